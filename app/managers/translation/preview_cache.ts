import isEqual from 'lodash/isEqual';

import {isTranslationOf, selectTranslation} from '@selectors/translations';
import {observeFields, setEntry, type SessionState} from '@store/session_store';

import {startFieldPersistence} from '../field_persistence';

import type {ManagerContext} from '../manager';
import type {TranslationCache} from './translation_cache';
import type {LastMessage} from '@lanyard/protocol';

function selectLastMessage({conversations, memberships}: SessionState, conversationId: string): LastMessage | null {
    return conversationId in memberships ? conversations[conversationId]?.lastMessage ?? null : null;
}

/** Leaves out the translations of replaced, edited and deleted messages, and adds those that an open conversation already has. */
function selectCurrentPreviewTranslations(state: SessionState): SessionState['previewTranslations'] {
    const conversationIds = [...Object.keys(state.previewTranslations), ...Object.keys(state.translations)];
    return Object.fromEntries(conversationIds.flatMap((conversationId) => {
        const lastMessage = selectLastMessage(state, conversationId);
        const translation = lastMessage && selectTranslation(state, conversationId, lastMessage);
        return translation ? [[conversationId, translation]] : [];
    }));
}

/** Keeps `previewTranslations` in a record of its own, because the Chats list also shows conversations without cached messages. */
export async function startPreviewCache(context: ManagerContext): Promise<TranslationCache> {
    const {store} = context;
    const persistence = await startFieldPersistence(context, 'previewTranslations');

    const unsubscribe = observeFields(store, ['conversations', 'currentUser', 'memberships', 'translations'], (state) => {
        const previewTranslations = selectCurrentPreviewTranslations(state);
        if (!isEqual(previewTranslations, state.previewTranslations)) {
            store.setState({previewTranslations});
        }
    });

    return {
        addTranslation(conversationId, translation) {
            const state = store.getState();
            const lastMessage = selectLastMessage(state, conversationId);
            if (lastMessage && isTranslationOf(translation, lastMessage, state.currentUser.preferredLanguage)) {
                setEntry(store, 'previewTranslations', conversationId, translation);
            }
        },
        stop() {
            unsubscribe();
            persistence.stop();
        },
    };
}

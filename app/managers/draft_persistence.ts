import {selectHasLeftConversation} from '@selectors/conversations';
import {setEntry} from '@store/session_store';

import {startFieldPersistence} from './field_persistence';

import type {Manager, ManagerContext} from './manager';

/** Loads and saves `drafts`, and deletes those of conversations that the user has left. Start it after `memberships` has loaded from the cache. */
export async function startDraftPersistence(context: ManagerContext): Promise<Manager> {
    const {store} = context;
    const persistence = await startFieldPersistence(context, 'drafts');
    for (const conversationId of Object.keys(store.getState().drafts)) {
        if (selectHasLeftConversation(store.getState(), conversationId)) {
            setEntry(store, 'drafts', conversationId, undefined);
        }
    }
    return persistence;
}

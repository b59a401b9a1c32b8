import {MESSAGE_PAGE_SIZE} from '@managers/sync/range_sync';
import {selectFirstStoredMessage} from '@selectors/messages';
import {selectOwnEmoji} from '@selectors/reactions';
import {setEntry} from '@store/session_store';

import {runFirestoreAction, type ActionResult} from '../action_result';

import type {Message} from '@lanyard/protocol';
import type {Session} from '@managers/session/session';

/** Makes `emoji` the user's reaction to `message`, or removes it if it already is. The change shows at once, and is undone if the write fails. */
export async function toggleOwnEmoji(session: Session, message: Message, emoji: string): Promise<ActionResult> {
    const {client, store} = session;
    const pendingReaction = {emoji: selectOwnEmoji(store.getState(), message) === emoji ? null : emoji};

    const result = await runFirestoreAction(session, () => {
        setEntry(store, 'pendingReactions', message.id, pendingReaction);
        return client.reactions.setReaction(message, pendingReaction.emoji);
    });

    // After a success the entry stays until the listener has delivered the stored reaction, which is later than the acknowledgement.
    if (result.error && store.getState().pendingReactions[message.id] === pendingReaction) {
        setEntry(store, 'pendingReactions', message.id, undefined);
    }
    return result;
}

/** Loads the reactions around `messageIds`, which are the messages on screen, newest first. */
export function loadVisibleReactions({store}: Session, conversationId: string, messageIds: string[]): void {
    const state = store.getState();
    const range = state.messageRanges[conversationId];
    const newestMessage = selectFirstStoredMessage(state, conversationId, messageIds);
    if (range && newestMessage) {
        setEntry(store, 'visiblePageIndexes', conversationId, Math.floor(range.messages.indexOf(newestMessage) / MESSAGE_PAGE_SIZE));
    }
}

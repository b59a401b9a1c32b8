import {observeFields} from '@store/session_store';

import {createKeyedScheduler} from '../keyed_scheduler';
import {advanceCursor, CURSOR_OVERLAP_MS} from '../sync/change_feed';

import type {Manager, ManagerContext} from '../manager';
import type {EpochMs} from '@lanyard/protocol';

/**
 * Fills `deletedMessageIds` for each conversation that has cached files or a media history. The message cache is not
 * sufficient: a file can outlive its message there, or come from Shared media without its message ever being cached.
 */
export function startDeletionSync({authTime, client, store}: ManagerContext): Manager {
    function getLastDeletionAt(conversationId: string): EpochMs {
        return store.getState().conversations[conversationId]?.lastDeletionAt ?? 0;
    }

    function hasUnfetchedDeletions(conversationId: string): boolean {
        const {isOnline, mediaDeletionCursors, memberships} = store.getState();
        return isOnline && conversationId in memberships && getLastDeletionAt(conversationId) !== (mediaDeletionCursors[conversationId]?.lastDeletionAt ?? 0);
    }

    async function fetchDeletions(conversationId: string): Promise<void> {
        // Read before the request, so that its result includes every deletion up to this time.
        const lastDeletionAt = getLastDeletionAt(conversationId);
        const savedCursor = store.getState().mediaDeletionCursors[conversationId]?.cursor ?? 0;
        const tombstones = await client.sharedMedia.fetchTombstones(conversationId, savedCursor - CURSOR_OVERLAP_MS);
        const cursor = advanceCursor(Math.max(savedCursor, authTime), tombstones);

        store.setState(({deletedMessageIds, mediaDeletionCursors}) => ({
            deletedMessageIds: {...deletedMessageIds, ...Object.fromEntries(tombstones.map(({id}) => [id, true] as const))},
            mediaDeletionCursors: {...mediaDeletionCursors, [conversationId]: {lastDeletionAt, cursor}},
        }));
    }

    const scheduler = createKeyedScheduler({isNeeded: hasUnfetchedDeletions, getDelayMs: () => 0, run: fetchDeletions});
    const unsubscribe = observeFields(store, ['cachedFiles', 'conversations', 'isOnline', 'mediaHistories', 'memberships'], ({cachedFiles, mediaHistories}) => {
        const entries = [...Object.values(cachedFiles), ...Object.values(mediaHistories)];
        const conversationIds = new Set(entries.flatMap((entry) => ('conversationId' in entry ? entry.conversationId : [])));
        conversationIds.forEach((conversationId) => scheduler.schedule(conversationId));
    });

    return {
        stop() {
            unsubscribe();
            scheduler.stop();
        },
    };
}

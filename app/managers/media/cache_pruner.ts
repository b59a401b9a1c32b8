import sortBy from 'lodash/sortBy';
import sumBy from 'lodash/sumBy';

import {selectAreConversationsLoaded, selectJoinedConversations} from '@selectors/conversations';
import {selectIsMessageRemoved} from '@selectors/media';
import {observeFields, type SessionState} from '@store/session_store';
import {logUnexpectedError} from '@utils/errors';

import {deleteMediaFiles} from './local_files';

import type {Manager, ManagerContext} from '../manager';
import type {MediaLoader} from './media_loader';
import type {CachedFile} from '@store/media_state';

export const MAX_CACHE_SIZE_BYTES = 500 * 1024 * 1024;
const MAX_CACHED_FILE_COUNT = 2000;

/** Deletes the cached files that the user must no longer see, and the least recently used ones beyond the cache's limits. */
export function startCachePruner(context: ManagerContext, {getLastUseTime}: MediaLoader): Manager {
    const assignedAvatarKeys = new Set<string>();

    /** A photo that this session shows without ever having seen it assigned stays: it is a new upload, or in an admin's group list. */
    function isAvatarObsolete(state: SessionState, key: string, isAssigned: boolean): boolean {
        if (isAssigned) {
            assignedAvatarKeys.add(key);
        }
        return !isAssigned && (assignedAvatarKeys.has(key) || !(key in state.mediaFiles));
    }

    function findObsoleteFiles(state: SessionState): CachedFile[] {
        const groupAvatarKeys = new Set(selectJoinedConversations(state).map((conversation) => conversation.avatarKey));

        return Object.values(state.cachedFiles).filter((file) => {
            switch (file.type) {
                case 'avatar':
                    return state.loadedCollections.users && isAvatarObsolete(state, file.key, state.users[file.uploaderId]?.avatarKey === file.key);
                case 'group_avatar':
                    return selectAreConversationsLoaded(state) && isAvatarObsolete(state, file.key, groupAvatarKeys.has(file.key));
                default:
                    return selectIsMessageRemoved(state, file.conversationId, file.messageId);
            }
        });
    }

    function findExcessFiles(files: CachedFile[]): CachedFile[] {
        if (files.length <= MAX_CACHED_FILE_COUNT && sumBy(files, 'sizeBytes') <= MAX_CACHE_SIZE_BYTES) {
            return [];
        }
        let totalSizeBytes = 0;
        const newestFirst = sortBy(files, (file) => -Math.max(getLastUseTime(file.key) ?? 0, file.modifiedAt));
        return newestFirst.filter((file, index) => {
            totalSizeBytes += file.sizeBytes;
            return index >= MAX_CACHED_FILE_COUNT || totalSizeBytes > MAX_CACHE_SIZE_BYTES;
        });
    }

    function pruneCache(state: SessionState): void {
        // A deletion changes `cachedFiles` and so runs this function again.
        const obsoleteFiles = findObsoleteFiles(state);
        const files = obsoleteFiles.length > 0 ? obsoleteFiles : findExcessFiles(Object.values(state.cachedFiles));
        if (files.length > 0) {
            files.forEach((file) => assignedAvatarKeys.delete(file.key));
            deleteMediaFiles(context, 'cache', files).catch((error) => logUnexpectedError('deleting cached files failed', error));
        }
    }

    return {stop: observeFields(context.store, ['cachedFiles', 'conversations', 'deletedMessageIds', 'memberships', 'messageRanges', 'users'], pruneCache)};
}

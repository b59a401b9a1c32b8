import compact from 'lodash/compact';
import keyBy from 'lodash/keyBy';
import orderBy from 'lodash/orderBy';
import uniq from 'lodash/uniq';

import {MAX_AVATAR_TILE_COUNT} from '@constants/layout';
import {observeFields, type SessionState} from '@store/session_store';
import {logUnexpectedError} from '@utils/errors';

import type {Manager, ManagerContext} from '../manager';

/** About one screen of the Chats list. */
export const PREFETCHED_CHAT_COUNT = 12;

function selectDisplayedUserIds({conversations, messageRanges}: SessionState): string[] {
    const newestConversations = orderBy(Object.values(conversations), 'lastMessageAt', 'desc').slice(0, PREFETCHED_CHAT_COUNT);
    return uniq(compact([
        ...newestConversations.flatMap(({lastMessage, memberIds}) => [...memberIds.slice(0, MAX_AVATAR_TILE_COUNT), lastMessage?.senderId]),
        ...Object.values(messageRanges).flatMap(({messages}) => messages.map((message) => message.senderId)),
    ]));
}

/** While a phone downloads the directory for the first time, fetches the users whom the Chats list and the open chats name. */
export function startUserPrefetch({client, store}: ManagerContext): Manager {
    const requestedIds = new Set<string>();

    async function prefetchUsers(userIds: string[]): Promise<void> {
        userIds.forEach((userId) => requestedIds.add(userId));
        const results = await Promise.all(userIds.map((userId) => client.directory.fetchUser(userId)));
        const {loadedCollections, users} = store.getState();
        if (!loadedCollections.users) {
            store.setState({users: {...users, ...keyBy(compact(results).filter((user) => user.status !== 'deleted'), 'id')}});
        }
    }

    const stop = observeFields(store, ['conversations', 'messageRanges'], (state) => {
        const userIds = state.loadedCollections.users ? [] : selectDisplayedUserIds(state).filter((userId) => !requestedIds.has(userId));
        if (userIds.length > 0) {
            prefetchUsers(userIds).catch((error) => logUnexpectedError(`prefetching ${userIds.length} users failed`, error));
        }
    });
    return {stop};
}

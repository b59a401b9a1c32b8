import keyBy from 'lodash/keyBy';
import times from 'lodash/times';

import {buildMessage, buildUser} from '@dev/seed/entity_builders';
import {EMPTY_MESSAGE_RANGE} from '@store/message_range';
import {buildDirectConversation, CURRENT_USER, LUCIA, MEI, TOM} from '@test/support/chat_state';
import {createManagerContext} from '@test/support/manager_context';

import {PREFETCHED_CHAT_COUNT, startUserPrefetch} from './user_prefetch';

const STORED_USERS = keyBy([CURRENT_USER, LUCIA, MEI, {id: TOM.id, status: 'deleted'}], 'id');

const flushPromises = () => new Promise(setImmediate);

async function startPrefetch(conversations, state = {}) {
    const fetchUser = jest.fn(async (userId) => STORED_USERS[userId] ?? null);
    const context = await createManagerContext({client: {directory: {fetchUser}}, state: {conversations: keyBy(conversations, 'id'), ...state}});
    startUserPrefetch(context);
    await flushPromises();
    return {fetchUser, store: context.store};
}

function showMessageFrom(store, sender) {
    store.setState({messageRanges: {group1: {...EMPTY_MESSAGE_RANGE, messages: [buildMessage({senderId: sender.id})]}}});
}

describe('startUserPrefetch', () => {
    it('should add the members of a chat without marking the directory as loaded', async () => {
        const {store} = await startPrefetch([buildDirectConversation(LUCIA)]);

        expect(store.getState().users).toEqual(keyBy([CURRENT_USER, LUCIA], 'id'));
        expect(store.getState().loadedCollections).toEqual({});
    });

    it('should add the senders in a chat that opens later', async () => {
        const {store} = await startPrefetch([]);

        showMessageFrom(store, MEI);
        await flushPromises();

        expect(store.getState().users).toEqual({[MEI.id]: MEI});
    });

    it('should skip the chats below the first screen', async () => {
        const conversations = times(PREFETCHED_CHAT_COUNT + 1, (index) => buildDirectConversation(buildUser({id: `partner${index}`}), {lastMessageAt: index}));

        const {fetchUser} = await startPrefetch(conversations);

        expect(fetchUser).toHaveBeenCalledWith('partner1');
        expect(fetchUser).not.toHaveBeenCalledWith('partner0');
    });

    it('should fetch each user once', async () => {
        const {fetchUser, store} = await startPrefetch([buildDirectConversation(LUCIA)]);

        showMessageFrom(store, LUCIA);

        expect(fetchUser.mock.calls).toEqual([[CURRENT_USER.id], [LUCIA.id]]);
    });

    it('should omit a deleted user', async () => {
        const {store} = await startPrefetch([buildDirectConversation(TOM)]);

        expect(store.getState().users).toEqual({[CURRENT_USER.id]: CURRENT_USER});
    });

    it('should fetch nothing when the directory is cached', async () => {
        const {fetchUser} = await startPrefetch([buildDirectConversation(LUCIA)], {loadedCollections: {users: true}});

        expect(fetchUser).not.toHaveBeenCalled();
    });

    it('should discard a response that arrives after the directory', async () => {
        const {store} = await startPrefetch([]);

        showMessageFrom(store, MEI);
        store.setState({users: {}, loadedCollections: {users: true}});
        await flushPromises();

        expect(store.getState().users).toEqual({});
    });
});

import times from 'lodash/times';

import {loadMessagesBackTo} from '@actions/remote/messages';
import {loadVisibleReactions, toggleOwnEmoji} from '@actions/remote/reactions';
import {selectMessageReactions, selectOwnEmoji} from '@selectors/reactions';
import {CONVERSATION_ID, createSimulatedServer} from '@test/support/simulated_server';
import {startSimulatedSession} from '@test/support/simulated_session';
import {AppError} from '@utils/errors';

import {startReactionManager} from './reaction_manager';
import {CURSOR_OVERLAP_MS} from './sync/change_feed';
import {MESSAGE_PAGE_SIZE} from './sync/range_sync';
import {MAX_REACTION_BACKLOG_COUNT} from './sync/reaction_sync';

describe('startReactionManager', () => {
    let server, storedReactions, changeObservers, readCount;
    let session, reactionManager;

    const getEmoji = (message) => selectMessageReactions(session.store.getState(), message)?.user2?.emoji;
    const getOwnEmoji = (message) => selectOwnEmoji(session.store.getState(), message);
    const completeRequests = () => jest.advanceTimersByTimeAsync(1000);

    function writeReaction(message, emoji, userId = 'user2') {
        const reaction = {messageId: message.id, messageCreatedAt: message.createdAt, userId, emoji, updatedAt: server.getTime()};
        storedReactions.set(message.id + userId, reaction);
        changeObservers.forEach((observer) => observer.next({entities: [reaction], isComplete: true}));
    }

    function readReactions(predicate) {
        const reactions = [...storedReactions.values()].filter(predicate);
        readCount += reactions.length;
        return reactions;
    }

    function createReactionClient({request}) {
        return {
            fetchReactions: (_conversationId, startAt, endAt) => request(() => readReactions(({messageCreatedAt}) => messageCreatedAt >= startAt && messageCreatedAt <= endAt)),
            countChanges: (_conversationId, updatedAfter) => request(() => [...storedReactions.values()].filter(({updatedAt}) => updatedAt > updatedAfter).length),
            setReaction: (message, emoji) => request(() => writeReaction(message, emoji, 'user1')),
            getChangeSource: () => (updatedAfter, observer) => {
                changeObservers.add(observer);
                request(() => observer.next({entities: readReactions(({updatedAt}) => updatedAt > updatedAfter), isComplete: true}));
                return () => changeObservers.delete(observer);
            },
        };
    }

    /** Returns `messageCount` new messages, oldest first, each with a reaction that precedes any later cursor's overlap. */
    async function addMessagesWithReactions(messageCount) {
        const messages = times(messageCount, () => server.addMessage());
        messages.forEach((message) => writeReaction(message, '👍'));
        await jest.advanceTimersByTimeAsync(2 * CURSOR_OVERLAP_MS);
        return messages;
    }

    async function signInAndOpenConversation(services) {
        readCount = 0;
        session = await startSimulatedSession(server, {services});
        session.client.reactions = createReactionClient(session.link);
        reactionManager = startReactionManager(session);
        await completeRequests();
        session.messageSync.openConversation(CONVERSATION_ID);
        await completeRequests();
    }

    function signOut() {
        reactionManager.stop();
        return session.stop();
    }

    async function scrollToMessage(message) {
        await Promise.all([loadMessagesBackTo(session, CONVERSATION_ID, message), completeRequests()]);
        loadVisibleReactions(session, CONVERSATION_ID, [message.id]);
        await completeRequests();
    }

    beforeEach(() => {
        jest.useFakeTimers();
        server = createSimulatedServer();
        storedReactions = new Map();
        changeObservers = new Set();
    });

    afterEach(async () => {
        await signOut();
        jest.useRealTimers();
    });

    describe('with one message', () => {
        let message;

        beforeEach(async () => {
            [message] = await addMessagesWithReactions(1);
            await signInAndOpenConversation();
        });

        it('should load a reaction that precedes the sign-in', () => {
            expect(getEmoji(message)).toBe('👍');
        });

        it('should apply a removal', () => {
            writeReaction(message, null);

            expect(getEmoji(message)).toBeNull();
        });

        it('should take the reactions from the cache at the next sign-in', async () => {
            await signOut();

            await signInAndOpenConversation(session.services);

            expect(getEmoji(message)).toBe('👍');
            expect(readCount).toBe(0);
        });

        it('should load a change made during an offline period', async () => {
            session.services.setDeviceState({hasNetwork: false});
            writeReaction(message, '🎉');
            expect(getEmoji(message)).toBe('👍');

            session.services.setDeviceState({hasNetwork: true});
            await completeRequests();

            expect(getEmoji(message)).toBe('🎉');
        });

        it('should show the user’s reaction before the server has answered', () => {
            toggleOwnEmoji(session, message, '❤️');

            expect(getOwnEmoji(message)).toBe('❤️');
        });

        it('should remove the user’s reaction when they choose it again', async () => {
            toggleOwnEmoji(session, message, '❤️');
            toggleOwnEmoji(session, message, '❤️');
            await completeRequests();

            expect(getOwnEmoji(message)).toBeNull();
        });

        it('should apply a later change from the user’s other phone', async () => {
            await Promise.all([toggleOwnEmoji(session, message, '❤️'), completeRequests()]);

            writeReaction(message, '🙏', 'user1');

            expect(getOwnEmoji(message)).toBe('🙏');
        });

        it('should undo a reaction that the server refuses', async () => {
            session.client.reactions.setReaction = () => Promise.reject(new AppError('permission_denied', 'denied by the rules'));

            expect(await toggleOwnEmoji(session, message, '❤️')).toEqual({error: 'permission_denied'});
            expect(getOwnEmoji(message)).toBeNull();
        });

        it('should refuse a reaction while offline', async () => {
            session.services.setDeviceState({hasNetwork: false});

            expect(await toggleOwnEmoji(session, message, '❤️')).toEqual({error: 'offline'});
            expect(getOwnEmoji(message)).toBeNull();
        });
    });

    it('should read only the reactions around the screen after a jump through a long history', async () => {
        const [oldestMessage] = await addMessagesWithReactions(40 * MESSAGE_PAGE_SIZE);
        await signInAndOpenConversation();

        await scrollToMessage(oldestMessage);

        expect(getEmoji(oldestMessage)).toBe('👍');
        expect(readCount).toBe(4 * MESSAGE_PAGE_SIZE);
    });

    it('should read one page, and not the backlog, above MAX_REACTION_BACKLOG_COUNT changes', async () => {
        await signInAndOpenConversation();
        await signOut();
        const messages = await addMessagesWithReactions(MAX_REACTION_BACKLOG_COUNT + 1);

        await signInAndOpenConversation(session.services);

        expect(getEmoji(messages.at(-1))).toBe('👍');
        expect(readCount).toBe(MESSAGE_PAGE_SIZE);
    });

    it('should fetch a reaction again after its message has left the cache', async () => {
        await signInAndOpenConversation();
        const [evictedMessage] = await addMessagesWithReactions(1);
        await signOut();
        await addMessagesWithReactions(MESSAGE_PAGE_SIZE + 1);
        await signInAndOpenConversation(session.services);
        await signOut();
        await signInAndOpenConversation(session.services);

        await scrollToMessage(evictedMessage);

        expect(getEmoji(evictedMessage)).toBe('👍');
    });
});

import {compareMessages} from '@lanyard/protocol';

import {buildConversation, buildMembership, buildMessage} from '@dev/seed/entity_builders';
import {AppError} from '@utils/errors';

export const CONVERSATION_ID = 'conversation1';
export const LATENCY_MS = 20;

/** An in-memory Firestore with one conversation, for tests that need fake timers and injected faults. */
export function createSimulatedServer(memberIds = ['user1', 'user2']) {
    const collections = {conversations: new Map(), departments: new Map(), memberships: new Map(), messages: new Map(), receipts: new Map(), users: new Map()};
    const listeners = new Map();
    const startTime = Date.UTC(2026, 5, 1);
    let lastTime = startTime;

    // Follows the monotonic clock, so that a test can change the device's wall clock alone.
    function getTime() {
        lastTime = Math.max(lastTime + 1, startTime + Math.floor(performance.now()));
        return lastTime;
    }

    function write(collectionName, fields) {
        const entity = {...collections[collectionName].get(fields.id), ...fields, updatedAt: getTime()};
        collections[collectionName].set(entity.id, entity);
        listeners.forEach((listenedName, listener) => listenedName === collectionName && listener());
        return entity;
    }

    write('conversations', buildConversation({id: CONVERSATION_ID, memberIds}));
    memberIds.forEach((userId) => write('memberships', buildMembership({conversationId: CONVERSATION_ID, userId})));

    return {
        collections,
        listeners,
        getTime,
        write,
        addMessage: (fields = {}) => write('messages', buildMessage({senderId: 'user2', ...fields, createdAt: getTime()})),
        deleteMessage(id) {
            write('messages', {id, deleted: true, text: null});
            write('conversations', {id: CONVERSATION_ID, lastDeletionAt: getTime()});
        },

        /** Oldest first. */
        listMessages: () => [...collections.messages.values()].sort(compareMessages),
    };
}

/** One device's link to the server. Like the Firebase SDK, it queues writes in order while it is down, and fails reads. */
function createSimulatedLink() {
    const queuedOperations = [];
    const reachabilityObservers = new Set();
    const link = {isConnected: true, isStalled: false, dropsNextAcknowledgement: false, readCount: 0};
    let latencyTimer;

    function runQueuedOperations() {
        latencyTimer = undefined;
        while (link.isConnected && !link.isStalled && queuedOperations.length > 0) {
            queuedOperations.shift()();
        }
    }

    function enqueue(operation) {
        latencyTimer ??= setTimeout(runQueuedOperations, LATENCY_MS);
        return new Promise((resolve) => queuedOperations.push(resolve)).then(operation);
    }

    return Object.assign(link, {
        reachabilityObservers,
        enqueue,
        request: (operation) => (link.isConnected ? enqueue(operation) : Promise.reject(new AppError('unreachable', 'link is down'))),
        update(changes) {
            Object.assign(link, changes);
            reachabilityObservers.forEach((observer) => observer.next(link.isConnected));
            latencyTimer ??= setTimeout(runQueuedOperations, LATENCY_MS);
        },
    });
}

/** Returns the parts of a Client that the outbox and the synchronization use, and the `link` that injects faults. */
export function createSimulatedClient(server, userId) {
    const link = createSimulatedLink();
    const {conversations, messages, users} = server.collections;

    function createChangeSource(collectionName, isVisible = () => true) {
        return (updatedAfter, observer) => {
            const deliveredVersions = new Set();
            let isFirstBatch = true;

            const deliverChanges = () => link.enqueue(() => {
                const entities = [...server.collections[collectionName].values()].
                    filter((entity) => entity.updatedAt > updatedAfter && isVisible(entity) && !deliveredVersions.has(entity));
                if (server.listeners.has(deliverChanges) && (isFirstBatch || entities.length > 0)) {
                    isFirstBatch = false;
                    entities.forEach((entity) => deliveredVersions.add(entity));
                    link.readCount += entities.length;
                    observer.next({entities, isComplete: true});
                }
            });
            server.listeners.set(deliverChanges, collectionName);
            deliverChanges();
            return () => server.listeners.delete(deliverChanges);
        };
    }

    function assertAllowed(isAllowed) {
        if (!isAllowed) {
            throw new AppError('permission_denied', 'denied by the rules');
        }
    }

    function readConversation() {
        assertAllowed(conversations.get(CONVERSATION_ID).memberIds.includes(userId));
        return conversations.get(CONVERSATION_ID);
    }

    function createMessage(message) {
        assertAllowed(!messages.has(message.id) && !readConversation().archived);
        server.addMessage(message);

        // The SDK repeats a write whose acknowledgement it did not receive.
        if (link.dropsNextAcknowledgement) {
            link.dropsNextAcknowledgement = false;
            createMessage(message);
        }
    }

    function readPage(pageSize, before) {
        const page = server.listMessages().filter((message) => !before || compareMessages(message, before) < 0).reverse().slice(0, pageSize);
        link.readCount += page.length;
        return page;
    }

    function readUserPage(pageSize, afterUserId = '') {
        const userIds = [...users.keys()].sort().filter((id) => id > afterUserId).slice(0, pageSize);
        link.readCount += userIds.length;
        return userIds.map((id) => users.get(id));
    }

    const client = {
        conversations: {
            subscribeToConversations: createChangeSource('conversations'),
            subscribeToMemberships: createChangeSource('memberships', (membership) => membership.userId === userId),
            fetchConversation: () => link.request(readConversation),
        },
        directory: {
            subscribeToUsers: createChangeSource('users'),
            subscribeToDepartments: createChangeSource('departments'),
            fetchUser: (id) => link.request(() => users.get(id) ?? null),
            fetchUserPage: (pageSize, afterUserId) => link.request(() => readUserPage(pageSize, afterUserId)),
        },
        receipts: {subscribeToOwnReceipts: createChangeSource('receipts')},
        messages: {
            createMessage: (message) => link.enqueue(() => createMessage(message)),
            deleteMessage: (messageId) => link.enqueue(() => server.deleteMessage(messageId)),
            fetchMessage: (messageId) => link.request(() => messages.get(messageId) ?? null),
            fetchPage: (_conversationId, pageSize, before) => link.request(() => readPage(pageSize, before)),
            countChanges: (_conversationId, updatedAfter) => link.request(() => server.listMessages().filter((message) => message.updatedAt > updatedAfter).length),
            getChangeSource: () => createChangeSource('messages'),
        },
        network: {
            disconnect: async () => link.update({isConnected: false}),
            reconnect: async () => link.update({isConnected: true}),
            subscribeToReachability(observer) {
                link.reachabilityObservers.add(observer);
                observer.next(link.isConnected);
                return () => link.reachabilityObservers.delete(observer);
            },
        },
    };
    return {client, link};
}

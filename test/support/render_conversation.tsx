import {cleanupAsync} from '@testing-library/react-native';
import noop from 'lodash/noop';
import times from 'lodash/times';
import {Profiler} from 'react';

import {createFakeServices} from '@dev/fake_services';
import {buildReceipt, buildUser} from '@dev/seed/entity_builders';
import {ConversationScreen} from '@screens/conversation';

import {startConversationLayout} from './conversation_driver';
import {renderInSession} from './render_in_session';
import {CONVERSATION_ID, createSimulatedServer} from './simulated_server';
import {startSimulatedSession} from './simulated_session';
import {waitUntil} from './wait_until';

const USER_NAMES = {user1: 'Alex Reed', user2: 'Priya Nair', user3: 'Lucía Ortega'};

const sessions = [];

afterEach(async () => {
    await cleanupAsync();
    await Promise.all(sessions.splice(0).map((session) => session.stop()));
});

/** Returns a simulated server with a group of three, and messages `m0`, `m1`… from `user2`. `user1` has read the first `readCount`. */
export function createGroupServer(messageCount = 0, readCount = messageCount) {
    const server = createSimulatedServer(Object.keys(USER_NAMES));
    Object.entries(USER_NAMES).forEach(([id, displayName]) => server.write('users', buildUser({id, displayName})));
    const messages = times(messageCount, (index) => server.addMessage({id: `m${index}`, text: `text ${index}`}));
    server.write('receipts', buildReceipt({conversationId: CONVERSATION_ID, userId: 'user1', lastReadMessageAt: messages[readCount - 1]?.createdAt ?? 0}));
    return server;
}

/** Starts a session of `user1` with the real outbox and synchronization, and waits until it has the group. */
export async function startConversationSession(server) {
    const session = await startSimulatedSession(server, {
        services: createFakeServices(),
        translation: {setVisibleMessages: jest.fn()},
        typing: {reportTyping: jest.fn()},
    });
    session.client.messages.editMessage = (id, text) => session.link.request(() => server.write('messages', {id, text, editedAt: server.getTime()}));
    sessions.push(session);
    await waitUntil(() => ['conversations', 'memberships', 'ownReceipts', 'users'].every((name) => session.store.getState().loadedCollections[name]));
    return session;
}

/** Renders the Conversation screen. `navigation` is that of its route. `onCommit` runs after each of its renders. */
export async function renderConversation(session, params = {}, onCommit = noop) {
    let navigation;
    function TestedScreen(props) {
        navigation = props.navigation;
        return (
            <Profiler
                id='conversation'
                onRender={onCommit}
            >
                <ConversationScreen {...props}/>
            </Profiler>
        );
    }

    startConversationLayout();
    const {onNavigate} = await renderInSession(TestedScreen, {...session, params: {conversationId: CONVERSATION_ID, ...params}});
    return {session, navigation, onNavigate};
}

export async function openGroup(server, params) {
    return renderConversation(await startConversationSession(server), params);
}

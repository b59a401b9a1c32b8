import {MESSAGE_CHANGE_WINDOW_MS} from '@lanyard/protocol';
import {act, fireEvent, screen, waitFor} from '@testing-library/react-native';
import {getStringAsync} from 'expo-clipboard';
import {Linking} from 'react-native';

import {buildMessage} from '@dev/seed/entity_builders';
import {chooseMessageAction, openMessageMenu, sendText} from '@test/support/conversation_driver';
import {createGroupServer, openGroup, renderConversation, startConversationSession} from '@test/support/render_conversation';
import {CONVERSATION_ID} from '@test/support/simulated_server';

function getMenuActionNames() {
    return screen.getAllByRole('menuitem').map((item) => item.props.testID.replace('message_menu.', ''));
}

function createServerWithOwnMessage(ageMs = 0) {
    const server = createGroupServer(1);
    server.write('messages', buildMessage({id: 'own', text: 'Gate B12', createdAt: Date.now() - ageMs}));
    return server;
}

describe('ConversationScreen', () => {
    it('should show loading until the conversation reaches the store', async () => {
        const session = await startConversationSession(createGroupServer(1));
        const {conversations} = session.store.getState();
        session.store.setState({conversations: {}});
        await renderConversation(session);
        expect(screen.getByLabelText('Loading')).toBeOnTheScreen();

        act(() => session.store.setState({conversations}));

        expect(await screen.findByText('text 0')).toBeOnTheScreen();
    });

    it('should replace the composer of an archived chat with a notice', async () => {
        const server = createGroupServer(1);
        server.write('conversations', {id: CONVERSATION_ID, archived: true});

        await openGroup(server);

        expect(screen.getByText('This chat is archived and read-only.')).toBeOnTheScreen();
        expect(screen.queryByTestId('composer.input')).toBeNull();
    });

    it('should open the profile from the one avatar of consecutive messages', async () => {
        const {onNavigate} = await openGroup(createGroupServer(3));

        fireEvent.press(await screen.findByLabelText('Priya Nair'));

        expect(onNavigate.mock.lastCall[0].payload).toMatchObject({name: 'Profile', params: {userId: 'user2'}});
    });

    it('should open a link in a message', async () => {
        const openUrl = jest.spyOn(Linking, 'openURL').mockResolvedValue(true);
        const server = createGroupServer();
        server.addMessage({text: 'See https://example.com/rota today'});
        await openGroup(server);

        fireEvent.press(await screen.findByText('https://example.com/rota'));

        expect(openUrl).toHaveBeenCalledWith('https://example.com/rota');
    });
});

describe('the composer', () => {
    it.each([
        ['Messages can be up to 4,000 characters.', 'a'.repeat(4001)],
        ['Type a message first.', ' \n '],
    ])('should keep the text and say "%s"', async (expectedError, text) => {
        const {session} = await openGroup(createGroupServer());

        await sendText(screen, text);

        expect(screen.getByText(expectedError)).toBeOnTheScreen();
        expect(screen.getByTestId('composer.input').props.value).toBe(text);
        expect(session.store.getState().outbox).toEqual([]);
    });

    it('should show a sent message exactly once in every render after Send', async () => {
        const onCommit = jest.fn();
        await renderConversation(await startConversationSession(createGroupServer(1)), {}, onCommit);
        await screen.findByText('text 0');
        fireEvent.changeText(screen.getByTestId('composer.input'), 'hello');
        const bubbleCounts = new Set();
        onCommit.mockImplementation(() => bubbleCounts.add(screen.queryAllByText('hello').length));

        fireEvent.press(screen.getByTestId('composer.send'));
        await screen.findByLabelText('Sent');
        onCommit.mockReset();

        expect([...bubbleCounts]).toEqual([1]);
    });

    it('should ignore a second tap on Send', async () => {
        const {session} = await openGroup(createGroupServer());
        fireEvent.changeText(screen.getByTestId('composer.input'), 'hello');
        const sendButton = screen.getByTestId('composer.send');

        act(() => {
            fireEvent.press(sendButton);
            fireEvent.press(sendButton);
        });

        expect(session.store.getState().outbox).toHaveLength(1);
        expect(screen.queryByText('Type a message first.')).toBeNull();
    });

    it('should report the end of typing when the text is sent', async () => {
        const {session} = await openGroup(createGroupServer());

        await sendText(screen, 'hello');

        expect(session.typing.reportTyping).toHaveBeenLastCalledWith(CONVERSATION_ID, false);
    });

    it('should restore a draft with its reply when the chat opens again', async () => {
        const {session} = await openGroup(createGroupServer(1));
        await chooseMessageAction(screen, 'm0', 'reply');
        fireEvent.changeText(screen.getByTestId('composer.input'), 'Half a thought');
        screen.unmount();

        await renderConversation(session);

        expect(screen.getByTestId('composer.input')).toHaveDisplayValue('Half a thought');
        await waitFor(() => expect(screen.getByTestId('composer.reply')).toHaveTextContent(/text 0/));
    });

    it('should show a message as sending while offline', async () => {
        const {session} = await openGroup(createGroupServer());
        act(() => session.services.setDeviceState({hasNetwork: false}));

        await sendText(screen, 'hello');

        expect(await screen.findByLabelText('Sending')).toBeOnTheScreen();
        expect(screen.getByText('Offline — showing saved messages.')).toBeOnTheScreen();
    });

    it('should say that an unsent message could not be saved', async () => {
        const {session} = await openGroup(createGroupServer());
        session.link.isStalled = true;
        session.services.setDeviceState({isDiskFull: true});
        jest.spyOn(console, 'warn').mockImplementation();

        await sendText(screen, 'hello');

        expect(await screen.findByText(/couldn’t be saved/)).toBeOnTheScreen();
    });

    it('should return to the draft after an edit', async () => {
        await openGroup(createServerWithOwnMessage());
        fireEvent.changeText(screen.getByTestId('composer.input'), 'Half a thought');

        await chooseMessageAction(screen, 'own', 'edit');
        await sendText(screen, 'Gate B14');

        await waitFor(() => expect(screen.getByTestId('composer.input')).toHaveDisplayValue('Half a thought'));
    });

    it('should keep an edit that cannot be saved offline', async () => {
        const {session} = await openGroup(createServerWithOwnMessage());
        await chooseMessageAction(screen, 'own', 'edit');
        act(() => session.services.setDeviceState({hasNetwork: false}));

        await sendText(screen, 'Gate B14');

        expect(await screen.findByText('You’re offline. This needs a connection.')).toBeOnTheScreen();
        expect(screen.getByTestId('composer.input')).toHaveDisplayValue('Gate B14');
    });
});

describe('the message menu', () => {
    it.each([
        ['a received message', 'm0', 0, ['copy', 'reply', 'forward']],
        ['a recent own message', 'own', 0, ['copy', 'reply', 'forward', 'edit', 'read_by', 'delete']],
        ['an own message after 24 hours', 'own', MESSAGE_CHANGE_WINDOW_MS, ['copy', 'reply', 'forward', 'read_by']],
    ])('should offer the actions for %s', async (_description, messageId, ageMs, expectedNames) => {
        await openGroup(createServerWithOwnMessage(ageMs));

        await openMessageMenu(screen, messageId);

        expect(getMenuActionNames()).toEqual(expectedNames);
    });

    it('should copy mentions as names', async () => {
        const server = createGroupServer();
        server.addMessage({id: 'mention', text: 'Ask <@user3>'});
        await openGroup(server);

        await chooseMessageAction(screen, 'mention', 'copy');

        expect(await getStringAsync()).toBe('Ask @Lucía Ortega');
    });

    it('should delete a message for everyone after a confirmation', async () => {
        await openGroup(createServerWithOwnMessage());

        await chooseMessageAction(screen, 'own', 'delete');
        fireEvent.press(await screen.findByTestId('dialog.confirm'));

        expect(await screen.findByText('Message deleted')).toBeOnTheScreen();
    });
});

describe('a message that was refused because its sender was removed', () => {
    let messageId;

    beforeEach(async () => {
        const server = createGroupServer(1);
        const {session} = await openGroup(server);
        server.write('conversations', {id: CONVERSATION_ID, memberIds: ['user2', 'user3']});
        await sendText(screen, 'Dock 4 is free.');
        messageId = session.store.getState().outbox[0].message.id;
        server.write('memberships', {id: 'user1', leftAt: server.getTime()});
        await screen.findByTestId('conversation.read_only');
        await screen.findByText('Failed — tap to retry');
    });

    it('should show the reason', () => {
        expect(screen.getByTestId(`message_retry.${messageId}`)).toHaveTextContent(/no longer a member/);
    });

    it('should still be copyable', async () => {
        await chooseMessageAction(screen, messageId, 'copy');

        expect(await getStringAsync()).toBe('Dock 4 is free.');
    });

    it('should be sent again on a tap', () => {
        fireEvent.press(screen.getByText('Failed — tap to retry'));

        expect(screen.getByLabelText('Sending')).toBeOnTheScreen();
    });

    it('should disappear when it is discarded', async () => {
        await chooseMessageAction(screen, messageId, 'discard');
        fireEvent.press(await screen.findByTestId('dialog.confirm'));

        await waitFor(() => expect(screen.queryByText('Dock 4 is free.')).not.toBeOnTheScreen());
    });
});

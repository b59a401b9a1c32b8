import {act, fireEvent, screen, waitFor} from '@testing-library/react-native';

import {buildChatState, buildDirectConversation, buildGroup, CURRENT_USER, LUCIA} from '@test/support/chat_state';
import {renderInSession} from '@test/support/render_in_session';

import {ChatInfoScreen} from '.';

const MANAGEMENT_TEST_ID_PATTERN = /^(chat_info\.(add|remove)_members|avatar_editor)$/;

async function renderChatInfo(conversation, stateOptions) {
    const callFunction = jest.fn().mockResolvedValue(null);
    const rendered = await renderInSession(ChatInfoScreen, {
        params: {conversationId: conversation.id},
        state: buildChatState({conversations: [conversation], ...stateOptions}),
        client: {callFunction, conversations: {updateMembership: jest.fn().mockResolvedValue()}},
        messageSync: {openConversation: () => jest.fn()},
    });
    return {...rendered, callFunction};
}

const pressTestId = (testID) => act(async () => fireEvent.press(screen.getByTestId(testID)));
const getManagementTestIds = () => screen.queryAllByTestId(MANAGEMENT_TEST_ID_PATTERN).map((control) => control.props.testID);

async function renameGroup(name) {
    await pressTestId('chat_info.group_name');
    fireEvent.changeText(screen.getByTestId('dialog.input'), name);
    await pressTestId('dialog.confirm');
}

describe('ChatInfoScreen', () => {
    it.each([
        ['the owner', CURRENT_USER.id, 'member'],
        ['an admin', LUCIA.id, 'admin'],
    ])('should let %s manage the group', async (_, ownerId, role) => {
        await renderChatInfo(buildGroup({ownerId}), {currentUser: {...CURRENT_USER, role}});

        expect(getManagementTestIds()).toEqual(['chat_info.add_members', 'chat_info.remove_members', 'avatar_editor']);
    });

    it('should not let another member manage the group', async () => {
        await renderChatInfo(buildGroup({ownerId: LUCIA.id}));

        expect(getManagementTestIds()).toEqual([]);
        expect(screen.queryByRole('button', {name: /^Group name/})).toBeNull();
    });

    it('should offer only removal in an archived group', async () => {
        await renderChatInfo(buildGroup({archived: true}));

        expect(getManagementTestIds()).toEqual(['chat_info.remove_members']);
    });

    it('should rename the group', async () => {
        const {callFunction} = await renderChatInfo(buildGroup({id: 'group1'}));

        await renameGroup('Night shift');

        expect(callFunction).toHaveBeenCalledWith('updateGroup', {conversationId: 'group1', name: 'Night shift'});
    });

    it('should refuse a name of 61 characters', async () => {
        await renderChatInfo(buildGroup());

        await renameGroup('a'.repeat(61));

        expect(screen.getByText('Use at most 60 characters.')).toBeOnTheScreen();
    });

    it('should name the next owner when the owner leaves', async () => {
        await renderChatInfo(buildGroup());

        await pressTestId('chat_info.leave');

        expect(screen.getByText(/Lucía Ortega becomes the owner/)).toBeOnTheScreen();
    });

    it('should return to Chats after leaving', async () => {
        const {onNavigate} = await renderChatInfo(buildGroup());

        await pressTestId('chat_info.leave');
        await pressTestId('dialog.confirm');

        expect(onNavigate.mock.lastCall[0]).toMatchObject({type: 'POP_TO', payload: {name: 'Home', params: {screen: 'Chats'}}});
    });

    it('should mute the chat until it is unmuted', async () => {
        await renderChatInfo(buildGroup());

        await pressTestId('chat_info.mute');
        fireEvent.press(screen.getByText('Until I turn it back on'));

        await waitFor(() => expect(screen.getByRole('switch', {name: 'Mute, Until I turn it back on'})).toBeChecked());
    });

    it('should replace its content when the user is removed', async () => {
        const {session} = await renderChatInfo(buildGroup());

        act(() => session.store.setState({memberships: {}}));

        expect(screen.getByText('You’re no longer a member of this chat.')).toBeOnTheScreen();
    });

    it('should show the other person of a direct chat', async () => {
        await renderChatInfo(buildDirectConversation(LUCIA));

        expect(screen.getByText('Lucía Ortega')).toBeOnTheScreen();
    });

    it('should not offer to leave a direct chat', async () => {
        await renderChatInfo(buildDirectConversation(LUCIA));

        expect(screen.queryByText('Leave group')).toBeNull();
    });
});

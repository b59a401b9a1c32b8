import {act, fireEvent, screen} from '@testing-library/react-native';

import {buildChatState, buildGroup, MEI} from '@test/support/chat_state';
import {renderInSession} from '@test/support/render_in_session';

import {GroupMembersScreen} from '.';

async function renderMembers(group, isRemoving) {
    const callFunction = jest.fn().mockResolvedValue(null);
    await renderInSession(GroupMembersScreen, {params: {conversationId: group.id, isRemoving}, state: buildChatState({conversations: [group]}), client: {callFunction}});
    await screen.findByText('Mei Chen');
    return callFunction;
}

async function answerRemovalDialog(buttonTestId) {
    fireEvent.press(screen.getByRole('button', {name: 'Remove Mei Chen'}));
    const button = await screen.findByTestId(buttonTestId);
    await act(async () => fireEvent.press(button));
}

describe('GroupMembersScreen', () => {
    it('should list the owner first, then the other members by name', async () => {
        await renderMembers(buildGroup({ownerId: MEI.id}));

        const rowIds = screen.getAllByTestId(/^group_members\.row/).map((row) => row.props.testID);

        expect(rowIds).toEqual(['group_members.row.mei', 'group_members.row.user1', 'group_members.row.lucia']);
    });

    it('should show loading while the directory is incomplete', async () => {
        await renderInSession(GroupMembersScreen, {params: {conversationId: 'group1'}, state: buildChatState({conversations: [buildGroup()], loadedCollections: {}})});

        expect(screen.getByLabelText('Loading')).toBeOnTheScreen();
    });

    it('should remove a member after the confirmation', async () => {
        const callFunction = await renderMembers(buildGroup({id: 'group1'}), true);

        await answerRemovalDialog('dialog.confirm');

        expect(callFunction).toHaveBeenCalledWith('removeGroupMember', {conversationId: 'group1', userId: MEI.id});
    });

    it('should remove nobody when the confirmation is cancelled', async () => {
        const callFunction = await renderMembers(buildGroup(), true);

        await answerRemovalDialog('dialog.cancel');

        expect(callFunction).not.toHaveBeenCalled();
    });

    it('should not offer removal to a member who is not the owner', async () => {
        await renderMembers(buildGroup({ownerId: MEI.id}), true);

        expect(screen.queryAllByRole('button', {name: /^Remove/})).toEqual([]);
    });
});

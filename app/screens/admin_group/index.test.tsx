import {fireEvent, screen, waitFor} from '@testing-library/react-native';

import {buildConversation, buildUser} from '@dev/seed/entity_builders';
import {pressTestId, pressText, renderAdminScreen, submitPrompt} from '@test/support/admin_screen_driver';

import {AdminGroupScreen} from '.';

const group = buildConversation({id: 'plant', name: 'Valencia plant', ownerId: 'sam', memberIds: ['sam', 'nora']});
const users = [buildUser({id: 'sam', displayName: 'Sam Okafor'}), buildUser({id: 'nora', displayName: 'Nora Lindqvist'})];

/** The server lists the group with `serverChanges` applied. */
function renderGroup(initialGroup, serverChanges) {
    const callFunction = jest.fn(async () => ({groups: [{...initialGroup, ...serverChanges}], nextCursor: null}));
    return renderAdminScreen(AdminGroupScreen, {params: {conversationId: 'plant'}, users, state: {groupSummaries: {plant: initialGroup}}, callFunction});
}

describe('AdminGroupScreen', () => {
    it('should archive the group after a confirmation', async () => {
        const {callFunction} = await renderGroup(group, {archived: true});

        await pressText('Archive group');
        await pressTestId('dialog.confirm');

        expect(await screen.findByText(/^This group is read-only/)).toBeOnTheScreen();
        expect(callFunction).toHaveBeenCalledWith('setGroupArchived', {conversationId: 'plant', archived: true});
    });

    it('should show loading while the directory is incomplete', async () => {
        await renderAdminScreen(AdminGroupScreen, {params: {conversationId: 'plant'}, users, state: {groupSummaries: {plant: group}, loadedCollections: {}}});

        expect(screen.getByLabelText('Loading')).toBeOnTheScreen();
    });

    it('should restore an archived group', async () => {
        const {callFunction} = await renderGroup({...group, archived: true}, {archived: false});

        await pressText('Restore group');

        expect(await screen.findByText('Archive group')).toBeOnTheScreen();
        expect(callFunction).toHaveBeenCalledWith('setGroupArchived', {conversationId: 'plant', archived: false});
    });

    it('should not offer the changes that an archived group refuses', async () => {
        await renderGroup({...group, archived: true});

        expect(screen.queryByText(/^(Rename group|Add members)$/)).toBeNull();
    });

    it('should show the new name after a rename', async () => {
        await renderGroup(group, {name: 'Plant'});

        await pressText('Rename group');
        await submitPrompt('Plant');

        expect(await screen.findByText('Plant')).toBeOnTheScreen();
    });

    it('should show the next owner after the owner is removed', async () => {
        await renderGroup(group, {ownerId: 'nora', memberIds: ['nora']});

        fireEvent.press(await screen.findByLabelText('Remove Sam Okafor'));
        await pressTestId('dialog.confirm');

        expect(await screen.findByLabelText('Nora Lindqvist, Owner')).toBeOnTheScreen();
        await waitFor(() => expect(screen.queryByText('Sam Okafor')).not.toBeOnTheScreen());
    });
});

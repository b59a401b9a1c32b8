import {act, screen, waitFor} from '@testing-library/react-native';

import {buildUser} from '@dev/seed/entity_builders';
import {createSubscribeMock, pressTestId, pressText, renderAdminScreen, submitPrompt} from '@test/support/admin_screen_driver';
import {buildDeletionRequest} from '@test/support/deletion_request_data';

import {AdminScreen} from '..';

const pendingRequest = buildDeletionRequest({userId: 'piotr'});

async function openRequests(requests) {
    const admin = {
        subscribeToPendingDeletionRequests: createSubscribeMock(requests.filter(({status}) => status === 'pending')),
        subscribeToRecentDeletionRequests: createSubscribeMock(requests),
    };
    const result = await renderAdminScreen(AdminScreen, {admin, users: [buildUser({id: 'piotr', displayName: 'Piotr Nowak'})]});
    await pressText('Requests');
    return {...result, admin};
}

describe('RequestsTab', () => {
    it('should count the pending requests on its tab', async () => {
        await openRequests([pendingRequest, buildDeletionRequest({userId: 'user1', status: 'rejected'})]);

        expect(screen.getByRole('tab', {selected: true})).toHaveTextContent('Requests1');
    });

    it('should approve a request after a confirmation that names the user', async () => {
        const {callFunction} = await openRequests([pendingRequest]);

        await pressText('Approve');
        await screen.findByText('Erase the data of Piotr Nowak?');
        await pressTestId('dialog.confirm');

        await waitFor(() => expect(callFunction).toHaveBeenCalledWith('decideDeletionRequest', {userId: 'piotr', decision: 'approved'}));
    });

    it('should send the reason of a rejection', async () => {
        const {callFunction} = await openRequests([pendingRequest]);

        await pressText('Reject');
        await submitPrompt('Legal hold');

        await waitFor(() => expect(callFunction).toHaveBeenCalledWith('decideDeletionRequest', {userId: 'piotr', decision: 'rejected', rejectionReason: 'Legal hold'}));
    });

    it('should require a reason for a rejection', async () => {
        const {callFunction} = await openRequests([pendingRequest]);

        await pressText('Reject');
        await submitPrompt('  ');

        expect(await screen.findByText('This field is required.')).toBeOnTheScreen();
        expect(callFunction).not.toHaveBeenCalled();
    });

    it('should not offer to approve the admin’s own request', async () => {
        await openRequests([buildDeletionRequest({userId: 'user1'})]);

        expect(await screen.findByText(/Only another admin can approve your request/)).toBeOnTheScreen();
        expect(screen.queryByText('Approve')).toBeNull();
    });

    it('should show an erasure as running until it has a completedAt', async () => {
        const approvedRequest = buildDeletionRequest({userId: 'deleted', status: 'approved', decidedBy: 'user1', decidedAt: 2000});
        const {admin} = await openRequests([approvedRequest]);
        await screen.findByText('Erasing…');

        act(() => admin.subscribeToRecentDeletionRequests.emit([{...approvedRequest, completedAt: 3000}]));

        expect(await screen.findByText('Erased')).toBeOnTheScreen();
    });
});

import {act, screen, waitFor} from '@testing-library/react-native';

import {createRefusal, createSubscribeMock, pressTestId, pressText} from '@test/support/admin_screen_driver';
import {buildDeletionRequest} from '@test/support/deletion_request_data';
import {renderInSession} from '@test/support/render_in_session';

import {DataDeletionScreen} from '.';

const pendingRequest = buildDeletionRequest({userId: 'user1'});
const rejectedRequest = {...pendingRequest, status: 'rejected', rejectionReason: 'Legal hold'};

async function renderWithRequest(request) {
    const admin = {subscribeToOwnDeletionRequest: createSubscribeMock(request), createDeletionRequest: jest.fn(async () => {})};
    await renderInSession(DataDeletionScreen, {client: {admin}});
    return admin;
}

describe('DataDeletionScreen', () => {
    it('should say that forwarded copies stay', async () => {
        await renderWithRequest(null);

        expect(screen.getByText(/^Copies of your messages that they forwarded/)).toBeOnTheScreen();
    });

    it('should send a request after a confirmation', async () => {
        const admin = await renderWithRequest(null);

        await pressText('Request data deletion');
        await pressTestId('dialog.confirm');

        await waitFor(() => expect(admin.createDeletionRequest).toHaveBeenCalledTimes(1));
    });

    it('should report that the request was sent', async () => {
        await renderWithRequest(null);

        await pressText('Request data deletion');
        await pressTestId('dialog.confirm');

        expect(await screen.findByText('Request sent')).toBeOnTheScreen();
    });

    it('should not offer a second request while one is pending', async () => {
        await renderWithRequest(pendingRequest);

        expect(screen.getByText('Waiting for IT')).toBeOnTheScreen();
        expect(screen.queryByTestId('data_deletion.submit')).toBeNull();
    });

    it('should show the reason of a rejection', async () => {
        await renderWithRequest(rejectedRequest);

        expect(screen.getByLabelText('Rejected by IT, Legal hold')).toBeOnTheScreen();
    });

    it('should offer a new request after a rejection', async () => {
        await renderWithRequest(rejectedRequest);

        expect(screen.getByTestId('data_deletion.submit')).toBeOnTheScreen();
    });

    it('should subscribe again on Retry after the subscription failed', async () => {
        const admin = await renderWithRequest(pendingRequest);
        const [observer] = admin.subscribeToOwnDeletionRequest.mock.lastCall;
        act(() => observer.error(createRefusal('unreachable')));

        await pressText('Retry');

        expect(await screen.findByText('Waiting for IT')).toBeOnTheScreen();
    });
});

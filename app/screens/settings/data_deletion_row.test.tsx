import {screen} from '@testing-library/react-native';

import {createSubscribeMock} from '@test/support/admin_screen_driver';
import {buildDeletionRequest} from '@test/support/deletion_request_data';
import {renderInSession} from '@test/support/render_in_session';

import {DataDeletionRow} from './data_deletion_row';

describe('DataDeletionRow', () => {
    it('should show the status of the request', async () => {
        const admin = {subscribeToOwnDeletionRequest: createSubscribeMock(buildDeletionRequest({userId: 'user1', status: 'pending'}))};

        await renderInSession(DataDeletionRow, {client: {admin}});

        expect(screen.getByLabelText('Request data deletion, Pending')).toBeOnTheScreen();
    });
});

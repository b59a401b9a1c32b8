import {minutesToMilliseconds} from 'date-fns/minutesToMilliseconds';

import {launchAppInConversation, resumeApp, submitSignIn} from '@test/support/app_driver';
import {deployedContext} from '@test/support/server_context';
import {createTestGroup, createTestOrganization, createTestUser} from '@test/support/server_data';

describe('an app that goes to the background with a draft in an open chat', () => {
    let user;
    let colleague;
    let app;

    beforeEach(async () => {
        const orgId = await createTestOrganization(deployedContext);
        user = await createTestUser(deployedContext, orgId);
        colleague = await createTestUser(deployedContext, orgId);
        const group = await createTestGroup(deployedContext, [user, colleague]);
        app = await launchAppInConversation(user, group);
        await app.typeText('composer.input', 'Can we move the audit to');

        app.setDeviceState({appStatus: 'background'});
    });

    it('should cover the chat until it returns within 5 minutes', () => {
        expect(app.getByTestId('privacy_cover')).toBeOnTheScreen();

        resumeApp(app, minutesToMilliseconds(4));

        expect(app.queryByTestId('privacy_cover')).toBeNull();
        expect(app.getByTestId('conversation.screen')).toBeOnTheScreen();
    });

    it('should show Sign-in after 6 minutes, and then the same chat and draft', async () => {
        resumeApp(app, minutesToMilliseconds(6));
        expect(app.queryByTestId('conversation.screen')).toBeNull();

        await submitSignIn(app, user);

        expect(await app.findByTestId('composer.input')).toHaveDisplayValue('Can we move the audit to');
    });

    it('should show neither the chat nor the draft to another user', async () => {
        resumeApp(app, minutesToMilliseconds(6));

        await submitSignIn(app, colleague);
        await app.findByText('Valencia plant');

        expect(app.queryByTestId('conversation.screen')).toBeNull();
        expect(app.queryByText(/audit/)).toBeNull();
    });
});

import {launchAppInConversation} from '@test/support/app_driver';
import {sendText} from '@test/support/conversation_driver';
import {deployedContext} from '@test/support/server_context';
import {createTestGroup, createTestOrganization, createTestUser, readMessageTexts} from '@test/support/server_data';

describe('a message that is sent offline', () => {
    let sender;
    let group;
    let app;

    beforeEach(async () => {
        const orgId = await createTestOrganization(deployedContext);
        sender = await createTestUser(deployedContext, orgId);
        group = await createTestGroup(deployedContext, [sender, await createTestUser(deployedContext, orgId)]);
        app = await launchAppInConversation(sender, group);

        app.setDeviceState({hasNetwork: false});
        await sendText(app, 'hello');
    });

    it('should show as sending, and as sent after the device reconnects', async () => {
        expect(await app.findByLabelText('Sending')).toBeOnTheScreen();
        expect(app.getByText('Offline — showing saved messages.')).toBeOnTheScreen();

        app.setDeviceState({hasNetwork: true});

        expect(await app.findByLabelText('Sent')).toBeOnTheScreen();
    });

    it('should go out once after the app is killed and its sender signs in again', async () => {
        app.kill();
        app.services.setDeviceState({hasNetwork: true});

        const relaunchedApp = await launchAppInConversation(sender, group, app.services);

        expect(await relaunchedApp.findByLabelText('Sent')).toBeOnTheScreen();
        expect(await readMessageTexts(deployedContext, group.id)).toEqual(['hello']);
    });
});

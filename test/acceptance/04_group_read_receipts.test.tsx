import {launchAppInConversation} from '@test/support/app_driver';
import {sendText} from '@test/support/conversation_driver';
import {deployedContext} from '@test/support/server_context';
import {createTestGroup, createTestOrganization, createTestUser} from '@test/support/server_data';

describe('a message that one of two recipients has read', () => {
    let group;
    let secondReader;
    let senderApp;

    beforeEach(async () => {
        const orgId = await createTestOrganization(deployedContext);
        const sender = await createTestUser(deployedContext, orgId);
        const firstReader = await createTestUser(deployedContext, orgId, {displayName: 'Priya Nair'});
        secondReader = await createTestUser(deployedContext, orgId, {displayName: 'Tom Becker'});
        group = await createTestGroup(deployedContext, [sender, firstReader, secondReader]);
        senderApp = await launchAppInConversation(sender, group);
        await sendText(senderApp, 'hello');

        await launchAppInConversation(firstReader, group);
        await senderApp.pressTestId('conversation.read_by');
        await senderApp.findByText('Read by 1 of 2');
    });

    it('should stay delivered, with that one person under "read by"', async () => {
        expect(await senderApp.findByLabelText('Delivered')).toBeOnTheScreen();
        expect(senderApp.getByTestId(/^read_by\.read\./)).toHaveTextContent(/Priya Nair/);
    });

    it('should become read when the other recipient reads it', async () => {
        await launchAppInConversation(secondReader, group);

        expect(await senderApp.findByLabelText('Read')).toBeOnTheScreen();
        expect(await senderApp.findByText('Read by all')).toBeOnTheScreen();
    });
});

import {launchAppInConversation} from '@test/support/app_driver';
import {sendText} from '@test/support/conversation_driver';
import {deployedContext} from '@test/support/server_context';
import {createTestDirectConversation, createTestMessage, createTestOrganization, createTestUser} from '@test/support/server_data';

describe('a message to a user whose chat is open', () => {
    it('should appear for the recipient and become read for the sender', async () => {
        const orgId = await createTestOrganization(deployedContext);
        const sender = await createTestUser(deployedContext, orgId);
        const recipient = await createTestUser(deployedContext, orgId);
        const conversation = await createTestDirectConversation(deployedContext, sender, recipient);
        await createTestMessage(deployedContext, conversation, recipient, {text: 'Are you there?'});
        const senderApp = await launchAppInConversation(sender, conversation);
        const recipientApp = await launchAppInConversation(recipient, conversation);

        await sendText(senderApp, 'hello');

        expect(await recipientApp.findByText('hello')).toBeOnTheScreen();
        expect(await senderApp.findByLabelText('Read')).toBeOnTheScreen();
    });
});

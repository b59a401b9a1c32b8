import {launchAppInConversation} from '@test/support/app_driver';
import {chooseMessageAction, sendText} from '@test/support/conversation_driver';
import {deployedContext} from '@test/support/server_context';
import {createTestGroup, createTestMessage, createTestOrganization, createTestUser} from '@test/support/server_data';

let group;
let sender;
let senderApp;
let recipient;
let recipientApp;

beforeEach(async () => {
    const orgId = await createTestOrganization(deployedContext);
    sender = await createTestUser(deployedContext, orgId, {displayName: 'Alex Reed'});
    recipient = await createTestUser(deployedContext, orgId, {displayName: 'Lucía Ortega'});
    group = await createTestGroup(deployedContext, [sender, recipient]);
    senderApp = await launchAppInConversation(sender, group);
    recipientApp = await launchAppInConversation(recipient, group);
});

describe('a completed mention', () => {
    it('should reach the recipient as a link to the profile', async () => {
        await senderApp.typeText('composer.input', 'Ask @lucia or');
        await senderApp.pressTestId(`composer.mention.${recipient.id}`);
        await senderApp.pressTestId('composer.send');

        await recipientApp.pressText('@Lucía Ortega');

        expect(await recipientApp.findByTestId('profile.screen')).toHaveTextContent(/Lucía Ortega/);
    });
});

describe('an edit', () => {
    it('should change the message and its quote for the recipient, marked "Edited"', async () => {
        const message = await createTestMessage(deployedContext, group, sender, {text: 'Gate B12'});
        await createTestMessage(deployedContext, group, recipient, {text: 'Thanks', replyToId: message.id});
        await recipientApp.findByText('Alex: Gate B12');

        await chooseMessageAction(senderApp, message.id, 'edit');
        await sendText(senderApp, 'Gate B14');

        expect(await recipientApp.findByText('Gate B14')).toBeOnTheScreen();
        expect(recipientApp.getByText('Alex: Gate B14')).toBeOnTheScreen();
        expect(recipientApp.getByText('Edited')).toBeOnTheScreen();
    });
});

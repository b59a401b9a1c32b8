import {waitFor} from '@testing-library/react-native';
import {FieldValue} from 'firebase-admin/firestore';

import {launchAppInConversation} from '@test/support/app_driver';
import {sendText} from '@test/support/conversation_driver';
import {deployedContext} from '@test/support/server_context';
import {createTestGroup, createTestMessage, createTestOrganization, createTestUser} from '@test/support/server_data';

describe('a Spanish message to a reader of English', () => {
    let sender;
    let group;
    let readerApp;

    beforeEach(async () => {
        const orgId = await createTestOrganization(deployedContext);
        sender = await createTestUser(deployedContext, orgId, {preferredLanguage: 'es'});
        const reader = await createTestUser(deployedContext, orgId, {preferredLanguage: 'en'});
        group = await createTestGroup(deployedContext, [sender, reader]);
        readerApp = await launchAppInConversation(reader, group);
    });

    it('should show in English, with a toggle to the original', async () => {
        const senderApp = await launchAppInConversation(sender, group);

        await sendText(senderApp, 'hola');

        expect(await readerApp.findByText('hello')).toBeOnTheScreen();
        await readerApp.pressText('Show original');
        expect(await readerApp.findByText('hola')).toBeOnTheScreen();
    });

    it('should show in English in the Chats list', async () => {
        await readerApp.pressTestId('header.back');

        await createTestMessage(deployedContext, group, sender, {text: 'Buenos días'});

        await waitFor(() => expect(readerApp.getByTestId(`chats.row.${group.id}`)).toHaveTextContent(/Good morning/));
    });

    it('should show the translation of its new text after an edit', async () => {
        const message = await createTestMessage(deployedContext, group, sender, {text: 'hola'});
        await readerApp.findByText('hello');

        const now = FieldValue.serverTimestamp();
        await deployedContext.firestore.doc(`messages/${message.id}`).update({text: 'Adiós', editedAt: now, updatedAt: now});

        expect(await readerApp.findByText('Goodbye')).toBeOnTheScreen();
        expect(readerApp.queryByText('hello')).toBeNull();
    });
});

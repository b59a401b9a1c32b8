import {doc, setDoc} from 'firebase/firestore';

import {sendMessage} from '@test/rules/client_writes';
import {createTestAdmin, launchAdminConsole} from '@test/support/admin_app_driver';
import {launchAppInConversation, launchSignedInApp} from '@test/support/app_driver';
import {sendText} from '@test/support/conversation_driver';
import {createSignedInSdkClient} from '@test/support/sdk_client';
import {deployedContext} from '@test/support/server_context';
import {createTestGroup, createTestUser} from '@test/support/server_data';

describe('a signed-in user whom an admin suspends', () => {
    let admin;
    let member;
    let group;

    beforeEach(async () => {
        admin = await createTestAdmin();
        member = await createTestUser(deployedContext, admin.orgId);
        group = await createTestGroup(deployedContext, [admin, member]);
    });

    async function suspendMemberInConsole() {
        const adminApp = await launchAdminConsole(admin);
        await adminApp.pressTestId(`admin.user.${member.id}`);
        await adminApp.pressText('Suspend account');
        await adminApp.pressTestId('dialog.confirm');
        await adminApp.findByText('Reactivate account');
    }

    it('should be signed out with "Account disabled"', async () => {
        const app = await launchSignedInApp(member);

        await suspendMemberInConsole();

        expect(await app.findByText('Account disabled')).toBeOnTheScreen();
        expect(app.queryByTestId('chats.screen')).toBeNull();
    });

    it('should not deliver a message that they send before their phone has learned of it', async () => {
        const app = await launchAppInConversation(member, group);
        app.setDeviceState({hasNetwork: false});
        await suspendMemberInConsole();

        await sendText(app, 'still here');
        app.setDeviceState({hasNetwork: true});

        expect(await app.findByText('Account disabled')).toBeOnTheScreen();
        expect((await deployedContext.firestore.collection('messages').where('senderId', '==', member.id).get()).size).toBe(0);
    });

    it('should have a message refused although their token has not expired', async () => {
        const {firestore} = await createSignedInSdkClient(member);
        const sender = {...member, setDocument: (path, fields) => setDoc(doc(firestore, path), fields)};
        await sendMessage(sender, group);

        await suspendMemberInConsole();

        await expect(sendMessage(sender, group)).rejects.toMatchObject({code: 'permission-denied'});
    });
});

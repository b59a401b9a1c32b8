import {randomUUID} from 'node:crypto';

import {createUserWithEmailAndPassword, signInWithEmailAndPassword} from 'firebase/auth';
import {doc, getDoc} from 'firebase/firestore';

import {createSdkClient, createSignedInSdkClient} from '@test/support/sdk_client';
import {deployedContext} from '@test/support/server_context';
import {createTestOrganization, createTestUser} from '@test/support/server_data';
import {waitUntil} from '@test/support/wait_until';

describe('the functions in the emulator', () => {
    let orgId;

    beforeAll(async () => {
        orgId = await createTestOrganization(deployedContext);
    });

    it('should block a public sign-up', async () => {
        const result = createUserWithEmailAndPassword(createSdkClient().auth, `${randomUUID()}@example.com`, randomUUID());

        await expect(result).rejects.toThrow('sign-up is disabled');
    });

    it('should give access to a sign-in with the new password right after changePassword', async () => {
        const user = await createTestUser(deployedContext, orgId, {mustChangePassword: true});
        const client = await createSignedInSdkClient(user);
        const newPassword = randomUUID();

        await client.callFunction('changePassword', {newPassword});
        await signInWithEmailAndPassword(client.auth, user.email, newPassword);

        const organization = await getDoc(doc(client.firestore, 'organizations', orgId));
        expect(organization.exists()).toBe(true);
    });

    it('should show a contact the creation of a group as its lastMessage', async () => {
        const [owner, ...contacts] = await Promise.all([1, 2, 3].map(() => createTestUser(deployedContext, orgId)));
        const [ownerClient, contactClient] = await Promise.all([owner, contacts[0]].map(createSignedInSdkClient));
        const conversationId = randomUUID();

        await ownerClient.callFunction('createGroup', {conversationId, name: ' Night shift ', userIds: contacts.map(({id}) => id), avatarKey: null});

        // The Admin SDK polls, because `getDoc` attaches a listener, which the emulator can stall during the trigger's write.
        await waitUntil(async () => (await deployedContext.firestore.doc(`conversations/${conversationId}`).get()).get('lastMessage'));
        const conversation = await getDoc(doc(contactClient.firestore, 'conversations', conversationId));
        expect(conversation.get('lastMessage.systemEvent')).toEqual({type: 'group_created', name: 'Night shift'});
    });
});

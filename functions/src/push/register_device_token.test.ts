import {Transaction} from 'firebase-admin/firestore';

import {generatePushToken} from '@test/support/push_data';
import {createTestDeviceToken, readUserTokens} from '@test/support/push_scenario';
import {createSignedInSdkClient} from '@test/support/sdk_client';
import {deployedContext, isolatedContext} from '@test/support/server_context';
import {createTestOrganization, createTestUser} from '@test/support/server_data';

import {registerDeviceToken} from './register_device_token';

async function createCaller(context = isolatedContext) {
    return createTestUser(context, await createTestOrganization(context));
}

function registerToken(caller, token = generatePushToken()) {
    return registerDeviceToken(isolatedContext, caller, {token, platform: 'android'});
}

describe('registerDeviceToken', () => {
    it('should store the token of a signed-in client', async () => {
        const user = await createCaller(deployedContext);
        const client = await createSignedInSdkClient(user);
        const token = generatePushToken();

        const {deviceTokenId} = await client.callFunction('registerDeviceToken', {token, platform: 'ios'});

        const snapshot = await deployedContext.firestore.collection('deviceTokens').doc(deviceTokenId).get();
        expect(snapshot.data()).toEqual({orgId: user.orgId, userId: user.id, token, platform: 'ios', activeConversationId: null, updatedAt: expect.anything()});
    });

    it('should return the SHA-256 of the token as its id', async () => {
        const {deviceTokenId} = await registerToken(await createCaller(), 'abc');

        expect(deviceTokenId).toBe('ba7816bf8f01cfea414140de5dae2223b00361a396177a9cb410ff61f20015ad');
    });

    it('should take the token from its previous owner', async () => {
        const previousOwner = await createCaller();
        const {token} = await createTestDeviceToken(previousOwner);

        await registerToken(await createCaller(), token);

        expect(await readUserTokens(previousOwner)).toEqual([]);
    });

    it('should reset the active conversation of an earlier session', async () => {
        const caller = await createCaller();
        const {id, token} = await createTestDeviceToken(caller, {activeConversationId: 'conversation1'});

        await registerToken(caller, token);

        const snapshot = await isolatedContext.firestore.collection('deviceTokens').doc(id).get();
        expect(snapshot.get('activeConversationId')).toBeNull();
    });

    it('should evict the least recently updated token at the eleventh', async () => {
        const caller = await createCaller();
        const [, ...newerTokens] = await Promise.all(Array.from({length: 10}, (_, index) => createTestDeviceToken(caller, {updatedAt: index})));
        const eleventhToken = generatePushToken();

        await registerToken(caller, eleventhToken);

        expect(new Set(await readUserTokens(caller))).toEqual(new Set([...newerTokens.map(({token}) => token), eleventhToken]));
    });

    it('should register the phones of 20 users at once without a repeated transaction', async () => {
        const callers = await Promise.all(Array.from({length: 20}, () => createCaller()));
        const setSpy = jest.spyOn(Transaction.prototype, 'set');

        await Promise.all(callers.map((caller) => registerToken(caller)));

        expect(setSpy).toHaveBeenCalledTimes(20);
    });

    it('should refuse a session that was revoked after the caller was authenticated', async () => {
        const caller = await createCaller();
        await isolatedContext.firestore.collection('users').doc(caller.id).update({sessionsValidAfter: caller.authTimeSeconds + 1});

        await expect(registerToken(caller)).rejects.toHaveProperty('details.reason', 'session_revoked');
    });
});

import {createHash} from 'node:crypto';

import {FieldValue, type Firestore} from 'firebase-admin/firestore';
import orderBy from 'lodash/orderBy';

import {assertCurrentAccess, type Caller} from '../callable/authenticate_caller';
import {findEntities} from '../firestore/entities';

import type {ServerContext} from '../context';
import type {CallableRequest, CallableResponse, DeviceToken} from '@lanyard/protocol';

/** Bounds the pushes per message. A further registration evicts the user's least recently updated token. */
const MAX_TOKEN_COUNT_PER_USER = 10;

export function getDeviceTokenId(token: string): string {
    return createHash('sha256').update(token).digest('hex');
}

async function evictExcessTokens(firestore: Firestore, userId: string): Promise<void> {
    const tokenQuery = firestore.collection('deviceTokens').where('userId', '==', userId);

    // A query in a transaction takes locks, so a sign-in with nothing to evict does not start one.
    if ((await tokenQuery.count().get()).data().count <= MAX_TOKEN_COUNT_PER_USER) {
        return;
    }
    await firestore.runTransaction(async (transaction) => {
        const storedTokens = await findEntities<DeviceToken>(tokenQuery, transaction);
        for (const {id} of orderBy(storedTokens, 'updatedAt', 'desc').slice(MAX_TOKEN_COUNT_PER_USER)) {
            transaction.delete(firestore.collection('deviceTokens').doc(id));
        }
    });
}

/** Makes `caller` the only owner of `token`. */
export async function registerDeviceToken(
    {firestore}: ServerContext,
    caller: Caller,
    {token, platform}: CallableRequest<'registerDeviceToken'>,
): Promise<CallableResponse<'registerDeviceToken'>> {
    const deviceTokenId = getDeviceTokenId(token);

    await firestore.runTransaction(async (transaction) => {
        // A suspension or revocation deletes the user's tokens. This read stops a concurrent registration from outliving it.
        await assertCurrentAccess(firestore, transaction, caller, 'member');

        transaction.set(firestore.collection('deviceTokens').doc(deviceTokenId), {
            orgId: caller.orgId,
            userId: caller.id,
            token,
            platform,
            activeConversationId: null,
            updatedAt: FieldValue.serverTimestamp(),
        });
    });
    await evictExcessTokens(firestore, caller.id);

    return {deviceTokenId};
}

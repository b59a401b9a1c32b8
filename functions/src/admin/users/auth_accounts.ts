import {setTimeout as delay} from 'node:timers/promises';

import {convertSnapshot, type Role, type User, type UserTombstone} from '@lanyard/protocol';
import {FirebaseAuthError} from 'firebase-admin/auth';
import pLimit from 'p-limit';

import {RefusalError} from '../../callable/refusal';

import {buildUserTombstone} from './user_documents';

import type {ServerContext} from '../../context';

/*
 * Auth and Firestore share no transaction. An account therefore starts as an Auth account, which every rule and callable
 * refuses, and comes into effect when its user document commits. An Auth account without a user document is an orphan.
 */

export type AccountContext = Pick<ServerContext, 'auth' | 'firestore'>;

export type Credentials = {email: string; temporaryPassword: string; role: Role};

type AuthErrorCode = 'email-already-exists' | 'user-not-found';

/**
 * Auth accepts 10 deletions a second, and an interrupted import leaves up to `IMPORT_BATCH_SIZE` orphans.
 * Nine intervals exceed a second, so one delayed request stays within that quota.
 */
const DELETION_INTERVAL_MS = 115;

const enqueueDeletion = pLimit(1);

export function createEmailInUseError(): RefusalError {
    return new RefusalError('already-exists', 'email_in_use', 'email belongs to another account');
}

/** Resolves to null if `request` rejects with the Auth error `code`. */
export async function catchAuthError<Result>(code: AuthErrorCode, request: Promise<Result>): Promise<Result | null> {
    try {
        return await request;
    } catch (error) {
        if (error instanceof FirebaseAuthError && error.hasCode(code)) {
            return null;
        }
        throw error;
    }
}

export async function deleteAuthAccount({auth}: AccountContext, userId: string): Promise<void> {
    await enqueueDeletion(() => delay(DELETION_INTERVAL_MS));
    await catchAuthError('user-not-found', auth.deleteUser(userId));
}

/** Deletes the Auth account `userId` unless it is in effect. The tombstone stops a concurrent creation from committing it. */
export async function deleteAuthAccountIfOrphan(context: AccountContext, userId: string): Promise<void> {
    const reference = context.firestore.collection('users').doc(userId);
    const isOrphan = await context.firestore.runTransaction(async (transaction) => {
        const snapshot = await transaction.get(reference);
        if (!snapshot.exists) {
            transaction.create(reference, buildUserTombstone(null));
        }
        return !snapshot.exists || snapshot.get('status') === 'deleted';
    });
    if (isOrphan) {
        await deleteAuthAccount(context, userId);
    }
}

/** Frees `email` if an interrupted creation or deletion left it on an orphan. */
export async function releaseOrphanEmail(context: AccountContext, email: string): Promise<void> {
    const account = await catchAuthError('user-not-found', context.auth.getUserByEmail(email));
    if (account) {
        await deleteAuthAccountIfOrphan(context, account.uid);
    }
}

/** Creates the Auth account `userId` with its claims. Returns false if another account has the e-mail. */
export async function createAuthAccount(context: AccountContext, orgId: string, userId: string, {email, temporaryPassword, role}: Credentials): Promise<boolean> {
    const createUser = (): Promise<object | null> => catchAuthError('email-already-exists', context.auth.createUser({uid: userId, email, password: temporaryPassword}));
    if (!await createUser()) {
        await releaseOrphanEmail(context, email);
        if (!await createUser()) {
            return false;
        }
    }

    // A concurrent creation with the same e-mail may already have deleted this account as an orphan.
    return await catchAuthError('user-not-found', context.auth.setCustomUserClaims(userId, {orgId, role})) !== null;
}

/** Copies e-mail, status and role from the user document to Auth. The transaction's read lock orders concurrent copies. */
export async function synchronizeAuthAccount({auth, firestore}: AccountContext, userId: string): Promise<void> {
    await firestore.runTransaction(async (transaction) => {
        const user = convertSnapshot<User | UserTombstone>(await transaction.get(firestore.collection('users').doc(userId)));
        const account = await catchAuthError('user-not-found', auth.getUser(userId));
        if (!account || user.status === 'deleted') {
            return;
        }

        // Setting the e-mail revokes the refresh tokens, so an unchanged e-mail is not sent.
        await auth.updateUser(userId, {disabled: user.status === 'suspended', ...(account.email !== user.email && {email: user.email})});
        await auth.setCustomUserClaims(userId, {orgId: user.orgId, role: user.role});
    });
}

export async function revokeRefreshTokens({auth}: AccountContext, userId: string): Promise<void> {
    await catchAuthError('user-not-found', auth.revokeRefreshTokens(userId));
}

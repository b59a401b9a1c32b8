import omit from 'lodash/omit';

import {OUTBOX_RECORD_PREFIX} from '@storage/record_names';
import {deleteUserRecords, eraseUserStorage, openUserStorage} from '@storage/user_storage';
import {updateDeviceSettings, type AppStore} from '@store/app_store';

import {listMessageIds} from '../media/draft_attachments';
import {isFileOfMessages} from '../media/media_paths';

import type {EpochMs, User} from '@lanyard/protocol';
import type {Services} from '@services/services';

/** Deletes every durable file that belongs to no outbox item. */
async function deleteDraftFiles(services: Services, userId: string): Promise<void> {
    const outboxMessageIds = listMessageIds(await openUserStorage(services, userId), OUTBOX_RECORD_PREFIX);
    for (const {path} of await services.files.listFiles(userId, 'durable')) {
        if (!isFileOfMessages(path, outboxMessageIds)) {
            await services.files.deletePath({userId, area: 'durable', path});
        }
    }
}

/** Erases the cache, drafts and downloads of `userId`. Unsent messages stay, because the user can sign in again. */
export async function eraseUserCache(services: Services, userId: string): Promise<void> {
    await Promise.all([
        deleteUserRecords(services, userId, OUTBOX_RECORD_PREFIX),
        deleteDraftFiles(services, userId),
        services.files.deletePath({userId, area: 'cache'}),
    ]);
}

/** Erases every record and file of `userId`, and keeps the entry in `accounts`. */
export async function eraseUserContent(services: Services, userId: string): Promise<void> {
    await Promise.all([eraseUserStorage(services, userId), services.files.deleteUserFiles(userId)]);
}

/** Records that `user` has data on this phone, from a sign-in at `authTime`. */
export function saveAccount(appStore: AppStore, user: User, authTime: EpochMs): void {
    updateDeviceSettings(appStore, {accounts: {...appStore.getState().settings.accounts, [user.id]: {email: user.email, orgId: user.orgId, authTime}}});
}

/** Erases everything that this phone holds of `userId`. */
export async function eraseUserData(services: Services, appStore: AppStore, userId: string): Promise<void> {
    await eraseUserContent(services, userId);
    updateDeviceSettings(appStore, {accounts: omit(appStore.getState().settings.accounts, userId)});
}

/** Several accounts can match, because the `email` of a deleted user can be reused. */
export async function eraseUserDataByEmail(services: Services, appStore: AppStore, email: string): Promise<void> {
    const {accounts, lastEmail} = appStore.getState().settings;
    if (lastEmail === email) {
        updateDeviceSettings(appStore, {lastEmail: ''});
    }
    for (const [userId, account] of Object.entries(accounts)) {
        if (account.email === email) {
            await eraseUserData(services, appStore, userId);
        }
    }
}

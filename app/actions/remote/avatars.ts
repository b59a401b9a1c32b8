import {getAvatarKeyPrefix, getGroupAvatarKeyPrefix} from '@lanyard/protocol';
import {randomUUID} from 'expo-crypto';

import {registerCachedFile} from '@managers/media/local_files';
import {getMediaPath, JPEG_MIME_TYPE} from '@managers/media/media_paths';

import {runAction, runOnlineAction, type ActionResult} from '../action_result';

import {updateUserPreferences} from './preferences';

import type {Session} from '@managers/session/session';

export type AvatarType = 'user' | 'group';

/** Crops and uploads the temporary image at `uri`, and returns its storage key. The server removes it unless it gets assigned. */
export async function uploadAvatar(session: Session, type: AvatarType, uri: string): Promise<ActionResult<string>> {
    const {mediaStore, orgId, services, userId} = session;
    const keyPrefix = type === 'user' ? getAvatarKeyPrefix(orgId, userId) : getGroupAvatarKeyPrefix(orgId, userId);
    const key = keyPrefix + randomUUID();

    const result = await runOnlineAction(session, async () => {
        const avatar = await services.imageProcessor.createAvatar(uri);
        try {
            await mediaStore.upload(key, avatar.uri, JPEG_MIME_TYPE);

            // A sign-out during the upload has already erased the user's files.
            if (!session.media.isStopped()) {
                const path = getMediaPath({key});
                registerCachedFile(session, path, await services.files.copyFile(avatar.uri, {userId, area: 'cache', path}));
            }
            return key;
        } finally {
            await services.files.deleteTemporaryFile(avatar.uri);
        }
    });
    await runAction(() => services.files.deleteTemporaryFile(uri));
    return result;
}

/** Sets the user's profile photo, or removes it for null, and deletes the previous one from the media store. */
export async function setProfilePhoto(session: Session, avatarKey: string | null): Promise<ActionResult> {
    const previousKey = session.store.getState().currentUser.avatarKey;
    const result = await updateUserPreferences(session, {avatarKey});
    if (previousKey && !result.error) {
        void runAction(() => session.mediaStore.remove(previousKey));
    }
    return result;
}

import {randomUUID} from 'node:crypto';

import * as logger from 'firebase-functions/logger';
import times from 'lodash/times';

import {writeDevObject} from '@dev/media/dev_object_store';
import {writeEntities} from '@dev/seed/entity_writers';
import {
    buildAttachmentKey,
    buildAvatarKey,
    buildGroupAvatarKey,
    createMediaFixture,
    createTestImageMessage,
    mediaContext,
    writeMessageTombstone,
} from '@test/support/media_data';

import {copyMedia} from './copy_media';
import {createUploadUrl} from './create_upload_url';
import {lockUnusedUpload, PENDING_UPLOAD_RETENTION_MS} from './pending_uploads';
import {removeUnusedUploads} from './remove_unused_uploads';

jest.mock('firebase-functions/logger');

const HOUR_MS = 60 * 60 * 1000;

describe('removeUnusedUploads', () => {
    const {firestore, objectStore} = mediaContext;
    const pendingUploads = firestore.collection('pendingUploads');
    let sender, group;

    beforeAll(async () => {
        ({sender, group} = await createMediaFixture(mediaContext));
    });

    afterEach(() => firestore.recursiveDelete(pendingUploads));

    function requestUpload(key, caller = sender) {
        return createUploadUrl(mediaContext, caller, {key, mimeType: 'image/jpeg', sizeBytes: 5});
    }

    async function uploadObject(key, caller = sender) {
        await requestUpload(key, caller);
        await writeDevObject(key, 'image/jpeg', 'hello');
        return key;
    }

    async function hasObject(key) {
        return await objectStore.getObjectMetadata(key) !== null;
    }

    function runAfterRetention(deleteByPrefix = objectStore.deleteByPrefix) {
        return removeUnusedUploads({...mediaContext, objectStore: {deleteByPrefix}}, Date.now() + PENDING_UPLOAD_RETENTION_MS);
    }

    it.each([
        ['attachment', () => buildAttachmentKey(group, sender)],
        ['profile photo', () => buildAvatarKey(sender)],
        ['group photo', () => buildGroupAvatarKey(sender)],
    ])('should delete an expired %s that nothing refers to', async (_, buildKey) => {
        const key = await uploadObject(buildKey());

        await runAfterRetention();

        expect(await hasObject(key)).toBe(false);
    });

    it('should keep an upload until its retention ends', async () => {
        const key = await uploadObject(buildAttachmentKey(group, sender));

        await removeUnusedUploads(mediaContext, Date.now() + (23 * HOUR_MS));

        expect(await hasObject(key)).toBe(true);
    });

    it.each(['storageKey', 'thumbKey'])('should keep the %s of a sent message', async (field) => {
        const {attachment} = await createTestImageMessage(mediaContext, group, sender, 'hello');
        await requestUpload(attachment[field]);

        await runAfterRetention();

        expect(await hasObject(attachment[field])).toBe(true);
    });

    it('should keep the photo of a group', async () => {
        const avatarKey = await uploadObject(buildGroupAvatarKey(sender));
        await firestore.doc(`conversations/${group.id}`).update({avatarKey});

        await runAfterRetention();

        expect(await hasObject(avatarKey)).toBe(true);
    });

    it('should delete only the replaced one of two profile photos', async () => {
        const previousKey = buildAvatarKey(sender);
        await writeDevObject(previousKey, 'image/jpeg', 'hello');
        const currentKey = await uploadObject(buildAvatarKey(sender), {...sender, avatarKey: previousKey});
        await firestore.doc(`users/${sender.id}`).update({avatarKey: currentKey});

        await runAfterRetention();

        expect([await hasObject(previousKey), await hasObject(currentKey)]).toEqual([false, true]);
    });

    it('should delete an object that exists although its message was deleted', async () => {
        const message = await createTestImageMessage(mediaContext, group, sender, 'hello');
        await requestUpload(message.attachment.storageKey);
        await writeMessageTombstone(mediaContext, message);

        await runAfterRetention();

        expect(await hasObject(message.attachment.storageKey)).toBe(false);
    });

    it('should delete a copy that was never forwarded', async () => {
        const source = await createTestImageMessage(mediaContext, group, sender);
        const {attachment} = await copyMedia(mediaContext, sender, {sourceMessageId: source.id, conversationId: group.id, messageId: randomUUID()});

        await runAfterRetention();

        expect(await hasObject(attachment.storageKey)).toBe(false);
    });

    it('should not lock an upload that the sender renewed after the query returned it', async () => {
        const key = await uploadObject(buildAttachmentKey(group, sender));
        const [reference] = await pendingUploads.listDocuments();
        await reference.update({expiresAt: new Date(0)});
        await requestUpload(key);

        await expect(lockUnusedUpload(reference, Date.now())).resolves.toBeNull();
    });

    it('should not report an object as stored while it is being deleted', async () => {
        const key = await uploadObject(buildAttachmentKey(group, sender));
        let refusal;

        await runAfterRetention(async () => {
            refusal = await requestUpload(key).catch((error) => error);
        });

        expect(refusal).toHaveProperty('details.reason', 'media_locked');
    });

    it('should let the sender upload a removed object again', async () => {
        const key = await uploadObject(buildAttachmentKey(group, sender));
        await runAfterRetention();

        const {upload} = await requestUpload(key);

        expect(upload.url).toContain(key);
    });

    it('should retry a failed deletion in a later run', async () => {
        const key = await uploadObject(buildAttachmentKey(group, sender));
        await runAfterRetention(() => Promise.reject(new Error('connection refused')));

        await removeUnusedUploads(mediaContext, Date.now() + PENDING_UPLOAD_RETENTION_MS + HOUR_MS);

        expect(logger.error).toHaveBeenCalledTimes(1);
        expect(await hasObject(key)).toBe(false);
    });

    it('should process more records than one page holds', async () => {
        const records = times(201, () => ({id: randomUUID(), key: buildAvatarKey(sender), expiresAt: 0, lockedUntil: null}));
        await writeEntities(firestore, 'pendingUploads', records);

        await removeUnusedUploads(mediaContext, Date.now());

        await expect(pendingUploads.listDocuments()).resolves.toHaveLength(0);
    });
});

import {randomUUID} from 'node:crypto';
import {readdirSync, readFileSync} from 'node:fs';
import path from 'node:path';

import {formatMentionToken, getAttachmentKey, getAvatarKeyPrefix, getGroupAvatarKeyPrefix, getReactionId, getTypingStateId} from '@lanyard/protocol';
import uniq from 'lodash/uniq';

import {writeDevObject} from '@dev/media/dev_object_store';
import {getDevStoreConfig} from '@dev/media/disk_store_config';
import {writeEntities} from '@dev/seed/entity_writers';
import {createTestDeletionRequest, createTestStaff, findAuthAccount} from '@test/support/admin_data';
import {mediaContext, writeMessageTombstone} from '@test/support/media_data';
import {createTestDirectConversation, createTestGroup, createTestMessage, createTestUser} from '@test/support/server_data';

import {writeCachedTranslation} from '../../translation/translation_cache';

import {decideDeletionRequest} from './decide_deletion_request';
import {deleteUserAccount} from './delete_user_account';

const {firestore} = mediaContext;

let orgId, admin, user, profileMarker, contentMarker, latitude;

async function readFirestoreEntries() {
    const queries = [...await firestore.listCollections(), firestore.collectionGroup('memberships')];
    const results = await Promise.all(queries.map((query) => query.get()));
    return results.flatMap(({docs}) => docs).map((snapshot) => ({source: snapshot.ref.parent.id, text: JSON.stringify([snapshot.id, snapshot.data()])}));
}

function readObjectStoreEntries() {
    const files = readdirSync(path.join(getDevStoreConfig().dataDirectory, 'objects', orgId), {recursive: true, withFileTypes: true}).filter((entry) => entry.isFile());
    return files.map((file) => ({source: 'objectStore', text: readFileSync(path.join(file.parentPath, file.name), 'utf8')}));
}

/** Returns the names of the collections and stores in which any of `values` occurs. */
async function findSources(...values) {
    const entries = [...await readFirestoreEntries(), ...readObjectStoreEntries(), {source: 'auth', text: JSON.stringify(await findAuthAccount(user.email))}];
    return uniq(entries.filter(({text}) => values.some((value) => text.includes(value))).map(({source}) => source)).sort();
}

async function createMarkedUser() {
    const id = randomUUID();
    const avatarKey = getAvatarKeyPrefix(orgId, id) + randomUUID();
    await writeDevObject(avatarKey, 'image/jpeg', profileMarker);
    await writeEntities(firestore, 'deviceTokens', [{id: randomUUID(), orgId, userId: id, token: profileMarker}]);
    await writeEntities(firestore, 'translationRequests', [{id: randomUUID(), userId: id}]);
    return createTestUser(mediaContext, orgId, {id, avatarKey, displayName: profileMarker, title: profileMarker, email: `${profileMarker}@example.com`});
}

async function uploadAttachment(conversation, id, variant) {
    const key = getAttachmentKey({orgId, conversationId: conversation.id, senderId: user.id, id}, variant);
    await writeDevObject(key, 'image/jpeg', contentMarker);
    return key;
}

function setLastMessage({id, conversationId, senderId, kind, text, attachment}) {
    return firestore.doc(`conversations/${conversationId}`).update({lastMessage: {id, senderId, kind, text, fileName: attachment?.fileName ?? null, deleted: false}});
}

function writeTranslation(message) {
    return writeCachedTranslation(firestore, message.id, 'es', {text: contentMarker, detectedLanguage: 'en', messageEditedAt: null});
}

async function writeGroupActivity() {
    const avatarKey = getGroupAvatarKeyPrefix(orgId, user.id) + randomUUID();
    await writeDevObject(avatarKey, 'image/jpeg', contentMarker);
    const group = await createTestGroup(mediaContext, [user, admin], {avatarKey});

    const mention = await createTestMessage(mediaContext, group, admin, {text: formatMentionToken(user.id), mentionedUserIds: [user.id]});
    await writeEntities(firestore, 'reactions', [{id: getReactionId(mention.id, user.id), orgId, messageId: mention.id, userId: user.id, emoji: contentMarker}]);
    await writeEntities(firestore, 'typingStates', [{id: getTypingStateId(group.id, user.id), orgId, userId: user.id, typing: true}]);
    await createTestMessage(mediaContext, group, user, {kind: 'location', text: null, lat: latitude, lng: latitude});

    const deletedMessage = await createTestMessage(mediaContext, group, user);
    await writeTranslation(deletedMessage);
    await writeMessageTombstone(mediaContext, deletedMessage);

    const textMessage = await createTestMessage(mediaContext, group, user, {text: contentMarker});
    await writeTranslation(textMessage);
    await setLastMessage(textMessage);
}

async function writeFileInLeftGroup() {
    const group = await createTestGroup(mediaContext, [admin]);
    const id = randomUUID();
    const attachment = {id, fileName: contentMarker, storageKey: await uploadAttachment(group, id, 'original'), thumbKey: await uploadAttachment(group, id, 'thumbnail')};
    await setLastMessage(await createTestMessage(mediaContext, group, user, {id, kind: 'file', text: null, attachment}));
}

async function writeUnsentUpload() {
    await uploadAttachment(await createTestDirectConversation(mediaContext, user, admin), randomUUID(), 'original');
}

beforeEach(async () => {
    // A constant clock keeps the callable's time limit from ending the job early on a slow machine.
    jest.spyOn(Date, 'now').mockReturnValue(Date.now());
    profileMarker = randomUUID();
    contentMarker = randomUUID();
    latitude = Math.random();
    ({orgId, admin} = await createTestStaff());
    user = await createMarkedUser();
    await writeGroupActivity();
    await writeFileInLeftGroup();
    await writeUnsentUpload();
});

afterEach(() => jest.restoreAllMocks());

describe('a scan of Auth, every collection and the object store', () => {
    it('should find the profile and the content before any deletion', async () => {
        expect(await findSources(profileMarker)).toEqual(['auth', 'deviceTokens', 'objectStore', 'users']);
        expect(await findSources(contentMarker)).toEqual(['conversations', 'messages', 'objectStore', 'reactions', 'translations']);
    });

    it('should find no name, e-mail, photo or token after deleteUserAccount', async () => {
        await createTestDeletionRequest(user, {status: 'rejected', rejectionReason: `Not yet, ${user.displayName}`});

        await deleteUserAccount(mediaContext, admin, {userId: user.id});

        expect(await findSources(profileMarker)).toEqual([]);
    });

    it('should still find the sent content after deleteUserAccount', async () => {
        await deleteUserAccount(mediaContext, admin, {userId: user.id});

        expect(await findSources(contentMarker)).toEqual(['conversations', 'messages', 'objectStore', 'translations']);
    });

    it('should find neither the profile nor the content after an approved request', async () => {
        await createTestDeletionRequest(user);

        await decideDeletionRequest(mediaContext, admin, {userId: user.id, decision: 'approved'});

        expect(await findSources(profileMarker, contentMarker, latitude, getGroupAvatarKeyPrefix(orgId, user.id))).toEqual([]);
    });

    it('should find the user id only in tombstones, history and the record of the decision after an approved request', async () => {
        await createTestDeletionRequest(user);

        await decideDeletionRequest(mediaContext, admin, {userId: user.id, decision: 'approved'});

        expect(await findSources(JSON.stringify(user.id))).toEqual(['auditEvents', 'conversations', 'deletionRequests', 'messages', 'reactions', 'users']);
    });
});

import {getGroupAvatarKeyPrefix, getSenderKeyPrefix, MESSAGE_TOMBSTONE_FIELDS} from '@lanyard/protocol';
import {FieldPath, FieldValue, type DocumentReference, type Firestore} from 'firebase-admin/firestore';
import chunk from 'lodash/chunk';
import uniq from 'lodash/uniq';

import {getConversationReference, updateConversation} from '../../conversations/conversation_documents';
import {updateEntity} from '../../firestore/entities';
import {deleteQueryBatch, deleteQueryResults, DOCUMENT_BATCH_SIZE, mapInFilterChunks, updateQueryBatch} from '../../firestore/query_batches';
import {getMessageReference} from '../../messages/message_documents';
import {mapConcurrently} from '../../utils/map_concurrently';

import {CONVERSATION_BATCH_SIZE, type DeletionStep} from './account_deletion';

/**
 * `sourceLanguage` is a copy of the sender's `preferredLanguage`.
 * `erased` tells the message trigger that this job does the cleanup, once per conversation and not once per message.
 */
const ERASED_MESSAGE_FIELDS = {...MESSAGE_TOMBSTONE_FIELDS, sourceLanguage: null, erased: true};

/** The number of messages between two checkpoints. */
export const MESSAGE_PAGE_SIZE = 1500;

async function writeMessageTombstones(firestore: Firestore, messageIds: string[]): Promise<void> {
    for (const batchMessageIds of chunk(messageIds, DOCUMENT_BATCH_SIZE)) {
        const batch = firestore.batch();
        for (const messageId of batchMessageIds) {
            updateEntity(batch, getMessageReference(firestore, messageId), ERASED_MESSAGE_FIELDS);
        }
        await batch.commit();
    }
}

/** It also visits the messages that the user deleted earlier, in case their trigger has not run. */
const eraseMessages: DeletionStep = async ({firestore}, {reference, userId}) => {
    const messageCursor: string | null = (await reference.get()).get('messageCursor');
    const query = firestore.collection('messages').where('senderId', '==', userId).orderBy(FieldPath.documentId()).select('conversationId', 'kind').limit(MESSAGE_PAGE_SIZE);
    const {docs} = await (messageCursor ? query.startAfter(messageCursor) : query).get();
    const lastSnapshot = docs.at(-1);
    if (!lastSnapshot) {
        return false;
    }

    // A system message holds no user's name, and belongs to the history of its group.
    const messageIds = docs.filter((snapshot) => snapshot.get('kind') !== 'system').map((snapshot) => snapshot.id);
    await writeMessageTombstones(firestore, messageIds);

    // This follows the tombstones, which make the rules refuse new reactions.
    await mapInFilterChunks(messageIds, (chunkMessageIds) => deleteQueryResults(firestore.collection('reactions').where('messageId', 'in', chunkMessageIds)));

    const conversationIds = uniq(docs.map((snapshot): string => snapshot.get('conversationId')));
    await reference.update({messageCursor: lastSnapshot.id, conversationIds: FieldValue.arrayUnion(...conversationIds)});
    return true;
};

/** It follows `eraseMessages`, whose tombstones stop a translation in flight from being stored. */
const eraseTranslations: DeletionStep = ({firestore}, {userId}) => (
    deleteQueryBatch(firestore.collection('translations').where('messageSenderId', '==', userId))
);

async function readConversationBatch(reference: DocumentReference, field: 'conversationIds' | 'mediaConversationIds'): Promise<string[]> {
    const remainingIds: string[] = (await reference.get()).get(field) ?? [];
    return remainingIds.slice(0, CONVERSATION_BATCH_SIZE);
}

/** Clears a preview that `userId` wrote, and sets `lastDeletionAt` so that devices drop the erased text from their caches. */
async function erasePreview(firestore: Firestore, conversationId: string, userId: string): Promise<void> {
    await firestore.runTransaction(async (transaction) => {
        const lastMessage = (await transaction.get(getConversationReference(firestore, conversationId))).get('lastMessage');
        const isErased = lastMessage?.senderId === userId && lastMessage.kind !== 'system';
        updateConversation(firestore, transaction, conversationId, {
            lastDeletionAt: FieldValue.serverTimestamp(),
            ...(isErased && {lastMessage: {...lastMessage, deleted: true, text: null, sourceLanguage: null, fileName: null}}),
        });
    });
}

/** Moves each finished id from the job's `conversationIds` to its `mediaConversationIds`. */
const erasePreviews: DeletionStep = async ({firestore}, {reference, userId}) => {
    const conversationIds = await readConversationBatch(reference, 'conversationIds');
    if (conversationIds.length === 0) {
        return false;
    }

    await mapConcurrently(conversationIds, (conversationId) => erasePreview(firestore, conversationId, userId));
    await reference.update({conversationIds: FieldValue.arrayRemove(...conversationIds), mediaConversationIds: FieldValue.arrayUnion(...conversationIds)});
    return true;
};

const eraseAttachments: DeletionStep = async ({objectStore}, {reference, orgId, userId}) => {
    const conversationIds = await readConversationBatch(reference, 'mediaConversationIds');
    if (conversationIds.length === 0) {
        return false;
    }

    await mapConcurrently(conversationIds, (conversationId) => objectStore.deleteByPrefix(getSenderKeyPrefix({orgId, conversationId, senderId: userId})));
    await reference.update({mediaConversationIds: FieldValue.arrayRemove(...conversationIds)});
    return true;
};

const eraseGroupPhotos: DeletionStep = async ({firestore, objectStore}, {orgId, userId}) => {
    const prefix = getGroupAvatarKeyPrefix(orgId, userId);
    await objectStore.deleteByPrefix(prefix);
    return updateQueryBatch(firestore.collection('conversations').where('avatarKey', '>=', prefix).where('avatarKey', '<', `${prefix}\uffff`), {avatarKey: null});
};

/** What an approved deletion request erases in addition. A copy that someone else forwarded is their message, and stays. */
export const CONTENT_ERASURE_STEPS = [eraseMessages, eraseTranslations, erasePreviews, eraseAttachments, eraseGroupPhotos];

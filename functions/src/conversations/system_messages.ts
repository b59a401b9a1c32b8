import {randomUUID} from 'node:crypto';

import {EMPTY_MESSAGE_FIELDS, type Conversation, type SystemEvent} from '@lanyard/protocol';
import {FieldValue, type Firestore, type Transaction} from 'firebase-admin/firestore';

import {getMessageReference} from '../messages/message_documents';

/** Adds one system message per event to `transaction`. The messages appear in the order of `events`. */
export function writeSystemMessages(
    firestore: Firestore,
    transaction: Transaction,
    conversation: Pick<Conversation, 'id' | 'orgId'>,
    actorId: string,
    events: SystemEvent[],
): void {
    // The messages of one commit share their createdAt, so their ids decide their order.
    const messageIds = events.map(() => randomUUID()).sort();

    messageIds.forEach((messageId, index) => {
        transaction.create(getMessageReference(firestore, messageId), {
            orgId: conversation.orgId,
            conversationId: conversation.id,
            senderId: actorId,
            kind: 'system',
            systemEvent: events[index],
            ...EMPTY_MESSAGE_FIELDS,
            createdAt: FieldValue.serverTimestamp(),
            updatedAt: FieldValue.serverTimestamp(),
        });
    });
}

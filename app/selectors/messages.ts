import {MESSAGE_CHANGE_WINDOW_MS, type EpochMs, type Message, type Receipt} from '@lanyard/protocol';

import {memoizeByIdentity} from '@utils/memoize';

import type {OutboxItem} from '@store/outbox_item';
import type {SessionState} from '@store/session_store';

export type MessageStatus = 'sending' | 'failed' | 'sent' | 'delivered' | 'read';

/** User ids by the status that a message has for each of them. */
export type RecipientsByStatus = Record<'sent' | 'delivered' | 'read', string[]>;

const getMessagesById = memoizeByIdentity((messages: Message[]) => new Map(messages.map((message) => [message.id, message])));

/** Returns the message of an outbox item as it is displayed until the server has assigned its time. */
export const getOutboxMessage = memoizeByIdentity(({message, queuedAt}: OutboxItem): Message => ({...message, createdAt: queuedAt, updatedAt: queuedAt}));

/** Returns a stored message of an open conversation, also one that precedes the loaded range. */
export function selectMessage(state: SessionState, conversationId: string, messageId: string): Message | undefined {
    const range = state.messageRanges[conversationId];
    return range && (getMessagesById(range.messages).get(messageId) ?? range.detachedMessages[messageId]);
}

export function selectOutboxItem(state: SessionState, messageId: string): OutboxItem | undefined {
    return state.outbox.find((item) => item.message.id === messageId);
}

/** Returns the items that the server has not acknowledged and the user has not discarded. */
export function selectUnsentItems(state: SessionState): OutboxItem[] {
    return state.outbox.filter((item) => item.state !== 'sent' && item.state !== 'discarded');
}

/** Returns the status of one of the user's own messages. */
export function selectMessageStatus(state: SessionState, message: Pick<Message, 'id' | 'conversationId' | 'createdAt'>): MessageStatus {
    const outboxItem = selectOutboxItem(state, message.id);
    if (outboxItem) {
        return outboxItem.state === 'failed' || outboxItem.state === 'sent' ? outboxItem.state : 'sending';
    }

    const {readByAllAt = 0, deliveredAt = 0} = state.receiptSummaries[message.conversationId] ?? {};
    if (message.createdAt <= readByAllAt) {
        return 'read';
    }
    return message.createdAt <= deliveredAt ? 'delivered' : 'sent';
}

/** Leaves out the sender and the members who joined after `message`. */
export function groupRecipientsByStatus({createdAt, senderId}: Message, receipts: Receipt[]): RecipientsByStatus {
    const recipients: RecipientsByStatus = {sent: [], delivered: [], read: []};
    for (const receipt of receipts.filter(({joinedAt, userId}) => userId !== senderId && joinedAt <= createdAt)) {
        const unreadStatus = createdAt <= receipt.lastDeliveredMessageAt ? 'delivered' : 'sent';
        recipients[createdAt <= receipt.lastReadMessageAt ? 'read' : unreadStatus].push(receipt.userId);
    }
    return recipients;
}

/** True while the sender can still edit `message` or delete it for everyone. */
export function isWithinChangeWindow(message: Message, now: EpochMs): boolean {
    return now - message.createdAt < MESSAGE_CHANGE_WINDOW_MS;
}

/** Returns what a conversation lists, newest first: the `outboxItems` that are not stored yet, then `storedMessages`. */
export function mergeOutboxMessages(storedMessages: Message[], outboxItems: OutboxItem[]): Message[] {
    if (outboxItems.length === 0) {
        return storedMessages;
    }

    const storedMessagesById = getMessagesById(storedMessages);
    const discardedIds = new Set(outboxItems.filter((item) => item.state === 'discarded').map((item) => item.message.id));
    const pendingMessages = outboxItems.map(getOutboxMessage).filter((message) => !storedMessagesById.has(message.id));
    return [...pendingMessages.reverse(), ...storedMessages].filter((message) => !discardedIds.has(message.id));
}

/** Returns the first of `messageIds` that the server has stored. */
export function selectFirstStoredMessage(state: SessionState, conversationId: string, messageIds: string[]): Message | undefined {
    return messageIds.map((messageId) => selectMessage(state, conversationId, messageId)).find(Boolean);
}

/** Returns why the user cannot write to the conversation, or null if they can. */
export function selectReadOnlyReason({conversations, memberships}: SessionState, conversationId: string): 'not_a_member' | 'conversation_archived' | null {
    if (!(conversationId in memberships)) {
        return 'not_a_member';
    }
    return conversations[conversationId]?.archived ? 'conversation_archived' : null;
}

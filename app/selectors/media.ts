import {compareMessages, type Attachment, type Message} from '@lanyard/protocol';

import {getMediaHistoryKey, type MediaCategory, type MediaHistory} from '@store/media_state';

import {selectHasLeftConversation} from './conversations';
import {selectMessage} from './messages';

import type {OutboxItem} from '@store/outbox_item';
import type {SessionState} from '@store/session_store';

export type AttachmentMessage = Message & {attachment: Attachment};

export function hasAttachment(message: Message): message is AttachmentMessage {
    return message.attachment !== null;
}

/** Returns the item whose attachment has `key` as its original or its thumbnail. */
export function selectOutboxItemByKey(state: SessionState, key: string): OutboxItem | undefined {
    return state.outbox.find(({message: {attachment}}) => attachment?.storageKey === key || attachment?.thumbKey === key);
}

/** True if the message is deleted, or the user has left its conversation. */
export function selectIsMessageRemoved(state: SessionState, conversationId: string, messageId: string): boolean {
    return selectHasLeftConversation(state, conversationId) ||
        messageId in state.deletedMessageIds ||
        Boolean(selectMessage(state, conversationId, messageId)?.deleted);
}

/** Returns the fetched history while it adjoins the conversation's loaded range. */
export function selectMediaHistory(state: SessionState, conversationId: string, category: MediaCategory): MediaHistory | undefined {
    const history = state.mediaHistories[getMediaHistoryKey(conversationId, category)];
    const rangeStart = state.messageRanges[conversationId]?.messages.at(-1);
    return history && rangeStart && compareMessages(rangeStart, history.rangeStart) <= 0 ? history : undefined;
}

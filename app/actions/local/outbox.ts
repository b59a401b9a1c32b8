import {EMPTY_MESSAGE_FIELDS, getMentionedUserIds, messageTextSchema, type MessageKind, type NewMessage} from '@lanyard/protocol';
import {randomUUID} from 'expo-crypto';

import type {ActionResult} from '../action_result';
import type {Session} from '@managers/session/session';

/** Returns a message of `kind` from the current user, with a new id and no content. */
export function createEmptyMessage({orgId, userId}: Session, conversationId: string, kind: MessageKind): NewMessage {
    return {
        id: randomUUID(),
        orgId,
        conversationId,
        senderId: userId,
        kind,
        ...EMPTY_MESSAGE_FIELDS,
    };
}

/** Returns `input` without surrounding white space, if it is valid as the text of a message. */
export function parseMessageText(input: string): ActionResult<string> {
    const {data, error} = messageTextSchema.safeParse(input);
    if (error) {
        return {error: error.issues.some((issue) => issue.code === 'too_big') ? 'text_too_long' : 'text_empty'};
    }
    return {data};
}

/** Returns the id of the queued message. */
export function sendTextMessage(session: Session, conversationId: string, input: string, replyToId: string | null = null): ActionResult<string> {
    const {data: text, error} = parseMessageText(input);
    if (error) {
        return {error};
    }

    const message: NewMessage = {
        ...createEmptyMessage(session, conversationId, 'text'),
        text,
        replyToId,
        sourceLanguage: session.store.getState().currentUser.preferredLanguage,
        mentionedUserIds: getMentionedUserIds(text),
    };
    void session.outbox.enqueueMessage(message);
    return {data: message.id};
}

import type {Entity, EpochMs} from './entity';

export type AttachmentKind = 'voice' | 'image' | 'video' | 'file';
export type MessageKind = AttachmentKind | 'text' | 'location' | 'system';

/** Embedded in its message. `id` equals the message id. */
export type Attachment = {
    id: string;
    storageKey: string;
    mimeType: string;
    sizeBytes: number;
    durationMs: number | null;
    width: number | null;
    height: number | null;
    thumbKey: string | null;
    fileName: string;
};

/** The actor is the message's `senderId`. Events hold user ids and never names. */
export type SystemEvent =
    | {type: 'group_created'; name: string}
    | {type: 'group_renamed'; name: string}
    | {type: 'group_photo_changed'}
    | {type: 'group_archived'}
    | {type: 'group_restored'}
    | {type: 'members_added'; userIds: string[]}
    | {type: 'member_removed'; userId: string}
    | {type: 'member_left'}
    | {type: 'owner_changed'; userId: string};

export type Message = Entity & {
    conversationId: string;
    senderId: string;
    kind: MessageKind;
    text: string | null;
    sourceLanguage: string | null;
    replyToId: string | null;
    attachment: Attachment | null;
    lat: number | null;
    lng: number | null;
    deleted: boolean;
    createdAt: EpochMs;
    systemEvent?: SystemEvent;
    mentionedUserIds?: string[];
    editedAt?: EpochMs;
    forwarded?: boolean;
};

/** A message as its sender composes it, before the server assigns its timestamps. */
export type NewMessage = Omit<Message, 'createdAt' | 'updatedAt' | 'editedAt' | 'systemEvent'>;

/** What every new message has, before the fields of its kind replace them. */
export const EMPTY_MESSAGE_FIELDS = {text: null, sourceLanguage: null, replyToId: null, attachment: null, lat: null, lng: null, deleted: false} satisfies Partial<Message>;

/** The update that deletes a message. */
export const MESSAGE_TOMBSTONE_FIELDS: Partial<Message> = {deleted: true, text: null, mentionedUserIds: [], attachment: null, lat: null, lng: null};

/** One per message and user. A null `emoji` is the tombstone of a removed reaction. */
export type Reaction = Entity & {
    conversationId: string;
    messageId: string;

    /** The `createdAt` of the message, so that a device can query the reactions of the messages it has loaded. */
    messageCreatedAt: EpochMs;
    userId: string;
    emoji: string | null;
};

/** A position in a conversation's order. */
export type MessageCursor = Pick<Message, 'id' | 'createdAt'>;

/** Orders messages by `(createdAt, id)`, oldest first. */
export function compareMessages(first: MessageCursor, second: MessageCursor): number {
    if (first.createdAt !== second.createdAt) {
        return first.createdAt - second.createdAt;
    }
    if (first.id === second.id) {
        return 0;
    }
    return first.id < second.id ? -1 : 1;
}

import * as z from 'zod/v3';

import {idSchema, uuidSchema} from './fields';

type MessageIdentity = {orgId: string; conversationId: string; senderId: string; id: string};

/** Returns the prefix of every attachment that `senderId` uploads to a conversation. */
export function getSenderKeyPrefix({orgId, conversationId, senderId}: Omit<MessageIdentity, 'id'>): string {
    return `${orgId}/conversations/${conversationId}/${senderId}/`;
}

/** Returns the prefix that a message's `original` and `thumbnail` objects share. */
export function getAttachmentKeyPrefix(message: MessageIdentity): string {
    return `${getSenderKeyPrefix(message)}${message.id}/`;
}

export function getAttachmentKey(message: MessageIdentity, variant: 'original' | 'thumbnail'): string {
    return getAttachmentKeyPrefix(message) + variant;
}

/** Returns the prefix of a user's profile photos; a UUID completes the key. */
export function getAvatarKeyPrefix(orgId: string, userId: string): string {
    return `${orgId}/avatars/${userId}/`;
}

/** Returns the prefix of the group photos that `uploaderId` uploads; a UUID completes the key. */
export function getGroupAvatarKeyPrefix(orgId: string, uploaderId: string): string {
    return `${orgId}/group_avatars/${uploaderId}/`;
}

export type ParsedStorageKey = {key: string; orgId: string; uploaderId: string} & (
    | {type: 'original' | 'thumbnail'; conversationId: string; messageId: string}
    | {type: 'avatar'}
    | {type: 'group_avatar'}
);

const attachmentSegmentsSchema = z.tuple([idSchema, z.literal('conversations'), idSchema, idSchema, idSchema, z.enum(['original', 'thumbnail'])]);

// A UUID has a fixed length, so no valid key is a prefix of another.
const avatarSegmentsSchema = z.tuple([idSchema, z.enum(['avatars', 'group_avatars']), idSchema, uuidSchema]);

/** Returns null unless `key` has one of the forms that this module builds. */
export function parseStorageKey(key: string): ParsedStorageKey | null {
    const segments = key.split('/');

    const attachmentSegments = attachmentSegmentsSchema.safeParse(segments).data;
    if (attachmentSegments) {
        const [orgId, , conversationId, uploaderId, messageId, type] = attachmentSegments;
        return {key, type, orgId, uploaderId, conversationId, messageId};
    }

    const avatarSegments = avatarSegmentsSchema.safeParse(segments).data;
    if (avatarSegments) {
        const [orgId, collection, uploaderId] = avatarSegments;
        return {key, type: collection === 'avatars' ? 'avatar' : 'group_avatar', orgId, uploaderId};
    }
    return null;
}

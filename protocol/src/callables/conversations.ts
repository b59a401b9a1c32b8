import * as z from 'zod/v3';

import {groupNameSchema, idSchema, uuidSchema} from '../fields';
import {MAX_GROUP_MEMBER_COUNT, MIN_GROUP_CONTACT_COUNT} from '../limits';

const MAX_AVATAR_KEY_LENGTH = 512;

const avatarKeySchema = z.string().min(1).max(MAX_AVATAR_KEY_LENGTH).nullable();

export const conversationRequestSchemas = {
    openDirectConversation: z.object({userId: idSchema}),
    createGroup: z.object({

        // The client generates the id, so that a repeated request creates one group.
        conversationId: uuidSchema,
        name: groupNameSchema,
        userIds: z.array(idSchema).min(MIN_GROUP_CONTACT_COUNT).max(MAX_GROUP_MEMBER_COUNT - 1),
        avatarKey: avatarKeySchema,
    }),
    updateGroup: z.object({conversationId: idSchema, name: groupNameSchema.optional(), avatarKey: avatarKeySchema.optional()}),
    addGroupMembers: z.object({conversationId: idSchema, userIds: z.array(idSchema).min(1).max(MAX_GROUP_MEMBER_COUNT)}),
    removeGroupMember: z.object({conversationId: idSchema, userId: idSchema}),
    leaveGroup: z.object({conversationId: idSchema}),
};

export type ConversationResponses = {
    openDirectConversation: {conversationId: string};
    createGroup: {conversationId: string};
    updateGroup: null;
    addGroupMembers: null;
    removeGroupMember: null;
    leaveGroup: null;
};

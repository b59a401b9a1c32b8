import * as z from 'zod/v3';

import {idSchema} from '../fields';

const MAX_TOKEN_LENGTH = 4096;

/** The Android notification channel that the app creates and that every push names. */
export const MESSAGE_CHANNEL_ID = 'messages';

const pushTokenSchema = z.discriminatedUnion('platform', [
    z.object({platform: z.literal('android'), token: z.string().min(1).max(MAX_TOKEN_LENGTH)}),

    // An APNs token becomes a segment of a request path. Lowercasing gives each token one spelling, and so one owner.
    z.object({platform: z.literal('ios'), token: z.string().regex(/^[0-9a-f]+$/i).max(MAX_TOKEN_LENGTH).toLowerCase()}),
]);

/** The data of every push. The app opens `conversationId` only in a session of `recipientId`. */
export const pushDataSchema = z.object({recipientId: idSchema, conversationId: idSchema, messageId: idSchema});

export type PushToken = z.output<typeof pushTokenSchema>;
export type PushData = z.output<typeof pushDataSchema>;

export type PushNotification = {
    title: string;
    body: string;
    data: PushData;
};

export const pushRequestSchemas = {
    registerDeviceToken: pushTokenSchema,
};

export type PushResponses = {
    registerDeviceToken: {deviceTokenId: string};
};

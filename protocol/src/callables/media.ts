import * as z from 'zod/v3';

import {idSchema} from '../fields';

import type {Attachment} from '../entities/message';
import type {RefusalReason} from '../refusal_reasons';

export const MAX_DOWNLOAD_KEY_COUNT = 100;
const MAX_STORAGE_KEY_LENGTH = 1024;

// The handlers parse a key, so that one malformed key does not fail the other keys of its request.
const storageKeySchema = z.string().max(MAX_STORAGE_KEY_LENGTH);

/** `type/subtype` without parameters (RFC 6838). The character set keeps it one HTTP header value. */
export const mimeTypeSchema = z.string().regex(/^[a-z0-9][\w!#$&^.+-]{0,126}\/[a-z0-9][\w!#$&^.+-]{0,126}$/i);

export const mediaRequestSchemas = {
    createUploadUrl: z.object({key: storageKeySchema, mimeType: mimeTypeSchema, sizeBytes: z.number().int().safe().min(0)}),
    createDownloadUrls: z.object({keys: z.array(storageKeySchema).min(1).max(MAX_DOWNLOAD_KEY_COUNT)}),
    deleteMedia: z.object({key: storageKeySchema}),

    // `conversationId` and `messageId` identify the forwarded message, which the caller sends afterwards.
    copyMedia: z.object({sourceMessageId: idSchema, conversationId: idSchema, messageId: idSchema}),
};

/** A PUT to `url` succeeds only with exactly these `headers` and a body of the requested size. */
export type SignedUpload = {url: string; headers: Record<string, string>};

export type DownloadUrlResult = {key: string; url: string} | {key: string; reason: RefusalReason};

export type MediaResponses = {

    /** `upload` is null when the store already holds the object. */
    createUploadUrl: {upload: SignedUpload | null};

    /** One result for each distinct key. */
    createDownloadUrls: {results: DownloadUrlResult[]};
    deleteMedia: null;

    /** The source's attachment with the id and the storage keys of the forwarded message. */
    copyMedia: {attachment: Attachment};
};

export type MediaRefusalReason =
    | 'file_too_large'
    | 'media_access_denied'
    | 'media_not_found'
    | 'media_in_use'
    | 'media_locked';

import {getAttachmentKey, MAX_VIDEO_DURATION_MS, type Attachment} from '@lanyard/protocol';
import {randomUUID} from 'expo-crypto';

import {assertFileSize} from '@services/media/media_errors';
import {AppError} from '@utils/errors';
import {getFileExtension, normalizeFileName} from '@utils/file_name';

import {deleteMediaFiles, storeTemporaryFile} from './local_files';
import {getAttachmentFiles, JPEG_MIME_TYPE} from './media_paths';

import type {ManagerContext} from '../manager';
import type {DraftAttachment} from '@store/draft';

/** The temporary output of a picker or a recorder. A known `sizeBytes` lets an oversized file be refused without copying it. */
export type AttachmentInput = {uri: string; fileName: string; mimeType: string; sizeBytes?: number} & (
    | {kind: 'image' | 'file'}
    | {kind: 'video' | 'voice'; durationMs: number}
);

type StoredFields = Pick<Attachment, 'sizeBytes'> & Partial<Attachment>;

export function replaceFileExtension(fileName: string, extension: string): string {
    return normalizeFileName(fileName.slice(0, fileName.length - getFileExtension(fileName).length) + extension);
}

async function storeOriginal(context: ManagerContext, uri: string, {storageKey, fileName}: Attachment): Promise<number> {
    const {sizeBytes} = await storeTemporaryFile(context, uri, {key: storageKey, fileName});
    return sizeBytes;
}

async function storeImage(context: ManagerContext, uri: string, attachment: Attachment, thumbKey: string): Promise<StoredFields> {
    const {files, imageProcessor} = context.services;
    const image = await imageProcessor.prepareImage(uri);
    try {
        const thumbnail = await imageProcessor.createThumbnail(image.uri);
        await storeTemporaryFile(context, thumbnail.uri, {key: thumbKey});
        return {width: image.width, height: image.height, sizeBytes: await storeOriginal(context, image.uri, attachment)};
    } catch (error) {
        await files.deleteTemporaryFile(image.uri);
        throw error;
    }
}

/** The outbox compresses the video, so that its bubble does not wait; the size limit applies to the result. */
async function storeVideo(context: ManagerContext, uri: string, attachment: Attachment, thumbKey: string): Promise<StoredFields> {
    if (Number(attachment.durationMs) > MAX_VIDEO_DURATION_MS) {
        throw new AppError('video_too_long', `durationMs ${attachment.durationMs} exceeds MAX_VIDEO_DURATION_MS ${MAX_VIDEO_DURATION_MS}`);
    }
    const thumbnail = await context.services.videoProcessor.createThumbnail(uri);
    await storeTemporaryFile(context, thumbnail.uri, {key: thumbKey});
    return {width: thumbnail.width, height: thumbnail.height, sizeBytes: await storeOriginal(context, uri, attachment)};
}

async function storeFiles(context: ManagerContext, {kind, uri}: AttachmentInput, attachment: Attachment): Promise<StoredFields> {
    if (attachment.thumbKey) {
        const storeWithThumbnail = kind === 'image' ? storeImage : storeVideo;
        return storeWithThumbnail(context, uri, attachment, attachment.thumbKey);
    }

    // A cloud provider can report a wrong size, so the copy is checked too.
    assertFileSize(attachment.sizeBytes);
    const sizeBytes = await storeOriginal(context, uri, attachment);
    assertFileSize(sizeBytes);
    return {sizeBytes};
}

/** Checks the limits of `input`, and moves it into durable storage under the keys of a new message. */
export async function importAttachment(context: ManagerContext, conversationId: string, input: AttachmentInput): Promise<DraftAttachment> {
    const {kind} = input;
    const identity = {id: randomUUID(), orgId: context.orgId, conversationId, senderId: context.userId};
    const attachment: Attachment = {
        id: identity.id,
        storageKey: getAttachmentKey(identity, 'original'),
        thumbKey: kind === 'image' || kind === 'video' ? getAttachmentKey(identity, 'thumbnail') : null,
        fileName: kind === 'image' ? replaceFileExtension(input.fileName, '.jpg') : input.fileName,
        mimeType: kind === 'image' ? JPEG_MIME_TYPE : input.mimeType,
        sizeBytes: input.sizeBytes ?? 0,
        durationMs: 'durationMs' in input ? Math.round(input.durationMs) : null,
        width: null,
        height: null,
    };

    try {
        return {conversationId, kind, attachment: {...attachment, ...await storeFiles(context, input, attachment)}};
    } catch (error) {
        await deleteMediaFiles(context, 'durable', getAttachmentFiles(attachment));
        throw error;
    } finally {
        await context.services.files.deleteTemporaryFile(input.uri);
    }
}

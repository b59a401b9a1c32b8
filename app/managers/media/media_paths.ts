import {parseStorageKey, type Attachment, type ParsedStorageKey} from '@lanyard/protocol';

import {getFileExtension} from '@utils/file_name';

import type {OutboxFile} from '@store/outbox_item';

export const MEDIA_PATH_PREFIX = 'media/';
export const JPEG_MIME_TYPE = 'image/jpeg';

/** No id contains it. All files share one directory, so that deleting a file leaves no empty directory behind. */
const KEY_SEGMENT_SEPARATOR = '~';

/** An object of the media store. Thumbnails and avatars are JPEG files and have no `fileName`. */
export type MediaReference = {key: string; fileName?: string};

/** Returns the path of a file in both storage areas. It keeps the extension, without which iOS plays no audio or video. */
export function getMediaPath({key, fileName}: MediaReference): string {
    const extension = fileName === undefined ? '.jpg' : getFileExtension(fileName).toLowerCase();
    return MEDIA_PATH_PREFIX + key.replaceAll('/', KEY_SEGMENT_SEPARATOR) + extension;
}

/** Returns null for a `path` that `getMediaPath` did not build, such as that of an interrupted download. */
export function parseMediaPath(path: string): ParsedStorageKey | null {
    const baseName = path.slice(MEDIA_PATH_PREFIX.length, path.length - getFileExtension(path).length);
    return parseStorageKey(baseName.replaceAll(KEY_SEGMENT_SEPARATOR, '/'));
}

/** True if `path` is the original or the thumbnail of one of `messageIds`. */
export function isFileOfMessages(path: string, messageIds: string[]): boolean {
    const parsedKey = parseMediaPath(path);
    return parsedKey !== null && 'messageId' in parsedKey && messageIds.includes(parsedKey.messageId);
}

export function getAttachmentFiles({storageKey, thumbKey, fileName, mimeType}: Attachment): OutboxFile[] {
    const original = {key: storageKey, path: getMediaPath({key: storageKey, fileName}), mimeType};
    return thumbKey ? [original, {key: thumbKey, path: getMediaPath({key: thumbKey}), mimeType: JPEG_MIME_TYPE}] : [original];
}

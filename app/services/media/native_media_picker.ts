import {MAX_VIDEO_DURATION_MS} from '@lanyard/protocol';
import {File, Paths} from 'expo-file-system';
import difference from 'lodash/difference';
import {launchCamera, launchImageLibrary, type Asset, type ImagePickerResponse} from 'react-native-image-picker';

import {AppError} from '@utils/errors';
import {normalizeFileName, normalizeMimeType} from '@utils/file_name';

import type {MediaPicker, PickedMedia} from './media_picker';
import type {MediaErrorReason} from '@constants/error_reasons';

const ANDROID_COPY_PREFIX = 'rn_image_picker_lib_temp_';

function convertAsset({uri, fileSize, fileName, type, duration}: Asset): PickedMedia {
    // iOS returns an asset without a file when it cannot fetch a photo from iCloud.
    if (!uri || !fileSize) {
        throw new AppError('file_unreadable', `picked asset has fileSize ${fileSize}`);
    }

    const file = {uri, sizeBytes: fileSize, fileName: normalizeFileName(fileName), mimeType: normalizeMimeType(type)};
    if (duration === undefined) {
        return {...file, kind: 'image'};
    }

    // Android reports whole seconds. iOS reports fractions, and overshoots `durationLimit` by a few frames.
    return {...file, kind: 'video', durationMs: Math.floor(duration) * 1000};
}

function convertResponse({errorCode, errorMessage, assets = []}: ImagePickerResponse, failureReason: MediaErrorReason): PickedMedia[] {
    if (errorCode) {
        throw new AppError(failureReason, `image picker returned errorCode ${errorCode} with errorMessage ${errorMessage}`);
    }
    return assets.map(convertAsset);
}

function listAndroidCopyNames(): string[] {
    return Paths.cache.list().map((entry) => entry.name).filter((name) => name.startsWith(ANDROID_COPY_PREFIX));
}

export const nativeMediaPicker: MediaPicker = {
    async pickFromLibrary({includeVideos, selectionLimit}) {
        const earlierNames = listAndroidCopyNames();

        // `current` skips the transcoding that iOS would do before the app compresses the video itself.
        const response = await launchImageLibrary({mediaType: includeVideos ? 'mixed' : 'photo', selectionLimit, assetRepresentationMode: 'current'});
        const items = convertResponse(response, 'file_unreadable');

        // On Android the library copies each photo twice and each video three times, and returns one of the copies.
        const returnedNames = items.map((item) => Paths.basename(item.uri));
        difference(listAndroidCopyNames(), earlierNames, returnedNames).forEach((name) => new File(Paths.cache, name).delete());
        return items;
    },

    async captureWithCamera(kind) {
        const response = await launchCamera({
            mediaType: kind === 'video' ? 'video' : 'photo',
            durationLimit: MAX_VIDEO_DURATION_MS / 1000,
            presentationStyle: 'fullScreen',
            saveToPhotos: false,
        });
        return convertResponse(response, 'camera_unavailable')[0] ?? null;
    },
};

import {defineMessages, type MessageDescriptor} from 'react-intl';

import type {MediaErrorReason} from '@constants/error_reasons';
import type {MediaRefusalReason} from '@lanyard/protocol';

export const MEDIA_ERROR_MESSAGES: Record<MediaRefusalReason | MediaErrorReason, MessageDescriptor> = defineMessages({
    camera_unavailable: {id: 'error.camera_unavailable', defaultMessage: 'The camera isn’t available on this phone.'},
    download_failed: {id: 'error.download_failed', defaultMessage: 'The download didn’t finish. Check your connection and free space, then try again.'},
    file_too_large: {id: 'error.file_too_large', defaultMessage: 'Files can be up to 100 MB.'},
    file_unreadable: {id: 'error.file_unreadable', defaultMessage: 'This file couldn’t be read. Check your free space and choose it again.'},
    media_access_denied: {id: 'error.media_access_denied', defaultMessage: 'You don’t have access to this file.'},
    media_in_use: {id: 'error.media_in_use', defaultMessage: 'This file has already been shared and can’t be changed.'},
    media_locked: {id: 'error.media_locked', defaultMessage: 'This file can’t be sent right now. Try again in a few minutes.'},
    media_not_found: {id: 'error.media_not_found', defaultMessage: 'This file is no longer available.'},
    media_unsupported: {id: 'error.media_unsupported', defaultMessage: 'This photo or video is damaged or in a format that isn’t supported.'},
    share_failed: {id: 'error.share_failed', defaultMessage: 'This file couldn’t be opened in another app.'},
    transfer_canceled: {id: 'error.transfer_canceled', defaultMessage: 'The transfer was canceled.'},
    upload_failed: {id: 'error.upload_failed', defaultMessage: 'The upload didn’t finish. Check your connection and try again.'},
    video_too_long: {id: 'error.video_too_long', defaultMessage: 'Videos can be up to 5 minutes long.'},
});

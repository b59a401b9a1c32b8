import type {RefusalReason} from '@lanyard/protocol';

/** Failures that the device detects by itself. */
export type LocalErrorReason =
    | 'unknown'
    | 'offline'
    | 'unreachable'
    | 'permission_denied'
    | 'recording_failed'
    | 'playback_failed'
    | 'position_unavailable'
    | 'address_search_failed'
    | 'maps_app_unavailable'
    | 'invalid_credentials'
    | 'too_many_attempts'
    | 'text_empty'
    | 'text_too_long'
    | 'change_window_expired';

/** Failures of picking, preparing, transferring or opening a file on the device. */
export type MediaErrorReason =
    | 'video_too_long'
    | 'camera_unavailable'
    | 'file_unreadable'
    | 'media_unsupported'
    | 'upload_failed'
    | 'download_failed'
    | 'transfer_canceled'
    | 'share_failed';

export type ErrorReason = RefusalReason | LocalErrorReason | MediaErrorReason;

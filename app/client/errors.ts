import {AppError} from '@utils/errors';

import type {ErrorReason} from '@constants/error_reasons';
import type {RefusalReason} from '@lanyard/protocol';

type SdkError = Error & {code?: string; details?: {reason?: RefusalReason}};

const REASONS_BY_CODE: Record<string, ErrorReason> = {
    'auth/invalid-credential': 'invalid_credentials',
    'auth/invalid-email': 'invalid_credentials',
    'auth/user-not-found': 'invalid_credentials',
    'auth/wrong-password': 'invalid_credentials',
    'auth/user-disabled': 'account_disabled',
    'auth/too-many-requests': 'too_many_attempts',
    'auth/internal-error': 'unreachable',
    'auth/network-request-failed': 'unreachable',

    // The SDK reports a callable's network failure as `internal`.
    'functions/internal': 'unreachable',
    'functions/cancelled': 'unreachable',
    'functions/deadline-exceeded': 'unreachable',
    'functions/unavailable': 'unreachable',
    'deadline-exceeded': 'unreachable',
    unavailable: 'unreachable',
    'permission-denied': 'permission_denied',

    // Firestore rejects the reads that are pending at sign-out with `aborted`.
    aborted: 'unreachable',
};

export function convertSdkError({code = '', details, message}: SdkError): AppError {
    return new AppError(details?.reason ?? REASONS_BY_CODE[code] ?? 'unknown', `${code}: ${message}`);
}

export function throwAppError(error: SdkError): never {
    throw convertSdkError(error);
}

import {convertSdkError} from './errors';

describe('convertSdkError', () => {
    it.each([
        ['auth/invalid-credential', 'invalid_credentials'],
        ['auth/too-many-requests', 'too_many_attempts'],
        ['auth/network-request-failed', 'unreachable'],
        ['functions/internal', 'unreachable'],
        ['aborted', 'unreachable'],
        ['data-loss', 'unknown'],
    ])('should convert the code %s to the reason %s', (code, expectedReason) => {
        expect(convertSdkError({code, message: ''}).reason).toBe(expectedReason);
    });

    it('should take the reason of a refusal from its details', () => {
        expect(convertSdkError({code: 'functions/unavailable', details: {reason: 'translation_unavailable'}}).reason).toBe('translation_unavailable');
    });
});

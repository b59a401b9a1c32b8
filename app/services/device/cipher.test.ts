import {aesDecryptAsync, AESSealedData} from 'expo-crypto';

import {createNativeCipher} from './cipher';

jest.mock('expo-crypto', () => ({
    aesDecryptAsync: jest.fn(),
    AESEncryptionKey: {import: jest.fn()},
    AESSealedData: {fromParts: jest.fn()},
}));

const PLAINTEXT = '{"text":"añadir"}';
const IV = Buffer.alloc(12, 1);
const CIPHERTEXT_WITH_TAG = Buffer.alloc(Buffer.byteLength(PLAINTEXT) + 16, 2);
const SEALED_BYTES = Buffer.concat([IV, CIPHERTEXT_WITH_TAG]);

function decryptWithNativeResult(nativeBytes) {
    AESSealedData.fromParts.mockReturnValue({combinedSize: SEALED_BYTES.length, ivSize: 12, tagSize: 16});
    aesDecryptAsync.mockResolvedValue(new Uint8Array(nativeBytes));
    return createNativeCipher().decrypt(SEALED_BYTES.toString('base64'), 'key');
}

describe('createNativeCipher', () => {
    it('should split a ciphertext into its 12-byte IV and the rest', async () => {
        await decryptWithNativeResult(Buffer.from(PLAINTEXT));

        expect(AESSealedData.fromParts).toHaveBeenCalledWith(IV.toString('base64'), CIPHERTEXT_WITH_TAG.toString('base64'), 16);
    });

    it.each([0, 16])('should return only the plaintext when the native result has %d trailing zeros', async (zeroCount) => {
        const nativeBytes = Buffer.concat([Buffer.from(PLAINTEXT), Buffer.alloc(zeroCount)]);

        await expect(decryptWithNativeResult(nativeBytes)).resolves.toBe(PLAINTEXT);
    });
});

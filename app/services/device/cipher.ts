import {aesDecryptAsync, aesEncryptAsync, AESEncryptionKey, AESSealedData} from 'expo-crypto';

/** The 12-byte IV that starts a ciphertext. */
const IV_BASE64_LENGTH = 16;
const TAG_LENGTH_BYTES = 16;

/** AES-256-GCM with a random IV for each encryption. Keys and ciphertexts are Base64. */
export type Cipher = {
    generateKey: () => Promise<string>;
    encrypt: (plaintext: string, key: string) => Promise<string>;

    /** Rejects if `ciphertext` was altered or was encrypted with another key. */
    decrypt: (ciphertext: string, key: string) => Promise<string>;
};

export function createNativeCipher(): Cipher {
    return {
        async generateKey() {
            const key = await AESEncryptionKey.generate();
            return key.encoded('base64');
        },
        async encrypt(plaintext, key) {
            const sealedData = await aesEncryptAsync(new TextEncoder().encode(plaintext), await AESEncryptionKey.import(key, 'base64'));
            return sealedData.combined('base64');
        },
        async decrypt(ciphertext, key) {
            // `fromCombined` is declared to accept Base64, but its Android implementation accepts only bytes.
            const sealedData = AESSealedData.fromParts(ciphertext.slice(0, IV_BASE64_LENGTH), ciphertext.slice(IV_BASE64_LENGTH), TAG_LENGTH_BYTES);
            const bytes = await aesDecryptAsync(sealedData, await AESEncryptionKey.import(key, 'base64'));

            // Before Android 10, `bytes` ends with one zero for each byte of the tag.
            const plaintextSize = sealedData.combinedSize - sealedData.ivSize - sealedData.tagSize;
            return new TextDecoder().decode(bytes.subarray(0, plaintextSize));
        },
    };
}

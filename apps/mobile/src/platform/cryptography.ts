import type { Cryptography } from '@shop-ledger/client';
import { aesDecryptAsync, aesEncryptAsync, AESEncryptionKey, AESSealedData } from 'expo-crypto';

const TAG_BYTES = 16;

export const cryptography: Cryptography = {
  async encrypt(key, nonce, plain, associated) {
    const sealed = await aesEncryptAsync(plain, await AESEncryptionKey.import(key), {
      nonce: { bytes: nonce },
      additionalData: associated,
    });
    return (await sealed.combined()).subarray(nonce.length);
  },
  async decrypt(key, nonce, sealed, associated) {
    if (sealed.length < TAG_BYTES) return null;
    const parts = AESSealedData.fromParts(nonce, sealed, TAG_BYTES);
    const imported = await AESEncryptionKey.import(key);
    return aesDecryptAsync(parts, imported, { additionalData: associated }).catch(() => null);
  },
  async stretch(message, nonce) {
    // It brings most of Node's crypto and streams with it, which no start of the app should wait for.
    const { argon2 } = await import('react-native-quick-crypto');
    return new Promise((resolve, reject) =>
      argon2(
        'argon2id',
        { message, nonce, memory: 19 * 1024, passes: 2, parallelism: 1, tagLength: 32 },
        (error, result) => (error ? reject(error) : resolve(new Uint8Array(result))),
      ),
    );
  },
};

/** Stand-ins for the native halves of the cryptography and the keychain, made from their packages' types. */
import { createCipheriv, createDecipheriv } from 'node:crypto';
import { argon2id } from '@noble/hashes/argon2.js';

/** expo-crypto hands some inputs over as base64. */
const bytesOf = (input) => (typeof input === 'string' ? Buffer.from(input, 'base64') : Buffer.from(input));

class EncryptionKey {
  static import = async (bytes) => ({ bytes });
}

class SealedData {
  static fromParts = (iv, sealed, tagLength) => ({
    iv,
    text: sealed.subarray(0, -tagLength),
    tag: sealed.subarray(-tagLength),
  });
}

export const aesModule = {
  EncryptionKey,
  SealedData,
  async encryptAsync(plain, key, { nonce, additionalData }) {
    const cipher = createCipheriv('aes-256-gcm', key.bytes, bytesOf(nonce)).setAAD(bytesOf(additionalData));
    const parts = [bytesOf(nonce), cipher.update(plain), cipher.final(), cipher.getAuthTag()];
    return { combined: async () => new Uint8Array(Buffer.concat(parts)) };
  },
  async decryptAsync({ iv, text, tag }, key, { additionalData }) {
    const decipher = createDecipheriv('aes-256-gcm', key.bytes, iv)
      .setAAD(bytesOf(additionalData))
      .setAuthTag(tag);
    return new Uint8Array(Buffer.concat([decipher.update(text), decipher.final()]));
  },
};

export const quickCrypto = {
  argon2(algorithm, { message, nonce, memory, passes, parallelism, tagLength }, done) {
    if (algorithm !== 'argon2id') return done(new Error(`Unexpected ${algorithm}`));
    done(null, argon2id(message, nonce, { m: memory, t: passes, p: parallelism, dkLen: tagLength }));
  },
};

const items = new Map();

export const keychainModule = {
  ACCESSIBLE: { AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY: 'AccessibleAfterFirstUnlockThisDeviceOnly' },
  STORAGE_TYPE: { AES_GCM_NO_AUTH: 'KeystoreAESGCM_NoAuth' },
  getGenericPassword: jest.fn(async ({ service }) => items.get(service) ?? false),
  setGenericPassword: jest.fn(async (username, password, { service }) => {
    items.set(service, { username, password });
    return { service };
  }),
  resetGenericPassword: jest.fn(async ({ service }) => items.delete(service)),
};

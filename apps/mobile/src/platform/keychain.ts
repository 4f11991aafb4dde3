import type { Keychain } from '@shop-ledger/client';
import {
  ACCESSIBLE,
  getGenericPassword,
  resetGenericPassword,
  setGenericPassword,
  STORAGE_TYPE,
} from 'react-native-keychain';

const itemOf = (name: string): { service: string } => ({ service: `app.shopledger.${name}` });

export const keychain: Keychain = {
  async get(name) {
    const item = await getGenericPassword(itemOf(name));
    return item ? item.password : null;
  },
  async set(name, value) {
    // A round of sync may finish after the screen locks, and a device's token must not move to another phone.
    const accessible = ACCESSIBLE.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY;
    // Unasked, Android takes whichever cipher comes last in a hash map.
    const storage = STORAGE_TYPE.AES_GCM_NO_AUTH;
    if (!(await setGenericPassword('shop-ledger', value, { ...itemOf(name), accessible, storage })))
      throw new Error('The keychain refused the item');
  },
  async remove(name) {
    await resetGenericPassword(itemOf(name));
  },
};

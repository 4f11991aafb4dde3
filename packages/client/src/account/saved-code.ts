/** Which recovery code the owner has shown to be written down. */
import { type OwnerKeys, recoveryIdOf } from '../keys/owner-keys';
import type { Store } from '../store/store';
import { readMeta, type Transaction } from '../store/transaction';

const SAVED_CODE = 'savedRecoveryCode';

export async function noteCodeSaved(transaction: Transaction, recovery: Uint8Array): Promise<void> {
  await transaction.setMeta(SAVED_CODE, recoveryIdOf(recovery));
  transaction.changes.figures = true;
}

export async function isCodeSaved(store: Store, keys: OwnerKeys | null): Promise<boolean> {
  const saved = await store.read((db) => readMeta<string>(db, SAVED_CODE));
  return keys !== null && saved === recoveryIdOf(keys.recovery);
}

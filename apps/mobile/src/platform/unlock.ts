import type { Unlock } from '@shop-ledger/client';
import { authenticateAsync, getEnrolledLevelAsync, SecurityLevel } from 'expo-local-authentication';
import { Platform } from 'react-native';

export const CAN_UNLOCK: boolean = true;

/** Android can hold a face or a finger, and yet have no screen lock to ask for. */
const NO_LOCK = Platform.OS === 'android' ? 'not_enrolled' : 'passcode_not_set';

/** Asks for the phone's fingerprint, face or PIN. */
export async function unlock(promptMessage: string, cancelLabel: string): ReturnType<Unlock> {
  if ((await getEnrolledLevelAsync()) === SecurityLevel.NONE) return 'no_lock';
  const answer = await authenticateAsync({ promptMessage, cancelLabel, requireConfirmation: false });
  if (answer.success) return 'unlocked';
  return answer.error === NO_LOCK ? 'no_lock' : 'refused';
}

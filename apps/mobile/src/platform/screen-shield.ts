import {
  allowScreenCaptureAsync,
  disableAppSwitcherProtectionAsync,
  enableAppSwitcherProtectionAsync,
  preventScreenCaptureAsync,
} from 'expo-screen-capture';
import { Platform } from 'react-native';

/** Keeps the screen out of the list of recent apps. Android can do that only by refusing screenshots too. */
export function shieldScreen(on: boolean): Promise<void> {
  if (Platform.OS === 'android') return on ? preventScreenCaptureAsync() : allowScreenCaptureAsync();
  return on ? enableAppSwitcherProtectionAsync(1) : disableAppSwitcherProtectionAsync();
}

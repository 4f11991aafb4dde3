import { hide, preventAutoHideAsync } from 'expo-splash-screen';

/** Left alone, the splash screen would give way to an empty page while the shop is being opened. */
export const holdSplash = (): void => void preventAutoHideAsync();
export const hideSplash = (): void => hide();

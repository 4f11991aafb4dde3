import { addNetworkStateListener } from 'expo-network';
import { AppState } from 'react-native';

/** Calls `resume` when the app comes to the front or the network changes, and `pause` when it leaves. */
export function followPresence({ resume, pause }: { resume(): void; pause(): void }): () => void {
  const app = AppState.addEventListener('change', (state) => {
    if (state === 'active') resume();
    if (state === 'background') pause();
  });
  let known: string | undefined;
  const network = addNetworkStateListener(({ type, isConnected, isInternetReachable }) => {
    // Android also reports each change in the signal's strength, and resuming cuts the long poll.
    const now = [type, isConnected, isInternetReachable].join();
    if (now !== known && AppState.currentState !== 'background') resume();
    known = now;
  });
  return () => {
    app.remove();
    network.remove();
  };
}

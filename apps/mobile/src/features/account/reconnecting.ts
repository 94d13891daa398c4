import { addNetworkStateListener } from 'expo-network';

/** Android repeats the same state whenever the signal's strength changes, so repeats are passed over. */
export function onReconnecting(act: () => void): { remove(): void } {
  let last: string | undefined;
  return addNetworkStateListener(({ isConnected, isInternetReachable, type }) => {
    const state = [isConnected, isInternetReachable, type].join();
    if (isConnected && state !== last) act();
    last = state;
  });
}

import {
  addNetworkStateListener,
  getNetworkStateAsync,
  useNetworkState,
  type NetworkState,
} from 'expo-network';

/** False until the system says otherwise. A weak signal shows up as failed requests instead. */
export const useOffline = (): boolean => useNetworkState().isConnected === false;

// Android joins a network a moment before it finds that the internet can be reached through it.
const isOnline = (state: NetworkState): boolean =>
  state.isConnected === true && state.isInternetReachable !== false;

/** Calls `listener` when the phone goes from offline to online. Returns the way to stop. */
export function onReconnect(listener: () => void): () => void {
  let wasOnline: boolean | undefined;
  getNetworkStateAsync().then((state) => (wasOnline ??= isOnline(state)));
  // Android also sends an event for each change of signal strength, and iOS one at the start.
  const subscription = addNetworkStateListener((state) => {
    const reconnected = wasOnline === false && isOnline(state);
    wasOnline = isOnline(state);
    if (reconnected) listener();
  });
  return () => subscription.remove();
}

const WIFI = { type: 'WIFI', isConnected: true, isInternetReachable: true };
const listeners = new Set();
let state = WIFI;

/** Sends an event whether or not anything changed, as Android does for each change of capability. */
export function reportNetwork(changes = {}) {
  state = { ...WIFI, ...changes };
  for (const listener of listeners) listener(state);
}

export const NO_NETWORK = { type: 'NONE', isConnected: false, isInternetReachable: false };

/** expo-network's native module. The library's own JavaScript runs on top of it. */
export default {
  getNetworkStateAsync: async () => state,
  addListener(_event, listener) {
    listeners.add(listener);
    return { remove: () => listeners.delete(listener) };
  },
};

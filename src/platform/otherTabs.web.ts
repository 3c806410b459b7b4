/** Without this, a tab would save its old list over what another tab added. */
export function onChangeInAnotherTab(key: string, listener: () => void): void {
  addEventListener('storage', (event) => {
    if (event.key === key) listener();
  });
}

/** Calls `onMessage` with what other tabs post to the channel. Returns the way to post to it. */
export function createTabChannel(name: string, onMessage: (message: string) => void) {
  const channel = new BroadcastChannel(name);
  channel.onmessage = ({ data }) => onMessage(data);
  return (message: string): void => channel.postMessage(message);
}

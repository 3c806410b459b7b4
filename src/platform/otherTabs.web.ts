/** Without this, a tab would save its old list over what another tab added. */
export function onChangeInAnotherTab(key: string, listener: () => void): void {
  addEventListener('storage', (event) => {
    if (event.key === key) listener();
  });
}

/** Calls `hear` with what other tabs say on the line `name`. Returns the way to speak on it. */
export function openLineToOtherTabs(name: string, hear: (word: string) => void) {
  const channel = new BroadcastChannel(name);
  channel.onmessage = ({ data }) => hear(data);
  return (word: string): void => channel.postMessage(word);
}

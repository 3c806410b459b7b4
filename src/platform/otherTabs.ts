// A phone runs one copy of the app.
export function onChangeInAnotherTab(_key: string, _listener: () => void): void {}

export function openLineToOtherTabs(_name: string, _hear: (word: string) => void) {
  return (_word: string): void => {};
}

// A phone runs one copy of the app.
export function onChangeInAnotherTab(_key: string, _listener: () => void): void {}

export function createTabChannel(_name: string, _onMessage: (message: string) => void) {
  return (_message: string): void => {};
}

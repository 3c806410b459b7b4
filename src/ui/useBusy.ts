import { useState } from 'react';

/** Whether `task` is under way, and the way to start it. */
export function useBusy(task: () => Promise<unknown>): [boolean, () => Promise<void>] {
  const [busy, setBusy] = useState(false);
  async function start() {
    setBusy(true);
    await task();
    setBusy(false);
  }
  return [busy, start];
}

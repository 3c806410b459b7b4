import { proxy, useSnapshot } from 'valtio';

import { requestBackend } from '@/platform/backend';

const sampleState = proxy({ shown: false });

export const useSampleDataShown = (): boolean => useSnapshot(sampleState).shown;

export function noteSampleData(): void {
  sampleState.shown = true;
}

/** Whether the backend is the demo; null when it cannot be asked. */
export async function askIfDemo(timeoutMs = 5000): Promise<boolean | null> {
  try {
    const health = await (await requestBackend('/health', { timeoutMs })).json();
    if (health.sampleData) noteSampleData();
    return health.sampleData === true;
  } catch {
    return null;
  }
}

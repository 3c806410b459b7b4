import type { Options } from 'p-timeout';

/** What measures the waits for a provider or the database. Unset except in tests. */
export type Timers = Options<unknown>['customTimers'];

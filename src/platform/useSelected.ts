import { useCallback, useSyncExternalStore } from 'react';
import { snapshot, subscribe, type Snapshot } from 'valtio';

/**
 * One plain value from a store, updated at once. It costs a fraction of `useSnapshot`, which
 * matters where a screen has hundreds of a component, or redraws one during a drag.
 */
export function useSelected<State extends object, Value>(
  state: State,
  select: (state: State) => Value,
): Value {
  const watch = useCallback((onChange: () => void) => subscribe(state, onChange, true), [state]);
  return useSyncExternalStore(watch, () => select(state));
}

/** A whole store as plain data, for lists and for values that the rules read thousands of times. */
export const usePlainSnapshot = <State extends object>(state: State): Snapshot<State> =>
  useSelected(state, snapshot);

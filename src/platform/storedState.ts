import AsyncStorage from '@react-native-async-storage/async-storage';
import { proxy, subscribe } from 'valtio';
import type { z } from 'zod';

import { onChangeInAnotherTab } from '@/platform/otherTabs';
import { reportStorageProblem } from '@/platform/storageProblems';
import {
  fromStoredText,
  toStoredText,
  type StoredData,
  type StoredFormat,
} from '@/platform/storedFormat';

type Fields<State> = { [Name in keyof State]: z.ZodType<State[Name]> };

type Options<State> = StoredFormat & {
  key: string;
  fields: Fields<State>;
  defaults: NoInfer<State>;
};

/** Every valid field of a stored text, and every valid record of its lists. */
function salvage<State>(
  text: string,
  format: StoredFormat,
  fields: Fields<State>,
): { values: Partial<State>; damaged: boolean } {
  const values: Partial<State> = {};
  let data: StoredData;
  try {
    data = fromStoredText(format, text);
  } catch {
    return { values, damaged: true };
  }

  let damaged = false;
  for (const name of Object.keys(fields) as (keyof State & string)[]) {
    const stored = data[name];
    if (stored === undefined) continue;
    let parsed = fields[name].safeParse(stored);
    if (!parsed.success) {
      damaged = true;
      if (!Array.isArray(stored)) continue;
      const badIndexes = new Set(parsed.error.issues.map((issue) => issue.path[0]));
      parsed = fields[name].safeParse(stored.filter((_, index) => !badIndexes.has(index)));
    }
    if (parsed.success) values[name] = parsed.data;
  }
  return { values, damaged };
}

const openings: Promise<void>[] = [];

/** Resolves once every store has been read. Change none before then. */
export async function storesOpened(): Promise<void> {
  await Promise.all(openings);
}

/** A valtio proxy that is kept in AsyncStorage. */
export function storedState<State extends object>(options: Options<State>): State {
  const { key, fields, defaults } = options;
  const state = proxy(defaults);
  const serialize = () => toStoredText(options, state);
  let lastSynced: string | undefined;

  async function save(): Promise<void> {
    const text = serialize();
    if (text === lastSynced) return;
    lastSynced = text;
    await AsyncStorage.setItem(key, text).catch(() => {
      lastSynced = undefined;
      reportStorageProblem('notSaved');
    });
  }

  async function load(): Promise<void> {
    const text = await AsyncStorage.getItem(key);
    if (text === null) return;
    const { values, damaged } = salvage(text, options, fields);
    Object.assign(state, values);
    if (!damaged) {
      lastSynced = serialize();
      return;
    }
    await AsyncStorage.setItem(`damaged:${key}:${Date.now()}`, text);
    reportStorageProblem('damaged');
    await save();
  }

  openings.push(
    load().then(
      () => {
        subscribe(state, save);
        onChangeInAnotherTab(key, load);
      },
      () => {
        // What could not be read is never written over.
        reportStorageProblem('unreadable');
        subscribe(state, () => reportStorageProblem('notSaved'));
      },
    ),
  );
  return state;
}

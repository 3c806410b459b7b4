import { getLocales } from 'expo-localization';
import { z } from 'zod';

import { storedState } from '@/platform/storedState';
import { usePlainSnapshot } from '@/platform/useSelected';

const phone = getLocales()[0];

export const preferences = storedState({
  key: 'preferences',
  version: 1,
  fields: {
    language: z.enum(['en', 'zh-Hans']),
    units: z.enum(['imperial', 'metric']),
    temp: z.enum(['F', 'C']),
    boatingWind: z.enum(['auto', 'knots', 'system']),
    theme: z.enum(['system', 'light', 'dark']),
    safetyAcknowledged: z.boolean(),
    setupDone: z.boolean(),
  },
  defaults: {
    language: phone.languageCode === 'zh' ? 'zh-Hans' : 'en',
    units: phone.measurementSystem === 'metric' ? 'metric' : 'imperial',
    temp: phone.temperatureUnit === 'celsius' ? 'C' : 'F',
    boatingWind: 'auto',
    theme: 'system',
    safetyAcknowledged: false,
    setupDone: false,
  },
});

export type Preferences = typeof preferences;
export type Language = Preferences['language'];

export const usePreferences = (): Readonly<Preferences> => usePlainSnapshot(preferences);

export function changePreferences(changes: Partial<Preferences>): void {
  Object.assign(preferences, changes);
}

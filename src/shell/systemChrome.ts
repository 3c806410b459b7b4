import { Appearance } from 'react-native';

import type { Language, Preferences } from '@/preferences/preferences';

/** Makes keyboards, pickers and the map follow the app's theme. */
export function matchSystemChrome(theme: Preferences['theme'], _language: Language): void {
  Appearance.setColorScheme(theme === 'system' ? 'unspecified' : theme);
}

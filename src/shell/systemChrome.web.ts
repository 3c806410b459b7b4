import type { Language, Preferences } from '@/preferences/preferences';

/** Makes the browser's scroll bars, inputs, fonts and screen reader follow the app. */
export function matchSystemChrome(theme: Preferences['theme'], language: Language): void {
  document.documentElement.lang = language;
  document.documentElement.style.colorScheme = theme === 'system' ? 'light dark' : theme;
}

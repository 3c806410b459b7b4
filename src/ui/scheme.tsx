import { createContext, use, type ReactNode } from 'react';
import { useColorScheme } from 'react-native';

import { usePreferences } from '@/preferences/preferences';

export type Scheme = 'light' | 'dark';

const SchemeContext = createContext<Scheme>('light');

/** Follows the setting and the system once, for the hundreds of parts that have a colour. */
export function SchemeProvider({ children }: { children: ReactNode }) {
  const { theme } = usePreferences();
  const system = useColorScheme() === 'dark' ? 'dark' : 'light';
  return <SchemeContext value={theme === 'system' ? system : theme}>{children}</SchemeContext>;
}

export const useScheme = (): Scheme => use(SchemeContext);

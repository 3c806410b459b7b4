import { StyleSheet } from 'react-native';

import { useScheme, type Scheme } from '@/ui/scheme';

const light = {
  sheet: '#F1F3F7',
  card: '#FFFFFF',
  /** Wells and quiet buttons, on a card or on the sheet. */
  fill: '#E4E8EF',
  raised: '#FFFFFF',
  line: '#D5DAE3',
  outline: '#7B8698',
  scrim: 'rgba(8, 14, 24, 0.45)',
  text: '#0E1726',
  muted: '#505C70',
  accent: '#0A58CA',
  onAccent: '#FFFFFF',

  // Each verdict colour has a mark, a wash behind text, and an ink for text.
  green: '#15803D',
  greenWash: '#DDF3E4',
  greenInk: '#11602F',
  yellow: '#F2B500',
  yellowWash: '#FFF2CC',
  yellowInk: '#6B4B00',
  red: '#CC2A22',
  redWash: '#FDE4E1',
  redInk: '#A81E17',

  wind: '#0A58CA',
  waves: '#087481',
  tide: '#5149CF',
  fog: '#566275',
  sun: '#A64B00',
  night: 'rgba(22, 34, 66, 0.08)',
  skyNight: '#232F52',
  skyGlow: '#F6A55F',
  skyDay: '#BBDDFB',
  onSkyDay: '#0E1726',
  sunDisc: '#FFD27A',
  onSunset: '#FFFFFF',

  sea: '#A9CFE5',
  shallows: '#BBDAEC',
  land: '#F3F0E7',
  shore: '#7FA6BF',
};

export type Colors = typeof light;
export type ColorRole = keyof Colors;

const dark: Colors = {
  sheet: '#0B0F16',
  card: '#181E29',
  fill: '#262E3C',
  raised: '#455063',
  line: '#2E3746',
  outline: '#7C889B',
  scrim: 'rgba(0, 0, 0, 0.6)',
  text: '#F2F5FA',
  muted: '#A7B1C2',
  accent: '#6CAEFF',
  onAccent: '#07111F',

  green: '#3DBA6B',
  greenWash: '#11321F',
  greenInk: '#7EDFA1',
  yellow: '#F5C531',
  yellowWash: '#382C0B',
  yellowInk: '#F8D66B',
  red: '#F2594F',
  redWash: '#401815',
  redInk: '#FF9D95',

  wind: '#6CAEFF',
  waves: '#45C7D4',
  tide: '#A3A0FF',
  fog: '#A7B1C2',
  sun: '#FFA94D',
  night: 'rgba(0, 0, 0, 0.34)',
  skyNight: '#27325A',
  skyGlow: '#E8964F',
  skyDay: '#8DBBE6',
  onSkyDay: '#0E1726',
  sunDisc: '#FFD27A',
  onSunset: '#FFFFFF',

  sea: '#12283B',
  shallows: '#17334A',
  land: '#262D38',
  shore: '#41607A',
};

export const THEMES = { light, dark };

/** From overhead down to the horizon, in both themes. Each is dark enough for `onSunset` text. */
export const SUNSET_SKIES = {
  vivid: ['#3B2F96', '#A82F6C', '#CC4A0A'],
  good: ['#1B4C9E', '#3B6AAE', '#A8641A'],
  fair: ['#34497A', '#635A86', '#96624F'],
  poor: ['#424C5C', '#525D6E', '#667181'],
  unrated: ['#2B3A5E', '#384A70', '#475B82'],
};

export const SPACE = { xs: 4, s: 8, m: 12, l: 16, xl: 24 } as const;
export const RADIUS = { control: 10, card: 16, sheet: 22, round: 999 } as const;
/** The least side of anything that can be tapped, in points. */
export const TOUCH_SIZE = 44;
/** The pale ring gives an edge in the dark, where a shadow cannot be seen. */
export const FLOATING_SHADOW =
  '0 0 0 1px rgba(255, 255, 255, 0.14), 0 2px 10px rgba(8, 14, 24, 0.25)';

/** Side by side, centred on one line. */
export const ROW = { flexDirection: 'row', alignItems: 'center' } as const;
/** Side by side, and onto more lines where large text leaves no room. */
export const WRAP = { flexDirection: 'row', flexWrap: 'wrap' } as const;

export const useColors = (): Colors => THEMES[useScheme()];

/** Makes a hook that gives these styles in the current theme. */
export function themedStyles<Styles extends StyleSheet.NamedStyles<Styles>>(
  build: (colors: Colors) => Styles,
): () => Styles {
  const built: Partial<Record<Scheme, Styles>> = {};
  return function useThemedStyles() {
    const scheme = useScheme();
    return (built[scheme] ??= StyleSheet.create(build(THEMES[scheme])));
  };
}

import { SUNSET_SKIES, THEMES } from '@/ui/theme';

// WCAG 2's relative luminance and contrast ratio.
function luminance(hex) {
  const [r, g, b] = hex.match(/\w\w/g).map((pair) => {
    const value = parseInt(pair, 16) / 255;
    return value <= 0.04045 ? value / 12.92 : ((value + 0.055) / 1.055) ** 2.4;
  });
  return 0.2126 * r + 0.7152 * g + 0.0722 * b;
}

function contrast(a, b) {
  const [darker, lighter] = [luminance(a), luminance(b)].sort((x, y) => x - y);
  return (lighter + 0.05) / (darker + 0.05);
}

const INKS = ['text', 'muted', 'accent', 'greenInk', 'yellowInk', 'redInk'];
const GROUNDS = ['sheet', 'card', 'fill', 'greenWash', 'yellowWash', 'redWash'];
const PAIRS = [
  ...INKS.flatMap((ink) => GROUNDS.map((ground) => [ink, ground])),
  ...['wind', 'waves', 'tide', 'fog', 'sun'].map((ink) => [ink, 'card']),
  ['onAccent', 'accent'],
  ['onSkyDay', 'skyDay'],
  ['text', 'raised'],
];

test.each(Object.entries(THEMES))('text has a contrast of 4.5 in the %s theme', (_, colors) => {
  expect(PAIRS.filter(([ink, ground]) => contrast(colors[ink], colors[ground]) < 4.5)).toEqual([]);
});

test('text has a contrast of 4.5 on every sunset sky', () => {
  const skies = Object.values(SUNSET_SKIES).flat();
  expect(skies.filter((sky) => contrast(THEMES.light.onSunset, sky) < 4.5)).toEqual([]);
});

import { readdirSync, readFileSync } from 'node:fs';

import { render } from '@testing-library/react-native';
import { AccessibilityInfo } from 'react-native';

import { Notice } from '@/ui/Notice';
import { TextField } from '@/ui/TextField';

const announce = AccessibilityInfo.announceForAccessibilityWithOptions;

test('an error is spoken once when it appears, and a plain notice is not', () => {
  const form = (error) => (
    <>
      <TextField label="Name" error={error} />
      <Notice text="For reference only" />
      {error && <Notice role="alert" text="Not saved" />}
    </>
  );
  const { rerender } = render(form());
  for (const error of ['Enter a name', 'Enter a name', undefined]) rerender(form(error));
  expect(announce.mock.calls).toEqual([
    ['Enter a name', { queue: true }],
    ['Not saved', { queue: true }],
  ]);
});

test('no component leaves it to a live region, which iOS ignores', () => {
  const LIVE = /aria-live|<(Text|View)\s[^>]*role="(alert|status)"/;
  const silent = readdirSync('src', { recursive: true }).filter((path) => {
    const source = path.endsWith('.tsx') ? readFileSync(`src/${path}`, 'utf8') : '';
    return LIVE.test(source) && !source.includes('useAnnouncement(');
  });
  expect(silent).toEqual([]);
});

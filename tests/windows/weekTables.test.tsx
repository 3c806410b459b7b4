import { router } from 'expo-router';
import { act, screen, within } from 'expo-router/testing-library';

import { BOAT_PRESETS } from '@/boats/boatPresets';
import { savedSpotsState } from '@/spots/savedSpots';
import { rememberedSideOf } from '@/spots/spotNavigation';
import { savedRecords } from '../../packages/core/tests/support/savedRecords';
import { calmOnly, oneMorning, open, press, settle } from './support';

const byId = (id) => screen.getByTestId(id);

async function perform(action) {
  act(() => void action());
  await settle();
}
const save = (...ids) => perform(() => (savedSpotsState.records = savedRecords(ids)));

test('the chosen day holds through Windows, Where else, Back, a chip and the table, until Close', async () => {
  await open('/spot/shelter-cove', {
    weather: calmOnly([12, '08:00', '12:00'], [15, '07:00', '11:00']),
  });
  await save('shelter-cove', 'arena-cove');
  await press(byId('day-3'));

  await press(byId('open-windows'));
  expect(screen.getAllByTestId(/^(window-\d|later-)/)[0].props.testID).toContain('2027-06-15T14');
  await press('Where else?');
  expect(byId('day-3')).toBeSelected();
  expect(byId('best-elsewhere')).toHaveTextContent(/Tue 7 – 11 AM/);

  await perform(router.back);
  await perform(router.back);
  expect(byId('best-window')).toHaveTextContent(/^Tuesday: leave 7 to 9 AM/);
  await press(within(byId('spot-switcher')).getByText(/Arena Cove/));
  expect(screen).toHavePathname('/spot/arena-cove');
  expect(byId('best-window')).toHaveTextContent(/^Tuesday: leave 7 to 9 AM/);
  await perform(() => router.push('/saved'));
  expect(byId('day-3')).toBeSelected();

  await perform(router.back);
  await press(screen.getByRole('button', { name: 'Close' }));
  await perform(() => router.push('/saved'));
  expect(byId('day-0')).toBeSelected();
});

test('a row shows its window’s cautions', async () => {
  await open('/', {
    weather: (time) => ({ windKn: 9, gustKn: 10, windDirDeg: 45, ...oneMorning(time) }),
  });
  await save('dana-point-harbor');
  await perform(() => router.push('/saved'));
  expect(byId('week-dana-point-harbor')).toHaveTextContent(
    /8 AM – 12 PM.*Red from 12 PM · Offshore wind$/,
  );
});

test('Where else lists a saved harbor on the side that was last looked at', async () => {
  await open('/spot/pillar-point-harbor');
  await save('pillar-point-harbor');
  await press(byId('other-side'));
  await perform(() => router.push('/spot/capitola-wharf/elsewhere'));
  expect(byId('other-pillar-point-harbor-inside')).toHaveTextContent(/Inside the harbor/);
  expect(screen.queryByTestId('other-pillar-point-harbor')).toBeNull();
});

test('a SUP opens inside a harbor until the user chooses the open coast', async () => {
  const sup = { ...BOAT_PRESETS.sup, id: 'sup', name: 'SUP', type: 'sup', active: true };
  await open('/', {}, { boats: [sup] });
  expect(rememberedSideOf('morro-bay')).toBe('morro-bay');
  await save('ventura-harbor');
  await press(within(byId('map-switcher')).getByText('Ventura Harbor'));
  expect(screen).toHavePathname('/spot/ventura-harbor-inside');
  expect(screen.getByText('Inside the harbor')).toBeOnTheScreen();
  await press(byId('other-side'));
  expect(rememberedSideOf('ventura-harbor')).toBe('ventura-harbor');
});

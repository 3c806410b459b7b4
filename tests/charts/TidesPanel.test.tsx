import { findSpot } from '@marine/core/catalogue/spots';
import { DEFAULT_BOAT } from '@marine/core/shapes/boat';
import { DAY_MS, HOUR_MS } from '@marine/core/time';
import { act, render, screen } from '@testing-library/react-native';

import { TidesPanel } from '@/charts/components/TidesPanel';
import { preferences } from '@/preferences/preferences';

import { asSpotData, buildAnswers } from '../../packages/core/tests/support/answers';

jest.mock('@/charts/components/Charts', () => ({ Charts: () => null }));

const SATURDAY = Date.parse('2027-06-12T00:00-07:00');
const now = SATURDAY + 7 * HOUR_MS;

async function show(id, currents, start = SATURDAY) {
  Object.assign(preferences, { language: 'en', units: 'imperial' });
  const spot = findSpot(id);
  const data = asSpotData(buildAnswers({ now, currents }), now, spot);
  const day = { start, end: start + DAY_MS };
  render(<TidesPanel query={{ spot, data, boat: DEFAULT_BOAT, now }} day={day} />);
  // Android's icons load their font.
  await act(async () => {});
}

test('the chosen day’s slacks and peaks are listed, with their set and their station', async () => {
  await show('san-francisco-marina', { ebbKn: 3.8, floodKn: 2.9 }, SATURDAY + 6 * DAY_MS);
  const rows = screen.getAllByTestId('current-event');
  expect(rows).toHaveLength(8);
  expect(rows[1]).toHaveTextContent(/^Ebb, toward W3\sAM3.8\skn$/);
  expect(rows[2]).toHaveTextContent(/^Slack6\sAM$/);
  expect(rows[3]).toHaveTextContent(/^Flood, toward E9\sAM2.9\skn$/);
  expect(screen.getByTestId('current-table')).toHaveTextContent(
    /Fri, Jun 18.*Point Cavallo \(PCT0556\), 1.7\smi away/,
  );
  expect(screen.getByTestId('tide-table')).toHaveTextContent(/Today.*Tomorrow.*Fri, Jun 18/);
});

test.each([
  ['a bay with no station', 'morro-bay', null, /current here is not known/],
  ['a forecast saved without currents', 'san-francisco-marina', undefined, /Refresh to load them/],
])('%s says why there is no list', async (_, id, currents, words) => {
  await show(id, currents);
  expect(screen.getByText(words)).toBeOnTheScreen();
});

test('the open coast says nothing of currents', async () => {
  await show('santa-barbara-harbor', null);
  expect(screen.getByTestId('tide-table')).toBeOnTheScreen();
  expect(screen.queryByText(/current/i)).toBeNull();
});

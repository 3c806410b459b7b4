import { DEFAULT_BOAT } from '@marine/core/shapes/boat';
import { fireEvent, screen } from 'expo-router/testing-library';

import { boatsState } from '@/boats/boats';
import { open, press } from './support';

const sea = { waveM: 1.6, wavePeriodS: 13, swellM: 1.6 };
const LIMITS = { maxWaveM: 2.1, maxChopM: 0.9, maxSurfM: 0.9 };
const byId = (id) => screen.getByTestId(id);

async function allow() {
  await press(byId('allow-swell'));
  await press(byId('allow-swell-confirm'));
}

test('the default kayak is offered long swell, and gives way to "Ocean kayak" once the user confirms', async () => {
  await open('/spot/monterey-harbor/windows', { sea });
  expect(byId('no-window')).toHaveTextContent(
    /Swell 5.2 ft exceeds 3 ft limit.*every daylight hour. It is long \(13 s\).*chop and surf stay at 3 ft/,
  );
  await press(byId('allow-swell'));
  await press('Cancel');
  expect(boatsState.boats).toEqual([]);

  await allow();
  expect(boatsState.boats).toMatchObject([{ ...LIMITS, name: 'Ocean kayak', active: true }]);
  expect(screen.getAllByTestId(/^window-\d/)).toHaveLength(2);
});

test('allowing it again from the default kayak adds no second boat', async () => {
  const boats = [{ ...DEFAULT_BOAT, ...LIMITS, id: 'ocean', active: false }];
  await open('/spot/shelter-cove/windows', { sea }, { boats });
  await allow();
  expect(boatsState.boats).toMatchObject([{ id: 'ocean', active: true }]);
});

test('a boat of the user’s own is changed in place', async () => {
  const petrel = { ...DEFAULT_BOAT, id: 'petrel', name: 'Petrel' };
  await open('/spot/dana-point-harbor/windows', { sea }, { boats: [{ ...petrel }] });
  await allow();
  expect(boatsState.boats).toEqual([{ ...petrel, ...LIMITS }]);
});

test('the form fills in the exact limits, though it shows them in feet, and only once', async () => {
  await open('/boats/edit');
  await allow();
  await press(byId('allow-swell'));
  expect(screen.getByText(/already allows the 6.9 ft/)).toBeTruthy();
  await press('Save boat');
  expect(boatsState.boats).toMatchObject([{ ...LIMITS, name: 'Ocean kayak' }]);
});

test('choosing another type never leaves a raised wave limit without its chop limit', async () => {
  await open('/boats/edit');
  fireEvent.changeText(screen.getByLabelText('Max wave height (ft)'), '2');
  await allow();
  await press('SUP');
  await press('Save boat');
  expect(boatsState.boats).toMatchObject([{ maxWaveM: 2.1, maxChopM: expect.closeTo(0.61) }]);
});

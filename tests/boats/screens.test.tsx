import { DEFAULT_BOAT } from '@marine/core/shapes/boat';
import { act, fireEvent, screen } from 'expo-router/testing-library';

import { boatsState, editLimit } from '@/boats/boats';

import { renderApp } from '../support/app';

const WIND = 'Max sustained wind (kn)';
const PETREL = { ...DEFAULT_BOAT, id: 'petrel', name: 'Petrel' };
const settle = () => act(() => jest.advanceTimersByTimeAsync(0));
const valueOf = (label) => screen.getByLabelText(label).props.value;

async function press(name, role = 'button') {
  fireEvent.press(screen.getByRole(role, { name }));
  await settle();
}

async function type(label, text) {
  fireEvent.changeText(screen.getByLabelText(label), text);
  await settle();
}

async function open(path, boats = []) {
  await renderApp(path, { preferences: { units: 'imperial', safetyAcknowledged: false } });
  await act(async () => void (boatsState.boats = boats.map((boat) => ({ ...boat }))));
}

test('a new boat starts from its type, keeps what was typed, and becomes the active one', async () => {
  await open('/boats', [PETREL]);
  await press('Add a boat');
  await type(WIND, '1');
  await type(WIND, '12');
  await press('Sailboat', 'radio');
  expect([valueOf('Name'), valueOf(WIND), valueOf('Max gust (kn)')]).toEqual([
    'Sailboat',
    '12',
    '25',
  ]);
  await press('Save boat');
  expect(screen).toHavePathname('/boats');
  expect(boatsState.boats).toMatchObject([
    { id: 'petrel', active: false },
    {
      name: 'Sailboat',
      type: 'sailboat',
      maxWindKn: 12,
      maxGustKn: 25,
      maxWaveM: 1.8,
      active: true,
    },
  ]);
});

test('changing a saved boat’s type changes neither its limits nor which boat is active', async () => {
  await open('/boats', [{ ...PETREL, active: false }]);
  await press('Edit Petrel');
  await press('Powerboat', 'radio');
  await press('Save boat');
  expect(boatsState.boats).toEqual([{ ...PETREL, type: 'powerboat', active: false }]);
});

test('the gust’s error goes when the wind limit is lowered', async () => {
  await open('/boats/edit');
  await type(WIND, '30');
  await press('Save boat');
  expect(screen.getByText('Must be at least the wind limit, 30 kn.')).toBeTruthy();
  await type(WIND, '15');
  expect(screen.queryByText(/Must be at least/)).toBeNull();
});

test('leaving with typed text asks first', async () => {
  await open('/boats');
  await press('Add a boat');
  await type('Name', 'Tern');
  await press('Back');
  await press('Keep editing');
  expect(valueOf('Name')).toBe('Tern');
  await press('Back');
  await press('Discard');
  expect(screen).toHavePathname('/boats');
  expect(boatsState.boats).toEqual([]);
});

test('a tap activates a boat, and deleting it after a question leaves the default kayak', async () => {
  await open('/boats', [{ ...PETREL, active: false }]);
  await press(/^Petrel/);
  expect(screen.getByRole('button', { name: 'Active' })).toHaveTextContent(/^Petrel/);
  await press('Delete Petrel');
  await press('Cancel');
  expect(boatsState.boats).toHaveLength(1);
  await press('Delete Petrel');
  await press('Delete');
  expect(screen.getByRole('button', { name: 'Active' })).toHaveTextContent(/^Kayak \(default\)/);
});

test('a link to a deleted boat says so', async () => {
  await open('/boats/edit?id=gone');
  await press('Show my boats');
  expect(screen).toHavePathname('/boats');
});

test('a link to a limit opens at that field, and for the default kayak makes a kayak of one’s own', async () => {
  const CURRENT = 'Max tidal current (kn)';
  await open('/boats');
  await act(async () => editLimit(DEFAULT_BOAT, 'current'));
  expect(screen.getByLabelText(CURRENT).props).toMatchObject({ autoFocus: true, value: '2' });
  await type(CURRENT, '');
  await press('Save boat');
  const [own] = boatsState.boats;
  expect(own).toMatchObject({ type: 'kayak', maxCurrentKn: undefined, active: true });

  await act(async () => editLimit(own, 'surf'));
  await type('Max surf at a beach launch (ft)', '5');
  await press('Save boat');
  expect(boatsState.boats).toMatchObject([{ id: own.id, maxSurfM: expect.closeTo(1.524) }]);
});

test('the wanted wind is asked only of a boat that sails', async () => {
  const WANTED = 'Least wind for a good sail (kn)';
  await open('/boats/edit');
  expect(screen.queryByLabelText(WANTED)).toBeNull();
  await press('Sailboat', 'radio');
  expect(screen.getByLabelText(WANTED)).toHaveDisplayValue('8');
  await press('Save boat');
  expect(boatsState.boats).toMatchObject([{ wantedWindKn: 8, maxCurrentKn: undefined }]);
});

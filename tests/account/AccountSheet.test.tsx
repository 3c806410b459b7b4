import { act, fireEvent, screen } from 'expo-router/testing-library';

import { saveSpot } from '@/spots/savedSpots';

import { down, refusal, serveAccounts } from '../support/accountStandIn';
import { renderApp } from '../support/app';
import { ANA, liveIds, PUT, settle, wipeDevice } from './device';

let server;

async function press(name) {
  fireEvent.press(screen.getAllByText(name).at(-1));
  await act(() => settle());
}

async function submit(button, email, password) {
  fireEvent.changeText(screen.getByLabelText('Email'), email);
  fireEvent.changeText(screen.getByLabelText('Password'), password);
  await press(button);
}

beforeEach(async () => {
  await wipeDevice();
  server = serveAccounts();
  server.addUser(ANA);
  await renderApp('/account');
});

test('an account is created from an email as typed, and deleted after a question', async () => {
  act(() => saveSpot('baker-beach'));
  await press('I’m new');
  await submit('Create account', 'sam', 'short');
  expect(screen.getByText('Enter an email such as name@example.com.')).toBeVisible();
  expect(screen.getByText('Use at least 8 characters.')).toBeVisible();
  await submit('Create account', ANA, 'slack water');
  expect(screen.getByText('This email already has an account. Sign in instead.')).toBeVisible();

  await submit('Create account', ' Sam＠Example。com ', 'slack water');
  expect(screen.getByTestId('sync-status')).toHaveTextContent(/Saved spots are synced/);
  expect(liveIds(server.users.get('sam@example.com').savedSpots)).toEqual(['baker-beach']);

  await press('Delete account');
  await press('Cancel');
  expect(server.users.has('sam@example.com')).toBe(true);
  await press('Delete account');
  await press('Delete account');
  expect(server.users.has('sam@example.com')).toBe(false);
  expect(screen.getByLabelText('Email')).toBeVisible();
});

test.each([
  ['The email or password is wrong.', (answer) => answer()],
  [
    'Too many attempts. Try again in 15 min.',
    () => refusal(429, 'rate_limited', { 'Retry-After': '850' }),
  ],
  ['Too many attempts. Try again later.', () => ({ ...refusal(429), json: down })],
  ['The server had a problem. Try again later.', () => refusal(500, 'internal')],
  ['Could not reach the server. Check your connection and try again.', down],
])('"%s" leaves what was typed', async (message, fault) => {
  server.failNext('POST /auth/login', fault);
  await submit('Sign in', 'Ana@example.com', 'guess');
  expect(screen.getByText(message)).toBeVisible();
  expect(screen.getByLabelText('Email')).toHaveDisplayValue('Ana@example.com');
  expect(screen.getByLabelText('Password')).toHaveDisplayValue('guess');
});

test('a failed sync says why, and a 401 says that the user was signed out', async () => {
  await submit('Sign in', ANA, 'slack water');
  server.failNext(PUT, () => refusal(413, 'too_many_spots'));
  act(() => saveSpot('baker-beach'));
  await act(() => settle());
  expect(screen.getByText('Sync pending')).toBeVisible();
  expect(screen.getByText(/holds up to 5000 saved spots/)).toBeVisible();

  server.users.clear();
  fireEvent.press(screen.getByLabelText('Sync now'));
  await act(() => settle(10_000));
  expect(
    screen.getByText(/^You were signed out, and the account may have been deleted/),
  ).toBeVisible();
  expect(screen.getByLabelText('Email')).toHaveDisplayValue(ANA);
});

describe('a deletion with no reply', () => {
  async function askToDelete() {
    await press('Delete account');
    await press('Delete account');
  }
  async function sync() {
    fireEvent.press(screen.getByLabelText('Sync now'));
    await act(() => settle());
  }
  async function deleteWith(fault) {
    await submit('Sign in', ANA, 'slack water');
    server.failNext('DELETE /account', fault);
    await askToDelete();
    expect(
      screen.getByText(/^The deletion could not be confirmed. Could not reach/),
    ).toBeOnTheScreen();
    expect(screen.getByText('Signed in')).toBeVisible();
  }

  test.each([
    ['try', askToDelete],
    ['sync', sync],
  ])('is confirmed by a 401 at the next %s', async (_, next) => {
    await deleteWith((answer) => answer() && down());
    await next();
    expect(screen.getByText('Account deleted')).toBeOnTheScreen();
    expect(screen.queryByText(/^You were signed out/)).toBeNull();
    expect(screen.getByLabelText('Email')).toHaveDisplayValue('');
  });

  test('is forgotten once the account has outlived it', async () => {
    await deleteWith(down);
    jest.setSystemTime(Date.now() + 120_000);
    await sync();
    server.failNext('DELETE /account', () => refusal(401, 'unauthorized'));
    await askToDelete();
    expect(screen.getByText(/^Could not delete the account. Your session/)).toBeOnTheScreen();
  });
});

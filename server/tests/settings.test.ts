import assert from 'node:assert/strict';
import { test } from 'node:test';

import { readSettings } from '../settings';

test('by default only this machine is served, from SQLite', () => {
  const { HOST, PORT, DATABASE_URL } = readSettings({});
  assert.deepEqual([HOST, PORT, DATABASE_URL], ['127.0.0.1', 8080, undefined]);
});

test('spaces are ignored, and a blank setting counts as unset', () => {
  const { PORT, HOST, LOG_LEVEL } = readSettings({ PORT: ' 0 ', HOST: ' ', LOG_LEVEL: 'DEBUG' });
  assert.deepEqual([PORT, HOST, LOG_LEVEL], [0, '127.0.0.1', 'debug']);
});

test('every bad setting is named, and no value is quoted', () => {
  const env = {
    PORT: '70000',
    DATABASE_URL: 'mysql://sam:hunter2@localhost/x',
    TRUSTED_PROXIES: 'true',
    SIGN_UPS_PER_HOUR: '1.5',
    LOG_LEVEL: 'loud',
    NWS_URL: 'hunter2',
  };
  assert.throws(
    () => readSettings(env),
    ({ message }) => {
      assert.deepEqual(
        message.split('\n').map((line) => line.split(' must ')[0]),
        Object.keys(env),
      );
      return !message.includes('hunter2');
    },
  );
});

test('a count of proxies is not taken for an address', () => {
  assert.throws(() => readSettings({ TRUSTED_PROXIES: '1' }), /TRUSTED_PROXIES must be addresses/);
});

test('a value that arrives with its quotes is refused by name', () => {
  for (const [name, value] of [
    ['DATA_DIR', '"/var/lib/marine"'],
    ['OPEN_METEO_API_KEY', "'hunter2'"],
    ['PORT', '“8080”'],
  ]) {
    assert.throws(() => readSettings({ [name]: value }), {
      message: `${name} must not have quotes around it: they arrived as part of its value.`,
    });
  }
  assert.equal(readSettings({ DATA_DIR: "sam's data", PS1: '"$ "' }).DATA_DIR, "sam's data");
});

import assert from 'node:assert/strict';
import { test } from 'node:test';

import { credentialsSchema, signInSchema } from '../../src/shapes/account';

const VALID = { email: 'sam@example.com', password: 'high tide' };
const problems = (schema, fields) =>
  schema.safeParse({ ...VALID, ...fields }).error?.issues.map(({ message }) => message) ?? [];

test('an email is the same in any case, spacing or width', () => {
  for (const email of [
    ' Sam@Example.COM\n',
    'ｓａｍ＠ｅｘａｍｐｌｅ．ｃｏｍ　',
    'sam@example。com',
  ]) {
    assert.equal(credentialsSchema.parse({ ...VALID, email }).email, 'sam@example.com');
  }
});

test('unusual but real addresses are accepted', () => {
  for (const email of [
    'r&d@example.com',
    "o'neil+boat@mail.example.co.uk",
    'first/last=crew#1@example.com',
    'sam@xn--bcher-kva.example',
    'sam@xn--fsqu00a.xn--fiqs8s',
  ]) {
    assert.deepEqual(problems(credentialsSchema, { email }), [], email);
  }
});

test('a password keeps its spaces and case', () => {
  assert.equal(
    credentialsSchema.parse({ ...VALID, password: ' High Tide ' }).password,
    ' High Tide ',
  );
});

test('each bad field gets one code', () => {
  for (const email of [
    '',
    'sam',
    'sam@example',
    'sam..lee@example.com',
    'sam@example,com',
    's am@example.com',
    `${'a'.repeat(250)}@example.com`,
    7,
  ]) {
    assert.deepEqual(problems(credentialsSchema, { email }), ['invalid_email']);
  }
  assert.deepEqual(problems(credentialsSchema, { password: '' }), ['password_missing']);
  assert.deepEqual(problems(credentialsSchema, { password: '1234567' }), ['password_too_short']);
  assert.deepEqual(problems(credentialsSchema, { password: '12345678' }), []);
  assert.deepEqual(problems(credentialsSchema, { password: 'x'.repeat(257) }), [
    'password_too_long',
  ]);
});

test('signing in accepts a short password, for the server to call wrong', () => {
  assert.deepEqual(problems(signInSchema, { password: 'x' }), []);
});

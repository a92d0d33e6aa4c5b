import path from 'node:path';
import { expect, test } from 'vitest';
import { readSettings } from '../settings';

test('with nothing set, the server is on loopback and trusts no proxy', () => {
  const settings = readSettings({ HOST: '', PORT: '', DATABASE_URL: '' });
  expect(settings).toEqual(readSettings({}));
  expect(settings).toMatchObject({ HOST: '127.0.0.1', PORT: 4000 });
  expect(settings.TRUST_PROXY).toBeUndefined();
  expect(path.isAbsolute(settings.DATA_DIR)).toBe(true);
});

test.each([
  ['PORT', '8080', 8080],
  ['DATA_DIR', 'data', path.resolve('data')],
  ['TRUST_PROXY', '1', 1],
  ['TRUST_PROXY', 'false', false],
  ['TRUST_PROXY', '10.0.0.0/8', '10.0.0.0/8'],
])('%s=%s is read', (name, value, expected) => {
  expect(readSettings({ [name]: value })[name]).toBe(expected);
});

test.each([
  ['PORT', '70000'],
  ['PORT', 'eighty'],
  ['DATABASE_URL', 'mysql://sam:hunter2@db.example/cars'],
  ['AUTH_SECRET', 'hunter2'],
  ['SMTP_URL', 'https://sam:hunter2@mail.example'],
  ['SMPP_URL', 'hunter2'],
  ['TRUST_PROXY', 'everyone'],
  ['SENTRY_DSN', 'hunter2'],
])('a bad %s is named, and not quoted', (name, value) => {
  const read = () => readSettings({ [name]: value });
  expect(read).toThrow(`${name} must`);
  expect(read).not.toThrow(value);
});

test('a shared database needs a shared secret', () => {
  expect(() => readSettings({ DATABASE_URL: 'postgres:///cars' })).toThrow(
    'AUTH_SECRET is required',
  );
});

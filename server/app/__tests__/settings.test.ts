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
  ['PUBLIC_URL', 'https://cars.example/', 'https://cars.example'],
  ['PUBLIC_URL', 'https://cars.example/app/', 'https://cars.example'],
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
  ['IMAP_URL', 'https://sam:hunter2@mail.example'],
  ['IMAP_URL', 'imaps://sam:hunter#2@mail.example'],
  ['IMAP_URL', 'imaps://sam:hunter 2@mail.example'],
  ['IMAP_URL', 'imaps://sam:hunter2@mail.example?store=lakeside'],
  ['IMAP_URL', 'imaps://sam:hunter2@mail.example?shop=1'],
  ['PUBLIC_URL', 'hunter2'],
  ['TRUST_PROXY', 'everyone'],
  ['SENTRY_DSN', 'hunter2'],
])('a bad %s is named, and not quoted', (name, value) => {
  const read = () => readSettings({ [name]: value });
  expect(read).toThrow(`${name} must`);
  expect(read).not.toThrow(value);
});

test('mailboxes are read with TLS, except on this machine', () => {
  const storeId = '6f1c2a9e-1111-4222-8333-444455556666';
  const IMAP_URL = [
    `imaps://leads@cars.example:a%20b%2F100%@mail.example/Web%20Leads?store=${storeId}`,
    'imap://sam:pw@127.0.0.1.mail.example',
    'imap://sam:pw@[::1]:1143/',
  ].join('  ');
  expect(readSettings({ IMAP_URL }).IMAP_URL).toMatchObject([
    {
      ...{ host: 'mail.example', port: 993, tls: 'direct', storeId },
      ...{ user: 'leads@cars.example', password: 'a b/100%' },
      folder: 'Web Leads',
    },
    { port: 143, tls: 'upgrade', folder: 'INBOX', storeId: undefined },
    { host: '::1', port: 1143, tls: 'none', folder: 'INBOX' },
  ]);
});

test('a shared database needs a shared secret', () => {
  expect(() => readSettings({ DATABASE_URL: 'postgres:///cars' })).toThrow(
    'AUTH_SECRET is required',
  );
});

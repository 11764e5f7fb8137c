import path from 'node:path';
import { inspect } from 'node:util';
import { readSettings } from './settings';

const DATABASE_URL = 'postgres://reader@127.0.0.1/catalog';

test('only DATABASE_URL is needed', () => {
  expect(readSettings({ DATABASE_URL })).toEqual({
    databaseUrl: DATABASE_URL,
    host: '127.0.0.1',
    port: 3000,
    coversDirectory: path.resolve('covers'),
    trustedProxies: ['loopback', 'uniquelocal'],
    maxSyncsPerMinute: 1000,
    logLevel: 'info',
  });
});

test('every setting is read from its variable', () => {
  const settings = readSettings({
    DATABASE_URL,
    HOST: '::1',
    PORT: '0',
    COVERS_DIRECTORY: '/srv/covers',
    TRUSTED_PROXIES: '192.0.2.1, 2001:db8::/32',
    MAX_SYNCS_PER_MINUTE: '5',
    LOG_LEVEL: 'error',
  });

  expect(settings).toEqual({
    databaseUrl: DATABASE_URL,
    host: '::1',
    port: 0,
    coversDirectory: '/srv/covers',
    trustedProxies: ['192.0.2.1', '2001:db8::/32'],
    maxSyncsPerMinute: 5,
    logLevel: 'error',
  });
});

test('an empty variable counts as unset', () => {
  expect(readSettings({ DATABASE_URL, PORT: '', COVERS_DIRECTORY: '' })).toEqual(
    readSettings({ DATABASE_URL }),
  );
});

test.each([
  ['DATABASE_URL', undefined],
  ['DATABASE_URL', 'mysql://127.0.0.1/catalog'],
  ['PORT', 'http'],
  ['PORT', '65536'],
  ['PORT', '80.5'],
  ['TRUSTED_PROXIES', 'true'],
  ['TRUSTED_PROXIES', '192.0.2.0/33'],
  ['MAX_SYNCS_PER_MINUTE', '0'],
  ['LOG_LEVEL', 'verbose'],
])('%s=%s is refused by name', (name, value) => {
  expect(() => readSettings({ DATABASE_URL, [name]: value })).toThrow(`Invalid settings: ${name} `);
});

test('one error names every invalid variable', () => {
  expect(() => readSettings({ PORT: '-1' })).toThrow(/DATABASE_URL.*PORT/);
});

test('the error does not contain the database password', () => {
  expect.assertions(1);
  try {
    readSettings({ DATABASE_URL: 'mysql://reader:secret@127.0.0.1/catalog' });
  } catch (error) {
    expect(inspect(error, { depth: null })).not.toContain('secret');
  }
});

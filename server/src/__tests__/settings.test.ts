import { describe, expect, test } from 'vitest';
import { readSettings } from '../settings';
import { POSTGRES_URL } from './support/testDatabase';
import { serverForTest } from './support/testServer';

describe('settings', () => {
  test('the defaults serve this machine only, and sell nothing', () => {
    expect(readSettings({ PORT: '', DATABASE_URL: ' ' })).toMatchObject({
      PORT: 3000,
      HOST: '127.0.0.1',
      DATABASE_URL: undefined,
      BILLING: 'operator',
      PING_REQUESTS_PER_MINUTE: 120,
    });
  });

  test('case, spaces and a trailing slash make no difference', () => {
    const env = {
      BILLING: ' Local ',
      PUBLIC_URL: 'https://a.example/',
      TRUSTED_PROXIES: '::1, 10.0.0.0/8',
    };
    expect(readSettings(env)).toMatchObject({
      BILLING: 'local',
      PUBLIC_URL: 'https://a.example',
      TRUSTED_PROXIES: ['::1', '10.0.0.0/8'],
    });
  });

  test.each([
    ['PORT', 'eighty'],
    ['PORT', '70000'],
    ['DATABASE_URL', 'mysql://user:hunter2@host/db'],
    ['PUBLIC_URL', 'repairs.example.com'],
    ['BASEMAP_FILE', 'missing.pmtiles'],
    ['BILLING', 'free'],
    ['SECRET_KEY', 'hunter2'],
    ['TRUSTED_PROXIES', 'everyone'],
  ])('%s=%s gets one line that says what to do, and does not repeat the value', (name, value) => {
    expect(() => readSettings({ [name]: value })).toThrow(
      new RegExp(`^Set ${name} to (?!.*hunter2).+\\.$`),
    );
  });
});

test.runIf(POSTGRES_URL)('PostgreSQL compiles no query of ours', async () => {
  const { db } = (await serverForTest()).services;
  expect((await db.$client.query('show jit')).rows).toEqual([{ jit: 'off' }]);
});

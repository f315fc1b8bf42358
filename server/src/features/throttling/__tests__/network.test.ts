import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { serverForFile } from '../../../__tests__/support/testServer';
import { trustedProxies } from '../../../http/app';
import { readSettings } from '../../../settings';
import { networkOf } from '../throttle';

const behindProxy = await serverForFile();
const direct = await serverForFile({ env: { TRUSTED_PROXIES: '192.0.2.200' } });

test.each([
  ['192.0.2.7', '192.0.2.7'],
  ['::ffff:192.0.2.7', '192.0.2.7'],
  ['2001:DB8:0:1:2:3:4:5', '2001:db8:0:1::/64'],
  ['2001:db8::1', '2001:db8::/64'],
  ['fe80::1%eth0', 'fe80::/64'],
  ['unknown', 'unknown'],
])('%s counts as %s', (address, network) => {
  expect(networkOf(address)).toBe(network);
});

/** Uses up one account's ten wrong passwords, and gives the way to try once more. */
async function guessTenTimes(server, forwardedFor: (attempt: number) => string) {
  const credentials = { email: `${randomUUID()}@example.com`, password: 'not the password' };
  const guess = async (from: string) =>
    (await server.anyone.call('POST', '/auth/sign-in', credentials, { 'x-forwarded-for': from }))
      .status;
  for (let attempt = 0; attempt < 10; attempt++)
    expect(await guess(forwardedFor(attempt))).toBe(401);
  return guess;
}

test('one IPv6 /64 is one address', async () => {
  const guess = await guessTenTimes(behindProxy, (attempt) => `2001:db8:0:1:${attempt}::1`);
  expect([await guess('2001:db8:0:1::ffff'), await guess('2001:db8:0:2::1')]).toEqual([429, 401]);
});

test('only the address that the trusted proxy added is believed', async () => {
  const guess = await guessTenTimes(behindProxy, (attempt) => `198.51.100.${attempt}, 192.0.2.1`);
  expect([await guess('192.0.2.1'), await guess('192.0.2.2')]).toEqual([429, 401]);
});

test('from anyone but a trusted proxy no forwarded address is believed', async () => {
  const guess = await guessTenTimes(direct, (attempt) => `192.0.2.${attempt}`);
  expect(await guess('192.0.2.99')).toBe(429);
});

test.each([
  ['127.0.0.1', ['loopback']],
  ['LocalHost', ['loopback']],
  ['::1', ['loopback']],
  ['0.0.0.0', false],
  ['::', false],
  ['192.0.2.7', false],
])('a server on %s trusts %o by default', (HOST, trusted) => {
  expect(trustedProxies(readSettings({ HOST }))).toEqual(trusted);
});

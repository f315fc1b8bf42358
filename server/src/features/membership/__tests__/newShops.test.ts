import { randomUUID } from 'node:crypto';
import { request as send } from 'node:http';
import { json } from 'node:stream/consumers';
import { afterEach, describe, expect, test } from 'vitest';
import { PASSWORD, TestMember } from '../../../__tests__/support/testClient';
import {
  newShopRequest,
  serverForFile,
  serverForTest,
} from '../../../__tests__/support/testServer';

const server = await serverForFile();
const { anyone } = server;
const owner = await server.createShop();
const { settings } = server.services;
const defaults = { ...settings };
afterEach(() => {
  for (const name of Object.keys(settings)) settings[name] = defaults[name];
});

const CLOSED = { status: 403, body: { code: 'closed_to_new_shops' } };
const FORWARDED = { 'x-forwarded-for': '192.0.2.1' };

describe('a shop after the first', () => {
  // No ticket is made here, so nothing is ever sent to these senders.
  test.each([
    [true, {}, {}],
    [false, { HOST: '0.0.0.0' }, {}],
    [false, { PUBLIC_URL: 'https://repairs.example' }, {}],
    [false, { SMS_GATEWAY_URL: `${server.url}/sms` }, {}],
    [false, { SMTP_URL: server.url.replace('http', 'smtp') }, {}],
    [false, {}, FORWARDED],
    [false, {}, { forwarded: 'for=192.0.2.1' }],
    [false, {}, { 'x-real-ip': '192.0.2.1' }],
    [true, { NEW_SHOPS: 'open', HOST: '0.0.0.0' }, FORWARDED],
    [false, { NEW_SHOPS: 'closed' }, {}],
  ])('is taken: %s, with %o and the headers %o', async (open, changed, headers) => {
    Object.assign(settings, changed);
    const told = await anyone.call('GET', '/auth/new-shops', undefined, headers);
    expect(told.body).toEqual({ open });
    const reply = await anyone.call('POST', '/auth/create-shop', newShopRequest(), headers);
    expect(reply).toMatchObject(open ? { status: 200 } : CLOSED);
  });

  test('is refused through a proxy that only passes on the name asked for', async () => {
    const headers = { host: 'repairs.example' };
    const reply = await new Promise((resolve) =>
      send(`${server.url}/auth/new-shops`, { headers }, resolve).end(),
    );
    expect(await json(reply)).toEqual({ open: false });
  });
});

test('a public server takes only the first of many at once, even after it has gone', async () => {
  const own = await serverForTest({ env: { PUBLIC_URL: 'https://repairs.example' } });
  const create = (request) => own.anyone.call('POST', '/auth/create-shop', request);
  expect(await own.anyone.ok('GET', '/auth/new-shops')).toEqual({ open: true });

  const requests = Array.from({ length: 6 }, () => newShopRequest({ id: randomUUID() }));
  const replies = await Promise.all(requests.map(create));
  const [first, ...others] = replies.toSorted((a, b) => a.status - b.status);
  for (const reply of others) expect(reply).toMatchObject(CLOSED);
  expect((await create(requests[replies.indexOf(first)])).body.staff).toEqual(first.body.staff);

  const admin = new TestMember(own.url, own.clock, first.body);
  expect((await admin.addStaff('counter')).session.shop.id).toBe(first.body.shop.id);
  await admin.ok('POST', '/me/delete', { password: PASSWORD, deleteShop: true });
  expect(await create(newShopRequest())).toMatchObject(CLOSED);
});

describe('a repeat after a lost reply', () => {
  const codeFor = async () => (await owner.ok('POST', '/invites', { role: 'counter' })).code;

  test.each([
    ['/auth/create-shop', 'id', async () => randomUUID(), 'email_taken'],
    ['/auth/join', 'inviteCode', codeFor, 'invalid_invite'],
  ])('signs in at %s, and no other request does', async (path, key, makeKey, refusal) => {
    const request = { ...newShopRequest(), [key]: await makeKey() };
    const post = (changed = {}) => anyone.call('POST', path, { ...request, ...changed });

    const replies = [...(await Promise.all([post(), post()])), await post()];
    expect(replies.map(({ status }) => status)).toEqual([200, 200, 200]);
    expect(new Set(replies.map(({ body }) => body.staff.id)).size).toBe(1);

    expect((await post({ password: 'not the same one' })).body.code).toBe(refusal);
    expect((await post({ email: owner.session.email })).body.code).toBe(refusal);
    expect((await post({ [key]: await makeKey() })).body.code).toBe('email_taken');
  });
});

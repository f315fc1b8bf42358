import { randomUUID } from 'node:crypto';
import { count, eq, getTableName, is, isNotNull, isNull } from 'drizzle-orm';
import { PgTable } from 'drizzle-orm/pg-core';
import { expect, onTestFinished, test, vi } from 'vitest';
import { DAY, MINUTE } from '@service-tracking/domain/common/time';
import { PASSWORD, type TestMember } from '../../../__tests__/support/testClient';
import { newShopRequest, serverForFile } from '../../../__tests__/support/testServer';
import { advanceTicket, createTicket, ticketRequest } from '../../../__tests__/support/testTickets';
import { outputOf } from '../../../__tests__/support/testCommand';
import { deleteShopCommand, listShopsCommand } from '../../../cli/shops';
import * as schema from '../../../persistence/schema';
import { deleteIdleSessions } from '../../accounts/sessions';
import { sumFinishedShifts } from '../../timesheet/storedSums';

const server = await serverForFile();
const { db } = server.services;

const NOT_A_SHOPS = [
  'installation',
  'throttles',
  'addresses',
  'address_regions',
  'streets',
  'map_tiles',
  'roads',
];

const deleteAccount = (member: TestMember, deleteShop?: boolean) =>
  member.call('POST', '/me/delete', { password: PASSWORD, deleteShop });

/** Every table is counted, so that one added later cannot be forgotten. */
async function rowsByTable() {
  const rows: Record<string, number> = {};
  for (const table of Object.values(schema).filter((value) => is(value, PgTable))) {
    const name = getTableName(table);
    if (NOT_A_SHOPS.includes(name)) continue;
    [{ total: rows[name] }] = await db
      .select({ total: count() })
      .from(table)
      // A deleted shop's sessions stay for a while, and are nobody's.
      .where(name === 'sessions' ? isNotNull(schema.sessions.staffId) : undefined);
  }
  return rows;
}

const becomes = (rows: object) =>
  vi.waitFor(async () => expect(await rowsByTable()).toEqual(rows), {
    timeout: 50_000,
    interval: 250,
  });

/** Makes every deletion of a ticket fail, as a crash there would, until it is called off. */
async function stopErasureAtTickets() {
  await db.$client.query(`
    create function refuse() returns trigger language plpgsql as $$ begin raise 'Cut off'; end $$;
    create trigger cut_off before delete on tickets for each row execute function refuse()`);
  const callOff = () => db.$client.query('drop function if exists refuse cascade');
  onTestFinished(callOff);
  return callOff;
}

async function busyShop() {
  const team = await server.createTeam();
  const { admin, counter, technician } = team;
  const ticket = await createTicket(counter, { unlockType: 'pin', unlockValue: '0012' });
  await admin.createJob(technician, { ticketId: ticket.id, customerId: ticket.customerId });
  await counter.ok('POST', `/tickets/${ticket.id}/reveal`);
  await advanceTicket(counter, ticket.id, 'diagnosing');
  const work = { id: randomUUID(), text: 'Opened the case', visibleToCustomer: false };
  await technician.ok('POST', `/tickets/${ticket.id}/work`, work);
  await technician.ok('POST', '/me/tracker');
  const shift = await technician.startShift();
  await technician.sendPings(shift.id, [{}]);

  await admin.ok(
    'PUT',
    `/staff/${technician.id}/hours/${server.clock.iso(-2 * DAY).slice(0, 10)}`,
    { id: randomUUID(), periods: [], reason: 'A day off' },
  );

  const former = await admin.addStaff('technician');
  await former.sendPings((await former.startShift()).id, [{}]);
  await admin.ok('DELETE', `/staff/${former.id}`);
  await admin.ok('POST', '/invites', { role: 'counter' });
  await sumFinishedShifts(server.services);
  await db.insert(schema.shopPaces).values({ shopId: admin.session.staff.shopId, drives: 0 });
  return { ...team, ticket, shift };
}

test("a technician's sign-in and positions go, and their work stays", async () => {
  const { admin, technician, ticket, shift } = await busyShop();
  const stream = await technician.openStream('/jobs/stream');
  await stream.next('heartbeat');
  expect((await deleteAccount(technician, true)).body).toEqual({ shopDeleted: false });

  await stream.ended;
  expect(await db.$count(schema.pings, eq(schema.pings.shiftId, shift.id))).toBe(0);
  expect(await db.$count(schema.shifts, eq(schema.shifts.staffId, technician.id))).toBe(1);
  expect(await db.$count(schema.users, eq(schema.users.email, technician.session.email))).toBe(0);
  expect(await admin.rowOf(technician)).toBeUndefined();
  expect((await technician.call('GET', '/me')).status).toBe(401);
  expect((await admin.ok('GET', `/tickets/${ticket.id}`)).workEntries).toHaveLength(1);
});

test('the last admin must agree that the shop goes, and then nothing of it is left in any table', async () => {
  await busyShop();
  const before = await rowsByTable();
  const { admin, counter } = await busyShop();
  const filled = await rowsByTable();
  expect(Object.keys(filled).filter((table) => filled[table] === before[table])).toEqual([]);

  expect(await deleteAccount(admin)).toMatchObject({ status: 409, body: { code: 'last_admin' } });
  expect(await rowsByTable()).toEqual(filled);

  const stream = await counter.openStream('/jobs/stream');
  await stream.next('heartbeat');
  expect((await deleteAccount(admin, true)).body).toEqual({ shopDeleted: true });
  await stream.ended;
  await becomes(before);
});

test('a shop is shut at once, its staff are told why, and an erasure that was cut off goes on', async () => {
  const before = await rowsByTable();
  const { admin, counter, technician, ticket } = await busyShop();
  const callOff = await stopErasureAtTickets();
  await deleteAccount(admin, true);
  await vi.waitUntil(() => server.logLines.join().includes('Cut off'), { timeout: 50_000 });

  const { anyone } = server;
  const { email, refreshToken } = counter.session;
  const signIn = (password: string) => anyone.call('POST', '/auth/sign-in', { email, password });
  const told = { status: 401, body: { reason: 'shop_deleted', message: 'This shop was deleted' } };
  async function expectToBeTold() {
    expect(await technician.call('GET', '/me')).toMatchObject(told);
    expect(await anyone.call('POST', '/auth/refresh', { refreshToken })).toMatchObject(told);
    // A stranger must not learn that the address belonged to a shop.
    expect((await signIn(PASSWORD)).body.code).toBe('wrong_credentials');
  }
  await expectToBeTold();
  expect((await anyone.call('GET', `/public/track/${ticket.trackingNo}`)).status).toBe(404);
  expect((await outputOf(server, listShopsCommand)).join()).not.toContain(admin.session.shop.id);

  await callOff();
  server.clock.advance(MINUTE);
  await becomes(before);
  await expectToBeTold();

  // The e-mail is free, and what becomes of its next account is not put down to this shop.
  const successor = await server.createShop({ email });
  expect((await signIn(PASSWORD)).status).toBe(200);
  await (await successor.addStaff('admin')).ok('DELETE', `/staff/${successor.id}`);
  expect((await signIn(PASSWORD)).body.code).toBe('wrong_credentials');
  await deleteIdleSessions(db, server.clock.now() + 90 * DAY);
  expect(await db.$count(schema.sessions, isNull(schema.sessions.staffId))).toBe(0);
});

test("a deleted account's positions go even if its own request could not finish", async () => {
  const { technician, shift } = await busyShop();
  await db.update(schema.staff).set({ erasing: true }).where(eq(schema.staff.id, technician.id));
  await vi.waitUntil(async () => !(await db.$count(schema.staff, eq(schema.staff.erasing, true))), {
    timeout: 50_000,
  });
  expect(await db.$count(schema.pings, eq(schema.pings.shiftId, shift.id))).toBe(0);
});

test('the operator deletes a shop by its id', async () => {
  const before = await rowsByTable();
  const { id } = (await busyShop()).admin.session.shop;
  expect(await outputOf(server, deleteShopCommand, id)).toEqual(['Deleted "Corner Repairs".']);
  await becomes(before);
  await expect(outputOf(server, deleteShopCommand, id)).rejects.toThrow('No shop has the id');
});

test('two admins deleting themselves at once leave the shop one', async () => {
  const first = await server.createShop();
  const second = await first.addStaff('admin');
  const replies = await Promise.all([deleteAccount(first), deleteAccount(second)]);
  expect(replies.map(({ status }) => status).toSorted()).toEqual([200, 409]);
});

test('people who join, register devices and send pings while the shop is deleted leave nothing behind', async () => {
  const before = await rowsByTable();
  for (let round = 0; round < 5; round++) {
    const { admin, counter, technician } = await server.createTeam();
    const { id: shiftId } = await technician.startShift();
    const { code: inviteCode } = await admin.ok('POST', '/invites', { role: 'counter' });
    const keepSending = async () => {
      const at = server.clock.iso();
      const pings = [{ id: randomUUID(), lat: 41, lng: 29, accuracyM: 5, at }];
      const { status } = await technician.call('POST', '/pings', { shiftId, sentAt: at, pings });
      if (status === 200) await keepSending();
    };
    const keepRegistering = async () => {
      if ((await counter.call('POST', '/tickets', ticketRequest())).status === 200)
        await keepRegistering();
    };
    const [deleted, joined] = await Promise.all([
      deleteAccount(admin, true),
      server.anyone.call('POST', '/auth/join', { ...newShopRequest(), inviteCode }),
      keepSending(),
      keepRegistering(),
    ]);
    expect(deleted.status).toBe(200);
    expect([200, 400]).toContain(joined.status);
  }
  await becomes(before);
});

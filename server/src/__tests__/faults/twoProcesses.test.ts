import { randomUUID } from 'node:crypto';
import { MINUTE } from '@service-tracking/domain/common/time';
import pg from 'pg';
import { describe, expect, test } from 'vitest';
import { startGateway } from '../../features/messages/__tests__/receivers';
import { at, extractOf, street } from '../../features/regions/__tests__/plan';
import { phonesOnShift, signUp, startLoad, upload } from '../support/pingLoad';
import { PLACE, TestClient } from '../support/testClient';
import { runProgram } from '../support/testProgram';
import { newShopRequest } from '../support/testServer';
import { createTicket } from '../support/testTickets';
import { ownPostgres, POSTGRES } from './support';

/** Both start at the same moment, on a database that has no tables yet. */
async function startPair(settings = {}) {
  const { env } = await ownPostgres();
  const urls = await Promise.all([0, 1].map(() => runProgram({ ...env, ...settings }).ready()));
  const admin = await signUp(urls[0]);

  /** Sends that many requests at once, to each process in turn, and counts them by status. */
  async function tally(count: number, send: (client: TestClient) => Promise<{ status: unknown }>) {
    const clients = Array.from(
      { length: count },
      (_, n) => new TestClient(urls[n % 2], admin.clock),
    );
    const counts = {};
    for (const { status } of await Promise.all(clients.map(send)))
      counts[status] = (counts[status] ?? 0) + 1;
    return counts;
  }

  async function query(text: string) {
    const client = new pg.Client(env.DATABASE_URL);
    await client.connect();
    return (await client.query(text).finally(() => client.end())).rows;
  }

  return { env, urls, admin, tally, query };
}

describe.skipIf(!POSTGRES)('two processes on one PostgreSQL', { timeout: 120_000 }, () => {
  test('both drive on the roads that a command imports, until another removes them', async () => {
    const { env, urls, admin } = await startPair();
    const [from, to] = [at(0, 0), at(900, 0)];
    const path = `/geo/drive?fromLat=${from.lat}&fromLng=${from.lng}&toLat=${to.lat}&toLng=${to.lng}`;
    const byRoad = () =>
      Promise.all(urls.map(async (url) => (await admin.through(url).ok('GET', path)).byRoad));
    expect(await byRoad()).toEqual([false, false]);
    await runProgram(env, ['import-addresses', await extractOf([street({}, [0, 0], [900, 0])])])
      .ended;
    expect(await byRoad()).toEqual([true, true]);
    await runProgram(env, ['remove-region', 'town']).ended;
    expect(await byRoad()).toEqual([false, false]);
  });

  test('a ping to either reaches watchers on both, and a removal holds on both', async () => {
    const { urls, admin } = await startPair();
    const [phone] = await phonesOnShift(admin, 1);
    const watcher = await admin.addStaff('admin');
    const streams = await Promise.all(urls.map((url) => watcher.through(url).openStream()));
    for (const stream of streams) await stream.next('snapshot');

    for (const url of urls) {
      const ping = phone.nextPing();
      await upload(phone, url, [ping]);
      const position = expect.objectContaining({ at: ping.at });
      for (const stream of streams) await stream.next('technician', { position });
    }

    for (const { id } of [watcher, phone.technician]) await admin.ok('DELETE', `/staff/${id}`);
    expect(await upload(phone, urls[1], [])).toMatchObject({ body: { code: 'removed' } });
    await Promise.all(streams.map(({ ended }) => ended));
  });

  test('jobs, shifts, pings, tickets and removals that meet give no deadlock', async () => {
    const { urls, admin } = await startPair();
    const other = admin.through(urls[1]);
    const ago = (minutes: number) => new Date(Date.now() - minutes * MINUTE).toISOString();
    const customers = [70, 71].map((last) => ({ name: 'Ada', phone: `0501 234 56 ${last}` }));

    for (let round = 0; round < 25; round++) {
      const technician = (await admin.addStaff('technician')).through(urls[1]);
      const { id: shiftId } = await technician.startShift(ago(120));
      const ticket = await createTicket(admin, { customer: customers[0] });
      const links = { ticketId: ticket.id, customerId: ticket.customerId };
      const job = await admin.createJob(technician, { scheduledAt: ago(100), ...links });
      await technician.endShift(shiftId);
      const pings = [{ id: randomUUID(), ...PLACE, accuracyM: 5, at: ago(110) }];
      const newJob = () =>
        admin.call('POST', '/jobs', admin.jobFor(technician, { scheduledAt: ago(90) }));

      const races = [
        () => [
          technician
            .through(urls[0])
            .call('PATCH', `/jobs/${job.id}`, { status: 'done', waitedMs: MINUTE }),
          technician.call('POST', '/pings', { shiftId, sentAt: ago(0), pings }),
        ],
        () => [
          newJob(),
          other.call('POST', `/shifts/${shiftId}/end`, { endedAt: ago(30), sentAt: ago(0) }),
        ],
        () => [
          admin.call('PATCH', `/tickets/${ticket.id}`, { customer: customers[1] }),
          other.call('PATCH', `/customers/${ticket.customerId}`, { name: `Ada ${round}` }),
        ],
        () => [
          admin.call('DELETE', `/staff/${technician.id}`),
          technician.call('POST', '/shifts', {
            id: randomUUID(),
            startedAt: ago(0),
            sentAt: ago(0),
          }),
          newJob(),
        ],
      ];
      for (const [race, start] of races.entries()) {
        for (const { status } of await Promise.all(start()))
          expect(status, `race ${race}`).toBeLessThan(500);
      }
    }
  });

  test('the same pings sent to both are stored once, with no deadlock', async () => {
    const { urls, admin, query } = await startPair();
    const load = startLoad(await phonesOnShift(admin, 6), urls, 3);
    await load.acknowledges(1200);
    await load.stop();

    expect([...load.answers]).toEqual([200]);
    const outcomes = load.acknowledged.map((each) => each.outcomes.toSorted().join());
    expect(new Set(outcomes)).toEqual(new Set(['duplicate,stored']));
    expect(
      await query('select count(*)::int as n from pings union select sum(ping_count) from shifts'),
    ).toEqual([{ n: String(outcomes.length) }]);
  });

  test('no message goes out twice', async () => {
    const gateway = await startGateway();
    const held = [];
    gateway.answer = (response) => held.push(response);
    const { urls, admin, query } = await startPair({ SMS_GATEWAY_URL: gateway.url });
    await Promise.all(
      Array.from({ length: 80 }, (_, n) => createTicket(admin.through(urls[n % 2]))),
    );

    // One process has 20 on their way at most, so both are sending by now.
    await expect.poll(() => held.length, { timeout: 15_000 }).toBeGreaterThan(20);
    gateway.answer = (response) => response.end();
    held.forEach(gateway.answer);
    const unsent = () => query(`select id from notifications where state <> 'sent'`);
    await expect.poll(unsent, { timeout: 30_000, interval: 200 }).toEqual([]);

    const bodies = gateway.received.map(({ body }) => body);
    expect([bodies.length, new Set(bodies).size]).toEqual([80, 80]);
  });

  test('they share each limit', async () => {
    const { admin, tally } = await startPair({ PING_REQUESTS_PER_MINUTE: '9' });
    const { trackingNo } = await createTicket(admin);
    const [phone] = await phonesOnShift(admin, 1);
    const wrongPassword = { email: admin.session.email, password: 'not the password' };

    expect(await tally(16, (to) => to.call('POST', '/auth/sign-in', wrongPassword))).toEqual({
      401: 10,
      429: 6,
    });
    // The admin's own shop was the first of 30.
    expect(await tally(32, (to) => to.call('POST', '/auth/create-shop', newShopRequest()))).toEqual(
      {
        200: 29,
        429: 3,
      },
    );
    expect(await tally(16, (to) => to.call('GET', `/public/track/${trackingNo}`))).toEqual({
      200: 10,
      404: 6,
    });

    // Uploads are counted for each minute of the clock, so these must fall into one.
    await expect.poll(() => Date.now() % MINUTE, { timeout: MINUTE }).toBeLessThan(50_000);
    expect(await tally(16, ({ url }) => upload(phone, url, []))).toEqual({ 200: 9, 429: 7 });
  });
});

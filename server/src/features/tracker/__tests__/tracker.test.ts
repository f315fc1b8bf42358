import { DAY, MINUTE, SECOND, toIso } from '@service-tracking/domain/common/time';
import { beforeEach, describe, expect, test } from 'vitest';
import { PASSWORD, PLACE, type TestMember } from '../../../__tests__/support/testClient';
import { TestClock } from '../../../__tests__/support/testClock';
import { serverForFile } from '../../../__tests__/support/testServer';
import { traccarClient } from '../../../__tests__/support/traccarClient';
import { pings, shifts, trackers } from '../../../persistence/schema';
import { readFixes } from '../../shifts/storedPings';

const clock = new TestClock().set('2027-03-01T09:00:00Z');
const server = await serverForFile({ clock });
const { db } = server.services;

const north = (metres: number) => ({ lat: PLACE.lat + metres / 111_195, lng: PLACE.lng });
const ago = (minutes: number) => clock.now() - minutes * MINUTE;

let admin: TestMember;
let technician: TestMember;
let shiftId: string;
let key: string;
let link: string;

beforeEach(async () => {
  admin = await server.createShop();
  technician = await admin.addStaff('technician');
  shiftId = (await technician.startShift(toIso(ago(60)))).id;
  ({ key, link } = await technician.ok('POST', '/me/tracker'));
});

const send = (...report: Parameters<ReturnType<typeof traccarClient>>) =>
  traccarClient(link)(...report);
const get = (fields: string) => server.anyone.ok('GET', `/tracker?id=${key}&${fields}`);
const storedTimes = async (id = shiftId) => (await readFixes(db, id)).map(({ at }) => at);

describe('the protocol', () => {
  test('every spelling of one position is stored once', async () => {
    expect(await send(ago(1), PLACE)).toMatchObject({ status: 200, outcome: 'stored' });
    expect(await admin.rowOf(technician)).toMatchObject({
      position: { ...PLACE, accuracyM: 8, at: toIso(ago(1)) },
      health: { batteryPercent: 76, charging: false },
    });

    const times = [
      ago(1),
      `${ago(1) / 1000}.0`,
      '2027-03-01T08%3A59%3A00Z',
      '2027-03-01+11:59:00+03:00',
      '2027-03-01T11:59:00.000%2B0300',
      '2027-03-01T11:59:00+0300',
      '2027-03-01T03:59:00-0500',
    ];
    const coords = { latitude: 41.01, longitude: 28.98, accuracy: 5, speed: -1 };
    const location = { timestamp: toIso(ago(1)), coords, battery: { level: 0.57 }, mock: true };
    const replies = [
      ...(await Promise.all(times.map((time) => get(`lat=41.010&lon=28.98&timestamp=${time}`)))),
      await server.anyone.ok(
        'POST',
        `/tracker?deviceid=${key.toLowerCase()}%20&location=41.01,28.98&timestamp=${ago(1)}`,
      ),
      await server.anyone.ok('POST', '/tracker', {
        device_id: key,
        location: { ...location, battery: undefined },
      }),
      await server.anyone.ok('POST', '/tracker', { device_id: key, location }),
    ];
    expect(replies.map(({ outcome }) => outcome)).toEqual(Array(10).fill('duplicate'));
    expect((await admin.rowOf(technician)).health).toMatchObject({
      batteryPercent: 57,
      mocked: true,
    });
  });

  test('what a tracker does not know costs it no position', async () => {
    await get('lat=51.4779&lon=0&accuracy=-1&batt=&charge=maybe&cell=1&cell=2');
    const { position, health } = await admin.rowOf(technician);
    expect(position).toEqual({ lat: 51.4779, lng: 0, accuracyM: null, at: clock.iso() });
    expect(health).toEqual({ at: clock.iso() });
  });

  test('a bad report is dropped with a 200, or it would hold up the queue', async () => {
    for (const [fields, reason] of [
      ['lat=95&lon=1', 'out_of_range'],
      ['lat=0&lon=0', 'out_of_range'],
      ['lat=&lon=5', 'no_position'],
      ['lat=41,01&lon=5', 'no_position'],
      ['lat=1&lon=1&valid=0', 'no_position'],
      ['location=,5', 'no_position'],
      ['location=41,01,28,98', 'no_position'],
      ['lat=1&lon=1&timestamp=2027-03-01+08:59:00', 'malformed'],
      [`lat=1&lon=1&timestamp=${ago(-10)}`, 'in_the_future'],
      ['lat=1&lon=1&timestamp=1e300', 'off_shift'],
    ]) {
      expect(await get(fields), fields).toMatchObject({ outcome: 'refused', reason });
    }
    expect(await storedTimes()).toEqual([]);
  });

  test('a heartbeat tells the battery, and a report that waited does not', async () => {
    await send(ago(0), undefined, { batt: '9' });
    await send(ago(30), PLACE, { batt: '40' });
    expect((await admin.rowOf(technician)).health.batteryPercent).toBe(9);
  });

  test("it shares the app's limit, and loses nothing by it", async () => {
    await Promise.all(Array.from({ length: 120 }, () => technician.sendPings(shiftId, [])));
    expect((await send(ago(1), PLACE)).status).toBe(429);
    clock.advance(MINUTE);
    expect(await send(ago(2), PLACE)).toMatchObject({ outcome: 'stored' });
  });

  test('no other route takes a form', async () => {
    const body = new URLSearchParams({ email: admin.session.email, password: PASSWORD });
    expect((await fetch(`${server.url}/auth/sign-in`, { method: 'POST', body })).status).toBe(400);
  });
});

describe('the shift rules', () => {
  test('a day with a break, sent two days late', async () => {
    await technician.endShift(shiftId, toIso(ago(40)));
    const second = await technician.startShift(toIso(ago(20)));
    await technician.endShift(second.id, toIso(ago(5)));
    const times = [61, 50, 30, 10, 4].map(ago);
    clock.advance(2 * DAY);
    await technician.startShift();

    for (const at of times) expect((await send(at, PLACE)).status).toBe(200);
    expect([await storedTimes(), await storedTimes(second.id)]).toEqual([[times[1]], [times[3]]]);
  });

  test('a forgotten shift takes nothing after its 14 hours', async () => {
    clock.advance(DAY);
    expect(await send(ago(0), PLACE)).toMatchObject({ reason: 'off_shift' });
  });

  test('off shift, only the technician learns that it sends, and nothing holds the place or the key', async () => {
    await technician.endShift(shiftId, toIso(ago(30)));
    const seenByAdmin = async () => [
      await admin.rowOf(technician),
      await admin.ok('GET', '/staff'),
    ];
    const before = await seenByAdmin();
    await get('lat=12.3456&lon=65.4321&batt=5');

    expect(await technician.ok('GET', '/me/tracker')).toEqual({
      serverTime: clock.iso(),
      hasKey: true,
      heardAt: clock.iso(),
      positionAt: null,
    });
    expect(await seenByAdmin()).toEqual(before);
    const rows = await Promise.all(
      [pings, shifts, trackers].map((table) => db.select().from(table)),
    );
    const kept = JSON.stringify([rows, server.logLines]);
    expect(kept).toContain('/tracker');
    for (const secret of ['12.3456', key]) expect(kept).not.toContain(secret);
  });
});

describe('the key', () => {
  test('opens nothing else', async () => {
    const reply = await server.anyone.call('GET', '/me/tracker', undefined, {
      authorization: `Bearer ${key}`,
    });
    expect(reply.status).toBe(401);
  });

  test.each([
    ['is replaced', () => technician.ok('POST', '/me/tracker')],
    ['is deleted', () => technician.ok('DELETE', '/me/tracker')],
    ['loses its member', () => admin.ok('DELETE', `/staff/${technician.id}`)],
    ['loses its account', () => technician.ok('POST', '/me/delete', { password: PASSWORD })],
    [
      'loses its shop',
      () => admin.ok('POST', '/me/delete', { password: PASSWORD, deleteShop: true }),
    ],
  ])('ends when it %s', async (_, end) => {
    expect((await send(ago(2), PLACE)).status).toBe(200);
    await end();
    expect(await send(ago(1), PLACE)).toMatchObject({ status: 401, code: 'unknown_key' });
  });
});

test.each(['as they are made', 'the browser late', 'the tracker late'])(
  'a browser and a tracker whose clock is 40 s slow make one trail: %s',
  async (order) => {
    // 6 km due north in 10 minutes. The tracker is switched off after 7.
    const reports = Array.from({ length: 121 }, (_, step) => {
      const [at, place] = [ago(10) + step * 5 * SECOND, north(step * 50)];
      const byBrowser = () => technician.sendPings(shiftId, [{ ...place, at: toIso(at) }]);
      return [
        ...(step % 3 === 0 && step < 84
          ? [{ by: 'tracker', go: () => send(at - 40 * SECOND, place) }]
          : []),
        ...(step % 2 === 0 ? [{ by: 'browser', go: byBrowser }] : []),
      ];
    }).flat();
    const lateness = ({ by }) => Number(order.includes(by));
    for (const { go } of reports.sort((a, b) => lateness(a) - lateness(b))) await go();

    const { distanceM, stops } = await admin.ok('GET', `/shifts/${shiftId}/trail`);
    expect(Math.abs(distanceM - 6000)).toBeLessThan(100);
    expect(stops).toEqual([]);
    expect((await admin.rowOf(technician)).position).toMatchObject(north(6000));
  },
);

test('a tracker without precise location does not silence the browser', async () => {
  for (let step = 0; step <= 10; step++) {
    const at = ago(3) + step * 15 * SECOND;
    await send(at, north(900), { accuracy: '2000' });
    await technician.sendPings(shiftId, [{ ...north(step * 150), at: toIso(at + SECOND) }]);
  }
  expect((await admin.ok('GET', `/shifts/${shiftId}/trail`)).distanceM).toBeCloseTo(1500, -1);
  expect((await admin.rowOf(technician)).position).toMatchObject(north(1500));
  expect(await technician.ok('GET', '/me/tracker')).toMatchObject({ positionAt: null });
});

import { randomUUID } from 'node:crypto';
import { DAY, HOUR, MINUTE, SECOND, toIso } from '@service-tracking/domain/common/time';
import { MAX_PINGS_PER_SHIFT } from '@service-tracking/domain/shifts/limits';
import { eq } from 'drizzle-orm';
import { beforeEach, describe, expect, test, vi } from 'vitest';
import { PASSWORD, PLACE, TestMember } from '../../../__tests__/support/testClient';
import { TestClock } from '../../../__tests__/support/testClock';
import { serverForFile } from '../../../__tests__/support/testServer';
import { shifts } from '../../../persistence/schema';
import { readFixes } from '../../shifts/storedPings';
import { judgeUpload } from '../judgeUpload';
import { readShifts } from '../readShifts';
import { saveUploads } from '../saveUploads';
import { toUpload } from '../upload';

const clock = new TestClock().set('2027-03-01T09:00:00Z');
const server = await serverForFile({ clock, chores: false });

const north = (metres: number) => ({ lat: PLACE.lat + metres / 111_195, lng: PLACE.lng });
const ago = (minutes: number) => clock.iso(-minutes * MINUTE);

let admin: TestMember;
let technician: TestMember;
let shiftId: string;

beforeEach(async () => {
  admin = await server.createShop();
  technician = await admin.addStaff('technician');
  shiftId = (await technician.startShift(ago(60))).id;
});

const send = (...pings: object[]) => technician.sendPings(shiftId, pings);
const outcomes = async (...pings: object[]) =>
  (await send(...pings)).results.map((result) => result.reason ?? result.outcome);
const marker = async () => (await admin.rowOf(technician)).position;
const storedTimes = async (id = shiftId) =>
  (await readFixes(server.services.db, id)).map(({ at }) => toIso(at));

describe('the marker', () => {
  test('is the ping as it was sent, in UTC', async () => {
    const at = clock.iso(3 * HOUR).replace('Z', '+03:00');
    await send({ at, accuracyM: 12.34 });
    expect(await marker()).toEqual({ lat: 41.01, lng: 28.98, accuracyM: 12.34, at: clock.iso() });
  });

  test('a ping from 08:59 arrives, then one from 08:45', async () => {
    await send({ at: ago(1) });
    await send({ at: ago(15), ...north(900) });
    expect(await marker()).toMatchObject({ ...PLACE, at: ago(1) });
    expect(await storedTimes()).toEqual([ago(15), ago(1)]);
  });

  test('a ping is dated 2099, then a good one comes', async () => {
    expect(await outcomes({ at: '2099-01-01T00:00:00Z' })).toEqual(['in_the_future']);
    expect(await outcomes({ at: clock.iso(2 * SECOND) })).toEqual(['stored']);
    expect((await marker()).at).toBe(clock.iso(2 * SECOND));
  });

  test('one fix 400 km away among good ones', async () => {
    for (const ping of [{ at: ago(6) }, { at: ago(4) }, { at: ago(2), ...north(400_000) }]) {
      expect(await outcomes(ping)).toEqual(['stored']);
    }
    expect(await marker()).toMatchObject({ ...PLACE, at: ago(4) });
  });

  test('the first fix is 400 km wrong, then true ones agree', async () => {
    await send({ at: ago(6), ...north(400_000) });
    await send({ at: ago(4) });
    await send({ at: ago(2) });
    expect(await marker()).toMatchObject({ ...PLACE, at: ago(2) });
  });

  test('a 10 m fix, then a 2,500 m fix whose circle covers it', async () => {
    await send({ at: ago(4) });
    await send({ at: ago(2), ...north(1500), accuracyM: 2500 });
    expect(await marker()).toMatchObject({ ...PLACE, accuracyM: 10 });
  });

  test('with only coarse fixes, it shows their accuracy', async () => {
    await send({ accuracyM: 2500 });
    expect((await marker()).accuracyM).toBe(2500);
  });

  test("stays on the next shift's map until that has a fix, and off shift", async () => {
    await send({ at: ago(30) });
    await technician.endShift(shiftId, ago(20));
    expect(await admin.rowOf(technician)).toMatchObject({ shift: null, position: { at: ago(30) } });

    const next = await technician.startShift(ago(10));
    expect(await admin.rowOf(technician)).toMatchObject({ shift: next, position: { at: ago(30) } });
    await technician.sendPings(next.id, [north(50_000)]);
    await send({ at: ago(25) });
    expect(await marker()).toMatchObject(north(50_000));
  });
});

describe("the phone's clock", () => {
  test.each([-3, 3])('is %i hours off', async (hours) => {
    const phoneTime = (offsetMs: number) => clock.iso(hours * HOUR + offsetMs);
    const start = { id: randomUUID(), startedAt: phoneTime(-MINUTE), sentAt: phoneTime(0) };
    expect((await technician.ok('POST', '/shifts', start)).startedAt).toBe(ago(1));

    await technician.sendPings(start.id, [{ at: phoneTime(-SECOND) }], { sentAt: phoneTime(0) });
    expect((await marker()).at).toBe(clock.iso(-SECOND));
  });

  test('a slow start request does not push the first ping out of its shift', async () => {
    const startedAt = clock.iso(3 * HOUR - MINUTE);
    const sentAt = clock.iso(3 * HOUR - 4 * SECOND);
    const { id } = await technician.ok('POST', '/shifts', { id: randomUUID(), startedAt, sentAt });
    const { results } = await technician.sendPings(id, [{ at: startedAt }], {
      sentAt: clock.iso(3 * HOUR),
    });
    expect(results[0].outcome).toBe('stored');
  });

  test('is not corrected for a sender that gives no sentAt', async () => {
    await technician.sendPings(shiftId, [{ at: ago(5) }], { sentAt: undefined });
    expect((await marker()).at).toBe(ago(5));
    expect(await technician.ok('GET', '/health')).toMatchObject({ serverTime: clock.iso() });
  });

  test('is left alone when within a minute', async () => {
    await technician.sendPings(shiftId, [{ at: ago(5) }], { sentAt: clock.iso(-59 * SECOND) });
    expect((await marker()).at).toBe(ago(5));
  });
});

describe('each ping gets its own result', () => {
  test('a batch is stored, its reply is lost, and it is sent again', async () => {
    const batch = [3, 2, 1].map((minutes) => ({
      id: randomUUID().toUpperCase(),
      at: ago(minutes),
    }));
    await send(...batch);
    const { results } = await technician.sendPings(shiftId, batch, { sentAt: ago(1.5) });
    expect(results).toEqual(batch.map(({ id }) => ({ id, outcome: 'duplicate' })));
    expect(await storedTimes()).toEqual([ago(3), ago(2), ago(1)]);
    expect((await marker()).at).toBe(ago(1));
  });

  test('one id twice in a batch, and in uploads that race, is stored once', async () => {
    const ping = { id: randomUUID() };
    const all = (await Promise.all([1, 2, 3, 4].map(() => outcomes(ping, ping)))).flat();
    expect(all.filter((outcome) => outcome === 'stored')).toHaveLength(1);
    expect(all.filter((outcome) => outcome === 'duplicate')).toHaveLength(7);
  });

  test.each([
    [{ lat: 95 }, 'out_of_range'],
    [{ lat: 0, lng: 0 }, 'out_of_range'],
    [{ accuracyM: -1 }, 'out_of_range'],
    [{ at: 1_800_000_000_000 }, 'malformed'],
    [{ at: '2027-03-01 09:00' }, 'malformed'],
    [{ id: 'first' }, 'malformed'],
    [{ lng: '28.98' }, 'malformed'],
  ])('a ping with %o is refused alone', async (fault, reason) => {
    expect(await outcomes({ at: ago(2) }, fault, { at: ago(1) })).toEqual([
      'stored',
      reason,
      'stored',
    ]);
  });

  test('something that is no ping at all is refused alone', async () => {
    const { results } = await technician.sendPings(shiftId, [], { pings: [null, 7] });
    expect(results).toEqual(Array(2).fill({ id: null, outcome: 'refused', reason: 'malformed' }));
  });

  test('longitude 0 in London; accuracy unknown', async () => {
    expect(await outcomes({ lat: 51.4779, lng: 0, accuracyM: null })).toEqual(['stored']);
    expect(await marker()).toMatchObject({ lng: 0, accuracyM: null });
  });

  test('a cached fix from home, taken before the shift began', async () => {
    expect(await outcomes({ at: clock.iso(-HOUR - 1) }, { at: ago(60) })).toEqual([
      'before_shift',
      'stored',
    ]);
  });

  test('a ping past the 30 days is refused, even inside its shift', async () => {
    const { id } = await technician.startShift(clock.iso(-30 * DAY + MINUTE));
    clock.advance(5 * MINUTE);
    const { results } = await technician.sendPings(id, [{ at: clock.iso(-30 * DAY - MINUTE) }]);
    expect(results[0].reason).toBe('too_old');
  });
});

describe('off shift is private', () => {
  test('off shift at 17:00 while offline; the end arrives at 17:30', async () => {
    await send({ at: ago(40) }, { at: ago(20), ...north(500) });
    await technician.endShift(shiftId, ago(30));
    expect(await marker()).toMatchObject({ ...PLACE, at: ago(40) });

    expect(await outcomes({ at: ago(35) }, { at: ago(25) })).toEqual(['stored', 'after_shift']);
    expect(await storedTimes()).toEqual([ago(40), ago(35)]);
  });

  test('an end that races with uploads leaves nothing from after it, and all from before', async () => {
    const early = [50, 49, 48, 47, 46, 45];
    const uploads = early.map(async (minutes) => {
      for (const at of [ago(minutes - 40), ago(minutes)]) await send({ at });
    });
    await Promise.all([...uploads, technician.endShift(shiftId, ago(30))]);
    expect(await storedTimes()).toEqual(early.map(ago));
    expect((await marker()).at).toBe(ago(45));
  });

  test('an upload that was judged before an end cannot be saved after it', async () => {
    const { db } = server.services;
    const pings = [{ id: randomUUID(), ...PLACE, at: clock.iso() }];
    const request = { shiftId, sentAt: clock.iso(), pings };
    const upload = toUpload({ staffId: technician.id, sessionId: null }, request, clock.now());
    const withShifts = await readShifts(db, [upload]);
    expect(judgeUpload(withShifts[0], 0, 120)).toMatchObject({ results: [{ outcome: 'stored' }] });

    await technician.endShift(shiftId, ago(30));
    expect(await saveUploads(db, withShifts, 0)).toEqual(new Map());
    expect([await storedTimes(), await marker()]).toEqual([[], null]);
  });

  test('health is shown on shift only', async () => {
    const health = { batteryPercent: 3, powerSaving: true };
    await technician.sendPings(shiftId, [], { health });
    await send({});
    expect((await admin.rowOf(technician)).health).toEqual({ ...health, at: clock.iso() });

    await technician.endShift(shiftId);
    await technician.sendPings(shiftId, [], { health: { batteryPercent: 90 } });
    expect((await admin.rowOf(technician)).health).toBeNull();
    // The last report of the shift stays, to explain a silence in its trail.
    const [row] = await server.services.db.select().from(shifts).where(eq(shifts.id, shiftId));
    expect(row.health).toMatchObject(health);
  });

  test("a colleague's shift is not found", async () => {
    const colleague = await admin.addStaff('technician');
    const reply = await colleague.call('POST', '/pings', {
      shiftId,
      sentAt: clock.iso(),
      pings: [],
    });
    expect(reply.status).toBe(404);
  });
});

describe('an ordinary ping', () => {
  beforeEach(() => send({ at: ago(50) }).then(() => {}));
  const next = (sender = technician) => {
    const pings = [{ id: randomUUID(), ...PLACE, at: ago(1) }];
    return sender.call('POST', '/pings', { shiftId, pings });
  };

  test('takes one statement, which also brings news of jobs', async () => {
    const before = await send({ at: ago(40) });
    await admin.createJob(technician);
    const after = await send({ at: ago(30) });
    expect(after.jobsRevision).not.toBe(before.jobsRevision);

    const query = vi.spyOn(server.services.db.$client, 'query');
    await send({ at: ago(20) });
    const names = query.mock.calls.map(([{ name }]) => name);
    query.mockRestore();
    expect(names.filter((name) => /save|upload|session|fixes/.test(name))).toEqual([
      'save_one_ping',
    ]);
    expect(await storedTimes()).toEqual([50, 40, 30, 20].map(ago));
  });

  test('is not planned anew each time', async () => {
    // The database tries five plans on each connection before it settles.
    for (let minutes = 49; minutes > 2; minutes -= 3) {
      await send({ at: ago(minutes) });
      await send({ at: ago(minutes - 1) }, { at: ago(minutes - 2) });
    }
    const { rows } = await server.services.db.$client.query(
      "select max(custom_plans)::int as plans from pg_prepared_statements where name like 'save%'",
    );
    expect(rows[0].plans ?? 0).toBeLessThanOrEqual(5);
  });

  test.each([
    ['removed', () => admin.ok('DELETE', `/staff/${technician.id}`)],
    ['signed_out', () => server.anyone.ok('POST', '/auth/sign-out', technician.session)],
    ['signed_out', () => admin.ok('POST', '/me/delete', { password: PASSWORD, deleteShop: true })],
  ])('is refused at once when its sender is %s', async (code, endAccess) => {
    await endAccess();
    expect(await next()).toMatchObject({ status: 401, body: { code } });
    expect(await storedTimes()).not.toContain(ago(1));
  });

  test('is stored beside one from a session of the same sender that has ended', async () => {
    const login = { email: technician.session.email, password: PASSWORD };
    const other = new TestMember(
      server.url,
      clock,
      await server.anyone.ok('POST', '/auth/sign-in', login),
    );
    await other.ok('POST', '/me/password', { password: PASSWORD, newPassword: PASSWORD });
    const replies = await Promise.all([other, technician, other, technician].map(next));
    expect(replies.map(({ status }) => status)).toEqual([200, 401, 200, 401]);
    expect(await storedTimes()).toHaveLength(3);
  });

  test('is a duplicate by its id, although its time is new', async () => {
    const id = randomUUID();
    await send({ id, at: ago(40) });
    expect(await outcomes({ id, at: ago(30) }, { at: ago(35) })).toEqual(['duplicate', 'stored']);
    expect(await storedTimes()).toEqual([50, 40, 35].map(ago));
    expect((await marker()).at).toBe(ago(35));
  });

  test('is judged again when its shift has ended since the last', async () => {
    await technician.endShift(shiftId, ago(30));
    expect(await outcomes({ at: ago(20) })).toEqual(['after_shift']);
  });
});

describe('limits', () => {
  const upload = (pings: unknown[]) =>
    technician.call('POST', '/pings', { shiftId, sentAt: clock.iso(), pings });

  test('500 pings in a request', async () => {
    const pings = Array.from({ length: 500 }, (_, index) => ({ at: clock.iso(-index * SECOND) }));
    expect(new Set(await outcomes(...pings))).toEqual(new Set(['stored']));
    expect(await upload(Array(501).fill({}))).toMatchObject({
      status: 400,
      body: { fields: { pings: expect.stringContaining('500') } },
    });
  });

  test('the size of a body', async () => {
    expect(await upload(['x'.repeat(300_000)])).toMatchObject({
      status: 413,
      body: { code: 'too_large' },
    });
  });

  test('pings in a shift', async () => {
    const nearlyFull = { pingCount: MAX_PINGS_PER_SHIFT - 2 };
    await server.services.db.update(shifts).set(nearlyFull).where(eq(shifts.id, shiftId));
    const first = { id: randomUUID() };
    expect([...(await outcomes(first)), ...(await outcomes(first))]).toEqual([
      'stored',
      'duplicate',
    ]);
    expect(await outcomes({}, {}, first)).toEqual(['stored', 'shift_full', 'duplicate']);
  });

  test('uploads in a minute, for each technician', async () => {
    const replies = await Promise.all(Array.from({ length: 125 }, () => upload([])));
    const refused = replies.filter(({ status }) => status === 429);
    expect(refused).toHaveLength(5);
    expect(refused[0].headers.get('retry-after')).toBe('60');

    const colleague = await admin.addStaff('technician');
    await colleague.sendPings((await colleague.startShift()).id, []);
    clock.advance(MINUTE);
    expect((await upload([])).status).toBe(200);
  });
});

test("a sign-out token cannot be renewed, and reaches no colleague's shift after a promotion", async () => {
  const { signOutToken } = technician.session;
  const colleague = await admin.addStaff('technician');
  const { id } = await colleague.startShift(ago(1));
  await admin.ok('PATCH', `/staff/${technician.id}`, { role: 'admin' });

  const end = await server.anyone.call(
    'POST',
    `/shifts/${id}/end`,
    { endedAt: clock.iso() },
    { authorization: `Bearer ${signOutToken}` },
  );
  const refresh = await server.anyone.call('POST', '/auth/refresh', { refreshToken: signOutToken });
  expect([end.status, refresh.status]).toEqual([404, 401]);
});

import { randomUUID } from 'node:crypto';
import { DAY, MINUTE, toIso } from '@service-tracking/domain/common/time';
import { fixAt, START } from '@service-tracking/domain/pings/__tests__/fixAt';
import { asPings, driving, oneCall, parked } from '@service-tracking/domain/trails/__tests__/days';
import { madeUpDay } from '@service-tracking/domain/trails/__tests__/madeUpDay';
import { eq } from 'drizzle-orm';
import { describe, expect, it } from 'vitest';
import { serverForFile } from '../../../__tests__/support/testServer';
import { pings, shifts } from '../../../persistence/schema';

const server = await serverForFile({ chores: false });
const at = (minute: number) => toIso(fixAt(minute).at);
const { lat, lng } = fixAt(0, 6100);
const CUSTOMER = { lat, lng };

/** A new shop, whose technician has just ended a shift with one call in it. */
async function afterOneCall() {
  server.clock.set(at(50));
  const team = await server.createTeam();
  const { id } = await team.technician.startShift(at(0));
  await team.technician.sendPings(id, asPings(oneCall).toReversed());
  await team.technician.endShift(id);

  const path = `/shifts/${id}/trail`;
  const jobAtCall = async () => (await team.admin.ok('GET', path)).stops[1].job;
  return { ...team, path, jobAtCall };
}

describe('GET /shifts/:id/trail', () => {
  it('gives the admin and the technician the same day, from pings in any order', async () => {
    const { admin, technician, path } = await afterOneCall();
    const trail = await admin.ok('GET', path);

    expect(trail).toMatchObject({
      shift: { staffId: technician.id, startedAt: at(0), endedAt: at(50) },
      distanceM: 6000,
      segments: [{ kind: 'drive' }],
      stops: [
        { from: at(0), job: null },
        { to: at(50), job: null },
      ],
    });
    expect(await technician.ok('GET', path)).toEqual(trail);
  });

  it("does not show a technician a colleague's shift", async () => {
    const { admin, path } = await afterOneCall();
    const colleague = await admin.addStaff('technician');
    expect(await colleague.call('GET', path)).toMatchObject({ status: 404 });
  });

  it('is empty for a shift without pings', async () => {
    const { technician } = await server.createTeam();
    const { id } = await technician.startShift();
    const trail = await technician.ok('GET', `/shifts/${id}/trail`);
    expect(trail).toMatchObject({ distanceM: 0, segments: [], stops: [] });
  });

  it('never shows what is older than 30 days, even before it is deleted', async () => {
    const { admin, path } = await afterOneCall();
    server.clock.set(START + 15 * DAY);
    await admin.ok('GET', path);

    server.clock.set(START + 30 * DAY + 29 * MINUTE);
    const trail = await admin.ok('GET', path);
    expect(trail).toMatchObject({ segments: [], stops: [{ from: at(30), to: at(50) }] });

    server.clock.advance(30 * MINUTE);
    expect(await admin.call('GET', path)).toMatchObject({ status: 404 });
  });
});

describe('the job at a stop', () => {
  it.each([
    ['due that day', 30],
    ['overdue', -10 * 24 * 60],
  ])("is the technician's own that is %s, also once it is done", async (_, dueMinute) => {
    const { admin, technician, jobAtCall } = await afterOneCall();
    const { id, title } = await admin.createJob(technician, {
      ...CUSTOMER,
      scheduledAt: at(dueMinute),
    });
    expect(await jobAtCall()).toEqual({ id, title });

    await technician.ok('PATCH', `/jobs/${id}`, { status: 'done' });
    expect(await jobAtCall()).toEqual({ id, title });
  });

  it("is not a colleague's, next week's, or one that was done or cancelled before", async () => {
    const { admin, technician, jobAtCall } = await afterOneCall();
    server.clock.set(at(-1));
    await admin.createJob(await admin.addStaff('technician'), CUSTOMER);
    await admin.createJob(technician, { ...CUSTOMER, scheduledAt: toIso(START + 7 * DAY) });
    for (const status of ['done', 'cancelled']) {
      const earlier = await admin.createJob(technician, CUSTOMER);
      await admin.ok('PATCH', `/jobs/${earlier.id}`, { status });
    }
    server.clock.set(at(50));

    expect(await jobAtCall()).toBeNull();
  });

  it.each([
    ['tomorrow', 20 * 60],
    ['this afternoon', 6 * 60],
  ])("a job is made later, for %s, at this morning's stop", async (_, dueMinute) => {
    const { admin, technician, jobAtCall } = await afterOneCall();
    server.clock.set(at(120));
    await admin.createJob(technician, { ...CUSTOMER, scheduledAt: at(dueMinute) });
    expect(await jobAtCall()).toBeNull();
  });
});

it('the phone dies at 08:29 in a shift that runs to 13:30', async () => {
  server.clock.set(at(29));
  const { admin, technician } = await server.createTeam();
  const { id } = await technician.startShift(at(0));
  await technician.sendPings(id, asPings(parked(1, 29, 0)), { health: { batteryPercent: 2 } });
  const silences = async () => (await admin.ok('GET', `/shifts/${id}/trail`)).silences;
  const flat = { from: at(29), reason: 'battery', batteryPercent: 2 };

  server.clock.set(at(330));
  expect(await silences()).toEqual([{ ...flat, to: at(330) }]);
  await technician.endShift(id);
  server.clock.set(at(400));
  expect(await silences()).toEqual([{ ...flat, to: at(330) }]);
});

describe("when the server's clock goes back", () => {
  /** The phone's clock is right throughout, and the server's is `offMinutes` ahead of it. */
  async function onShift() {
    server.clock.set(at(0));
    const { admin, technician } = await server.createTeam();
    const { id } = await technician.startShift(at(0));
    async function send(fixes, offMinutes: number) {
      server.clock.set(fixes.at(-1).at + offMinutes * MINUTE);
      await technician.sendPings(id, asPings(fixes), { sentAt: toIso(fixes.at(-1).at) });
    }
    const position = async () =>
      (await admin.ok('GET', '/staff/positions')).technicians[0].position;
    return { send, position, trail: () => admin.ok('GET', `/shifts/${id}/trail`) };
  }

  it('from 30 minutes ahead, the fixes that it dated never outrank true ones', async () => {
    const { send, position, trail } = await onShift();
    await send(parked(0, 10, 0), 0);
    await send(driving(10, 0, 1200), 30);
    await send([fixAt(12, 1200)], 0);
    expect(await position()).toMatchObject({ at: at(12) });

    await send(parked(14, 60, 1200), 0);
    expect(await trail()).toMatchObject({
      distanceM: 1200,
      segments: [{ kind: 'drive' }],
      stops: [{ from: at(0) }, { to: at(60), unconfirmedS: 0 }],
    });
  });

  it('to a wrong time, the marker moves on and the true pings are kept', async () => {
    const { send, position, trail } = await onShift();
    await send(parked(0, 90, 0), 0);
    await send([fixAt(92, 20)], -60);
    expect(await position()).toMatchObject({ lat: fixAt(92, 20).lat });

    await send([fixAt(94, 0)], 0);
    expect((await trail()).stops).toMatchObject([{ from: at(0), to: at(94), unconfirmedS: 0 }]);
  });
});

describe('the marker is the end of the trail', () => {
  it.each([1, 2, 3])('in whatever order and batches day %i came', async (seed) => {
    const { day } = madeUpDay(seed);
    server.clock.set(day.here.at);
    const { admin, technician } = await server.createTeam();
    const { id } = await technician.startShift(at(0));
    const batches = [[], [], [], [], []];
    for (const ping of day.pings) batches[Math.floor(5 * day.random())].unshift(ping);

    for (const batch of batches) {
      await technician.sendPings(id, asPings(batch));
      const { position, stillSince } = await admin.rowOf(technician);
      const { stops } = await admin.ok('GET', `/shifts/${id}/trail`);
      expect(stillSince).toBe(stops.find(({ to }) => to === position.at)?.from ?? null);
    }
    expect((await admin.rowOf(technician)).stillSince).not.toBeNull();
  });

  it.each([90, 200])('after a walk of %i m to the job next door', async (metres) => {
    server.clock.set(START);
    const { admin, technician } = await server.createTeam();
    const { id } = await technician.startShift(at(0));
    const pin = (northM) => ({ lat: fixAt(0, northM).lat, lng, scheduledAt: at(0) });
    await admin.createJob(technician, pin(0));
    server.clock.set(at(40));
    await technician.sendPings(id, asPings([...parked(0, 30, 0), ...parked(32, 40, metres)]));
    expect((await admin.rowOf(technician)).stillSince).toBe(at(0));

    await admin.createJob(technician, pin(metres));
    server.clock.set(at(160));
    await technician.sendPings(id, asPings(parked(42, 160, metres)));
    const { stops } = await admin.ok('GET', `/shifts/${id}/trail`);
    expect(stops).toMatchObject([{ from: at(0) }, { from: at(32) }]);
    expect((await admin.rowOf(technician)).stillSince).toBe(at(32));
  });

  const stored = { fix: fixAt(60), stillSince: START, witness: fixAt(58), doubted: null };
  const current = { ...fixAt(0), from: START, to: fixAt(60).at, weight: 0.0775, isVague: false };
  it.each([
    ['0.1.0', { ...stored, arrival: fixAt(0) }],
    ['0.2.0', { ...stored, heardSince: START, stays: { site: [], previous: null, current } }],
  ])('in a shift that %s began', async (_, marker) => {
    server.clock.set(at(64));
    const { admin, technician } = await server.createTeam();
    const { id } = await technician.startShift(at(0));
    const earlier = parked(0, 60, 0).map((fix) => ({ ...fix, id: randomUUID(), shiftId: id }));
    await server.services.db.insert(pings).values(earlier);
    await server.services.db.update(shifts).set({ marker, pingCount: 31 }).where(eq(shifts.id, id));
    const stoppedUntil = (minute) => ({ position: { at: at(minute) }, stillSince: at(0) });
    expect(await admin.rowOf(technician)).toMatchObject(stoppedUntil(60));

    await technician.sendPings(id, asPings(parked(62, 64, 0)));
    expect(await admin.rowOf(technician)).toMatchObject(stoppedUntil(64));
  });
});

import { DAY, toIso } from '@service-tracking/domain/common/time';
import { fixAt, START } from '@service-tracking/domain/pings/__tests__/fixAt';
import type { Fix } from '@service-tracking/domain/pings/fix';
import { asPings, driving, parked } from '@service-tracking/domain/trails/__tests__/days';
import { sumsOf } from '@service-tracking/domain/trails/episodes';
import { describe, expect, it } from 'vitest';
import { serverForFile } from '../../../__tests__/support/testServer';

const server = await serverForFile({ chores: false });
const at = (minute: number) => toIso(fixAt(minute).at);
const pin = (northM: number) => ({ lat: fixAt(0, northM).lat, lng: fixAt(0).lng });

/** A job at 08:00, due at 08:30, whose technician is on shift. */
async function withJob() {
  server.clock.set(at(0));
  const team = await server.createTeam();
  const { admin, technician } = team;
  const job = await admin.createJob(technician, { ...pin(0), scheduledAt: at(30) });
  const shift = await technician.startShift(at(0));
  return {
    ...team,
    job,
    shift,
    async send(fixes: Fix[]) {
      server.clock.set(fixes.at(-1)!.at);
      await technician.sendPings(shift.id, asPings(fixes));
    },
    mark(minute: number, status: string) {
      server.clock.set(at(minute));
      return technician.ok('PATCH', `/jobs/${job.id}`, { status });
    },
    proof: (as = admin, id = job.id) => as.ok('GET', `/jobs/${id}/visits`),
  };
}

describe('a 20 min visit stays', () => {
  it.each([
    ['reassigned', (colleague) => ({ assigneeId: colleague.id })],
    ['cancelled', () => ({ status: 'cancelled' })],
    ['moved to another address', () => ({ address: '9 Other Road', ...pin(9000) })],
    ['put off for a week', () => ({ scheduledAt: toIso(START + 7 * DAY) })],
  ])('when the job is later %s', async (_, change) => {
    const { admin, technician, job, shift, send, proof } = await withJob();
    await send(parked(0, 20, 0));
    server.clock.set(at(60));
    await admin.ok('PATCH', `/jobs/${job.id}`, change(await admin.addStaff('technician')));

    const visit = { staffId: technician.id, from: at(0), to: at(20), unconfirmedS: 0 };
    expect((await proof()).items).toMatchObject([visit]);
    const trail = await admin.ok('GET', `/shifts/${shift.id}/trail`);
    expect(trail.stops).toMatchObject([{ job: { id: job.id } }]);
    expect(sumsOf(trail).onSiteS).toBe(1200);
  });
});

it('gives an admin all visits, and a technician their own', async () => {
  const { admin, technician, job, send, proof } = await withJob();
  await send(parked(0, 20, 0));
  const [second, stranger] = [
    await admin.addStaff('technician'),
    await admin.addStaff('technician'),
  ];
  await admin.ok('PATCH', `/jobs/${job.id}`, { assigneeId: second.id });
  server.clock.set(at(50));
  expect((await proof()).absence).toMatchObject({ staffId: second.id, reason: 'off_shift' });
  expect((await proof(technician)).absence).toBeNull();

  await second.sendPings((await second.startShift(at(30))).id, asPings(parked(30, 50, 0)));
  const visitors = async (as) => (await proof(as)).items.map(({ staffId }) => staffId);
  expect(await visitors(admin)).toEqual([technician.id, second.id]);
  expect(await visitors(technician)).toEqual([technician.id]);
  expect(await visitors(second)).toEqual([second.id]);
  expect(await stranger.call('GET', `/jobs/${job.id}/visits`)).toMatchObject({ status: 404 });
});

it('counts one stop for two jobs in a building, but not for one down the street', async () => {
  const { admin, technician, send, proof } = await withJob();
  const add = (northM) => admin.createJob(technician, { ...pin(northM), scheduledAt: at(10) });
  const [upstairs, downTheStreet] = [await add(10), await add(100)];
  await send(parked(0, 20, 0));

  expect((await proof()).items).toHaveLength(1);
  expect((await proof(admin, upstairs.id)).items).toHaveLength(1);
  expect(await proof(admin, downTheStreet.id)).toMatchObject({
    items: [],
    absence: { reason: 'nearby', nearestM: 100 },
  });
});

describe('without a visit', () => {
  it('says nothing before the job is due, or when it was cancelled in time', async () => {
    const { admin, job, send, proof } = await withJob();
    await send(parked(0, 20, 1200));
    expect(await proof()).toEqual({ items: [], absences: [], absence: null });
    await admin.ok('PATCH', `/jobs/${job.id}`, { status: 'cancelled' });
    await send(parked(22, 40, 1200));
    expect(await proof()).toEqual({ items: [], absences: [], absence: null });
  });

  it.each([
    ['1.2 km away', parked(0, 60, 1200), { reason: 'not_seen', nearestM: 1200 }],
    ['from a silent phone', parked(0, 10, 1200), { reason: 'no_signal' }],
    ['with only vague fixes', parked(0, 60, 1200, 2500), { reason: 'no_signal' }],
    [
      'around a silence long enough for the visit',
      [...parked(0, 30, 1200), ...parked(50, 60, 1200)],
      { reason: 'no_signal' },
    ],
    ['in passing', driving(27, -2000, 2000), { reason: 'nearby', nearestM: 0 }],
  ])('a job is marked On site and Done %s', async (_, fixes, absence) => {
    const { send, mark, proof } = await withJob();
    await mark(30, 'on_site');
    await mark(50, 'done');
    await send(fixes);
    server.clock.set(at(60));
    expect(await proof()).toMatchObject({
      items: [],
      absence: { at: at(30), moment: 'on_site', ...absence },
    });
  });
});

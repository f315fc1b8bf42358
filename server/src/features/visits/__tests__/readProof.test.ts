import { DAY, toIso } from '@service-tracking/domain/common/time';
import { fixAt, START } from '@service-tracking/domain/pings/__tests__/fixAt';
import type { Fix } from '@service-tracking/domain/pings/fix';
import { asPings, driving, parked } from '@service-tracking/domain/trails/__tests__/days';
import { secondsOnSite } from '@service-tracking/domain/trails/episodes';
import { describe, expect, it } from 'vitest';
import { PASSWORD } from '../../../__tests__/support/testClient';
import { serverForFile } from '../../../__tests__/support/testServer';
import { chores } from '../../../background/chores';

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
    expect(secondsOnSite(trail)).toBe(1200);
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
  expect((await proof()).absences).toMatchObject([{ staffId: second.id, reason: 'off_shift' }]);
  expect((await proof(technician)).absences).toEqual([]);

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
    absences: [{ reason: 'nearby', nearestM: 100 }],
  });
});

describe('without a visit', () => {
  it('says nothing before the job is due, or when it was cancelled in time', async () => {
    const { admin, job, send, proof } = await withJob();
    await send(parked(0, 20, 1200));
    expect(await proof()).toEqual({ items: [], absences: [] });
    await admin.ok('PATCH', `/jobs/${job.id}`, { status: 'cancelled' });
    await send(parked(22, 40, 1200));
    expect(await proof()).toEqual({ items: [], absences: [] });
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
      absences: [{ at: at(30), moment: 'on_site', ...absence }],
    });
  });
});

async function choresOnDay(day: number) {
  server.clock.set(START + day * DAY);
  const chore = chores.find(({ name }) => name === 'delete old positions');
  await chore.run(server.services, new AbortController().signal);
}

describe('an absence stays', () => {
  it.each([
    ['reassigned', (colleague) => ({ assigneeId: colleague.id })],
    ['cancelled', () => ({ status: 'cancelled' })],
    ['marked Done by the office', () => ({ status: 'done' })],
    ['moved to another address', () => ({ address: '9 Other Road', ...pin(-9000) })],
    ['rebooked', () => ({ scheduledAt: toIso(START + 7 * DAY) })],
  ])('when the job is %s on the next day', async (_, change) => {
    for (const moment of ['due', 'on_site']) {
      const { admin, technician, job, send, mark, proof } = await withJob();
      if (moment === 'on_site') await mark(30, 'on_site');
      await send(parked(0, 60, 19_000));
      server.clock.set(START + DAY);
      await admin.ok('PATCH', `/jobs/${job.id}`, change(await admin.addStaff('technician')));
      expect((await proof(technician)).absences).toMatchObject([
        { staffId: technician.id, at: at(30), moment, reason: 'not_seen', nearestM: 19_000 },
      ]);
    }
  });

  it('beside the visit to the new appointment', async () => {
    const { admin, job, send, mark, proof } = await withJob();
    await send(parked(0, 60, 1200));
    await admin.ok('PATCH', `/jobs/${job.id}`, { scheduledAt: at(70) });
    await send(parked(64, 90, 0));
    await mark(90, 'done');
    expect(await proof()).toMatchObject({ items: [{ to: at(90) }], absences: [{ at: at(30) }] });
  });

  it.each(['scheduledAt', 'assigneeId'])('once, when the job gets its %s back', async (field) => {
    const { admin, job, send, proof } = await withJob();
    const other = { scheduledAt: at(2000), assigneeId: (await admin.addStaff('technician')).id };
    await send(parked(0, 60, 1200));
    await admin.ok('PATCH', `/jobs/${job.id}`, { [field]: other[field] });
    await send(parked(62, 70, 1200));
    await admin.ok('PATCH', `/jobs/${job.id}`, { [field]: job[field] });
    expect((await proof()).absences).toMatchObject([{ at: at(30), reason: 'not_seen' }]);
  });

  it.each([
    [70, []],
    [300, [{ at: at(300), reason: 'not_seen' }]],
  ])('only for a return, if minute %i is booked during the visit', async (minute, absences) => {
    const { admin, job, send, proof } = await withJob();
    await send(parked(20, 40, 0));
    await admin.ok('PATCH', `/jobs/${job.id}`, { scheduledAt: at(minute) });
    await send([...parked(42, 60, 0), ...parked(64, 330, 1200)]);
    expect(await proof()).toMatchObject({ items: [{ from: at(20) }], absences });
  });

  it('not for coming late after a rebooking that was undone', async () => {
    const { admin, job, send, proof } = await withJob();
    await send(parked(0, 36, 1200));
    await admin.ok('PATCH', `/jobs/${job.id}`, { scheduledAt: at(300) });
    await admin.ok('PATCH', `/jobs/${job.id}`, { scheduledAt: at(30) });
    await send(parked(40, 60, 0));
    expect(await proof()).toMatchObject({ items: [{ to: at(60) }], absences: [] });
  });

  it('but there is none for a time that was changed beforehand, or for coming late', async () => {
    const { admin, job, send, proof } = await withJob();
    await admin.ok('PATCH', `/jobs/${job.id}`, { scheduledAt: at(40) });
    await send([...parked(0, 60, 1200), ...parked(64, 90, 0), ...parked(94, 110, 1200)]);
    await admin.ok('PATCH', `/jobs/${job.id}`, { scheduledAt: at(64) });
    expect(await proof()).toMatchObject({ items: [{}], absences: [] });
  });
});

it.each([
  [0, { items: [{ to: at(60) }], absences: [] }],
  [1200, { items: [], absences: [{ at: at(40), reason: 'not_seen' }] }],
])('checks a job that is backdated into a shift spent %i m away', async (awayM, found) => {
  const { admin, technician, shift, send, proof } = await withJob();
  const { id } = await admin.createJob(technician, { ...pin(0), scheduledAt: at(9000) });
  await send(parked(0, 60, awayM));
  await technician.endShift(shift.id);
  await choresOnDay(1);
  await admin.ok('PATCH', `/jobs/${id}`, { scheduledAt: at(40) });
  expect(await proof(admin, id)).toMatchObject(found);
});

it.each([
  [0, { items: [{ from: at(20), to: at(50) }], absences: [] }],
  [1200, { items: [], absences: [{ at: at(20), reason: 'not_seen' }] }],
])('checks offline work %i m from a job that the office had marked Done', async (awayM, found) => {
  const { admin, technician, job, shift, proof } = await withJob();
  server.clock.set(at(5));
  await admin.ok('PATCH', `/jobs/${job.id}`, { status: 'done' });
  await technician.endShift(shift.id);
  server.clock.set(at(60));
  const { id } = await technician.startShift(at(15));
  await technician.sendPings(id, asPings(parked(20, 50, awayM)));
  await technician.endShift(id);
  await choresOnDay(1);
  for (const [status, minute] of Object.entries({ on_site: 20, done: 50 })) {
    const waitedMs = server.clock.now() - fixAt(minute).at;
    await technician.ok('PATCH', `/jobs/${job.id}`, { status, waitedMs });
    expect(await proof()).toMatchObject(found);
  }
});

describe('a misplaced pin that is corrected on a finished job', () => {
  it.each([
    ['alone', {}],
    ['with its address', { address: '100 Mill Lane' }],
  ])('finds the visit: %s', async (_, address) => {
    const { admin, job, send, mark, proof } = await withJob();
    await send(parked(20, 50, 600));
    await mark(50, 'done');
    await choresOnDay(2);
    expect((await proof()).absences).toMatchObject([{ reason: 'not_seen' }]);

    await admin.ok('PATCH', `/jobs/${job.id}`, { ...pin(620), ...address });
    const found = { items: [{ from: at(20), to: at(50), fromPinM: 20 }], absences: [] };
    expect(await proof()).toMatchObject(found);
    await choresOnDay(42);
    expect(await proof()).toMatchObject(found);
  });

  it('is not a job that moves to where the technician had been earlier', async () => {
    const { admin, job, send, proof } = await withJob();
    await send(parked(0, 60, 5000));
    await choresOnDay(1);
    await admin.ok('PATCH', `/jobs/${job.id}`, { ...pin(5000), address: 'The workshop' });
    expect(await proof()).toMatchObject({ items: [], absences: [{ nearestM: 5000 }] });
  });
});

it('keeps visits and absences for 13 months, and then says that they are gone', async () => {
  const { admin, technician, send, mark, proof } = await withJob();
  const missed = await admin.createJob(technician, { ...pin(3000), scheduledAt: at(10) });
  await send(parked(0, 20, 0));
  await mark(20, 'done');
  const both = async () => [await proof(), await proof(admin, missed.id)];
  const before = await both();
  expect(before).toMatchObject([{ items: [{}] }, { absences: [{ reason: 'not_seen' }] }]);

  for (let day = 42; day < 390; day += 57) {
    await choresOnDay(day);
    expect(await both()).toEqual(before);
  }
  const stored = await server.services.db.$client.query(
    'select visits, absences from shift_proofs',
  );
  expect(JSON.stringify(stored.rows)).not.toMatch(/lat|lng/);
  await admin.ok('PATCH', `/jobs/${missed.id}`, pin(0));
  expect((await both())[1].absences).toMatchObject([{ reason: 'not_seen', earlierPin: true }]);

  await choresOnDay(400);
  expect(await proof()).toMatchObject({ items: [], absences: [{ reason: 'expired' }] });
});

it('keeps the visit of a technician who deletes their account', async () => {
  const { technician, send, proof } = await withJob();
  await send(parked(0, 40, 0));
  await technician.ok('POST', '/me/delete', { password: PASSWORD });
  await choresOnDay(1);
  expect(await proof()).toMatchObject({ items: [{ from: at(0), to: at(40) }], absences: [] });
});

it.each([1, 42])('loses a visit that is cut from its trail on day %i, and says so', async (day) => {
  const { admin, technician, shift, send, proof } = await withJob();
  await send([...parked(0, 16, 1200), ...parked(20, 50, 0)]);
  await technician.endShift(shift.id);
  await choresOnDay(day);
  await admin.endShift(shift.id, at(10));
  expect(await proof()).toMatchObject({ items: [], absences: [{ reason: 'deleted' }] });
});

import { MINUTE } from '@service-tracking/domain/common/time';
import { beforeEach, expect, test } from 'vitest';
import type { TestMember } from '../../../__tests__/support/testClient';
import { TestClock } from '../../../__tests__/support/testClock';
import { serverForFile } from '../../../__tests__/support/testServer';

// The clocks in Berlin go forward on this day.
const clock = new TestClock().set('2027-03-28T10:00:00Z');
const server = await serverForFile({ clock });

let admin: TestMember;
let counter: TestMember;
let technician: TestMember;

beforeEach(async () => {
  ({ admin, counter, technician } = await server.createTeam({ timeZone: 'Europe/Berlin' }));
});

const patch = (member: TestMember, job: { id: string }, changes: object) =>
  member.call('PATCH', `/jobs/${job.id}`, changes);
const titles = async (member: TestMember, view: string) =>
  (await member.ok('GET', `/jobs?view=${view}`)).items.map(({ title }) => title);

test('a repeated request gives the first job', async () => {
  const request = admin.jobFor(technician);
  const jobs = await Promise.all([1, 2, 3].map(() => counter.ok('POST', '/jobs', request)));
  expect(jobs[0]).toMatchObject({ ...request, status: 'assigned', assigneeName: 'A technician' });
  expect(await counter.ok('POST', '/jobs', { ...request, title: 'Other' })).toEqual(jobs[2]);
  expect(await titles(admin, 'all')).toEqual([request.title]);
});

test("another shop's id is a conflict that shows nothing of its job", async () => {
  const { id } = await admin.createJob(technician);
  const others = await server.createTeam();
  const reply = await others.admin.call(
    'POST',
    '/jobs',
    others.admin.jobFor(others.technician, { id }),
  );
  expect(reply).toMatchObject({ status: 409, body: { code: 'id_taken' } });
});

test('a job needs a point and a technician', async () => {
  const create = async (request: object) => (await admin.call('POST', '/jobs', request)).body.code;
  expect(await create(admin.jobFor(technician, { lat: 0, lng: 0 }))).toBe('no_point');
  expect(await create(admin.jobFor(counter))).toBe('not_a_technician');

  const job = await admin.createJob(technician, { lng: 0 });
  expect((await patch(admin, job, { lat: 0 })).body.code).toBe('no_point');
  expect((await patch(admin, job, { assigneeId: counter.id })).body.code).toBe('not_a_technician');
});

test('a job moves forward, may skip, keeps each time, and is then final', async () => {
  const job = await admin.createJob(technician);
  const assigned = clock.iso();
  clock.advance(MINUTE);
  const { body } = await patch(technician, job, { status: 'on_site' });
  expect(body.movedAt).toEqual({ assigned, on_site: clock.iso() });
  expect((await patch(technician, job, { status: 'en_route' })).status).toBe(409);

  const done = await patch(technician, job, { status: 'done' });
  clock.advance(MINUTE);
  expect((await patch(technician, job, { status: 'done' })).body).toEqual(done.body);
  expect((await patch(admin, job, { status: 'cancelled' })).body.code).toBe('job_closed');
  expect((await patch(admin, job, { title: 'Other' })).body.code).toBe('job_closed');
});

test('a technician can neither cancel nor edit', async () => {
  const job = await admin.createJob(technician);
  expect((await patch(technician, job, { status: 'cancelled' })).status).toBe(403);
  expect((await patch(technician, job, { title: 'Other' })).status).toBe(403);
  expect((await patch(counter, job, { status: 'cancelled' })).body.status).toBe('cancelled');
});

test('reassigning starts the job afresh, and takes it from the first technician', async () => {
  const colleague = await admin.addStaff('technician');
  const job = await admin.createJob(technician);
  await patch(technician, job, { status: 'en_route' });
  expect((await patch(admin, job, { assigneeId: technician.id })).body.status).toBe('en_route');

  const { body } = await patch(admin, job, { assigneeId: colleague.id });
  expect([body.status, body.movedAt]).toEqual(['assigned', { assigned: clock.iso() }]);
  expect((await patch(technician, job, { status: 'done' })).status).toBe(404);
  expect([await titles(technician, 'all'), await titles(colleague, 'all')]).toEqual([
    [],
    [job.title],
  ]);
});

test("the map gets today's jobs in the shop's zone, and the overdue open ones", async () => {
  const schedule = [
    ['overdue', '2027-03-20T12:00:00+01:00', 'assigned'],
    ['yesterday', '2027-03-27T23:59:00+01:00', 'cancelled'],
    ['first', '2027-03-28T00:00:00+01:00', 'done'],
    ['last', '2027-03-28T23:59:00+02:00', 'assigned'],
    ['tomorrow', '2027-03-29T00:00:00+02:00', 'assigned'],
  ];
  for (const [title, scheduledAt, status] of schedule) {
    await patch(admin, await admin.createJob(technician, { title, scheduledAt }), { status });
  }
  expect(await titles(admin, 'map')).toEqual(['overdue', 'first', 'last']);
  expect(await titles(admin, 'open')).toEqual(['overdue', 'last', 'tomorrow']);
  expect(await titles(admin, 'closed')).toEqual(['first', 'yesterday']);
});

test('work has a pin on the day it was done and on its planned day, and today while under way', async () => {
  const schedule = [
    ['overdue', '2027-03-20T12:00:00Z', 'assigned'],
    ['done late', '2027-03-21T12:00:00Z', 'done'],
    ['done early', '2027-03-29T08:00:00Z', 'done'],
    ['begun early', '2027-03-29T09:00:00Z', 'on_site'],
    ['tomorrow', '2027-03-29T23:59:00+02:00', 'assigned'],
    ['later', '2027-03-30T00:00:00+02:00', 'assigned'],
  ];
  for (const [title, scheduledAt, status] of schedule) {
    await patch(admin, await admin.createJob(technician, { title, scheduledAt }), { status });
  }
  const today = ['overdue', 'done late', 'done early', 'begun early'];
  expect(await titles(admin, 'map')).toEqual(today);
  expect(await titles(admin, 'map&day=2027-03-28')).toEqual(today);
  expect(await titles(admin, 'all&day=2027-03-28')).toEqual(['done early', 'done late']);
  expect(await titles(admin, 'map&day=2027-03-29')).toEqual([
    'done early',
    'begun early',
    'tomorrow',
  ]);
  expect(await titles(admin, 'open&day=2027-03-29')).toEqual(['begun early', 'tomorrow']);
  expect((await admin.call('GET', '/jobs?day=2027-02-30')).status).toBe(400);
});

test('a job is found by title, address, customer or phone, and by technician', async () => {
  const colleague = await admin.addStaff('technician');
  const customer = { name: 'Işık Kaya', phone: '0501 234 56 70' };
  const boiler = await admin.createJob(technician, { title: 'Boiler', customer, notes: 'Code 12' });
  await admin.createJob(colleague, { title: '100% dead', address: '56 Große Straße' });
  const found = (q: string, member = admin) => titles(member, `all&q=${encodeURIComponent(q)}`);

  for (const q of ['BOIL', 'mill lane', 'kaya isik', 'isik boiler', '0501 234 56 70', '234 56'])
    expect(await found(q), q).toEqual(['Boiler']);
  for (const q of ['grosse strasse', '%', '56 gro'])
    expect(await found(q), q).toEqual(['100% dead']);
  expect(await found('isik dead')).toEqual([]);
  expect(await found('isik', colleague)).toEqual([]);
  expect(await titles(admin, `all&assigneeId=${colleague.id}`)).toEqual(['100% dead']);
  expect(await titles(technician, `all&assigneeId=${colleague.id}`)).toEqual([]);

  expect((await patch(admin, boiler, { title: 'Oven' })).body.notes).toBe('Code 12');
  expect([await found('boiler'), await found('oven')]).toEqual([[], ['Oven']]);
});

test('a change is refused once the job is no longer as its sender saw it', async () => {
  const colleague = await admin.addStaff('technician');
  const job = await admin.createJob(technician);
  const send = (to: TestMember, from: TestMember) =>
    patch(admin, job, { assigneeId: to.id, expected: { status: 'assigned', assigneeId: from.id } });

  expect((await send(colleague, technician)).status).toBe(200);
  // Its reply was lost.
  expect((await send(colleague, technician)).status).toBe(200);
  expect((await send(technician, technician)).body.code).toBe('job_changed');
  await patch(colleague, job, { status: 'on_site' });
  expect(await send(technician, colleague)).toMatchObject({
    status: 409,
    body: { code: 'job_changed' },
  });
  expect(await admin.ok('GET', `/jobs/${job.id}`)).toMatchObject({
    status: 'on_site',
    assigneeId: colleague.id,
  });
});

test("the map's pages run on from the overdue jobs into today's", async () => {
  const jobs = [];
  for (const day of [20, 21, 22, 28, 28, 28]) {
    const scheduledAt = `2027-03-${day}T1${jobs.length}:00:00Z`;
    jobs.push(await admin.createJob(technician, { scheduledAt }));
  }
  const pages = [await admin.ok('GET', '/jobs?view=map&limit=2')];
  while (pages.at(-1).nextCursor) {
    pages.push(await admin.ok('GET', `/jobs?view=map&limit=2&cursor=${pages.at(-1).nextCursor}`));
  }
  expect(pages.flatMap(({ items }) => items)).toEqual(jobs);
});

test('jobs at one time are paged without loss', async () => {
  const jobs = await Promise.all([1, 2, 3].map(() => admin.createJob(technician)));
  const first = await admin.ok('GET', '/jobs?view=open&limit=2');
  const second = await admin.ok('GET', `/jobs?view=open&limit=2&cursor=${first.nextCursor}`);
  expect([...first.items, ...second.items]).toEqual(
    jobs.toSorted((a, b) => (a.id < b.id ? -1 : 1)),
  );
});

test('a job keeps its duration, and stays approximate until its pin is moved', async () => {
  expect(await admin.createJob(technician)).toMatchObject({ durationMin: 60, approximate: false });
  const job = await admin.createJob(technician, { durationMin: 90, approximate: true });
  const edited = await patch(admin, job, { title: 'Boiler', lat: job.lat });
  expect(edited.body).toMatchObject({ durationMin: 90, approximate: true });
  expect((await patch(admin, job, { lat: job.lat + 0.001 })).body.approximate).toBe(false);
  expect((await patch(admin, job, { durationMin: 0 })).status).toBe(400);
});

import { MINUTE } from '@service-tracking/domain/common/time';
import { describe, expect, test } from 'vitest';
import type { TestMember } from '../../../__tests__/support/testClient';
import { TestClock } from '../../../__tests__/support/testClock';
import { serverForFile } from '../../../__tests__/support/testServer';

const clock = new TestClock().set('2027-03-01T09:00:00Z');
const server = await serverForFile({ clock });

/** Ann has a job from minute 0, and goes offline. */
async function newJob() {
  const { admin, counter } = await server.createTeam();
  const [ann, ben] = [
    await admin.addStaff('technician', 'Ann'),
    await admin.addStaff('technician', 'Ben'),
  ];
  const start = clock.now();
  const path = `/jobs/${(await admin.createJob(ann)).id}`;
  const minute = (time: string) => (Date.parse(time) - start) / MINUTE;

  function patchAt(now: number, member: TestMember, change: object, madeAt = now) {
    clock.set(start + now * MINUTE);
    return member.call('PATCH', path, { ...change, waitedMs: (now - madeAt) * MINUTE });
  }

  return {
    ...{ admin, counter, ann, ben, path, minute, patchAt },
    /** Her En route, On site and Done of minutes 10, 20 and 30 arrive. */
    async syncAt(now: number) {
      return [
        await patchAt(now, ann, { status: 'en_route' }, 10),
        await patchAt(now, ann, { status: 'on_site' }, 20),
        await patchAt(now, ann, { status: 'done', note: ' Needs a part ' }, 30),
      ];
    },
    job: (as = admin) => as.ok('GET', path),
    settle: (moveId: number, accept: boolean) =>
      counter.call('POST', `${path}/settle`, { moveId, accept }),
    history: async () =>
      (await counter.ok('GET', `${path}/history`)).items.map(
        (item) =>
          `${minute(item.at)} ${item.assigneeName} ${item.status}${item.late ? ' late' : ''}`,
      ),
  };
}

const HER_WORK = [
  '0 Ann assigned',
  '10 Ann en_route late',
  '20 Ann on_site late',
  '30 Ann done late',
];

describe('moves that arrive after the job was reassigned', () => {
  test('are kept at their times, once, and tell the former holder nothing', async () => {
    const { admin, ben, patchAt, syncAt, history, job, minute } = await newJob();
    await patchAt(40, admin, { assigneeId: ben.id });
    for (const reply of [...(await syncAt(50)), ...(await syncAt(3000))]) {
      expect([reply.status, reply.body]).toEqual([200, { recorded: true }]);
    }
    expect(await history()).toEqual([...HER_WORK, '40 Ben assigned']);
    const { status, lateMove } = await job(ben);
    expect([status, minute(lateMove.at)]).toEqual(['assigned', 30]);
    expect(lateMove).toMatchObject({ status: 'done', byName: 'Ann', note: 'Needs a part' });
  });

  test('finish the job as hers once the office accepts them', async () => {
    const { admin, ann, ben, patchAt, syncAt, job, settle, minute } = await newJob();
    await patchAt(40, admin, { assigneeId: ben.id });
    await syncAt(50);
    const { id } = (await job()).lateMove;
    const [{ body }, again] = await Promise.all([settle(id, true), settle(id, true)]);
    expect(body).toMatchObject({
      status: 'done',
      assigneeId: ann.id,
      doneNote: 'Needs a part',
      lateMove: null,
    });
    expect(Object.values(body.movedAt).map(minute)).toEqual([0, 10, 20, 30]);
    expect(again.body).toEqual(body);
    expect((await settle(id, false)).status).toBe(409);
    expect((await ben.ok('GET', '/jobs')).items).toEqual([]);

    await syncAt(60);
    expect(await job()).toEqual(body);
    await patchAt(70, ben, { status: 'on_site' }, 45);
    expect(await job()).toMatchObject({ status: 'done', lateMove: { byName: 'Ben' } });
  });

  test('are not waved off by an answer to an earlier one', async () => {
    const { admin, ann, ben, patchAt, syncAt, job, settle } = await newJob();
    await patchAt(40, admin, { assigneeId: ben.id });
    await patchAt(45, ann, { status: 'en_route' }, 10);
    const { id } = (await job()).lateMove;
    expect((await settle(id, true)).status).toBe(409);
    await syncAt(50);
    expect((await settle(id, false)).status).toBe(409);
    const { body } = await settle((await job()).lateMove.id, false);
    expect(body).toMatchObject({ status: 'assigned', assigneeId: ben.id, lateMove: null });
  });

  test('are refused like those of a stranger if they were made after it', async () => {
    const { admin, ann, ben, patchAt, history } = await newJob();
    const { body } = await patchAt(5, ben, { status: 'done' });
    await patchAt(6, ann, { status: 'on_site' });
    await patchAt(40, admin, { assigneeId: ben.id });
    for (const [change, madeAt] of [
      [{ status: 'done' }, 50],
      [{ status: 'on_site' }, 50],
      [{ status: 'done' }, 41],
      [{ status: 'done' }, -100],
      [{ status: 'en_route' }, 30],
      [{ status: 'cancelled' }, 30],
      [{ status: 'done', title: 'Mine' }, 30],
      [{}, 30],
    ] as const) {
      expect(await patchAt(50, ann, change, madeAt)).toMatchObject({ status: 404, body });
    }
    expect(await history()).toHaveLength(3);
  });
});

test.each([
  [true, 'done'],
  [false, 'cancelled'],
])(
  'moves that arrive after cancelling wait for the office (accepted: %s)',
  async (accept, status) => {
    const { admin, counter, patchAt, syncAt, history, settle } = await newJob();
    await patchAt(40, admin, { status: 'cancelled' });
    await syncAt(3000);
    expect(await history()).toEqual([...HER_WORK, '40 Ann cancelled']);
    const { items } = await counter.ok('GET', '/jobs?view=late');
    expect(items).toMatchObject([{ status: 'cancelled', lateMove: { status: 'done' } }]);
    expect((await admin.ok('GET', '/jobs?view=map')).items).toEqual(items);

    expect((await settle(items[0].lateMove.id, accept)).body.status).toBe(status);
    expect((await counter.ok('GET', '/jobs?view=late')).items).toEqual([]);
  },
);

test.each([
  ['en_route', 5],
  ['en_route', 40],
  ['on_site', 5],
  ['done', 15],
])('moves keep their times when the office marked %s in minute %i', async (status, at) => {
  const { admin, patchAt, syncAt, history, job } = await newJob();
  await patchAt(at, admin, { status });
  await syncAt(50);
  const expected = [...HER_WORK, `${at} Ann ${status}`].sort((a, b) => parseInt(a) - parseInt(b));
  expect(await history()).toEqual(expected);
  expect(await job()).toMatchObject({ status: 'done', doneNote: 'Needs a part', lateMove: null });
});

test("a move that waited only seconds is kept behind the office's step too", async () => {
  const { admin, ann, patchAt, history } = await newJob();
  await patchAt(5, admin, { status: 'on_site' });
  expect((await patchAt(6, ann, { status: 'en_route' })).body.code).toBe('job_moved_on');
  expect((await patchAt(6.25, ann, { status: 'en_route' }, 6)).body.status).toBe('on_site');
  expect(await history()).toContain('6 Ann en_route');
});

test('moves belong to the first assignment when the job went to someone else and back', async () => {
  const { admin, ann, ben, patchAt, syncAt, history, job } = await newJob();
  await patchAt(40, admin, { assigneeId: ben.id });
  await patchAt(45, admin, { assigneeId: ann.id });
  await syncAt(50);
  expect(await job()).toMatchObject({ status: 'assigned', lateMove: { status: 'done' } });
  await patchAt(60, ann, { status: 'en_route' });
  expect(await history()).toEqual([
    ...HER_WORK,
    '40 Ben assigned',
    '45 Ann assigned',
    '60 Ann en_route',
  ]);
});

test("a cancellation that waited offline closes the job, and takes none of the technician's moves", async () => {
  const { counter, ann, patchAt, history, job } = await newJob();
  await patchAt(25, counter, { status: 'cancelled' }, 5);
  await patchAt(40, ann, { status: 'on_site' }, 20);
  expect((await patchAt(40, ann, { status: 'done' }, 30)).body.code).toBe('job_closed');
  expect(await history()).toEqual([
    '0 Ann assigned',
    '5 Ann cancelled late',
    '20 Ann on_site late',
  ]);
  expect((await job()).status).toBe('cancelled');
});

test("an admin's offline work is not put down to the colleague who got their job meanwhile", async () => {
  const { admin, counter, ben, patchAt, history } = await newJob();
  await admin.ok('PATCH', `/staff/${admin.id}`, { inField: true });
  await patchAt(1, counter, { assigneeId: admin.id });
  await patchAt(15, counter, { assigneeId: ben.id });
  await patchAt(50, admin, { status: 'en_route' }, 10);
  expect((await patchAt(50, admin, { status: 'done' }, 30)).body.code).toBe('job_changed');
  await patchAt(60.1, admin, { status: 'en_route' }, 60);
  await patchAt(80, admin, { status: 'done' }, 70);
  expect((await history()).slice(2)).toEqual([
    '10 The owner en_route late',
    '15 Ben assigned',
    '60 Ben en_route',
    '70 Ben done late',
  ]);
});

test('a note needs a status, and has a limit', async () => {
  const { ann, patchAt } = await newJob();
  expect((await patchAt(1, ann, { note: 'Nobody home' })).status).toBe(400);
  expect((await patchAt(1, ann, { status: 'done', note: 'x'.repeat(501) })).status).toBe(400);
});

import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { HOUR, MINUTE, toIso } from '../../common/time';
import { minutesAgo, NOW, row, waitingRow } from '../../positions/__tests__/rows';
import { jobProblems } from '../attention';
import { whoCanGo } from '../candidates';
import { planDay, planItems, startOf } from '../planDay';

// One road, on which a place is named by the minutes that it lies from the depot.
const place = (minutes) => ({ lat: 41 + minutes / 100, lng: 29 });
const drive = (from, to) => ({
  durationS: Math.round(Math.abs(from.lat - to.lat) * 6000),
  distanceM: 0,
  byRoad: true,
});
const conditions = { now: NOW, horizon: NOW + 10 * HOUR, drive };
const at = (minutes) => NOW + minutes * MINUTE;
const iso = (minutes) => toIso(at(minutes));
const van = (minutes, stillSince = null) => ({ unknown: null, point: place(minutes), stillSince });
const job = (id, where, due, { status = 'assigned', since = -300, length = 60 } = {}) => ({
  ...{ id, status, ...place(where) },
  ...{ since: at(since), dueAt: at(due), durationMs: length * MINUTE },
});
const onSite = (id, where, since) => job(id, where, since, { status: 'on_site', since });

/** For each job: the minutes until its arrival, its minutes late, and its clashes. */
const plan = (start, ...jobs) =>
  planItems({ staffId: 'ana', start, jobs }, conditions).map((item) => [
    item.expectedAt && (Date.parse(item.expectedAt) - NOW) / MINUTE,
    item.lateS / 60,
    ...item.clashesWith,
  ]);

describe('a day', () => {
  test('with room in it is on time', () => {
    expect(plan(van(0), job('b', 20, 100), job('a', 10, 30))).toEqual([
      [100, 0],
      [30, 0],
    ]);
  });

  test('is delayed by a job that overruns, until a gap takes it up', () => {
    const jobs = [onSite('a', 0, -80), job('b', 20, 10), job('c', 30, 85), job('d', 30, 200)];
    expect(plan(van(0), ...jobs)).toEqual([
      [-80, 0, 'b'],
      [25, 15, 'a', 'c'],
      [95, 10, 'b'],
      [200, 0],
    ]);
  });

  test('begins with the job that is En route, which may be reached early', () => {
    const jobs = [job('a', 0, 30), job('b', 12, 120, { status: 'en_route', since: -2 })];
    expect(plan(van(0), ...jobs)).toEqual([
      [84, 54, 'b'],
      [12, 0, 'a'],
    ]);
  });

  test.each([
    ['silent', row('ana', { age: 11 })],
    ['no_fix', waitingRow('ana')],
    ['no_fix', row('ana', { position: { ...place(0), accuracyM: 2000, at: iso(0) } })],
    [
      'break',
      row('ana', { shift: null, lastShift: { endedAt: minutesAgo(5), endReason: 'break' } }),
    ],
    ['off_shift', row('ana', { shift: null })],
    ['off_shift', undefined],
  ])(
    'promises nothing when its start is %s, and still knows what clashes or is overdue',
    (unknown, technician) => {
      const start = startOf(technician, NOW);
      expect(start).toEqual({ unknown });
      expect(plan(start, job('a', 0, -20), job('b', 0, 30))).toEqual([
        [null, 20, 'b'],
        [null, 0, 'a'],
      ]);
    },
  );

  test('is not held up by what was forgotten yesterday, and says nothing of tomorrow', () => {
    const jobs = [job('a', 50, -1440), onSite('b', 50, -1300), job('c', 5, 10), job('d', 5, 1440)];
    expect(plan(van(0), ...jobs)).toEqual([
      [null, 1440],
      [null, 0],
      [10, 0],
      [null, 0],
    ]);
  });

  test('does not wait for a job that was left without Done', () => {
    const next = job('b', 20, 15, { status: 'en_route', since: -5 });
    expect(plan(van(5), onSite('a', 0, -20), next)).toEqual([
      [-20, 0],
      [15, 0],
    ]);
  });

  test('takes a van that stands at the door as arrived, but not one that passes or is early', () => {
    expect(plan(van(0, at(-28)), job('a', 0, -30))).toEqual([[-28, 2]]);
    expect(plan(van(0), job('a', 0, -30))).toEqual([[0, 30]]);
    expect(plan(van(0, at(-28)), job('a', 0, 30))).toEqual([[30, 0]]);
  });
});

const person = (staffId, start, ...jobs) => ({ staffId, displayName: staffId, start, jobs });

describe('who can go', () => {
  const crew = [
    person('off', { unknown: 'off_shift' }),
    person('booked', van(1), job('x', 10, 120)),
    person('busy', van(2), onSite('y', 2, -10)),
    person('far', van(12)),
  ];

  test('now is whoever gets there first', () => {
    expect(whoCanGo(crew, job('new', 0, 0), conditions)).toMatchObject([
      { staffId: 'booked', arrivesAt: iso(1), clashesWith: [], freeAt: iso(5) },
      { staffId: 'far', arrivesAt: iso(12), driveS: 720 },
      { staffId: 'busy', busyUntil: iso(50), arrivesAt: iso(52), clashesWith: ['y'] },
      { staffId: 'off', arrivesAt: null, driveS: null },
    ]);
  });

  test('later is whoever is free then', () => {
    expect(whoCanGo(crew, job('new', 0, 70), conditions)).toMatchObject([
      { staffId: 'busy', arrivesAt: iso(70), busyUntil: null, clashesWith: [] },
      { staffId: 'far' },
      { staffId: 'booked', delays: { scheduledAt: iso(120), lateS: 1200 }, freeAt: iso(190) },
      { staffId: 'off' },
    ]);
  });

  test('is not sure of someone whose job has overrun, unless there are hours to spare', () => {
    const two = [person('over', van(0), onSite('y', 0, -70)), person('far', van(12))];
    expect(whoCanGo(two, job('new', 0, 20), conditions)).toMatchObject([
      { staffId: 'far', arrivesAt: iso(20), atEarliest: false },
      { staffId: 'over', arrivesAt: iso(20), atEarliest: true },
    ]);
    const [best] = whoCanGo(two, job('new', 0, 180), conditions);
    expect(best).toMatchObject({ staffId: 'over', atEarliest: false });
  });

  test('counts the length of the job, and never the job against itself', () => {
    const clashes = (booking) => whoCanGo([crew[1]], booking, conditions)[0].clashesWith;
    expect(clashes(job('new', 0, 70, { length: 40 }))).toEqual([]);
    expect(clashes(job('new', 0, 70, { length: 41 }))).toEqual(['x']);
    expect(clashes(job('x', 10, 130))).toEqual([]);
  });

  test('is told what the plan then shows, and the first free time clashes with nothing', () => {
    const whole = (min, max) => fc.integer({ min, max });
    const anyJob = fc.tuple(whole(0, 40), whole(-60, 400), whole(5, 120));
    const status = fc.constantFrom('assigned', 'assigned', 'assigned', 'en_route', 'on_site');
    const anyDay = fc.array(fc.tuple(anyJob, status, whole(-90, 0)), { maxLength: 6 });
    const property = fc.property(
      whole(0, 40),
      anyDay,
      anyJob,
      (from, day, [where, due, length]) => {
        const jobs = day.map(([[where, due, length], status, since], id) =>
          job(`${id}`, where, due, { length, status, since }),
        );
        const booking = job('new', where, due, { length });
        const [candidate] = whoCanGo([person('ana', van(from), ...jobs)], booking, conditions);
        const booked = (dueAt) =>
          planDay(van(from), [...jobs, { ...booking, dueAt }], conditions).find(
            ({ job }) => job.id === 'new',
          );

        expect(toIso(booked(at(due)).arrivesAt)).toBe(candidate.arrivesAt);
        expect(candidate.clashesWith).toEqual(expect.arrayContaining(booked(at(due)).clashesWith));
        expect(!!(candidate.busyUntil ?? candidate.delays)).toBe(candidate.clashesWith.length > 0);
        const freeAt = Date.parse(candidate.freeAt);
        expect(booked(freeAt)).toMatchObject({ arrivesAt: freeAt, clashesWith: [] });
      },
    );
    fc.assert(property, { seed: 26, numRuns: 1000 });
  });
});

describe('what needs attention', () => {
  const open = (id, due, rest = {}) => ({ id, status: 'assigned', scheduledAt: iso(due), ...rest });
  const late = (minutes) => ({ lateS: minutes * 60, unknown: null });

  test('comes worst first', () => {
    const cases = [
      [open('done meanwhile', -90, { status: 'cancelled', lateMove: {} }), undefined],
      [open('soon', 40), { lateS: 0, unknown: 'off_shift' }],
      [open('afternoon', 200), { lateS: 0, unknown: 'off_shift' }],
      [open('after lunch', 40), { lateS: 0, unknown: 'break' }],
      [open('late', 20), late(10)],
      [open('later', 90), late(45)],
      [open('at the corner', -1), late(2)],
      [open('at the door', -30), { ...late(20), arrived: true }],
      [open('missed', -10), late(12)],
    ];
    const items = Object.fromEntries(cases.map(([{ id }, item]) => [id, item]));
    const listed = jobProblems(
      cases.map(([each]) => each),
      items,
      [],
      NOW,
    );
    expect(listed.map(({ kind, job }) => `${kind}: ${job.id}`)).toEqual([
      'overdue: missed',
      'late: later',
      'late: late',
      'unsure: soon',
      'conflict: done meanwhile',
    ]);
  });

  test('does not flicker with the traffic, or when the phone falls silent', () => {
    let listed = [];
    const silent = { lateS: 0, unknown: 'silent' };
    const counts = [late(4), late(5), late(3), late(6), silent, late(2), late(0), late(4)].map(
      (a) => (listed = jobProblems([open('a', 30)], { a }, listed, NOW)).length,
    );
    expect(counts).toEqual([0, 1, 1, 1, 1, 1, 0, 0]);
  });
});

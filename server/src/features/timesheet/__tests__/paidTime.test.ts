import { randomUUID } from 'node:crypto';
import { addDays } from '@service-tracking/domain/common/period';
import { DAY, HOUR, MINUTE, SECOND, toIso } from '@service-tracking/domain/common/time';
import { parse } from 'csv-parse/sync';
import { eq } from 'drizzle-orm';
import fc from 'fast-check';
import { beforeEach, describe, expect, test } from 'vitest';
import { PASSWORD } from '../../../__tests__/support/testClient';
import { serverForFile } from '../../../__tests__/support/testServer';
import { hourEntries, shifts } from '../../../persistence/schema';
import { readFixes } from '../../shifts/storedPings';
import { deleteOldEntries } from '../entries';
import { sumFinishedShifts } from '../storedSums';
import { at, JOB, north, track, workShift } from './workedDay';

const server = await serverForFile({ chores: false });
const { clock } = server;
const { db } = server.services;
const MONDAY = toIso(at('08:00')).slice(0, 10);
const TUESDAY = addDays(MONDAY, 1);
const WEEK = `from=${MONDAY}&to=${addDays(MONDAY, 6)}`;
let admin, technician;

beforeEach(async () => {
  clock.set(at('07:00'));
  ({ admin, technician } = await server.createTeam({ country: 'IE', timeZone: 'Europe/Dublin' }));
});

const iso = (time) => toIso(at(time));
const rows = async (period = WEEK) => (await technician.ok('GET', `/timesheet?${period}`)).items;
const paid = async () => (await rows()).map(({ workedMin, flags }) => [workedMin, ...flags]);
const monday = () => technician.ok('GET', `/staff/${technician.id}/day?day=${MONDAY}`);
const end = (who, id, time, more = {}) =>
  who.ok('POST', `/shifts/${id}/end`, { endedAt: iso(time), ...more });
const parked = (from, to, metres = 0) =>
  track([
    [from, metres],
    [to, metres],
  ]);

/** A shift spent in one place, which arrives as it ends. */
function work(from, to, reason?) {
  clock.set(Math.max(clock.now(), at(to)));
  return workShift(technician, parked(from, to), at(to), reason);
}

/** Periods are written as `08:00-12:00`. */
function enter(spans, { day = MONDAY, ...more } = {}) {
  const periods =
    spans && spans.map((span) => span.split('-').map(iso)).map(([from, to]) => ({ from, to }));
  const body = { id: randomUUID(), periods, reason: 'Agreed', ...more };
  return admin.call('PUT', `/staff/${technician.id}/hours/${day}`, body);
}

describe('an entry', () => {
  test('that cuts a day by mistake can be put back. Both show, and no position goes', async () => {
    const id = await work('08:00', '16:00');
    await enter(['08:00-12:00'], { distanceM: 12_000 });
    expect(await rows()).toMatchObject([
      { workedS: 4 * 3600, trackedS: 8 * 3600, endedAt: iso('12:00'), distanceM: 12_000 },
    ]);

    await enter(null, { reason: 'My mistake' });
    expect(await rows()).toMatchObject([{ workedS: 8 * 3600, distanceM: 0, flags: [] }]);
    expect(await readFixes(db, id)).toHaveLength(241);
    expect((await monday()).entries).toMatchObject([
      { by: 'The owner', periods: [{ to: iso('12:00') }] },
      { by: 'The owner', periods: null, reason: 'My mistake' },
    ]);
  });

  test('adds a day that was never tracked, once however often it is sent', async () => {
    clock.set(at('18:00'));
    const id = randomUUID();
    const send = () => enter(['13:00-17:00', '08:00-12:00'], { id });
    expect((await Promise.all([send(), send()])).map(({ status }) => status)).toEqual([204, 204]);
    expect(await rows()).toMatchObject([
      { workedMin: 480, breakMin: 60, trackedS: 0, distanceM: null },
    ]);

    await enter(['08:00-09:00']);
    await send();
    expect(await paid()).toEqual([[60]]);
    expect((await enter([], { id, day: addDays(MONDAY, -1) })).status).toBe(409);
  });

  test('pays all of a true day of over 14 hours', async () => {
    await work('06:00', '22:00');
    expect(await paid()).toEqual([[840, 'time_limit', 'long']]);
    await enter(['06:00-22:00']);
    expect(await paid()).toEqual([[960]]);
  });

  test('is new to its technician until they have seen it', async () => {
    const news = async (who = technician) => (await who.ok('GET', '/me/new-hours')).items;
    const see = (count) => technician.ok('POST', '/me/new-hours/seen', { day: MONDAY, count });
    await enter([]);
    await enter(['06:00-07:00'], { reason: 'Early call' });
    await see(1);
    expect(await news()).toEqual([{ day: MONDAY, by: 'The owner', reason: 'Early call' }]);
    expect(await news(admin)).toEqual([]);
    await see(2);
    expect(await news()).toEqual([]);
  });

  test("that rests on an old view does not overrule a colleague's", async () => {
    await work('08:00', '16:00');
    const { revision } = await monday();
    expect((await enter(['08:00-15:00'], { revision })).status).toBe(204);
    expect((await enter(['08:00-16:00'], { revision })).body.code).toBe('day_changed');
  });

  test.each([
    [['12:00-08:00'], {}, 'end_before_start'],
    [['08:00-12:00', '11:59-13:00'], {}, 'periods_overlap'],
    [['08:00-18:00', '09:00-10:00'], {}, 'periods_overlap'],
    [['22:00-32:01'], {}, 'periods_overlap'],
    [['25:00-26:00'], {}, 'wrong_day'],
    [['08:00-80:00'], {}, 'day_too_long'],
    [['46:00-47:00'], { day: TUESDAY }, 'in_the_future'],
    [[], { day: addDays(MONDAY, 2) }, 'day_not_kept'],
    [[], { day: addDays(MONDAY, -400) }, 'day_not_kept'],
  ])('of %j %j is refused', async (spans, more, code) => {
    await work('32:00', '33:00');
    expect(await enter(spans, more)).toMatchObject({ status: 400, body: { code } });
    expect((await enter(['22:00-32:00'])).status).toBe(204);
  });

  test('goes after 13 months', async () => {
    const count = () => db.$count(hourEntries, eq(hourEntries.staffId, technician.id));
    await enter([]);
    await deleteOldEntries(db, clock.now() + 396 * DAY);
    expect(await count()).toBe(1);
    await deleteOldEntries(db, clock.now() + 399 * DAY);
    expect(await count()).toBe(0);
  });
});

describe('a day is flagged', () => {
  test('not for a break, a flick of the switch, or an end that is sent twice', async () => {
    await work('08:00', '12:00', 'break');
    const id = await work('12:30', '17:30');
    await technician.endShift(id, toIso(at('17:30') - 3 * SECOND));
    clock.set(at('18:01'));
    await end(technician, (await technician.startShift(iso('18:00'))).id, '18:01');
    expect(await rows()).toMatchObject([
      { workedMin: 541, flags: [], corrected: false, distanceM: 0 },
    ]);
  });

  test('not for 10 hours and some seconds, which show as 10 hours', async () => {
    clock.set(at('18:01'));
    await workShift(technician, parked('08:00', '18:00'), at('18:00') + 20 * SECOND);
    expect(await paid()).toEqual([[600]]);
  });

  test('when the battery died hours before the clock-out', async () => {
    clock.set(at('18:00'));
    await workShift(technician, parked('08:00', '13:00'), at('17:00'));
    expect(await paid()).toEqual([[540, 'silence']]);
  });

  test('when a forgotten shift has an evening errand, and its end is when they left work', async () => {
    await admin.createJob(technician, JOB);
    await admin.ok('PATCH', '/shop', north(0));
    clock.set(at('22:00'));
    const places = {
      '08:00': 0,
      '08:30': 0,
      '08:40': 5000,
      '16:00': 5000,
      '16:10': 9000,
      '19:00': 9000,
      '19:10': 12_000,
      '20:30': 12_000,
      '20:40': 9000,
      '21:00': 9000,
    };
    await workShift(technician, track(Object.entries(places)), at('21:00'));
    expect(await paid()).toEqual([[780, 'long']]);
    expect((await monday()).shifts).toMatchObject([{ suggestedEnd: iso('16:00') }]);
  });

  test.each(['corrected', 'toggle', 'sign_out'])(
    'still, once its technician trims a minute as %s',
    async (reason) => {
      const id = await work('08:00', '18:01');
      await end(technician, id, '18:00', { reason });
      expect(await paid()).toEqual([[600, 'shortened']]);
      expect((await monday()).shifts[0].corrections).toMatchObject([
        { by: 'A technician', was: iso('18:01'), endedAt: iso('18:00'), byPhone: false },
      ]);
    },
  );

  test("no longer, once the phone's own clock-out replaces the time limit", async () => {
    const { id } = await technician.startShift();
    clock.set(at('30:00'));
    await end(technician, id, '15:00');
    await technician.sendPings(id, parked('07:00', '15:00'));
    expect(await paid()).toEqual([[480]]);
    expect((await monday()).shifts[0].corrections).toMatchObject([
      { was: iso('21:00'), byPhone: true },
    ]);
  });

  test("when shifts are back-dated, and an admin's entry stands", async () => {
    const backDate = async (from, to) =>
      end(technician, (await technician.startShift(iso(from))).id, to);
    clock.advance(5 * DAY);
    await backDate('08:00', '16:00');
    expect(await paid()).toEqual([[480, 'no_pings', 'late']]);
    await enter(['08:00-12:00']);
    expect(await paid()).toEqual([[240]]);
    await backDate('16:00', '23:00');
    expect(await paid()).toEqual([[240, 'changed', 'no_pings', 'long', 'late']]);
  });

  test('not again when the evening is cut to the hours that were entered', async () => {
    const id = await work('08:00', '21:00');
    await enter(['08:00-16:00']);
    await end(admin, id, '16:00');
    expect(await paid()).toEqual([[480]]);
  });

  test.each([
    ['its end', (id) => end(technician, id, '16:00')],
    ['its pings', (id) => technician.sendPings(id, parked('12:02', '16:00'))],
  ])('when a phone worked on after an admin ended its shift, by %s', async (_, deliver) => {
    clock.set(at('12:00'));
    const id = await workShift(technician, parked('08:00', '12:00'));
    await end(admin, id, '12:00');
    clock.set(at('16:00'));
    await end(technician, id, '12:03');
    expect(await paid()).toEqual([[240]]);
    await deliver(id);
    expect(await paid()).toEqual([[240, 'worked_on']]);
    expect((await monday()).workedUntil).toBe(iso('16:00'));
  });

  test('when its technician moves a job outside any shift, or in a break never resumed', async () => {
    async function move(time, who = technician) {
      clock.set(at(time));
      const { id } = await admin.createJob(technician, JOB);
      await who.ok('PATCH', `/jobs/${id}`, { status: 'done' });
    }
    await work('08:00', '12:00', 'break');
    await move('12:03');
    await move('14:00', admin);
    expect(await paid()).toEqual([[240]]);

    await move('15:00');
    await move('33:00');
    expect(await paid()).toEqual([
      [240, 'break_not_resumed', 'job_off_shift'],
      [0, 'job_off_shift'],
    ]);
    await enter(['08:00-15:00']);
    await work('32:00', '34:00');
    expect(await paid()).toEqual([[420], [120]]);
  });

  test('when the phone is unsure of its clock', async () => {
    await end(technician, await work('08:00', '16:00'), '16:00', { clockUnsure: true });
    expect(await paid()).toEqual([[480, 'clock']]);
  });

  test("when the server's clock went back, and its recorded times stay", async () => {
    clock.set(at('08:30'));
    const id = await workShift(technician, parked('08:00', '08:30'));
    clock.set(at('07:32'));
    await technician.sendPings(id, [{}]);
    await technician.endShift(id);
    expect(await rows()).toMatchObject([
      { startedAt: iso('08:00'), endedAt: iso('08:30'), flags: ['clock'] },
    ]);
    expect(await readFixes(db, id)).toHaveLength(16);
  });

  test("when the server's clock went back, and no ping moves into an earlier silence", async () => {
    clock.set(at('08:10'));
    const id = await workShift(technician, parked('08:00', '08:10'));
    clock.set(at('10:00'));
    await technician.sendPings(id, parked('09:30', '10:00'));
    const recorded = await readFixes(db, id);
    clock.set(at('09:02'));
    await technician.sendPings(id, [{ at: iso('10:02') }], { sentAt: iso('10:02') });
    expect(await readFixes(db, id)).toEqual(expect.arrayContaining(recorded));
    expect((await rows())[0].flags).toEqual(['clock']);
  });

  test('when two phones rode in one van, whose time and distance count once', async () => {
    clock.set(at('12:00'));
    const drive = track([
      ['08:00', 0],
      ['08:30', 20_000],
    ]);
    for (let phone = 0; phone < 2; phone++) await workShift(technician, drive, at('08:30'));
    expect(await rows()).toMatchObject([
      { workedMin: 30, distanceM: expect.closeTo(20_000, -3), flags: ['two_phones'] },
    ]);
  });
});

describe('a second phone takes over', () => {
  let id;
  beforeEach(async () => {
    clock.set(at('08:04'));
    id = await workShift(technician, parked('08:00', '08:04'));
  });

  test('for a minute, and all that the first recorded offline is kept', async () => {
    await work('08:06', '08:07');
    clock.set(at('16:00'));
    await end(technician, id, '16:00');
    const { results } = await technician.sendPings(id, parked('08:06', '16:00'));
    expect(new Set(results.map(({ outcome }) => outcome))).toEqual(new Set(['stored']));
    expect(await readFixes(db, id)).toHaveLength(241);
    expect(await paid()).toEqual([[480]]);
  });

  test('from a flat one, which stores nothing when it wakes at home', async () => {
    await work('08:06', '16:00');
    clock.set(at('21:00'));
    await technician.sendPings(id, parked('20:58', '21:00', 9000));
    expect(await readFixes(db, id)).toHaveLength(3);
    expect((await rows())[0].flags).toContain('worked_on');
  });
});

test('a month that was read before is never stale, whatever has happened since', async () => {
  const random = fc.sample(fc.nat(999), { seed: 22, numRuns: 400 });
  const pick = (choices) => choices[random.pop()! % choices.length];
  let id = await work('07:00', '08:00');
  const endAt = (time, reason) =>
    technician.call('POST', `/shifts/${id}/end`, { endedAt: toIso(time), reason });
  const steps = [
    async () => ({ id } = await technician.startShift()),
    () => technician.sendPings(id, [{}]),
    () => endAt(clock.now() - pick([0, HOUR]), pick(['toggle', 'break', 'corrected'])),
    () => clock.advance(pick([HOUR, 3 * HOUR, 14 * HOUR, -2 * HOUR])),
    () => enter(pick([null, [], ['07:00-09:00']])),
    () => sumFinishedShifts(server.services),
    async () => {
      const job = await admin.createJob(technician, JOB);
      await technician.ok('PATCH', `/jobs/${job.id}`, { status: 'done' });
    },
  ];
  const read = (days) => admin.ok('GET', `/timesheet?from=${MONDAY}&to=${addDays(MONDAY, days)}`);
  for (let step = 1; step <= 80; step++) {
    await pick(steps)();
    clock.advance(20 * MINUTE);
    // A period that nobody has asked for yet is worked out afresh.
    expect(await read(30)).toEqual(await read(30 + step));
  }
});

test('nights with a break are a day each, whatever period is asked for or zone is set', async () => {
  for (const [from, to, reason] of [
    ['22:00', '26:00', 'break'],
    ['26:30', '30:30'],
    ['46:00', '50:00', 'break'],
    ['50:30', '54:30'],
  ]) {
    await work(from, to, reason);
  }
  const csv = await admin.ok('GET', `/timesheet.csv?${WEEK}&separator=semicolon`);
  expect(parse(csv, { bom: true, delimiter: ';', columns: true })).toMatchObject([
    {
      Date: MONDAY,
      End: '06:30',
      'End date': TUESDAY,
      'Worked (h)': '8.00',
      'Total worked (h)': '',
    },
    { Date: TUESDAY, 'Breaks (h)': '0.50', 'Tracked (min)': '480', 'Total worked (h)': '16.00' },
  ]);

  await admin.ok('PATCH', '/shop', { timeZone: 'Pacific/Auckland' });
  for (const day of [MONDAY, TUESDAY]) {
    expect(await rows(`from=${day}&to=${day}`)).toMatchObject([{ day, workedMin: 480, flags: [] }]);
  }
});

test('a correction as 0.2.0 stored it still shows, with who made it', async () => {
  const id = await work('08:00', '16:00');
  const corrections = [
    { staffId: admin.id, at: at('23:00'), was: at('22:00'), endedAt: at('16:00') },
  ];
  await db
    .update(shifts)
    .set({ corrections, endReason: 'corrected', receivedAt: null })
    .where(eq(shifts.id, id));
  expect(await monday()).toMatchObject({
    totals: { workedMin: 480, corrected: true, forgotten: false, flags: [] },
    shifts: [{ corrections: [{ by: 'The owner', was: iso('22:00'), endedAt: iso('16:00') }] }],
  });
});

test('hours and distance outlast the account, and positions do not', async () => {
  clock.set(at('08:30'));
  const id = await workShift(
    technician,
    track([
      ['08:00', 0],
      ['08:30', 20_000],
    ]),
  );
  await technician.ok('POST', '/me/delete', { password: PASSWORD });
  expect(await admin.ok('GET', `/timesheet?${WEEK}`)).toMatchObject({
    items: [{ workedMin: 30, distanceM: expect.closeTo(20_000, -3), flags: [] }],
    technicians: [{ displayName: 'A technician' }],
  });
  expect(await readFixes(db, id)).toEqual([]);
  expect(await db.select().from(shifts).where(eq(shifts.id, id))).toMatchObject([
    { marker: null, health: null },
  ]);
  expect((await enter(['08:00-09:00'])).status).toBe(204);
});

test('no order of requests from two phones and the office pays an hour twice, loses one or changes an entered day', async () => {
  const time = (hour) => at('00:00') + hour * HOUR;
  const hoursIn = ({ from, to }) =>
    Array.from({ length: (to - from) / HOUR }, (_, index) => from + index * HOUR);
  const stint = fc.record({
    after: fc.nat(7),
    length: fc.integer({ min: 1, max: 8 }),
    reason: fc.constantFrom('toggle', 'break'),
  });
  const phone = fc.array(stint, { minLength: 1, maxLength: 3 });
  const entry = fc.record({ from: fc.nat(47), length: fc.integer({ min: 1, max: 12 }) });
  const turns = fc.array(fc.nat(5), { minLength: 15, maxLength: 15 });

  async function play(phones, entries, order) {
    clock.set(time(60) + MINUTE);
    technician = await admin.addStaff('technician');
    const worked = new Set<number>();
    const entered = new Map();
    const queues = phones.map((stints) => {
      let hour = 12;
      return stints.flatMap(({ after, length, reason }) => {
        const [id, from, to] = [randomUUID(), time((hour += after)), time((hour += length))];
        hoursIn({ from, to }).forEach((one) => worked.add(one));
        return [
          () => technician.ok('POST', '/shifts', { id, startedAt: toIso(from) }),
          () => technician.ok('POST', `/shifts/${id}/end`, { endedAt: toIso(to), reason }),
        ];
      });
    });
    queues.push(
      entries.map(({ from, length }) => async () => {
        const day = from < 24 ? MONDAY : TUESDAY;
        const { status, body } = await enter([`${from}:00-${from + length}:00`], { day });
        if (status === 204)
          entered.set(day, hoursIn({ from: time(from), to: time(from + length) }));
        else expect(body.code).toBe('periods_overlap');
      }),
    );
    for (const turn of order) {
      const waiting = queues.filter((queue) => queue.length > 0);
      await waiting[turn % waiting.length]?.shift()();
    }

    const hoursOf = (periods) =>
      periods.flatMap(({ from, to }) => hoursIn({ from: Date.parse(from), to: Date.parse(to) }));
    const [allTracked, allPaid, owed] = [[], [], []];
    for (const row of await rows()) {
      const day = await technician.ok('GET', `/staff/${technician.id}/day?day=${row.day}`);
      expect(row.workedS).toBe(hoursOf(day.paid).length * 3600);
      if (entered.has(row.day)) expect(hoursOf(day.paid)).toEqual(entered.get(row.day));
      owed.push(...(entered.get(row.day) ?? hoursOf(day.tracked)));
      allTracked.push(...hoursOf(day.tracked));
      allPaid.push(...hoursOf(day.paid));
    }
    expect(allTracked.sort()).toEqual([...worked].sort());
    expect(allPaid.sort()).toEqual([...new Set(owed)].sort());
  }
  await fc.assert(
    fc.asyncProperty(fc.tuple(phone, phone), fc.array(entry, { maxLength: 3 }), turns, play),
    { seed: 22, numRuns: 40 },
  );
});

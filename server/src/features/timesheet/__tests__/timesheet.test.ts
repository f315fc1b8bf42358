import { DAY, HOUR, SECOND, toIso } from '@service-tracking/domain/common/time';
import { SUM_RULES } from '@service-tracking/domain/timesheet/shiftSums';
import { parse } from 'csv-parse/sync';
import { eq } from 'drizzle-orm';
import { beforeEach, describe, expect, onTestFinished, test, vi } from 'vitest';
import { serverForFile } from '../../../__tests__/support/testServer';
import { chores } from '../../../background/chores';
import { pings, shifts } from '../../../persistence/schema';
import * as trails from '../../trails/readTrail';
import { sumFinishedShifts } from '../storedSums';
import { at, JOB, track, workForgottenDay, workShift } from './workedDay';

const server = await serverForFile({ chores: false });
const { clock, services } = server;
const retention = chores.find(({ name }) => name === 'delete old positions');
const runRetention = () => retention.run(services, new AbortController().signal);
const LONDON = { country: 'IE', timeZone: 'Europe/London' };
const DAY_ONE = toIso(at('08:00')).slice(0, 10);
let admin, technician;

beforeEach(async () => {
  clock.set(at('07:00'));
  ({ admin, technician } = await server.createTeam(LONDON));
});

const query = (from = DAY_ONE, to = from) => `?from=${from}&to=${to}`;
const rows = async (...days) => (await admin.ok('GET', `/timesheet${query(...days)}`)).items;
const dayOf = (asker = admin, search = '') =>
  asker.ok('GET', `/staff/${technician.id}/day${search}`);
const storedPings = (id) => services.db.select().from(pings).where(eq(pings.shiftId, id));
const storedShift = async (id) =>
  (await services.db.select().from(shifts).where(eq(shifts.id, id)))[0];
const correct = (who, id, time) =>
  who.call('POST', `/shifts/${id}/end`, { endedAt: toIso(time), reason: 'corrected' });
const about = (metres) => expect.closeTo(metres, -2);

/** Shifts without pings, each as [start, end, reason]. */
async function punch(...spans) {
  clock.set(Date.parse(spans.at(-1)[1]) + HOUR);
  for (const [startedAt, endedAt, reason] of spans) {
    const { id } = await technician.startShift(startedAt);
    await technician.ok('POST', `/shifts/${id}/end`, { endedAt, reason });
  }
}

describe('a day', () => {
  const hours = (items) => items.map((row) => [row.day, row.workedS / 3600, row.breakS / 3600]);

  test('holds the work that began on its date, and the breaks that were resumed', async () => {
    await punch(
      ['2026-05-07T08:00+01:00', '2026-05-07T12:00+01:00', 'break'],
      ['2026-05-07T12:30+01:00', '2026-05-07T14:00+01:00', 'toggle'],
      ['2026-05-07T15:00+01:00', '2026-05-07T17:00+01:00', 'break'],
      ['2026-05-08T00:00+01:00', '2026-05-08T01:00+01:00', 'toggle'],
      ['2026-05-08T22:00+01:00', '2026-05-09T02:00+01:00', 'break'],
      ['2026-05-09T02:45+01:00', '2026-05-09T06:00+01:00', 'toggle'],
    );
    const expected = [
      ['2026-05-07', 7.5, 0.5],
      ['2026-05-08', 8.25, 0.75],
    ];
    expect(hours(await rows('2026-05-01', '2026-05-30'))).toEqual(expected);
    for (const one of expected) expect(hours(await rows(one[0]))).toEqual([one]);
    expect((await dayOf(admin, '?at=2026-05-09T00:30Z')).day).toBe('2026-05-08');
    expect((await dayOf()).day).toBe('2026-05-08');
  });

  test.each([
    ['2027-03-27T22:00+00:00', '2027-03-28T06:00+01:00', '2027-03-27', 7],
    ['2027-10-30T22:00+01:00', '2027-10-31T06:00+00:00', '2027-10-30', 9],
    ['2027-10-31T23:30+00:00', '2027-11-01T00:30+00:00', '2027-10-31', 1],
  ])('counts true hours when the clocks change: %s to %s', async (start, end, day, worked) => {
    clock.set(start);
    ({ admin, technician } = await server.createTeam(LONDON));
    await punch([start, end]);
    expect(hours(await rows(day))).toEqual([[day, worked, 0]]);
    const [, line] = parse(await admin.ok('GET', `/timesheet.csv${query(day)}`));
    expect(line.slice(1, 5)).toEqual([day, start.slice(11, 16), end.slice(11, 16), `${worked}.00`]);
  });

  test('shows minutes as the clock does, and counts an open shift up to now', async () => {
    clock.set(at('09:00') + 10 * SECOND);
    await technician.startShift(toIso(at('08:00') + 50 * SECOND));
    expect(await rows()).toMatchObject([{ workedS: 3560, workedMin: 60, endedAt: null }]);
  });
});

describe('the sums', () => {
  const UNSUMMED = { sums: null, outdated: 'everything' };
  const VISIT = [
    ['08:00', 0],
    ['08:10', 0],
    ['08:20', 5000],
    ['09:20', 5000],
    ['09:30', 0],
  ];

  test('of an open shift are left out on request, and come with the next answer', async () => {
    clock.set(at('09:30'));
    await workShift(technician, track(VISIT));
    const { items } = await admin.ok('GET', `/timesheet${query()}&openShifts=untraced`);
    expect(items).toMatchObject([{ workedMin: 90, distanceM: null }]);
    expect(await rows()).toMatchObject([{ workedMin: 90, distanceM: about(10_000) }]);
  });

  test('follow late pings, and a job that is written up afterwards', async () => {
    clock.set(at('12:00'));
    const id = await workShift(technician, track(VISIT.slice(0, 2)), at('09:30'));
    expect(await rows()).toMatchObject([{ workedS: 5400, distanceM: 0 }]);

    await technician.sendPings(id, track(VISIT.slice(1)).slice(1));
    expect(await rows()).toMatchObject([{ distanceM: about(10_000), onSiteS: 0 }]);

    const job = await admin.createJob(technician, { ...JOB, scheduledAt: toIso(at('08:15')) });
    expect(await rows()).toMatchObject([{ onSiteS: 3600, onSiteMin: 60 }]);
    await admin.ok('PATCH', `/jobs/${job.id}`, { status: 'cancelled' });
    expect(await rows()).toMatchObject([{ onSiteS: 3600 }]);
  });

  test('by earlier rules change only with their own facts, and never by being read', async () => {
    clock.set(at('12:00'));
    const id = await workShift(technician, track(VISIT.slice(0, 4)), at('09:30'));
    const readAll = async () =>
      [await dayOf(), await admin.ok('GET', `/shifts/${id}/trail`), await rows()].at(-1);
    await readAll();
    expect(await storedShift(id)).toMatchObject(UNSUMMED);

    await sumFinishedShifts(services);
    const sums = { ...(await storedShift(id)).sums, distanceM: 4321 };
    const paid = { sums, sumRules: { distance: 1, timeOnSite: 1 } };
    await services.db
      .update(shifts)
      .set({ ...paid, outdated: 'visits' })
      .where(eq(shifts.id, id));
    expect(await readAll()).toMatchObject([{ distanceM: 4321 }]);
    expect((await dayOf()).shifts).toMatchObject([{ byEarlierRules: true }]);
    await sumFinishedShifts(services);
    expect(await storedShift(id)).toMatchObject({ ...paid, outdated: null });

    await admin.createJob(technician, { ...JOB, scheduledAt: toIso(at('08:15')) });
    await sumFinishedShifts(services);
    expect(await readAll()).toMatchObject([{ distanceM: 4321, onSiteMin: 60 }]);
    expect((await storedShift(id)).sumRules).toEqual({ distance: 1, timeOnSite: SUM_RULES });

    await technician.sendPings(id, track(VISIT.slice(3)).slice(1));
    await sumFinishedShifts(services);
    expect(await readAll()).toMatchObject([{ distanceM: about(10_000) }]);
    expect((await dayOf()).shifts).toMatchObject([{ byEarlierRules: false }]);
  });

  test('that 0.1.0 never stored do not hold up the hours, and precede the deletion', async () => {
    clock.set(at('12:00'));
    const id = await workShift(technician, track(VISIT), at('09:30'));
    await services.db.update(shifts).set(UNSUMMED).where(eq(shifts.id, id));

    // Each look at the clock finds it 6 seconds on, as after summing many shifts.
    let now = clock.now();
    const slow = vi.spyOn(clock, 'now').mockImplementation(() => (now += 6 * SECOND));
    const [unsummed, csv] = [await rows(), await admin.ok('GET', `/timesheet.csv${query()}`)];
    slow.mockRestore();
    expect(unsummed).toMatchObject([{ workedS: 5400, distanceM: null, onSiteS: null }]);
    expect(csv).toContain('1.50,0.00,,,90,Distance not known');

    clock.advance(31 * DAY);
    await runRetention();
    expect(await storedPings(id)).toEqual([]);
    expect(await rows()).toMatchObject([{ distanceM: about(10_000), onSiteS: 0 }]);
  });

  test('that fail once keep their pings, unseen, for the next try', async () => {
    clock.set(at('12:00'));
    const id = await workShift(technician, track(VISIT), at('09:30'));
    await services.db.update(shifts).set(UNSUMMED).where(eq(shifts.id, id));
    const all = await storedPings(id);
    const tracing = vi.spyOn(trails, 'traceShift').mockRejectedValue(new Error('No database'));
    onTestFinished(() => tracing.mockRestore());

    clock.set(at('12:00') + 30 * DAY);
    await expect(runRetention()).rejects.toThrow('No database');
    tracing.mockRestore();
    expect(await storedPings(id)).toEqual(all);
    expect((await admin.call('GET', `/shifts/${id}/trail`)).status).toBe(404);
    expect((await admin.rowOf(technician)).position).toBeNull();

    clock.advance(HOUR);
    await runRetention();
    expect(await storedPings(id)).toEqual([]);
    expect(await rows()).toMatchObject([{ distanceM: about(10_000) }]);
  });

  test('that fail for a day hold up no deletion, and are unknown from then on', async () => {
    const other = await admin.addStaff('technician', 'Other');
    clock.set(at('12:00'));
    const broken = await workShift(technician, track(VISIT), at('09:30'));
    const sound = await workShift(other, track(VISIT), at('09:30'));
    await services.db.update(shifts).set(UNSUMMED).where(eq(shifts.id, sound));
    const { traceShift } = trails;
    const tracing = vi.spyOn(trails, 'traceShift').mockImplementation(async (db, row, ...rest) => {
      if (row.id === broken) throw new Error('No trail');
      return traceShift(db, row, ...rest);
    });
    onTestFinished(() => tracing.mockRestore());

    const later = { ...services, clock: { now: () => clock.now() + 31 * DAY } };
    await expect(retention.run(later, new AbortController().signal)).rejects.toThrow('No trail');
    expect([await storedPings(broken), await storedPings(sound)]).toEqual([[], []]);
    tracing.mockRestore();
    expect(await rows()).toMatchObject([
      { staffId: technician.id, workedS: 5400, distanceM: null, onSiteS: null },
      { distanceM: about(10_000) },
    ]);
  });

  test('are read without the pings, outlast them, and go after 13 months', async () => {
    await admin.createJob(technician, JOB);
    clock.set(at('12:00'));
    const id = await workShift(technician, track(VISIT.slice(0, 4)), at('09:30'));
    // Nobody looks at the timesheet between these late pings and their deletion.
    await technician.sendPings(id, track(VISIT.slice(3)).slice(1));
    const expected = { workedS: 5400, distanceM: about(10_000), onSiteS: 3600 };

    clock.set(at('09:00') + 30 * DAY);
    await runRetention();
    expect(await storedPings(id)).toHaveLength(41);
    expect(await rows()).toMatchObject([expected]);

    clock.advance(DAY);
    await runRetention();
    expect(await storedPings(id)).toEqual([]);
    expect(await storedShift(id)).toMatchObject({ marker: null, health: null });
    expect(JSON.stringify(await storedShift(id))).not.toMatch(/lat|lng/);
    expect(await rows()).toMatchObject([expected]);
    expect(await dayOf()).toMatchObject({ totals: expected, shifts: [{ trail: null }] });

    await correct(admin, id, at('08:30'));
    expect(await rows()).toMatchObject([{ ...expected, workedS: 1800, onSiteS: 1800 }]);

    for (const days of [60, 120, 180, 240, 300, 360, 395]) {
      clock.set(at('08:00') + days * DAY);
      await runRetention();
      expect(await rows()).toHaveLength(1);
    }
    clock.advance(3 * DAY);
    expect(await rows()).toEqual([]);
    await runRetention();
    expect(await storedShift(id)).toBeUndefined();
  });
});

describe('a forgotten clock-out', () => {
  test('is flagged, and an admin trims it: the evening goes, and both see who did it', async () => {
    const id = await workForgottenDay(admin, technician);
    const suggestedEnd = toIso(at('16:00'));
    expect(await rows()).toMatchObject([{ workedS: 18 * 3600, forgotten: true }]);
    expect((await dayOf()).shifts).toMatchObject([
      { forgotten: false, resumedAt: toIso(at('12:30')) },
      { forgotten: true, suggestedEnd },
    ]);

    for (let taps = 0; taps < 2; taps++) await correct(admin, id, at('16:00'));
    expect(await rows()).toMatchObject([
      { workedS: 7.5 * 3600, breakS: 1800, flags: ['time_limit', 'shortened'], corrected: true },
    ]);
    expect(Math.max(...(await storedPings(id)).map((ping) => ping.at))).toBe(at('16:00'));
    expect((await admin.rowOf(technician)).position).toMatchObject({ at: toIso(at('16:00')) });
    const correction = { by: 'The owner', at: clock.iso(), endedAt: toIso(at('16:00')) };
    for (const asker of [admin, technician]) {
      expect((await dayOf(asker)).shifts[1].corrections).toMatchObject([
        { ...correction, was: toIso(at('12:30') + 14 * HOUR) },
      ]);
    }
  });

  test('is flagged while open once it is long, and its phone hears of the end', async () => {
    clock.set(at('17:30'));
    const evening = track([
      ['08:00', 0],
      ['16:00', 0],
      ['16:20', 9000],
      ['19:00', 9000],
    ]);
    const sent = evening.filter((ping) => ping.at <= clock.iso());
    const id = await workShift(technician, sent);
    expect(await rows()).toMatchObject([{ forgotten: false }]);
    clock.set(at('19:00'));
    await technician.sendPings(id, evening.slice(sent.length));
    expect(await rows()).toMatchObject([{ forgotten: true }]);

    // The admin's clock is three hours fast.
    const body = { endedAt: toIso(at('19:20')), sentAt: clock.iso(3 * HOUR) };
    await admin.ok('POST', `/shifts/${id}/end`, body);
    expect(await technician.sendPings(id, [{}])).toMatchObject({
      results: [{ reason: 'after_shift' }],
      shift: { endedAt: toIso(at('16:20')), endReason: 'corrected' },
      endedBy: 'The owner',
    });
    expect((await dayOf()).shifts[0].corrections).toMatchObject([{ was: null }]);
  });

  test('its technician may shorten a shift too, but nobody lengthens or erases one', async () => {
    await punch(
      [toIso(at('08:00')), toIso(at('12:00')), 'break'],
      [toIso(at('12:30')), toIso(at('13:00'))],
    );
    const [{ id }] = (await dayOf()).shifts;
    expect((await correct(await admin.addStaff('technician'), id, at('09:00'))).status).toBe(404);
    expect((await correct(admin, id, at('07:59'))).body.code).toBe('end_before_start');
    await correct(technician, id, at('11:30'));
    expect((await correct(admin, id, at('11:45'))).body.endedAt).toBe(toIso(at('11:30')));
    expect(await dayOf()).toMatchObject({
      totals: { workedS: 4 * 3600, breakS: 3600 },
      shifts: [{ corrections: [{ by: 'A technician' }] }, { corrections: [] }],
    });
  });
});

describe('the timesheet', () => {
  test('gives a technician only their own, and keeps those who have left', async () => {
    const leaver = await admin.addStaff('technician', 'Leaver');
    const idle = await admin.addStaff('technician', 'Idle');
    clock.set(at('10:00'));
    for (const one of [technician, leaver]) await one.startShift(toIso(at('08:00')));
    await admin.ok('DELETE', `/staff/${leaver.id}`);

    const ids = (list) => list.map(({ staffId }) => staffId);
    const all = await admin.ok('GET', `/timesheet${query()}`);
    expect(ids(all.items)).toEqual([technician.id, leaver.id]);
    expect(ids(all.technicians)).toEqual([technician.id, idle.id, leaver.id]);
    const own = await technician.ok('GET', `/timesheet${query()}`);
    expect([ids(own.items), ids(own.technicians)]).toEqual([[technician.id], [technician.id]]);
    expect(await technician.ok('GET', `/timesheet.csv${query()}`)).not.toContain('Leaver');
    expect((await idle.call('GET', `/staff/${technician.id}/day`)).status).toBe(404);
  });

  test('has everyone of a shop that takes several reads, by name and with their own total', async () => {
    clock.set(at('20:00'));
    const names = [...'BCDEFGHIJKL'];
    for (const [index, name] of names.entries()) {
      const member = await admin.addStaff('technician', name);
      await member.startShift(clock.iso(-(index + 1) * HOUR));
    }
    const lines = parse(await admin.ok('GET', `/timesheet.csv${query()}`), { columns: true });
    expect(lines.map((line) => [line.Technician, line['Total worked (h)']])).toEqual(
      names.map((name, index) => [name, `${index + 1}.00`]),
    );
  });

  test.each([
    ['?from=2027-02-30&to=2027-03-01', 'from'],
    ['?from=2027-03-02&to=2027-03-01', 'to'],
    ['?from=2020-01-01&to=2027-03-01', 'to'],
    ['?from=2027-03-01', 'to'],
  ])('refuses %s', async (search, field) => {
    const { status, body } = await admin.call('GET', `/timesheet${search}`);
    expect([status, Object.keys(body.fields)[0]]).toEqual([400, field]);
  });

  test("its CSV keeps names as text, and follows the shop's unit and the decimal mark", async () => {
    const names = { '=1+1': "'=1+1", '007': "'007", 'Işık, "Al";=2': 'Işık, "Al";=2' };
    clock.set(at('10:00'));
    for (const name of Object.keys(names)) {
      const pings = track([
        ['08:00', 0],
        ['08:20', 16_093],
      ]);
      await workShift(await admin.addStaff('technician', name), pings, at('09:30'));
    }
    await admin.ok('PATCH', '/shop', { distanceUnit: 'mi' });

    const response = await fetch(`${server.url}/timesheet.csv${query()}&decimal=comma`, {
      headers: { authorization: `Bearer ${admin.session.accessToken}` },
    });
    expect(response.headers.get('content-type')).toBe('text/csv; charset=utf-8');
    const bytes = Buffer.from(await response.arrayBuffer());
    expect(bytes.toString()).toMatch(/^\uFEFFTechnician;Date;.*\r\n/);
    const lines = parse(bytes, { bom: true, delimiter: ';', columns: true });
    expect(lines.map((line) => line.Technician).sort()).toEqual(Object.values(names).sort());
    expect(lines[0]).toMatchObject({ 'Worked (h)': '1,50', 'Distance (mi)': '10,00' });
  });
});

import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { MINUTE } from '../../common/time';
import { ageMs, presenceOf, silenceOf } from '../presence';
import { inRosterOrder, shortNames, standingOf } from '../roster';
import { NOW, minutesAgo, row, waitingRow } from './rows';

const health = (report) => ({ health: { ...report, at: minutesAgo(20) } });
const ended = (endReason, minutes) => ({
  shift: null,
  lastShift: { endReason, endedAt: minutesAgo(minutes) },
});

describe('presenceOf', () => {
  it.each([
    ['moving', row('a', { age: 9.99 })],
    ['stopped', row('a', { stillSince: minutesAgo(12) })],
    ['quiet', row('a', { age: 10, stillSince: minutesAgo(12) })],
    ['quiet', row('a', { age: 30 })],
    ['grey', row('a', { age: 30.001 })],
    ['waiting', row('a', { position: null })],
    ['waiting', waitingRow('a')],
    ['no_gps', row('a', { age: 45, health: { at: minutesAgo(3) } })],
    ['grey', row('a', { age: 45, health: { at: minutesAgo(10) } })],
    ['break', row('a', ended('break', 25))],
    ['off_shift', row('a', ended('break', 241))],
    ['off_shift', row('a', ended('time_limit', 25))],
    ['off_shift', row('a', { shift: null })],
  ])('tells %s', (presence, technician) => {
    expect(presenceOf(technician, NOW)).toBe(presence);
  });

  it('gives a ping from just ahead no negative age', () => {
    expect(ageMs(minutesAgo(-1), NOW)).toBe(0);
  });
});

describe('silenceOf', () => {
  const noSignal = { reason: 'no_signal', since: minutesAgo(20) };

  it.each([
    [
      { batteryPercent: 3, powerSaving: true },
      { reason: 'battery', percent: 3 },
    ],
    [{ batteryPercent: 0 }, { reason: 'battery', percent: 0 }],
    [{ batteryPercent: 3, locationEnabled: false }, { reason: 'location_off' }],
    [{ batteryPercent: 40, powerSaving: true }, { reason: 'power_saving' }],
    [{ batteryPercent: 3, charging: true }, noSignal],
    [{}, noSignal],
  ])('explains %o', (report, silence) => {
    expect(silenceOf(row('a', { age: 20, ...health(report) }), NOW)).toEqual(silence);
  });

  it('finds nothing amiss while pings arrive, or off shift', () => {
    expect(silenceOf(row('a', health({ batteryPercent: 3 })), NOW)).toBeNull();
    expect(silenceOf(row('a', { age: 99, shift: null }), NOW)).toBeNull();
  });

  it('tells at once that location is off', () => {
    expect(silenceOf(row('a', health({ locationEnabled: false })), NOW).reason).toBe(
      'location_off',
    );
  });

  it("counts a missing first fix from the shift's start, not from yesterday", () => {
    expect(silenceOf(waitingRow('a', 2), NOW)).toBeNull();
    expect(silenceOf(waitingRow('a', 20), NOW)).toEqual(noSignal);
  });
});

describe('an outage', () => {
  const from = NOW - 40 * MINUTE;
  const standings = (to) =>
    [41, 55, 20].map((age) => standingOf(row('a', { age }), NOW, { from, to }));

  it('blames only those who were silent before it, or were heard since it began', () => {
    expect(standings(Infinity)).toEqual(['unknown', 'silent', 'silent']);
    expect(standings(NOW - 4 * MINUTE)[0]).toBe('unknown');
  });

  it('excuses nobody once phones have had time to catch up', () => {
    expect(standings(NOW - 5 * MINUTE)[0]).toBe('silent');
  });
});

it('shortens names as far as they still differ', () => {
  const team = ['Ana Lund', 'Ána de Reyes', 'Ana Stone', 'Ana Silva', 'Ana', 'Ben Lund'];
  expect(Object.values(shortNames(team.map((name) => row(name))))).toEqual([
    ...['Ana L.', 'Ána R.', 'Ana Stone', 'Ana Silva', 'Ana', 'Ben'],
  ]);
});

describe('the roster', () => {
  const team = [
    row('Zoe', { age: 45 }),
    row('Yan', { age: 12 }),
    waitingRow('Xia', 15),
    waitingRow('Wil', 1),
    row('adam', { stillSince: minutesAgo(5) }),
    row('Ángel'),
    row('Bea', { stillSince: minutesAgo(5) }),
    row('Abe', { shift: null }),
  ];

  it('puts those who need attention first, whatever order they come in', () => {
    fc.assert(
      fc.property(fc.shuffledSubarray(team, { minLength: team.length }), (shuffled) => {
        expect(inRosterOrder(shuffled, NOW)).toEqual(team);
      }),
      { seed: 6 },
    );
  });

  it('counts each under one heading', () => {
    expect(team.map((technician) => standingOf(technician, NOW))).toEqual([
      ...['silent', 'silent', 'silent'],
      ...['waiting', 'stopped', 'moving', 'stopped', 'off_shift'],
    ]);
  });
});

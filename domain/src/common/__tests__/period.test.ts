import { expect, it } from 'vitest';
import { periodAround, timesOf } from '../period';
import { toIso } from '../time';

it.each([
  ['2027-01-03', 'week', '2026-12-28', '2027-01-03'],
  ['2027-01-04', 'week', '2027-01-04', '2027-01-10'],
  ['2028-02-29', 'month', '2028-02-01', '2028-02-29'],
  ['2026-12-31', 'month', '2026-12-01', '2026-12-31'],
])('%s lies in the %s from %s to %s', (day, unit, from, to) => {
  expect(periodAround(day, unit, 'monday')).toEqual({ from, to });
});

it('a week begins on the day that the shop has chosen', () => {
  expect(periodAround('2027-01-03', 'week', 'sunday').from).toBe('2027-01-03');
  expect(periodAround('2027-01-08', 'week', 'saturday').from).toBe('2027-01-02');
});

it.each([
  ['Pacific/Kiritimati', '2027-01-06', '2027-01-05T10:00', '2027-01-06T10:00'],
  ['Pacific/Pago_Pago', '2027-01-06', '2027-01-06T11:00', '2027-01-07T11:00'],
  ['Europe/London', '2027-03-28', '2027-03-28T00:00', '2027-03-28T23:00'],
  // Its clocks skip midnight.
  ['America/Santiago', '2026-09-06', '2026-09-06T04:00', '2026-09-07T03:00'],
])('in %s, %s runs from %s to %s UTC', (zone, day, ...expected) => {
  const { from, until } = timesOf({ from: day, to: day }, zone);
  expect([from, until].map((time) => toIso(time).slice(0, 16))).toEqual(expected);
});

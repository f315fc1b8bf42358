import { expect, test } from 'vitest';
import { HOUR, SECOND, toIso } from '../../common/time';
import { toWallClock } from '../../common/wallClock';
import { clockTimeOf, dateOf, datePeriods } from '../clockTimes';

const dated = (date, typed, known?) =>
  datePeriods(
    typed.map((one) => ({ from: one.slice(0, 5), to: one.slice(6) })),
    date,
    'Europe/London',
    known,
  ).map((span) => span && `${toIso(span.from).slice(8, 16)} ${toIso(span.to).slice(8, 16)}`);

test.each([
  [
    ['08:00-12:00', '12:30-16:00'],
    ['04T08:00 04T12:00', '04T12:30 04T16:00'],
  ],
  [
    ['08:00-16:00', '05:00-06:00'],
    ['04T08:00 04T16:00', '04T05:00 04T06:00'],
  ],
  [
    ['22:00-02:00', '02:30-06:30'],
    ['04T22:00 05T02:00', '05T02:30 05T06:30'],
  ],
  [
    ['18:00-23:45', '00:15-03:00'],
    ['04T18:00 04T23:45', '05T00:15 05T03:00'],
  ],
  [
    ['22:00-06:00', '18:00-19:00'],
    ['04T22:00 05T06:00', '04T18:00 04T19:00'],
  ],
  [['08:00-'], [null]],
])('%j are dated', (typed, expected) => {
  expect(dated('2027-01-04', typed)).toEqual(expected);
});

test.each([
  ['Europe/London', '2027-10-31T01:00Z'],
  ['Asia/Kathmandu', '2027-01-04T18:15Z'],
  ['Australia/Lord_Howe', '2027-04-03T15:00Z'],
])('dates and times in %s are those of its clocks around %s', (zone, moment) => {
  for (let ms = -3 * HOUR; ms < HOUR; ms += 100 * SECOND) {
    const time = Date.parse(moment) + ms;
    expect(`${dateOf(time, zone)}T${clockTimeOf(time, zone)}`).toBe(toWallClock(time, zone));
  }
});

test('an hour that the clocks skip is no time, and one that they repeat stays where it was', () => {
  expect(dated('2027-03-27', ['22:00-01:30'])).toEqual([null]);
  const tracked = { from: Date.parse('2027-10-30T21:00Z'), to: Date.parse('2027-10-31T01:30Z') };
  expect(dated('2027-10-30', ['21:00-01:30'], [tracked])).toEqual(['30T20:00 31T01:30']);
});

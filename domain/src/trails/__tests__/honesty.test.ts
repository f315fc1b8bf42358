import { describe, expect, it } from 'vitest';
import { lengthMs, spanOf } from '../../common/span';
import { MINUTE, toIso } from '../../common/time';
import { fixAt } from '../../pings/__tests__/fixAt';
import type { Fix } from '../../pings/fix';
import { episodesOf, secondsOnSite } from '../episodes';
import { traceTrail } from '../trail';
import { asSampled, driving, job, oneCall, parked } from './days';

const at = (minute: number) => fixAt(minute).at;

/** Each stop in whole minutes. */
const stopsOf = (fixes: Fix[], ...jobs) =>
  traceTrail(fixes, { jobs }).stops.map((stop) => ({
    job: stop.job?.title,
    minutes: Math.round(lengthMs(spanOf(stop)) / MINUTE),
    unconfirmed: Math.round(stop.unconfirmedS / 60),
  }));

describe('what the phone did not see is unconfirmed', () => {
  it('6 min at a job, phone off for 3 h, on again there', () => {
    const fixes = [...parked(0, 6, 0), ...parked(186, 190, 0)];
    const boiler = job('Boiler', 0);
    expect(stopsOf(fixes, boiler)).toEqual([{ job: 'Boiler', minutes: 190, unconfirmed: 180 }]);
    expect(secondsOnSite(traceTrail(fixes, { jobs: [boiler] }))).toBe(600);
  });

  it.each([
    [30, 1500],
    [180, 2500],
  ])('%i min underground at a job; first fix %i m on, driving at 40 km/h', (minutes, onM) => {
    const wakes = 3 + minutes + onM / (40_000 / 60);
    const fixes = [
      ...asSampled([0, -2000], [3, 0]),
      ...asSampled([wakes, onM], [wakes + 3, onM + 2000]),
    ];
    expect(stopsOf(fixes, job('Garage', 0))).toEqual([
      { job: 'Garage', minutes, unconfirmed: minutes },
    ]);
  });

  it('a 25 min crawl over 1 km with no signal', () => {
    const before = asSampled([0, -2000], [3, 0]);
    expect(stopsOf([...before, ...asSampled([28, 1000], [38, 1400]), fixAt(39, 1700)])).toEqual([]);

    // With the road clear beyond, it looks like a stay underground.
    const stops = stopsOf([...before, ...asSampled([28, 1000], [31, 3000])]);
    expect(stops.map(({ minutes, unconfirmed }) => minutes - unconfirmed)).toEqual([0]);
  });
});

describe('a phone cannot travel without leaving pings', () => {
  it.each([2, 0.25])(
    'a 6 km drive and a 70 min stay that thrice repeats the home fix, %d min after a true one',
    (after) => {
      const home = (from: number) => parked(from + after, from + after + 6, 0);
      const fixes = [
        ...[...parked(0, 10, 0), ...driving(10, 0, 6000), ...parked(20, 30, 6000), ...home(30)],
        ...[...parked(40, 50, 6000), ...home(50), ...parked(60, 70, 6000), ...home(70)],
        ...parked(80, 90, 6000),
      ];
      expect(traceTrail(fixes).distanceM).toBe(6000);
      expect(stopsOf(fixes).map(({ minutes }) => minutes)).toEqual([10, 70]);
    },
  );

  it('so the longer stay is the true one, when an old fix comes first', () => {
    const fixes = [...parked(0, 6, 0), ...parked(8, 38, 6000), ...parked(40, 46, 0)];
    expect(stopsOf([...fixes, ...parked(48, 60, 6000)]).at(-1)?.minutes).toBe(52);
  });

  it('nor go home by repeating the home fix as the shift ends', () => {
    const trail = traceTrail([...oneCall, ...parked(52, 58, 0)], { to: at(58) });
    expect(trail).toMatchObject({ distanceM: 6000, silences: [{ reason: 'no_gps' }] });
    expect(trail.stops).toHaveLength(2);
  });

  it('parked, then one fix 8 km away 2 min later', () => {
    expect(traceTrail([...parked(0, 20, 0), fixAt(22, 8000)]).segments).toEqual([]);
  });

  it.each([10, 60])('nor outrun a van by %i m fixes that flit to and fro', (accuracyM) => {
    const flitting = Array.from({ length: 12_000 }, (_, step) =>
      fixAt(step / 6000, 120 * (step % 2), accuracyM),
    );
    expect(traceTrail(flitting).distanceM).toBeLessThan(9000);
  });

  it('but a call between two silences is believed', () => {
    const fixes = [...parked(0, 60, 0), ...parked(70, 80, 3000), ...parked(90, 150, 0)];
    expect(stopsOf(fixes)).toHaveLength(3);
  });
});

describe('neighbouring jobs', () => {
  const [a, b] = [job('A', 0), job('B', 90)];
  const drifting = (fixes: Fix[]) =>
    fixes.map((fix, index) => ({ ...fix, lat: fix.lat + 2e-4 * Math.sin(index ** 2) }));

  it('40 min at job A, then 50 min at job B, 90 m away', () => {
    expect(stopsOf(drifting([...parked(0, 40, 0), ...parked(41, 91, 90)]), b, a)).toMatchObject([
      { job: 'A', minutes: 40 },
      { job: 'B', minutes: 50 },
    ]);
  });

  it.each([
    ['a phone that lies between them', drifting(parked(0, 90, 45))],
    ['one fix by the other', [...parked(0, 40, 0), fixAt(42, 90), ...parked(44, 90, 0)]],
  ])('do not divide the stop of %s', (_, fixes) => {
    expect(stopsOf(fixes, a, b)).toMatchObject([{ minutes: 90 }]);
    expect(traceTrail(fixes, { jobs: [a, b] }).distanceM).toBe(0);
  });
});

describe('a silence has a row and a reason', () => {
  const shift = { from: at(0), to: at(330) };
  const report = (minute: number, health) => ({ ...health, at: toIso(at(minute)) });
  const lastRow = (fixes: Fix[], health) =>
    episodesOf(traceTrail(fixes, { ...shift, health })).at(-1);

  it.each([
    [report(29, { batteryPercent: 2 }), { reason: 'battery', batteryPercent: 2 }],
    [report(29, { batteryPercent: 2, charging: true }), { reason: 'no_signal' }],
    [report(35, { locationEnabled: false }), { reason: 'location_off' }],
    [report(29, { powerSaving: true }), { reason: 'power_saving' }],
    [report(5, { powerSaving: true }), { reason: 'no_signal' }],
    [null, { reason: 'no_signal', batteryPercent: null }],
  ])('the phone dies at 08:29 in a shift that runs to 13:30, after %j', (health, silence) => {
    expect(lastRow(parked(1, 29, 0), health)).toMatchObject({
      kind: 'silence',
      from: at(29),
      to: at(330),
      silence,
    });
  });

  it('when pings come, but too vague to use', () => {
    expect(lastRow(parked(0, 330, 0, 2500), null)).toMatchObject({
      ...shift,
      silence: { reason: 'no_gps' },
    });
  });

  it("and a later report does not explain an earlier one, or the wait for a shift's first fix", () => {
    const fixes = [...parked(20, 30, 0), ...parked(60, 70, 0)];
    const trail = traceTrail(fixes, { ...shift, health: report(70, { batteryPercent: 2 }) });
    expect(trail.silences.map(({ reason }) => reason)).toEqual([
      'no_signal',
      'no_signal',
      'battery',
    ]);
    expect(episodesOf(trail).map(({ kind }) => kind)).toEqual(['silence', 'stop', 'silence']);
  });
});

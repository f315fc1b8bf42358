import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { MINUTE } from '../../common/time';
import { wrapLongitude } from '../../geo/mercator';
import { distanceM } from '../../geo/distance';
import { fixAt, START } from '../../pings/__tests__/fixAt';
import type { Fix } from '../../pings/fix';
import { shouldKeepFix } from '../../pings/sampling';
import { trailSchema } from '../schemas';
import { episodesOf } from '../episodes';
import { traceTrail } from '../trail';
import { driving, oneCall, parked } from './days';

const FAR = 400_000;
const seeded = { seed: 20260302, numRuns: 300 };

const minute = (time: number) => Math.round((time - START) / MINUTE);
const story = (fixes: Fix[]) =>
  episodesOf(traceTrail(fixes)).map(
    ({ kind, from, to }) => `${kind} ${minute(from)}-${minute(to)}`,
  );

describe('a trail', () => {
  it('is empty without pings, or with one', () => {
    const empty = { distanceM: 0, segments: [], stops: [], silences: [] };
    expect(traceTrail([])).toEqual(empty);
    expect(traceTrail([fixAt(0)])).toEqual(empty);
  });

  it('tells a day as stops and drives', () => {
    expect(story(oneCall)).toEqual(['stop 0-10', 'drive 10-20', 'stop 20-50']);
    expect(traceTrail(oneCall).distanceM).toBe(6000);
  });

  it('a ping from 08:59 arrives, then one from 08:45', () => {
    const [gap] = traceTrail([fixAt(59, 9000), fixAt(45)]).segments;
    expect(gap?.points.map(({ at }) => minute(Date.parse(at)))).toEqual([45, 59]);
  });

  it('puts back the street corner between two pings', () => {
    const north = [fixAt(0, -330), fixAt(0.2, -210), fixAt(0.4, -90)];
    const east = [80, 200, 320].map((eastM, step) => fixAt(0.6 + step / 5, 0, 10, eastM));
    const { distanceM: lengthM, segments } = traceTrail([...north, ...east]);
    expect(lengthM).toBe(650);
    expect(segments[0]!.points.filter((point) => distanceM(point, fixAt(0)) < 1)).toHaveLength(1);
  });

  it('adds under 2% to a long even bend', () => {
    const ring = Array.from({ length: 31 }, (_, step) =>
      fixAt(step / 6, 1000 * Math.sin(step / 10), 10, 1000 * Math.cos(step / 10)),
    );
    expect(Math.abs(traceTrail(ring).distanceM / 3000 - 1)).toBeLessThan(0.02);
  });

  it('is the same across the antimeridian', () => {
    const day = oneCall.map((fix) => ({ ...fix, lat: -16.8, lng: (fix.lat - 41.01) * 1.04 }));
    const jitter = day.map((fix, index) => ({ ...fix, lng: fix.lng + (index % 2 ? 1e-4 : -1e-4) }));
    const moved = traceTrail(jitter.map((fix) => ({ ...fix, lng: wrapLongitude(fix.lng + 180) })));
    expect(moved.distanceM).toBe(traceTrail(jitter).distanceM);
    expect(distanceM(moved.stops[0]!, { lat: -16.8, lng: 180 })).toBeLessThan(10);
  });
});

describe('a parked phone earns no distance', () => {
  const around = (...odd: Fix[]) => [...parked(0, 20, 0), ...odd, ...parked(40, 60, 0)];
  const flitting = (every: number, northM: number, accuracyM: number) =>
    parked(0, 60, 0).map((fix, index) =>
      index % every === 1 ? fixAt(index * 2, northM, accuracyM) : fix,
    );

  it.each([
    ['drift', around(fixAt(22, 60), fixAt(24, -70), fixAt(26, 180, 40), fixAt(28, 20))],
    ['a hop to a tower', around(...parked(22, 38, 800, 300))],
    ['a misplaced Wi-Fi that claims to be precise', around(fixAt(22, 3000))],
    ['a run of fixes 400 km away', around(...parked(22, 38, FAR))],
    ['a first fix 400 km away', [fixAt(-0.1, FAR), ...around()]],
    ['a last fix 400 km away', [...around(), fixAt(62, FAR)]],
    ['a coarse first fix', [fixAt(-0.1, 300, 400), ...around()]],
    ['a coarse last fix just outside its circle', [...parked(0, 58, 0), fixAt(60, 450, 300)]],
    ['a coarse first fix just outside its circle', [fixAt(0, 450, 300), ...parked(2, 60, 0)]],
    ['every other fix at a tower', flitting(2, 800, 300)],
    ['every third fix at a tower', flitting(3, 800, 300)],
    ['every other fix at a misplaced Wi-Fi', flitting(2, 3000, 20)],
    ['every other fix across the yard', flitting(2, 200, 30)],
  ])('through %s', (_, fixes) => {
    expect(story(fixes)).toEqual(['stop 0-60']);
    expect(traceTrail(fixes).distanceM).toBe(0);
  });

  it.each([90, 150, 300])('indoors, scattered over a circle of %i m', (accuracyM) => {
    const offM = (turn: number) => 0.7 * accuracyM * Math.sin(turn ** 2);
    const distances = Array.from({ length: 20 }, (_, day) => {
      const fixes = parked(0, 240, 0).map((_, step) =>
        fixAt(step * 2, offM(step + 200 * day), accuracyM, offM(step + 200 * day + 0.5)),
      );
      return traceTrail(fixes).distanceM;
    });
    expect(Math.max(...distances)).toBe(0);
  });

  it('but a real trip out and back counts', () => {
    const trip = [...driving(20, 0, 2000), fixAt(23.3, 2000), ...driving(23.3, 2000, 0)];
    expect(traceTrail(around(...trip)).distanceM).toBe(4000);
  });
});

it('puts a stop at the precise fixes, when they alternate with a tower that came first', () => {
  const fixes = parked(0, 60, 0).map((fix, index) =>
    index % 2 ? fix : fixAt(index * 2, 800, 300),
  );
  const { stops } = traceTrail(fixes);
  expect(stops.map((stop) => Math.round(distanceM(stop, fixAt(0))))).toEqual([0]);
});

describe('a fix every second, each up to 10 m off', () => {
  const lengthM = (seconds: number, northM: (second: number) => number) =>
    traceTrail(
      Array.from({ length: seconds + 1 }, (_, second) =>
        fixAt(
          second / 60,
          northM(second) + 7 * Math.sin(second * 2),
          10,
          7 * Math.sin(second ** 2),
        ),
      ),
    ).distanceM;

  it('earns nothing in the first minutes of parking', () => {
    expect(lengthM(180, () => 0)).toBe(0);
  });

  it('earns nothing at a red light', () => {
    const moved = (second: number) => second - Math.min(120, Math.max(0, second - 150));
    expect(lengthM(420, (second) => 10 * moved(second)) / 3000).toBeCloseTo(1, 1);
  });

  it('measures a walk at its length', () => {
    expect(lengthM(600, (second) => 1.4 * second) / 840).toBeCloseTo(1, 1);
  });
});

describe('silence', () => {
  it('is a gap when the phone turns up far away', () => {
    const fixes = [...parked(0, 10, 0), ...parked(40, 50, 9000)];
    expect(story(fixes)).toEqual(['stop 0-10', 'gap 10-40', 'stop 40-50']);
    expect(traceTrail(fixes).distanceM).toBe(9000);
  });

  it('is part of the stop when the phone wakes nearby, and the way there is a gap', () => {
    const fixes = [fixAt(0), fixAt(90, 420), ...driving(90, 420, 1820)];
    expect(story(fixes)).toEqual(['stop 0-89', 'gap 89-90', 'drive 90-92']);
    expect(story([fixAt(0), ...parked(90, 100, 420)])).toEqual([
      'stop 0-85',
      'gap 85-90',
      'stop 90-100',
    ]);
  });

  it('in a tunnel is no stop', () => {
    const fixes = [...driving(0, 0, 1400), ...driving(8, 2800, 4200)];
    expect(story(fixes)).toEqual(['drive 0-2', 'gap 2-8', 'drive 8-10']);
  });
});

it('keeps both sides of a lasting jump, and counts no distance for it', () => {
  const fixes = [...parked(0, 60, FAR), ...parked(62, 120, 0)];
  expect(story(fixes)).toEqual(['stop 0-60', 'gap 60-62', 'stop 62-120']);
  expect(traceTrail(fixes).distanceM).toBe(0);
});

describe('as the phone samples a drive with one halt', () => {
  const drives = fc.record({
    speed: fc.integer({ min: 5, max: 25 }),
    haltAt: fc.integer({ min: 200, max: 320 }),
    everySeconds: fc.constantFrom(1, 5, 15),
    noise: fc.array(fc.integer({ min: -10, max: 10 }), { minLength: 31, maxLength: 31 }),
  });

  function stopsSeen(drive, haltSeconds: number) {
    const { speed, haltAt, everySeconds, noise } = drive;
    const pings: Fix[] = [];
    for (let second = 0; second < 900; second += everySeconds) {
      const moved = second - Math.min(haltSeconds, Math.max(0, second - haltAt));
      const fix = fixAt(second / 60, moved * speed + noise[second % noise.length]);
      if (shouldKeepFix(pings.at(-1) ?? null, fix)) pings.push(fix);
    }
    return traceTrail(pings).stops;
  }

  it('a stop of 5 minutes shows', () => {
    fc.assert(
      fc.property(drives, (drive) => {
        const stops = stopsSeen(drive, 300);
        expect(stops).toHaveLength(1);
        expect(distanceM(stops[0]!, fixAt(0, drive.haltAt * drive.speed))).toBeLessThan(60);
      }),
      seeded,
    );
  });

  it('a red light is not a stop', () => {
    fc.assert(
      fc.property(drives, fc.integer({ min: 10, max: 150 }), (drive, seconds) => {
        expect(stopsSeen(drive, seconds)).toEqual([]);
      }),
      seeded,
    );
  });
});

describe('for any pings', () => {
  const step = fc.record({
    minutes: fc.constantFrom(0.01, 0.2, 2, 2, 7, 60),
    northM: fc.oneof(fc.integer({ min: -300, max: 300 }), fc.integer({ min: -9000, max: 9000 })),
    eastM: fc.integer({ min: -150, max: 150 }),
    accuracyM: fc.constantFrom(null, 0, 10, 65, 300, 2500),
  });
  const days = fc.array(step, { maxLength: 80, size: 'max' }).map((steps) => {
    let [minutes, northM] = [0, 0];
    return steps.map((next) =>
      fixAt((minutes += next.minutes), (northM += next.northM), next.accuracyM, next.eastM),
    );
  });

  it('the reply is well formed, and its parts follow on from one another', () => {
    fc.assert(
      fc.property(days, (fixes) => {
        const trail = trailSchema.omit({ shift: true }).parse(traceTrail(fixes));
        const episodes = episodesOf(trail);
        expect(episodes.slice(1).map(({ from }) => from)).toEqual(
          episodes.slice(0, -1).map(({ to }) => to),
        );
      }),
      seeded,
    );
  });

  it('order and repeats change nothing', () => {
    fc.assert(
      fc.property(days, (fixes) => {
        expect(traceTrail([...fixes.toReversed(), ...fixes])).toEqual(traceTrail(fixes));
      }),
      seeded,
    );
  });
});

import fc from 'fast-check';
import { afterAll, expect, it, vi } from 'vitest';
import { fixAt } from '../../pings/__tests__/fixAt';
import type { Fix } from '../../pings/fix';
import { advanceMarker } from '../../positions/marker';
import { episodesOf, whereAt } from '../episodes';
import { traceTrail } from '../trail';
import { job } from './days';

// Test files share their modules, and this one needs copies of its own.
vi.hoisted(() => vi.resetModules());
afterAll(() => {
  vi.doUnmock('../../geo/distance');
  vi.resetModules();
});

// Every rule that compares two places measures the distance between them, so that is a step.
const steps = vi.hoisted(() => ({ count: 0 }));
vi.mock('../../geo/distance', async (original) => {
  const real = await original<typeof import('../../geo/distance')>();
  return { ...real, distanceM: (a, b) => (steps.count++, real.distanceM(a, b)) };
});

const STEPS_PER_PING = 200;

/** A few moves, repeated for as many pings as are wanted, while drifting north. */
const shapes = fc.record({
  seconds: fc.constantFrom(0.01, 1, 15, 120, 400),
  driftM: fc.constantFrom(0, 0, 0.02, 5, 120),
  places: fc.array(
    fc.record({
      northM: fc.oneof(fc.integer({ min: -250, max: 250 }), fc.constantFrom(3000, 400_000)),
      eastM: fc.integer({ min: -150, max: 150 }),
      accuracyM: fc.constantFrom(null, 5, 90, 300),
    }),
    { minLength: 1, maxLength: 8 },
  ),
});
const toAndFro = (seconds: number, accuracyM: number) => ({
  seconds,
  driftM: 0,
  places: [0, 120].map((northM) => ({ northM, eastM: 0, accuracyM })),
});

function pingsOf({ seconds, driftM, places }, count: number): Fix[] {
  return Array.from({ length: count }, (_, index) => {
    const { northM, accuracyM, eastM } = places[index % places.length];
    return fixAt((index * seconds) / 60, northM + index * driftM, accuracyM, eastM);
  });
}

it.each([
  ['a trail', (fixes: Fix[]) => traceTrail(fixes, { jobs: [job('A', 0), job('B', 90)] })],
  ['the marker', (fixes: Fix[]) => advanceMarker(null, fixes)],
])('%s takes a bounded number of steps for each ping, in any shape', (_, work) => {
  fc.assert(
    fc.property(shapes, (shape) => {
      const fixes = pingsOf(shape, 2000);
      steps.count = 0;
      work(fixes);
      expect(steps.count / fixes.length).toBeLessThan(STEPS_PER_PING);
    }),
    { seed: 20260302, numRuns: 25, examples: [[toAndFro(0.01, 90)], [toAndFro(0.1, 5)]] },
  );
  expect(steps.count).toBeGreaterThan(0);
});

it('sends a fraction of a long line, with the distance of the whole', () => {
  const zigzag = Array.from({ length: 30_000 }, (_, step) =>
    fixAt(step / 36, step * 105, 5, 40 * Math.sin(step ** 2)),
  );
  const trail = traceTrail(zigzag);
  expect(JSON.stringify(trail).length).toBeLessThan(250_000);
  expect(trail.distanceM).toBeGreaterThan(30_000 * 110);
});

it('keeps a halt on a straight road in the line', () => {
  const road = Array.from({ length: 41 }, (_, step) =>
    fixAt(step / 6 + (step > 20 ? 2 : 0), step * 120),
  );
  const trail = traceTrail(road);
  expect(trail.segments[0]?.points).toHaveLength(4);
  expect(whereAt(episodesOf(trail), road[30]!.at)?.position?.lat).toBeCloseTo(road[30]!.lat, 6);
});

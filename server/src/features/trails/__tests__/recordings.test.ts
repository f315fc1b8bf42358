import { MINUTE } from '@service-tracking/domain/common/time';
import { distanceM } from '@service-tracking/domain/geo/distance';
import { advanceMarker, type MarkerState } from '@service-tracking/domain/positions/marker';
import { describe, expect, it } from 'vitest';
import { readTraces, scoreTraces, summarise } from '../../../../../bench/trailScore';
import { sample } from '../../../../../demo/crew/phone';
import { TestClock } from '../../../__tests__/support/testClock';
import { POSTGRES_URL } from '../../../__tests__/support/testDatabase';
import { serverForTest } from '../../../__tests__/support/testServer';

const dataDir = process.env.TEST_DATA_DIR!;

describe.skipIf(!process.env.TEST_DATA_DIR)('real recordings (needs TEST_DATA_DIR)', () => {
  it('give trails that reach the published figures', async () => {
    const server = await serverForTest({ clock: new TestClock(Date.now) });
    const score = summarise(await scoreTraces(server, await readTraces(dataDir)));

    expect(score.meanError).toBeLessThanOrEqual(0.065);
    expect(score.worstError).toBeLessThanOrEqual(0.245);
    expect(score.parkedM).toBe(0);
    expect(score.falseMin).toBeLessThanOrEqual(390);
    expect(score.stops).toBe(43);
    expect(score.stopsFound).toBeGreaterThanOrEqual(42);
  });

  it.skipIf(POSTGRES_URL)(
    'never leave the marker behind a live phone, or move it off a parked one',
    async () => {
      for (const { name, fixes, routeKm, stops } of await readTraces(dataDir)) {
        let state: MarkerState | null = null;
        let staleInARow = 0;
        let hasSettled = false;
        for (const fix of sample(fixes)) {
          state = advanceMarker(state, [fix]);
          staleInARow = fix.at - state!.fix.at > 10 * MINUTE ? staleInARow + 1 : 0;
          expect(staleInARow, name).toBeLessThan(2);

          if (routeKm !== 0) continue;
          const isInPlace = distanceM(state!.fix, stops[0]!) < 100;
          if (hasSettled) expect(isInPlace, name).toBe(true);
          hasSettled ||= isInPlace;
        }
      }
    },
  );
});

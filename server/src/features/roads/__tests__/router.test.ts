import { distanceM } from '@service-tracking/domain/geo/distance';
import fc from 'fast-check';
import { expect, it } from 'vitest';
import { packRoads, UNITS_PER_DEGREE, unpackRoads } from '../road';
import { Router } from '../router';

/** On a circle, so that no road passes near a junction that it does not meet. */
const JUNCTIONS = [0, 1, 2, 3, 4, 5, 6].map((n) => ({
  lat: Number((-33 + Math.sin(n * 0.9) / 10).toFixed(5)),
  lng: Number((Math.cos(n * 0.9) / 10).toFixed(5)),
}));
const ALL = [...JUNCTIONS.keys()];

const anyRoad = fc.record({
  stops: fc.uniqueArray(fc.constantFrom(...ALL), { minLength: 2, maxLength: 4 }),
  speedKmh: fc.integer({ min: 10, max: 110 }),
  isOneWay: fc.boolean(),
});

/** Floyd and Warshall's table of seconds. */
function allPairs(roads) {
  const table = ALL.map((a) => ALL.map((b) => (a === b ? 0 : Infinity)));
  for (const { stops, speedKmh, isOneWay } of roads) {
    stops.slice(1).forEach((b, at) => {
      const a = stops[at];
      const seconds = (distanceM(JUNCTIONS[a], JUNCTIONS[b]) * 3.6) / speedKmh;
      table[a][b] = Math.min(table[a][b], seconds);
      if (!isOneWay) table[b][a] = Math.min(table[b][a], seconds);
    });
  }
  for (const via of ALL)
    for (const a of ALL)
      for (const b of ALL) table[a][b] = Math.min(table[a][b], table[a][via] + table[via][b]);
  return table;
}

it('finds the quickest route wherever there is a way there and back, however regions overlap', () => {
  const anyRoads = fc.uniqueArray(anyRoad, {
    minLength: 1,
    maxLength: 8,
    selector: ({ stops }) => `${stops}`,
  });
  const property = fc.property(anyRoads, fc.constantFrom(...ALL), fc.nat(8), (plan, goal, cut) => {
    const roads = plan.map((road) => ({ ...road, line: road.stops.map((at) => JUNCTIONS[at]) }));
    const router = new Router([packRoads(roads.slice(0, cut + 2)), packRoads(roads.slice(cut))]);
    const table = allPairs(plan);
    const waysBack = router.routesTo(JUNCTIONS, JUNCTIONS[goal], true);
    router.routesTo(JUNCTIONS, JUNCTIONS[goal]).forEach((route, start) => {
      if (start === goal) return;
      if (table[start][goal] + table[goal][start] === Infinity)
        return expect([route, waysBack[start]]).toEqual([null, null]);
      expect(route.durationS / table[start][goal]).toBeCloseTo(1, 2);
      expect(waysBack[start].durationS / table[goal][start]).toBeCloseTo(1, 2);
    });
  });
  fc.assert(property, { seed: 1, numRuns: 500 });
});

it('packs points anywhere on earth without loss, also across the date line', () => {
  const units = (degrees) =>
    fc.integer({ min: -degrees * UNITS_PER_DEGREE, max: degrees * UNITS_PER_DEGREE });
  const anyLines = fc.array(fc.array(fc.tuple(units(180), units(90)), { minLength: 2 }));
  const toPoint = ([lng, lat]) => ({ lng: lng / UNITS_PER_DEGREE, lat: lat / UNITS_PER_DEGREE });
  const property = fc.property(anyLines, (lines) => {
    const packed = packRoads(lines.map((line) => ({ line: line.map(toPoint), speedKmh: 30 })));
    const unpacked = [...unpackRoads([packed])].map(({ coordinates }) => coordinates);
    expect(unpacked).toEqual(lines.map((line) => line.flat()));
  });
  fc.assert(property, { seed: 1 });
});

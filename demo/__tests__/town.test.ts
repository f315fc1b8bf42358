import { describe, expect, it } from 'vitest';
import { eastward, RIVER } from '../town/layout';
import { CENTRE, gap } from '../town/plane';
import { bend, generateTown } from '../town/town';

const town = generateTown();

describe('the town', () => {
  it('is the same for one seed, and another for the next', () => {
    const streets = (seed) => JSON.stringify(generateTown(seed).network.streets);
    const first = streets(1);
    expect(streets(1) === first).toBe(true);
    expect(streets(2) === first).toBe(false);
  });

  it('gives each house an address of its own', () => {
    const addresses = new Set(town.houses.map(({ number, street }) => `${number} ${street}`));
    expect(town.houses.length).toBeGreaterThan(5000);
    expect(addresses.size).toBe(town.houses.length);
  });

  it('has an unbroken route from the market to the end of every street', () => {
    for (const { name, line } of town.network.streets) {
      const route = town.network.route(CENTRE, line.at(-1));
      expect(route.length, name).toBeGreaterThan(0);
      expect(gap(route.at(-1).edge[1], line.at(-1))).toBeLessThan(1);
      expect(Math.max(...route.map(({ edge }) => gap(...edge)))).toBeLessThan(40);
    }
  });

  it('crosses the river by its main roads only', () => {
    const river = eastward(RIVER.y).map(bend);
    const bridged = town.network.streets.filter(({ line }) =>
      line.some((spot) => river.some((water) => gap(spot, water) < 20)),
    );
    expect(bridged.length).toBeGreaterThan(3);
    expect(bridged.filter(({ rank }) => rank === 'residential')).toEqual([]);
  });
});

import { createHash } from 'node:crypto';

/** The same seed gives the same numbers. */
export class Random {
  private drawn = 0;

  constructor(private readonly seed: number | string) {}

  next = () =>
    createHash('md5').update(`${this.seed}/${this.drawn++}`).digest().readUInt32BE() / 2 ** 32;

  chance(probability: number) {
    return this.next() < probability;
  }

  between(low: number, high: number) {
    return Math.floor(low + this.next() * (high - low + 1));
  }

  pick<Item>(items: readonly Item[]) {
    return items[this.between(0, items.length - 1)];
  }
}

/** SIMULATION_SEEDS=200 runs seeds 1 to 200, and SIMULATION_SEEDS=57-57 repeats one. */
export function seedsToRun(usually: number) {
  const wanted = process.env.SIMULATION_SEEDS ?? String(usually);
  const [last, first = 1] = wanted.split('-').map(Number).reverse();
  return Array.from({ length: last - first + 1 }, (_, index) => first + index);
}

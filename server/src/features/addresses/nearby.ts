import { METRES_PER_LAT, metresPerLng } from '@service-tracking/domain/geo/degrees';
import { distanceM, type Point } from '@service-tracking/domain/geo/distance';
import { getOrMake } from './getOrMake';

export interface Nearest<Spot> {
  spot?: Spot;
  awayM: number;
}

export function nearestOf<Spot extends Point>(spots: Iterable<Spot>, to: Point): Nearest<Spot> {
  let nearest: Nearest<Spot> = { awayM: Infinity };
  for (const spot of spots) {
    // Most are ruled out by one subtraction.
    if (Math.abs(spot.lat - to.lat) * METRES_PER_LAT > nearest.awayM) continue;
    const awayM = distanceM(spot, to);
    if (awayM < nearest.awayM) nearest = { spot, awayM };
  }
  return nearest;
}

/** Things, filed by the square of the globe that they lie in. */
export class Grid<Item> {
  private readonly squares = new Map<number, Item[]>();
  private readonly columns: number;

  constructor(private readonly reachM: number) {
    this.columns = Math.floor((360 * METRES_PER_LAT) / reachM);
  }

  private stepOf(degrees: number): number {
    return Math.floor((degrees / 360) * this.columns);
  }

  private keyOf(row: number, column: number): number {
    return row * this.columns + ((column + this.columns) % this.columns);
  }

  add({ lat, lng }: Point, item: Item): void {
    getOrMake(this.squares, this.keyOf(this.stepOf(lat), this.stepOf(lng)), () => []).push(item);
  }

  /** All that is within reach of a point, and some that is further. */
  around({ lat, lng }: Point): Item[] {
    const width = Math.min(90, this.reachM / metresPerLng(lat));
    const items: Item[] = [];
    for (let row = this.stepOf(lat) - 1; row <= this.stepOf(lat) + 1; row++) {
      for (let column = this.stepOf(lng - width); column <= this.stepOf(lng + width); column++)
        items.push(...(this.squares.get(this.keyOf(row, column)) ?? []));
    }
    return items;
  }
}

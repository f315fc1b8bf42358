import { bisectLeft, mean } from 'd3-array';
import type { Position } from 'geojson';
import { UNITS_PER_DEGREE } from '../../roads/road';

const MISSING = 2 ** 31 - 1;

/** A set of node ids and their positions, at 16 bytes each. A Map takes more, and holds only 16 million. */
export class NodeTable {
  private ids = new Float64Array(1024);
  private size = 0;
  private coordinates = new Int32Array();

  add(id: number): void {
    if (this.size === this.ids.length) {
      const full = this.ids;
      (this.ids = new Float64Array(full.length * 2)).set(full);
    }
    this.ids[this.size++] = id;
  }

  /** Ends the adding, and comes before any other use. */
  seal(): void {
    const sorted = this.ids.subarray(0, this.size).sort();
    let distinct = 0;
    for (const id of sorted) if (id !== sorted[distinct - 1]) sorted[distinct++] = id;
    this.ids = sorted.slice(0, distinct);
    this.coordinates = new Int32Array(distinct * 2).fill(MISSING);
  }

  private indexOf(id: number): number {
    const at = bisectLeft(this.ids, id);
    return this.ids[at] === id ? at : -1;
  }

  has(id: number): boolean {
    return this.indexOf(id) >= 0;
  }

  /** Nodes that were not asked for are passed over. */
  offer(id: number, lat: number, lng: number): void {
    const index = this.indexOf(id) * 2;
    if (index < 0) return;
    this.coordinates[index] = Math.round(lng * UNITS_PER_DEGREE);
    this.coordinates[index + 1] = Math.round(lat * UNITS_PER_DEGREE);
  }

  /** Null for a node that the file lacks, as at the edge of an extract. */
  get(id: number): Position | null {
    const index = this.indexOf(id) * 2;
    const [lng = MISSING, lat = MISSING] = [this.coordinates[index], this.coordinates[index + 1]];
    return lng === MISSING ? null : [lng / UNITS_PER_DEGREE, lat / UNITS_PER_DEGREE];
  }

  /** The positions that are known. */
  all(ids: number[]): Position[] {
    return ids.map((id) => this.get(id)).filter((position) => position !== null);
  }

  /** The middle of the known positions, if there are any. */
  centre(ids: number[]): Position[] {
    const known = this.all(ids.length > 1 ? [...new Set(ids)] : ids);
    const meanOf = (axis: number): number => mean(known, (position) => position[axis]) ?? 0;
    return known.length > 0 ? [[meanOf(0), meanOf(1)]] : [];
  }

  /** No line is drawn across a missing node, where its course is unknown. */
  lines(ids: number[]): Position[][] {
    const lines: Position[][] = [[]];
    for (const id of ids) {
      const position = this.get(id);
      if (position) lines.at(-1)?.push(position);
      else lines.push([]);
    }
    return lines.filter(({ length }) => length > 1);
  }
}

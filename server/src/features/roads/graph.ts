import type { Point } from '@service-tracking/domain/geo/distance';
import Flatbush from 'flatbush';
import { boxAround, type Box } from '../../common/box';
import { lengthOf, UNITS_PER_DEGREE, unpackRoads, type Packed } from './road';

/** The end of a list of arcs. */
export const NONE = -1;

/** Moves its memory to a new object, which is collected at once. An idle thread keeps old ones. */
function release({ buffer }: ArrayBufferView<ArrayBuffer>): void {
  structuredClone(buffer, { transfer: [buffer] });
}

function indexIn(sorted: BigInt64Array, key: bigint): number {
  let [low, high] = [0, sorted.length];
  while (low < high) {
    const middle = (low + high) >>> 1;
    if ((sorted[middle] ?? key) < key) low = middle + 1;
    else high = middle;
  }
  return sorted[low] === key ? low : NONE;
}

const pointIn = (coordinates: Int32Array, at: number): Point => ({
  lng: (coordinates[at] ?? NaN) / UNITS_PER_DEGREE,
  lat: (coordinates[at + 1] ?? NaN) / UNITS_PER_DEGREE,
});

const pair = new Int32Array(2);
const pairAsKey = new BigInt64Array(pair.buffer);

/** A point as one number, so that a typed array can sort it. */
function keyIn(coordinates: number[], at: number): bigint {
  pair[0] = coordinates[at] ?? 0;
  pair[1] = coordinates[at + 1] ?? 0;
  return pairAsKey[0] ?? 0n;
}

/** The sorted keys of the points where a road ends or meets another. Any other point is a bend. */
function findJunctions(regions: readonly Packed[]) {
  // More than is needed, but what is never written takes no memory.
  const keys = new BigInt64Array(regions.reduce((sum, { length }) => sum + length, 0));
  let [listed, legs] = [0, 0];
  for (const { coordinates } of unpackRoads(regions)) {
    for (let at = 0; at < coordinates.length; at += 2) keys[listed++] = keyIn(coordinates, at);
    // With each road's ends listed once more, a junction is any point that is listed twice.
    keys[listed++] = keyIn(coordinates, 0);
    keys[listed++] = keyIn(coordinates, coordinates.length - 2);
    legs += coordinates.length / 2 - 1;
  }

  const sorted = keys.subarray(0, listed).sort();
  let [junctions, bends] = [0, 0];
  for (let first = 0, next = 0; first < listed; first = next) {
    while (sorted[next] === sorted[first]) next++;
    if (next - first === 1) bends++;
    else sorted[junctions++] = sorted[first] ?? 0n;
  }
  const junctionKeys = sorted.slice(0, junctions);
  release(keys);
  return { junctionKeys, bends, links: legs - bends };
}

/**
 * Roads in typed arrays. A link is the piece of a road between two junctions. Link `n` has two
 * arcs: `2n` runs along it and `2n + 1` against it, so `arc ^ 1` is an arc's opposite.
 */
export class RoadGraph {
  /** By arc: the junction that it leaves, and the next arc to leave that junction. */
  private readonly junctionOf: Int32Array;
  private readonly nextArcs: Int32Array;
  /** By arc. Zero against a one-way street. */
  private readonly speeds: Uint8Array;
  /** By link. */
  readonly metres: Float32Array;
  readonly isFenced: Uint8Array;
  /** The coordinates of all links' bends in a row, and by link where its own end. */
  private readonly bends: Int32Array;
  private readonly bendsEnd: Int32Array;
  /** By junction. */
  private readonly coordinates: Int32Array;
  private readonly firstArcs: Int32Array;
  /** By junction, around the links that begin at it. There are fewer junctions than links. */
  private readonly boxes: Flatbush;
  readonly junctions: number;

  constructor(regions: readonly Packed[]) {
    const { junctionKeys, bends, links } = findJunctions(regions);
    this.junctions = junctionKeys.length;
    this.junctionOf = new Int32Array(2 * links);
    this.nextArcs = new Int32Array(2 * links);
    this.speeds = new Uint8Array(2 * links);
    this.metres = new Float32Array(links);
    this.isFenced = new Uint8Array(links);
    this.bends = new Int32Array(2 * bends);
    this.bendsEnd = new Int32Array(links);
    this.coordinates = new Int32Array(junctionKeys.buffer);
    this.firstArcs = new Int32Array(this.junctions).fill(NONE);
    this.boxes = new Flatbush(this.junctions, undefined, Float32Array);

    let [link, filled] = [0, 0];
    for (const { coordinates, speedKmh, isOneWay, isFenced } of unpackRoads(regions)) {
      let from = indexIn(junctionKeys, keyIn(coordinates, 0));
      for (let at = 2; at < coordinates.length; at += 2) {
        const to = indexIn(junctionKeys, keyIn(coordinates, at));
        if (to === NONE) {
          this.bends[filled++] = coordinates[at] ?? 0;
          this.bends[filled++] = coordinates[at + 1] ?? 0;
          continue;
        }
        this.bendsEnd[link] = filled;
        this.isFenced[link] = Number(isFenced);
        this.addArc(2 * link, from, speedKmh);
        this.addArc(2 * link + 1, to, isOneWay ? 0 : speedKmh);
        this.metres[link] = lengthOf(this.lineOf(link));
        link++;
        from = to;
      }
    }
    regions.forEach(release);
    for (let junction = 0; junction < this.junctions; junction++) this.addBox(junction);
    this.boxes.finish();
  }

  private addArc(arc: number, junction: number, speedKmh: number): void {
    this.junctionOf[arc] = junction;
    this.speeds[arc] = speedKmh;
    this.nextArcs[arc] = this.firstArc(junction);
    this.firstArcs[junction] = arc;
  }

  private addBox(junction: number): void {
    const points = [this.pointOf(junction)];
    for (const link of this.linksFrom(junction)) points.push(...this.lineOf(link));
    this.boxes.add(...boxAround(points));
  }

  private linksFrom(junction: number): number[] {
    const links: number[] = [];
    for (let arc = this.firstArc(junction); arc !== NONE; arc = this.nextArc(arc))
      if (arc % 2 === 0) links.push(arc / 2);
    return links;
  }

  /** Every link that enters the box, and some near it. */
  linksAround(box: Box): number[] {
    return this.boxes.search(...box).flatMap((at) => this.linksFrom(at));
  }

  lineOf(link: number): Point[] {
    const line = [this.pointOf(this.startOf(2 * link))];
    const [first = 0, end = 0] = [this.bendsEnd[link - 1], this.bendsEnd[link]];
    for (let at = first; at < end; at += 2) line.push(pointIn(this.bends, at));
    line.push(this.pointOf(this.endOf(2 * link)));
    return line;
  }

  pointOf = (junction: number): Point => pointIn(this.coordinates, 2 * junction);
  firstArc = (junction: number): number => this.firstArcs[junction] ?? NONE;
  nextArc = (arc: number): number => this.nextArcs[arc] ?? NONE;
  startOf = (arc: number): number => this.junctionOf[arc] ?? NONE;
  endOf = (arc: number): number => this.junctionOf[arc ^ 1] ?? NONE;
  speedKmhOf = (arc: number): number => this.speeds[arc] ?? 0;
  secondsOf = (arc: number): number => {
    const speedKmh = this.speedKmhOf(arc);
    return speedKmh ? ((this.metres[arc >> 1] ?? 0) * 3.6) / speedKmh : Infinity;
  };
}

/**
 * Gives each junction its network: those between which a van can drive both ways. An island is
 * one, and so is a yard behind a gate. They are Kosaraju's strongly connected components.
 */
export function findNetworks(graph: RoadGraph): Int32Array {
  const { junctions, firstArc, nextArc, endOf, secondsOf } = graph;

  /** Depth first from each root in turn. Gives each junction's root, and the order of finishing. */
  function explore(roots: Int32Array<ArrayBuffer>, backwards: 0 | 1) {
    const rootOf = new Int32Array(junctions).fill(NONE);
    const untried = rootOf.map((_, junction) => firstArc(junction));
    const finished = new Int32Array(junctions);
    const path = new Int32Array(junctions);
    let [count, depth] = [0, 0];
    for (const root of roots) {
      if (rootOf[root] === NONE) path[depth++] = root;
      while (depth > 0) {
        const junction = path[depth - 1] ?? NONE;
        rootOf[junction] = root;
        const arc = untried[junction] ?? NONE;
        if (arc === NONE) {
          finished[count++] = junction;
          depth--;
          continue;
        }
        untried[junction] = nextArc(arc);
        if (rootOf[endOf(arc)] === NONE && secondsOf(arc ^ backwards) < Infinity)
          path[depth++] = endOf(arc);
      }
    }
    [roots, untried, path].forEach(release);
    return { rootOf, finished };
  }
  const all = new Int32Array(junctions).map((_, junction) => junction);
  return explore(explore(all, 0).finished.reverse(), 1).rootOf;
}

import { distanceM, type Point } from '@service-tracking/domain/geo/distance';
import Flatbush from 'flatbush';
import { UNITS_PER_DEGREE, unpackRoads, type Packed } from './road';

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

/** All roads' points in a row, and by road where its points end and its rules. Empties the regions. */
function lineUp(regions: readonly Packed[]) {
  let [size, count] = [0, 0];
  for (const road of unpackRoads(regions))
    [size, count] = [size + road.coordinates.length, count + 1];
  const coordinates = new Int32Array(size);
  const ends = new Int32Array(count);
  const [speeds, oneWays, fences] = [
    new Uint8Array(count),
    new Uint8Array(count),
    new Uint8Array(count),
  ];
  let [filled, at] = [0, 0];
  for (const road of unpackRoads(regions)) {
    coordinates.set(road.coordinates, filled);
    filled += road.coordinates.length;
    speeds[at] = road.speedKmh;
    oneWays[at] = Number(road.isOneWay);
    fences[at] = Number(road.isFenced);
    ends[at++] = filled / 2;
  }
  regions.forEach(release);
  return { coordinates, ends, speeds, oneWays, fences };
}

/** The junction at each point: where a road ends, or meets another. */
function findJunctions(coordinates: Int32Array, ends: Int32Array) {
  // Each point as one number, so that a typed array can sort them.
  const keys = new BigInt64Array(coordinates.buffer);
  const [size, roads] = [keys.length, ends.length];

  // With each road's ends listed once more, a junction is any point that is listed twice.
  const listed = new BigInt64Array(size + 2 * roads);
  ends.forEach((end, road) => {
    listed[size + 2 * road] = keys[ends[road - 1] ?? 0] ?? 0n;
    listed[size + 2 * road + 1] = keys[end - 1] ?? 0n;
  });
  listed.set(keys);
  let junctions = 0;
  listed.sort().forEach((key, at) => {
    if (key === listed[at + 1] && key !== listed[at + 2]) listed[junctions++] = key;
  });
  const shared = listed.subarray(0, junctions);
  const junctionAt = new Int32Array(size);
  keys.forEach((key, point) => (junctionAt[point] = indexIn(shared, key)));
  const links = junctionAt.reduce((sum, junction) => sum + Number(junction !== NONE), -roads);
  release(listed);
  return { coordinates, junctionAt, junctions, links };
}

/**
 * Roads in typed arrays. A link is the piece of a road between two junctions. Link `n` has two
 * arcs: `2n` runs along it and `2n + 1` against it, so `arc ^ 1` is an arc's opposite.
 */
export class RoadGraph {
  private readonly coordinates: Int32Array;
  /** By arc: the point and the junction that it leaves, and the next arc to leave that junction. */
  readonly pointOf: Int32Array;
  private readonly junctionOf: Int32Array;
  private readonly nextArcs: Int32Array;
  /** By arc. Zero against a one-way street. */
  private readonly speeds: Uint8Array;
  /** By link. */
  readonly metres: Float32Array;
  readonly isFenced: Uint8Array;
  readonly linkBoxes: Flatbush;
  /** By junction. */
  private readonly firstArcs: Int32Array;
  readonly junctions: number;

  constructor(regions: readonly Packed[]) {
    const { coordinates, ends, speeds, oneWays, fences } = lineUp(regions);
    const { junctionAt, junctions, links } = findJunctions(coordinates, ends);
    this.coordinates = coordinates;
    this.junctions = junctions;
    this.pointOf = new Int32Array(2 * links);
    this.junctionOf = new Int32Array(2 * links);
    this.nextArcs = new Int32Array(2 * links);
    this.speeds = new Uint8Array(2 * links);
    this.metres = new Float32Array(links);
    this.isFenced = new Uint8Array(links);
    this.linkBoxes = new Flatbush(links, undefined, Float32Array);
    this.firstArcs = new Int32Array(junctions).fill(NONE);

    const addArc = (arc: number, point: number, speedKmh = 0): void => {
      const junction = junctionAt[point] ?? NONE;
      this.pointOf[arc] = point;
      this.junctionOf[arc] = junction;
      this.speeds[arc] = speedKmh;
      this.nextArcs[arc] = this.firstArc(junction);
      this.firstArcs[junction] = arc;
    };
    ends.forEach((end, road) => {
      let from = ends[road - 1] ?? 0;
      for (let to = from + 1; to < end; to++) {
        if (junctionAt[to] === NONE) continue;
        const link = this.addLink(from, to);
        this.isFenced[link] = fences[road] ?? 0;
        addArc(2 * link, from, speeds[road]);
        addArc(2 * link + 1, to, oneWays[road] ? 0 : speeds[road]);
        from = to;
      }
    });
    [junctionAt, ends].forEach(release);
    this.linkBoxes.finish();
  }

  private addLink(from: number, to: number): number {
    let [west, south, east, north, metres] = [180, 90, -180, -90, 0];
    for (let at = from; at <= to; at++) {
      const point = this.point(at);
      [west, east] = [Math.min(west, point.lng), Math.max(east, point.lng)];
      [south, north] = [Math.min(south, point.lat), Math.max(north, point.lat)];
      if (at > from) metres += distanceM(this.point(at - 1), point);
    }
    const link = this.linkBoxes.add(west, south, east, north);
    this.metres[link] = metres;
    return link;
  }

  point(index: number): Point {
    return {
      lng: (this.coordinates[2 * index] ?? NaN) / UNITS_PER_DEGREE,
      lat: (this.coordinates[2 * index + 1] ?? NaN) / UNITS_PER_DEGREE,
    };
  }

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
    let count = 0;
    for (const root of roots) {
      const path = rootOf[root] === NONE ? [root] : [];
      for (let junction; (junction = path.at(-1)) !== undefined;) {
        rootOf[junction] = root;
        const arc = untried[junction] ?? NONE;
        if (arc === NONE) {
          finished[count++] = junction;
          path.pop();
          continue;
        }
        untried[junction] = nextArc(arc);
        if (rootOf[endOf(arc)] === NONE && secondsOf(arc ^ backwards) < Infinity)
          path.push(endOf(arc));
      }
    }
    [roots, untried].forEach(release);
    return { rootOf, finished };
  }
  const all = new Int32Array(junctions).map((_, junction) => junction);
  return explore(explore(all, 0).finished.reverse(), 1).rootOf;
}

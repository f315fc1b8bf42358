import { offsetOf, type Camera, type Offset, type Size } from './bounds';
import type { Point } from './distance';
import { flatten, unflatten, worldWidth } from './mercator';

/** A marker, and the room in dp that it takes on the screen around its point. */
export interface Footprint extends Size {
  point: Point;
  /** Where it stood last, if it had to give way. It stays there for as long as there is room. */
  stoodAt?: Offset | null;
}

/** The first member is drawn, and stands for the rest. */
type Group<Member> = [Member, ...Member[]];

const AROUND = [-1, 0, 1];

/**
 * Gathers the markers that would overlap at this zoom. A marker joins the earliest drawn one that
 * it touches, so pass the most important first. The work grows in step with the markers.
 */
export function groupOverlapping<Member extends Footprint>(
  markers: readonly Member[],
  zoom: number,
): Group<Member>[] {
  const scale = worldWidth(zoom);
  const cellSize = markers.reduce((size, { width, height }) => Math.max(size, width, height), 1);
  const columns = Math.max(1, Math.floor(scale / cellSize));
  const groups: Group<Member>[] = [];
  const cells = new Map<number, { x: number; y: number; order: number; leader: Member }[]>();
  const cellAt = (column: number, row: number) => row * columns + ((column + columns) % columns);

  for (const marker of markers) {
    const { x, y } = flatten(marker.point);
    const column = Math.floor(x * columns);
    const row = Math.floor((y * scale) / cellSize);

    let order = groups.length;
    for (const across of AROUND) {
      for (const down of AROUND) {
        for (const drawn of cells.get(cellAt(column + across, row + down)) ?? []) {
          const apartX = Math.abs(x - drawn.x);
          const touches =
            Math.min(apartX, 1 - apartX) * scale < (marker.width + drawn.leader.width) / 2 &&
            Math.abs(y - drawn.y) * scale < (marker.height + drawn.leader.height) / 2;
          if (touches) order = Math.min(order, drawn.order);
        }
      }
    }

    const group = groups[order];
    if (group) {
      group.push(marker);
    } else {
      const cell = cellAt(column, row);
      cells.set(cell, [...(cells.get(cell) ?? []), { x, y, order, leader: marker }]);
      groups.push([marker]);
    }
  }
  return groups;
}

const STEPS = Array.from({ length: 35 }, (_, index) => 13 * (index - 17));
const OFFSETS = STEPS.flatMap((y) => STEPS.map((x) => ({ x, y })));
/** A marker that has to move leaves a pin at anyone's point in sight. */
const PIN_ROOM = { width: 26, height: 26 };
const POINT_ROOM = { width: 12, height: 12 };
/** A marker goes back only with this much to spare, so that a wandering fix does not toss it about. */
const RETURN_ROOM = 16;

interface Spread extends Camera {
  /** Where a marker stands when nothing is in its way. */
  usually: Offset;
  /** How far around the centre a marker may go without leaving the screen. */
  room: Size;
  /** This many of the first markers never move. */
  fixed?: number;
  /** Pins to keep in sight. */
  pins?: readonly Point[];
}

/** By its middle, from the camera's centre. */
type Box = Offset & Size;

const moved = (box: Box, by: Offset): Box => ({
  width: box.width,
  height: box.height,
  x: box.x + by.x,
  y: box.y + by.y,
});

function isClear(box: Box, others: readonly Box[]): boolean {
  return others.every(
    ({ x, y, width, height }) =>
      2 * Math.abs(x - box.x) >= width + box.width ||
      2 * Math.abs(y - box.y) >= height + box.height,
  );
}

/** Finds each marker a place of its own: null for the usual one, or else the nearest gap. */
export function spreadOut(markers: readonly Footprint[], spread: Spread): (Offset | null)[] {
  const { usually, room, pins = [], fixed = 0 } = spread;
  const boxes = markers.map((marker) => ({ ...marker, ...offsetOf(marker.point, spread) }));
  const points = [
    ...boxes.map(({ x, y }) => ({ x, y, ...POINT_ROOM })),
    ...pins.map((pin) => ({ ...offsetOf(pin, spread), ...PIN_ROOM })),
  ];
  const places = new Map<Box, Offset | null>();
  const taken: Box[] = [];

  function put(box: Box, offset: Offset | null): void {
    places.set(box, offset);
    taken.push(moved(box, offset ?? usually));
  }

  function fitsUsualPlace(box: Box, spare: number): boolean {
    const usual = moved(box, usually);
    const needed = { ...usual, width: box.width + spare, height: box.height + spare };
    // It may touch the points that are level with its own, but cover none.
    const higher = points.filter(({ y }) => y < usual.y + box.height / 2);
    return isClear(needed, [...taken, ...higher]);
  }

  function nearestGap(box: Box, from: Offset): Offset | null {
    // It should go no further out than the room allows, or than its usual place is.
    const reachX = Math.max(room.width / 2, Math.abs(box.x + usually.x));
    const reachY = Math.max(room.height / 2, Math.abs(box.y + usually.y));
    let best: { offset: Offset | null; cost: number } = { offset: null, cost: Infinity };
    for (const offset of OFFSETS) {
      const there = moved(box, offset);
      const strays = Math.max(0, Math.abs(there.x) - reachX, Math.abs(there.y) - reachY);
      const cost = Math.hypot(offset.x - from.x, offset.y - from.y) + 20 * strays;
      if (cost < best.cost && isClear(there, taken)) best = { offset, cost };
    }
    return best.offset;
  }

  // Usual places are given out first, then those that were held before, and then new ones.
  boxes.forEach((box, index) => {
    if (index < fixed || fitsUsualPlace(box, box.stoodAt ? RETURN_ROOM : 0)) put(box, null);
  });
  taken.push(...points.map((point) => ({ ...point, ...PIN_ROOM })));
  for (const box of boxes.filter((each) => !places.has(each))) {
    if (box.stoodAt && isClear(moved(box, box.stoodAt), taken)) put(box, box.stoodAt);
  }
  for (const box of boxes.filter((each) => !places.has(each))) {
    put(box, nearestGap(box, box.stoodAt ?? { x: 0, y: 0 }));
  }
  return boxes.map((box) => places.get(box) ?? null);
}

/** The point that lies this far from another on the screen. */
export function offsetPoint(point: Point, offset: Offset, zoom: number): Point {
  const { x, y } = flatten(point);
  return unflatten({ x: x + offset.x / worldWidth(zoom), y: y + offset.y / worldWidth(zoom) });
}

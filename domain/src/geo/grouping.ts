import type { Camera, Size } from './bounds';
import type { Point } from './distance';
import { flatten, longitudeNear, unflatten, worldWidth } from './mercator';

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

/** In dp from a marker's point to its middle. */
export interface Offset {
  x: number;
  y: number;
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

/** Finds each marker a place of its own: null for the usual one, or else the nearest gap. */
export function spreadOut(markers: readonly Footprint[], spread: Spread): (Offset | null)[] {
  const { centre, zoom, usually, room, pins = [], fixed = 0 } = spread;
  const scale = worldWidth(zoom);
  const middle = flatten(centre);
  function onScreen({ lat, lng }: Point): Offset {
    const { x, y } = flatten({ lat, lng: longitudeNear(lng, centre.lng) });
    return { x: (x - middle.x) * scale, y: (y - middle.y) * scale };
  }
  const points = [
    ...markers.map(({ point }) => ({ ...onScreen(point), ...POINT_ROOM })),
    ...pins.map((pin) => ({ ...onScreen(pin), ...PIN_ROOM })),
  ];
  const outside = ({ x, y }: Offset): number =>
    Math.max(0, Math.abs(x) - room.width / 2) + Math.max(0, Math.abs(y) - room.height / 2);
  type Box = Offset & Size;
  const isClear = (box: Box, others: Box[]): boolean =>
    others.every(
      ({ x, y, width, height }) =>
        2 * Math.abs(x - box.x) >= width + box.width ||
        2 * Math.abs(y - box.y) >= height + box.height,
    );
  function boxOf(index: number, { x, y }: Offset): Box {
    const { width = 0, height = 0 } = markers[index] ?? {};
    return { width, height, x: (points[index]?.x ?? 0) + x, y: (points[index]?.y ?? 0) + y };
  }

  const taken: Box[] = [];
  const stays = markers.map(({ stoodAt }, index) => {
    const box = boxOf(index, usually);
    const spare = stoodAt ? RETURN_ROOM : 0;
    const needed = { ...box, width: box.width + spare, height: box.height + spare };
    // It may touch the points that are level with its own, but cover none.
    const higher = (): Box[] => points.filter(({ y }) => y < box.y + box.height / 2);
    const staying = index < fixed || isClear(needed, [...taken, ...higher()]);
    if (staying) taken.push(box);
    return staying;
  });
  taken.push(...points.map((point) => ({ ...point, ...PIN_ROOM })));
  const kept = markers.map(({ stoodAt }, index) => {
    if (stays[index] || !stoodAt || !isClear(boxOf(index, stoodAt), taken)) return null;
    taken.push(boxOf(index, stoodAt));
    return stoodAt;
  });
  return kept.map((place, index) => {
    if (place || stays[index]) return place;
    const from = markers[index]?.stoodAt ?? { x: 0, y: 0 };
    let best: { offset: Offset; cost: number } | undefined;
    for (const offset of OFFSETS) {
      const box = boxOf(index, offset);
      const strays = Math.max(0, outside(box) - outside(boxOf(index, usually)));
      const cost = Math.hypot(offset.x - from.x, offset.y - from.y) + 20 * strays;
      if (cost < (best?.cost ?? Infinity) && isClear(box, taken)) best = { offset, cost };
    }
    if (best) taken.push(boxOf(index, best.offset));
    return best?.offset ?? null;
  });
}

/** The point that lies this far from another on the screen. */
export function offsetPoint(point: Point, offset: Offset, zoom: number): Point {
  const { x, y } = flatten(point);
  return unflatten({ x: x + offset.x / worldWidth(zoom), y: y + offset.y / worldWidth(zoom) });
}

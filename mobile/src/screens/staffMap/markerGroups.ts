import type { Camera, Offset, Size } from '@service-tracking/domain/geo/bounds';
import type { Point } from '@service-tracking/domain/geo/distance';
import { groupOverlapping, spreadOut } from '@service-tracking/domain/geo/grouping';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import { isJobOpen } from '@service-tracking/domain/jobs/status';
import { presenceOf, shiftPosition } from '@service-tracking/domain/positions/presence';
import type { Technician } from '@service-tracking/domain/positions/schemas';

export const PIN_SIZE: Size = { width: 24, height: 24 };
export const TAIL = 7;
const TAG_HEIGHT = 34;
const TAG_GAP = 4;
/** What keeps a tag whole on the screen, and off the buttons in its corner. */
const CLEAR_OF_EDGES: Size = { width: 124, height: 130 };

/** Up to this many, everyone has a tag of their own, and the roster needs no search. */
export const SMALL_TEAM = 10;

/** A phone's markers need a fixed size, so a tag's width is reckoned from its text. */
export function tagSize(technician: Technician, name: string): Size {
  const least = shiftPosition(technician) ? 98 : 118;
  return { width: Math.min(140, Math.max(least, 38 + 7.5 * name.length)), height: TAG_HEIGHT };
}

export interface MarkerGroup {
  /** Those of its own kind that lie under the marker. */
  others: string[];
  /** Where a tag stands that had to give way. */
  offset?: Offset | null;
}

/** By the id of the one who is drawn. */
export type Groups = Record<string, MarkerGroup>;

export interface People extends Camera {
  technicians: Technician[];
  names: Record<string, string>;
  /** Those who are being looked at, and so never lie under another's tag. */
  watchedIds: string[];
  now: number;
  /** The part of the map that nothing lies over. */
  view: Size;
  /** What tags step aside for: the selected job or place, and the jobs that need attention. */
  pins: Point[];
}

/** A small team's tags step aside for each other. A large team's merge, and the liveliest leads. */
export function peopleGroups(people: People, before: Groups): Groups {
  const { technicians, names, centre, zoom, watchedIds, now, view, pins } = people;
  const tags = technicians.flatMap((row) => {
    if (!row.position) return [];
    const { width, height } = tagSize(row, names[row.staffId] ?? '');
    const presence = presenceOf(row, now);
    const rank = presence === 'moving' || presence === 'stopped' ? 0 : row.shift ? 1 : 2;
    const room = { width: width + TAG_GAP, height: height + TAG_GAP };
    return { ...room, id: row.staffId, point: row.position, rank, age: row.position.at };
  });
  tags.sort((a, b) => a.rank - b.rank || (a.rank && b.age.localeCompare(a.age)));

  const isAlone = ({ id }: { id: string }): boolean =>
    tags.length <= SMALL_TEAM || watchedIds.includes(id);
  const merged = groupOverlapping(
    tags.filter((tag) => !isAlone(tag)),
    zoom,
  );
  // Whoever has the usual place keeps it, whatever their state, or tags would swap as vans stop and start.
  const alone = tags
    .filter(isAlone)
    .map((tag) => ({ ...tag, name: `${names[tag.id]} ${tag.id}`, stoodAt: before[tag.id]?.offset }))
    .sort((a, b) => Number(!!a.stoodAt) - Number(!!b.stoodAt) || a.name.localeCompare(b.name));
  const drawn = [...merged.map(([leader]) => leader), ...alone];
  const usually = { x: 0, y: -TAIL - TAG_HEIGHT / 2 };
  const room = {
    width: view.width - CLEAR_OF_EDGES.width,
    height: view.height - CLEAR_OF_EDGES.height,
  };
  const offsets =
    drawn.length > merged.length
      ? spreadOut(drawn, { centre, zoom, usually, room, pins, fixed: merged.length })
      : [];
  return Object.fromEntries(
    drawn.map(({ id }, index) => {
      const others = merged[index]?.slice(1).map((tag) => tag.id) ?? [];
      return [id, { others, offset: offsets[index] }];
    }),
  );
}

/** Pins that overlap merge, under a job that needs attention, or else an open one. */
export function jobGroups(
  jobs: Job[],
  zoom: number,
  problems: ReadonlyMap<string, unknown>,
): Groups {
  const rank = ({ id, status }: Job): number => (problems.has(id) ? 2 : Number(isJobOpen(status)));
  const pins = [...jobs]
    .sort((a, b) => rank(b) - rank(a))
    .map((job) => ({ ...PIN_SIZE, point: job }));
  return Object.fromEntries(
    groupOverlapping(pins, zoom).map(([{ point }, ...hidden]) => [
      point.id,
      { others: hidden.map((pin) => pin.point.id) },
    ]),
  );
}

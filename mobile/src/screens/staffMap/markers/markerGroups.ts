import { MINUTE } from '@service-tracking/domain/common/time';
import type { Camera, Offset, Size } from '@service-tracking/domain/geo/bounds';
import type { Point } from '@service-tracking/domain/geo/distance';
import { groupOverlapping, spreadOut, type Footprint } from '@service-tracking/domain/geo/grouping';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import { isJobOpen } from '@service-tracking/domain/jobs/status';
import { ageMs, presenceOf, shiftPosition } from '@service-tracking/domain/positions/presence';
import type { Technician } from '@service-tracking/domain/positions/schemas';

export const PIN_SIZE: Size = { width: 24, height: 24 };
export const TAIL = 7;
export const TAG_HEIGHT = 30;
const TAG_GAP = 4;
const ABOVE_POINT: Offset = { x: 0, y: -TAIL - TAG_HEIGHT / 2 };
/** What keeps a tag whole on the screen, and off the buttons in its corner. */
const CLEAR_OF_EDGES: Size = { width: 124, height: 130 };

/** Up to this many, everyone has a tag of their own, and the roster needs no search. */
export const SMALL_TEAM = 10;

/** A tag says "just now" for this long. */
export const FRESH_MS = MINUTE;

/** What a tag's lower line needs for "Seen just now", "Seen 42 min ago" and "Off shift · 2 h ago". */
const TAG_WIDTHS = { fresh: 82, seen: 94, notSeen: 116, most: 140 };

/** A phone's markers need a fixed size, so a tag's width is reckoned from its text. */
export function tagWidth(technician: Technician, name: string, now: number): number {
  const fix = shiftPosition(technician);
  const line = !fix ? 'notSeen' : ageMs(fix.at, now) < FRESH_MS ? 'fresh' : 'seen';
  return Math.min(TAG_WIDTHS.most, Math.max(TAG_WIDTHS[line], 38 + 7.5 * name.length));
}

export interface MarkerGroup {
  /** Those of its own kind that lie under the marker. */
  others: string[];
  /** Where a tag stands that had to give way. */
  offset?: Offset | null;
}

/** By the id of the one who is drawn. */
export type Groups = Record<string, MarkerGroup>;

interface People {
  technicians: Technician[];
  names: Record<string, string>;
  /** Those who are being looked at, and so never lie under another's tag. */
  watchedIds: string[];
  now: number;
  /** What tags step aside for: the selected job or place, and the jobs that need attention. */
  pins: Point[];
}

type Tag = Footprint & { id: string; name: string };

/** The liveliest first: those who are reporting, then the rest on shift, and then those off it. */
function tagsOf({ technicians, names, now }: People): Tag[] {
  const tags = technicians.flatMap((row) => {
    const { staffId: id, position: point } = row;
    const name = names[id] ?? '';
    const presence = presenceOf(row, now);
    const rank = presence === 'moving' || presence === 'stopped' ? 0 : row.shift ? 1 : 2;
    const width = tagWidth(row, name, now) + TAG_GAP;
    return point ? { id, name, point, rank, width, height: TAG_HEIGHT + TAG_GAP } : [];
  });
  return tags.sort((a, b) => a.rank - b.rank || (a.rank && b.point.at.localeCompare(a.point.at)));
}

/**
 * A small team's tags step aside for each other. A large team's merge, and the liveliest leads.
 * The result remembers where they stood. `view` is the part of the map that nothing lies over.
 */
export function tagPlacer(camera: Camera, view: Size): (people: People) => Groups {
  const room = {
    width: view.width - CLEAR_OF_EDGES.width,
    height: view.height - CLEAR_OF_EDGES.height,
  };
  let groups: Groups = {};

  return (people) => {
    const { watchedIds, pins } = people;
    const tags = tagsOf(people);
    const isAlone = ({ id }: Tag): boolean => tags.length <= SMALL_TEAM || watchedIds.includes(id);
    const crowd = tags.filter((tag) => !isAlone(tag));
    const merged = groupOverlapping(crowd, camera.zoom);
    // Whoever has the usual place keeps it, whatever their state, or tags would swap as vans stop and start.
    const alone = tags
      .filter(isAlone)
      .map((tag) => ({ ...tag, key: `${tag.name} ${tag.id}`, stoodAt: groups[tag.id]?.offset }))
      .sort((a, b) => Number(!!a.stoodAt) - Number(!!b.stoodAt) || a.key.localeCompare(b.key));
    const drawn = [...merged.map(([leader]) => leader), ...alone];
    const spread = { ...camera, usually: ABOVE_POINT, room, pins, fixed: merged.length };
    const offsets = alone.length > 0 ? spreadOut(drawn, spread) : [];

    groups = {};
    drawn.forEach(({ id }, index) => {
      const others = merged[index]?.slice(1).map((tag) => tag.id) ?? [];
      groups[id] = { others, offset: offsets[index] };
    });
    return groups;
  };
}

/** Pins that overlap merge, under a job that needs attention, or else an open one. */
export function jobGroups(jobs: Job[], zoom: number, problems: Map<string, unknown>): Groups {
  const rank = ({ id, status }: Job): number => (problems.has(id) ? 2 : Number(isJobOpen(status)));
  const pins = jobs.map((job) => ({ ...PIN_SIZE, id: job.id, point: job }));
  pins.sort((a, b) => rank(b.point) - rank(a.point));
  const groups: Groups = {};
  for (const [leader, ...hidden] of groupOverlapping(pins, zoom)) {
    groups[leader.id] = { others: hidden.map(({ id }) => id) };
  }
  return groups;
}

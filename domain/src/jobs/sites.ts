import type { Point } from '../geo/distance';
import { GAP_MS } from '../pings/fix';
import type { JobSite } from '../trails/jobsAtStops';
import { effectiveAt, furthest, isByHolder, type Assignment, type JobEvent } from './events';
import { isJobOpen } from './status';

export interface HeldJob {
  id: string;
  title: string;
  events: readonly JobEvent[];
}

export const isSamePin = (a: Point, b: Point): boolean => a.lat === b.lat && a.lng === b.lng;

/** A move which says that the technician is at the address. */
export const isArrival = ({ kind, status }: JobEvent): boolean =>
  kind === 'move' && (status === 'on_site' || status === 'done');

/** The events in which the office moved the pin. */
export function pinChanges(events: readonly JobEvent[]): JobEvent[] {
  return events
    .filter(({ kind }) => kind !== 'move')
    .filter((event, index, edits) => !isSamePin(event, edits[index - 1] ?? event));
}

/** The events in which the office set a time. */
export function bookingsIn(events: readonly JobEvent[]): JobEvent[] {
  return events
    .filter(({ kind }) => kind !== 'move')
    .filter((event, index, edits) => event.scheduledAt !== edits[index - 1]?.scheduledAt);
}

/**
 * Where and when a stop counts for the job in one assignment. A pin that is moved later may be a
 * correction, so it counts too: throughout if the address stayed, else only where work was marked.
 */
export function sitesOf(job: HeldJob, { events, since, until }: Assignment): JobSite[] {
  const { id, title } = job;
  const pins = pinChanges(job.events);
  const held = events.filter((event) => effectiveAt(event) <= (until ?? Infinity));
  // A time that had passed when it was set says when the work took place.
  const backdated = bookingsIn(held).flatMap(({ at, scheduledAt }) =>
    scheduledAt < at ? scheduledAt : [],
  );
  return held.flatMap((event, index) => {
    const [at, next] = [effectiveAt(event), held[index + 1]];
    const status = furthest(held.slice(0, index + 1));
    const siteAt = ({ lat, lng }: Point): JobSite => ({
      id,
      title,
      status,
      lat,
      lng,
      scheduledAt: Math.min(event.scheduledAt, ...backdated),
      since: index === 0 ? since : at,
      until: next ? effectiveAt(next) : until,
    });
    const later = pins.filter((pin) => pin.at >= at && !isSamePin(pin, event));
    const corrected = later.filter(({ address }) => address === event.address);
    const aroundMark = { since: Math.max(since, event.at - GAP_MS), until: event.at + GAP_MS };
    return [
      ...(isJobOpen(status) || next ? [event, ...corrected].map(siteAt) : []),
      ...(isArrival(event) ? later.map((pin) => ({ ...siteAt(pin), ...aroundMark })) : []),
    ];
  });
}

/** The earliest time at which new events can change what counts as a visit or an absence. */
export function reachesBackTo(events: readonly JobEvent[], added: readonly JobEvent[]): number {
  if (added.some((event) => event.number === 1 || pinChanges(events).includes(event))) return 0;
  // On site and Done are checked as one span, and the office's marks only for want of others.
  const marked = added
    .filter(isArrival)
    .filter(isByHolder)
    .map(({ assignment }) => assignment);
  const marks = events
    .filter(isArrival)
    .filter((mark) => marked.includes(mark.assignment) || !isByHolder(mark));
  const newTimes = bookingsIn(events).filter((booking) => added.includes(booking));
  const earliest = Math.min(
    ...[...added, ...marks].map(({ at }) => at),
    ...newTimes.map(({ scheduledAt }) => scheduledAt),
  );
  return earliest - GAP_MS;
}

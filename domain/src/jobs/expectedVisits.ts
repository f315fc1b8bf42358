import { overlaps, type Span } from '../common/span';
import { DAY } from '../common/time';
import type { Point } from '../geo/distance';
import type { Absence } from '../trails/proof';
import { isByHolder, type Assignment, type JobEvent } from './events';
import { bookingsIn, isArrival, pinChanges } from './sites';
import { needsAnotherTrip } from './status';

/** A time at which the technician should have been at the address, or is said to have been. */
export interface ExpectedVisit extends Span, Pick<Absence, 'moment'> {
  /** The appointment that it belongs to. */
  scheduledAt: number;
  /** A visit at any time in this span will do: whoever comes late has still come. */
  window: Span;
  /** The pin of that time, and the later ones that may have corrected it. */
  pins: Point[];
}

/** The visit during which a return is booked is not that return. */
export function isKeptBy({ moment, from, window }: ExpectedVisit, visit: Span): boolean {
  const isEarlier =
    moment === 'due' && visit.from < window.from && needsAnotherTrip(from, visit.to);
  return overlaps(visit, window) && !isEarlier;
}

/** A new time that was undone before it came leaves the appointment as it was. */
function withoutUndone(bookings: readonly JobEvent[]): JobEvent[] {
  const kept: JobEvent[] = [];
  for (const booking of bookings) {
    const [before, last] = [kept.at(-2), kept.at(-1)];
    const goesBack = booking.scheduledAt === before?.scheduledAt;
    if (goesBack && last && booking.at < last.scheduledAt) kept.pop();
    else kept.push(booking);
  }
  return kept;
}

/** Each time that an assignment was booked for stands alone, so rebooking erases no missed one. */
export function expectedVisits(
  all: readonly JobEvent[],
  { start, events, since, until }: Assignment,
  now: number,
): ExpectedVisit[] {
  const bookings = withoutUndone(bookingsIn(events));
  let visitsFrom = since;

  return bookings.flatMap((booking, index) => {
    const next = bookings[index + 1];
    const end = Math.min(next?.at ?? Infinity, until ?? Infinity);
    // A time that has already passed is no new appointment: it says when the last one took place.
    if (booking !== start && booking.scheduledAt > booking.at) visitsFrom = booking.at;
    const window = { from: visitsFrom, to: end };
    const during = events.slice(events.indexOf(booking), next && events.indexOf(next));

    const expect = (moment: Absence['moment'], from: number, to = from): ExpectedVisit => {
      const pin = during.findLast(({ kind, at }) => kind !== 'move' && at <= from) ?? booking;
      const later = pinChanges(all).filter(
        ({ number, address }) =>
          number > pin.number && (moment !== 'due' || address === pin.address),
      );
      return { moment, from, to, scheduledAt: booking.scheduledAt, window, pins: [pin, ...later] };
    };

    const due = Math.max(booking.scheduledAt, since);
    const marks = during.filter(isArrival);
    const own = marks.filter(isByHolder);
    // Whoever gets an overdue job is expected at once, but had no appointment to miss.
    const hadTo = due <= now && due < end && (due === booking.scheduledAt || end === Infinity);
    const isUnanswered = hadTo && !own.some(({ at }) => at < due + DAY);
    const [first, last] = own.length > 0 || isUnanswered ? own : marks.slice(0, 1);
    return [
      ...(isUnanswered ? [expect('due', due)] : []),
      ...(first ? [expect(first.status === 'done' ? 'done' : 'on_site', first.at, last?.at)] : []),
    ];
  });
}

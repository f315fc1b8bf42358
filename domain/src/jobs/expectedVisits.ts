import type { Span } from '../common/span';
import { DAY } from '../common/time';
import type { Point } from '../geo/distance';
import type { Absence } from '../trails/proof';
import { isByHolder, type Assignment, type JobEvent } from './events';
import { bookingsIn, isArrival, pinChanges } from './sites';

/** A time at which the technician should have been at the address, or is said to have been. */
export interface ExpectedVisit extends Span, Pick<Absence, 'moment'> {
  /** A visit at any time in this span will do: whoever comes late has still come. */
  window: Span;
  /** The pin of that time, and the later ones that may have corrected it. */
  pins: Point[];
}

/** Each time that an assignment was booked for stands alone, so rebooking erases no missed one. */
export function expectedVisits(
  all: readonly JobEvent[],
  { start, events, since, until }: Assignment,
  now: number,
): ExpectedVisit[] {
  const bookings = bookingsIn(events);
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
      return { moment, from, to, window, pins: [pin, ...later] };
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

import { MINUTE } from '../common/time';
import {
  assignmentsOf,
  effectiveAt,
  furthest,
  isByHolder,
  stateOf,
  type Booking,
  type JobEvent,
} from './events';
import type { JobStatus } from './schemas';
import { canMoveJob, isJobOpen } from './status';

/** Who acts, and the server's time. */
export interface Actor {
  staffId: string;
  now: number;
}

export type JobRefusal = 'not_theirs' | 'closed' | 'backward' | 'changed';

/** None, if the job already is as asked, which makes a repeated request harmless. */
type NewEvents = JobEvent[] | JobRefusal;

function bookingOf({ address, lat, lng, scheduledAt, ticketId }: Booking): Booking {
  return { address, lat, lng, scheduledAt, ticketId };
}

/** A server's clock may be set back, or differ from that of another process. */
function arrivalTime(events: readonly JobEvent[], { now }: Actor): number {
  return Math.max(now, events.at(-1)?.receivedAt ?? now);
}

function nextEvent(events: readonly JobEvent[], booking: Booking, by: Actor): JobEvent {
  const { assignment, assigneeId, status } = stateOf(events);
  const at = arrivalTime(events, by);
  const origin = { number: events.length + 1, at, receivedAt: at, byId: by.staffId };
  return {
    ...bookingOf(booking),
    ...origin,
    kind: 'edit',
    assignment,
    assigneeId,
    status,
    note: null,
  };
}

/** For a job that the office has just made or edited. */
export function editEvents(
  events: readonly JobEvent[],
  job: Booking & { assigneeId: string },
  by: Actor,
): JobEvent[] {
  const edit = nextEvent(events, job, by);
  const { assigneeId } = job;
  if (assigneeId !== edit.assigneeId) {
    const assignment = edit.assignment + 1;
    return [{ ...edit, kind: 'assignment', assignment, assigneeId, status: 'assigned' }];
  }
  const last = events.findLast(({ kind }) => kind !== 'move');
  return last && JSON.stringify(bookingOf(last)) === JSON.stringify(bookingOf(job)) ? [] : [edit];
}

export interface Move {
  status: JobStatus;
  waitedMs?: number;
  note?: string;
}

/** Whether the last that someone had to do with a job was as its technician. */
function knewItAsTheirs(events: readonly JobEvent[], { staffId }: Actor): boolean {
  const last = events.findLast(({ byId, assigneeId }) => [byId, assigneeId].includes(staffId));
  return last?.assigneeId === staffId;
}

/** A move is judged by the job as it stood when the move was made, and joins that assignment. */
export function moveEvents(
  events: readonly JobEvent[],
  { status, waitedMs = 0, note }: Move,
  by: Actor & { isOffice: boolean },
): NewEvents {
  const job = stateOf(events);
  const all = assignmentsOf(events);
  const madeAt = waitedMs > 0 ? by.now - Math.round(waitedMs) : arrivalTime(events, by);

  // Cancelling is about the job, whoever has it by now.
  if (status === 'cancelled' && !isJobOpen(job.status))
    return job.status === status ? [] : 'closed';
  const theirs = all
    .slice(status === 'cancelled' ? -1 : 0)
    .filter(({ start }) => by.isOffice || start.assigneeId === by.staffId);
  const hasJob = by.isOffice || job.assigneeId === by.staffId;
  const held = theirs.findLast(({ since }) => since <= madeAt) ?? (hasJob && theirs[0]);
  if (!held) return 'not_theirs';

  const ownMoves = held.events.filter(
    ({ kind, byId }) => kind === 'move' && (byId ?? by.staffId) === by.staffId,
  );
  if (ownMoves.some((own) => own.status === status)) return [];

  // Only a wrong clock puts a move ahead of its assignment, or of the sender's own earlier steps.
  const ahead = [held.start, ...ownMoves.filter((own) => canMoveJob(own.status, status))];
  const { assignment, assigneeId } = held.start;
  const move: JobEvent = {
    ...nextEvent(events, held.start, by),
    kind: 'move',
    at: Math.max(madeAt, ...ahead.map(({ at }) => at)),
    assignment,
    assigneeId,
    status,
    note: note || null,
  };
  const next = all[all.indexOf(held) + 1];
  if (next && next.start.at <= move.at) return 'not_theirs';
  // An admin who was offline in the field marked their own work, and not that of the next holder.
  const isForAnother = !isByHolder(move) && status !== 'cancelled';
  if (isForAnother && waitedMs >= MINUTE && knewItAsTheirs(events, by)) return 'changed';

  const before = held.events.filter((event) => effectiveAt(event) <= move.at);
  // A technician who was offline could not know of the steps that the office had marked.
  const isKnown = (event: JobEvent): boolean =>
    event.kind !== 'move' || event.status === 'cancelled' || ownMoves.includes(event);
  const statusThen = furthest(isByHolder(move) && waitedMs > 0 ? before.filter(isKnown) : before);
  if (statusThen !== status && !canMoveJob(statusThen, status))
    return isJobOpen(statusThen) ? 'backward' : 'closed';
  // The technician's own word, and a note, are worth keeping even if someone else was quicker.
  const saysMore = status !== held.start.status && (isByHolder(move) || move.note);
  if (statusThen === status && !saysMore) return [];

  const booked = held.events.findLast((event) => effectiveAt(event) <= effectiveAt(move));
  return [{ ...move, ...bookingOf(booked ?? move) }];
}

/** The office's answer to the late move that it was shown. Only a Done can be accepted. */
export function settlementEvents(
  events: readonly JobEvent[],
  booking: Booking,
  { moveId, accept }: { moveId: number; accept: boolean },
  by: Actor,
): NewEvents {
  const { lateMove, status } = stateOf(events);
  const kind = accept ? 'accepted' : 'dismissed';
  if (lateMove?.number !== moveId) {
    return events.slice(moveId).some((event) => event.kind === kind) ? [] : 'changed';
  }
  const answer: JobEvent = { ...nextEvent(events, booking, by), kind };
  if (!accept) return [answer];
  if (lateMove.status !== 'done' || status === 'done') return 'changed';
  const { assigneeId } = lateMove;
  return [{ ...answer, assignment: answer.assignment + 1, assigneeId, status: 'done' }];
}

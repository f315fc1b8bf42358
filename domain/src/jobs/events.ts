import { toIso } from '../common/time';
import type { Point } from '../geo/distance';
import { JOB_STATUSES, type Job, type JobStatus } from './schemas';
import { canMoveJob, isJobOpen } from './status';

/** The last two are the office's answers to a late move. Accepting hands the job back, as Done. */
export const JOB_EVENT_KINDS = ['assignment', 'edit', 'move', 'accepted', 'dismissed'] as const;

/** Where, when and for which ticket the office wants a job done. */
export interface Booking extends Point {
  address: string;
  scheduledAt: number;
  ticketId: string | null;
}

/** One thing that happened to a job, with the booking of that time. It is never changed. */
export interface JobEvent extends Booking {
  /** Counts a job's events from 1, in the order in which they arrived. */
  number: number;
  kind: (typeof JOB_EVENT_KINDS)[number];
  at: number;
  receivedAt: number;
  /** Null where 0.1.0 did not keep it. */
  byId: string | null;
  /** Counts a job's assignments from 1. */
  assignment: number;
  assigneeId: string;
  /** What a move asked for, or else the job's status afterwards. */
  status: JobStatus;
  note: string | null;
}

/** One technician's turn at a job. */
export interface Assignment {
  start: JobEvent;
  /** In the order in which they took effect, from `start` on. */
  events: JobEvent[];
  since: number;
  /** When the job was closed or taken away. Null while it is open and theirs. */
  until: number | null;
}

export const isByHolder = ({ byId, assigneeId }: JobEvent): boolean =>
  (byId ?? assigneeId) === assigneeId;

/** What the office does binds a technician only from when the server knew of it. */
export function effectiveAt(event: JobEvent): number {
  return isByHolder(event) && event.status !== 'cancelled' ? event.at : event.receivedAt;
}

/** Within an assignment, a job is as far along as anyone has moved it. */
export function furthest(events: readonly JobEvent[]): JobStatus {
  return events
    .filter(({ kind }) => kind !== 'edit' && kind !== 'dismissed')
    .reduce<JobStatus>(
      (from, { status }) => (canMoveJob(from, status) ? status : from),
      'assigned',
    );
}

export function assignmentsOf(all: readonly JobEvent[]): Assignment[] {
  const starts = all.filter(({ kind }) => kind === 'assignment' || kind === 'accepted');
  return starts.map((start, index) => {
    const events = all
      .filter(({ assignment }) => assignment === start.assignment)
      .sort((a, b) => effectiveAt(a) - effectiveAt(b));
    const ends = events.filter(({ status }) => !isJobOpen(status)).map(effectiveAt);
    // A technician who is offline works on after the office has marked the job Done.
    const ownMoves = events.filter((event) => event.kind === 'move' && isByHolder(event));
    const closedAt = Math.max(Math.min(...ends), ...ownMoves.map(effectiveAt));
    const until = Math.min(starts[index + 1]?.at ?? Infinity, closedAt);
    // A job that is written up afterwards was its first technician's from when it was due.
    const since = index === 0 ? Math.min(start.at, start.scheduledAt) : start.at;
    return { start, events, since, until: until === Infinity ? null : until };
  });
}

interface JobState extends Pick<Job, 'assigneeId' | 'status' | 'movedAt' | 'doneNote'> {
  assignment: number;
  /** The furthest move that came after its job was taken away or cancelled, until it is settled. */
  lateMove: JobEvent | null;
}

/** Whether a late move goes beyond what was known of its assignment, and beyond any unsettled one. */
function addsAStep(move: JobEvent, all: readonly JobEvent[], unsettled: JobEvent | null): boolean {
  const known = all
    .filter(({ number }) => number < move.number)
    .filter(({ assignment, status }) => assignment === move.assignment && status !== 'cancelled');
  return canMoveJob(furthest(unsettled ? [...known, unsettled] : known), move.status);
}

/** A job as its events leave it. */
export function stateOf(events: readonly JobEvent[]): JobState {
  let status: JobStatus = 'assigned';
  let assigneeId = '';
  let assignment = 0;
  // The assignment whose moves the job shows. After a late Done is accepted, it is an earlier one.
  let workedIn = 0;
  let lateMove = null as JobEvent | null;

  for (const event of events) {
    if (event.assignment > assignment) {
      ({ assigneeId, assignment, status } = event);
      workedIn = event.kind === 'accepted' && lateMove ? lateMove.assignment : assignment;
    }
    if (event.kind === 'accepted' || event.kind === 'dismissed') lateMove = null;
    if (event.kind !== 'move') continue;

    if (event.assignment === assignment && status !== 'cancelled') {
      if (canMoveJob(status, event.status)) status = event.status;
      if (event.status === 'done' && !isByHolder(event)) lateMove = null;
    } else if (addsAStep(event, events, lateMove)) {
      lateMove = event;
    }
  }

  const steps = events
    .filter((event) => event.assignment === workedIn && event.kind !== 'edit')
    .filter((event) => isJobOpen(event.status) || event.status === status)
    .sort((a, b) => a.at - b.at);
  const times = JOB_STATUSES.flatMap((one) => steps.find((step) => step.status === one) ?? []);
  const movedAt = Object.fromEntries(times.map((step) => [step.status, toIso(step.at)]));
  const doneNote = steps.find((step) => step.status === 'done' && step.note)?.note ?? null;
  return { assigneeId, assignment, status, movedAt, doneNote, lateMove };
}

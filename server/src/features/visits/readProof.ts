import { overlaps, spanOf, type Span } from '@service-tracking/domain/common/span';
import { DAY, toIso } from '@service-tracking/domain/common/time';
import { assignmentsOf, type Assignment } from '@service-tracking/domain/jobs/events';
import {
  expectedVisits,
  isKeptBy,
  type ExpectedVisit,
} from '@service-tracking/domain/jobs/expectedVisits';
import {
  MAX_SHIFT_MS,
  RETENTION_MS,
  SHIFT_RETENTION_MS,
} from '@service-tracking/domain/shifts/limits';
import { latestEnd } from '@service-tracking/domain/shifts/span';
import type { Absence, JobVisit, Proof, ShiftProof } from '@service-tracking/domain/trails/proof';
import { and, desc, eq, gte, isNull, lte, or, type SQL } from 'drizzle-orm';
import { notFound, type Outcome } from '../../common/failure';
import { jobs, shiftProofs, shifts, staff } from '../../persistence/schema';
import { staffNames } from '../../persistence/shopOf';
import type { Caller } from '../access/caller';
import { readJobRecords } from '../jobHistory/jobRecords';
import type { Services } from '../services';
import type { ShiftRow } from '../shifts/shiftRows';
import { traceShift } from '../trails/readTrail';
import { proofOfShift } from './shiftProof';

type Finding = Pick<Absence, 'reason'> & Partial<Pick<Absence, 'nearestM' | 'earlierPin'>>;
type WorkedShift = ShiftRow & Span & ShiftProof;

/** The shifts that can hold a visit. Nobody calls on a job that is neither due soon nor changed. */
function isShiftOf({ start, events, since, until }: Assignment, now: number): SQL | undefined {
  const reasons = events.map((event) =>
    event === start ? event.scheduledAt : Math.min(event.scheduledAt, event.at),
  );
  const from = Math.max(since, Math.min(...reasons, until ?? Infinity) - DAY);
  return and(
    eq(shifts.staffId, start.assigneeId),
    lte(shifts.startedAt, until ?? now),
    or(isNull(shifts.endedAt), gte(shifts.endedAt, from)),
  );
}

/** Each with what it says of the job: as stored, or from its pings while that is outdated. */
async function shiftsWorked(
  { db, clock }: Services,
  jobId: string,
  assignments: Assignment[],
): Promise<WorkedShift[]> {
  const now = clock.now();
  const isKept = gte(shifts.startedAt, now - SHIFT_RETENTION_MS);
  const rows = await db
    .select({ shift: shifts, stored: shiftProofs })
    .from(shifts)
    .leftJoin(shiftProofs, eq(shiftProofs.shiftId, shifts.id))
    .where(and(isKept, or(...assignments.map((assignment) => isShiftOf(assignment, now)))))
    .orderBy(shifts.startedAt);

  const worked: WorkedShift[] = [];
  for (const { shift, stored } of rows) {
    const proof =
      shift.outdated && !shift.pingsExpired
        ? await proofOfShift(db, shift, await traceShift(db, shift, now), now)
        : stored;
    worked.push({
      ...shift,
      from: shift.startedAt,
      to: latestEnd(shift),
      visits: proof?.visits.filter((visit) => visit.jobId === jobId) ?? [],
      absences: proof?.absences.filter((absence) => absence.jobId === jobId) ?? [],
    });
  }
  return worked;
}

/** What a technician's shifts say of a visit that is missing, or why they cannot say. */
async function explainAbsence(
  { db, clock }: Services,
  staffId: string,
  worked: WorkedShift[],
  expected: ExpectedVisit,
): Promise<Finding> {
  const during = worked.filter((shift) => shift.staffId === staffId && overlaps(shift, expected));
  const said = during.flatMap(({ absences }) => absences.filter(({ at }) => at === expected.from));
  const found = said.find(({ reason }) => reason !== 'no_signal');
  if (found) {
    const { reason, nearestM, pins } = found;
    return { reason, nearestM, earlierPin: pins < expected.pins.length };
  }

  const [last] = await db
    .select()
    .from(shifts)
    .where(and(eq(shifts.staffId, staffId), lte(shifts.startedAt, expected.to)))
    .orderBy(desc(shifts.startedAt))
    .limit(1);
  const wasCut = last?.corrections?.some(
    ({ endedAt, knownUntil, was, at, byPhone }) =>
      !byPhone && endedAt < expected.to && expected.from <= (knownUntil ?? was ?? at),
  );
  if (wasCut) return { reason: 'deleted' };
  if (said.length > 0) return { reason: 'no_signal' };

  const ageMs = clock.now() - expected.from + MAX_SHIFT_MS;
  if (during.length > 0) return { reason: ageMs > RETENTION_MS ? 'expired' : 'deleted' };
  if (ageMs > SHIFT_RETENTION_MS) return { reason: 'expired' };
  // Up to 0.2.0, deleting an account took all of its shifts along.
  const hasLeft = await db.$count(staff, and(eq(staff.id, staffId), eq(staff.active, false)));
  const isErased = hasLeft && !(await db.$count(shifts, eq(shifts.staffId, staffId)));
  return { reason: isErased ? 'deleted' : 'off_shift' };
}

/** Who was at a job's address and when, and who was not, for everyone who has had the job. */
export async function readProof(services: Services, caller: Caller, jobId: string): Outcome<Proof> {
  const { db, clock } = services;
  const [record] = await readJobRecords(
    db,
    and(eq(jobs.shopId, caller.shopId), eq(jobs.id, jobId)),
  );
  const events = record?.events ?? [];
  const shown = assignmentsOf(events).filter(
    ({ start }) => caller.role === 'admin' || start.assigneeId === caller.staffId,
  );
  if (shown.length === 0) return notFound('job');

  const now = clock.now();
  const nameOf = await staffNames(db, caller.shopId);
  const worked = await shiftsWorked(services, jobId, shown);
  const items = worked
    .flatMap(({ staffId, visits }) =>
      visits.map((visit): JobVisit => ({ ...visit, staffId, displayName: nameOf(staffId) })),
    )
    .sort((a, b) => a.from.localeCompare(b.from));

  const absences = new Map<string, Absence>();
  for (const assignment of shown) {
    const staffId = assignment.start.assigneeId;
    const visits = items.filter((visit) => visit.staffId === staffId).map(spanOf);
    for (const expected of expectedVisits(events, assignment, now)) {
      const { moment, from, scheduledAt } = expected;
      // A job may come back to a time or to a technician, who has still missed it only once.
      const missed = `${staffId} ${moment} ${moment === 'due' ? scheduledAt : from}`;
      if (absences.has(missed) || visits.some((visit) => isKeptBy(expected, visit))) continue;
      absences.set(missed, {
        staffId,
        displayName: nameOf(staffId),
        at: toIso(from),
        moment,
        nearestM: null,
        earlierPin: false,
        ...(await explainAbsence(services, staffId, worked, expected)),
      });
    }
  }
  return { items, absences: [...absences.values()] };
}

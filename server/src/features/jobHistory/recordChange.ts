import { MAX_SHIFT_MS } from '@service-tracking/domain/shifts/limits';
import { and, desc, eq, gt, inArray, isNull, lte } from 'drizzle-orm';
import type { Db } from '../../persistence/database';
import { JOBS_CHANGED, jobSpells, shifts, type jobs } from '../../persistence/schema';

type JobRow = typeof jobs.$inferSelect;

const KEPT_FIELDS = ['assigneeId', 'ticketId', 'status', 'lat', 'lng', 'scheduledAt'] as const;

/** A change that reaches back into finished shifts alters their time on site. */
async function dropSumsSince(tx: Db, jobId: string, since: number): Promise<void> {
  const holders = tx
    .select({ id: jobSpells.assigneeId })
    .from(jobSpells)
    .where(eq(jobSpells.jobId, jobId));
  const reached = and(gt(shifts.startedAt, since - MAX_SHIFT_MS), gt(shifts.endedAt, since));
  await tx
    .update(shifts)
    .set(JOBS_CHANGED)
    .where(and(inArray(shifts.staffId, holders), reached));
}

/** Begins a spell, if the job differs from its last. The caller holds the job's row lock. */
export async function recordChange(
  tx: Db,
  job: JobRow,
  changedBy: string,
  now: number,
): Promise<void> {
  const isLast = and(eq(jobSpells.jobId, job.id), isNull(jobSpells.until));
  const [last] = await tx.select().from(jobSpells).where(isLast);
  if (last && KEPT_FIELDS.every((field) => last[field] === job[field])) return;

  const since = Math.max(now, last?.since ?? now);
  const { id: jobId, shopId, assigneeId, ticketId, status, lat, lng, scheduledAt } = job;
  const held = { assigneeId, ticketId, status, lat, lng, scheduledAt };
  if (last) await tx.update(jobSpells).set({ until: since }).where(isLast);
  await tx.insert(jobSpells).values({ shopId, jobId, ...held, since, changedBy });
  await dropSumsSince(tx, jobId, last ? since : Math.min(since, scheduledAt));
}

/** A move that waited offline splits the spell in which it was made, and holds for those after. */
export async function recordMove(tx: Db, job: JobRow, changedBy: string): Promise<void> {
  const { status } = job;
  const since = Date.parse(job.movedAt[status] ?? '');
  const ofJob = eq(jobSpells.jobId, job.id);
  const [spell] = await tx
    .select()
    .from(jobSpells)
    .where(and(ofJob, lte(jobSpells.since, since)))
    .orderBy(desc(jobSpells.since), desc(jobSpells.id))
    .limit(1);
  if (!spell) return recordChange(tx, job, changedBy, since);

  const { id, ...held } = spell;
  await tx.update(jobSpells).set({ until: since }).where(eq(jobSpells.id, id));
  await tx
    .update(jobSpells)
    .set({ status })
    .where(and(ofJob, gt(jobSpells.since, since)));
  await tx.insert(jobSpells).values({ ...held, status, since, changedBy });
  await dropSumsSince(tx, job.id, since);
}

import { stateOf } from '@service-tracking/domain/jobs/events';
import { moveEvents, type Actor } from '@service-tracking/domain/jobs/newEvents';
import { and, eq, inArray } from 'drizzle-orm';
import type { Db } from '../../persistence/database';
import { jobEvents, jobs } from '../../persistence/schema';
import { readJobRecords } from '../jobHistory/jobRecords';
import { saveJobs } from './saveJobs';

/** The jobs that had their customer from a ticket follow it to the right one. */
export async function handOverJobs(
  tx: Db,
  ticket: { id: string; customerId: string },
  customerId: string,
): Promise<void> {
  const isLinked = and(eq(jobs.ticketId, ticket.id), eq(jobs.customerId, ticket.customerId));
  const linked = await readJobRecords(tx, isLinked);
  await saveJobs(
    tx,
    ...linked.map((before) => ({ before, job: { ...before.job, customerId }, added: [] })),
  );
}

export async function cancelJobsOf(tx: Db, ticketId: string, by: Actor): Promise<void> {
  const linked = await readJobRecords(tx, eq(jobs.ticketId, ticketId));
  const changes = linked.flatMap((before) => {
    const added = moveEvents(before.events, { status: 'cancelled' }, { ...by, isOffice: true });
    return typeof added === 'string' ? [] : { before, job: before.job, added };
  });
  await saveJobs(tx, ...changes);
}

/** Whether at that time the technician had a job for the ticket that was not cancelled. */
export async function hadJobFor(
  db: Db,
  ticketId: string,
  staffId: string,
  at: number,
): Promise<boolean> {
  const everLinked = db
    .select({ id: jobEvents.jobId })
    .from(jobEvents)
    .where(eq(jobEvents.ticketId, ticketId));
  return (await readJobRecords(db, inArray(jobs.id, everLinked))).some(({ events }) => {
    const past = events.filter(({ receivedAt }) => receivedAt <= at);
    const { assigneeId, status } = stateOf(past);
    const booking = past.findLast(({ kind }) => kind !== 'move');
    return booking?.ticketId === ticketId && assigneeId === staffId && status !== 'cancelled';
  });
}

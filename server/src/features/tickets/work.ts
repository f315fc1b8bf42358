import type { AddWorkRequest, CorrectWorkRequest } from '@service-tracking/domain/tickets/requests';
import type { Ticket, WorkEntry } from '@service-tracking/domain/tickets/schemas';
import { canCorrectWork, isTicketOpen } from '@service-tracking/domain/tickets/status';
import { and, eq } from 'drizzle-orm';
import { conflict, Failure, ID_TAKEN, notFound, type Outcome } from '../../common/failure';
import type { Db } from '../../persistence/database';
import { jobs, workEntries } from '../../persistence/schema';
import type { Caller } from '../access/caller';
import { jobsVisibleTo } from '../jobs/readJobs';
import { hadJobFor } from '../jobs/ticketJobs';
import type { Services } from '../services';
import { ofTicket, readWorkEntries } from './history';
import { readTicket } from './readTickets';
import {
  changeTicket,
  NO_SUCH_TICKET,
  readShopPrice,
  TICKET_CLOSED,
  type TicketRow,
} from './ticketRows';

export const MAX_WORK_ENTRIES = 500;

const TICKET_FULL = conflict(
  'ticket_full',
  `A ticket holds at most ${MAX_WORK_ENTRIES} work entries`,
);
const JOB_CANCELLED = conflict('job_cancelled', 'Your job for this ticket was cancelled');

/** Why the caller cannot write new work on the ticket now. */
async function refuseNewWork(tx: Db, caller: Caller, ticket: TicketRow): Promise<Failure | null> {
  if (caller.role === 'technician') {
    const own = await tx
      .select({ status: jobs.status })
      .from(jobs)
      .where(and(jobsVisibleTo(caller), eq(jobs.ticketId, ticket.id)));
    if (own.length === 0) return NO_SUCH_TICKET;
    if (own.every(({ status }) => status === 'cancelled')) return JOB_CANCELLED;
  }
  return isTicketOpen(ticket.status) ? null : TICKET_CLOSED;
}

async function wasAllowed(tx: Db, caller: Caller, ticket: TicketRow, at: number): Promise<boolean> {
  if (at < ticket.createdAt || at >= (ticket.closedAt ?? Infinity)) return false;
  return caller.role !== 'technician' || hadJobFor(tx, ticket.id, caller.staffId, at);
}

/** An entry is dated when it was written. If it was allowed then but is not now, it is late. */
export function addWork(
  { db, clock }: Services,
  caller: Caller,
  ticketId: string,
  { waitedMs = 0, ...entry }: AddWorkRequest,
): Outcome<WorkEntry> {
  const { shopId, staffId } = caller;
  const thisEntry = and(eq(workEntries.id, entry.id), eq(workEntries.staffId, staffId));
  const now = clock.now();
  const writtenAt = now - Math.round(waitedMs);
  return changeTicket(db, caller, ticketId, async (tx, ticket) => {
    // An entry whose reply was lost is confirmed even if the ticket has closed or changed hands.
    const [first] = await readWorkEntries(tx, ticket, thisEntry);
    if (first) return first;

    const refusal = await refuseNewWork(tx, caller, ticket);
    if (refusal && !(await wasAllowed(tx, caller, ticket, writtenAt))) return refusal;
    const cost = await readShopPrice(tx, shopId, entry.cost, 'cost');
    if (cost instanceof Failure) return cost;
    const count = await tx.$count(workEntries, ofTicket(workEntries, ticket));
    if (count >= MAX_WORK_ENTRIES) return TICKET_FULL;

    const times = { at: Math.max(writtenAt, ticket.createdAt), lateAt: refusal && now };
    const row = { ...entry, ...times, cost, shopId, ticketId, staffId };
    await tx.insert(workEntries).values(row).onConflictDoNothing();
    const [stored] = await readWorkEntries(tx, ticket, thisEntry);
    return stored ?? ID_TAKEN;
  });
}

export function correctWork(
  { db, clock }: Services,
  caller: Caller,
  { id, entryId }: { id: string; entryId: string },
  request: CorrectWorkRequest,
): Outcome<Ticket> {
  const thisEntry = eq(workEntries.id, entryId);
  return changeTicket(db, caller, id, async (tx, ticket) => {
    const [entry] = await readWorkEntries(tx, ticket, thisEntry);
    if (!entry) return notFound('work entry');
    if (!canCorrectWork(ticket.status, entry)) return TICKET_CLOSED;
    const amount = await readShopPrice(tx, caller.shopId, request.cost, 'cost');
    if (amount instanceof Failure) return amount;

    const now = clock.now();
    const cost = amount === undefined ? entry.cost : amount;
    const { visibleToCustomer = entry.visibleToCustomer } = request;
    if (cost !== entry.cost || visibleToCustomer !== entry.visibleToCustomer) {
      await tx
        .update(workEntries)
        .set({ cost, visibleToCustomer, correctedBy: caller.staffId, correctedAt: now })
        .where(thisEntry);
    }
    return readTicket(tx, caller, id, now);
  });
}

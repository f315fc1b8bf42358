import type { Page } from '@service-tracking/domain/common/fields';
import type { TicketQuery } from '@service-tracking/domain/tickets/requests';
import type { LinkedJob, Ticket, TicketSummary } from '@service-tracking/domain/tickets/schemas';
import { and, eq, sql, type SQL } from 'drizzle-orm';
import type { Outcome } from '../../common/failure';
import type { Database, Db } from '../../persistence/database';
import { pageByTime } from '../../persistence/paging';
import { customers, jobs, staff, tickets } from '../../persistence/schema';
import { iso } from '../../persistence/schema/columns';
import type { Caller } from '../access/caller';
import { jobsVisibleTo } from '../jobs/readJobs';
import { matching } from '../search/matching';
import { readNotifications, readReveals, readStatusChanges, readWorkEntries } from './history';
import { NO_SUCH_TICKET } from './ticketRows';
import { unlockTypeAt } from './unlockCodes';

/** A technician sees only the tickets that are linked to their jobs. */
function ticketsVisibleTo(caller: Caller): SQL | undefined {
  return and(
    eq(tickets.shopId, caller.shopId),
    caller.role === 'technician'
      ? sql`${tickets.id} in (select ${jobs.ticketId} from ${jobs} where ${jobsVisibleTo(caller)})`
      : undefined,
  );
}

const summaryColumns = {
  id: tickets.id,
  trackingNo: tickets.trackingNo,
  status: tickets.status,
  customerId: tickets.customerId,
  customer: {
    id: customers.id,
    name: customers.name,
    phone: customers.phone,
    email: customers.email,
  },
  category: tickets.category,
  brand: tickets.brand,
  model: tickets.model,
  serial: tickets.serial,
  createdAt: iso(tickets.createdAt),
  closedAt: iso(tickets.closedAt),
  hasLateWork: sql<boolean>`exists (
    select from work_entries where ticket_id = tickets.id and late_at is not null)`,
};

function readLinkedJobs(db: Db, caller: Caller, ticketId: string): Promise<LinkedJob[]> {
  const { id, title, status, scheduledAt } = jobs;
  return db
    .select({ id, title, status, scheduledAt: iso(scheduledAt), assigneeName: staff.displayName })
    .from(jobs)
    .innerJoin(staff, eq(staff.id, jobs.assigneeId))
    .where(and(jobsVisibleTo(caller), eq(jobs.ticketId, ticketId)))
    .orderBy(scheduledAt, id);
}

export async function readTicket(db: Db, caller: Caller, id: string, now: number): Outcome<Ticket> {
  const { fault, accessories, condition, estimate, unlockType, createdBy } = tickets;
  const details = { fault, accessories, condition, estimate, unlockType, createdBy };
  const [row] = await db
    .select({ ...summaryColumns, ...details, createdByName: staff.displayName })
    .from(tickets)
    .innerJoin(customers, eq(customers.id, tickets.customerId))
    .innerJoin(staff, eq(staff.id, createdBy))
    .where(and(ticketsVisibleTo(caller), eq(tickets.id, id)));
  if (!row) return NO_SUCH_TICKET;

  const key = { shopId: caller.shopId, id };
  return {
    ...row,
    unlockType: unlockTypeAt(row.unlockType, row.closedAt ? Date.parse(row.closedAt) : null, now),
    statusChanges: await readStatusChanges(db, key),
    workEntries: await readWorkEntries(db, key),
    notifications: await readNotifications(db, key),
    reveals: caller.role === 'admin' ? await readReveals(db, key) : [],
    jobs: await readLinkedJobs(db, caller, id),
  };
}

export async function listTickets(
  db: Database,
  caller: Caller,
  query: TicketQuery,
): Promise<Page<TicketSummary>> {
  const paging = pageByTime(tickets.createdAt, tickets.id, 'latest first', query);
  const inStatus = query.status && eq(tickets.status, query.status);
  const matches = await matching(db, caller.shopId, tickets, query.q);
  const rows = await db
    .select(summaryColumns)
    .from(tickets)
    .innerJoin(customers, eq(customers.id, tickets.customerId))
    .where(and(ticketsVisibleTo(caller), inStatus, paging.where, matches))
    .orderBy(...paging.orderBy)
    .limit(paging.limit);
  return paging.toPage(rows, (ticket) => ticket.createdAt);
}

import type { Page } from '@service-tracking/domain/common/fields';
import type { TicketQuery } from '@service-tracking/domain/tickets/requests';
import type { TicketSummary } from '@service-tracking/domain/tickets/schemas';
import { and, eq } from 'drizzle-orm';
import type { Database } from '../../persistence/database';
import { pageByTime } from '../../persistence/paging';
import { customers, tickets } from '../../persistence/schema';
import type { Caller } from '../access/caller';
import { matching } from '../search/matching';
import { summaryColumns } from './readTicket';
import { ticketsVisibleTo } from './ticketRows';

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

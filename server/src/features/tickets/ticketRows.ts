import { and, eq, sql, type SQL } from 'drizzle-orm';
import { conflict, notFound, type Outcome } from '../../common/failure';
import { inTransaction, type Database, type Db } from '../../persistence/database';
import { jobs, tickets } from '../../persistence/schema';
import { lockShop } from '../../persistence/shopOf';
import type { Caller } from '../access/caller';
import { jobsVisibleTo } from '../jobs/readJobs';

export type TicketRow = typeof tickets.$inferSelect;

export const NO_SUCH_TICKET = notFound('ticket');
export const TICKET_CLOSED = conflict(
  'ticket_closed',
  'This ticket is already delivered or cancelled',
);

/** A technician sees only the tickets that are linked to their jobs. */
export function ticketsVisibleTo(caller: Caller): SQL | undefined {
  return and(
    eq(tickets.shopId, caller.shopId),
    caller.role === 'technician'
      ? sql`${tickets.id} in (select ${jobs.ticketId} from ${jobs} where ${jobsVisibleTo(caller)})`
      : undefined,
  );
}

/** Everything that writes to a ticket starts here, and so takes its turn. It checks no role. */
export function changeTicket<Result>(
  db: Database,
  { shopId }: Caller,
  id: string,
  change: (tx: Db, ticket: TicketRow) => Outcome<Result>,
): Outcome<Result> {
  return inTransaction(db, async (tx) => {
    await lockShop(tx, shopId);
    const isWanted = and(eq(tickets.shopId, shopId), eq(tickets.id, id));
    const [ticket] = await tx.select().from(tickets).where(isWanted).for('no key update');
    return ticket ? change(tx, ticket) : NO_SUCH_TICKET;
  });
}

import type { MoveTicketRequest } from '@service-tracking/domain/tickets/requests';
import type { Ticket } from '@service-tracking/domain/tickets/schemas';
import { findMove, isTicketOpen } from '@service-tracking/domain/tickets/status';
import { eq } from 'drizzle-orm';
import { conflict, invalidField, type Outcome } from '../../common/failure';
import { statusChanges, tickets } from '../../persistence/schema';
import type { Caller } from '../access/caller';
import { cancelJobsOf } from '../jobs/ticketJobs';
import { queueMessages, updateWaiting } from '../messages/queueMessages';
import type { Services } from '../services';
import { readTicket } from './readTickets';
import { changeTicket, TICKET_CLOSED } from './ticketRows';

const MOVED_MEANWHILE = conflict(
  'ticket_moved',
  "This ticket's status has changed meanwhile. Check it before moving it again",
);
const NO_SUCH_MOVE = invalidField(
  'no_such_move',
  'to',
  'A ticket moves one step forward or back, or is cancelled',
);

export function moveTicket(
  { db, clock, settings }: Services,
  caller: Caller,
  ticketId: string,
  { from, to, reason, cancelJobs }: MoveTicketRequest,
): Outcome<Ticket> {
  const { shopId, staffId } = caller;
  return changeTicket(db, caller, ticketId, async (tx, ticket) => {
    if (!isTicketOpen(ticket.status)) return TICKET_CLOSED;
    if (ticket.status !== from) return MOVED_MEANWHILE;
    const move = findMove(from, to);
    if (!move) return NO_SUCH_MOVE;

    const at = clock.now();
    if (to === 'cancelled' && cancelJobs) await cancelJobsOf(tx, ticketId, { staffId, now: at });
    const closedAt = isTicketOpen(to) ? null : at;
    await tx.update(tickets).set({ status: to, closedAt }).where(eq(tickets.id, ticketId));
    await tx.insert(statusChanges).values({ shopId, ticketId, staffId, from, to, reason, at });
    if (to === 'ready') await queueMessages(tx, settings, ticket, at);
    else await updateWaiting(tx, settings, ticket, move, at);
    return readTicket(tx, caller, ticketId, at);
  });
}

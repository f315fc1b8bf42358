import type { CorrectTicketRequest } from '@service-tracking/domain/tickets/requests';
import type { Ticket } from '@service-tracking/domain/tickets/schemas';
import { ticketSearchText } from '@service-tracking/domain/tickets/searchText';
import { isTicketOpen } from '@service-tracking/domain/tickets/status';
import { TRACKING_NO_LENGTH } from '@service-tracking/domain/tickets/trackingNo';
import { eq } from 'drizzle-orm';
import { Failure, type Outcome } from '../../common/failure';
import { randomCode } from '../../common/randomCode';
import type { Db } from '../../persistence/database';
import { tickets } from '../../persistence/schema';
import type { Caller } from '../access/caller';
import { findOrCreateCustomer } from '../customers/findOrCreateCustomer';
import { handOverJobs } from '../jobs/ticketJobs';
import { dropWaiting, queueMessages } from '../messages/queueMessages';
import { mayHaveBeenTold } from '../messages/readNotifications';
import type { Services } from '../services';
import { readShopPrice } from './readShopPrice';
import { readTicket } from './readTicket';
import { changeTicket, TICKET_CLOSED, type TicketRow } from './ticketRows';
import { unlockColumns } from './unlockCodes';

/** Whoever has a tracking number can follow the repair, so the wrong person's must stop working. */
async function renumber(tx: Db, ticket: Pick<TicketRow, 'id' | 'serial'>): Promise<void> {
  const trackingNo = randomCode(TRACKING_NO_LENGTH);
  if (await tx.$count(tickets, eq(tickets.trackingNo, trackingNo))) return renumber(tx, ticket);
  const search = ticketSearchText({ ...ticket, trackingNo });
  await tx.update(tickets).set({ trackingNo, search }).where(eq(tickets.id, ticket.id));
}

export function correctTicket(
  { db, clock, keys, settings }: Services,
  caller: Caller,
  id: string,
  { customer, unlockType, unlockValue, ...device }: CorrectTicketRequest,
): Outcome<Ticket> {
  return changeTicket(db, caller, id, async (tx, ticket) => {
    if (!isTicketOpen(ticket.status)) return TICKET_CLOSED;
    const estimate = await readShopPrice(tx, caller.shopId, device.estimate, 'estimate');
    if (estimate instanceof Failure) return estimate;

    const now = clock.now();
    const owner = customer && (await findOrCreateCustomer(tx, caller.shopId, customer, now));
    if (owner instanceof Failure) return owner;
    const customerId = owner?.id ?? ticket.customerId;

    await tx
      .update(tickets)
      .set({
        ...device,
        estimate,
        customerId,
        ...(unlockType && unlockColumns(keys, id, { unlockType, unlockValue })),
        search: ticketSearchText({ ...ticket, ...device }),
      })
      .where(eq(tickets.id, id));
    if (customerId !== ticket.customerId) {
      await handOverJobs(tx, ticket, customerId);
      await dropWaiting(tx, ticket, 'The ticket went to another customer');
      // A number that nobody else was sent stays, since it is on the printed slip.
      if (await mayHaveBeenTold(tx, settings, ticket)) await renumber(tx, { ...ticket, ...device });
      await queueMessages(tx, settings, ticket, now);
    }
    return readTicket(tx, caller, id, now);
  });
}

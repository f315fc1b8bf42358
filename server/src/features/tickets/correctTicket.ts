import { CHANNELS } from '@service-tracking/domain/messages/schemas';
import type { CorrectTicketRequest } from '@service-tracking/domain/tickets/requests';
import type { Ticket } from '@service-tracking/domain/tickets/schemas';
import { ticketSearchText } from '@service-tracking/domain/tickets/searchText';
import { isTicketOpen } from '@service-tracking/domain/tickets/status';
import { eq } from 'drizzle-orm';
import { Failure, type Outcome } from '../../common/failure';
import { tickets } from '../../persistence/schema';
import type { Caller } from '../access/caller';
import { findOrCreateCustomer } from '../customers/customers';
import { handOverJobs } from '../jobs/ticketJobs';
import type { Services } from '../services';
import { sendToNewContact } from './sendToNewContact';
import { readTicket } from './readTickets';
import { changeTicket, readShopPrice, TICKET_CLOSED } from './ticketRows';
import { unlockColumns } from './unlockCodes';

export function correctTicket(
  services: Services,
  caller: Caller,
  id: string,
  { customer, unlockType, unlockValue, ...device }: CorrectTicketRequest,
): Outcome<Ticket> {
  const { db, clock, keys } = services;
  return changeTicket(db, caller, id, async (tx, ticket) => {
    if (!isTicketOpen(ticket.status)) return TICKET_CLOSED;
    const estimate = await readShopPrice(tx, caller.shopId, device.estimate, 'estimate');
    if (estimate instanceof Failure) return estimate;

    const now = clock.now();
    const owner = customer && (await findOrCreateCustomer(tx, caller.shopId, customer, now));
    if (owner instanceof Failure) return owner;
    const customerId = owner?.id ?? ticket.customerId;

    const unlock = unlockType && unlockColumns(keys, id, { unlockType, unlockValue });
    const search = ticketSearchText({ ...ticket, ...device });
    const changes = { ...device, ...unlock, estimate, customerId, search };
    await tx.update(tickets).set(changes).where(eq(tickets.id, id));
    if (customerId !== ticket.customerId) {
      await handOverJobs(tx, ticket, customerId);
      const reason = 'The ticket went to another customer';
      await sendToNewContact(services, tx, eq(tickets.id, id), { channels: CHANNELS, reason });
    }
    return readTicket(tx, caller, id, now);
  });
}

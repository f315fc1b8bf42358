import type { CreateTicketRequest } from '@service-tracking/domain/tickets/requests';
import type { Ticket } from '@service-tracking/domain/tickets/schemas';
import { eq } from 'drizzle-orm';
import { Failure, ID_TAKEN, type Outcome } from '../../common/failure';
import { inTransaction } from '../../persistence/database';
import { tickets } from '../../persistence/schema';
import type { Caller } from '../access/caller';
import { refuseExpiredPlan } from '../billing/plans';
import { findOrCreateCustomer } from '../customers/customers';
import { queueMessages } from '../messages/queueMessages';
import type { Services } from '../services';
import { readTicket } from './readTickets';
import { drawTrackingNo, readShopPrice } from './ticketRows';
import { unlockColumns } from './unlockCodes';

export async function createTicket(
  { db, clock, keys, settings }: Services,
  caller: Caller,
  request: CreateTicketRequest,
): Outcome<Ticket> {
  const { shopId, staffId } = caller;
  const { id, customer: details, unlockType, unlockValue, accessories = [], ...device } = request;
  const now = clock.now();

  // Intakes need not take turns, so this takes no lock on the shop.
  const refusal = await inTransaction(db, async (tx) => {
    if (await tx.$count(tickets, eq(tickets.id, id))) return ID_TAKEN;

    const expired = await refuseExpiredPlan(tx, shopId, now);
    if (expired) return expired;
    const estimate = await readShopPrice(tx, shopId, device.estimate, 'estimate');
    if (estimate instanceof Failure) return estimate;
    const customer = await findOrCreateCustomer(tx, shopId, details, now);
    if (customer instanceof Failure) return customer;

    const row: typeof tickets.$inferInsert = {
      ...device,
      ...(await drawTrackingNo(tx, device)),
      ...unlockColumns(keys, id, { unlockType, unlockValue }),
      id,
      shopId,
      estimate,
      accessories,
      customerId: customer.id,
      status: 'received',
      createdBy: staffId,
      createdAt: now,
    };
    const { rowCount } = await tx.insert(tickets).values(row).onConflictDoNothing();
    if (!rowCount) return ID_TAKEN;
    await queueMessages(tx, settings, row, now);
    return null;
  });

  // A repeated request has written nothing, and gets the ticket that the first one made.
  const ticket = await readTicket(db, caller, id, now);
  return ticket instanceof Failure ? (refusal ?? ticket) : ticket;
}

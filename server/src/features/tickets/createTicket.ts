import type { CreateTicketRequest } from '@service-tracking/domain/tickets/requests';
import type { Ticket } from '@service-tracking/domain/tickets/schemas';
import { Failure, ID_TAKEN, type Outcome } from '../../common/failure';
import { inTransaction } from '../../persistence/database';
import { tickets } from '../../persistence/schema';
import { lockShop } from '../../persistence/shopOf';
import type { Caller } from '../access/caller';
import { refuseExpiredPlan } from '../billing/plans';
import { findOrCreateCustomer } from '../customers/customers';
import { queueMessages } from '../messages/queueMessages';
import type { Services } from '../services';
import { readTicket } from './readTickets';
import { drawTrackingNo, readShopPrice } from './ticketRows';
import { unlockColumns } from './unlockCodes';

export function createTicket(
  { db, clock, keys, settings }: Services,
  caller: Caller,
  request: CreateTicketRequest,
): Outcome<Ticket> {
  const { shopId, staffId } = caller;
  const { id, customer: details, unlockType, unlockValue, accessories = [], ...device } = request;
  const now = clock.now();

  return inTransaction(db, async (tx) => {
    await lockShop(tx, shopId);
    // A repeated request writes nothing, and gets the ticket that the first one made.
    const first = await readTicket(tx, caller, id, now);
    if (!(first instanceof Failure)) return first;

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
    return readTicket(tx, caller, id, now);
  });
}

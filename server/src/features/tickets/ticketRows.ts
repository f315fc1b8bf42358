import { readPrice } from '@service-tracking/domain/money/price';
import { ticketSearchText, type Device } from '@service-tracking/domain/tickets/searchText';
import { TRACKING_NO_LENGTH } from '@service-tracking/domain/tickets/trackingNo';
import { and, eq } from 'drizzle-orm';
import { conflict, invalidField, notFound, type Outcome } from '../../common/failure';
import { randomCode } from '../../common/randomCode';
import { inTransaction, type Database, type Db } from '../../persistence/database';
import { tickets } from '../../persistence/schema';
import { lockShop, shopOf } from '../../persistence/shopOf';
import type { Caller } from '../access/caller';

export type TicketRow = typeof tickets.$inferSelect;

export const NO_SUCH_TICKET = notFound('ticket');
export const TICKET_CLOSED = conflict(
  'ticket_closed',
  'This ticket is already delivered or cancelled',
);

/** A tracking number that no ticket of any shop has, with the search text that holds it. */
export async function drawTrackingNo(
  tx: Db,
  device: Device,
): Promise<Pick<TicketRow, 'trackingNo' | 'search'>> {
  const trackingNo = randomCode(TRACKING_NO_LENGTH);
  const isTaken = await tx.$count(tickets, eq(tickets.trackingNo, trackingNo));
  if (isTaken) return drawTrackingNo(tx, device);
  return { trackingNo, search: ticketSearchText({ ...device, trackingNo }) };
}

/** The amount of a price typed in this shop. A refusal names `field`. */
export async function readShopPrice(
  db: Db,
  shopId: string,
  typed: string | null | undefined,
  field: 'estimate' | 'cost',
): Outcome<typeof typed> {
  if (!typed) return typed;
  const reading = readPrice(typed, await shopOf(db, shopId));
  return 'amount' in reading
    ? reading.amount
    : invalidField('invalid_input', field, reading.problem);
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

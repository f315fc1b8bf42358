import type { Channel } from '@service-tracking/domain/messages/schemas';
import { ticketSearchText } from '@service-tracking/domain/tickets/searchText';
import { isTicketOpen } from '@service-tracking/domain/tickets/status';
import { TRACKING_NO_LENGTH } from '@service-tracking/domain/tickets/trackingNo';
import { eq, inArray } from 'drizzle-orm';
import { randomCode } from '../../common/randomCode';
import type { Db } from '../../persistence/database';
import { notifications, tickets } from '../../persistence/schema';
import { dropWaiting, queueMessages } from '../messages/queueMessages';
import { mayHaveBeenTold } from '../messages/readNotifications';
import type { Services } from '../services';
import type { TicketRow } from './ticketRows';

async function renumber(tx: Db, ticket: TicketRow): Promise<void> {
  const trackingNo = randomCode(TRACKING_NO_LENGTH);
  if (await tx.$count(tickets, eq(tickets.trackingNo, trackingNo))) return renumber(tx, ticket);
  const search = ticketSearchText({ ...ticket, trackingNo });
  await tx.update(tickets).set({ trackingNo, search }).where(eq(tickets.id, ticket.id));
}

/**
 * Tells a ticket's customer again, on the channels whose address has just changed. Whoever has a
 * tracking number can follow the repair, so one that went to a former address is replaced. Gives
 * whether it was.
 */
export async function sendToNewContact(
  { settings, clock }: Services,
  tx: Db,
  ticket: TicketRow,
  { channels, reason }: { channels: readonly Channel[]; reason: string },
): Promise<boolean> {
  const isOpen = isTicketOpen(ticket.status);
  const waited = await dropWaiting(tx, ticket, reason, inArray(notifications.channel, channels));
  if (isOpen && (await mayHaveBeenTold(tx, settings, ticket, channels))) {
    await renumber(tx, ticket);
    await dropWaiting(tx, ticket, reason);
    await queueMessages(tx, settings, ticket, clock.now());
    return true;
  }
  await queueMessages(tx, settings, ticket, clock.now(), isOpen ? channels : waited);
  return false;
}

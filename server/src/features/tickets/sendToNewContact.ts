import type { Channel } from '@service-tracking/domain/messages/schemas';
import { isTicketOpen } from '@service-tracking/domain/tickets/status';
import { and, eq, inArray, type SQL } from 'drizzle-orm';
import type { Db } from '../../persistence/database';
import { notifications, tickets } from '../../persistence/schema';
import { realChannels, type Settings } from '../../settings';
import type { Message } from '../messages/leases';
import { carriesNumberOf, dropWaiting, queueMessages } from '../messages/queueMessages';
import type { Services } from '../services';
import { drawTrackingNo } from './ticketRows';

/** Even an attempt that failed may have. */
function mayHaveArrived(
  { state, standIn, attempts, channel }: Message,
  settings: Settings,
): boolean {
  return state === 'sent' ? !standIn : attempts > 0 && realChannels(settings)[channel];
}

/**
 * Tells the customer of these tickets again, on the channels whose address has just changed.
 * Whoever has a tracking number can follow the repair, so one that went to a former address is
 * replaced. Gives how many were.
 */
export async function sendToNewContact(
  { settings, clock }: Services,
  tx: Db,
  which: SQL,
  { channels, reason }: { channels: readonly Channel[]; reason: string },
): Promise<number> {
  if (channels.length === 0) return 0;
  const isChanged = inArray(notifications.channel, channels);
  let renumbered = 0;

  for (const ticket of await tx.select().from(tickets).where(which)) {
    const isOpen = isTicketOpen(ticket.status);
    const waited = await dropWaiting(tx, ticket, reason, isChanged);
    const withNumber = and(carriesNumberOf(ticket), isChanged);
    const astray = isOpen ? await tx.select().from(notifications).where(withNumber) : [];
    if (astray.some((message) => mayHaveArrived(message, settings))) {
      const number = await drawTrackingNo(tx, ticket);
      await tx.update(tickets).set(number).where(eq(tickets.id, ticket.id));
      await dropWaiting(tx, ticket, reason);
      await queueMessages(tx, settings, ticket, clock.now());
      renumbered++;
    } else {
      await queueMessages(tx, settings, ticket, clock.now(), isOpen ? channels : waited);
    }
  }
  return renumbered;
}

import type { Channel, Notification } from '@service-tracking/domain/messages/schemas';
import { getTableColumns, sql } from 'drizzle-orm';
import type { Db } from '../../persistence/database';
import { notifications } from '../../persistence/schema';
import { iso } from '../../persistence/schema/columns';
import { realChannels, type Settings } from '../../settings';
import { ofTicket, type TicketOfShop } from './queueMessages';

/** Earliest first. */
export function readNotifications(db: Db, ticket: TicketOfShop): Promise<Notification[]> {
  const { position, shopId, staffId, episode, subject, isResend, at, nextAttemptAt, ...shown } =
    getTableColumns(notifications);
  return db
    .select({
      ...shown,
      ticketId: sql<string>`${shown.ticketId}`,
      at: iso(at),
      nextAttemptAt: iso(nextAttemptAt),
    })
    .from(notifications)
    .where(ofTicket(ticket))
    .orderBy(position);
}

/** Whether its present number may have reached someone by these channels, as even a failed attempt may. */
export async function mayHaveBeenTold(
  db: Db,
  settings: Settings,
  ticket: TicketOfShop & { trackingNo: string },
  channels: readonly Channel[],
): Promise<boolean> {
  const isReal = realChannels(settings);
  return (await db.select().from(notifications).where(ofTicket(ticket)))
    .filter(
      ({ channel, subject }) => channels.includes(channel) && subject.includes(ticket.trackingNo),
    )
    .some(({ state, standIn, attempts, channel }) =>
      state === 'sent' ? !standIn : attempts > 0 && isReal[channel],
    );
}

import type { Notification } from '@service-tracking/domain/messages/schemas';
import { and, eq, getTableColumns, sql } from 'drizzle-orm';
import type { Db } from '../../persistence/database';
import { notifications } from '../../persistence/schema';
import { iso } from '../../persistence/schema/columns';
import { realChannels, type Settings } from '../../settings';
import type { TicketOfShop } from './queueMessages';

/** Earliest first. */
export function readNotifications(db: Db, ticket: TicketOfShop): Promise<Notification[]> {
  const { position, shopId, staffId, episode, subject, at, nextAttemptAt, ...shown } =
    getTableColumns(notifications);
  return db
    .select({
      ...shown,
      ticketId: sql<string>`${shown.ticketId}`,
      at: iso(at),
      nextAttemptAt: iso(nextAttemptAt),
    })
    .from(notifications)
    .where(and(eq(shopId, ticket.shopId), eq(shown.ticketId, ticket.id)))
    .orderBy(position);
}

/** Whether a message of the ticket may have reached someone, as even a failed attempt may. */
export async function mayHaveBeenTold(
  db: Db,
  settings: Settings,
  ticket: TicketOfShop,
): Promise<boolean> {
  const isReal = realChannels(settings);
  return (await readNotifications(db, ticket)).some(({ state, standIn, attempts, channel }) =>
    state === 'sent' ? !standIn : attempts > 0 && isReal[channel],
  );
}

import { CHANNELS, NOTIFICATION_STATES } from '@service-tracking/domain/messages/schemas';
import { isNotNull } from 'drizzle-orm';
import { bigint, boolean, index, integer, pgTable, text, unique, uuid } from 'drizzle-orm/pg-core';
import { staffOfSameShop } from './accounts';
import { time } from './columns';
import { ticketOfSameShop } from './tickets';

/** A ticket's messages to its customer, alerts to admins, and the queue from which both are sent. */
export const notifications = pgTable(
  'notifications',
  {
    id: uuid().primaryKey().defaultRandom(),
    position: bigint({ mode: 'number' }).generatedAlwaysAsIdentity(),
    shopId: uuid().notNull(),
    ticketId: uuid(),
    /** An alert has these two in place of a ticket: whom it is for, and what it tells of. */
    staffId: uuid(),
    episode: text(),
    channel: text({ enum: CHANNELS }).notNull(),
    to: text().notNull(),
    subject: text().notNull(),
    body: text().notNull(),
    state: text({ enum: NOTIFICATION_STATES }).notNull().default('queued'),
    standIn: boolean().notNull().default(false),
    isResend: boolean().notNull().default(false),
    error: text(),
    attempts: integer().notNull().default(0),
    at: time().notNull(),
    /** Set exactly while it is queued. */
    nextAttemptAt: time(),
  },
  (table) => [
    ticketOfSameShop('notifications_ticket', table.shopId, table.ticketId),
    staffOfSameShop('notifications_staff', table.shopId, table.staffId),
    unique('one_alert_per_episode').on(table.staffId, table.episode),
    index('notifications_by_ticket').on(table.shopId, table.ticketId),
    index('queued_notifications')
      .on(table.channel, table.nextAttemptAt)
      .where(isNotNull(table.nextAttemptAt)),
  ],
);

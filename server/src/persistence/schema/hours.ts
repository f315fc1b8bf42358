import type { Span } from '@service-tracking/domain/common/span';
import { date, integer, json, pgTable, text, unique, uuid } from 'drizzle-orm/pg-core';
import { staffOfSameShop } from './accounts';
import { time } from './columns';

/** What admins have said that a day is paid for. Entries are appended, and a day's last counts. */
export const hourEntries = pgTable(
  'hour_entries',
  {
    id: uuid().primaryKey(),
    shopId: uuid().notNull(),
    staffId: uuid().notNull(),
    day: date().notNull(),
    /** Its place among the day's entries. Their times could tie, or go back with the clock. */
    number: integer().notNull(),
    /** Null goes back to the tracked time. */
    periods: json().$type<Span[]>(),
    distanceM: integer(),
    reason: text().notNull(),
    /** The day's `basis` at the time, which shows whether the day has changed since. */
    basis: text().notNull(),
    byStaffId: uuid().notNull(),
    at: time().notNull(),
    /** When the technician's app showed it to them. */
    seenAt: time(),
  },
  (table) => [
    staffOfSameShop('hour_entries_staff', table.shopId, table.staffId),
    staffOfSameShop('hour_entries_author', table.shopId, table.byStaffId),
    unique('hour_entries_in_order').on(table.shopId, table.staffId, table.day, table.number),
  ],
);

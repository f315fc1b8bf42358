import { boolean, integer, pgTable, text } from 'drizzle-orm/pg-core';
import { time } from './columns';

/** One row, about the server as a whole. */
export const installation = pgTable('installation', {
  singleton: boolean().primaryKey().default(true),
  keyFingerprint: text().notNull(),
  /** Outlasts that shop, so that deleting it does not offer the first place to a stranger. */
  hasHadShop: boolean().notNull().default(false),
  /** When a server process last wrote that it was running. */
  aliveAt: time(),
  /** The latest outage: a long time in which none did. */
  outageFrom: time(),
  outageTo: time(),
});

/** Counted here and not in memory, so that a limit holds across processes and restarts. */
export const throttles = pgTable('throttles', {
  key: text().primaryKey(),
  count: integer().notNull(),
  resetsAt: time().notNull(),
});

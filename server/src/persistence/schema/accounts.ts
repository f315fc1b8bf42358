import { ROLES } from '@service-tracking/domain/accounts/schemas';
import { CHANNELS } from '@service-tracking/domain/messages/schemas';
import { sql } from 'drizzle-orm';
import { boolean, index, integer, pgTable, text, unique, uuid } from 'drizzle-orm/pg-core';
import { ofSameShop, time } from './columns';
import { shopId } from './shops';

export const users = pgTable('users', {
  id: uuid().primaryKey().defaultRandom(),
  email: text().notNull().unique(),
  passwordHash: text().notNull(),
  resetCodeHash: text(),
  resetCodeExpiresAt: time(),
  /** The spent code or the id of the request that set the password, by which a repeat is known. */
  passwordSetBy: text(),
});

/** Someone who is removed loses their user, and keeps this row for the history that names them. */
export const staff = pgTable(
  'staff',
  {
    id: uuid().primaryKey().defaultRandom(),
    shopId: shopId(),
    userId: uuid()
      .unique('staff_user')
      .references(() => users.id, { onDelete: 'set null' }),
    displayName: text().notNull(),
    /** In E.164. */
    phone: text(),
    role: text({ enum: ROLES }).notNull(),
    /** What `worksInField` says of them. Whatever is about jobs, shifts or the map asks this. */
    inField: boolean().notNull().default(false),
    active: boolean().notNull().default(true),
    /** How an admin wants to hear of overdue jobs and silent phones, if at all. */
    alertChannel: text({ enum: CHANNELS }),
    /** They deleted their account, and their positions are not all gone yet. */
    erasing: boolean().notNull().default(false),
  },
  (table) => [
    unique('staff_in_shop').on(table.shopId, table.id),
    index('staff_to_erase')
      .on(table.id)
      .where(sql`erasing`),
  ],
);

export const staffOfSameShop = ofSameShop(staff);

export const sessions = pgTable(
  'sessions',
  {
    id: uuid().primaryKey().defaultRandom(),
    /** Null once its shop is deleted. The row stays, so that its phone can be told. */
    staffId: uuid().references(() => staff.id, { onDelete: 'cascade' }),
    /** How often the refresh token has been rotated. The tokens themselves are not stored. */
    generation: integer().notNull().default(0),
    refreshedAt: time().notNull(),
    /** The row stays after a sign-out, or its token would pass for one that a restore lost. */
    ended: boolean().notNull().default(false),
  },
  (table) => [index('sessions_by_staff').on(table.staffId)],
);

/** The key of someone's tracker app. It goes with their user, and so with their membership. */
export const trackers = pgTable('trackers', {
  userId: uuid()
    .primaryKey()
    .references(() => users.id, { onDelete: 'cascade' }),
  keyHash: text().notNull().unique('tracker_key'),
  heardAt: time(),
});

export const invites = pgTable(
  'invites',
  {
    id: uuid().primaryKey().defaultRandom(),
    shopId: shopId(),
    code: text().notNull().unique(),
    role: text({ enum: ROLES }).notNull(),
    expiresAt: time().notNull(),
  },
  (table) => [index('invites_by_shop').on(table.shopId)],
);

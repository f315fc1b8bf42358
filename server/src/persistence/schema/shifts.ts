import type { MarkerState } from '@service-tracking/domain/positions/marker';
import type { Technician } from '@service-tracking/domain/positions/schemas';
import { END_REASONS, type Correction } from '@service-tracking/domain/shifts/schemas';
import type { ShiftSums } from '@service-tracking/domain/timesheet/shiftSums';
import { isNotNull, isNull, sql } from 'drizzle-orm';
import {
  bigint,
  boolean,
  doublePrecision,
  index,
  integer,
  json,
  pgTable,
  primaryKey,
  real,
  text,
  uniqueIndex,
  uuid,
} from 'drizzle-orm/pg-core';
import { staff, staffOfSameShop } from './accounts';
import { time } from './columns';

/** What new facts can outdate in a finished shift. Each takes in those before it. */
const OUTDATED = ['visits', 'time_on_site', 'everything'] as const;

/** Every upload rewrites the last four columns, so none of them may be indexed. */
export const shifts = pgTable(
  'shifts',
  {
    id: uuid().primaryKey(),
    shopId: uuid().notNull(),
    staffId: uuid().notNull(),
    startedAt: time().notNull(),
    endedAt: time(),
    endReason: text({ enum: END_REASONS }),
    clockSkewMs: bigint({ mode: 'number' }).notNull(),
    /** The shop's when the shift arrived, so that a change of zone moves it to no other date. */
    timeZone: text().notNull(),
    /** Null for shifts from before release 0.3.0. */
    receivedAt: time(),
    clockUnsure: boolean().notNull().default(false),
    /** How long its phone went on, not knowing that the shift had been ended elsewhere. */
    workedUntil: time(),
    corrections: json().$type<Correction[]>(),
    sums: json().$type<ShiftSums>(),
    /** The `SUM_RULES` that made them. */
    sumRules: json().$type<{ distance: number; timeOnSite: number }>(),
    outdated: text({ enum: OUTDATED }).default('everything'),
    /** Set before the first ping is deleted for its age. From then on the sums never change. */
    pingsExpired: boolean().notNull().default(false),
    /** The time of its newest ping from a tracker. */
    trackerAt: time(),
    /** Each drive's time, divided by that of its route in light traffic. */
    paces: real().array(),
    pingCount: integer().notNull().default(0),
    marker: json().$type<MarkerState>(),
    health: json().$type<Technician['health']>(),
  },
  (table) => [
    staffOfSameShop('shifts_staff', table.shopId, table.staffId),
    index('shifts_by_staff').on(table.staffId, table.startedAt),
    index('outdated_shifts').on(table.endedAt).where(isNotNull(table.outdated)),
    index('shifts_by_end').on(table.staffId, table.endedAt, table.startedAt),
    uniqueIndex('one_open_shift').on(table.staffId).where(isNull(table.endedAt)),
  ],
);

/** What to set on the shifts that a job's change reaches back into. */
export const JOBS_CHANGED = {
  outdated: sql`case when ${shifts.outdated} = 'everything' then 'everything' else 'time_on_site' end`,
};

/**
 * The one index finds both a duplicate and a trail, and keeps a shift's entries side by side. A
 * foreign key would be checked for each row, so `deleteShifts` takes a shift's pings with it.
 */
export const pings = pgTable(
  'pings',
  {
    shiftId: uuid().notNull(),
    id: uuid().notNull(),
    at: time().notNull(),
    lat: doublePrecision().notNull(),
    lng: doublePrecision().notNull(),
    accuracyM: doublePrecision(),
    /** Null for the app's pings, which takes no room. */
    fromTracker: boolean(),
  },
  (table) => [primaryKey({ columns: [table.shiftId, table.id] })],
);

/** Whoever changes a technician's shifts or pings holds this row, and raises its revision. */
export const technicianLocks = pgTable('technician_locks', {
  staffId: uuid()
    .primaryKey()
    .references(() => staff.id, { onDelete: 'cascade' }),
  revision: bigint({ mode: 'number' }).notNull(),
  /** The minute since 1970 that `uploads` counts. */
  minute: integer().notNull(),
  uploads: integer().notNull(),
  /** Rises when the technician's jobs change. It lies here because each upload reads this row. */
  jobsRevision: integer().notNull().default(0),
});

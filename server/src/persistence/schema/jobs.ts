import { JOB_EVENT_KINDS } from '@service-tracking/domain/jobs/events';
import {
  DEFAULT_DURATION_MIN,
  JOB_STATUSES,
  type Job,
  type LateMove,
} from '@service-tracking/domain/jobs/schemas';
import type { ShiftProof } from '@service-tracking/domain/trails/proof';
import { isNotNull, isNull, sql } from 'drizzle-orm';
import {
  boolean,
  doublePrecision,
  index,
  integer,
  json,
  pgTable,
  primaryKey,
  text,
  unique,
  uuid,
} from 'drizzle-orm/pg-core';
import { staffOfSameShop } from './accounts';
import { ofSameShop, time } from './columns';
import { customerOfSameShop } from './customers';
import { shifts } from './shifts';
import { ticketOfSameShop } from './tickets';

const IS_OPEN = sql`status in ('assigned', 'en_route', 'on_site')`;

/** `status`, `movedAt`, `doneNote` and `lateMove` are derived from the job's events. */
export const jobs = pgTable(
  'jobs',
  {
    id: uuid().primaryKey(),
    shopId: uuid().notNull(),
    title: text().notNull(),
    address: text().notNull(),
    lat: doublePrecision().notNull(),
    lng: doublePrecision().notNull(),
    approximate: boolean().notNull().default(false),
    assigneeId: uuid().notNull(),
    customerId: uuid(),
    ticketId: uuid(),
    scheduledAt: time().notNull(),
    durationMin: integer().notNull().default(DEFAULT_DURATION_MIN),
    status: text({ enum: JOB_STATUSES }).notNull(),
    movedAt: json().$type<Job['movedAt']>().notNull(),
    doneNote: text(),
    lateMove: json().$type<Omit<LateMove, 'byName'> & { byId: string }>(),
    notes: text().notNull().default(''),
    /** `jobSearchText` of this row, or null until `fillSearchText` has come by. */
    search: text(),
  },
  (table) => [
    unique('job_in_shop').on(table.shopId, table.id),
    staffOfSameShop('jobs_assignee', table.shopId, table.assigneeId),
    customerOfSameShop('jobs_customer', table.shopId, table.customerId),
    ticketOfSameShop('jobs_ticket', table.shopId, table.ticketId),
    index('jobs_by_customer').on(table.customerId),
    index('jobs_by_ticket').on(table.ticketId),
    index('jobs_by_time').on(table.shopId, table.scheduledAt, table.id),
    index('jobs_by_assignee').on(table.assigneeId, table.scheduledAt, table.id),
    index('open_jobs').on(table.shopId, table.scheduledAt, table.id).where(IS_OPEN),
    index('jobs_with_late_move').on(table.shopId).where(isNotNull(table.lateMove)),
    index('jobs_without_text').on(table.shopId).where(isNull(table.search)),
  ],
);

/** `JobEvent`s. Rows are only ever added. */
export const jobEvents = pgTable(
  'job_events',
  {
    shopId: uuid().notNull(),
    jobId: uuid().notNull(),
    number: integer().notNull(),
    kind: text({ enum: JOB_EVENT_KINDS }).notNull(),
    at: time().notNull(),
    receivedAt: time().notNull(),
    byId: uuid(),
    assignment: integer().notNull(),
    assigneeId: uuid().notNull(),
    status: text({ enum: JOB_STATUSES }).notNull(),
    note: text(),
    address: text().notNull(),
    lat: doublePrecision().notNull(),
    lng: doublePrecision().notNull(),
    scheduledAt: time().notNull(),
    ticketId: uuid(),
  },
  (table) => [
    primaryKey({ columns: [table.jobId, table.number] }),
    ofSameShop(jobs)('job_events_job', table.shopId, table.jobId),
    staffOfSameShop('job_events_assignee', table.shopId, table.assigneeId),
    staffOfSameShop('job_events_author', table.shopId, table.byId),
    ticketOfSameShop('job_events_ticket', table.shopId, table.ticketId),
    index('job_events_by_ticket').on(table.ticketId),
    index('job_events_by_time').on(table.shopId, table.at),
    index('job_moves_by_author')
      .on(table.byId, table.at)
      .where(sql`kind = 'move'`),
  ],
);

/** Derived from a job's events, to find the jobs that a technician had at some time. */
export const assignments = pgTable(
  'assignments',
  {
    shopId: uuid().notNull(),
    jobId: uuid().notNull(),
    number: integer().notNull(),
    staffId: uuid().notNull(),
    since: time().notNull(),
    until: time(),
  },
  (table) => [
    primaryKey({ columns: [table.jobId, table.number] }),
    ofSameShop(jobs)('assignments_job', table.shopId, table.jobId),
    staffOfSameShop('assignments_staff', table.shopId, table.staffId),
    index('assignments_by_staff').on(table.staffId, table.until),
  ],
);

/** Stored with a finished shift's sums, and kept as long as the shift. */
export const shiftProofs = pgTable('shift_proofs', {
  shiftId: uuid()
    .primaryKey()
    .references(() => shifts.id, { onDelete: 'cascade' }),
  visits: json().$type<ShiftProof['visits']>().notNull(),
  absences: json().$type<ShiftProof['absences']>().notNull(),
});

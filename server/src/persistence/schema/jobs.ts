import {
  DEFAULT_DURATION_MIN,
  JOB_STATUSES,
  type Job,
} from '@service-tracking/domain/jobs/schemas';
import { isNull, sql } from 'drizzle-orm';
import {
  bigint,
  boolean,
  doublePrecision,
  index,
  integer,
  json,
  pgTable,
  text,
  unique,
  uuid,
} from 'drizzle-orm/pg-core';
import { staffOfSameShop } from './accounts';
import { ofSameShop, time } from './columns';
import { customerOfSameShop } from './customers';
import { ticketOfSameShop } from './tickets';

const IS_OPEN = sql`status in ('assigned', 'en_route', 'on_site')`;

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
    index('jobs_without_text').on(table.shopId).where(isNull(table.search)),
  ],
);

/** A job's history: a row for each stretch in which its assignee, ticket, status, point and plan held. */
export const jobSpells = pgTable(
  'job_spells',
  {
    id: bigint({ mode: 'number' }).primaryKey().generatedAlwaysAsIdentity(),
    shopId: uuid().notNull(),
    jobId: uuid().notNull(),
    assigneeId: uuid().notNull(),
    ticketId: uuid(),
    status: text({ enum: JOB_STATUSES }).notNull(),
    lat: doublePrecision().notNull(),
    lng: doublePrecision().notNull(),
    scheduledAt: time().notNull(),
    since: time().notNull(),
    /** Null in the job's last spell. */
    until: time(),
    /** Who made the change. 0.1.0 did not keep it. */
    changedBy: uuid(),
  },
  (table) => [
    ofSameShop(jobs)('job_spells_job', table.shopId, table.jobId),
    staffOfSameShop('job_spells_assignee', table.shopId, table.assigneeId),
    staffOfSameShop('job_spells_author', table.shopId, table.changedBy),
    ticketOfSameShop('job_spells_ticket', table.shopId, table.ticketId),
    index('job_spells_by_ticket').on(table.ticketId),
    index('job_spells_by_job').on(table.jobId),
    index('open_job_spells').on(table.assigneeId, table.until).where(IS_OPEN),
  ],
);

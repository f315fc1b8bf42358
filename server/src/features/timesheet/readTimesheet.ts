import { lengthOf } from '@service-tracking/domain/common/period';
import type { Span } from '@service-tracking/domain/common/span';
import { SECOND } from '@service-tracking/domain/common/time';
import { latestEnd } from '@service-tracking/domain/shifts/span';
import {
  isOpen,
  payDaysOf,
  type PayDay,
  type Records,
  type TrackedShift,
} from '@service-tracking/domain/timesheet/days';
import { rowOf } from '@service-tracking/domain/timesheet/rows';
import type {
  RowsQuery,
  Timesheet,
  TimesheetRow,
} from '@service-tracking/domain/timesheet/schemas';
import { eq } from 'drizzle-orm';
import { LRUCache } from 'lru-cache';
import { shifts, type shops } from '../../persistence/schema';
import { shopOf } from '../../persistence/shopOf';
import type { Caller } from '../access/caller';
import { perServer, type Services } from '../services';
import { readMembers, readPayDays, recordsFrom, type Person } from './payDays';
import { sumsOf } from './storedSums';

/** After an upgrade a month of shifts may lack their sums. The hours do not wait for those. */
const MAX_SUMMING_MS = 5 * SECOND;

/** In a longer period, what the whole shop has driven so far today is not worth its tracing. */
const MAX_DAYS_WITH_OPEN_SUMS = 7;

export type ShopUnits = Pick<typeof shops.$inferSelect, 'timeZone' | 'distanceUnit'>;

/** Works out sums that are not stored yet. False if the time ran out first. */
async function fillInSums(
  { db, clock }: Services,
  unsummed: TrackedShift[],
  now: number,
): Promise<boolean> {
  for (const shift of unsummed) {
    if (clock.now() - now > MAX_SUMMING_MS) return false;
    const [row] = await db.select().from(shifts).where(eq(shifts.id, shift.id));
    if (row) shift.sums = await sumsOf(db, row, now);
  }
  return true;
}

/** One person's rows in a period, as they were worked out from one version of their records. */
interface CachedRows {
  version: string;
  /** From when it was made until an open shift runs out. */
  holds: Span;
  finished: TimesheetRow[];
  /** The first day that still grows with the clock. From there on, each request works rows out anew. */
  running?: { day: string; records: Records };
}

/** Whoever settles a month comes back to it after each entry, when one person's rows have changed. */
const keptSheets = perServer(
  () =>
    new LRUCache<string, CachedRows>({
      maxSize: 30_000,
      sizeCalculation: ({ finished }) => finished.length + 5,
    }),
);

function sheetOf(
  { days, records }: Person,
  asked: PayDay[],
  version: string,
  timeZone: string,
  now: number,
): CachedRows {
  const running = days.find(
    (day) => isOpen(day) || day.shifts.some((one) => (one.workedUntil ?? latestEnd(one)) > now),
  );
  const finished = asked.filter(({ day }) => !running || day < running.day);
  const open = records.shifts.find(({ endedAt }) => endedAt === null);
  return {
    version,
    holds: { from: now, to: open ? latestEnd(open) : Infinity },
    finished: finished.map((day) => rowOf(day, timeZone, now)),
    running: running && { day: running.day, records: recordsFrom(running.day, records) },
  };
}

function rowsOf({ finished, running }: CachedRows, timeZone: string, now: number): TimesheetRow[] {
  if (!running) return finished;
  const days = payDaysOf(running.records, timeZone, now).filter(({ day }) => day >= running.day);
  return finished.concat(days.map((day) => rowOf(day, timeZone, now)));
}

/** The whole shop's for an admin, and their own for a technician. */
export async function readTimesheet(
  services: Services,
  caller: Caller,
  { openShifts, ...period }: RowsQuery,
): Promise<Timesheet & ShopUnits> {
  const { db, clock } = services;
  const now = clock.now();
  const shop = await shopOf(db, caller.shopId);
  const { timeZone, distanceUnit } = shop;
  const only = caller.role === 'admin' ? null : caller.staffId;
  const sumsOpenShifts =
    openShifts !== 'untraced' && (only !== null || lengthOf(period) <= MAX_DAYS_WITH_OPEN_SUMS);
  const isAsked = ({ day }: { day: string }): boolean => period.from <= day && day <= period.to;
  const keyOf = (id: string): string =>
    [id, period.from, period.to, timeZone, sumsOpenShifts].join();

  // Versions are read before records, so a change in between can only cause another read.
  const members = await readMembers(db, shop.id, only, period, now);
  const sheets = new Map<string, CachedRows>();
  const changed = new Map<string, string>();
  for (const { staffId, version } of members) {
    const kept = keptSheets(services).get(keyOf(staffId));
    const holds = kept?.version === version && kept.holds.from <= now && now < kept.holds.to;
    if (holds) sheets.set(staffId, kept);
    else changed.set(staffId, version);
  }

  let summing = false;
  for (const person of await readPayDays(db, shop, [...changed.keys()], period, now)) {
    const asked = person.days.filter(isAsked);
    const unsummed = asked
      .flatMap((day) => day.shifts)
      .filter(({ hadPings, sums, endedAt }) => hadPings && !sums && (endedAt || sumsOpenShifts));
    if (!(await fillInSums(services, unsummed, now))) summing = true;
    const sheet = sheetOf(person, asked, changed.get(person.staffId) ?? '', timeZone, now);
    sheets.set(person.staffId, sheet);
    if (unsummed.length === 0) keptSheets(services).set(keyOf(person.staffId), sheet);
  }

  const items: TimesheetRow[] = [];
  const technicians: Timesheet['technicians'] = [];
  for (const { staffId, displayName, inField } of members) {
    const sheet = sheets.get(staffId);
    const rows = sheet ? rowsOf(sheet, timeZone, now).filter(isAsked) : [];
    items.push(...rows);
    if (inField || only || rows.length > 0) technicians.push({ staffId, displayName });
  }
  return { timeZone, distanceUnit, summing, items, technicians };
}

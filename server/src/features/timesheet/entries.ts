import { calendarDay } from '@service-tracking/domain/common/calendar';
import { spanOf } from '@service-tracking/domain/common/span';
import { toIso } from '@service-tracking/domain/common/time';
import { SHIFT_RETENTION_MS } from '@service-tracking/domain/shifts/limits';
import { dayAmong } from '@service-tracking/domain/timesheet/days';
import { faultOn, faultWithin } from '@service-tracking/domain/timesheet/entries';
import { basisOf, revisionOf } from '@service-tracking/domain/timesheet/flags';
import type {
  EntriesSeen,
  EntryRequest,
  NewEntries,
} from '@service-tracking/domain/timesheet/schemas';
import { and, desc, eq, isNull, lt, lte, type SQL } from 'drizzle-orm';
import { conflict, ID_TAKEN, invalidField, notFound, type Outcome } from '../../common/failure';
import { inTransaction, type Db } from '../../persistence/database';
import { hourEntries, staff } from '../../persistence/schema';
import { shopOf } from '../../persistence/shopOf';
import type { Caller } from '../access/caller';
import type { Services } from '../services';
import { lockTechnicians } from '../shifts/technicianLock';
import { readDaysAround } from './records';

const DAY_CHANGED = conflict(
  'day_changed',
  'This day has changed since you opened it. Look at it again',
);
const NOT_KEPT = invalidField('day_not_kept', 'day', 'Choose a day of the last 13 months');

export function enterHours(
  { db, clock }: Services,
  { shopId, staffId: byStaffId }: Caller,
  { id: staffId, day }: { id: string; day: string },
  request: EntryRequest,
): Outcome<void> {
  const { id, reason, distanceM, revision } = request;
  const periods = request.periods?.map(spanOf).sort((a, b) => a.from - b.from) ?? null;
  const now = clock.now();

  return inTransaction(db, async (tx) => {
    const isMember = await tx.$count(staff, and(eq(staff.shopId, shopId), eq(staff.id, staffId)));
    if (!isMember) return notFound('technician');
    await lockTechnicians(tx, staffId);
    const [known] = await tx.select().from(hourEntries).where(eq(hourEntries.id, id));
    if (known) return known.staffId === staffId && known.day === day ? undefined : ID_TAKEN;

    const shop = await shopOf(tx, shopId);
    const { timeZone } = shop;
    if (Date.parse(day) < now - SHIFT_RETENTION_MS || day > calendarDay(now, timeZone))
      return NOT_KEPT;
    const days = await readDaysAround(tx, shop, staffId, day, now);
    const payDay = dayAmong(days, staffId, day);
    if (revision !== undefined && revision !== revisionOf(payDay)) return DAY_CHANGED;
    const fault =
      periods && (faultWithin(periods) ?? faultOn(payDay, periods, { days, timeZone, now }));
    if (fault) return invalidField(fault.code, 'periods', fault.message);

    const place = { id, shopId, staffId, day, number: payDay.entries.length + 1 };
    const made = { byStaffId, at: now, seenAt: byStaffId === staffId ? now : null };
    const { rowCount } = await tx
      .insert(hourEntries)
      .values({ ...place, ...made, periods, distanceM, reason, basis: basisOf(payDay) })
      .onConflictDoNothing({ target: hourEntries.id });
    return rowCount ? undefined : ID_TAKEN;
  });
}

const isNewTo = ({ shopId, staffId }: Caller): SQL | undefined =>
  and(eq(hourEntries.shopId, shopId), eq(hourEntries.staffId, staffId), isNull(hourEntries.seenAt));

export async function listNewEntries({ db }: Services, caller: Caller): Promise<NewEntries> {
  const items = await db
    .selectDistinctOn([hourEntries.day], {
      day: hourEntries.day,
      by: staff.displayName,
      reason: hourEntries.reason,
    })
    .from(hourEntries)
    .innerJoin(staff, eq(staff.id, hourEntries.byStaffId))
    .where(isNewTo(caller))
    .orderBy(hourEntries.day, desc(hourEntries.number));
  return { items, nextCursor: null };
}

/** An entry that was made after the day's first `count` were shown stays new. */
export async function markEntriesSeen(
  { db, clock }: Services,
  caller: Caller,
  { day, count }: EntriesSeen,
): Promise<void> {
  await db
    .update(hourEntries)
    .set({ seenAt: clock.now() })
    .where(and(isNewTo(caller), eq(hourEntries.day, day), lte(hourEntries.number, count)));
}

export async function deleteOldEntries(db: Db, now: number): Promise<void> {
  await db.delete(hourEntries).where(lt(hourEntries.day, toIso(now - SHIFT_RETENTION_MS)));
}

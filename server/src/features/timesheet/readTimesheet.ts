import { calendarDay } from '@service-tracking/domain/common/calendar';
import { timesOf, type Period } from '@service-tracking/domain/common/period';
import { SECOND } from '@service-tracking/domain/common/time';
import {
  MAX_BREAK_MS,
  MAX_SHIFT_MS,
  SHIFT_RETENTION_MS,
} from '@service-tracking/domain/shifts/limits';
import { settleShift } from '@service-tracking/domain/shifts/span';
import { resumedAt, rowsOf, type SummedShift } from '@service-tracking/domain/timesheet/rows';
import type { Timesheet } from '@service-tracking/domain/timesheet/schemas';
import { and, eq, gte, lte, type SQL } from 'drizzle-orm';
import type { Db } from '../../persistence/database';
import { shifts, shops, staff } from '../../persistence/schema';
import { shopOf } from '../../persistence/shopOf';
import type { Caller } from '../access/caller';
import type { Services } from '../services';
import { shiftsVisibleTo, type ShiftRow } from '../shifts/shiftRows';
import { sumsHold, sumsOf } from './storedSums';

/** After an upgrade a month of shifts may lack their sums. The hours do not wait for those. */
const MAX_SUMMING_MS = 5 * SECOND;

export type ShopUnits = Pick<typeof shops.$inferSelect, 'timeZone' | 'distanceUnit'>;

/** Everyone who is or was in the shop, by name. */
export function readStaff(db: Db, shopId: string): Promise<(typeof staff.$inferSelect)[]> {
  return db
    .select()
    .from(staff)
    .where(eq(staff.shopId, shopId))
    .orderBy(staff.displayName, staff.id);
}

/** The shifts that began in a period, each as it stands now and with its stored row. */
export async function readDatedShifts(
  db: Db,
  whose: SQL | undefined,
  period: Period & { timeZone: string },
  now: number,
): Promise<(Omit<SummedShift, 'sums'> & { row: ShiftRow })[]> {
  const { from, until } = timesOf(period, period.timeZone);
  const rows = await db
    .select()
    .from(shifts)
    .where(
      and(
        whose,
        gte(shifts.startedAt, Math.max(from, now - SHIFT_RETENTION_MS)),
        // The last day's break may end on the day after.
        lte(shifts.startedAt, until + MAX_SHIFT_MS + MAX_BREAK_MS),
      ),
    )
    .orderBy(shifts.staffId, shifts.startedAt, shifts.endedAt);
  return rows
    .map((row) => ({
      ...settleShift(row, now),
      row,
      day: calendarDay(row.startedAt, period.timeZone),
    }))
    .map((shift, index, all) => ({ ...shift, resumedAt: resumedAt(shift, all[index + 1]) }))
    .filter(({ startedAt }) => startedAt < until);
}

/** The whole shop's for an admin, and their own for a technician. */
export async function readTimesheet(
  { db, clock }: Services,
  caller: Caller,
  { from, to }: Period,
): Promise<Timesheet & ShopUnits> {
  const now = clock.now();
  const { timeZone, distanceUnit } = await shopOf(db, caller.shopId);
  const dated = await readDatedShifts(db, shiftsVisibleTo(caller), { from, to, timeZone }, now);
  const summed: SummedShift[] = [];
  for (const shift of dated) {
    // Only a finished shift's sums are stored, so only those can be left for a later request.
    const canWait = shift.row.endedAt !== null && clock.now() - now > MAX_SUMMING_MS;
    const sums = canWait && !sumsHold(shift.row) ? null : await sumsOf(db, shift.row, now);
    summed.push({ ...shift, sums });
  }

  const rows = rowsOf(summed, now);
  const worked = new Set(rows.map(({ staffId }) => staffId));
  const listed = (await readStaff(db, caller.shopId)).filter(({ id, inField }) =>
    caller.role === 'admin' ? worked.has(id) || inField : id === caller.staffId,
  );
  return {
    timeZone,
    distanceUnit,
    items: listed.flatMap(({ id }) => rows.filter(({ staffId }) => staffId === id)),
    technicians: listed.map(({ id, displayName }) => ({ staffId: id, displayName })),
  };
}

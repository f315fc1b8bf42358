import { lengthOf } from '@service-tracking/domain/common/period';
import { SECOND } from '@service-tracking/domain/common/time';
import type { TrackedShift } from '@service-tracking/domain/timesheet/days';
import { rowOf } from '@service-tracking/domain/timesheet/rows';
import type {
  RowsQuery,
  Timesheet,
  TimesheetRow,
} from '@service-tracking/domain/timesheet/schemas';
import type { shops } from '../../persistence/schema';
import { shopOf } from '../../persistence/shopOf';
import type { Caller } from '../access/caller';
import type { Services } from '../services';
import { findShift } from '../shifts/shiftRows';
import { lacksSums, withHours } from './cachedHours';
import { readMembers } from './records';
import { sumsOf } from './storedSums';

/** After an upgrade a month of shifts may lack their sums. The hours do not wait for those. */
const MAX_SUMMING_MS = 5 * SECOND;

/** In a longer period, what the whole shop has driven so far today is not worth its tracing. */
const MAX_DAYS_WITH_OPEN_SUMS = 7;

export type ShopUnits = Pick<typeof shops.$inferSelect, 'timeZone' | 'distanceUnit'>;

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
  let summing = false;

  async function withSums(shift: TrackedShift): Promise<TrackedShift> {
    if (!lacksSums(shift) || (shift.endedAt === null && !sumsOpenShifts)) return shift;
    summing ||= clock.now() - now > MAX_SUMMING_MS;
    const stored = summing ? undefined : await findShift(db, shift.id);
    return stored ? { ...shift, sums: await sumsOf(db, stored, now) } : shift;
  }

  const members = await readMembers(db, shop.id, only, period, now);
  const people = await withHours(services, shop, members, period, now);
  const items: TimesheetRow[] = [];
  const technicians: Timesheet['technicians'] = [];
  for (const { staffId, displayName, inField, finished, unfinished } of people) {
    items.push(...finished);
    for (const day of unfinished) {
      const summed: TrackedShift[] = [];
      for (const shift of day.shifts) summed.push(await withSums(shift));
      items.push(rowOf({ ...day, shifts: summed }, timeZone, now));
    }
    const hasRows = finished.length + unfinished.length > 0;
    if (inField || only || hasRows) technicians.push({ staffId, displayName });
  }
  return { timeZone, distanceUnit, summing, items, technicians };
}

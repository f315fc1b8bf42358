import { lengthOf, type Period } from '@service-tracking/domain/common/period';
import { SECOND } from '@service-tracking/domain/common/time';
import type { TrackedShift } from '@service-tracking/domain/timesheet/days';
import { rowOf } from '@service-tracking/domain/timesheet/rows';
import type { Timesheet } from '@service-tracking/domain/timesheet/schemas';
import { eq } from 'drizzle-orm';
import { shifts, type shops } from '../../persistence/schema';
import { shopOf } from '../../persistence/shopOf';
import type { Caller } from '../access/caller';
import type { Services } from '../services';
import { readPayDays } from './payDays';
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

/** The whole shop's for an admin, and their own for a technician. */
export async function readTimesheet(
  services: Services,
  caller: Caller,
  period: Period,
): Promise<Timesheet & ShopUnits> {
  const now = services.clock.now();
  const shop = await shopOf(services.db, caller.shopId);
  const { timeZone, distanceUnit } = shop;
  const only = caller.role === 'admin' ? null : caller.staffId;
  const people = await readPayDays(services.db, shop, only, period, now);
  const days = people
    .flatMap((person) => person.days)
    .filter(({ day }) => period.from <= day && day <= period.to);

  const sumsOpenShifts = only !== null || lengthOf(period) <= MAX_DAYS_WITH_OPEN_SUMS;
  const unsummed = days
    .flatMap((day) => day.shifts)
    .filter(({ hadPings, sums, endedAt }) => hadPings && !sums && (endedAt || sumsOpenShifts));
  const summing = !(await fillInSums(services, unsummed, now));

  const worked = new Set(days.map(({ staffId }) => staffId));
  const listed = people.filter(({ staffId, inField }) => inField || only || worked.has(staffId));
  return {
    timeZone,
    distanceUnit,
    summing,
    items: days.map((day) => rowOf(day, timeZone, now)),
    technicians: listed.map(({ staffId, displayName }) => ({ staffId, displayName })),
  };
}

import { calendarDay } from '@service-tracking/domain/common/calendar';
import { toIsoSpan } from '@service-tracking/domain/common/span';
import { toIso } from '@service-tracking/domain/common/time';
import { RETENTION_MS } from '@service-tracking/domain/shifts/limits';
import { isOnBreak, latestEnd } from '@service-tracking/domain/shifts/span';
import { breaksOf, dayAmong, type PayDay } from '@service-tracking/domain/timesheet/days';
import { revisionOf, workedOnUntil } from '@service-tracking/domain/timesheet/flags';
import { rowOf } from '@service-tracking/domain/timesheet/rows';
import type { DayShift, WorkDay, WorkDayQuery } from '@service-tracking/domain/timesheet/schemas';
import { SUM_RULES } from '@service-tracking/domain/timesheet/shiftSums';
import { leftWorkAt } from '@service-tracking/domain/timesheet/timeline';
import { eq, max } from 'drizzle-orm';
import { notFound, type Outcome } from '../../common/failure';
import type { Db } from '../../persistence/database';
import { shifts } from '../../persistence/schema';
import { shopOf, staffNames } from '../../persistence/shopOf';
import type { Caller } from '../access/caller';
import type { Services } from '../services';
import { findShift, toShift } from '../shifts/shiftRows';
import { traceShift } from '../trails/readTrail';
import { readDaysAround } from './records';
import { renewSums, sumsOf } from './storedSums';

const isoOrNull = (time: number | null | undefined): string | null => (time ? toIso(time) : null);

async function latestStart(db: Db, staffId: string): Promise<number | null> {
  const [latest] = await db
    .select({ at: max(shifts.startedAt) })
    .from(shifts)
    .where(eq(shifts.staffId, staffId));
  return latest?.at ?? null;
}

/** After midnight, work may still belong to the day before. */
function dayAround(time: number, days: readonly PayDay[]): string | undefined {
  return days.findLast(
    (day) =>
      day.shifts.some(({ startedAt }) => startedAt <= time) &&
      day.shifts.some((shift) => time <= latestEnd(shift) || isOnBreak(shift, time)),
  )?.day;
}

export async function readWorkDay(
  { db, clock }: Services,
  caller: Caller,
  staffId: string,
  query: WorkDayQuery,
): Outcome<WorkDay> {
  const nameOf = await staffNames(db, caller.shopId);
  const maySee = caller.role === 'admin' || caller.staffId === staffId;
  if (!maySee || !nameOf(staffId)) return notFound('technician');

  const now = clock.now();
  const shop = await shopOf(db, caller.shopId);
  const at = query.at === 'now' ? toIso(now) : query.at;
  const moment = at ? Date.parse(at) : ((await latestStart(db, staffId)) ?? now);
  const date = query.day ?? calendarDay(moment, shop.timeZone);
  const days = await readDaysAround(db, shop, staffId, date, now);
  const day = dayAmong(days, staffId, query.day ?? dayAround(moment, days) ?? date);

  const cutoff = now - RETENTION_MS;
  const shown: Omit<DayShift, 'forgotten'>[] = [];
  for (const shift of day.shifts) {
    const row = await findShift(db, shift.id);
    if (!row) continue;
    const isDeleted = latestEnd(shift) <= cutoff || (row.pingsExpired && row.pingCount === 0);
    const trail = isDeleted ? null : await traceShift(db, row, now, cutoff);
    const isWhole = trail && shift.startedAt > cutoff;
    shift.sums = isWhole ? renewSums(row, trail).sums : await sumsOf(db, row, now);
    shown.push({
      ...toShift(row, now),
      trail,
      byEarlierRules: Object.values(row.sumRules ?? {}).some((rules) => rules < SUM_RULES),
      resumedAt: isoOrNull(breaksOf(day).find(({ from }) => from === shift.endedAt)?.to),
      suggestedEnd: isoOrNull(trail && leftWorkAt(trail.stops, shop, shift.endedAt ?? now)),
      corrections: (row.corrections ?? []).map((correction) => ({
        by: nameOf(correction.staffId),
        at: toIso(correction.at),
        was: isoOrNull(correction.was),
        endedAt: toIso(correction.endedAt),
        byPhone: !!correction.byPhone,
      })),
    });
  }

  const totals = days.includes(day) ? rowOf(day, shop.timeZone, now) : null;
  return {
    staffId,
    displayName: nameOf(staffId),
    day: day.day,
    serverTime: toIso(now),
    totals,
    tracked: day.tracked.map(toIsoSpan),
    paid: day.paid.map(toIsoSpan),
    entries: day.entries.map(({ byStaffId, at, periods, distanceM, reason }) => ({
      by: nameOf(byStaffId),
      at: toIso(at),
      periods: periods && periods.map(toIsoSpan),
      distanceM,
      reason,
    })),
    movesOffShift: day.movesOffShift.map(toIso).sort(),
    workedUntil: isoOrNull(workedOnUntil(day)),
    revision: revisionOf(day),
    shifts: shown.map((one) => ({
      ...one,
      forgotten: !!totals?.forgotten && one === shown.at(-1),
    })),
  };
}

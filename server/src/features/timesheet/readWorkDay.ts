import { calendarDay } from '@service-tracking/domain/common/calendar';
import { toIso } from '@service-tracking/domain/common/time';
import { RETENTION_MS } from '@service-tracking/domain/shifts/limits';
import { latestEnd } from '@service-tracking/domain/shifts/span';
import { rowsOf, type SummedShift } from '@service-tracking/domain/timesheet/rows';
import type { DayShift, WorkDay, WorkDayQuery } from '@service-tracking/domain/timesheet/schemas';
import { isForgotten, SUM_RULES } from '@service-tracking/domain/timesheet/shiftSums';
import { and, desc, eq, lte, type SQL } from 'drizzle-orm';
import { notFound, type Outcome } from '../../common/failure';
import type { Db } from '../../persistence/database';
import { shifts } from '../../persistence/schema';
import { shopOf } from '../../persistence/shopOf';
import type { Caller } from '../access/caller';
import type { Services } from '../services';
import { toShift } from '../shifts/shiftRows';
import { traceShift } from '../trails/readTrail';
import { readDatedShifts, readStaff } from './readTimesheet';
import { renewSums, sumsOf } from './storedSums';

const isoOrNull = (time: number | null): string | null => (time === null ? null : toIso(time));

/** A time on the wanted day: after midnight, a shift still belongs to the day before. */
async function findDay(db: Db, whose: SQL, at: number | null, now: number): Promise<number> {
  const [shift] = await db
    .select()
    .from(shifts)
    .where(and(whose, at === null ? undefined : lte(shifts.startedAt, at)))
    .orderBy(desc(shifts.startedAt))
    .limit(1);
  return shift && (at === null || at <= latestEnd(shift)) ? shift.startedAt : (at ?? now);
}

export async function readWorkDay(
  { db, clock }: Services,
  caller: Caller,
  staffId: string,
  query: WorkDayQuery,
): Outcome<WorkDay> {
  const names = new Map(
    (await readStaff(db, caller.shopId)).map((one) => [one.id, one.displayName]),
  );
  const displayName = names.get(staffId);
  const mayLook = caller.role === 'admin' || caller.staffId === staffId;
  if (displayName === undefined || !mayLook) return notFound('technician');

  const now = clock.now();
  const cutoff = now - RETENTION_MS;
  const { timeZone } = await shopOf(db, caller.shopId);
  const whose = eq(shifts.staffId, staffId);
  const at = query.at ? Date.parse(query.at) : null;
  const day = query.day ?? calendarDay(await findDay(db, whose, at, now), timeZone);

  const summed: SummedShift[] = [];
  const shown: DayShift[] = [];
  for (const shift of await readDatedShifts(db, whose, { from: day, to: day, timeZone }, now)) {
    const { row } = shift;
    const trail = latestEnd(shift) > cutoff ? await traceShift(db, row, now, cutoff) : null;
    const isWhole = trail && shift.startedAt > cutoff;
    const sums = isWhole ? renewSums(row, trail).sums : await sumsOf(db, row, now);
    const suggestedEnd = sums?.suggestedEnd;
    summed.push({ ...shift, sums });
    shown.push({
      ...toShift(row, now),
      trail,
      byEarlierRules: Object.values(row.sumRules ?? {}).some((rules) => rules < SUM_RULES),
      resumedAt: isoOrNull(shift.resumedAt),
      forgotten: isForgotten({ ...shift, sums }, (summed[0] ?? shift).startedAt, now),
      suggestedEnd: suggestedEnd && suggestedEnd < latestEnd(shift) ? toIso(suggestedEnd) : null,
      corrections: (row.corrections ?? []).map((correction) => ({
        by: names.get(correction.staffId) ?? '',
        at: toIso(correction.at),
        was: isoOrNull(correction.was),
        endedAt: toIso(correction.endedAt),
      })),
    });
  }
  const [totals = null] = rowsOf(summed, now);
  return { staffId, displayName, day, serverTime: toIso(now), totals, shifts: shown };
}

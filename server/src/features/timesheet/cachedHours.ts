import type { Period } from '@service-tracking/domain/common/period';
import {
  payDaysOf,
  type PayDay,
  type Records,
  type TrackedShift,
} from '@service-tracking/domain/timesheet/days';
import { rowOf } from '@service-tracking/domain/timesheet/rows';
import type { TimesheetRow } from '@service-tracking/domain/timesheet/schemas';
import { LRUCache } from 'lru-cache';
import { perServer, type Services } from '../services';
import { readRecords, recordsFrom, type Member } from './records';

/** The database reads the next few people while the rows of these are worked out. */
const PEOPLE_PER_READ = 10;

/** One person's hours in a period, as one version of their records gives them. */
interface Hours {
  finished: TimesheetRow[];
  /** The first day that still changes with the clock or lacks sums, and the records from there on. */
  unfinished?: { day: string; records: Records };
}

/** Whoever settles a month comes back to it after each entry, when one person's rows have changed. */
const cache = perServer(
  () =>
    new LRUCache<string, Hours & { version?: string }>({
      maxSize: 30_000,
      sizeCalculation: ({ finished, unfinished }) =>
        1 + finished.length + (unfinished?.records.shifts.length ?? 0),
    }),
);

const daysWithin = (days: PayDay[], { from, to }: Period): PayDay[] =>
  days.filter(({ day }) => from <= day && day <= to);

export const lacksSums = ({ hadPings, sums }: TrackedShift): boolean => hadPings && !sums;

function hoursOf(records: Records, period: Period, timeZone: string, now: number): Hours {
  const isChanging = (shift: TrackedShift): boolean =>
    shift.endedAt === null || (shift.workedUntil ?? shift.endedAt) > now || lacksSums(shift);
  const changingIds = records.shifts.filter(isChanging).map(({ id }) => id);
  const days = payDaysOf(records, timeZone, now);
  const first = days.find(({ shifts }) => shifts.some(({ id }) => changingIds.includes(id)));
  const finished = daysWithin(days, period).filter(({ day }) => !first || day < first.day);
  return {
    finished: finished.map((day) => rowOf(day, timeZone, now)),
    unfinished: first && { day: first.day, records: recordsFrom(first.day, records) },
  };
}

/** Each member with the rows of their finished days, and the days after those as they stand now. */
export async function withHours(
  services: Services,
  { id: shopId, timeZone }: { id: string; timeZone: string },
  members: Member[],
  period: Period,
  now: number,
): Promise<(Member & { finished: TimesheetRow[]; unfinished: PayDay[] })[]> {
  const keyOf = (staffId: string): string => [staffId, period.from, period.to, timeZone].join();
  const found = new Map<string, Hours>();
  const newVersions = new Map<string, string>();
  for (const { staffId, version } of members) {
    const cached = cache(services).get(keyOf(staffId));
    if (cached?.version === version) found.set(staffId, cached);
    else newVersions.set(staffId, version);
  }

  // Versions were read before these records, so a change in between can only cause another read.
  async function read(staffIds: string[]): Promise<void> {
    for (const records of await readRecords(services.db, shopId, staffIds, period, now)) {
      const { staffId } = records;
      const hours = hoursOf(records, period, timeZone, now);
      found.set(staffId, hours);
      cache(services).set(keyOf(staffId), { ...hours, version: newVersions.get(staffId) });
    }
  }
  const unread = [...newVersions.keys()];
  const reads: Promise<void>[] = [];
  while (unread.length > 0) reads.push(read(unread.splice(0, PEOPLE_PER_READ)));
  await Promise.all(reads);

  return members.map((member) => {
    const { finished = [], unfinished } = found.get(member.staffId) ?? {};
    const days = unfinished
      ? payDaysOf(unfinished.records, timeZone, now).filter(({ day }) => day >= unfinished.day)
      : [];
    return { ...member, finished, unfinished: daysWithin(days, period) };
  });
}

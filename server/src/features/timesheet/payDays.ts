import { addDays, type Period } from '@service-tracking/domain/common/period';
import { toIso } from '@service-tracking/domain/common/time';
import { MAX_SHIFT_MS, SHIFT_RETENTION_MS } from '@service-tracking/domain/shifts/limits';
import { settleShift } from '@service-tracking/domain/shifts/span';
import {
  emptyDay,
  payDaysOf,
  type PayDay,
  type Records,
} from '@service-tracking/domain/timesheet/days';
import { preparedQuery, type Db } from '../../persistence/database';
import type { shops } from '../../persistence/schema';

/** A day depends on those around it: work runs past midnight, and no time is paid twice. */
const MARGIN_DAYS = 3;

export interface Person {
  staffId: string;
  displayName: string;
  inField: boolean;
  /** Those of the period, and a few on either side. */
  days: PayDay[];
}

const ms = (column: string): string => `round(date_part('epoch', ${column}) * 1000)`;
const MAX_SHIFT = `interval '${MAX_SHIFT_MS} milliseconds'`;

// One statement, so that shifts, entries and moves are of the same moment.
const selectRecords = preparedQuery<Omit<Person, 'days'> & Records>(
  'select_hours',
  `select id as "staffId", display_name as "displayName", in_field as "inField",
     (select coalesce(json_agg(shift), '[]') from (
        select id, ${ms('started_at')} as "startedAt", ${ms('ended_at')} as "endedAt",
          end_reason as "endReason", time_zone as "timeZone", ${ms('received_at')} as "receivedAt",
          clock_unsure as "clockUnsure", ${ms('worked_until')} as "workedUntil", corrections,
          ping_count > 0 or pings_expired as "hadPings",
          case when pings_expired or outdated is null or outdated = 'visits' then sums end as sums
        from shifts where staff_id = staff.id and started_at >= $3 and started_at < $4
        order by started_at, ended_at) as shift) as shifts,
     (select coalesce(json_agg(entry), '[]') from (
        select day, periods, distance_m as "distanceM", reason, basis,
          by_staff_id as "byStaffId", ${ms('at')} as at
        from hour_entries where shop_id = $1 and staff_id = staff.id
          and day >= ($3 at time zone 'utc')::date and day < $4
        order by day, number) as entry) as entries,
     coalesce(moves, '[]') as moves
   from staff left join (
     select by_id, json_agg(${ms('at')} order by at) as moves from job_events
     where shop_id = $1 and at >= $3 and at < $4 and ($2::uuid is null or by_id = $2)
       and kind = 'move' and by_id = assignee_id and status in ('en_route', 'on_site', 'done')
       and at > coalesce((
         select coalesce(ended_at, started_at + ${MAX_SHIFT}) from shifts
         where staff_id = by_id and started_at <= at order by started_at desc limit 1
       ), '-infinity')
     group by by_id
   ) as off_shift on by_id = id
   where shop_id = $1 and ($2 is null or id = $2)
   order by display_name, id`,
);

/** Everyone who is or was in the shop, by name, or only the one who is named. */
export async function readPayDays(
  db: Db,
  shop: Pick<typeof shops.$inferSelect, 'id' | 'timeZone'>,
  staffId: string | null,
  { from, to }: Period,
  now: number,
): Promise<Person[]> {
  const since = Math.max(Date.parse(addDays(from, -MARGIN_DAYS)), now - SHIFT_RETENTION_MS);
  const until = Date.parse(addDays(to, MARGIN_DAYS + 1));
  const people = await selectRecords(db, shop.id, staffId, toIso(since), toIso(until));
  return people.map(({ displayName, inField, ...records }) => {
    const shifts = records.shifts.map((shift) => settleShift(shift, now));
    const days = payDaysOf({ ...records, shifts }, shop.timeZone, now);
    return { staffId: records.staffId, displayName, inField, days };
  });
}

export function dayOf({ staffId, days }: Person, day: string): PayDay {
  return days.find((one) => one.day === day) ?? emptyDay(staffId, day);
}

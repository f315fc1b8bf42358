import { addDays, type Period } from '@service-tracking/domain/common/period';
import { toIso } from '@service-tracking/domain/common/time';
import { SHIFT_RETENTION_MS } from '@service-tracking/domain/shifts/limits';
import { latestEnd, settleShift } from '@service-tracking/domain/shifts/span';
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

const ms = (column: string): string => `(date_part('epoch', ${column}) * 1000)::int8`;

// One statement, so that shifts, entries and moves are of the same moment. Moves are looked for
// only in the gaps between shifts, where there are few.
const selectRecords = preparedQuery<Omit<Person, 'days'> & Records>(
  'select_hours',
  `select id as "staffId", display_name as "displayName", in_field as "inField", shifts,
     (select coalesce(json_agg(entry), '[]') from (
        select day, periods, distance_m as "distanceM", reason, basis,
          by_staff_id as "byStaffId", ${ms('at')} as at
        from hour_entries where shop_id = $1 and staff_id = staff.id
          and day >= ($3 at time zone 'utc')::date and day < $4
        order by day, number) as entry) as entries,
     (select coalesce(json_agg(${ms('at')}), '[]') from unnest(gaps) as gap, lateral (
        select at from job_events
        where by_id = staff.id and kind = 'move' and at >= lower(gap) and at < upper(gap)
          and assignee_id = by_id and status in ('en_route', 'on_site', 'done')
        -- Keeps it a lookup for each gap.
        offset 0) as move) as moves
   from staff, lateral (
     select coalesce(json_agg(shift), '[]') as shifts, tstzmultirange(tstzrange($3, $4)) -
       coalesce(range_agg(tstzrange(started_at, coalesce(ended_at, started_at))), '{}') as gaps
     from shifts, lateral (
       select id, ${ms('started_at')} as "startedAt", ${ms('ended_at')} as "endedAt",
         end_reason as "endReason", time_zone as "timeZone", ${ms('received_at')} as "receivedAt",
         clock_unsure as "clockUnsure", ${ms('worked_until')} as "workedUntil", corrections,
         ping_count > 0 or pings_expired as "hadPings",
         case when pings_expired or outdated is null or outdated = 'visits' then sums end as sums
     ) as shift
     where staff_id = staff.id and started_at >= $3 and started_at < $4
   ) as worked
   where shop_id = $1 and ($2::uuid is null or id = $2)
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
  const until = Math.max(Date.parse(addDays(to, MARGIN_DAYS + 1)), since);
  const people = await selectRecords(db, shop.id, staffId, toIso(since), toIso(until));
  return people.map(({ displayName, inField, ...records }) => {
    const shifts = records.shifts
      .map((shift) => settleShift(shift, now))
      .sort((a, b) => a.startedAt - b.startedAt || latestEnd(a) - latestEnd(b));
    const days = payDaysOf({ ...records, shifts }, shop.timeZone, now);
    return { staffId: records.staffId, displayName, inField, days };
  });
}

export function dayOf({ staffId, days }: Person, day: string): PayDay {
  return days.find((one) => one.day === day) ?? emptyDay(staffId, day);
}

import type { Period } from '@service-tracking/domain/common/period';
import { DAY, toIso } from '@service-tracking/domain/common/time';
import { SHIFT_RETENTION_MS } from '@service-tracking/domain/shifts/limits';
import { latestEnd, settleShift } from '@service-tracking/domain/shifts/span';
import {
  emptyDay,
  payDaysOf,
  type PayDay,
  type Records,
  type TrackedShift,
} from '@service-tracking/domain/timesheet/days';
import { preparedQuery, type Db } from '../../persistence/database';
import type { shops } from '../../persistence/schema';

/** A day depends on those around it: work runs past midnight, and no time is paid twice. */
const MARGIN_DAYS = 3;

export interface Person {
  staffId: string;
  displayName: string;
  records: Records;
  /** Those of the period, and a few on either side. */
  days: PayDay[];
}

const ms = (column: string): string => `(date_part('epoch', ${column}) * 1000)::int8`;

// As JSON, a month of shifts takes the database twice as long. No JSON text holds these two marks.
const [NEXT_SHIFT, NEXT_FIELD] = ['\x1e', '\x1f'];
const SHIFT_FIELDS = [
  'id',
  ms('started_at'),
  ms('ended_at'),
  'end_reason',
  'time_zone',
  ms('received_at'),
  'clock_unsure',
  ms('worked_until'),
  'corrections',
  'ping_count > 0 or pings_expired',
  `case when pings_expired or outdated is null or outdated = 'visits' then sums end`,
].join(`, '${NEXT_FIELD}', `);

function parseShift(text: string): TrackedShift {
  const fields = text.split(NEXT_FIELD).values();
  const next = (): string => fields.next().value ?? '';
  const parsed = <Value>(field: string) => (field ? (JSON.parse(field) as Value) : null);
  return {
    id: next(),
    startedAt: Number(next()),
    endedAt: parsed(next()),
    endReason: (next() || null) as TrackedShift['endReason'],
    timeZone: next(),
    receivedAt: parsed(next()),
    clockUnsure: next() === 't',
    workedUntil: parsed(next()),
    corrections: parsed(next()),
    hadPings: next() === 't',
    sums: parsed(next()),
  };
}

type StoredRecords = Omit<Records, 'shifts'> & { displayName: string; shifts: string | null };

// One statement, so that shifts, entries and moves are of the same moment. Moves are looked for
// only in the gaps between shifts, where there are few.
const selectRecords = preparedQuery<StoredRecords>(
  'select_hours',
  `select id as "staffId", display_name as "displayName", shifts,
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
     select string_agg(concat(${SHIFT_FIELDS}), '${NEXT_SHIFT}') as shifts,
       tstzmultirange(tstzrange($3, $4)) -
       coalesce(range_agg(tstzrange(started_at, coalesce(ended_at, started_at))), '{}') as gaps
     from shifts where staff_id = staff.id and started_at >= $3 and started_at < $4
   ) as worked
   where shop_id = $1 and id = any($2::uuid[])`,
);

export interface Member {
  staffId: string;
  displayName: string;
  inField: boolean;
  /** Changes with whatever `selectRecords` would read of them. */
  version: string;
}

// Any write changes a row's `xmin`. Each upload writes the open shift, so its columns are named.
const selectMembers = preparedQuery<Member>(
  'select_hours_versions',
  `select id as "staffId", display_name as "displayName", in_field as "inField", concat_ws(';',
     (select jobs_revision from technician_locks where staff_id = staff.id),
     (select count(*) || ',' || max(at) from hour_entries where shop_id = $1 and staff_id = staff.id),
     (select count(*) || ',' || sum(hashtextextended(case when ended_at is not null then xmin::text
        else concat_ws(',', id, ping_count > 0, clock_unsure, worked_until, corrections, outdated) end, 0) >> 16)
      from shifts where staff_id = staff.id and started_at >= $3 and started_at < $4)) as version
   from staff where shop_id = $1 and ($2::uuid is null or id = $2)
   order by display_name, id`,
);

const marginBefore = (day: string): number => Date.parse(day) - MARGIN_DAYS * DAY;

function timesAround({ from, to }: Period, now: number): string[] {
  const since = Math.max(marginBefore(from), now - SHIFT_RETENTION_MS);
  return [since, Math.max(Date.parse(to) + (MARGIN_DAYS + 1) * DAY, since)].map(toIso);
}

/** Everyone who is or was in the shop, by name, or only the one who is named. */
export function readMembers(
  db: Db,
  shopId: string,
  staffId: string | null,
  period: Period,
  now: number,
): Promise<Member[]> {
  return selectMembers(db, shopId, staffId, ...timesAround(period, now));
}

export async function readPayDays(
  db: Db,
  shop: Pick<typeof shops.$inferSelect, 'id' | 'timeZone'>,
  staffIds: string[],
  period: Period,
  now: number,
): Promise<Person[]> {
  if (staffIds.length === 0) return [];
  const people = await selectRecords(db, shop.id, staffIds, ...timesAround(period, now));
  return people.map(({ displayName, ...stored }) => {
    const shifts = (stored.shifts?.split(NEXT_SHIFT) ?? [])
      .map((shift) => settleShift(parseShift(shift), now))
      .sort((a, b) => a.startedAt - b.startedAt || latestEnd(a) - latestEnd(b));
    const records = { ...stored, shifts };
    const days = payDaysOf(records, shop.timeZone, now);
    return { staffId: records.staffId, displayName, records, days };
  });
}

/** As much of the records as the days from this one on depend on. */
export function recordsFrom(day: string, { staffId, shifts, entries, moves }: Records): Records {
  const since = marginBefore(day);
  return {
    staffId,
    shifts: shifts.filter(({ startedAt }) => startedAt >= since),
    entries: entries.filter((entry) => Date.parse(entry.day) >= since),
    moves: moves.filter((at) => at >= since),
  };
}

export function dayOf({ staffId, days }: Person, day: string): PayDay {
  return days.find((one) => one.day === day) ?? emptyDay(staffId, day);
}

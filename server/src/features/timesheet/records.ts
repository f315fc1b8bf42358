import type { Period } from '@service-tracking/domain/common/period';
import { DAY, toIso } from '@service-tracking/domain/common/time';
import { SHIFT_RETENTION_MS } from '@service-tracking/domain/shifts/limits';
import { latestEnd } from '@service-tracking/domain/shifts/span';
import {
  payDaysOf,
  type PayDay,
  type Records,
  type TrackedShift,
} from '@service-tracking/domain/timesheet/days';
import { preparedQuery, type Db } from '../../persistence/database';
import { epochMs } from '../../persistence/schema/columns';

/** A day depends on those around it: work runs past midnight, and no time is paid twice. */
const MARGIN_MS = 3 * DAY;

// As JSON, a month of shifts takes the database twice as long. No JSON text holds these two marks.
const NEXT_SHIFT = '\x1e';
const NEXT_FIELD = '\x1f';
const SHIFT_FIELDS = [
  'id',
  `${epochMs('started_at')}::int8`,
  `${epochMs('ended_at')}::int8`,
  'end_reason',
  'time_zone',
  `${epochMs('received_at')}::int8`,
  'clock_unsure',
  `${epochMs('worked_until')}::int8`,
  'corrections',
  'ping_count > 0 or pings_expired',
  `case when pings_expired or outdated is null or outdated = 'visits' then sums end`,
].join(`, '${NEXT_FIELD}', `);

const timeIn = (field: string): number | null => (field ? Number(field) : null);
const jsonIn = <Value>(field: string): Value | null => (field ? JSON.parse(field) : null);

function parseShift(text: string): TrackedShift {
  const fields = text.split(NEXT_FIELD).values();
  const next = (): string => fields.next().value ?? '';
  return {
    id: next(),
    startedAt: Number(next()),
    endedAt: timeIn(next()),
    endReason: (next() || null) as TrackedShift['endReason'],
    timeZone: next(),
    receivedAt: timeIn(next()),
    clockUnsure: next() === 't',
    workedUntil: timeIn(next()),
    corrections: jsonIn(next()),
    hadPings: next() === 't',
    sums: jsonIn(next()),
  };
}

// One statement, so that shifts, entries and moves are of the same moment. Moves are looked for
// only in the gaps between shifts, where there are few.
const selectRecords = preparedQuery<Omit<Records, 'shifts'> & { shifts: string | null }>(
  'select_hours',
  `select id as "staffId", shifts,
     (select coalesce(json_agg(entry), '[]') from (
        select day, periods, distance_m as "distanceM", reason, basis,
          by_staff_id as "byStaffId", ${epochMs('at')} as at
        from hour_entries where shop_id = $1 and staff_id = staff.id
          and day >= ($3 at time zone 'utc')::date and day < $4
        order by day, number) as entry) as entries,
     (select coalesce(json_agg(${epochMs('at')}), '[]') from unnest(gaps) as gap, lateral (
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
  /** Changes with their moves, their entries and their shifts. */
  version: string;
}

// Any write changes a row's `xmin`. Each upload writes the open shift, so that is compared as read.
const selectMembers = preparedQuery<Member>(
  'select_hours_versions',
  `select id as "staffId", display_name as "displayName", in_field as "inField", concat_ws(';',
     (select jobs_revision from technician_locks where staff_id = staff.id),
     (select count(*) || ',' || max(at) from hour_entries where shop_id = $1 and staff_id = staff.id),
     (select count(*) || ',' || sum(hashtextextended(
        case when ended_at is null then concat(${SHIFT_FIELDS}) else xmin::text end, 0) >> 16)
      from shifts where staff_id = staff.id and started_at >= $3 and started_at < $4)) as version
   from staff where shop_id = $1 and ($2::uuid is null or id = $2)
   order by display_name, id`,
);

function timesAround({ from, to }: Period, now: number): string[] {
  const since = Math.max(Date.parse(from) - MARGIN_MS, now - SHIFT_RETENTION_MS);
  return [since, Math.max(Date.parse(to) + DAY + MARGIN_MS, since)].map(toIso);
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

export async function readRecords(
  db: Db,
  shopId: string,
  staffIds: string[],
  period: Period,
  now: number,
): Promise<Records[]> {
  const rows = await selectRecords(db, shopId, staffIds, ...timesAround(period, now));
  return rows.map((row) => ({
    ...row,
    shifts: (row.shifts?.split(NEXT_SHIFT) ?? [])
      .map(parseShift)
      .sort((a, b) => a.startedAt - b.startedAt || latestEnd(a) - latestEnd(b)),
  }));
}

/** One person's day, and a few on either side. */
export async function readDaysAround(
  db: Db,
  shop: { id: string; timeZone: string },
  staffId: string,
  day: string,
  now: number,
): Promise<PayDay[]> {
  const [records] = await readRecords(db, shop.id, [staffId], { from: day, to: day }, now);
  return records ? payDaysOf(records, shop.timeZone, now) : [];
}

/** As much of the records as the days from this one on depend on. */
export function recordsFrom(day: string, { staffId, shifts, entries, moves }: Records): Records {
  const since = Date.parse(day) - MARGIN_MS;
  return {
    staffId,
    shifts: shifts.filter(({ startedAt }) => startedAt >= since),
    entries: entries.filter((entry) => Date.parse(entry.day) >= since),
    moves: moves.filter((at) => at >= since),
  };
}

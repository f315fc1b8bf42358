import { arrayLiteral, columnsOf } from '../../persistence/arrays';
import { isDuplicateKey, preparedQuery, type Db } from '../../persistence/database';
import { CHANGES_CHANNEL, encodeChanges } from '../changes';
import type { ShiftDraft, UploadWithShift } from './upload';

/** JSON goes one value to a line, and is parsed once. Inside a record it would be parsed three times. */
const jsonLines = (values: unknown[]): string =>
  values.map((each) => JSON.stringify(each)).join('\n');
const jsonArray = (lines: string): string => `string_to_array(${lines}, chr(10), 'null')::json[]`;

/** SQL that turns one array for each column into rows, numbered from 1. */
type RowsOf = (...arrays: string[]) => string;

/**
 * The subquery hides the arrays' length. A planner that sees it never settles on one plan, and
 * planning takes as long as saving a ping.
 */
const allRows: RowsOf = (first, ...others) =>
  `unnest(${[`(select ${first})`, ...others].join()}) with ordinality`;

/** Setting up the scans and joins of `allRows` takes longer than saving a lone ping. */
const firstRow: RowsOf = (...arrays) =>
  `(select ${arrays.map((array) => `(${array})[1]`).join()}, 1)`;

// `unchanged` takes the locks of `lockTechnicians`, in the same order.
const statement = (rows: RowsOf): string =>
  `with signed_out as (
     select place from ${rows('$5::int[]', '$6::uuid[]')} as sent (place, id)
     left join sessions using (id) where ended or staff_id is null
   ), unchanged as (
     insert into technician_locks as locks (staff_id, revision, minute, uploads)
     select id, revision + 1, $1, uploads
     from ${rows('$2::uuid[]', '$3::int8[]', '$4::int[]')} as sent (id, revision, uploads, place)
     join staff using (id) where active and place not in (table signed_out) order by id
     on conflict (staff_id) do update
       set revision = excluded.revision, minute = excluded.minute, uploads = excluded.uploads
       where locks.revision + 1 = excluded.revision
     returning staff_id, jobs_revision
   ), moved as (
     update shifts set
       ping_count = sent.ping_count, marker = sent.marker, health = coalesce(sent.health, shifts.health),
       tracker_at = to_timestamp(sent.tracker_at / 1000),
       outdated = case when shifts.ping_count = sent.ping_count then outdated else 'everything' end
     from ${rows('$7::uuid[]', '$8::uuid[]', '$9::int[]', '$10::float8[]', jsonArray('$11'), jsonArray('$12'))}
       as sent (id, staff_id, ping_count, tracker_at, marker, health, place)
     where shifts.id = sent.id and (sent.staff_id in (select staff_id from unchanged)) is true
     returning place
   ), stored as (
     insert into pings (shift_id, id, at, lat, lng, accuracy_m, from_tracker)
     select ($7::uuid[])[place], id, to_timestamp(at / 1000), lat, lng, accuracy_m, from_tracker
     from ${rows('$13::int[]', '$14::uuid[]', '$15::float8[]', '$16::float8[]', '$17::float8[]', '$18::float8[]', '$19::bool[]')}
       as sent (place, id, at, lat, lng, accuracy_m, from_tracker)
     -- "is true" makes it a lookup by hash. A join may be planned as a loop over all shifts for each ping.
     where (place in (select place from moved)) is true
   )
   select staff_id as "staffId", jobs_revision as "jobsRevision",
     (select count(pg_notify('${CHANGES_CHANNEL}', payload)) from ${rows('$20::text[]')} as sent (payload))
   from unchanged`;

type Saved = { staffId: string; jobsRevision: number };
const saveMany = preparedQuery<Saved>('save_uploads', statement(allRows));
const saveOne = preparedQuery<Saved>('save_one_ping', statement(firstRow));

/** Many times quicker than `flat`. */
const joined = <Item>(lists: Item[][]): Item[] => ([] as Item[]).concat(...lists);

function hasChanged(shift: ShiftDraft | null): shift is ShiftDraft {
  return shift !== null && (shift.newPings.length > 0 || shift.newHealth !== null);
}

/**
 * Stores and announces the judged uploads in one statement, and gives each sender's `jobsRevision`.
 * A sender is left out whole if they have changed, left or signed out. If a ping that was
 * judged with no read turns out to be stored already, all are.
 */
export async function saveUploads(
  db: Db,
  uploads: UploadWithShift[],
  minute: number,
): Promise<Map<string, number>> {
  const senders = [...new Set(uploads.map(({ sender }) => sender))];
  const signedIn = uploads.filter(({ upload }) => upload.sessionId !== null);
  const shifts = [...new Set(uploads.map(({ shift }) => shift))].filter(hasChanged);
  const pings = joined(shifts.map(({ newPings }) => newPings));
  const places = joined(shifts.map(({ newPings }, index) => newPings.map(() => index + 1)));

  const isLonePing = [senders, signedIn, shifts, pings].every(({ length }) => length === 1);
  const saved = await (isLonePing ? saveOne : saveMany)(
    db,
    minute,
    ...columnsOf(senders, 'staffId', 'revision', 'uploads').map(arrayLiteral),
    arrayLiteral(signedIn.map(({ sender }) => senders.indexOf(sender) + 1)),
    arrayLiteral(signedIn.map(({ upload }) => upload.sessionId)),
    ...columnsOf(shifts, 'id', 'staffId', 'pingCount', 'trackerAt').map(arrayLiteral),
    jsonLines(shifts.map(({ marker }) => marker)),
    jsonLines(shifts.map(({ newHealth }) => newHealth)),
    arrayLiteral(places),
    ...columnsOf(pings, 'id', 'at', 'lat', 'lng', 'accuracyM', 'fromTracker').map(arrayLiteral),
    encodeChanges(
      shifts.map(({ shopId, staffId }) => ({ kind: 'technician', shopId, id: staffId })),
    ),
  ).catch((error: unknown) => (isDuplicateKey(error) ? [] : Promise.reject(error)));
  return new Map(saved.map(({ staffId, jobsRevision }) => [staffId, jobsRevision]));
}

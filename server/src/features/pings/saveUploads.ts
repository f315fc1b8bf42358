import { arrayLiteral, columnsOf } from '../../persistence/arrays';
import { preparedQuery, type Db } from '../../persistence/database';
import { CHANGES_CHANNEL, encodeChanges } from '../changes';
import type { ShiftDraft, UploadWithShift } from './upload';

/** JSON goes one value to a line, and is parsed once. Inside a record it would be parsed three times. */
const jsonLines = (values: unknown[]): string =>
  values.map((each) => JSON.stringify(each)).join('\n');
const jsonArray = (lines: string): string => `string_to_array(${lines}, chr(10), 'null')::json[]`;

// `unchanged` takes the locks of `lockTechnicians`, in the same order. Each check is a subquery that
// gives a value, and so a lookup by index: a join may be planned as a scan of the whole table.
const saveRows = preparedQuery<{ staffId: string; jobsRevision: number }>(
  'save_uploads',
  `with new_pings as (
     select ($7::uuid[])[place] as shift_id, *
     from unnest($12::int[], $13::uuid[], $14::float8[], $15::float8[], $16::float8[], $17::float8[], $18::bool[])
       as sent (place, id, at, lat, lng, accuracy_m, from_tracker)
   ), misjudged as (
     select ($2::uuid[])[place] as id from unnest($5::int[], $6::uuid[]) as sent (place, session_id)
     where (select ended from sessions where id = session_id) is not false
     union all
     select (select staff_id from shifts where id = sent.shift_id) from new_pings as sent
     where (select true from pings where shift_id = sent.shift_id and id = sent.id)
   ), unchanged as (
     insert into technician_locks as locks (staff_id, revision, minute, uploads)
     select id, revision + 1, $1, uploads
     from unnest($2::uuid[], $3::int8[], $4::int[]) as sent (id, revision, uploads)
     where (select active from staff where id = sent.id) and id not in (select id from misjudged)
     order by id
     on conflict (staff_id) do update
       set revision = excluded.revision, minute = excluded.minute, uploads = excluded.uploads
       where locks.revision + 1 = excluded.revision
     returning staff_id, jobs_revision
   ), moved as (
     update shifts set
       ping_count = sent.ping_count, marker = sent.marker, health = coalesce(sent.health, shifts.health),
       tracker_at = to_timestamp(sent.tracker_at / 1000),
       outdated = case when shifts.ping_count = sent.ping_count then outdated else 'everything' end
     from unnest($7::uuid[], $8::int[], $9::float8[], ${jsonArray('$10')}, ${jsonArray('$11')})
       with ordinality as sent (id, ping_count, tracker_at, marker, health, place)
     where shifts.id = sent.id and shifts.staff_id in (select staff_id from unchanged)
     returning place
   ), stored as (
     insert into pings (shift_id, id, at, lat, lng, accuracy_m, from_tracker)
     select shift_id, id, to_timestamp(at / 1000), lat, lng, accuracy_m, from_tracker from new_pings
     -- "is true" makes it a lookup by hash. A join may be planned as a loop over all shifts for each ping.
     where (place in (select place from moved)) is true
   )
   select staff_id as "staffId", jobs_revision as "jobsRevision",
     (select count(pg_notify('${CHANGES_CHANNEL}', payload)) from unnest($19::text[]) as payload)
   from unchanged`,
);

/** Many times quicker than `flat`. */
const joined = <Item>(lists: Item[][]): Item[] => ([] as Item[]).concat(...lists);

function hasNews(shift: ShiftDraft | null): shift is ShiftDraft {
  return shift !== null && (shift.newPings.length > 0 || shift.newHealth !== null);
}

/**
 * Stores and announces the judged uploads in one statement, and gives each sender's `jobsRevision`.
 * A sender is left out whole if they have changed, left or signed out, or if a ping was not new.
 */
export async function saveUploads(
  db: Db,
  uploads: UploadWithShift[],
  minute: number,
): Promise<Map<string, number>> {
  const senders = [...new Set(uploads.map(({ sender }) => sender))];
  const signedIn = uploads.filter(({ upload }) => upload.sessionId !== null);
  const shifts = [...new Set(uploads.map(({ shift }) => shift))].filter(hasNews);
  const pings = joined(shifts.map(({ newPings }) => newPings));
  const places = joined(shifts.map(({ newPings }, index) => newPings.map(() => index + 1)));

  const saved = await saveRows(
    db,
    minute,
    ...columnsOf(senders, 'staffId', 'revision', 'uploads').map(arrayLiteral),
    arrayLiteral(signedIn.map(({ sender }) => senders.indexOf(sender) + 1)),
    arrayLiteral(signedIn.map(({ upload }) => upload.sessionId)),
    ...columnsOf(shifts, 'id', 'pingCount', 'trackerAt').map(arrayLiteral),
    jsonLines(shifts.map(({ marker }) => marker)),
    jsonLines(shifts.map(({ newHealth }) => newHealth)),
    arrayLiteral(places),
    ...columnsOf(pings, 'id', 'at', 'lat', 'lng', 'accuracyM', 'fromTracker').map(arrayLiteral),
    encodeChanges(
      shifts.map(({ shopId, staffId }) => ({ kind: 'technician', shopId, id: staffId })),
    ),
  );
  return new Map(saved.map(({ staffId, jobsRevision }) => [staffId, jobsRevision]));
}

import { arrayLiteral, columnsOf } from '../../persistence/arrays';
import { preparedQuery, type Db } from '../../persistence/database';
import { CHANGES_CHANNEL, encodeChanges } from '../changes';
import type { ShiftDraft, UploadWithShift } from './upload';

/** JSON goes one value to a line, and is parsed once. Inside a record it would be parsed three times. */
const jsonLines = (values: unknown[]): string =>
  values.map((each) => JSON.stringify(each)).join('\n');
const jsonArray = (lines: string): string => `string_to_array(${lines}, chr(10), 'null')::json[]`;

// The first step takes the locks of `lockTechnicians`, in the same order.
const saveRows = preparedQuery<{ staffIds: string[] }>(
  'save_uploads',
  `with unchanged as (
     insert into technician_locks as locks (staff_id, revision, minute, uploads)
     select id, revision + 1, $1, uploads
     from unnest($2::uuid[], $3::int8[], $4::int[]) as sent (id, revision, uploads)
     join staff using (id) order by id
     on conflict (staff_id) do update
       set revision = excluded.revision, minute = excluded.minute, uploads = excluded.uploads
       where locks.revision + 1 = excluded.revision
     returning staff_id
   ), moved as (
     update shifts set
       ping_count = sent.ping_count, marker = sent.marker, health = coalesce(sent.health, shifts.health),
       outdated = case when shifts.ping_count = sent.ping_count then outdated else 'everything' end
     from unnest($5::uuid[], $6::int[], ${jsonArray('$7')}, ${jsonArray('$8')})
       with ordinality as sent (id, ping_count, marker, health, place)
     where shifts.id = sent.id and shifts.staff_id in (select staff_id from unchanged)
     returning place
   ), stored as (
     insert into pings (shift_id, id, at, lat, lng, accuracy_m)
     select ($5::uuid[])[place], id, to_timestamp(at / 1000), lat, lng, accuracy_m
     from unnest($9::int[], $10::uuid[], $11::float8[], $12::float8[], $13::float8[], $14::float8[])
       as sent (place, id, at, lat, lng, accuracy_m)
     -- "is true" makes it a lookup by hash. A join may be planned as a loop over all shifts for each ping.
     where (place in (select place from moved)) is true
   )
   select array(select staff_id from unchanged) as "staffIds",
     (select count(pg_notify('${CHANGES_CHANNEL}', payload)) from unnest($15::text[]) as payload)`,
);

/** Many times quicker than `flat`. */
const joined = <Item>(lists: Item[][]): Item[] => ([] as Item[]).concat(...lists);

function hasNews(shift: ShiftDraft | null): shift is ShiftDraft {
  return shift !== null && (shift.newPings.length > 0 || shift.newHealth !== null);
}

/**
 * Stores and announces the judged uploads in one statement. A sender who has changed since they were
 * read is left out whole; the others' ids are returned.
 */
export async function saveUploads(
  db: Db,
  uploads: UploadWithShift[],
  minute: number,
): Promise<Set<string>> {
  const senders = [...new Set(uploads.map(({ sender }) => sender))];
  const shifts = [...new Set(uploads.map(({ shift }) => shift))].filter(hasNews);
  const pings = joined(shifts.map(({ newPings }) => newPings));
  const places = joined(shifts.map(({ newPings }, index) => newPings.map(() => index + 1)));

  const [saved] = await saveRows(
    db,
    minute,
    ...columnsOf(senders, 'staffId', 'revision', 'uploads').map(arrayLiteral),
    ...columnsOf(shifts, 'id', 'pingCount').map(arrayLiteral),
    jsonLines(shifts.map(({ marker }) => marker)),
    jsonLines(shifts.map(({ newHealth }) => newHealth)),
    arrayLiteral(places),
    ...columnsOf(pings, 'id', 'at', 'lat', 'lng', 'accuracyM').map(arrayLiteral),
    encodeChanges(
      shifts.map(({ shopId, staffId }) => ({ kind: 'technician', shopId, id: staffId })),
    ),
  );
  return new Set(saved?.staffIds);
}

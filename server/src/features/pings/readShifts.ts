import { isAccepted } from '@service-tracking/domain/pings/checks';
import { arrayLiteral } from '../../persistence/arrays';
import { preparedQuery, type Db } from '../../persistence/database';
import { epochMs } from '../../persistence/schema/columns';
import {
  draftOf,
  type Sender,
  type ShiftDraft,
  type StoredShift,
  type Upload,
  type UploadWithShift,
} from './upload';

interface SenderAndShiftRow extends Sender, Omit<StoredShift, 'shopId'> {
  /** Null, like the rest of the shift, when it is not the sender's. */
  shopId: string | null;
  knownIds: string[];
}

const selectRows = preparedQuery<SenderAndShiftRow>(
  'select_shifts_of_uploads',
  `select sent.staff_id as "staffId", coalesce(revision, 0)::float8 as revision, minute, uploads,
     shifts.id, ${epochMs('tracker_at')} as "trackerAt",
     shop_id as "shopId", end_reason as "endReason", ping_count as "pingCount", marker,
     ${epochMs('started_at')} as "startedAt",
     ${epochMs('ended_at')} as "endedAt",
     clock_skew_ms::float8 as "clockSkewMs",
     array(select id from pings where shift_id = shifts.id and id = any(sent.ping_ids::uuid[])) as "knownIds"
   from unnest($1::uuid[], $2::uuid[], $3::text[]) with ordinality as sent (staff_id, shift_id, ping_ids, place)
   left join technician_locks on technician_locks.staff_id = sent.staff_id
   left join shifts on shifts.id = sent.shift_id and shifts.staff_id = sent.staff_id
   order by place`,
);

/** One statement, so that each sender's revision belongs to the very shifts and ids read with it. */
export async function readShifts(db: Db, group: Upload[]): Promise<UploadWithShift[]> {
  const rows = await selectRows(
    db,
    arrayLiteral(group.map(({ staffId }) => staffId)),
    arrayLiteral(group.map(({ request }) => request.shiftId)),
    group.map(({ verdicts }) => arrayLiteral(verdicts.filter(isAccepted).map(({ id }) => id))),
  );

  const senders = new Map<string, Sender>();
  const shifts = new Map<string, ShiftDraft>();
  return rows.map(({ revision, minute, uploads, knownIds, shopId, ...row }, index) => {
    const upload = group[index] as Upload;
    const { staffId } = upload;
    const sender = senders.get(staffId) ?? { staffId, revision, minute, uploads };
    senders.set(staffId, sender);
    if (shopId === null) return { upload, sender, shift: null };

    const shift = shifts.get(row.id) ?? draftOf({ ...row, shopId });
    shifts.set(shift.id, shift);
    for (const id of knownIds) shift.knownIds.add(id);
    return { upload, sender, shift };
  });
}

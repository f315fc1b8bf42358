import { SECOND } from '@service-tracking/domain/common/time';
import type { Fix } from '@service-tracking/domain/pings/fix';
import { isTrackerPosition, oneSenderAtATime } from '@service-tracking/domain/pings/tracker';
import { advanceMarker } from '@service-tracking/domain/positions/marker';
import { and, eq, max, sql, type SQL } from 'drizzle-orm';
import { preparedQuery, type Database, type Db } from '../../persistence/database';
import { deleterInSteps } from '../../persistence/deleteInSteps';
import { pings, shifts } from '../../persistence/schema';
import type { ShiftRow } from './shiftRows';

// As rows of text, a long shift takes longer to read than to trace.
const selectFixes = preparedQuery<{ bytes: Buffer | null }>(
  'select_fixes',
  `select string_agg(
     float8send(lat) || float8send(lng) || float8send(coalesce(accuracy_m, -1)) ||
     float8send(date_part('epoch', at)) || boolsend(from_tracker is true), '') as bytes
   from pings where shift_id = $1`,
);
const BYTES_PER_FIX = 4 * 8 + 1;

/** The fixes that a shift's marker and trail are made of, earliest first. */
export async function readFixes(db: Db, shiftId: string): Promise<Fix[]> {
  const bytes = (await selectFixes(db, shiftId))[0]?.bytes;
  const fixes: Fix[] = [];
  for (let offset = 0; bytes && offset < bytes.length; offset += BYTES_PER_FIX) {
    const accuracyM = bytes.readDoubleBE(offset + 16);
    fixes.push({
      lat: bytes.readDoubleBE(offset),
      lng: bytes.readDoubleBE(offset + 8),
      accuracyM: accuracyM < 0 ? null : accuracyM,
      at: Math.round(bytes.readDoubleBE(offset + 24) * SECOND),
      fromTracker: bytes[offset + 32] === 1,
    });
  }
  return oneSenderAtATime(fixes);
}

/** When a shift's last ping was taken, or its start if it has none. */
export async function lastPingAt(db: Db, shift: ShiftRow): Promise<number> {
  const [last] = await db
    .select({ at: max(pings.at) })
    .from(pings)
    .where(eq(pings.shiftId, shift.id));
  return last?.at ?? shift.startedAt;
}

/** What a shift's row holds of its pings, copies of fixes among it, is worked out again. */
export async function recountPings(tx: Db, shiftId: string): Promise<void> {
  const fixes = await readFixes(tx, shiftId);
  await tx
    .update(shifts)
    .set({
      pingCount: tx.$count(pings, eq(pings.shiftId, shiftId)),
      trackerAt: fixes.findLast(isTrackerPosition)?.at ?? null,
      marker: advanceMarker(null, fixes),
    })
    .where(eq(shifts.id, shiftId));
}

export async function deletePings(tx: Db, shiftId: string, which: SQL): Promise<void> {
  const { rowCount } = await tx.delete(pings).where(and(eq(pings.shiftId, shiftId), which));
  if (rowCount) await recountPings(tx, shiftId);
}

/** Gives a way to delete all of a shift's pings in short steps. Its marker and count are the caller's. */
export function pingEraser(db: Database, stop?: AbortSignal): (shiftId: string) => Promise<void> {
  const deleteWhere = deleterInSteps(db, pings, stop);
  // The order keeps the planner on the index, however few rows a step takes.
  return (shiftId) => deleteWhere(sql`shift_id = ${shiftId}`, sql`order by id`);
}

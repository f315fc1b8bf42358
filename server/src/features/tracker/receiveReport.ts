import { createHash } from 'node:crypto';
import { toIso } from '@service-tracking/domain/common/time';
import { PING_INTERVAL_MS } from '@service-tracking/domain/pings/sampling';
import type { TrackerReceipt } from '@service-tracking/domain/pings/tracker';
import { MAX_SHIFT_MS, RETENTION_MS } from '@service-tracking/domain/shifts/limits';
import { Failure, type Outcome } from '../../common/failure';
import { preparedQuery } from '../../persistence/database';
import { storeUpload } from '../pings/storeUpload';
import { toUpload } from '../pings/upload';
import type { Services } from '../services';
import { readOsmAnd, type TrackerReport } from './osmAnd';
import { hashKey } from './trackerKey';

const UNKNOWN_KEY = new Failure(
  'unauthenticated',
  'unknown_key',
  'This device id is no tracker key, or was replaced. Set the tracker up again in the app',
);

const hearTracker = preparedQuery<{ staffId: string; shiftId: string | null }>(
  'hear_tracker',
  `update trackers set heard_at = $2
   from staff join shops on shops.id = staff.shop_id
   where key_hash = $1 and staff.user_id = trackers.user_id and not shut
   returning staff.id as "staffId", (
     select id from shifts
     where staff_id = staff.id and coalesce(ended_at >= $3, true)
       and started_at between $3 - interval '${MAX_SHIFT_MS} milliseconds' and $3
     order by started_at desc limit 1
   ) as "shiftId"`,
);

/** A position has no id of its own. This one is the same for each repeat. */
function idOf({ at, position }: TrackerReport): string {
  const hex = createHash('sha256').update(`${at} ${position?.lat} ${position?.lng}`).digest('hex');
  return hex.replace(/^(.{8})(.{4})(.{4})(.{4})(.{12}).*/, '$1-$2-$3-$4-$5');
}

const refused = (reason: TrackerReceipt['reason']): TrackerReceipt => ({
  outcome: 'refused',
  reason,
});

/** Of a report from outside every shift, nothing is kept but the time at which it came. */
export async function receiveReport(
  services: Services,
  query: unknown,
  body: unknown,
): Outcome<TrackerReceipt> {
  const now = services.clock.now();
  const report = readOsmAnd(query, body, now);
  const at = Math.abs(now - report.at) <= RETENTION_MS ? toIso(report.at) : null;
  const [owner] = await hearTracker(services.db, hashKey(report.key), toIso(now), at);
  if (!owner) return UNKNOWN_KEY;
  const { staffId, shiftId } = owner;
  if (!shiftId) return refused(Number.isNaN(report.at) ? 'malformed' : 'off_shift');

  const pings = report.position ? [{ id: idOf(report), ...report.position, at }] : [];
  // A report that waited on the phone says nothing of its battery now.
  const health = now - report.at < PING_INTERVAL_MS ? report.health : undefined;
  const receipt = await storeUpload(
    services,
    toUpload({ staffId, sessionId: null }, { shiftId, pings, health }, now),
  );
  if (receipt instanceof Failure) return receipt;
  return receipt.results[0] ?? refused('no_position');
}

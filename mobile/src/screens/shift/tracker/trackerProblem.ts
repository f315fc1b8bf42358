import { SECOND } from '@service-tracking/domain/common/time';
import type { ShiftStatus } from '../../../location/shiftStatus';

/** What the server knew at `asOf`. Times are by the phone's clock, as the shift's are. */
export interface TrackerNews {
  hasKey: boolean;
  asOf: number;
  heardAt: number | null;
  positionAt: number | null;
}

export type TrackerProblem = 'shift_unsent' | 'end_unsent' | 'silent' | 'no_position' | 'off_shift';

/** Long enough for a tracker that sends once a minute. */
const SILENT_AFTER_MS = 90 * SECOND;

/** For the browser's question, and a last position on its way. */
const STOPPING_MS = 20 * SECOND;

export function trackerProblemOf(
  { shift, isEndUnsent, stoppedAt, uploadFailure }: ShiftStatus,
  { isUsed, news, switchedAt }: { isUsed: boolean; news?: TrackerNews; switchedAt: number },
): TrackerProblem | null {
  if (isUsed && shift?.isUnsent && uploadFailure) return 'shift_unsent';
  if (isUsed && !shift && isEndUnsent && uploadFailure) return 'end_unsent';
  if (!news) return null;
  const isRecent = (time: number | null): boolean => news.asOf - (time ?? 0) < SILENT_AFTER_MS;

  if (shift) {
    if (!isUsed || [news.positionAt, shift.startedAt, switchedAt].some(isRecent)) return null;
    return isRecent(news.heardAt) ? 'no_position' : 'silent';
  }
  // A position that counts belongs to a shift on another device.
  if (news.positionAt !== null || !isRecent(news.heardAt)) return null;
  const shouldRestFrom = Math.max(stoppedAt ?? 0, switchedAt) + STOPPING_MS;
  return (news.heardAt ?? 0) > shouldRestFrom ? 'off_shift' : null;
}

import { countWaiting } from './queue/pingQueue';
import { openShiftOf, shiftsOf, type StoredShifts } from './queue/records';
import { useShiftStatus } from './shiftStatus';
import type { Moment } from './time/steadyClock';

/** Shows the screens what is stored of this person's shifts. */
export function publishShifts(state: StoredShifts, staffId: string | null, moment: Moment): void {
  const own = shiftsOf(state, staffId);
  const open = openShiftOf({ ...state, shifts: own });
  const lastStop = state.lastStop?.staffId === staffId ? state.lastStop : null;
  useShiftStatus.setState({
    shift: open
      ? {
          id: open.id,
          startedAt: moment.onPhoneClock(open.startedAt),
          isUnsent: open.start === 'queued',
          lastFixAt: open.lastFixAt && moment.onPhoneClock(open.lastFixAt),
          lastUploadAt: open.lastUploadAt && moment.onPhoneClock(open.lastUploadAt),
          gap: open.gap && {
            from: moment.onPhoneClock(open.gap.from),
            to: moment.onPhoneClock(open.gap.to),
          },
        }
      : null,
    ...(!open && { newestFix: null }),
    holdsShifts: own.length > 0,
    isEndUnsent: own.some(({ end }) => end?.sent === false),
    waitingPings: countWaiting(own),
    uploadFailure: (own.length > 0 && state.backOff?.cause) || null,
    stopReason: lastStop?.reason ?? null,
    stoppedAt: lastStop?.at ? moment.onPhoneClock(lastStop.at) : null,
    stoppedBy: lastStop?.by ?? null,
    cutShort: state.cutShort?.staffId === staffId ? state.cutShort : null,
  });
}

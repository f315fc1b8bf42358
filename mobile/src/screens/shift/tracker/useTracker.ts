import { SECOND } from '@service-tracking/domain/common/time';
import { traccarSwitchLink } from '@service-tracking/domain/pings/tracker';
import { useQuery } from '@tanstack/react-query';
import { create } from 'zustand';
import { fetchTracker } from '../../../api/tracker.api';
import { openInApp } from '../../../components/common/openInApp';
import { useIdentity } from '../../../hooks/useIdentity';
import { trackerApp } from '../../../location/device/trackerApp';
import type { Problem } from '../../../location/problems';
import { useShiftStatus } from '../../../location/shiftStatus';
import { trackerProblemOf, type TrackerNews, type TrackerProblem } from './trackerProblem';

export const TRACKER_QUERY = { queryKey: ['tracker'] };

const useSwitchedAt = create(() => 0);

export function switchTracker(position: 'on' | 'off'): void {
  useSwitchedAt.setState(Date.now());
  void openInApp([traccarSwitchLink(position)]);
}

interface OwnTracker {
  /** A tracker app, and not this page, is what shares the location. It is known offline too. */
  isUsed: boolean;
  news: TrackerNews | undefined;
  problem: TrackerProblem | null;
  /** The page's own problems that would mislead beside a tracker. */
  answersFor: Problem[];
}

export function useTracker(): OwnTracker {
  const { staff } = useIdentity();
  const isUsed = trackerApp?.isUsed() ?? false;
  const { data: news } = useQuery({
    ...TRACKER_QUERY,
    async queryFn(): Promise<TrackerNews> {
      const { serverTime, hasKey, heardAt, positionAt } = await fetchTracker();
      trackerApp?.setUsedBy(hasKey ? staff.id : null);
      const asOf = Date.now();
      const onPhoneClock = (time: string | null): number | null =>
        time === null ? null : asOf + Date.parse(time) - Date.parse(serverTime);
      return { hasKey, asOf, heardAt: onPhoneClock(heardAt), positionAt: onPhoneClock(positionAt) };
    },
    enabled: staff.inField || isUsed,
    staleTime: 5 * SECOND,
    refetchInterval: ({ state }) => !!state.data?.hasKey && 10 * SECOND,
  });
  const switchedAt = useSwitchedAt();
  const problem = useShiftStatus((status) =>
    trackerProblemOf(status, { isUsed, news, switchedAt }),
  );
  const answersFor: Problem[] = isUsed ? ['gap', 'no_fix'] : [];
  if (problem === 'shift_unsent' || problem === 'end_unsent') answersFor.push('not_sending');
  return { isUsed, news, problem, answersFor };
}

import { jobProblems } from '@service-tracking/domain/plan/attention';
import type { Outage } from '@service-tracking/domain/positions/presence';
import { inRosterOrder, standingOf } from '@service-tracking/domain/positions/roster';
import { replaceEqualDeep } from '@tanstack/react-query';
import { useEffect } from 'react';
import { useLive, useLiveStore } from '../../../hooks/live/liveStore';
import { useJobs } from '../../../hooks/useJobs';
import { onTick, serverNow } from '../../../store/clock';
import { useFromPositions, type Rows } from '../usePositions';

/** Keeps the list of jobs that need attention. There is one, since what it lists depends on what it listed. */
export function WatchJobs(): null {
  const store = useLiveStore();
  const plan = useLive((state) => state.plan);
  const open = useJobs('open').data;
  const conflicts = useJobs('late').data;

  useEffect(() => {
    if (!plan || !open) return;
    const closed = conflicts?.filter(({ id }) => !open.some((job) => job.id === id)) ?? [];
    const jobs = [...open, ...closed];
    const look = (): void => {
      const listed = store.getState().problems;
      const problems = replaceEqualDeep(listed, jobProblems(jobs, plan, listed, serverNow()));
      if (problems !== listed) store.setState({ problems });
    };
    look();
    return onTick(look);
  }, [store, plan, open, conflicts]);
  return null;
}

function silentIds(rows: Rows, now: number, outage: Outage): string[] {
  const silent = Object.values(rows).filter((row) => standingOf(row, now, outage) === 'silent');
  return inRosterOrder(silent, now, outage).map(({ staffId }) => staffId);
}

export const useSilentIds = (): string[] => useFromPositions('tick', silentIds);

export const useAttentionCount = (): number =>
  useLive(({ problems }) => problems.length) + useSilentIds().length;

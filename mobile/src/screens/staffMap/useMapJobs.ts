import type { Job } from '@service-tracking/domain/jobs/schemas';
import { isJobOpen } from '@service-tracking/domain/jobs/status';
import type { UseQueryResult } from '@tanstack/react-query';
import { useCallback, useMemo, useState } from 'react';
import { useToday } from '../../hooks/useFormat';
import { useJobs } from '../../hooks/useJobs';

const NO_JOBS: Job[] = [];

/** Each technician's open jobs, soonest first. */
type Workloads = Partial<Record<string, Job[]>>;

const soonestFirst = (a: Job, b: Job): number =>
  Date.parse(a.scheduledAt) - Date.parse(b.scheduledAt);

function workloadsByStaffId(jobs: readonly Job[]): Workloads {
  const workloads: Workloads = {};
  for (const job of jobs.filter(({ status }) => isJobOpen(status)).sort(soonestFirst)) {
    (workloads[job.assigneeId] ??= []).push(job);
  }
  return workloads;
}

export interface MapJobs {
  day: string;
  /** The same, unless it is today. */
  otherDay: string | undefined;
  setDay: (day: string | null) => void;
  hideDone: boolean;
  toggleDone: () => void;
  query: UseQueryResult<Job[]>;
  /** The day's jobs that have a pin and a row, open ones first. */
  shown: Job[];
  /** Among the day's jobs, and every open one: all that can be selected. */
  find: (id: string | null) => Job | undefined;
  /** Until then, a job that is not found may yet be. */
  loaded: boolean;
  workloads: Workloads;
  /** A technician's jobs of the day, in the order that numbers them. */
  roundOf: (staffId: string | null) => Job[];
}

export function useMapJobs(): MapJobs {
  const today = useToday();
  // Null follows the calendar, so that a map left open overnight moves on.
  const [chosenDay, setDay] = useState<string | null>(null);
  const [hideDone, setHideDone] = useState(false);
  const day = chosenDay ?? today;
  const otherDay = day === today ? undefined : day;
  const query = useJobs('map', otherDay);
  const openQuery = useJobs('open');
  const days = query.data ?? NO_JOBS;
  const open = openQuery.data ?? (otherDay ? NO_JOBS : days);
  const workloads = useMemo(() => workloadsByStaffId(open), [open]);
  return {
    day,
    otherDay,
    setDay: (next) => setDay(next === today ? null : next),
    hideDone,
    toggleDone: () => setHideDone(!hideDone),
    query,
    shown: useMemo(() => {
      const finished = hideDone ? [] : days.filter(({ status }) => !isJobOpen(status));
      return [...days.filter(({ status }) => isJobOpen(status)), ...finished];
    }, [days, hideDone]),
    find: useCallback((id) => [...days, ...open].find((job) => job.id === id), [days, open]),
    loaded: !query.isFetching && !openQuery.isFetching,
    workloads,
    roundOf: useCallback(
      (staffId) =>
        days
          .filter(({ assigneeId, status }) => assigneeId === staffId && status !== 'cancelled')
          .sort(soonestFirst),
      [days],
    ),
  };
}

import type { Job } from '@service-tracking/domain/jobs/schemas';
import { useEffect, useEffectEvent } from 'react';
import { z } from 'zod';
import { useIdentity } from './useIdentity';
import { useRemembered } from './useRemembered';

/** Far more than the jobs that one technician has opened and not begun. */
const REMEMBERED = 200;
const marksSchema = z.array(z.string());

function useNewJob(job: Job): { isNew: boolean; markOpened: () => void } {
  const isToBegin = job.assigneeId === useIdentity().staff.id && job.status === 'assigned';
  const [opened, setOpened] = useRemembered('openedJobs', marksSchema);
  // A job that comes back to a technician is new again.
  const mark = `${job.id} ${job.movedAt.assigned}`;
  return {
    isNew: isToBegin && opened !== undefined && !opened?.includes(mark),
    markOpened: () => setOpened([...(opened ?? []), mark].slice(-REMEMBERED)),
  };
}

/** Whether the user has been given this job, and has neither begun it nor opened it on this device. */
export const useIsNewJob = (job: Job): boolean => useNewJob(job).isNew;

/** For the job's own screen. */
export function useJobIsOpened(job: Job): void {
  const { isNew, markOpened } = useNewJob(job);
  const onNew = useEffectEvent(markOpened);
  useEffect(() => {
    if (isNew) onNew();
  }, [isNew]);
}

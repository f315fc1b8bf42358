import { DAY } from '../common/time';
import { isCoarse, type Fix } from '../pings/fix';
import { isAtJob } from '../trails/jobsAtStops';
import type { Job } from './schemas';
import { canMoveJob } from './status';

/** The job that a fix shows the technician to have reached: of several, the one due first. */
export function reachedJob(jobs: readonly Job[], fix: Fix): Job | undefined {
  if (isCoarse(fix)) return undefined;
  const dueAt = (job: Job): number => Date.parse(job.scheduledAt);
  const isExpected = (job: Job): boolean => job.status === 'en_route' || dueAt(job) <= fix.at + DAY;
  return jobs
    .filter((job) => canMoveJob(job.status, 'on_site') && isExpected(job) && isAtJob(fix, job))
    .sort((a, b) => dueAt(a) - dueAt(b))[0];
}

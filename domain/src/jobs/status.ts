import { HOUR } from '../common/time';
import { JOB_STATUSES, type Job, type JobStatus } from './schemas';

export const OPEN_JOB_STATUSES = ['assigned', 'en_route', 'on_site'] as const;

export function isJobOpen(status: JobStatus): boolean {
  return OPEN_JOB_STATUSES.some((open) => open === status);
}

export function isUnderWay(status: JobStatus): status is 'en_route' | 'on_site' {
  return status === 'en_route' || status === 'on_site';
}

/** Whether an appointment is so far off that it needs a trip of its own. */
export const needsAnotherTrip = (dueAt: number, at: number): boolean => dueAt - at > 2 * HOUR;

/** `rebookedAt` is when the job got its time, if it was under way by then. */
export const isPutOff = (dueAt: number, rebookedAt: number | null): boolean =>
  rebookedAt !== null && needsAnotherTrip(dueAt, rebookedAt);

/** A job that is put off keeps its status, but its technician is no longer busy with it. */
export const workStatus = ({ status, putOff }: Pick<Job, 'status' | 'putOff'>): JobStatus =>
  putOff && isUnderWay(status) ? 'assigned' : status;

export const progressOf = (status: JobStatus): number => JOB_STATUSES.indexOf(status);

/** An open job moves forward only, and may skip steps. */
export function canMoveJob(from: JobStatus, to: JobStatus): boolean {
  return isJobOpen(from) && progressOf(to) > progressOf(from);
}

/** The steps still ahead of a job, nearest first. Cancelling is not a step. */
export function stepsAhead(from: JobStatus): JobStatus[] {
  return JOB_STATUSES.filter((to) => to !== 'cancelled' && canMoveJob(from, to));
}

/** What a technician should be at: the job that is furthest along, or else the one due first. */
export function nextJob<Open extends Pick<Job, 'status' | 'putOff' | 'scheduledAt'>>(
  jobs: readonly Open[],
): Open | undefined {
  const dueAt = ({ scheduledAt }: Open): number => Date.parse(scheduledAt);
  const progress = (job: Open): number => progressOf(workStatus(job));
  return jobs
    .filter(({ status }) => isJobOpen(status))
    .sort((a, b) => progress(b) - progress(a) || dueAt(a) - dueAt(b))[0];
}

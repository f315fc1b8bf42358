import { HOUR, MINUTE, SECOND } from '../common/time';
import type { Job } from '../jobs/schemas';
import { isJobOpen } from '../jobs/status';
import type { PlanItem } from './schemas';

/**
 * What can be amiss with a job, worst first. `unsure` is one due soon with no arrival to promise,
 * and `conflict` one with a move that arrived after the office had changed it.
 */
const JOB_PROBLEMS = ['overdue', 'late', 'unsure', 'conflict'] as const;

export interface JobProblem {
  kind: (typeof JOB_PROBLEMS)[number];
  job: Job;
}

/** Two thresholds, so that a red light cannot make a row come and go. */
const LATE_MS = { toEnter: 5 * MINUTE, toStay: MINUTE };
/** Someone off shift needs longer to get going than someone on a break or out of signal. */
const SOON_MS = { offShift: HOUR, otherwise: 15 * MINUTE };
/** Jobs about equally late keep their order. */
const LATENESS_STEP_S = 600;

function timingOf(
  job: Job,
  item: PlanItem,
  wasListed: boolean,
  now: number,
): JobProblem['kind'] | null {
  if (item.arrived || !isJobOpen(job.status)) return null;
  const dueInMs = Date.parse(job.scheduledAt) - now;
  if (!item.unknown) {
    if (item.lateS * SECOND < LATE_MS[wasListed ? 'toStay' : 'toEnter']) return null;
    return dueInMs < 0 ? 'overdue' : 'late';
  }
  if (dueInMs < 0) return 'overdue';
  // Losing sight of a technician who was running late settles nothing.
  const soonMs = SOON_MS[item.unknown === 'off_shift' || wasListed ? 'offShift' : 'otherwise'];
  return dueInMs <= soonMs || job.needsReassigning ? 'unsure' : null;
}

/** The jobs that need the owner, worst first. `listed` is the last answer. */
export function jobProblems(
  jobs: readonly Job[],
  plan: Partial<Record<string, PlanItem>>,
  listed: readonly JobProblem[],
  now: number,
): JobProblem[] {
  const listedIds = new Set(listed.map(({ job }) => job.id));
  const lateness = ({ id }: Job): number => Math.floor((plan[id]?.lateS ?? 0) / LATENESS_STEP_S);
  return jobs
    .flatMap((job): JobProblem | [] => {
      const item = plan[job.id];
      const timing = item && timingOf(job, item, listedIds.has(job.id), now);
      const kind = timing ?? (job.lateMove && 'conflict');
      return kind ? { kind, job } : [];
    })
    .sort(
      (a, b) =>
        JOB_PROBLEMS.indexOf(a.kind) - JOB_PROBLEMS.indexOf(b.kind) ||
        lateness(b.job) - lateness(a.job) ||
        Date.parse(a.job.scheduledAt) - Date.parse(b.job.scheduledAt),
    );
}

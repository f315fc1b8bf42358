import type { Job } from '@service-tracking/domain/jobs/schemas';
import { AppState } from 'react-native';
import { z } from 'zod';
import { toApiError } from '../../api/apiError';
import { getJob, getJobs } from '../../api/jobs.api';
import { i18n } from '../../i18n';
import { currentStaffId, useSessionStore } from '../../store/sessionStore';
import { storedValue } from '../../store/storage';
import { createFormatter } from '../../utils/format';
import { notices } from '../device/notices';

const knownJobSchema = z.object({
  id: z.string(),
  title: z.string(),
  address: z.string(),
  point: z.string(),
  scheduledAt: z.string(),
  lateMoveId: z.number().optional(),
});
type KnownJob = z.infer<typeof knownJobSchema>;
type News = 'new' | 'moved' | 'lateMove' | 'cancelled' | 'reassigned';

/** The technician's open jobs, as of the revision that the server last named. */
const stored = storedValue(
  'location.jobs',
  z.object({ staffId: z.string(), revision: z.number(), jobs: z.array(knownJobSchema) }),
);

export async function readKnownJobs(staffId: string): Promise<KnownJob[] | null> {
  const known = await stored.read();
  return known?.staffId === staffId ? known.jobs : null;
}

/** The next user of the phone sees neither the jobs nor their notices. */
export async function forgetJobs(): Promise<void> {
  await stored.remove();
  await notices?.clear();
}

function toKnownJob({ id, title, address, lat, lng, scheduledAt, lateMove }: Job): KnownJob {
  return { id, title, address, point: `${lat},${lng}`, scheduledAt, lateMoveId: lateMove?.id };
}

function newsOfOpenJob(job: KnownJob, before: KnownJob | undefined): News | null {
  if (job.lateMoveId && job.lateMoveId !== before?.lateMoveId) return 'lateMove';
  if (!before) return 'new';
  const fields = ['address', 'point', 'scheduledAt'] as const;
  return fields.some((field) => job[field] !== before[field]) ? 'moved' : null;
}

/** A job that is done is no news. */
async function newsOfGoneJob({ id }: KnownJob): Promise<News | null> {
  try {
    const { assigneeId, status } = await getJob(id);
    // An admin can still read a job that is no longer theirs.
    if (assigneeId !== currentStaffId()) return 'reassigned';
    return status === 'cancelled' ? 'cancelled' : null;
  } catch (error) {
    if (toApiError(error).status === 404) return 'reassigned';
    throw error;
  }
}

async function tell(news: News | null, job: KnownJob, now: number): Promise<void> {
  if (!news) return;
  const timeZone = useSessionStore.getState().identity?.shop.timeZone;
  const format = createFormatter({ timeZone });
  await notices?.show({
    id: job.id,
    title: i18n.t(`shift:notices.${news}`, { title: job.title }),
    body: `${format.dayAndTime(job.scheduledAt, now)} · ${job.address}`,
    path: news === 'reassigned' ? 'jobs' : `jobs/${job.id}`,
  });
}

/** Shows a notice for each job that is new, moved or taken away. If it fails, the next call does. */
export async function noticeJobChanges(
  staffId: string,
  revision: number,
  now: number,
): Promise<void> {
  if (!notices) return;
  const known = await stored.read();
  if (known?.staffId === staffId && known.revision === revision) return;

  const before = known?.staffId === staffId ? known.jobs : [];
  const jobs = (await getJobs({ view: 'open', assigneeId: staffId })).map(toKnownJob);
  if (currentStaffId() !== staffId) return;
  // In front, the list itself is live and marks what is new.
  if (AppState.currentState !== 'active') {
    for (const job of jobs) {
      const earlier = before.find(({ id }) => id === job.id);
      await tell(newsOfOpenJob(job, earlier), job, now);
    }
    for (const job of before.filter((old) => !jobs.some(({ id }) => id === old.id))) {
      await tell(await newsOfGoneJob(job), job, now);
    }
  }
  await stored.write({ staffId, revision, jobs });
}

import { MAX_PAGE_SIZE, type Page } from '@service-tracking/domain/common/fields';
import type {
  CreateJobRequest,
  Job,
  JobHistoryItem,
  JobQuery,
  SettleRequest,
  UpdateJobRequest,
} from '@service-tracking/domain/jobs/schemas';
import type { Proof } from '@service-tracking/domain/trails/proof';
import { api } from './client';

export const JOBS_STREAM = '/jobs/stream';

export type JobFilter = Omit<JobQuery, 'cursor' | 'limit'>;

export const getJobPage = (
  params: JobFilter & { cursor?: string; limit?: number },
): Promise<Page<Job>> => api.get('/jobs', { params });

/** Every page of a view. */
export async function getJobs(filter: JobFilter): Promise<Job[]> {
  const jobs: Job[] = [];
  let cursor: string | undefined;
  do {
    const page = await getJobPage({ ...filter, cursor, limit: MAX_PAGE_SIZE });
    jobs.push(...page.items);
    cursor = page.nextCursor ?? undefined;
  } while (cursor);
  return jobs;
}

export const getJob = (id: string): Promise<Job> => api.get(`/jobs/${encodeURIComponent(id)}`);

export const getJobHistory = async (id: string): Promise<JobHistoryItem[]> =>
  (await api.get<{ items: JobHistoryItem[] }>(`/jobs/${id}/history`)).items;

export const getJobProof = (id: string): Promise<Proof> => api.get(`/jobs/${id}/visits`);

export const createJob = (job: CreateJobRequest): Promise<Job> => api.post('/jobs', job);

export const updateJob = (id: string, change: UpdateJobRequest): Promise<Job> =>
  api.patch(`/jobs/${id}`, change);

export const settleLateMove = (id: string, answer: SettleRequest): Promise<Job> =>
  api.post(`/jobs/${id}/settle`, answer);

import { useIsFocused } from '@react-navigation/native';
import type { Page } from '@service-tracking/domain/common/fields';
import { HOUR, MINUTE } from '@service-tracking/domain/common/time';
import type {
  CreateJobRequest,
  Job,
  JobHistoryItem,
  SettleRequest,
  UpdateJobRequest,
} from '@service-tracking/domain/jobs/schemas';
import type { Proof } from '@service-tracking/domain/trails/proof';
import {
  useInfiniteQuery,
  useMutation,
  useQuery,
  useQueryClient,
  type InfiniteData,
  type QueryClient,
  type UseInfiniteQueryResult,
  type UseQueryResult,
} from '@tanstack/react-query';
import type { ApiError } from '../api/apiError';
import * as jobsApi from '../api/jobs.api';
import { BY_CURSOR, rowsOf, type Mutation } from './queries';
import { ticketKeys } from './useTickets';

const jobKeys = {
  all: ['jobs'],
  lists: ['jobs', 'list'],
  pages: ['jobs', 'pages'],
  latest: ['jobs', 'latest'],
  history: (id: string) => ['jobs', 'history', id],
  one: (id: string) => ['jobs', 'one', id],
} as const;

/** Streams announce changes. This only catches midnight, when "today" moves on with no event. */
const REFRESH_MS = 5 * MINUTE;

type JobPages = InfiniteData<Page<Job>>;

/** The whole of a short view: the map's jobs for `day`, or else today, or every open or late one. */
export function useJobs(
  view: 'map' | 'open' | 'late',
  day?: string,
): UseQueryResult<Job[], ApiError> {
  return useQuery({
    queryKey: day ? [...jobKeys.lists, view, day] : [...jobKeys.lists, view],
    queryFn: () => jobsApi.getJobs({ view, day }),
    refetchInterval: REFRESH_MS,
    ...(day && { gcTime: HOUR }),
  });
}

/** A view that may be long, a page at a time. Its rows stay while another search is asked for. */
export function useJobPages(
  filter: jobsApi.JobFilter,
  enabled: boolean,
): UseInfiniteQueryResult<Job[]> {
  const isNarrowed = Boolean(filter.q ?? filter.assigneeId);
  return useInfiniteQuery({
    queryKey: [...jobKeys.pages, filter.view, filter],
    queryFn: ({ pageParam }) => jobsApi.getJobPage({ ...filter, cursor: pageParam }),
    ...BY_CURSOR,
    placeholderData: (last, query) => (query?.queryKey.includes(filter.view) ? last : undefined),
    select: rowsOf<Job>,
    enabled,
    ...(isNarrowed && { gcTime: MINUTE }),
  });
}

/** Enough of them to tell where the shop works. */
export function useLatestJobs(): Job[] {
  const queryFn = () => jobsApi.getJobPage({ view: 'all', limit: 30 });
  return useQuery({ queryKey: jobKeys.latest, queryFn, staleTime: MINUTE }).data?.items ?? [];
}

export function useJobHistory(id: string): JobHistoryItem[] | undefined {
  const queryFn = () => jobsApi.getJobHistory(id);
  return useQuery({ queryKey: jobKeys.history(id), queryFn, gcTime: 0 }).data;
}

/** What the trail says of a job. It is under `jobs`, so that any change to a job asks again. */
export function useJobProof(id: string): UseQueryResult<Proof> {
  return useQuery({
    queryKey: [...jobKeys.all, 'proof', id],
    queryFn: () => jobsApi.getJobProof(id),
    // A copy on the phone's disk could outlast positions that were deleted.
    gcTime: 0,
    subscribed: useIsFocused(),
    refetchInterval: MINUTE,
  });
}

function listedJob(queryClient: QueryClient, id: string): Job | undefined {
  const lists = queryClient.getQueriesData<Job[]>({ queryKey: jobKeys.lists });
  const paged = queryClient.getQueriesData<JobPages>({ queryKey: jobKeys.pages });
  return lists
    .flatMap(([, jobs = []]) => jobs)
    .concat(paged.flatMap(([, pages]) => (pages ? rowsOf(pages) : [])))
    .find((job) => job.id === id);
}

/** Any job that a list has shown can be opened offline. */
export function useJob(id: string): UseQueryResult<Job, ApiError> {
  const queryClient = useQueryClient();
  return useQuery({
    queryKey: jobKeys.one(id),
    queryFn: () => jobsApi.getJob(id),
    initialData: () => listedJob(queryClient, id),
    // Dropped on leaving, or an old copy would hide a newer one in a list.
    gcTime: 0,
  });
}

export function refreshJobs(queryClient: QueryClient): void {
  void queryClient.invalidateQueries({ queryKey: jobKeys.all });
  // A ticket lists its jobs, and a technician sees it only while they have one of them.
  void queryClient.invalidateQueries({ queryKey: ticketKeys.each });
}

/** Shows the server's answer at once wherever the job is listed, then asks for the lists again. */
export function showSavedJob(queryClient: QueryClient, saved: Job): void {
  queryClient.setQueriesData({ queryKey: jobKeys.one(saved.id) }, saved);
  queryClient.setQueriesData<Job[]>({ queryKey: jobKeys.lists }, (jobs) =>
    jobs?.map((job) => (job.id === saved.id ? saved : job)),
  );
  refreshJobs(queryClient);
}

function useJobSave<Request>(
  mutationFn: (request: Request) => Promise<Job>,
): Mutation<Request, Job> {
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn,
    onSuccess: (saved) => showSavedJob(queryClient, saved),
    onError: () => refreshJobs(queryClient),
  });
}

export const useCreateJob = (): Mutation<CreateJobRequest, Job> => useJobSave(jobsApi.createJob);

export const useUpdateJob = (): Mutation<UpdateJobRequest & { id: string }, Job> =>
  useJobSave(({ id, ...change }) => jobsApi.updateJob(id, change));

export const useSettleLateMove = (): Mutation<SettleRequest & { id: string }, Job> =>
  useJobSave(({ id, ...answer }) => jobsApi.settleLateMove(id, answer));

import type { Job } from '@service-tracking/domain/jobs/schemas';
import { isJobFound } from '@service-tracking/domain/jobs/searchText';
import { readSearch } from '@service-tracking/domain/search/search';
import type { ShownQuery } from '../../components/common/QueryView';
import { useIdentity } from '../../hooks/useIdentity';
import { useIsOnline } from '../../hooks/useIsOnline';
import { useJobPages, useJobs } from '../../hooks/useJobs';
import { useDebouncedText } from '../../hooks/useDebouncedText';

interface JobList {
  jobs: Job[] | undefined;
  query: ShownQuery<Job[]>;
  /** Every open job, whatever is being looked for. */
  open: Job[] | undefined;
  isNarrowed: boolean;
  loadMore: () => void;
  isLoadingMore: boolean;
}

/** The jobs for a view, a search and a technician. Offline, they are picked from the saved lists. */
export function useJobList(
  view: 'open' | 'finished',
  search: string,
  assigneeId?: string,
): JobList {
  const q = useDebouncedText(search.trim()) || undefined;
  const isNarrowed = Boolean(q ?? assigneeId);
  const asksServer = useIsOnline() && isNarrowed;
  const isPaged = asksServer || view === 'finished';
  const open = useJobs('open');
  const pages = useJobPages(
    { view: view === 'open' ? view : 'closed', ...(asksServer && { q, assigneeId }) },
    isPaged,
  );
  const query = isPaged ? pages : open;

  const { shop, staff } = useIdentity();
  // A closed job with a late move is still the office's business.
  const late = useJobs('late').data?.filter(
    (job) => staff.role !== 'technician' && !open.data?.some(({ id }) => id === job.id),
  );
  const listed = isPaged ? pages.data : open.data && [...(late ?? []), ...open.data];

  const wanted = readSearch(q ?? '', shop.country);
  const isFound = (job: Job): boolean =>
    (!assigneeId || job.assigneeId === assigneeId) && isJobFound(wanted, job);

  return {
    jobs: isNarrowed && !asksServer ? listed?.filter(isFound) : listed,
    query,
    open: open.data,
    isNarrowed,
    loadMore: () => isPaged && pages.hasNextPage && !pages.isFetching && void pages.fetchNextPage(),
    isLoadingMore: pages.isFetchingNextPage,
  };
}

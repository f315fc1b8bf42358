import type { Job } from '@service-tracking/domain/jobs/schemas';
import { isJobFound } from '@service-tracking/domain/jobs/searchText';
import { readSearch } from '@service-tracking/domain/search/search';
import type { Listing } from '../../components/common/QueryList';
import { useDebouncedText } from '../../hooks/useDebouncedText';
import { useIdentity } from '../../hooks/useIdentity';
import { useIsOnline } from '../../hooks/useIsOnline';
import { useJobPages, useJobs } from '../../hooks/useJobs';

interface JobList extends Listing<Job> {
  /** Every open job, whatever is being looked for. */
  open: Job[] | undefined;
  isNarrowed: boolean;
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

  const rows = isNarrowed && !asksServer ? listed?.filter(isFound) : listed;
  return { query, rows, open: open.data, isNarrowed };
}

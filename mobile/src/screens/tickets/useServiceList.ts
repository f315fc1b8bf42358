import type { Page } from '@service-tracking/domain/common/fields';
import { readSearch } from '@service-tracking/domain/search/search';
import type { TicketSummary } from '@service-tracking/domain/tickets/schemas';
import { isTicketFound } from '@service-tracking/domain/tickets/searchText';
import type { TicketStatus } from '@service-tracking/domain/tickets/status';
import { useQueryClient, type InfiniteData, type QueryClient } from '@tanstack/react-query';
import type { Listing } from '../../components/common/QueryList';
import { rowsOf } from '../../hooks/queries';
import { useDebouncedText } from '../../hooks/useDebouncedText';
import { useIdentity } from '../../hooks/useIdentity';
import { useIsOnline } from '../../hooks/useIsOnline';
import { ticketKeys, useTickets } from '../../hooks/useTickets';

/** Every ticket that any list or screen has loaded, each as it was last seen. Newest first. */
function savedTickets(queryClient: QueryClient): TicketSummary[] {
  const copies = queryClient
    .getQueryCache()
    .findAll({ queryKey: ticketKeys.all })
    .sort((a, b) => a.state.dataUpdatedAt - b.state.dataUpdatedAt)
    .flatMap(({ state }) => {
      const data = state.data as InfiniteData<Page<TicketSummary>> | TicketSummary | undefined;
      return data && 'pages' in data ? rowsOf(data) : (data ?? []);
    });
  const latest = new Map(copies.map((ticket) => [ticket.id, ticket]));
  return [...latest.values()].sort((a, b) => b.createdAt.localeCompare(a.createdAt));
}

interface ServiceList extends Listing<TicketSummary> {
  filtered: boolean;
  /** Changes with the search or the status, for a list that then starts at its top. */
  filterKey: string;
}

/** The tickets for a search and a status. Offline, they are picked from the saved ones. */
export function useServiceList(search: string, status: TicketStatus | undefined): ServiceList {
  const q = useDebouncedText(search.trim()) || undefined;
  const online = useIsOnline();
  const queryClient = useQueryClient();
  const { country } = useIdentity().shop;
  const query = useTickets(online ? { q, status } : {});
  const list = { query, filtered: Boolean(q ?? status), filterKey: [status, q].join() };
  if (online) return { ...list, rows: query.data };

  const wanted = readSearch(q ?? '', country);
  const isWanted = (ticket: TicketSummary): boolean =>
    (!status || ticket.status === status) && (!q || isTicketFound(wanted, ticket));
  return { ...list, rows: query.data && savedTickets(queryClient).filter(isWanted) };
}

import { MINUTE, SECOND } from '@service-tracking/domain/common/time';
import type { Ticket, TicketSummary } from '@service-tracking/domain/tickets/schemas';
import {
  keepPreviousData,
  useInfiniteQuery,
  useQueries,
  useQuery,
  type UseInfiniteQueryResult,
  type UseQueryResult,
} from '@tanstack/react-query';
import { ApiError } from '../api/apiError';
import { getTicket, getTicketPage, type TicketFilter } from '../api/tickets.api';
import { BY_CURSOR, rowsOf } from './queries';

export const ticketKeys = {
  all: ['tickets'],
  lists: ['tickets', 'list'],
  each: ['tickets', 'one'],
  one: (id: string) => ['tickets', 'one', id],
} as const;

/** Brings in what colleagues have done meanwhile. */
const REFRESH_MS = MINUTE;
const PREFETCH_FRESH_MS = 10 * MINUTE;
const SENDING_REFRESH_MS = 3 * SECOND;

/** Newest first, a page at a time. The rows of the last filter stay until the new ones come. */
export function useTickets(filter: TicketFilter): UseInfiniteQueryResult<TicketSummary[]> {
  return useInfiniteQuery({
    queryKey: [...ticketKeys.lists, filter],
    queryFn: ({ pageParam }) => getTicketPage({ ...filter, cursor: pageParam }),
    ...BY_CURSOR,
    select: rowsOf<TicketSummary>,
    placeholderData: keepPreviousData,
    refetchInterval: REFRESH_MS,
    // Each pause in typing is a search, and these would crowd the list itself off the disk.
    ...(filter.q && { gcTime: MINUTE }),
  });
}

const ticketQuery = (id: string) => ({
  queryKey: ticketKeys.one(id),
  queryFn: () => getTicket(id),
});

/** A technician loses a ticket along with its job, and the saved copy must not outlast that. */
export const isWithdrawn = (error: unknown): boolean =>
  error instanceof ApiError && error.status === 404;

export function useTicket(id: string): UseQueryResult<Ticket> {
  return useQuery({
    ...ticketQuery(id),
    refetchInterval: ({ state }) =>
      state.data?.notifications.some((message) => message.state === 'queued')
        ? SENDING_REFRESH_MS
        : REFRESH_MS,
  });
}

/** Puts tickets in the cache before anyone opens them. */
export function usePrefetchTickets(ids: string[]): void {
  useQueries({
    queries: [...new Set(ids)].map((id) => ({ ...ticketQuery(id), staleTime: PREFETCH_FRESH_MS })),
  });
}

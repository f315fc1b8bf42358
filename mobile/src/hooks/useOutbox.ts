import { SECOND } from '@service-tracking/domain/common/time';
import type { Job, JobStatus } from '@service-tracking/domain/jobs/schemas';
import { canMoveJob } from '@service-tracking/domain/jobs/status';
import type { Ticket } from '@service-tracking/domain/tickets/schemas';
import { useMutation, useQuery, useQueryClient, type QueryClient } from '@tanstack/react-query';
import { useEffect, useEffectEvent } from 'react';
import { create } from 'zustand';
import { useShallow } from 'zustand/react/shallow';
import { unreachableError } from '../api/apiError';
import type { QueuedWork, Receipt } from '../outbox/changes';
import { dismiss, enqueue, isWaiting, replay, useOutboxStore } from '../outbox/outbox';
import type { OutboxItem } from '../outbox/outboxDisk';
import type { Mutation } from './queries';
import { useIdentity } from './useIdentity';
import { refreshJobs, showSavedJob } from './useJobs';
import { isWithdrawn, ticketKeys } from './useTickets';

const RETRY_MS = 15 * SECOND;

/** Puts the server's answer where the pending change stood, so that nothing flickers back. */
function showReceipt(queryClient: QueryClient, receipt: Receipt): void {
  if (receipt.kind === 'jobMove') {
    return receipt.job ? showSavedJob(queryClient, receipt.job) : refreshJobs(queryClient);
  }
  const { entry } = receipt;
  const queryKey = ticketKeys.one(entry.ticketId);
  queryClient.setQueryData<Ticket>(queryKey, (ticket) =>
    ticket && !ticket.workEntries.some(({ id }) => id === entry.id)
      ? { ...ticket, workEntries: [...ticket.workEntries, entry] }
      : undefined,
  );
  void queryClient.invalidateQueries({ queryKey });
}

function sendOutbox(queryClient: QueryClient, staffId: string): Promise<void> {
  return replay(staffId, (receipt) => showReceipt(queryClient, receipt));
}

/** Sends the outbox at the start, on a new change, on reconnecting and on coming to the front. */
export function useOutboxReplay(): void {
  const staffId = useIdentity().staff.id;
  const newestWaiting = useOutboxStore(({ items }) => items.filter(isWaiting).at(-1)?.key);
  useQuery({
    queryKey: ['outbox', newestWaiting],
    queryFn: ({ client }) => sendOutbox(client, staffId).then(() => null),
    networkMode: 'always',
    refetchOnReconnect: true,
    refetchInterval: ({ state }) => (newestWaiting || state.error ? RETRY_MS : false),
    refetchIntervalInBackground: true,
    gcTime: 0,
  });
}

/** Waiting and refused changes together: what signing out would leave behind. */
export function useUnsyncedCount(): number {
  return useOutboxStore(({ items }) => items.length);
}

export function useRefusedItems(): OutboxItem[] {
  return useOutboxStore(useShallow(({ items }) => items.filter((item) => !isWaiting(item))));
}

export function useDismissItems(): Mutation<OutboxItem[]> {
  const staffId = useIdentity().staff.id;
  return useMutation({ mutationFn: (items) => dismiss(staffId, items) });
}

/** The user has just marked a job of their own En route or On site, and so should be on shift. */
export const useHasBegunJob = create<boolean>(() => false);

/** Succeeds once the move is saved on the phone. */
export function useMoveJob(): Mutation<{ job: Job; status: JobStatus; note?: string }> {
  const staffId = useIdentity().staff.id;
  return useMutation({
    mutationFn: ({ job, ...move }) =>
      enqueue(staffId, { kind: 'jobMove', jobId: job.id, jobTitle: job.title, ...move }),
    onSuccess(_, { job, status }) {
      const begins = status === 'en_route' || status === 'on_site';
      if (begins && job.assigneeId === staffId) useHasBegunJob.setState(true);
    },
  });
}

export type ShownJob = Job & { pending?: boolean };

function withWaitingMoves(job: Job, items: OutboxItem[]): ShownJob {
  return items.filter(isWaiting).reduce<ShownJob>(
    (shown, { change }) =>
      change.kind === 'jobMove' &&
      change.jobId === job.id &&
      canMoveJob(shown.status, change.status)
        ? {
            ...shown,
            status: change.status,
            putOff: false,
            doneNote: change.note ?? null,
            pending: true,
          }
        : shown,
    job,
  );
}

/** The job as it will be once its waiting moves have been sent. */
export function useShownJob(job: Job): ShownJob {
  return useOutboxStore(useShallow(({ items }) => withWaitingMoves(job, items)));
}

export function useShownJobs(jobs: readonly Job[]): ShownJob[] {
  const items = useOutboxStore((outbox) => outbox.items);
  return jobs.map((job) => withWaitingMoves(job, items));
}

/** The returned function resolves once the entry is saved on the phone. */
export function useQueueWork(ticket: Ticket): (entry: QueuedWork) => Promise<void> {
  const staffId = useIdentity().staff.id;
  const { id: ticketId, trackingNo } = ticket;
  return (entry) => enqueue(staffId, { kind: 'work', ticketId, trackingNo, entry });
}

/** If the ticket is taken away under a half-typed entry, that is kept with the refused changes. */
export function useKeepUnsentWork(ticket: Ticket, reason: string, typed: () => QueuedWork): void {
  const queryClient = useQueryClient();
  const staffId = useIdentity().staff.id;
  const { id: ticketId, trackingNo } = ticket;
  const keep = useEffectEvent(() => {
    const entry = typed();
    if (entry.text && isWithdrawn(queryClient.getQueryState(ticketKeys.one(ticketId))?.error)) {
      void enqueue(staffId, { kind: 'work', ticketId, trackingNo, entry }, reason);
    }
  });
  useEffect(() => () => keep(), []);
}

function waitingWork(items: OutboxItem[], ticketId: string): QueuedWork[] {
  return items
    .filter(isWaiting)
    .flatMap(({ change }) =>
      change.kind === 'work' && change.ticketId === ticketId ? [change.entry] : [],
    );
}

/** The returned function resolves once none of the ticket's entries waits on this phone. */
export function useSendWork(ticketId: string): () => Promise<void> {
  const queryClient = useQueryClient();
  const staffId = useIdentity().staff.id;
  const waits = (): boolean => waitingWork(useOutboxStore.getState().items, ticketId).length > 0;
  return async () => {
    if (waits()) await sendOutbox(queryClient, staffId);
    if (waits()) throw unreachableError();
  };
}

/** A ticket's entries that wait to be sent, less those that the server already has. */
export function usePendingWork(ticket: Ticket): QueuedWork[] {
  return useOutboxStore(
    useShallow(({ items }) =>
      waitingWork(items, ticket.id).filter(
        (entry) => !ticket.workEntries.some(({ id }) => id === entry.id),
      ),
    ),
  );
}

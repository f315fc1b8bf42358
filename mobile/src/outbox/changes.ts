import { jobStatusSchema, type Job, type UpdatedJob } from '@service-tracking/domain/jobs/schemas';
import type { WorkEntry } from '@service-tracking/domain/tickets/schemas';
import { z } from 'zod';
import { api } from '../api/client';

const jobMoveSchema = z.object({
  kind: z.literal('jobMove'),
  jobId: z.string(),
  jobTitle: z.string(),
  status: jobStatusSchema,
  note: z.string().optional(),
});

const workSchema = z.object({
  kind: z.literal('work'),
  ticketId: z.string(),
  trackingNo: z.string(),
  entry: z.object({
    id: z.string(),
    text: z.string(),
    cost: z.string().nullish(),
    visibleToCustomer: z.boolean(),
  }),
});

/**
 * What may wait for a connection. The server treats a repeat of each as already done. Titles and
 * numbers ride along, so that a refused change can be named when its record is out of reach.
 */
export const changeSchema = z.discriminatedUnion('kind', [jobMoveSchema, workSchema]);
export type QueuedChange = z.infer<typeof changeSchema>;
export type QueuedWork = z.infer<typeof workSchema>['entry'];

/** `job` is null once it is someone else's. */
export type Receipt = { kind: 'jobMove'; job: Job | null } | { kind: 'work'; entry: WorkEntry };

export async function sendChange(
  change: QueuedChange,
  waitedMs: number,
  asStaffId: string,
): Promise<Receipt> {
  if (change.kind === 'work') {
    const path = `/tickets/${change.ticketId}/work`;
    const body = { ...change.entry, waitedMs };
    return { kind: 'work', entry: await api.post(path, body, { asStaffId }) };
  }
  const move = { status: change.status, note: change.note, waitedMs };
  const job = await api.patch<UpdatedJob>(`/jobs/${change.jobId}`, move, { asStaffId });
  return { kind: 'jobMove', job: 'recorded' in job ? null : job };
}

import { editEvents } from '@service-tracking/domain/jobs/newEvents';
import type { CreateJobRequest, Job } from '@service-tracking/domain/jobs/schemas';
import { Failure, type Outcome } from '../../common/failure';
import { inTransaction } from '../../persistence/database';
import { lockShop } from '../../persistence/shopOf';
import type { Caller } from '../access/caller';
import { refuseExpiredPlan } from '../billing/plans';
import type { Services } from '../services';
import { refuseAssignee, refusePoint, resolveLinks } from './checkJob';
import { readJob } from './readJobs';
import { saveJobs } from './saveJobs';

export function createJob(
  { db, clock }: Services,
  caller: Caller,
  request: CreateJobRequest,
): Outcome<Job> {
  const { shopId, staffId } = caller;
  return inTransaction(db, async (tx) => {
    await lockShop(tx, shopId);
    const known = await readJob(tx, caller, request.id);
    if (!(known instanceof Failure)) return known;

    const now = clock.now();
    const refusal =
      (await refuseExpiredPlan(tx, shopId, now)) ??
      refusePoint(request) ??
      (await refuseAssignee(tx, shopId, request.assigneeId));
    if (refusal) return refusal;
    const fields = await resolveLinks(tx, shopId, request, now);
    if (fields instanceof Failure) return fields;

    const scheduledAt = Date.parse(request.scheduledAt);
    const job = { ...fields, shopId, scheduledAt, ticketId: fields.ticketId ?? null };
    const added = editEvents([], job, { staffId, now });
    return (await saveJobs(tx, { before: null, job, added })) ?? readJob(tx, caller, job.id);
  });
}

import { toIso } from '@service-tracking/domain/common/time';
import type { CreateJobRequest, Job } from '@service-tracking/domain/jobs/schemas';
import { jobSearchText } from '@service-tracking/domain/jobs/searchText';
import { Failure, ID_TAKEN, type Outcome } from '../../common/failure';
import { inTransaction } from '../../persistence/database';
import { jobs } from '../../persistence/schema';
import type { Caller } from '../access/caller';
import { refuseExpiredPlan } from '../billing/plans';
import { announceJob } from '../changes';
import { recordChange } from '../jobHistory/recordChange';
import type { Services } from '../services';
import { noteJobsChanged } from '../shifts/technicianLock';
import { refuseAssignee, refusePoint } from './checkJob';
import { resolveLinks, savePlaceOfCustomer } from './jobLinks';
import { readJob } from './readJobs';

export function createJob(
  { db, clock }: Services,
  caller: Caller,
  request: CreateJobRequest,
): Outcome<Job> {
  const { shopId } = caller;
  return inTransaction(db, async (tx) => {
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

    const [created] = await tx
      .insert(jobs)
      .values({
        ...fields,
        shopId,
        scheduledAt: Date.parse(request.scheduledAt),
        search: jobSearchText(request),
        status: 'assigned',
        movedAt: { assigned: toIso(now) },
      })
      .onConflictDoNothing()
      .returning();
    if (created) await recordChange(tx, created, caller.staffId, now);
    await noteJobsChanged(tx, request.assigneeId);
    await announceJob(tx, shopId, request.id, request.assigneeId);
    const job = await readJob(tx, caller, request.id);
    if (job instanceof Failure) return ID_TAKEN;
    await savePlaceOfCustomer(tx, job);
    return job;
  });
}

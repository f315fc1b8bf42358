import type { Job } from '@service-tracking/domain/jobs/schemas';
import { and, desc, eq, isNull, ne, notExists, or } from 'drizzle-orm';
import type { Db } from '../../persistence/database';
import { customers, jobs } from '../../persistence/schema';

const PLACE_FIELDS = ['customerId', 'address', 'lat', 'lng', 'approximate'] as const;
type PlaceOfJob = Pick<Job, 'id' | (typeof PLACE_FIELDS)[number]>;

/** A customer keeps the place of their first job, and its corrections until they have a second. */
async function savePlaceOfCustomer(
  tx: Db,
  { id, customerId, address, lat, lng, approximate }: PlaceOfJob,
): Promise<void> {
  if (!customerId) return;
  const otherJobs = tx
    .select({ id: jobs.id })
    .from(jobs)
    .where(and(eq(jobs.customerId, customerId), ne(jobs.id, id)));
  await tx
    .update(customers)
    .set({ address, lat, lng, approximate })
    .where(and(eq(customers.id, customerId), or(isNull(customers.address), notExists(otherJobs))));
}

/** Once a job is no longer theirs, a customer who had its place gets that of a job which is. */
async function takePlaceFromCustomer(tx: Db, { customerId, address }: PlaceOfJob): Promise<void> {
  if (!customerId) return;
  const [place = { address: null, lat: null, lng: null, approximate: false }] = await tx
    .select({ address: jobs.address, lat: jobs.lat, lng: jobs.lng, approximate: jobs.approximate })
    .from(jobs)
    .where(eq(jobs.customerId, customerId))
    .orderBy(desc(eq(jobs.address, address)), jobs.scheduledAt)
    .limit(1);
  await tx
    .update(customers)
    .set(place)
    .where(and(eq(customers.id, customerId), eq(customers.address, address)));
}

export async function followWithCustomerPlace(
  tx: Db,
  before: PlaceOfJob | undefined,
  job: PlaceOfJob,
): Promise<void> {
  if (before && before.customerId !== job.customerId) await takePlaceFromCustomer(tx, before);
  if (PLACE_FIELDS.some((field) => before?.[field] !== job[field]))
    await savePlaceOfCustomer(tx, job);
}

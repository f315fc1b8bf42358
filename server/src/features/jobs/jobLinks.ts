import type { Job, UpdateJobRequest } from '@service-tracking/domain/jobs/schemas';
import { and, desc, eq, isNull, ne, notExists, or } from 'drizzle-orm';
import { Failure, fieldFailure, type Outcome } from '../../common/failure';
import type { Db } from '../../persistence/database';
import { customers, jobs, tickets } from '../../persistence/schema';
import { announceJob } from '../changes';
import { findOrCreateCustomer } from '../customers/findOrCreateCustomer';
import { noteJobsChanged } from '../shifts/technicianLock';

const NO_SUCH_CUSTOMER = fieldFailure('missing', 'not_found', 'customerId', 'No such customer');
const NO_SUCH_TICKET = fieldFailure('missing', 'not_found', 'ticketId', 'No such ticket');

type JobPlace = Pick<Job, 'id' | 'customerId' | 'address' | 'lat' | 'lng'>;
type Links = Pick<UpdateJobRequest, 'customer' | 'customerId' | 'ticketId'>;

/** Checks that a request's links stay within the shop, and turns its `customer` into an id. */
export async function resolveLinks<Request extends Links>(
  tx: Db,
  shopId: string,
  { customer, ...fields }: Request,
  now: number,
): Outcome<Omit<Request, 'customer'>> {
  const isMissing = async (table: typeof customers | typeof tickets, id?: string | null) =>
    !!id && (await tx.$count(table, and(eq(table.shopId, shopId), eq(table.id, id)))) === 0;

  if (await isMissing(tickets, fields.ticketId)) return NO_SUCH_TICKET;
  if (await isMissing(customers, fields.customerId)) return NO_SUCH_CUSTOMER;
  if (!customer) return fields;
  const found = await findOrCreateCustomer(tx, shopId, customer, now);
  return found instanceof Failure ? found : { ...fields, customerId: found.id };
}

/** A customer keeps the place of their first job, and its corrections until they have a second. */
export async function savePlaceOfCustomer(
  tx: Db,
  { id, customerId, address, lat, lng }: JobPlace,
): Promise<void> {
  if (!customerId) return;
  const otherJobs = tx
    .select({ id: jobs.id })
    .from(jobs)
    .where(and(eq(jobs.customerId, customerId), ne(jobs.id, id)));
  await tx
    .update(customers)
    .set({ address, lat, lng })
    .where(and(eq(customers.id, customerId), or(isNull(customers.address), notExists(otherJobs))));
}

/** Once a job is no longer theirs, a customer who had its place gets that of a job which is. */
export async function takePlaceFromCustomer(
  tx: Db,
  { customerId, address }: JobPlace,
): Promise<void> {
  if (!customerId) return;
  const [place = { address: null, lat: null, lng: null }] = await tx
    .select({ address: jobs.address, lat: jobs.lat, lng: jobs.lng })
    .from(jobs)
    .where(eq(jobs.customerId, customerId))
    .orderBy(desc(eq(jobs.address, address)), jobs.scheduledAt)
    .limit(1);
  await tx
    .update(customers)
    .set(place)
    .where(and(eq(customers.id, customerId), eq(customers.address, address)));
}

/** The jobs that had their customer from a ticket follow it to the right one. */
export async function handOverJobs(
  tx: Db,
  ticket: { id: string; shopId: string; customerId: string },
  customerId: string,
): Promise<void> {
  const moved = await tx
    .update(jobs)
    .set({ customerId })
    .where(and(eq(jobs.ticketId, ticket.id), eq(jobs.customerId, ticket.customerId)))
    .returning();
  for (const job of moved) {
    await takePlaceFromCustomer(tx, { ...job, customerId: ticket.customerId });
    await savePlaceOfCustomer(tx, job);
    await noteJobsChanged(tx, job.assigneeId);
    await announceJob(tx, ticket.shopId, job.id, job.assigneeId);
  }
}

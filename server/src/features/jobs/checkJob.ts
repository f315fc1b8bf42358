import { isNullIsland, type Point } from '@service-tracking/domain/geo/distance';
import type { UpdateJobRequest } from '@service-tracking/domain/jobs/schemas';
import { and, eq } from 'drizzle-orm';
import { Failure, fieldFailure, invalidField, type Outcome } from '../../common/failure';
import type { Db } from '../../persistence/database';
import { customers, staff, tickets } from '../../persistence/schema';
import { findOrCreateCustomer } from '../customers/customers';

const NO_SUCH_CUSTOMER = fieldFailure('missing', 'not_found', 'customerId', 'No such customer');
const NO_SUCH_TICKET = fieldFailure('missing', 'not_found', 'ticketId', 'No such ticket');

type Links = Pick<UpdateJobRequest, 'customer' | 'customerId' | 'ticketId'>;

export function refusePoint(point: Point): Failure | null {
  if (!isNullIsland(point)) return null;
  return invalidField('no_point', 'lat', 'Pick the place on the map: 0,0 is not an address');
}

export async function refuseAssignee(
  db: Db,
  shopId: string,
  assigneeId: string,
): Promise<Failure | null> {
  const [member] = await db
    .select({ inField: staff.inField })
    .from(staff)
    .where(and(eq(staff.shopId, shopId), eq(staff.id, assigneeId), eq(staff.active, true)));
  if (!member) return fieldFailure('missing', 'not_found', 'assigneeId', 'No such technician');
  if (member.inField) return null;
  return invalidField(
    'not_a_technician',
    'assigneeId',
    'Jobs go only to those who work in the field',
  );
}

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

import { parsePhone } from '@service-tracking/domain/customers/phone';
import {
  INVALID_PHONE,
  type Customer,
  type CustomerDetails,
  type CustomerRecords,
} from '@service-tracking/domain/customers/schemas';
import { customerSearchText } from '@service-tracking/domain/customers/searchText';
import { and, eq, getTableColumns } from 'drizzle-orm';
import { Failure, invalidField, notFound, type Outcome } from '../../common/failure';
import { onlyRow, type Db } from '../../persistence/database';
import { customers, jobs, tickets } from '../../persistence/schema';
import { iso } from '../../persistence/schema/columns';
import { shopOf } from '../../persistence/shopOf';

const { shopId: _shopId, search: _search, ...shown } = getTableColumns(customers);
export const customerColumns = { ...shown, createdAt: iso(customers.createdAt) };

/** The E.164 form of a number typed in this shop. A refusal names `field`. */
export async function readPhone(
  db: Db,
  shopId: string,
  typed: string,
  field = 'phone',
): Outcome<string> {
  const { country } = await shopOf(db, shopId);
  return parsePhone(typed, country) ?? invalidField('bad_phone', field, INVALID_PHONE);
}

async function customerWithPhone(db: Db, shopId: string, phone: string): Promise<Customer | null> {
  const isWanted = and(eq(customers.shopId, shopId), eq(customers.phone, phone));
  const [customer] = await db.select(customerColumns).from(customers).where(isWanted);
  return customer ?? null;
}

export async function lookUpCustomer(
  db: Db,
  shopId: string,
  typed: string,
): Outcome<{ customer: Customer | null }> {
  const phone = await readPhone(db, shopId, typed);
  if (phone instanceof Failure) return phone;
  return { customer: await customerWithPhone(db, shopId, phone) };
}

/**
 * The shop's customer with that phone, exactly as stored, or else a new one.
 * A refusal names its field under `fieldPrefix`, which is where the details sit in the request.
 */
export async function findOrCreateCustomer(
  tx: Db,
  shopId: string,
  { phone: typed, name, email }: CustomerDetails,
  now: number,
  fieldPrefix = 'customer.',
): Outcome<Customer> {
  const phone = await readPhone(tx, shopId, typed, `${fieldPrefix}phone`);
  if (phone instanceof Failure) return phone;

  const known = await customerWithPhone(tx, shopId, phone);
  if (known) return known;
  if (!name) return invalidField('name_required', `${fieldPrefix}name`, 'Required');

  const search = customerSearchText({ name, phone });
  const rows = await tx
    .insert(customers)
    .values({ shopId, name, phone, email: email || null, search, createdAt: now })
    // If another clerk was quicker, this changes nothing and gives their row.
    .onConflictDoUpdate({ target: [customers.shopId, customers.phone], set: { phone } })
    .returning(customerColumns);
  return onlyRow(rows);
}

export async function countRecords(db: Db, shopId: string, id: string): Outcome<CustomerRecords> {
  const isWanted = and(eq(customers.shopId, shopId), eq(customers.id, id));
  if ((await db.$count(customers, isWanted)) === 0) return notFound('customer');
  return {
    tickets: await db.$count(tickets, eq(tickets.customerId, id)),
    jobs: await db.$count(jobs, eq(jobs.customerId, id)),
  };
}

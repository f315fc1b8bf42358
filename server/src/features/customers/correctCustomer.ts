import type { CorrectCustomerRequest, Customer } from '@service-tracking/domain/customers/schemas';
import { customerSearchText } from '@service-tracking/domain/customers/searchText';
import { and, DrizzleQueryError, eq } from 'drizzle-orm';
import pg from 'pg';
import { Failure, fieldFailure, notFound, type Outcome } from '../../common/failure';
import { inTransaction, onlyRow } from '../../persistence/database';
import { customers } from '../../persistence/schema';
import { lockShop } from '../../persistence/shopOf';
import type { Caller } from '../access/caller';
import { readdressMessages } from '../messages/queueMessages';
import type { Services } from '../services';
import { readPhone, toCustomer } from './findCustomer';

const PHONE_TAKEN = fieldFailure(
  'conflict',
  'phone_taken',
  'phone',
  'Another customer already has this number',
);

function isPhoneClash(error: unknown): boolean {
  const cause = error instanceof DrizzleQueryError && error.cause;
  return cause instanceof pg.DatabaseError && cause.constraint === 'customer_phone';
}

export function correctCustomer(
  { db, clock, settings }: Services,
  { shopId }: Caller,
  id: string,
  request: CorrectCustomerRequest,
): Outcome<Customer> {
  return inTransaction(db, async (tx) => {
    await lockShop(tx, shopId);
    const thisCustomer = and(eq(customers.shopId, shopId), eq(customers.id, id));
    const [stored] = await tx.select().from(customers).where(thisCustomer).for('no key update');
    if (!stored) return notFound('customer');

    const phone = request.phone ? await readPhone(tx, shopId, request.phone) : stored.phone;
    if (phone instanceof Failure) return phone;
    const { name = stored.name, email = stored.email } = request;

    const rows = await tx
      .update(customers)
      .set({ name, phone, email: email || null, search: customerSearchText({ name, phone }) })
      .where(thisCustomer)
      .returning();
    await readdressMessages(tx, settings, onlyRow(rows), clock.now());
    return toCustomer(onlyRow(rows));
  }).catch((error: unknown) => {
    if (isPhoneClash(error)) return PHONE_TAKEN;
    throw error;
  });
}

import type {
  CorrectCustomerRequest,
  CorrectedCustomer,
} from '@service-tracking/domain/customers/schemas';
import { customerSearchText } from '@service-tracking/domain/customers/searchText';
import { CHANNELS } from '@service-tracking/domain/messages/schemas';
import { and, eq } from 'drizzle-orm';
import { Failure, fieldFailure, notFound, type Outcome } from '../../common/failure';
import { inTransaction, isDuplicateKey, onlyRow } from '../../persistence/database';
import { customers, tickets } from '../../persistence/schema';
import { lockShop } from '../../persistence/shopOf';
import type { Caller } from '../access/caller';
import { customerColumns, readPhone } from '../customers/customers';
import type { Services } from '../services';
import { sendToNewContact } from './sendToNewContact';

const PHONE_TAKEN = fieldFailure(
  'conflict',
  'phone_taken',
  'phone',
  'Another customer already has this number',
);

export function correctCustomer(
  services: Services,
  { shopId }: Caller,
  id: string,
  request: CorrectCustomerRequest,
): Outcome<CorrectedCustomer> {
  return inTransaction(services.db, async (tx) => {
    await lockShop(tx, shopId);
    const thisCustomer = and(eq(customers.shopId, shopId), eq(customers.id, id));
    const [stored] = await tx.select().from(customers).where(thisCustomer);
    if (!stored) return notFound('customer');

    const phone = request.phone ? await readPhone(tx, shopId, request.phone) : stored.phone;
    if (phone instanceof Failure) return phone;
    const { name = stored.name, email = stored.email } = request;

    const rows = await tx
      .update(customers)
      .set({ name, phone, email: email || null, search: customerSearchText({ name, phone }) })
      .where(thisCustomer)
      .returning(customerColumns);
    const customer = onlyRow(rows);
    const changed = { sms: phone !== stored.phone, email: customer.email !== stored.email };
    const channels = CHANNELS.filter((channel) => changed[channel]);
    const change = { channels, reason: "The customer's details were corrected" };
    const renumbered = await sendToNewContact(services, tx, eq(tickets.customerId, id), change);
    return { ...customer, renumbered };
  }).catch((error: unknown) => {
    if (isDuplicateKey(error)) return PHONE_TAKEN;
    throw error;
  });
}

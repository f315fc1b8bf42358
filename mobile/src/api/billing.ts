import type { BillingPlan } from '@service-tracking/domain/shops/plan';
import { shopSchema } from '@service-tracking/domain/shops/schemas';
import { api } from './client';
import { fetchShop } from './shop.api';

/** How a plan is bought. Each call gives the plan that the server holds afterwards. */
interface Billing {
  status(): Promise<BillingPlan>;
  purchase(): Promise<BillingPlan>;
  restore(): Promise<BillingPlan>;
}

/** The local version: no store is asked, and the server agrees only under `BILLING=local`. */
export const billing: Billing = {
  status: async () => (await fetchShop()).plan,
  purchase: async () => shopSchema.parse(await api.post('/billing/purchase')).plan,
  // There are no receipts: the server's own record is all that can be restored.
  restore: () => billing.status(),
};

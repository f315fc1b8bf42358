import { billingPlanAt, TRIAL_MS, type BillingPlan } from '@service-tracking/domain/shops/plan';
import type { Shop } from '@service-tracking/domain/shops/schemas';
import { and, eq } from 'drizzle-orm';
import { Failure, type Outcome } from '../../common/failure';
import type { Db } from '../../persistence/database';
import { shops } from '../../persistence/schema';
import { shopOf } from '../../persistence/shopOf';
import type { Caller } from '../access/caller';
import { announce } from '../changes';
import type { Services } from '../services';
import { readShop } from '../shop/shop';

const PLAN_EXPIRED = new Failure(
  'plan_expired',
  'plan_expired',
  "The shop's plan has expired, so new tickets and jobs cannot be created",
);

/** For creating a ticket or a job, after the check for a repeat. Expiry blocks nothing else. */
export async function refuseExpiredPlan(
  db: Db,
  shopId: string,
  now: number,
): Promise<Failure | null> {
  return billingPlanAt(await shopOf(db, shopId), now) === 'expired' ? PLAN_EXPIRED : null;
}

/** A trial starts afresh. False if there is no such shop. */
export async function setPlan(
  db: Db,
  shopId: string,
  plan: BillingPlan,
  now: number,
): Promise<boolean> {
  const { rowCount } = await db
    .update(shops)
    .set({ plan, ...(plan === 'trial' && { trialEndsAt: now + TRIAL_MS }) })
    .where(and(eq(shops.id, shopId), eq(shops.shut, false)));
  await announce(db, 'shop', shopId, shopId);
  return rowCount === 1;
}

const NOT_FOR_SALE = new Failure(
  'forbidden',
  'purchase_unavailable',
  'Plans are set by whoever runs this server. Ask them to activate yours',
);

/** Nobody pays here, so it works only where the operator has asked for it. */
export async function purchaseLocally(services: Services, caller: Caller): Outcome<Shop> {
  if (services.settings.BILLING !== 'local') return NOT_FOR_SALE;
  await setPlan(services.db, caller.shopId, 'active', services.clock.now());
  return readShop(services, caller);
}

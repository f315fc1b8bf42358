import { toIso } from '@service-tracking/domain/common/time';
import { hasTrackingLink } from '@service-tracking/domain/messages/templates';
import { billingPlanAt, trialDaysLeft } from '@service-tracking/domain/shops/plan';
import type { Shop, ShopChanges } from '@service-tracking/domain/shops/schemas';
import { eq } from 'drizzle-orm';
import { invalidField, type Outcome } from '../../common/failure';
import { shops } from '../../persistence/schema';
import { realChannels } from '../../settings';
import { SIGNED_OUT, type Caller } from '../access/caller';
import { announce } from '../changes';
import type { Services } from '../services';

export async function readShop({ db, clock, settings }: Services, caller: Caller): Outcome<Shop> {
  const [row] = await db.select().from(shops).where(eq(shops.id, caller.shopId));
  if (!row || row.shut) return SIGNED_OUT;
  const { shut, createdAt, ...shop } = row;

  const now = clock.now();
  return {
    ...shop,
    publicUrl: settings.PUBLIC_URL ?? null,
    delivers: realChannels(settings),
    plan: billingPlanAt(shop, now),
    trialEndsAt: toIso(shop.trialEndsAt),
    trialDaysLeft: trialDaysLeft(shop, now),
    localPurchase: settings.BILLING === 'local',
  };
}

const NO_LINK = 'This server has no public address for {trackingLink}. Use {trackingNo}';

export async function updateShop(
  services: Services,
  caller: Caller,
  changes: ShopChanges,
): Outcome<Shop> {
  for (const field of ['smsTemplate', 'emailTemplate'] as const) {
    if (!services.settings.PUBLIC_URL && hasTrackingLink(changes[field]))
      return invalidField('no_public_url', field, NO_LINK);
  }
  if (Object.keys(changes).length > 0) {
    await services.db.update(shops).set(changes).where(eq(shops.id, caller.shopId));
    await announce(services.db, 'shop', caller.shopId, caller.shopId);
  }
  return readShop(services, caller);
}

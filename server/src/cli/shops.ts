import { uuid } from '@service-tracking/domain/common/fields';
import { billingPlanAt, PLANS, trialDaysLeft } from '@service-tracking/domain/shops/plan';
import { and, eq, sql } from 'drizzle-orm';
import { setPlan } from '../features/billing/plans';
import { eraseShop } from '../features/membership/erasure';
import { markShopDeleted } from '../features/membership/markShopDeleted';
import { OperatorError } from '../operatorError';
import { inTransaction } from '../persistence/database';
import { shops, staff, users } from '../persistence/schema';
import { printable, type Command } from './command';

const noSuchShop = (typedId: string): OperatorError =>
  new OperatorError(`No shop has the id "${typedId}". Run "list-shops" for a list.`);

export const listShopsCommand: Command = {
  name: 'list-shops',
  parameters: [],
  summary: 'List every shop with its id, plan and admins',
  async run({ db, clock }, _, terminal) {
    const rows = await db
      .select({
        shop: shops,
        admins: sql<string>`string_agg(${users.email}, ', ' order by ${users.email})`,
      })
      .from(shops)
      .leftJoin(staff, and(eq(staff.shopId, shops.id), eq(staff.role, 'admin')))
      .leftJoin(users, eq(users.id, staff.userId))
      .where(eq(shops.shut, false))
      .groupBy(shops.id)
      .orderBy(shops.createdAt);

    if (rows.length === 0) terminal.progress('There is no shop yet.');
    const now = clock.now();
    for (const { shop, admins } of rows) {
      const plan = billingPlanAt(shop, now);
      const note = plan === 'trial' ? `  (days left: ${trialDaysLeft(shop, now)})` : '';
      terminal.print(`${shop.id}  ${plan.padEnd(7)}  ${printable(shop.name)}  ${admins}${note}`);
    }
  },
};

export const setPlanCommand: Command = {
  name: 'set-plan',
  parameters: ['SHOP_ID', 'PLAN'],
  summary: 'Make a plan active or expired, or start a new trial',
  async run({ db, clock }, [typedId = '', typedPlan = ''], terminal) {
    const plan = PLANS.find((each) => each === typedPlan.trim().toLowerCase());
    if (!plan) throw new OperatorError(`PLAN must be one of: ${PLANS.join(', ')}.`);

    const shopId = uuid.safeParse(typedId.trim()).data;
    if (!shopId || !(await setPlan(db, shopId, plan, clock.now()))) throw noSuchShop(typedId);
    terminal.print(`The plan of ${shopId} is now ${plan}.`);
  },
};

export const deleteShopCommand: Command = {
  name: 'delete-shop',
  parameters: ['SHOP_ID'],
  summary: 'Delete a shop with all its records and accounts, for good',
  async run(services, [typedId = ''], terminal) {
    const { db } = services;
    const shopId = uuid.safeParse(typedId.trim()).data;
    const [shop] = shopId ? await db.select().from(shops).where(eq(shops.id, shopId)) : [];
    if (!shop) throw noSuchShop(typedId);

    await inTransaction(db, (tx) => markShopDeleted(tx, shop.id));
    terminal.progress('The shop is shut. Deleting its records…');
    await eraseShop(db, shop.id);
    terminal.print(`Deleted ${printable(shop.name)}.`);
  },
};

import { eq } from 'drizzle-orm';
import { onlyRow, type Db } from './database';
import { shops, staff } from './schema';

/** For its settings. The row of a caller's shop outlasts all their requests. */
export async function shopOf(db: Db, shopId: string): Promise<typeof shops.$inferSelect> {
  return onlyRow(await db.select().from(shops).where(eq(shops.id, shopId)));
}

/** Gives the name of anyone who is or was in the shop, and an empty one for anyone else. */
export async function staffNames(db: Db, shopId: string): Promise<(staffId: string) => string> {
  const members = await db.select().from(staff).where(eq(staff.shopId, shopId));
  return (staffId) => members.find(({ id }) => id === staffId)?.displayName ?? '';
}

/**
 * Makes changes to a shop's staff, jobs, tickets and customers take turns. Locks have one order:
 * this one, then `lockTechnicians` in a single call, and only then other rows that those may hold.
 */
export function lockShop(tx: Db, shopId: string): Promise<(typeof shops.$inferSelect)[]> {
  return tx.select().from(shops).where(eq(shops.id, shopId)).for('no key update');
}

export async function hasAnyShop(db: Db): Promise<boolean> {
  return (await db.select({ id: shops.id }).from(shops).limit(1)).length > 0;
}

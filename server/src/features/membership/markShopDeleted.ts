import { and, eq, inArray, isNotNull, sql } from 'drizzle-orm';
import type { Db } from '../../persistence/database';
import { notifications, sessions, shops, staff, users } from '../../persistence/schema';
import { isUserOf } from '../accounts/account';
import { announce } from '../changes';
import { revokeCodes } from '../staff/members';

/**
 * Closes every way into the shop and frees its e-mails. `eraseWhatWasDeleted` does the long part.
 * No staff row is touched: each of the shop's writes holds some, and would deadlock with this.
 */
export async function markShopDeleted(tx: Db, shopId: string): Promise<void> {
  const { rowCount } = await tx
    .update(shops)
    .set({ shut: true })
    .where(and(eq(shops.id, shopId), eq(shops.shut, false)));
  if (!rowCount) return;
  // Early, so that someone who is joining right now is either refused or seen below.
  await revokeCodes(tx, shopId);

  // Before the sessions, for the same reason: a sign-in holds its user.
  const nobody = { email: sql`${users.id}::text`, passwordHash: '' };
  await tx.update(users).set(nobody).where(isUserOf(tx, shopId));
  const members = tx.select({ id: staff.id }).from(staff).where(eq(staff.shopId, shopId));
  const closed = await tx
    .update(sessions)
    .set({ staffId: null, ended: true })
    .where(inArray(sessions.staffId, members))
    .returning();

  await tx
    .delete(notifications)
    .where(and(eq(notifications.shopId, shopId), isNotNull(notifications.nextAttemptAt)));
  await announce(tx, 'session', shopId, ...closed.map(({ id }) => id));
}

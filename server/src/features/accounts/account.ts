import type { Identity } from '@service-tracking/domain/accounts/schemas';
import { and, eq, inArray, type SQL } from 'drizzle-orm';
import { fieldFailure, type Outcome } from '../../common/failure';
import { isDuplicateKey, type Db } from '../../persistence/database';
import { shops, staff, users } from '../../persistence/schema';
import { REMOVED } from '../access/caller';
import { announce } from '../changes';

export type Account = typeof users.$inferSelect & { staffId: string; shopId: string };

export const NO_RESET_CODE = { resetCodeHash: null, resetCodeExpiresAt: null };

export const isUserOf = (db: Db, shopId: string): SQL =>
  inArray(users.id, db.select({ id: staff.userId }).from(staff).where(eq(staff.shopId, shopId)));

/** The account's row, unless its password has been changed since it was read. */
export const hasSamePassword = ({ id, passwordHash }: Account): SQL | undefined =>
  and(eq(users.id, id), eq(users.passwordHash, passwordHash));

/** Someone's sign-in, with the staff record that it opens. */
export async function findAccount(db: Db, which: SQL): Promise<Account | undefined> {
  const [row] = await db
    .select({ user: users, staffId: staff.id, shopId: staff.shopId })
    .from(users)
    .innerJoin(staff, eq(staff.userId, users.id))
    .where(which);
  return row && { ...row.user, staffId: row.staffId, shopId: row.shopId };
}

export const EMAIL_TAKEN = fieldFailure(
  'conflict',
  'email_taken',
  'email',
  'This e-mail already has an account',
);

export async function setEmail(tx: Db, account: Account, email: string): Outcome<void> {
  try {
    await tx.update(users).set({ email }).where(eq(users.id, account.id));
  } catch (error) {
    if (isDuplicateKey(error)) return EMAIL_TAKEN;
    throw error;
  }
  await announce(tx, 'staff', account.shopId, account.staffId);
}

export const staffColumns = {
  id: staff.id,
  shopId: staff.shopId,
  role: staff.role,
  displayName: staff.displayName,
  phone: staff.phone,
  inField: staff.inField,
};

export async function readIdentity(db: Db, staffId: string): Outcome<Identity> {
  const { id, name, country, timeZone, currency, distanceUnit, weekStart, lat, lng } = shops;
  const [identity] = await db
    .select({
      staff: staffColumns,
      shop: { id, name, country, timeZone, currency, distanceUnit, weekStart, lat, lng },
      email: users.email,
    })
    .from(staff)
    .innerJoin(shops, eq(shops.id, staff.shopId))
    .innerJoin(users, eq(users.id, staff.userId))
    .where(eq(staff.id, staffId));
  return identity ?? REMOVED;
}

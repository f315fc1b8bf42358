import { eq, type SQL } from 'drizzle-orm';
import { fieldFailure, type Failure } from '../../common/failure';
import { isDuplicateKey, type Db } from '../../persistence/database';
import { staff, users } from '../../persistence/schema';
import { announce } from '../changes';

export type Account = typeof users.$inferSelect & { staffId: string; shopId: string };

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

export async function setEmail(tx: Db, account: Account, email: string): Promise<Failure | null> {
  try {
    await tx.update(users).set({ email }).where(eq(users.id, account.id));
  } catch (error) {
    if (isDuplicateKey(error)) return EMAIL_TAKEN;
    throw error;
  }
  await announce(tx, 'staff', account.shopId, account.staffId);
  return null;
}

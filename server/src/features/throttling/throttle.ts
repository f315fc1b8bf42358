import { createHash } from 'node:crypto';
import { and, eq, gt, lte, sql } from 'drizzle-orm';
import { tooFast, type Failure } from '../../common/failure';
import { onlyRow, type Db } from '../../persistence/database';
import { throttles } from '../../persistence/schema';

export interface Limit {
  name: string;
  max: number;
  windowMs: number;
  message: string;
  /** Whose counts these are, for `forgetCountsOf`. */
  owner?: string;
}

const hashOf = (text: string): string => createHash('sha256').update(text).digest('base64url');
const prefixOf = (owner: string): string => `${hashOf(owner)} `;

/** Hashed, so that the table holds no e-mail or network address, and no key is too long. */
function keyOf({ name, owner }: Limit, subject: string): string {
  return (owner ? prefixOf(owner) : '') + hashOf(`${name}\n${subject}`);
}

/** Counts one use, and refuses it if that is one too many. */
export async function spend(
  db: Db,
  limit: Limit,
  subject: string,
  now: number,
): Promise<Failure | null> {
  const isOver = lte(throttles.resetsAt, now);
  const { count, resetsAt } = onlyRow(
    await db
      .insert(throttles)
      .values({ key: keyOf(limit, subject), count: 1, resetsAt: now + limit.windowMs })
      .onConflictDoUpdate({
        target: throttles.key,
        set: {
          count: sql`case when ${isOver} then 1 else ${throttles.count} + 1 end`,
          resetsAt: sql`case when ${isOver} then excluded.resets_at else ${throttles.resetsAt} end`,
        },
      })
      .returning(),
  );
  return count > limit.max ? tooFast(limit.message, resetsAt - now) : null;
}

/** Takes back a use that came to nothing. */
export async function refund(db: Db, limit: Limit, subject: string): Promise<void> {
  await db
    .update(throttles)
    .set({ count: sql`greatest(${throttles.count} - 1, 0)` })
    .where(eq(throttles.key, keyOf(limit, subject)));
}

/** Refuses when no use is left, without counting one. */
export async function refuseIfSpent(
  db: Db,
  limit: Limit,
  subject: string,
  now: number,
): Promise<Failure | null> {
  const [row] = await db
    .select()
    .from(throttles)
    .where(and(eq(throttles.key, keyOf(limit, subject)), gt(throttles.resetsAt, now)));
  return row && row.count >= limit.max ? tooFast(limit.message, row.resetsAt - now) : null;
}

export async function forgetCountsOf(db: Db, owner: string): Promise<void> {
  await db.delete(throttles).where(sql`starts_with(${throttles.key}, ${prefixOf(owner)})`);
}

export async function deleteLapsedThrottles(db: Db, now: number): Promise<void> {
  await db.delete(throttles).where(lte(throttles.resetsAt, now));
}

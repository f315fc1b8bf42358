import { createHash } from 'node:crypto';
import { eq, lte, sql } from 'drizzle-orm';
import ipaddr from 'ipaddr.js';
import { onlyRow, type Db } from '../../persistence/database';
import { throttles } from '../../persistence/schema';

export interface Limit {
  /** What is counted, and for whom, such as `new shops from 192.0.2.1`. */
  name: string;
  max: number;
  windowMs: number;
  /** Whose counts these are, for `forgetCountsOf`. */
  owner?: string;
}

/** What limits count as one address. An IPv6 subscriber holds a whole /64, and may use any of it. */
export function networkOf(address: string): string {
  if (!ipaddr.IPv6.isValid(address)) return address;
  const parsed = ipaddr.process(address);
  if (!(parsed instanceof ipaddr.IPv6)) return parsed.toString();
  return `${new ipaddr.IPv6([...parsed.parts.slice(0, 4), 0, 0, 0, 0])}/64`;
}

const hashOf = (text: string): string => createHash('sha256').update(text).digest('base64url');
const prefixOf = (owner: string): string => `${hashOf(owner)} `;

/** Hashed, so that the table holds no e-mail or network address, and no key is too long. */
const keyOf = ({ name, owner }: Limit): string => (owner ? prefixOf(owner) : '') + hashOf(name);

/** Counts one use. If that is one too many it gives how long to wait, and otherwise 0. */
export async function spend(db: Db, limit: Limit, now: number): Promise<number> {
  const isOver = lte(throttles.resetsAt, now);
  const { count, resetsAt } = onlyRow(
    await db
      .insert(throttles)
      .values({ key: keyOf(limit), count: 1, resetsAt: now + limit.windowMs })
      .onConflictDoUpdate({
        target: throttles.key,
        set: {
          count: sql`case when ${isOver} then 1 else ${throttles.count} + 1 end`,
          resetsAt: sql`case when ${isOver} then excluded.resets_at else ${throttles.resetsAt} end`,
        },
      })
      .returning(),
  );
  return count > limit.max ? resetsAt - now : 0;
}

/** Takes back a use that came to nothing. */
export async function refund(db: Db, limit: Limit): Promise<void> {
  await db
    .update(throttles)
    .set({ count: sql`greatest(${throttles.count} - 1, 0)` })
    .where(eq(throttles.key, keyOf(limit)));
}

/** How long to wait until a use is left, without counting one. */
export async function timeToWait(db: Db, limit: Limit, now: number): Promise<number> {
  const key = keyOf(limit);
  const [row] = await db.select().from(throttles).where(eq(throttles.key, key));
  return row && row.count >= limit.max ? Math.max(0, row.resetsAt - now) : 0;
}

export async function forgetCountsOf(db: Db, owner: string): Promise<void> {
  await db.delete(throttles).where(sql`starts_with(${throttles.key}, ${prefixOf(owner)})`);
}

export async function deleteLapsedThrottles(db: Db, now: number): Promise<void> {
  await db.delete(throttles).where(lte(throttles.resetsAt, now));
}

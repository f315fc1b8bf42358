import { MINUTE } from '@service-tracking/domain/common/time';
import { LONGEST_RETRY_DELAY_MS } from '@service-tracking/domain/messages/retries';
import type { Channel } from '@service-tracking/domain/messages/schemas';
import { and, eq, gt, inArray, lte, or, sql } from 'drizzle-orm';
import type { Db } from '../../persistence/database';
import { notifications } from '../../persistence/schema';

/** A claim moves the next attempt this far off, so that a process which dies loses nothing. */
const LEASE_MS = MINUTE;

export type Message = typeof notifications.$inferSelect;

export function claimDue(db: Db, channel: Channel, limit: number, now: number): Promise<Message[]> {
  const { nextAttemptAt } = notifications;
  // Further off than any retry, it was timed by a clock that has since been set back.
  const isMistimed = gt(nextAttemptAt, now + LONGEST_RETRY_DELAY_MS + LEASE_MS);
  const due = db.$with('due').as(
    db
      .select({ id: notifications.id })
      .from(notifications)
      .where(and(eq(notifications.channel, channel), or(lte(nextAttemptAt, now), isMistimed)))
      .orderBy(nextAttemptAt)
      .limit(limit)
      .for('update', { skipLocked: true }),
  );
  return db
    .with(due)
    .update(notifications)
    .set({ attempts: sql`${notifications.attempts} + 1`, nextAttemptAt: now + LEASE_MS })
    .where(inArray(notifications.id, db.select().from(due)))
    .returning();
}

export async function recordSent(db: Db, { id }: Message, standIn: boolean): Promise<void> {
  await db
    .update(notifications)
    .set({ state: 'sent', standIn, error: null, nextAttemptAt: null })
    .where(eq(notifications.id, id));
}

/** Without a `retryAt` the failure is final. It is dropped if a later attempt has taken over. */
export async function recordFailure(
  db: Db,
  { id, attempts }: Message,
  error: string,
  retryAt: number | null,
): Promise<void> {
  const isThisAttempt = and(eq(notifications.id, id), eq(notifications.attempts, attempts));
  await db
    .update(notifications)
    .set({ state: retryAt === null ? 'failed' : 'queued', error, nextAttemptAt: retryAt })
    .where(and(isThisAttempt, eq(notifications.state, 'queued')));
}

import { createHash, randomUUID } from 'node:crypto';
import type { Session } from '@service-tracking/domain/accounts/schemas';
import { DAY, MINUTE, SECOND } from '@service-tracking/domain/common/time';
import { and, eq, gt, lte, ne, not } from 'drizzle-orm';
import { Failure, type Outcome } from '../../common/failure';
import { inTransaction, onlyRow, type Db } from '../../persistence/database';
import { sessions, staff, users } from '../../persistence/schema';
import { whySignedOut, whyUnreadable } from '../access/caller';
import { tokensOf, type RefreshClaims } from '../access/tokens';
import { announce } from '../changes';
import type { Services } from '../services';
import { readIdentity, type Account } from './account';

const ACCESS_TOKEN_MS = 15 * MINUTE;
const MAX_IDLE_MS = 90 * DAY;

/** Tells one setting of a password from another. The hash is salted, so this gives nothing away. */
function stampOf(passwordHash: string): string {
  return createHash('sha256').update(passwordHash).digest('base64url').slice(0, 11);
}

async function withTokens(
  services: Services,
  db: Db,
  staffId: string,
  claims: RefreshClaims,
): Outcome<Session> {
  const identity = await readIdentity(db, staffId);
  if (identity instanceof Failure) return identity;

  const { access, refresh, signOut } = tokensOf(services);
  const exp = Math.floor((services.clock.now() + ACCESS_TOKEN_MS) / SECOND);
  return {
    ...identity,
    accessToken: access.sign({ sid: claims.sid, exp }),
    refreshToken: refresh.sign(claims),
    // An admin may go into the field before the next refresh.
    ...(identity.staff.role !== 'counter' && {
      signOutToken: signOut.sign({ ...claims, gen: 0 }),
    }),
  };
}

export async function openSession(
  services: Services,
  db: Db,
  { staffId, passwordHash }: Pick<Account, 'staffId' | 'passwordHash'>,
): Outcome<Session> {
  const now = services.clock.now();
  const sid = randomUUID();
  await db.insert(sessions).values({ id: sid, staffId, refreshedAt: now });
  const from: RefreshClaims['from'] = [staffId, stampOf(passwordHash), now];
  return withTokens(services, db, staffId, { sid, gen: 0, from });
}

/**
 * Puts back a session that began after a restored backup was made. Its row goes in only two other
 * ways, and both show: the password is no longer the one that opened it, or it lay idle too long.
 */
async function recoverSession({ db, clock }: Services, claims: RefreshClaims): Promise<boolean> {
  if (!claims.from) return false;
  const [staffId, stamp, openedAt] = claims.from;
  if (openedAt <= clock.now() - MAX_IDLE_MS) return false;

  return inTransaction(db, async (tx) => {
    const userId = tx.select({ id: staff.userId }).from(staff).where(eq(staff.id, staffId));
    const [user] = await tx.select().from(users).where(eq(users.id, userId)).for('share');
    if (!user || stampOf(user.passwordHash) !== stamp) return false;
    const row = { id: claims.sid, staffId, generation: claims.gen, refreshedAt: clock.now() };
    await tx.insert(sessions).values(row).onConflictDoNothing();
    return true;
  });
}

/**
 * Rotates the refresh token. The one before it gives the same successor until that has been used,
 * so neither a lost reply nor two refreshes at once can sign a phone out. A token that is ahead of
 * its session was signed after a restored backup was made, and is as good.
 */
export async function refreshSession(services: Services, refreshToken: string): Outcome<Session> {
  const claims = tokensOf(services).refresh.read(refreshToken);
  if (!claims) return whyUnreadable(services, refreshToken);

  const { db, clock } = services;
  const gen = claims.gen + 1;
  const isCurrent = and(
    eq(sessions.id, claims.sid),
    not(sessions.ended),
    lte(sessions.generation, gen),
    gt(sessions.refreshedAt, clock.now() - MAX_IDLE_MS),
  );
  const rotate = () =>
    db
      .update(sessions)
      .set({ generation: gen, refreshedAt: clock.now() })
      .where(isCurrent)
      .returning();

  let [session] = await rotate();
  if (!session && (await recoverSession(services, claims))) [session] = await rotate();
  if (!session?.staffId) return whySignedOut(db, claims.sid);
  return withTokens(services, db, session.staffId, { ...claims, gen });
}

/** Ending a session that is already over is no error. */
export async function closeSession(services: Services, token: string): Promise<void> {
  const { refresh, signOut } = tokensOf(services);
  const claims = refresh.read(token) ?? signOut.read(token);
  if (!claims) return;

  await recoverSession(services, claims);
  await inTransaction(services.db, async (tx) => {
    const [closed] = await tx
      .update(sessions)
      .set({ ended: true })
      .where(eq(sessions.id, claims.sid))
      .returning();
    if (!closed?.staffId) return;
    const { shopId } = onlyRow(await tx.select().from(staff).where(eq(staff.id, closed.staffId)));
    await announce(tx, 'session', shopId, closed.id);
  });
}

/** For a change of password. Their streams end with them. Gives how many were open. */
export async function closeSessionsOf(
  tx: Db,
  { staffId, shopId }: Account,
  keptSessionId?: string,
): Promise<number> {
  const others = keptSessionId ? ne(sessions.id, keptSessionId) : undefined;
  const closed = await tx
    .delete(sessions)
    .where(and(eq(sessions.staffId, staffId), not(sessions.ended), others))
    .returning();
  await announce(tx, 'session', shopId, ...closed.map(({ id }) => id));
  return closed.length;
}

/** A deleted shop's staff can be told of it for as long as their sessions would have lasted. */
export async function deleteIdleSessions(db: Db, now: number): Promise<void> {
  await db.delete(sessions).where(lte(sessions.refreshedAt, now - MAX_IDLE_MS));
}

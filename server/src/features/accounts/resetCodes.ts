import type {
  ResetCode,
  ResetPasswordRequest,
  Session,
} from '@service-tracking/domain/accounts/schemas';
import { HOUR, toIso } from '@service-tracking/domain/common/time';
import { and, eq } from 'drizzle-orm';
import { Failure, invalidField, type Outcome } from '../../common/failure';
import { randomCode } from '../../common/randomCode';
import { inTransaction, type Db } from '../../persistence/database';
import { users } from '../../persistence/schema';
import type { Services } from '../services';
import { endOpenShift } from '../shifts/endShift';
import { limitGuesses } from '../throttling/guesses';
import { forgetCountsOf } from '../throttling/throttle';
import { findAccount, NO_RESET_CODE } from './account';
import { hashPassword, isPasswordRight } from './passwords';
import { runRepeatable } from './repeats';
import { closeSessionsOf, openSession } from './sessions';

const RESET_CODE_MS = HOUR;
const CODE_LENGTH = 10;

const INVALID_CODE = invalidField(
  'invalid_reset_code',
  'code',
  'This code is wrong, used, out of date or for another e-mail',
);

/** Replaces any earlier code. The old password works until this one is used. */
export async function issueResetCode(db: Db, userId: string, now: number): Promise<ResetCode> {
  const code = randomCode(CODE_LENGTH);
  const resetCodeExpiresAt = now + RESET_CODE_MS;
  await db
    .update(users)
    .set({ resetCodeHash: await hashPassword(code), resetCodeExpiresAt })
    .where(eq(users.id, userId));
  return { code, expiresAt: toIso(resetCodeExpiresAt) };
}

async function useResetCode(
  services: Services,
  { email, code, newPassword }: ResetPasswordRequest,
  address: string,
): Outcome<Session> {
  const now = services.clock.now();
  const holder = await limitGuesses(services, { address, account: `reset ${email}` }, async () => {
    const account = await findAccount(services.db, eq(users.email, email));
    const isLive = (account?.resetCodeExpiresAt ?? 0) > now;
    const codeHash = (isLive && account?.resetCodeHash) || undefined;
    const isRight = await isPasswordRight(code, codeHash);
    return account && codeHash && isRight ? { ...account, codeHash } : INVALID_CODE;
  });
  if (holder instanceof Failure) return holder;

  const passwordHash = await hashPassword(newPassword);
  return inTransaction(services.db, async (tx) => {
    // The phone that was sharing can no longer say that it has stopped.
    await endOpenShift(tx, holder.staffId, 'sign_out', now);
    const { rowCount } = await tx
      .update(users)
      .set({ passwordHash, passwordSetBy: code, ...NO_RESET_CODE })
      .where(and(eq(users.id, holder.id), eq(users.resetCodeHash, holder.codeHash)));
    if (!rowCount) return INVALID_CODE;

    await closeSessionsOf(tx, holder);
    // The guesses that locked the account were at a password that is gone.
    await forgetCountsOf(tx, email);
    return openSession(services, tx, { ...holder, passwordHash });
  });
}

export function resetPassword(
  services: Services,
  request: ResetPasswordRequest,
  address: string,
): Outcome<Session> {
  return runRepeatable(services, {
    ...request,
    password: request.newPassword,
    setBy: request.code,
    address,
    attempt: () => useResetCode(services, request, address),
  });
}

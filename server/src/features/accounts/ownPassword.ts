import type {
  ChangeEmailRequest,
  ChangePasswordRequest,
} from '@service-tracking/domain/accounts/schemas';
import { eq } from 'drizzle-orm';
import { Failure, invalidField, type Outcome } from '../../common/failure';
import { inTransaction } from '../../persistence/database';
import { staff, users } from '../../persistence/schema';
import { REMOVED, type Caller } from '../access/caller';
import type { Services } from '../services';
import { limitGuesses } from '../throttling/guesses';
import { findAccount, hasSamePassword, NO_RESET_CODE, setEmail, type Account } from './account';
import { hashPassword, isPasswordRight } from './passwords';
import { closeSessionsOf } from './sessions';

// Not a 401, which tells the app that its session is over.
const WRONG_PASSWORD = invalidField('wrong_password', 'password', 'Wrong password');

/** Wrong guesses here and at sign-in count toward the same limits. */
export async function confirmPassword(
  services: Services,
  caller: Caller,
  password: string,
  address: string,
): Outcome<Account> {
  const account = await findAccount(services.db, eq(staff.id, caller.staffId));
  if (!account) return REMOVED;
  return limitGuesses(services, { address, account: account.email }, async () =>
    (await isPasswordRight(password, account.passwordHash)) ? account : WRONG_PASSWORD,
  );
}

export async function changeEmail(
  services: Services,
  caller: Caller,
  { email, password }: ChangeEmailRequest,
  address: string,
): Outcome<void> {
  const account = await confirmPassword(services, caller, password, address);
  if (account instanceof Failure) return account;
  return inTransaction(services.db, (tx) => setEmail(tx, account, email));
}

async function hasSetPassword({ db }: Services, { staffId, sessionId }: Caller): Promise<boolean> {
  return (await findAccount(db, eq(staff.id, staffId)))?.passwordSetBy === sessionId;
}

export async function changePassword(
  services: Services,
  caller: Caller,
  request: ChangePasswordRequest,
  address: string,
): Outcome<{ endedSessions: number }> {
  const { password, newPassword } = request;
  const account = await confirmPassword(services, caller, password, address);
  // A repeat, after a lost reply, finds the new password in place of the old.
  if (account === WRONG_PASSWORD && (await hasSetPassword(services, caller))) {
    const changed = await confirmPassword(services, caller, newPassword, address);
    return changed instanceof Failure ? changed : { endedSessions: 0 };
  }
  if (account instanceof Failure) return account;

  const passwordHash = await hashPassword(newPassword);
  const changed = await inTransaction(services.db, async (tx) => {
    const { rowCount } = await tx
      .update(users)
      .set({ passwordHash, passwordSetBy: caller.sessionId, ...NO_RESET_CODE })
      .where(hasSamePassword(account));
    if (!rowCount) return null;
    return { endedSessions: await closeSessionsOf(tx, account, caller.sessionId) };
  });
  // Another change came between, which may be this request's own slow first attempt.
  return changed ?? changePassword(services, caller, request, address);
}

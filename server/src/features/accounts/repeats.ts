import type { Session } from '@service-tracking/domain/accounts/schemas';
import { and, eq, gt, not } from 'drizzle-orm';
import { Failure, type Outcome } from '../../common/failure';
import { inTransaction, type Db } from '../../persistence/database';
import { sessions, users } from '../../persistence/schema';
import { lockShop } from '../../persistence/shopOf';
import type { Services } from '../services';
import { limitGuesses } from '../throttling/guesses';
import { findAccount, hasSamePassword, setEmail, type Account } from './account';
import { hashPassword, isPasswordRight } from './passwords';
import { closeSessionsOf, openSession } from './sessions';
import { signIn, WRONG_CREDENTIALS } from './signIn';

/** A request that sets a password and signs in. */
interface Repeatable {
  email: string;
  password: string;
  earlierPasswords?: string[];
  /** Its id or code, which the account keeps. */
  setBy: string | undefined;
  address: string;
  attempt: () => Outcome<Session>;
  /** Stores its other fields in place of an earlier try's. Without it, the e-mail stays too. */
  correct?: (tx: Db, account: Account) => Promise<unknown>;
}

/** Each one that is wrong counts as a guess. */
async function storedPassword(
  services: Services,
  { password, earlierPasswords = [], address }: Repeatable,
  account: Account,
): Outcome<string> {
  for (const each of new Set([...earlierPasswords, password])) {
    const proof = await limitGuesses(services, { address, account: account.email }, async () =>
      (await isPasswordRight(each, account.passwordHash)) ? each : WRONG_CREDENTIALS,
    );
    if (proof !== WRONG_CREDENTIALS) return proof;
  }
  return WRONG_CREDENTIALS;
}

async function replaceEarlierTry(
  services: Services,
  request: Repeatable,
  account: Account,
): Outcome<Session> {
  // A renewed session shows that some try got its reply, so this one is stale.
  const { staffId, generation, ended } = sessions;
  const isRenewed = and(eq(staffId, account.staffId), gt(generation, 0), not(ended));
  if (await services.db.$count(sessions, isRenewed)) return WRONG_CREDENTIALS;
  const stored = await storedPassword(services, request, account);
  if (stored instanceof Failure) return stored;

  const isSame = stored === request.password;
  const passwordHash = isSame ? account.passwordHash : await hashPassword(request.password);
  return inTransaction(services.db, async (tx) => {
    await lockShop(tx, account.shopId);
    await request.correct?.(tx, account);
    const { rowCount } = await tx
      .update(users)
      .set({ passwordHash })
      .where(hasSamePassword(account));
    const refusal = rowCount ? await setEmail(tx, account, request.email) : WRONG_CREDENTIALS;
    if (refusal) return refusal;
    if (!isSame) await closeSessionsOf(tx, account);
    return openSession(services, tx, { ...account, passwordHash });
  });
}

/**
 * Keeps a lost reply from stranding anyone. A repeat of a request that worked finds its code or id
 * spent, and is a sign-in instead. One that names earlier tries also corrects them.
 */
export async function runRepeatable(services: Services, request: Repeatable): Outcome<Session> {
  const { setBy, earlierPasswords = [], email, address, correct } = request;
  const outcome = await request.attempt();
  if (!setBy || !(outcome instanceof Failure)) return outcome;

  const account = await findAccount(services.db, eq(users.passwordSetBy, setBy));
  const isCorrection = earlierPasswords.length > 0;
  if (!account || (account.email !== email && !(isCorrection && correct))) return outcome;
  const session = await (isCorrection
    ? replaceEarlierTry(services, request, account)
    : signIn(services, request, address));
  return session === WRONG_CREDENTIALS ? outcome : session;
}

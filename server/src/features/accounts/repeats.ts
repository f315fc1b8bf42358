import type { Session } from '@service-tracking/domain/accounts/schemas';
import { and, eq } from 'drizzle-orm';
import { Failure, type Outcome } from '../../common/failure';
import { inTransaction, type Db } from '../../persistence/database';
import { users } from '../../persistence/schema';
import { lockShop } from '../../persistence/shopOf';
import type { Services } from '../services';
import { limitGuesses } from '../throttling/guesses';
import { findAccount, setEmail, type Account } from './account';
import { hashPassword, isPasswordRight } from './passwords';
import { openSession } from './sessions';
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
  /** Stores its other fields in place of an earlier try's. */
  correct?: (tx: Db, account: Account) => Promise<unknown>;
}

async function replaceEarlierTry(
  services: Services,
  request: Repeatable,
  account: Account,
): Outcome<Session> {
  const { email, password, earlierPasswords = [], address } = request;
  const proof = await limitGuesses(services, { address, account: account.email }, async () => {
    for (const each of new Set([password, ...earlierPasswords])) {
      if (await isPasswordRight(each, account.passwordHash)) return account;
    }
    return WRONG_CREDENTIALS;
  });
  if (proof instanceof Failure) return proof;

  const passwordHash = await hashPassword(password);
  return inTransaction(services.db, async (tx) => {
    await lockShop(tx, account.shopId);
    await request.correct?.(tx, account);
    const isUnchanged = and(eq(users.id, account.id), eq(users.passwordHash, account.passwordHash));
    const { rowCount } = await tx.update(users).set({ passwordHash }).where(isUnchanged);
    const refusal = rowCount ? await setEmail(tx, account, email) : WRONG_CREDENTIALS;
    if (refusal) return refusal;
    return openSession(services, tx, { ...account, passwordHash });
  });
}

/**
 * Keeps a lost reply from stranding anyone. A repeat of a request that worked finds its code spent
 * or its e-mail taken, and is a sign-in instead. One that names earlier tries also corrects them.
 */
export async function runRepeatable(services: Services, request: Repeatable): Outcome<Session> {
  const { setBy, earlierPasswords, email, address } = request;
  if (!setBy) return request.attempt();
  const isSetByIt = eq(users.passwordSetBy, setBy);
  const earlier = earlierPasswords?.length ? await findAccount(services.db, isSetByIt) : undefined;
  if (earlier) return replaceEarlierTry(services, request, earlier);

  const outcome = await request.attempt();
  if (!(outcome instanceof Failure)) return outcome;
  const account = await findAccount(services.db, eq(users.email, email));
  if (account?.passwordSetBy !== setBy) return outcome;
  // An earlier try may have been stored only just now.
  const session = await (earlierPasswords?.length
    ? replaceEarlierTry(services, request, account)
    : signIn(services, request, address));
  return session === WRONG_CREDENTIALS ? outcome : session;
}

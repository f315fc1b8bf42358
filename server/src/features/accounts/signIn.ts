import type { Session, SignInRequest } from '@service-tracking/domain/accounts/schemas';
import { eq } from 'drizzle-orm';
import { Failure, type Outcome } from '../../common/failure';
import { inTransaction } from '../../persistence/database';
import { users } from '../../persistence/schema';
import type { Services } from '../services';
import { limitGuesses } from '../throttling/guesses';
import { findAccount, hasSamePassword } from './account';
import { isPasswordRight } from './passwords';
import { openSession } from './sessions';

export const WRONG_CREDENTIALS = new Failure(
  'unauthenticated',
  'wrong_credentials',
  'The e-mail or the password is wrong',
);

export async function signIn(
  services: Services,
  { email, password }: SignInRequest,
  address: string,
): Outcome<Session> {
  const account = await limitGuesses(services, { address, account: email }, async () => {
    const found = await findAccount(services.db, eq(users.email, email));
    const isRight = await isPasswordRight(password, found?.passwordHash);
    return found && isRight ? found : WRONG_CREDENTIALS;
  });
  if (account instanceof Failure) return account;

  return inTransaction(services.db, async (tx) => {
    // A change of password ends every session, so none may slip in behind it on the old one.
    const [unchanged] = await tx.select().from(users).where(hasSamePassword(account)).for('share');
    return unchanged ? openSession(services, tx, account) : WRONG_CREDENTIALS;
  });
}

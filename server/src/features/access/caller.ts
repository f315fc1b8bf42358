import type { Role } from '@service-tracking/domain/accounts/schemas';
import { SECOND } from '@service-tracking/domain/common/time';
import { LRUCache } from 'lru-cache';
import { and, eq, isNull } from 'drizzle-orm';
import { Failure, type Outcome } from '../../common/failure';
import { batched } from '../../common/batched';
import { preparedQuery, type Db } from '../../persistence/database';
import { sessions } from '../../persistence/schema';
import { hasAnyShop } from '../../persistence/shopOf';
import { perServer, type Services } from '../services';
import { tokensOf, type AccessClaims } from './tokens';
import { refuseAnotherKey } from './watchKey';

/** Who is asking. Every query is limited to this shop. */
export interface Caller {
  sessionId: string;
  staffId: string;
  shopId: string;
  role: Role;
  tokenExpiresAt: number;
}

export const SIGNED_OUT = new Failure('unauthenticated', 'signed_out', 'Sign in to continue');
export const REMOVED = new Failure('unauthenticated', 'removed', 'You were removed from this shop');
export const WRONG_ROLE = new Failure('forbidden', 'wrong_role', 'Your role does not allow this');

/** The code is one that every release of the app takes for the end of its session. */
const SHOP_DELETED = new Failure('unauthenticated', 'signed_out', 'This shop was deleted', {
  reason: 'shop_deleted',
});

type SessionRow = Omit<Caller, 'tokenExpiresAt'> & { active: boolean };

const selectSessions = preparedQuery<SessionRow>(
  'select_sessions',
  `select sessions.id as "sessionId", staff.id as "staffId", shop_id as "shopId", role, active
   from sessions join staff on staff.id = sessions.staff_id
   where sessions.id = any($1::uuid[]) and not ended`,
);

const sessionFinder = perServer(({ db }) =>
  batched(1000, async (ids: string[]) => {
    const rows = await selectSessions(db, [...new Set(ids)]);
    const byId = new Map(rows.map((row) => [row.sessionId, row]));
    return ids.map((id) => byId.get(id));
  }),
);

const NOT_RESTORED = new Failure(
  'unavailable',
  'not_restored',
  'The server has started without its data. Whoever runs it has to restore a backup',
);

/** A server that starts empty after a loss knows no session. Phones must wait, and not sign out. */
async function whyUnknown(db: Db): Promise<Failure> {
  return (await hasAnyShop(db)) ? SIGNED_OUT : NOT_RESTORED;
}

/** Such a server may have made itself a new key too, and then cannot read a sound token. */
export async function whyUnreadable(services: Services, token: string): Promise<Failure> {
  if (!/^eyJ[\w-]+(\.[\w-]+){2}$/.test(token)) return SIGNED_OUT;
  // In this order, since a restore may end between the two.
  const refusal = await whyUnknown(services.db);
  return (await refuseAnotherKey(services)) ?? refusal;
}

export async function whySignedOut(db: Db, sessionId: string): Promise<Failure> {
  const isNobodys = and(eq(sessions.id, sessionId), isNull(sessions.staffId));
  return (await db.$count(sessions, isNobodys)) ? SHOP_DELETED : whyUnknown(db);
}

const knownCallers = perServer(() => new LRUCache<string, Caller>({ max: 10_000 }));

function readAccessToken(services: Services, token: string): AccessClaims | null {
  const claims = tokensOf(services).access.read(token);
  return claims && claims.exp * SECOND > services.clock.now() ? claims : null;
}

/** The token only names a session. Role and membership are read anew for each request. */
export async function authenticate(services: Services, accessToken: string): Outcome<Caller> {
  const claims = readAccessToken(services, accessToken);
  return claims ? callerOfSession(services, claims.sid, claims.exp * SECOND) : SIGNED_OUT;
}

export async function callerOfSession(
  services: Services,
  sessionId: string,
  tokenExpiresAt: number,
): Outcome<Caller> {
  const session = await sessionFinder(services)(sessionId);
  knownCallers(services).delete(sessionId);
  if (!session) return whySignedOut(services.db, sessionId);
  const { staffId, shopId, role, active } = session;
  if (!active) return REMOVED;

  const caller = { sessionId, staffId, shopId, role, tokenExpiresAt };
  knownCallers(services).set(sessionId, caller);
  return caller;
}

/**
 * For the routes that take a shift's start, end and pings. A phone that signs out offline keeps only
 * its sign-out token, delivers what waits with it, and then ends the session that it names.
 */
export async function authenticateShiftSender(services: Services, token: string): Outcome<Caller> {
  const caller = await authenticate(services, token);
  const { access, signOut } = tokensOf(services);
  if (!(caller instanceof Failure) || access.read(token)) return caller;
  const claims = signOut.read(token);
  if (!claims) return whyUnreadable(services, token);

  const leaver = await callerOfSession(services, claims.sid, Infinity);
  // Whatever role they have been given since, the token reaches only their own shifts.
  return leaver instanceof Failure ? leaver : { ...leaver, role: 'technician' };
}

/** The same without a read, if the session is known. It may have ended since. */
export async function recallShiftSender(services: Services, token: string): Outcome<Caller> {
  const claims = readAccessToken(services, token);
  return (
    (claims && knownCallers(services).get(claims.sid)) ?? authenticateShiftSender(services, token)
  );
}

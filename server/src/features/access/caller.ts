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
import { tokensOf } from './tokens';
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
 * The token only names a session. Role and membership are read anew for each request.
 *
 * A phone that signs out offline keeps only its sign-out token. It delivers its waiting shifts and
 * pings with that, to the routes that are open `afterSignOut`, and then ends the session.
 */
export async function authenticate(
  services: Services,
  token: string,
  { afterSignOut = false } = {},
): Outcome<Caller> {
  const { access, signOut } = tokensOf(services);
  const claims = access.read(token);
  if (claims) {
    const expiresAt = claims.exp * SECOND;
    if (expiresAt <= services.clock.now()) return SIGNED_OUT;
    return callerOfSession(services, claims.sid, expiresAt);
  }

  const leaving = afterSignOut && signOut.read(token);
  if (!leaving) return whyUnreadable(services, token);
  const caller = await callerOfSession(services, leaving.sid, Infinity);
  // Whatever role they have been given since, the token reaches only their own shifts.
  return caller instanceof Failure ? caller : { ...caller, role: 'technician' };
}

/** Whose the token's session was when it was last read. It may have ended since. */
export function recallCaller(services: Services, accessToken: string): Caller | undefined {
  const claims = tokensOf(services).access.read(accessToken);
  const isLive = claims && claims.exp * SECOND > services.clock.now();
  return isLive ? knownCallers(services).get(claims.sid) : undefined;
}

import { randomUUID } from 'node:crypto';
import {
  worksInField,
  type CreateShopRequest,
  type JoinRequest,
  type Role,
  type Session,
} from '@service-tracking/domain/accounts/schemas';
import { HOUR } from '@service-tracking/domain/common/time';
import { DEFAULT_SHOP_TEXTS } from '@service-tracking/domain/shops/defaultTexts';
import { distanceUnitOf } from '@service-tracking/domain/shops/distanceUnit';
import { TRIAL_MS } from '@service-tracking/domain/shops/plan';
import { and, eq, gt } from 'drizzle-orm';
import { conflict, Failure, invalidField, tooFast, type Outcome } from '../../common/failure';
import { inTransaction, type Db } from '../../persistence/database';
import { invites, shops, staff, users } from '../../persistence/schema';
import { EMAIL_TAKEN, type Account } from '../accounts/account';
import { hashPassword } from '../accounts/passwords';
import { runRepeatable } from '../accounts/repeats';
import { openSession } from '../accounts/sessions';
import { announce } from '../changes';
import type { Services } from '../services';
import { limitGuesses } from '../throttling/guesses';
import { spend } from '../throttling/throttle';
import { claimNewShop, CLOSED, takesNewShops, type RequestOrigin } from './newShops';

const SHOP_MADE = conflict('shop_made', 'An earlier try has made this shop. Sign in to it');

const INVALID_INVITE = invalidField(
  'invalid_invite',
  'inviteCode',
  'This code is wrong, used or out of date. Ask your admin for a new one',
);

interface NewMember {
  shopId: string;
  role: Role;
  email: string;
  displayName: string;
  passwordHash: string;
  passwordSetBy: string | undefined;
}

async function admit(services: Services, tx: Db, member: NewMember): Outcome<Session> {
  const { email, passwordHash, passwordSetBy, shopId, role, displayName } = member;
  const [user] = await tx
    .insert(users)
    .values({ email, passwordHash, passwordSetBy })
    .onConflictDoNothing()
    .returning();
  if (!user) return EMAIL_TAKEN;

  const id = randomUUID();
  const inField = worksInField(role);
  await tx.insert(staff).values({ id, shopId, role, inField, displayName, userId: user.id });
  await announce(tx, 'joined', shopId, id);
  return openSession(services, tx, { staffId: id, passwordHash });
}

async function rename(tx: Db, { staffId }: Account, displayName: string): Promise<void> {
  await tx.update(staff).set({ displayName }).where(eq(staff.id, staffId));
}

function detailsOf({ shopName: name, country, currency, timeZone }: CreateShopRequest) {
  return { name, country, currency, timeZone, distanceUnit: distanceUnitOf(country) };
}

async function openShop(
  services: Services,
  request: CreateShopRequest,
  origin: RequestOrigin,
): Outcome<Session> {
  if (!(await takesNewShops(services.db, services.settings, origin))) return CLOSED;
  const now = services.clock.now();
  const limit = { name: `new shops from ${origin.address}`, max: 30, windowMs: HOUR };
  const waitMs = await spend(services.db, limit, now);
  if (waitMs) return tooFast('Too many new shops from this address. Try again later', waitMs);

  const shop = { ...detailsOf(request), createdAt: now, trialEndsAt: now + TRIAL_MS };
  const passwordHash = await hashPassword(request.password);
  return inTransaction(services.db, async (tx) => {
    if (!(await claimNewShop(tx, services.settings, origin))) return CLOSED;

    const id = randomUUID();
    await tx.insert(shops).values({ id, ...shop, ...DEFAULT_SHOP_TEXTS });
    const owner = { ...request, passwordHash, passwordSetBy: request.id };
    const session = await admit(services, tx, { ...owner, shopId: id, role: 'admin' });
    const owners = request.id ? await tx.$count(users, eq(users.passwordSetBy, request.id)) : 1;
    return owners > 1 ? SHOP_MADE : session;
  });
}

export function createShop(
  services: Services,
  request: CreateShopRequest,
  origin: RequestOrigin,
): Outcome<Session> {
  return runRepeatable(services, {
    ...request,
    setBy: request.id,
    address: origin.address,
    attempt: () => openShop(services, request, origin),
    async correct(tx, account) {
      if (await tx.$count(staff, and(eq(staff.id, account.staffId), eq(staff.role, 'admin'))))
        await tx.update(shops).set(detailsOf(request)).where(eq(shops.id, account.shopId));
      await rename(tx, account, request.displayName);
    },
  });
}

async function useInvite(
  services: Services,
  request: JoinRequest,
  address: string,
): Outcome<Session> {
  const { db, clock } = services;
  const isWanted = and(eq(invites.code, request.inviteCode), gt(invites.expiresAt, clock.now()));
  const invite = await limitGuesses(services, { address }, async () => {
    const [found] = await db.select().from(invites).where(isWanted);
    return found ?? INVALID_INVITE;
  });
  if (invite instanceof Failure) return invite;

  const passwordHash = await hashPassword(request.password);
  const { shopId, role, code } = invite;
  const member = { ...request, passwordHash, passwordSetBy: code, shopId, role };
  return inTransaction(db, async (tx) => {
    // Of two people who use one invite at once, the second is refused here.
    const { rowCount } = await tx.delete(invites).where(isWanted);
    return rowCount ? admit(services, tx, member) : INVALID_INVITE;
  });
}

export function joinShop(
  services: Services,
  request: JoinRequest,
  address: string,
): Outcome<Session> {
  return runRepeatable(services, {
    ...request,
    setBy: request.inviteCode,
    address,
    attempt: () => useInvite(services, request, address),
    correct: (tx, account) => rename(tx, account, request.displayName),
  });
}

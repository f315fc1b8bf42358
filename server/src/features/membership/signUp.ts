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
import { Failure, fieldFailure, type Outcome } from '../../common/failure';
import { inTransaction, type Db } from '../../persistence/database';
import { shops, staff, users } from '../../persistence/schema';
import { hashPassword } from '../accounts/passwords';
import { openSession } from '../accounts/sessions';
import { orSignInOnRepeat } from '../accounts/signIn';
import { announce } from '../changes';
import type { Services } from '../services';
import { findInvite, useUpInvite } from '../staff/invites';
import { limitGuesses } from '../throttling/guesses';
import { spend, type Limit } from '../throttling/throttle';
import { claimPlace, CLOSED, takesNewShops, type Applicant } from './admission';

const NEW_SHOPS: Limit = {
  name: 'new shops',
  max: 30,
  windowMs: HOUR,
  message: 'Too many new shops from this address. Try again later',
};

const EMAIL_TAKEN = fieldFailure(
  'conflict',
  'email_taken',
  'email',
  'This e-mail already has an account',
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

async function foundShop(
  services: Services,
  request: CreateShopRequest,
  applicant: Applicant,
): Outcome<Session> {
  if (!(await takesNewShops(services.db, services.settings, applicant))) return CLOSED;
  const now = services.clock.now();
  const refusal = await spend(services.db, NEW_SHOPS, applicant.address, now);
  if (refusal) return refusal;

  const { shopName: name, country, currency, timeZone } = request;
  const shop = { name, country, currency, timeZone, createdAt: now, trialEndsAt: now + TRIAL_MS };
  const passwordHash = await hashPassword(request.password);
  return inTransaction(services.db, async (tx) => {
    if (!(await claimPlace(tx, services.settings, applicant))) return CLOSED;

    const [id, distanceUnit] = [randomUUID(), distanceUnitOf(country)];
    await tx.insert(shops).values({ id, ...shop, ...DEFAULT_SHOP_TEXTS, distanceUnit });
    const owner = { ...request, passwordHash, passwordSetBy: request.id };
    return admit(services, tx, { ...owner, shopId: id, role: 'admin' });
  });
}

export function createShop(
  services: Services,
  request: CreateShopRequest,
  applicant: Applicant,
): Outcome<Session> {
  const attempt = foundShop(services, request, applicant);
  return orSignInOnRepeat(services, { ...request, setBy: request.id }, applicant.address, attempt);
}

async function useInvite(
  services: Services,
  request: JoinRequest,
  address: string,
): Outcome<Session> {
  const invite = await limitGuesses(services, { address }, () =>
    findInvite(services, request.inviteCode),
  );
  if (invite instanceof Failure) return invite;

  const passwordHash = await hashPassword(request.password);
  const { shopId, role, code } = invite;
  const member = { ...request, passwordHash, passwordSetBy: code, shopId, role };
  return inTransaction(
    services.db,
    async (tx) => (await useUpInvite(tx, invite.id)) ?? admit(services, tx, member),
  );
}

export function joinShop(
  services: Services,
  request: JoinRequest,
  address: string,
): Outcome<Session> {
  const attempt = useInvite(services, request, address);
  return orSignInOnRepeat(services, { ...request, setBy: request.inviteCode }, address, attempt);
}

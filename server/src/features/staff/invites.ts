import { randomUUID } from 'node:crypto';
import type { Invite, InviteRequest } from '@service-tracking/domain/accounts/schemas';
import type { Page } from '@service-tracking/domain/common/fields';
import { DAY } from '@service-tracking/domain/common/time';
import { and, desc, eq, gt, lte, ne } from 'drizzle-orm';
import { conflict, ID_TAKEN, notFound, type Outcome } from '../../common/failure';
import { randomCode } from '../../common/randomCode';
import { inTransaction, type Db } from '../../persistence/database';
import { invites } from '../../persistence/schema';
import { iso } from '../../persistence/schema/columns';
import { WRONG_ROLE, type Caller } from '../access/caller';
import type { Services } from '../services';
import { isStillAdmin, lockStaffList } from './members';

const INVITE_MS = 7 * DAY;
const CODE_LENGTH = 10;

export const MAX_STAFF = 2000;
export const MAX_OPEN_INVITES = 500;

const TOO_MANY_STAFF = conflict(
  'too_many_staff',
  `A shop may have at most ${MAX_STAFF} staff, counting open invites. Remove someone first`,
);
const TOO_MANY_INVITES = conflict(
  'too_many_invites',
  `A shop may have at most ${MAX_OPEN_INVITES} open invites. Revoke one first`,
);

const { id, code, role, expiresAt } = invites;
const inviteColumns = { id, code, role, expiresAt: iso(expiresAt) };

/** An invite holds a place, so a join is never refused for room. */
export function inviteStaff(
  { db, clock }: Services,
  caller: Caller,
  { id = randomUUID(), role }: InviteRequest,
): Outcome<Invite> {
  const { shopId } = caller;
  const ofShop = eq(invites.shopId, shopId);
  const now = clock.now();
  return inTransaction(db, async (tx) => {
    const members = await lockStaffList(tx, shopId);
    if (!isStillAdmin(members, caller)) return WRONG_ROLE;
    const isOther = and(ofShop, gt(invites.expiresAt, now), ne(invites.id, id));
    const open = await tx.$count(invites, isOther);
    if (open >= MAX_OPEN_INVITES) return TOO_MANY_INVITES;
    if (open + members.length >= MAX_STAFF) return TOO_MANY_STAFF;

    const values = { id, shopId, role, code: randomCode(CODE_LENGTH), expiresAt: now + INVITE_MS };
    await tx.insert(invites).values(values).onConflictDoNothing({ target: invites.id });
    const thisInvite = and(ofShop, eq(invites.id, id));
    const [invite] = await tx.select(inviteColumns).from(invites).where(thisInvite);
    return invite ?? ID_TAKEN;
  });
}

export async function listInvites({ db, clock }: Services, caller: Caller): Promise<Page<Invite>> {
  const items = await db
    .select(inviteColumns)
    .from(invites)
    .where(and(eq(invites.shopId, caller.shopId), gt(invites.expiresAt, clock.now())))
    .orderBy(desc(invites.expiresAt));
  return { items, nextCursor: null };
}

export async function revokeInvite({ db }: Services, caller: Caller, id: string): Outcome<Invite> {
  const thisInvite = and(eq(invites.shopId, caller.shopId), eq(invites.id, id));
  const [revoked] = await db.delete(invites).where(thisInvite).returning(inviteColumns);
  return revoked ?? notFound('invite');
}

export async function deleteLapsedInvites(db: Db, now: number): Promise<void> {
  await db.delete(invites).where(lte(invites.expiresAt, now));
}

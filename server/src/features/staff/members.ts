import { isLastAdmin } from '@service-tracking/domain/accounts/lastAdmin';
import {
  worksInField,
  type Identity,
  type Invite,
  type InviteRequest,
  type MemberChanges,
  type ProfileChanges,
  type ResetCode,
  type Staff,
  type StaffListing,
} from '@service-tracking/domain/accounts/schemas';
import type { Page } from '@service-tracking/domain/common/fields';
import { toIso } from '@service-tracking/domain/common/time';
import { and, eq } from 'drizzle-orm';
import { conflict, Failure, invalidField, notFound, type Outcome } from '../../common/failure';
import { inTransaction, onlyRow, type Db } from '../../persistence/database';
import { staff, users } from '../../persistence/schema';
import { lockShop } from '../../persistence/shopOf';
import { WRONG_ROLE, type Caller } from '../access/caller';
import { readIdentity, staffColumns } from '../accounts/identity';
import { issueResetCode, revokeResetCodes } from '../accounts/resetCodes';
import { announce } from '../changes';
import type { Services } from '../services';
import { endOpenShift } from '../shifts/endShift';
import { createInvite, revokeAllInvites } from './invites';
import { correctProfile } from './profile';

const LAST_ADMIN = conflict(
  'last_admin',
  'A shop needs an admin. Make someone else an admin first',
);

const OWN_RESET_CODE = conflict('own_reset_code', 'Change your own password under Settings');

const FIELD_FOLLOWS_ROLE = invalidField(
  'field_follows_role',
  'inField',
  'This is a choice for admins only: technicians always work in the field, and counter staff never',
);

type StaffRow = typeof staff.$inferSelect;

export async function listStaff(
  { db, clock }: Services,
  caller: Caller,
): Promise<Page<StaffListing>> {
  const rows = await db
    .select({ ...staffColumns, email: users.email, codeEnd: users.resetCodeExpiresAt })
    .from(staff)
    .innerJoin(users, eq(users.id, staff.userId))
    .where(eq(staff.shopId, caller.shopId))
    .orderBy(staff.displayName, staff.id);
  const items = rows.map(({ codeEnd, ...member }) => {
    const isShown = caller.role === 'admin' && codeEnd !== null && codeEnd > clock.now();
    return { ...member, resetCodeExpiresAt: isShown ? toIso(codeEnd) : null };
  });
  return { items, nextCursor: null };
}

/** The shop's active staff, which nobody else can change until the transaction ends. */
export async function lockStaffList(tx: Db, shopId: string): Promise<StaffRow[]> {
  const [shop] = await lockShop(tx, shopId);
  if (!shop || shop.shut) return [];
  return tx
    .select()
    .from(staff)
    .where(and(eq(staff.shopId, shopId), eq(staff.active, true)));
}

/** Another admin may have demoted or removed the caller since their request was let in. */
function isStillAdmin(members: StaffRow[], { staffId }: Caller): boolean {
  return members.some(({ id, role }) => id === staffId && role === 'admin');
}

async function lockMemberToChange(
  tx: Db,
  caller: Caller,
  id: string,
  { mayLoseAdmin }: { mayLoseAdmin: boolean },
): Outcome<StaffRow> {
  const members = await lockStaffList(tx, caller.shopId);
  const member = members.find((other) => other.id === id);
  if (!member) return notFound('staff member');

  if (mayLoseAdmin && isLastAdmin(members, id)) return LAST_ADMIN;
  return isStillAdmin(members, caller) ? member : WRONG_ROLE;
}

export function inviteStaff(
  services: Services,
  caller: Caller,
  request: InviteRequest,
): Outcome<Invite> {
  return inTransaction(services.db, async (tx) => {
    const members = await lockStaffList(tx, caller.shopId);
    if (!isStillAdmin(members, caller)) return WRONG_ROLE;
    return createInvite(tx, caller.shopId, request, members.length, services.clock.now());
  });
}

/** An admin may have noted down any open code, and must not come back in with one. */
async function revokeCodesKnownTo(tx: Db, { role, shopId }: StaffRow): Promise<void> {
  if (role !== 'admin') return;
  await revokeAllInvites(tx, shopId);
  await revokeResetCodes(tx, shopId);
}

export function changeMember(
  services: Services,
  caller: Caller,
  id: string,
  changes: MemberChanges,
): Outcome<Staff> {
  return inTransaction(services.db, async (tx) => {
    const mayLoseAdmin = changes.role !== undefined && changes.role !== 'admin';
    const member = await lockMemberToChange(tx, caller, id, { mayLoseAdmin });
    if (member instanceof Failure) return member;

    const { role = member.role } = changes;
    const isSameRole = role === member.role;
    const inField = worksInField(role, changes.inField ?? (isSameRole && member.inField));
    if (changes.inField === !inField) return FIELD_FOLLOWS_ROLE;

    if (member.inField && !inField)
      await endOpenShift(tx, id, 'role_changed', services.clock.now());
    if (!isSameRole) await revokeCodesKnownTo(tx, member);
    if (!isSameRole || inField !== member.inField) {
      await tx.update(staff).set({ role, inField }).where(eq(staff.id, id));
      await announce(tx, 'staff', member.shopId, id);
    }
    return (
      (await correctProfile(tx, member, changes)) ??
      onlyRow(await tx.select(staffColumns).from(staff).where(eq(staff.id, id)))
    );
  });
}

export function changeOwnProfile(
  { db }: Services,
  { shopId, staffId }: Caller,
  changes: ProfileChanges,
): Outcome<Identity> {
  return inTransaction(
    db,
    async (tx) =>
      (await correctProfile(tx, { shopId, id: staffId }, changes)) ?? readIdentity(tx, staffId),
  );
}

export function removeStaff(services: Services, caller: Caller, id: string): Outcome<Staff> {
  return inTransaction(services.db, async (tx) => {
    const member = await lockMemberToChange(tx, caller, id, { mayLoseAdmin: true });
    if (!(member instanceof Failure)) await deactivateMember(tx, member, services.clock.now());
    return member;
  });
}

/** Not for oneself, which would be a way around giving the current password. */
export async function giveResetCode(
  services: Services,
  caller: Caller,
  id: string,
): Outcome<ResetCode> {
  if (id === caller.staffId) return OWN_RESET_CODE;
  return inTransaction(services.db, async (tx) => {
    const member = await lockMemberToChange(tx, caller, id, { mayLoseAdmin: false });
    if (member instanceof Failure) return member;
    await announce(tx, 'shop', caller.shopId, id);
    return member.userId
      ? issueResetCode(tx, member.userId, services.clock.now())
      : notFound('staff member');
  });
}

/** Their sessions stay, dead, so that their phone can be told why it was signed out. */
export async function deactivateMember(tx: Db, member: StaffRow, now: number): Promise<void> {
  const { id, shopId, userId } = member;
  // First, for its lock: a shift that is starting holds that one, and then needs the staff row.
  await endOpenShift(tx, id, 'removed', now);
  await revokeCodesKnownTo(tx, member);
  if (userId) await tx.delete(users).where(eq(users.id, userId));
  await tx
    .update(staff)
    .set({ active: false, inField: false, phone: null })
    .where(eq(staff.id, id));
  await announce(tx, 'staff', shopId, id);
}

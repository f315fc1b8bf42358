import { isLastAdmin } from '@service-tracking/domain/accounts/lastAdmin';
import {
  worksInField,
  type Identity,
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
import { invites, staff, users } from '../../persistence/schema';
import { lockShop } from '../../persistence/shopOf';
import { WRONG_ROLE, type Caller } from '../access/caller';
import { isUserOf, NO_RESET_CODE, readIdentity, staffColumns } from '../accounts/account';
import { issueResetCode } from '../accounts/resetCodes';
import { announce } from '../changes';
import { readPhone } from '../customers/customers';
import type { Services } from '../services';
import { endOpenShift } from '../shifts/endShift';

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

async function readStaff(db: Db, id: string): Promise<Staff> {
  return onlyRow(await db.select(staffColumns).from(staff).where(eq(staff.id, id)));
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
export function isStillAdmin(members: StaffRow[], { staffId }: Caller): boolean {
  return members.some(({ id, role }) => id === staffId && role === 'admin');
}

/** Everything that an admin does to someone starts here, and so takes its turn. */
function manageMember<Result>(
  { db }: Services,
  caller: Caller,
  { id, mayLoseAdmin }: { id: string; mayLoseAdmin: boolean },
  change: (tx: Db, member: StaffRow) => Outcome<Result>,
): Outcome<Result> {
  return inTransaction(db, async (tx) => {
    const members = await lockStaffList(tx, caller.shopId);
    const member = members.find((other) => other.id === id);
    if (!member) return notFound('staff member');
    if (mayLoseAdmin && isLastAdmin(members, id)) return LAST_ADMIN;
    return isStillAdmin(members, caller) ? change(tx, member) : WRONG_ROLE;
  });
}

/** An admin who leaves may have noted down any open code, and must not come back in with one. */
export async function revokeCodes(tx: Db, shopId: string): Promise<void> {
  await tx.delete(invites).where(eq(invites.shopId, shopId));
  await tx.update(users).set(NO_RESET_CODE).where(isUserOf(tx, shopId));
}

/** Changes only what is given. An empty phone removes the stored one. */
async function correctProfile(
  tx: Db,
  { shopId, id }: { shopId: string; id: string },
  { displayName, phone: typed }: ProfileChanges,
): Promise<Failure | null> {
  if (displayName === undefined && typed === undefined) return null;
  const phone = typed ? await readPhone(tx, shopId, typed) : typed === undefined ? typed : null;
  if (phone instanceof Failure) return phone;

  await tx
    .update(staff)
    .set({ displayName, phone })
    .where(and(eq(staff.id, id), eq(staff.active, true)));
  await announce(tx, 'staff', shopId, id);
  return null;
}

export function changeMember(
  services: Services,
  caller: Caller,
  id: string,
  changes: MemberChanges,
): Outcome<Staff> {
  const mayLoseAdmin = changes.role !== undefined && changes.role !== 'admin';
  return manageMember(services, caller, { id, mayLoseAdmin }, async (tx, member) => {
    const { role = member.role } = changes;
    const isSameRole = role === member.role;
    const inField = worksInField(role, changes.inField ?? (isSameRole && member.inField));
    if (changes.inField === !inField) return FIELD_FOLLOWS_ROLE;

    if (member.inField && !inField)
      await endOpenShift(tx, id, 'role_changed', services.clock.now());
    if (member.role === 'admin' && !isSameRole) await revokeCodes(tx, member.shopId);
    if (!isSameRole || inField !== member.inField) {
      await tx.update(staff).set({ role, inField }).where(eq(staff.id, id));
      await announce(tx, 'staff', member.shopId, id);
    }
    return (await correctProfile(tx, member, changes)) ?? readStaff(tx, id);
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
  return manageMember(services, caller, { id, mayLoseAdmin: true }, async (tx, member) => {
    await deactivateMember(tx, member, services.clock.now());
    return readStaff(tx, id);
  });
}

/** Not for oneself, which would be a way around giving the current password. */
export async function giveResetCode(
  services: Services,
  caller: Caller,
  id: string,
): Outcome<ResetCode> {
  if (id === caller.staffId) return OWN_RESET_CODE;
  return manageMember(services, caller, { id, mayLoseAdmin: false }, async (tx, member) => {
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
  if (member.role === 'admin') await revokeCodes(tx, shopId);
  if (userId) await tx.delete(users).where(eq(users.id, userId));
  await tx
    .update(staff)
    .set({ active: false, inField: false, phone: null })
    .where(eq(staff.id, id));
  await announce(tx, 'staff', shopId, id);
}

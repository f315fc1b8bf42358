import { isLastAdmin } from '@service-tracking/domain/accounts/lastAdmin';
import type {
  AccountDeleted,
  DeleteAccountRequest,
} from '@service-tracking/domain/accounts/schemas';
import { eq } from 'drizzle-orm';
import { conflict, Failure, type Outcome } from '../../common/failure';
import { inTransaction } from '../../persistence/database';
import { staff } from '../../persistence/schema';
import { REMOVED, type Caller } from '../access/caller';
import { confirmPassword } from '../accounts/ownPassword';
import type { Services } from '../services';
import { deactivateMember, lockStaffList } from '../staff/members';
import { erasePositionsOf } from './erasure';
import { markShopDeleted } from './markShopDeleted';

const SHOP_GOES_TOO = conflict(
  'last_admin',
  'You are the last admin, so the shop and all its records would go too. Confirm that, or make someone else an admin first',
);

export async function deleteAccount(
  services: Services,
  caller: Caller,
  request: DeleteAccountRequest,
  address: string,
): Outcome<AccountDeleted> {
  const account = await confirmPassword(services, caller, request.password, address);
  if (account instanceof Failure) return account;

  const outcome = await inTransaction(services.db, async (tx) => {
    const members = await lockStaffList(tx, caller.shopId);
    const member = members.find(({ id }) => id === caller.staffId);
    if (!member) return REMOVED;
    if (isLastAdmin(members, member.id)) {
      if (!request.deleteShop) return SHOP_GOES_TOO;
      await markShopDeleted(tx, caller.shopId);
      return { shopDeleted: true };
    }
    await deactivateMember(tx, member, services.clock.now());
    await tx.update(staff).set({ erasing: true }).where(eq(staff.id, member.id));
    return { shopDeleted: false };
  });
  if (outcome instanceof Failure || outcome.shopDeleted) return outcome;

  // The account is gone whatever happens now, and a chore finishes what this leaves.
  await erasePositionsOf(services, caller.staffId).catch((err: unknown) =>
    services.log.warn({ err }, "A deleted account's positions will be erased later"),
  );
  return outcome;
}

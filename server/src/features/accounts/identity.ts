import type { Identity } from '@service-tracking/domain/accounts/schemas';
import { eq } from 'drizzle-orm';
import type { Outcome } from '../../common/failure';
import type { Db } from '../../persistence/database';
import { shops, staff, users } from '../../persistence/schema';
import { REMOVED } from '../access/caller';

export const staffColumns = {
  id: staff.id,
  shopId: staff.shopId,
  role: staff.role,
  displayName: staff.displayName,
  phone: staff.phone,
  inField: staff.inField,
};

export async function readIdentity(db: Db, staffId: string): Outcome<Identity> {
  const { id, name, country, timeZone, currency, distanceUnit, weekStart, lat, lng } = shops;
  const [identity] = await db
    .select({
      staff: staffColumns,
      shop: { id, name, country, timeZone, currency, distanceUnit, weekStart, lat, lng },
      email: users.email,
    })
    .from(staff)
    .innerJoin(shops, eq(shops.id, staff.shopId))
    .innerJoin(users, eq(users.id, staff.userId))
    .where(eq(staff.id, staffId));
  return identity ?? REMOVED;
}

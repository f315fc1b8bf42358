import { isNullIsland, type Point } from '@service-tracking/domain/geo/distance';
import { and, eq } from 'drizzle-orm';
import { fieldFailure, invalidField, type Failure } from '../../common/failure';
import type { Db } from '../../persistence/database';
import { staff } from '../../persistence/schema';

export function refusePoint(point: Point): Failure | null {
  if (!isNullIsland(point)) return null;
  return invalidField('no_point', 'lat', 'Pick the place on the map: 0,0 is not an address');
}

export async function refuseAssignee(
  db: Db,
  shopId: string,
  assigneeId: string,
): Promise<Failure | null> {
  const [member] = await db
    .select({ inField: staff.inField })
    .from(staff)
    .where(and(eq(staff.shopId, shopId), eq(staff.id, assigneeId), eq(staff.active, true)));
  if (!member) return fieldFailure('missing', 'not_found', 'assigneeId', 'No such technician');
  if (member.inField) return null;
  return invalidField(
    'not_a_technician',
    'assigneeId',
    'Jobs go only to those who work in the field',
  );
}

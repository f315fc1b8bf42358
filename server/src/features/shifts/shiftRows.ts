import { toIso } from '@service-tracking/domain/common/time';
import type { Shift } from '@service-tracking/domain/shifts/schemas';
import { settleShift, type ShiftSpan } from '@service-tracking/domain/shifts/span';
import { and, eq, inArray, isNull, type SQL } from 'drizzle-orm';
import type { Db } from '../../persistence/database';
import { pings, shifts } from '../../persistence/schema';
import type { Caller } from '../access/caller';

export type ShiftRow = typeof shifts.$inferSelect;

export function toShift(row: ShiftSpan & Pick<Shift, 'id' | 'staffId'>, now: number): Shift {
  const { id, staffId, startedAt, endedAt, endReason } = settleShift(row, now);
  return {
    id,
    staffId,
    startedAt: toIso(startedAt),
    endedAt: endedAt === null ? null : toIso(endedAt),
    endReason,
  };
}

export async function findShift(db: Db, id: string): Promise<ShiftRow | undefined> {
  return (await db.select().from(shifts).where(eq(shifts.id, id)))[0];
}

export async function updateShift(tx: Db, id: string, changes: Partial<ShiftRow>): Promise<void> {
  await tx.update(shifts).set(changes).where(eq(shifts.id, id));
}

export async function findOpenShift(db: Db, staffId: string): Promise<ShiftRow | undefined> {
  const isOpen = and(eq(shifts.staffId, staffId), isNull(shifts.endedAt));
  return (await db.select().from(shifts).where(isOpen))[0];
}

/** An admin sees the whole shop's shifts, and anyone else their own. */
export function shiftsVisibleTo({ shopId, staffId, role }: Caller): SQL | undefined {
  return and(eq(shifts.shopId, shopId), role === 'admin' ? undefined : eq(shifts.staffId, staffId));
}

/** The only way to delete shifts: no foreign key would take their pings along. */
export async function deleteShifts(tx: Db, which: SQL): Promise<void> {
  const ids = tx.select({ id: shifts.id }).from(shifts).where(which);
  await tx.delete(pings).where(inArray(pings.shiftId, ids));
  await tx.delete(shifts).where(which);
}

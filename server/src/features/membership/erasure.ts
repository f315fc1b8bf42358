import { RETENTION_MS } from '@service-tracking/domain/shifts/limits';
import { eq, getTableColumns, is, sql } from 'drizzle-orm';
import { getTableConfig, PgTable } from 'drizzle-orm/pg-core';
import { tryEach } from '../../common/tryEach';
import { inTransaction, type Database } from '../../persistence/database';
import { deleterInSteps } from '../../persistence/deleteInSteps';
import * as schema from '../../persistence/schema';
import { isUserOf } from '../accounts/account';
import type { Services } from '../services';
import { positionEraser } from '../shifts/retention';
import { deleteShifts } from '../shifts/shiftRows';
import { pingEraser } from '../shifts/storedPings';
import { lockTechnicians } from '../shifts/technicianLock';
import { sumFinishedShifts } from '../timesheet/storedSums';

const { shifts, shops, staff, users } = schema;

const TABLES = Object.values<unknown>(schema).filter((member) => is(member, PgTable));

/** The table, after all that link to it directly or not, so that no deletion cascades. */
function afterItsDependants(table: PgTable): PgTable[] {
  const linksHere = (other: PgTable): boolean =>
    other !== table &&
    getTableConfig(other).foreignKeys.some((key) => key.reference().foreignTable === table);
  return [...new Set([...TABLES.filter(linksHere).flatMap(afterItsDependants), table])];
}

/** A table without a `shopId` goes with the rows that it links to. */
const SHOP_TABLES = afterItsDependants(shops).filter((table) => 'shopId' in getTableColumns(table));

async function eraseShifts(db: Database, shopId: string, stop?: AbortSignal): Promise<void> {
  const found = await db
    .select({ id: shifts.id, staffId: shifts.staffId })
    .from(shifts)
    .where(eq(shifts.shopId, shopId));
  const erasePings = pingEraser(db, stop);
  for (const { id, staffId } of found) {
    await erasePings(id);
    // Under the lock, for the pings of an upload that was already on its way.
    await inTransaction(db, async (tx) => {
      await lockTechnicians(tx, staffId);
      await deleteShifts(tx, eq(shifts.id, id));
    });
  }
}

/** Their hours are the shop's record too, so each shift is summed first, and stays. */
export async function erasePositionsOf(
  services: Services,
  id: string,
  stop?: AbortSignal,
): Promise<void> {
  const { db, clock, log } = services;
  await sumFinishedShifts(services, stop, id).catch((err: unknown) =>
    log.warn({ err }, "A deleted account's last distances could not be worked out"),
  );
  const theirs = await db.select().from(shifts).where(eq(shifts.staffId, id));
  const located = theirs.filter(({ pingCount, health }) => pingCount > 0 || health);
  await tryEach(located, positionEraser(db, clock.now() + RETENTION_MS, stop), stop);
  await db.update(staff).set({ erasing: false }).where(eq(staff.id, id));
}

/** For a shop that is shut. Each step commits, so it can go on from wherever it was cut off. */
export async function eraseShop(db: Database, shopId: string, stop?: AbortSignal): Promise<void> {
  await eraseShifts(db, shopId, stop);
  await deleterInSteps(db, users, stop)(isUserOf(db, shopId));
  for (const table of SHOP_TABLES) await deleterInSteps(db, table, stop)(sql`shop_id = ${shopId}`);
  await db.delete(shops).where(eq(shops.id, shopId));
}

export async function eraseWhatWasDeleted(services: Services, stop?: AbortSignal): Promise<void> {
  const { db } = services;
  const leavers = await db.select().from(staff).where(eq(staff.erasing, true));
  const shut = await db.select().from(shops).where(eq(shops.shut, true));
  try {
    await tryEach(leavers, ({ id }) => erasePositionsOf(services, id, stop), stop);
  } finally {
    await tryEach(shut, ({ id }) => eraseShop(db, id, stop), stop);
  }
}

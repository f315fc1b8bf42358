import { setTimeout as sleep } from 'node:timers/promises';
import { SECOND } from '@service-tracking/domain/common/time';
import { Mutex } from 'async-mutex';
import { eq, ne, sql } from 'drizzle-orm';
import type { Database, Db } from '../../persistence/database';
import { addressRegions } from '../../persistence/schema';

/** The embedded database serves nobody else during a statement, so each deletes this many at most. */
const ROWS_PER_STEP = { addresses: 2000, streets: 2000, roads: 20, map_tiles: 50 };
/** One vacuum of all that a region leaves behind would be a long statement too. */
const STEPS_PER_VACUUM = 50;

/** Deletes regions that were replaced, or whose import failed or was cut short. */
export async function deleteLeftovers(db: Db): Promise<void> {
  const dead = await db.select().from(addressRegions).where(eq(addressRegions.isLive, false));
  for (const { id } of dead) {
    for (const [table, rows] of Object.entries(ROWS_PER_STEP)) {
      const order = table === 'addresses' ? 'order by street' : '';
      const step = `delete from ${table} where ctid = any(array(
        select ctid from ${table} where region_id = $1 ${order} limit ${rows}))`;
      for (let steps = 1; (await db.$client.query(step, [id])).rowCount; steps++) {
        if (steps % STEPS_PER_VACUUM === 0) await db.$client.query(`vacuum ${table}`);
      }
      // Gives the room back to the disk, which an import that failed may have filled.
      await db.$client.query(`vacuum ${table}`);
    }
    await db.delete(addressRegions).where(eq(addressRegions.id, id));
  }
}

const TAKE_TURN = `select where pg_try_advisory_lock(hashtext('import a region'))`;
/** Even a vacuum needs some room, so a megabyte is held back for one after a full disk. */
const HOLD_ROOM = `create temp table spare as select repeat(' ', 1000) from generate_series(1, 1000)`;
const turns = new Mutex();

/**
 * Changes the regions, and deletes the leftovers. Such changes take turns, or one would delete
 * another's rows. Only PostgreSQL has other processes, and a disk that we cannot watch.
 */
export function changeRegions<Result>(db: Database, work: () => Promise<Result>): Promise<Result> {
  // What cannot be deleted now goes with the next import.
  const tidyUp = (): Promise<void> => deleteLeftovers(db).catch(() => {});
  return turns.runExclusive(async () => {
    if (db.$client.options.max === 1) return work().finally(tidyUp);
    const holder = (await db.$client.connect()).on('error', () => {});
    try {
      while (!(await holder.query(TAKE_TURN)).rowCount) await sleep(SECOND);
      await holder.query(HOLD_ROOM);
      return await work();
    } finally {
      await holder.query('discard temp').then(tidyUp, () => {});
      holder.release(true);
    }
  });
}

export function removeRegion(db: Database, id: number): Promise<void> {
  return changeRegions(db, async () => {
    // The others get new editions, since browsers keep tiles that show this region beside them.
    await db
      .update(addressRegions)
      .set({ isLive: ne(addressRegions.id, id), edition: sql`default` })
      .where(eq(addressRegions.isLive, true));
  });
}

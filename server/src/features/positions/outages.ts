// The one judge of outages. Every process writes down that it is running, and a long gap between
// two such notes was an outage, whether the server, its machine or its database was away.
import { MINUTE } from '@service-tracking/domain/common/time';
import { CATCH_UP_MS, type Outage } from '@service-tracking/domain/positions/presence';
import { lt } from 'drizzle-orm';
import { installation } from '../../persistence/schema';
import { perServer, type Services } from '../services';

export const NOTE_ALIVE_EVERY_MS = MINUTE;

/** `notedAt` is by the machine's own clock, which also runs while the machine sleeps. */
const memory = perServer((): { notedAt: number; outage: Outage } => ({ notedAt: 0, outage: null }));

const missedANote = (services: Services): boolean =>
  Date.now() - memory(services).notedAt > 2 * NOTE_ALIVE_EVERY_MS;

export async function noteAlive(services: Services): Promise<void> {
  const { db, clock } = services;
  const now = clock.now();
  if (missedANote(services)) {
    await db
      .update(installation)
      .set({ outageFrom: installation.aliveAt, outageTo: now })
      .where(lt(installation.aliveAt, now - CATCH_UP_MS));
  }
  const [row] = await db.update(installation).set({ aliveAt: now }).returning();
  const { outageFrom: from, outageTo: to } = row ?? {};
  // One that ends in the future was timed by a clock that has since been set back.
  const outage = from && to && to < now + NOTE_ALIVE_EVERY_MS ? { from, to } : null;
  Object.assign(memory(services), { notedAt: Date.now(), outage });
}

export async function lastOutage(services: Services): Promise<Outage> {
  // A full disk must not keep the map from being read. The chore reports it.
  if (missedANote(services)) await noteAlive(services).catch(() => {});
  return memory(services).outage;
}

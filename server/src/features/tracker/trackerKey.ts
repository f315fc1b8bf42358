import { createHash } from 'node:crypto';
import { typedCode } from '@service-tracking/domain/accounts/schemas';
import { toIso } from '@service-tracking/domain/common/time';
import {
  traccarSetUpLink,
  type Tracker,
  type TrackerKey,
} from '@service-tracking/domain/pings/tracker';
import { and, eq, isNull } from 'drizzle-orm';
import type { Outcome } from '../../common/failure';
import { randomCode } from '../../common/randomCode';
import type { Db } from '../../persistence/database';
import { shifts, staff, trackers } from '../../persistence/schema';
import { WRONG_ROLE } from '../access/caller';
import type { Services } from '../services';

/** 130 bits, so guesses need no limit and the hash no salt. */
const KEY_LENGTH = 26;

export function hashKey(key: string): string {
  return createHash('sha256')
    .update(typedCode.safeParse(key).data ?? '')
    .digest('base64url');
}

export async function replaceKey(db: Db, staffId: string, url: string): Outcome<TrackerKey> {
  const [member] = await db.select().from(staff).where(eq(staff.id, staffId));
  if (!member?.userId || !member.inField) return WRONG_ROLE;

  const key = randomCode(KEY_LENGTH);
  const unheard = { keyHash: hashKey(key), heardAt: null };
  await db
    .insert(trackers)
    .values({ userId: member.userId, ...unheard })
    .onConflictDoUpdate({ target: trackers.userId, set: unheard });
  return { key, url, link: traccarSetUpLink(url, key) };
}

export async function deleteKey(db: Db, staffId: string): Promise<void> {
  const userId = db.select({ id: staff.userId }).from(staff).where(eq(staff.id, staffId));
  await db.delete(trackers).where(eq(trackers.userId, userId));
}

export async function readTracker({ db, clock }: Services, staffId: string): Promise<Tracker> {
  const [row] = await db
    .select({ heardAt: trackers.heardAt, positionAt: shifts.trackerAt })
    .from(staff)
    .innerJoin(trackers, eq(trackers.userId, staff.userId))
    .leftJoin(shifts, and(eq(shifts.staffId, staff.id), isNull(shifts.endedAt)))
    .where(eq(staff.id, staffId));
  return {
    serverTime: toIso(clock.now()),
    hasKey: row !== undefined,
    heardAt: row?.heardAt ? toIso(row.heardAt) : null,
    positionAt: row?.positionAt ? toIso(row.positionAt) : null,
  };
}

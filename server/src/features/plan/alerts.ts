import { calendarDay, startOfDay } from '@service-tracking/domain/common/calendar';
import { DAY, HOUR, MINUTE } from '@service-tracking/domain/common/time';
import { toWallClock } from '@service-tracking/domain/common/wallClock';
import type { Channel } from '@service-tracking/domain/messages/schemas';
import { LEFT_OVER_MS } from '@service-tracking/domain/plan/planDay';
import {
  ALERTS_PER_DAY,
  type AlertChoice,
  type Alerts,
} from '@service-tracking/domain/plan/schemas';
import { CATCH_UP_MS, lastHeard, shiftPosition } from '@service-tracking/domain/positions/presence';
import type { Technician } from '@service-tracking/domain/positions/schemas';
import { and, between, desc, eq, gte, inArray, isNotNull, lt, notInArray, or } from 'drizzle-orm';
import { invalidField, type Outcome } from '../../common/failure';
import { tryEach } from '../../common/tryEach';
import { inTransaction, onlyRow } from '../../persistence/database';
import { jobs, notifications, staff, users } from '../../persistence/schema';
import { shopOf } from '../../persistence/shopOf';
import type { Caller } from '../access/caller';
import { lastOutage } from '../positions/outages';
import { readPositions } from '../positions/positions';
import { perServer, type Services } from '../services';
import { readPlan } from './readPlan';

const OVERDUE_MS = 15 * MINUTE;
const SILENT_MS = 30 * MINUTE;
/** Longer than any incident is told of, so that deleting an alert never brings it again. */
const KEPT_MS = 2 * DAY;

type Shop = Awaited<ReturnType<typeof shopOf>>;

/** One missed appointment or one silence. Its name stays the same for as long as it lasts. */
interface Incident {
  name: string;
  since: number;
  text: string;
}

export async function readAlerts({ db }: Services, { staffId }: Caller): Promise<Alerts> {
  return onlyRow(
    await db
      .select({ channel: staff.alertChannel, lastError: notifications.error })
      .from(staff)
      .leftJoin(
        notifications,
        and(eq(notifications.staffId, staff.id), eq(notifications.channel, staff.alertChannel)),
      )
      .where(eq(staff.id, staffId))
      .orderBy(desc(notifications.position))
      .limit(1),
  );
}

export async function chooseAlerts(
  services: Services,
  caller: Caller,
  { channel }: AlertChoice,
): Outcome<Alerts> {
  const [chosen] = await services.db
    .update(staff)
    .set({ alertChannel: channel })
    .where(
      and(eq(staff.id, caller.staffId), channel === 'sms' ? isNotNull(staff.phone) : undefined),
    )
    .returning({ id: staff.id });
  if (!chosen)
    return invalidField('no_phone', 'channel', 'Add your phone number to your profile first');
  return readAlerts(services, caller);
}

/**
 * When several phones were last heard together, if none has been since. The likely cause is then
 * the server's own connection, which the server has no other way to see.
 */
function allSilentSince(technicians: Technician[], now: number): number | null {
  const heard = technicians.filter(({ shift }) => shift).map((row) => Date.parse(lastHeard(row)));
  const [last = 0, lastButOne = -Infinity] = heard.sort((a, b) => b - a);
  return now - last > CATCH_UP_MS && last - lastButOne <= CATCH_UP_MS ? last : null;
}

/** By shop, when all its phones were last found silent. They come back one by one. */
const cutOffAt = perServer(() => new Map<string, number>());

/** The texts name a job and a person, and never a place or a time of arrival. */
async function incidentsOf(
  services: Services,
  { id: shopId, timeZone }: Shop,
  now: number,
): Promise<Incident[]> {
  const clock = (time: number): string => toWallClock(time, timeZone).slice(-5);
  // Neither a ping nor a job's move could arrive during an outage, so the wait begins again after it.
  const heardForMs = now - ((await lastOutage(services))?.to ?? 0);
  if (heardForMs < OVERDUE_MS) return [];
  const silence = (id: string, since: number, text: string): Incident[] =>
    Math.min(heardForMs, now - since) < SILENT_MS
      ? []
      : [{ name: `silent ${id} ${since}`, since, text }];

  const { technicians } = await readPositions(services, shopId);
  const allSince = allSilentSince(technicians, now);
  if (allSince) {
    cutOffAt(services).set(shopId, now);
    const text = `No phone on shift has been heard since ${clock(allSince)}. Check that the server can be reached.`;
    return silence(shopId, allSince, text);
  }
  if (now - (cutOffAt(services).get(shopId) ?? 0) <= CATCH_UP_MS) return [];

  const unmarked = await services.db
    .select({ id: jobs.id, title: jobs.title, dueAt: jobs.scheduledAt, who: staff.displayName })
    .from(jobs)
    .innerJoin(staff, eq(staff.id, jobs.assigneeId))
    .where(
      and(
        eq(jobs.shopId, shopId),
        inArray(jobs.status, ['assigned', 'en_route']),
        between(jobs.scheduledAt, now - LEFT_OVER_MS, now - OVERDUE_MS),
      ),
    )
    .orderBy(jobs.scheduledAt);
  const plan = unmarked.length > 0 ? await readPlan(services, { shopId, role: 'admin' }) : null;
  const overdue = unmarked
    .filter(({ id }) => plan?.items.some(({ jobId, arrived }) => jobId === id && !arrived))
    .map(({ id, title, dueAt, who }) => ({
      name: `overdue ${id} ${dueAt}`,
      since: dueAt,
      text: `"${title}" was due at ${clock(dueAt)}, and ${who} has not marked it On site.`,
    }));

  const silent = technicians.flatMap((row) => {
    if (!row.shift) return [];
    const since = Date.parse(shiftPosition(row)?.at ?? row.shift.startedAt);
    const text = `The phone of ${row.displayName} has sent no position since ${clock(since)}.`;
    return silence(row.staffId, since, text);
  });
  return [...overdue, ...silent];
}

function queueAlerts(
  { db }: Services,
  shop: Shop,
  address: { staffId: string; channel: Channel; to: string },
  incidents: Incident[],
  now: number,
): Outcome<void> {
  const theirs = eq(notifications.staffId, address.staffId);
  const midnight = startOfDay(calendarDay(now, shop.timeZone), shop.timeZone);
  return inTransaction(db, async (tx) => {
    // Or two processes would each fill the day's cap.
    await tx.select().from(staff).where(eq(staff.id, address.staffId)).for('no key update');
    let left =
      ALERTS_PER_DAY -
      (await tx.$count(notifications, and(theirs, gte(notifications.at, midnight))));
    for (const { name: episode, since, text } of incidents) {
      if (left <= 0) return;
      // What yesterday's cap held back must not wake anyone at midnight, and use up today's.
      if (since < midnight - HOUR) continue;
      const body = `${shop.name}: ${text}${left === 1 ? ' This is the last alert today.' : ''}`;
      const subject = `${shop.name}: needs attention`;
      const queued = await tx
        .insert(notifications)
        .values({
          ...address,
          shopId: shop.id,
          episode,
          subject,
          body,
          at: now,
          nextAttemptAt: now,
        })
        .onConflictDoNothing()
        .returning({ id: notifications.id });
      left -= queued.length;
    }
  });
}

/** An alert that could not get out while the server's network was down must not follow once all is well. */
async function stopRetryingEnded(
  { db }: Services,
  staffId: string,
  current: Incident[],
): Promise<void> {
  const { state, error, episode } = notifications;
  const names = current.map(({ name }) => name);
  const isRetried = and(eq(state, 'queued'), isNotNull(error));
  await db
    .update(notifications)
    .set({ state: 'failed', nextAttemptAt: null })
    .where(and(eq(notifications.staffId, staffId), isRetried, notInArray(episode, names)));
}

/** Queues what is new for each admin who has asked, and forgets the alerts of whoever no longer does. */
export async function alertAdmins(services: Services, stop?: AbortSignal): Promise<void> {
  const { db, clock } = services;
  const now = clock.now();
  const admins = await db
    .select({
      staffId: staff.id,
      shopId: staff.shopId,
      channel: staff.alertChannel,
      sms: staff.phone,
      email: users.email,
    })
    .from(staff)
    .innerJoin(users, eq(users.id, staff.userId))
    .where(and(isNotNull(staff.alertChannel), eq(staff.role, 'admin'), eq(staff.active, true)));
  const isUnwanted = notInArray(
    notifications.staffId,
    admins.map(({ staffId }) => staffId),
  );
  await db
    .delete(notifications)
    .where(
      and(isNotNull(notifications.staffId), or(isUnwanted, lt(notifications.at, now - KEPT_MS))),
    );

  async function alert({
    staffId,
    shopId,
    channel,
    ...addresses
  }: (typeof admins)[number]): Promise<void> {
    const to = channel && addresses[channel];
    if (!to) return;
    const shop = await shopOf(db, shopId);
    const incidents = await incidentsOf(services, shop, now);
    await stopRetryingEnded(services, staffId, incidents);
    if (incidents.length > 0)
      await queueAlerts(services, shop, { staffId, channel, to }, incidents, now);
  }
  await tryEach(admins, alert, stop);
}

import { calendarDay, startOfDay } from '@service-tracking/domain/common/calendar';
import { DAY, HOUR } from '@service-tracking/domain/common/time';
import type { Channel } from '@service-tracking/domain/messages/schemas';
import {
  ALERTS_PER_DAY,
  type AlertChoice,
  type Alerts,
} from '@service-tracking/domain/plan/schemas';
import { and, desc, eq, gte, isNotNull, lt, notInArray, or } from 'drizzle-orm';
import { invalidField, type Outcome } from '../../common/failure';
import { tryEach } from '../../common/tryEach';
import { inTransaction, onlyRow, type Db } from '../../persistence/database';
import { notifications, staff, users } from '../../persistence/schema';
import { shopOf } from '../../persistence/shopOf';
import type { Caller } from '../access/caller';
import type { Services } from '../services';
import { incidentsOf, type Incident } from './incidents';

/** Longer than any incident is told of, so that deleting an alert never brings it again. */
const KEPT_MS = 2 * DAY;

interface Recipient {
  shopId: string;
  staffId: string;
  channel: Channel;
  to: string;
}

/** Its name stays the same for as long as it lasts. */
type Episode = Incident & { name: string };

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

/** Old pings that trickle in move a silence's start. What had begun when it was told of is not new. */
async function asEpisodes(db: Db, staffId: string, incidents: Incident[]): Promise<Episode[]> {
  const told = await db.select().from(notifications).where(eq(notifications.staffId, staffId));
  return incidents.map((incident) => {
    const { about, since } = incident;
    const earlier = told.find(({ episode, at }) => episode?.startsWith(about) && at > since);
    return { ...incident, name: earlier?.episode ?? `${about} ${since}` };
  });
}

/** An alert that could not get out while the server's network was down must not follow once all is well. */
async function stopRetryingEnded(db: Db, staffId: string, current: Episode[]): Promise<void> {
  const { state, error, episode } = notifications;
  const names = current.map(({ name }) => name);
  const isRetried = and(eq(state, 'queued'), isNotNull(error));
  await db
    .update(notifications)
    .set({ state: 'failed', nextAttemptAt: null })
    .where(and(eq(notifications.staffId, staffId), isRetried, notInArray(episode, names)));
}

async function queueAlerts(services: Services, recipient: Recipient, now: number): Promise<void> {
  const { db } = services;
  const { shopId, staffId } = recipient;
  const shop = await shopOf(db, shopId);
  const episodes = await asEpisodes(db, staffId, await incidentsOf(services, shop, now));
  await stopRetryingEnded(db, staffId, episodes);

  const midnight = startOfDay(calendarDay(now, shop.timeZone), shop.timeZone);
  // What yesterday's cap held back must not wake anyone at midnight, and use up today's.
  const todays = episodes.filter(({ since }) => since >= midnight - HOUR);
  if (todays.length === 0) return;
  await inTransaction(db, async (tx) => {
    // Or two processes would each fill the day's cap.
    await tx.select().from(staff).where(eq(staff.id, staffId)).for('no key update');
    const isOfToday = and(eq(notifications.staffId, staffId), gte(notifications.at, midnight));
    let left = ALERTS_PER_DAY - (await tx.$count(notifications, isOfToday));
    for (const { name: episode, text } of todays) {
      if (left <= 0) return;
      const subject = `${shop.name}: needs attention`;
      const body = `${shop.name}: ${text}${left === 1 ? ' This is the last alert today.' : ''}`;
      const { rowCount } = await tx
        .insert(notifications)
        .values({ ...recipient, episode, subject, body, at: now, nextAttemptAt: now })
        .onConflictDoNothing();
      if (rowCount) left -= 1;
    }
  });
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

  const recipients = admins.flatMap(({ staffId, shopId, channel, ...addresses }) => {
    const to = channel && addresses[channel];
    return to ? { staffId, shopId, channel, to } : [];
  });
  await tryEach(recipients, (recipient) => queueAlerts(services, recipient, now), stop);
}

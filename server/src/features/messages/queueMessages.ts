import { SECOND } from '@service-tracking/domain/common/time';
import { CHANNELS, type Channel } from '@service-tracking/domain/messages/schemas';
import { fillTemplate, STATUS_WORDS } from '@service-tracking/domain/messages/templates';
import { trackingCode } from '@service-tracking/domain/slip/trackingCode';
import { deviceName } from '@service-tracking/domain/tickets/describe';
import { isTicketOpen, type TicketMove } from '@service-tracking/domain/tickets/status';
import { and, eq, gt, lt, ne, or, type SQL } from 'drizzle-orm';
import { onlyRow, type Db } from '../../persistence/database';
import { customers, notifications, shops, tickets } from '../../persistence/schema';
import type { Settings } from '../../settings';
import type { ClaimedMessage } from './leases';

export interface TicketOfShop {
  shopId: string;
  id: string;
}

export type Draft = typeof notifications.$inferInsert;

export const REPLACED = 'A newer message took its place';

/** A sender that keeps up takes a message within this. */
const USUAL_WAIT_MS = 2 * SECOND;

/** A message that did not go at once may come minutes late. */
const hasWaited = (now: number): SQL | undefined =>
  or(gt(notifications.attempts, 0), lt(notifications.at, now - USUAL_WAIT_MS));

export const ofTicket = ({ shopId, id }: TicketOfShop): SQL | undefined =>
  and(eq(notifications.shopId, shopId), eq(notifications.ticketId, id));

/**
 * Fails a ticket's queued messages, and gives their channels. One that is on its way cannot be
 * called back, and still becomes `sent` if the sender takes it.
 */
export async function dropWaiting(
  tx: Db,
  ticket: TicketOfShop,
  error: string,
  which?: SQL,
): Promise<Channel[]> {
  const dropped = await tx
    .update(notifications)
    .set({ state: 'failed', error, nextAttemptAt: null })
    .where(and(ofTicket(ticket), eq(notifications.state, 'queued'), which))
    .returning({ channel: notifications.channel });
  return CHANNELS.filter((channel) => dropped.some((each) => each.channel === channel));
}

/** The news of a ticket as it now stands, on each channel for which its customer has an address. */
export async function draftMessages(
  tx: Db,
  { PUBLIC_URL }: Settings,
  { shopId, id: ticketId }: TicketOfShop,
  now: number,
): Promise<Draft[]> {
  const { ticket, customer, shop } = onlyRow(
    await tx
      .select({ ticket: tickets, customer: customers, shop: shops })
      .from(tickets)
      .innerJoin(customers, eq(customers.id, tickets.customerId))
      .innerJoin(shops, eq(shops.id, tickets.shopId))
      .where(and(eq(tickets.shopId, shopId), eq(tickets.id, ticketId))),
  );
  const values = {
    name: customer.name,
    trackingNo: ticket.trackingNo,
    trackingLink: trackingCode(ticket.trackingNo, PUBLIC_URL ?? null),
    device: deviceName(ticket),
    status: STATUS_WORDS[ticket.status],
    shopName: shop.name,
  };
  const subject = fillTemplate('{shopName}: {trackingNo}, {status}', values);
  const addresses = { sms: customer.phone, email: customer.email };
  const templates = { sms: shop.smsTemplate, email: shop.emailTemplate };
  return CHANNELS.flatMap((channel) => {
    const to = addresses[channel];
    const body = fillTemplate(templates[channel], values);
    return to ? { shopId, ticketId, channel, to, subject, body, at: now, nextAttemptAt: now } : [];
  });
}

/** Retried after a newer one, a message would tell the customer a status that has passed. */
export async function queueDrafts(tx: Db, ticket: TicketOfShop, drafts: Draft[]): Promise<void> {
  for (const draft of drafts) {
    const older = and(eq(notifications.channel, draft.channel), hasWaited(draft.at));
    await dropWaiting(tx, ticket, REPLACED, older);
    await tx.insert(notifications).values(draft);
  }
}

/** Call it in the transaction that changed the ticket. */
export async function queueMessages(
  tx: Db,
  settings: Settings,
  ticket: TicketOfShop,
  now: number,
  channels: readonly Channel[] = CHANNELS,
): Promise<void> {
  const drafts = await draftMessages(tx, settings, ticket, now);
  const wanted = drafts.filter(({ channel }) => channels.includes(channel));
  await queueDrafts(tx, ticket, wanted);
}

/**
 * Keeps what waits from telling a status that has passed. It is written afresh while the repair
 * goes on, and wherever the customer still lacks the tracking number.
 */
export async function updateWaiting(
  tx: Db,
  settings: Settings,
  ticket: TicketOfShop,
  { kind, to }: TicketMove,
  now: number,
): Promise<void> {
  const reason = "The ticket's status changed before it was sent";
  const isForward = kind === 'forward';
  for (const channel of await dropWaiting(
    tx,
    ticket,
    reason,
    isForward ? hasWaited(now) : undefined,
  )) {
    const wasSent = and(eq(notifications.channel, channel), eq(notifications.state, 'sent'));
    const hasNumber = await tx.$count(notifications, and(ofTicket(ticket), wasSent));
    if (!hasNumber || (isForward && isTicketOpen(to)))
      await queueMessages(tx, settings, ticket, now, [channel]);
  }
}

/**
 * A move leaves alone a message that is about to go. If that is then held up, it is brought up to
 * date here. Null where a later message says the same.
 */
export async function asOfNow(
  db: Db,
  settings: Settings,
  message: ClaimedMessage,
  now: number,
): Promise<ClaimedMessage | null> {
  const { id, shopId, ticketId, to, attempts, at } = message;
  if (!ticketId || (attempts === 1 && now - at <= USUAL_WAIT_MS)) return message;
  const ticket = { shopId, id: ticketId };
  const drafts = await draftMessages(db, settings, ticket, now);
  const { subject, body } = drafts.find((draft) => draft.to === to) ?? message;
  if (subject === message.subject) return message;

  const isSame = and(eq(notifications.to, to), eq(notifications.subject, subject));
  const isTold = and(ofTicket(ticket), isSame, ne(notifications.state, 'failed'));
  if (await db.$count(notifications, isTold)) return null;
  await db.update(notifications).set({ subject, body }).where(eq(notifications.id, id));
  return { ...message, subject, body };
}

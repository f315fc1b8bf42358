import { SECOND } from '@service-tracking/domain/common/time';
import { CHANNELS, type Channel } from '@service-tracking/domain/messages/schemas';
import { fillTemplate, STATUS_WORDS } from '@service-tracking/domain/messages/templates';
import { trackingCode } from '@service-tracking/domain/slip/trackingCode';
import { deviceName } from '@service-tracking/domain/tickets/describe';
import { isTicketOpen, type TicketMove } from '@service-tracking/domain/tickets/status';
import { and, eq, gt, isNotNull, like, lt, ne, or, type SQL } from 'drizzle-orm';
import { onlyRow, type Db } from '../../persistence/database';
import { customers, notifications, shops, tickets } from '../../persistence/schema';
import type { Settings } from '../../settings';
import type { Message } from './leases';

export interface TicketKey {
  shopId: string;
  id: string;
}

type NumberedTicket = TicketKey & { trackingNo: string };

export type Draft = typeof notifications.$inferInsert;

export const REPLACED = 'A newer message took its place';

/** A sender that keeps up takes a message within this. */
const USUAL_WAIT_MS = 2 * SECOND;

/** A message that did not go at once may come minutes late. One that is just going needs no other. */
const hasWaited = (now: number): SQL | undefined =>
  or(isNotNull(notifications.error), lt(notifications.at, now - USUAL_WAIT_MS));

export const messagesOf = ({ shopId, id }: TicketKey): SQL | undefined =>
  and(eq(notifications.shopId, shopId), eq(notifications.ticketId, id));

/** Leaves out the messages from before the ticket was given a new tracking number. */
export const carriesNumberOf = (ticket: NumberedTicket): SQL | undefined =>
  and(messagesOf(ticket), like(notifications.subject, `%${ticket.trackingNo}%`));

/**
 * Fails a ticket's queued messages, and gives their channels. One that is on its way cannot be
 * called back, and still becomes `sent` if the sender takes it.
 */
export async function dropWaiting(
  tx: Db,
  ticket: TicketKey,
  error: string,
  which?: SQL,
): Promise<Channel[]> {
  const dropped = await tx
    .update(notifications)
    .set({ state: 'failed', error, nextAttemptAt: null })
    .where(and(messagesOf(ticket), eq(notifications.state, 'queued'), which))
    .returning({ channel: notifications.channel });
  return CHANNELS.filter((channel) => dropped.some((each) => each.channel === channel));
}

/** The news of a ticket as it now stands, on each channel for which its customer has an address. */
export async function draftMessages(
  tx: Db,
  { PUBLIC_URL }: Settings,
  { shopId, id: ticketId }: TicketKey,
  now: number,
  channels: readonly Channel[] = CHANNELS,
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
  return channels.flatMap((channel) => {
    const to = addresses[channel];
    const body = fillTemplate(templates[channel], values);
    return to ? { shopId, ticketId, channel, to, subject, body, at: now, nextAttemptAt: now } : [];
  });
}

/** Retried after a newer one, a message would tell the customer a status that has passed. */
export async function queueDraft(tx: Db, ticket: TicketKey, draft: Draft): Promise<void> {
  const older = and(eq(notifications.channel, draft.channel), hasWaited(draft.at));
  await dropWaiting(tx, ticket, REPLACED, older);
  await tx.insert(notifications).values(draft);
}

/** Call it in the transaction that changed the ticket. */
export async function queueMessages(
  tx: Db,
  settings: Settings,
  ticket: TicketKey,
  now: number,
  channels?: readonly Channel[],
): Promise<void> {
  const drafts = await draftMessages(tx, settings, ticket, now, channels);
  for (const draft of drafts) await queueDraft(tx, ticket, draft);
}

/**
 * Keeps what waits from telling a status that has passed. It is written afresh while the repair
 * goes on, and wherever the customer still lacks the tracking number.
 */
export async function updateWaiting(
  tx: Db,
  settings: Settings,
  ticket: NumberedTicket,
  { kind, to }: TicketMove,
  now: number,
): Promise<void> {
  const reason = "The ticket's status changed before it was sent";
  const isForward = kind === 'forward';
  const dropped = await dropWaiting(tx, ticket, reason, isForward ? hasWaited(now) : undefined);
  for (const draft of await draftMessages(tx, settings, ticket, now, dropped)) {
    const wasSent = and(eq(notifications.to, draft.to), eq(notifications.state, 'sent'));
    const hasNumber = await tx.$count(notifications, and(carriesNumberOf(ticket), wasSent));
    if (!hasNumber || (isForward && isTicketOpen(to))) await queueDraft(tx, ticket, draft);
  }
}

/**
 * A message that was held up is written afresh, since its ticket may have moved just as it was about
 * to go, or have been corrected since. Null where a later message takes its place.
 */
export async function asOfNow(
  db: Db,
  settings: Settings,
  message: Message,
  now: number,
): Promise<Message | null> {
  const { id, shopId, ticketId, to, attempts, at, position } = message;
  if (!ticketId || (attempts === 1 && now - at <= USUAL_WAIT_MS)) return message;
  const ticket = { shopId, id: ticketId };
  const isLater = and(eq(notifications.to, to), gt(notifications.position, position));
  const takesItsPlace = and(messagesOf(ticket), isLater, ne(notifications.state, 'failed'));
  if (await db.$count(notifications, takesItsPlace)) return null;

  const drafts = await draftMessages(db, settings, ticket, now);
  const { subject, body } = drafts.find((draft) => draft.to === to) ?? message;
  await db.update(notifications).set({ subject, body }).where(eq(notifications.id, id));
  return { ...message, subject, body };
}

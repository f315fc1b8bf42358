import { MINUTE, toIso } from '@service-tracking/domain/common/time';
import type { TrackedTicket } from '@service-tracking/domain/tickets/schemas';
import { typedTrackingNo } from '@service-tracking/domain/tickets/trackingNo';
import { and, eq } from 'drizzle-orm';
import { Failure, type Outcome } from '../../common/failure';
import type { Db } from '../../persistence/database';
import { shops, tickets, workEntries } from '../../persistence/schema';
import type { Services } from '../services';
import { spend } from '../throttling/throttle';
import { readStatusChanges, readWorkEntries } from '../tickets/history';

const NOT_FOUND = new Failure('missing', 'not_found', 'No device has this tracking number');

interface Visitor {
  address: string;
  deviceId?: string;
}

/** Names each field that goes out, so that nothing added to a ticket becomes public by itself. */
async function readPublicly(db: Db, trackingNo: string): Outcome<TrackedTicket> {
  const { id, shopId, status, createdAt, category, brand, model } = tickets;
  const { name, phone, currency, timeZone } = shops;
  const [row] = await db
    .select({
      ticket: { id, shopId, status, createdAt },
      device: { category, brand, model },
      shop: { name, phone, currency, timeZone },
    })
    .from(tickets)
    .innerJoin(shops, eq(shops.id, shopId))
    .where(and(eq(tickets.trackingNo, trackingNo), eq(shops.shut, false)));
  if (!row) return NOT_FOUND;

  const { ticket, device, shop } = row;
  const moves = await readStatusChanges(db, ticket);
  const work = await readWorkEntries(db, ticket, eq(workEntries.visibleToCustomer, true));
  return {
    trackingNo,
    shop,
    device,
    status: ticket.status,
    timeline: [
      { status: 'received', at: toIso(ticket.createdAt) },
      ...moves.map(({ to, at }) => ({ status: to, at })),
    ],
    workEntries: work.map(({ text, cost, at }) => ({ text, cost, at })),
  };
}

/** An unknown number, a malformed one and one request too many all get the same body. */
export async function trackTicket(
  { db, clock }: Services,
  typed: string,
  { address, deviceId }: Visitor,
): Outcome<TrackedTicket> {
  const spendPerMinute = (max: number, who: string): Promise<number> =>
    spend(db, { name: `tracking by ${who}`, max, windowMs: MINUTE }, clock.now());
  const retryAfterMs =
    (await spendPerMinute(60, `address ${address}`)) ||
    (await spendPerMinute(10, deviceId ? `device ${deviceId}` : `any device at ${address}`));
  if (retryAfterMs)
    return new Failure('missing', NOT_FOUND.code, NOT_FOUND.message, { retryAfterMs });

  const { data: trackingNo } = typedTrackingNo.safeParse(typed);
  return trackingNo ? readPublicly(db, trackingNo) : NOT_FOUND;
}

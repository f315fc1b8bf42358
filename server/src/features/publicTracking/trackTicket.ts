import { MINUTE, toIso } from '@service-tracking/domain/common/time';
import type { TrackedTicket } from '@service-tracking/domain/tickets/schemas';
import { typedTrackingNo } from '@service-tracking/domain/tickets/trackingNo';
import { and, eq } from 'drizzle-orm';
import { Failure, type Outcome } from '../../common/failure';
import type { Db } from '../../persistence/database';
import { shops, tickets, workEntries } from '../../persistence/schema';
import type { Services } from '../services';
import { spend, type Limit } from '../throttling/throttle';
import { readStatusChanges, readWorkEntries } from '../tickets/history';

const NOT_FOUND = new Failure('missing', 'not_found', 'No device has this tracking number');

const perMinute = { windowMs: MINUTE, message: NOT_FOUND.message };
const PER_DEVICE: Limit = { name: 'tracking by device', max: 10, ...perMinute };
const PER_ADDRESS: Limit = { name: 'tracking by address', max: 60, ...perMinute };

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
  const device = deviceId ? `id ${deviceId}` : `address ${address}`;
  const tooFast =
    (await spend(db, PER_ADDRESS, address, clock.now())) ??
    (await spend(db, PER_DEVICE, device, clock.now()));
  if (tooFast) return new Failure('missing', NOT_FOUND.code, NOT_FOUND.message, tooFast.details);

  const { data: trackingNo } = typedTrackingNo.safeParse(typed);
  return trackingNo ? readPublicly(db, trackingNo) : NOT_FOUND;
}

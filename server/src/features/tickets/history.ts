import type { Notification } from '@service-tracking/domain/messages/schemas';
import type { Reveal, StatusChange, WorkEntry } from '@service-tracking/domain/tickets/schemas';
import { and, eq, sql, type SQL } from 'drizzle-orm';
import { alias } from 'drizzle-orm/pg-core';
import type { Db } from '../../persistence/database';
import {
  notifications,
  reveals,
  staff,
  statusChanges,
  workEntries,
} from '../../persistence/schema';
import { iso } from '../../persistence/schema/columns';
import { messagesOf, type TicketKey } from '../messages/queueMessages';

type HistoryTable = typeof statusChanges | typeof workEntries | typeof reveals;

const corrector = alias(staff, 'corrector');

export function ofTicket(table: HistoryTable, { shopId, id }: TicketKey): SQL | undefined {
  return and(eq(table.shopId, shopId), eq(table.ticketId, id));
}

export function readStatusChanges(db: Db, ticket: TicketKey): Promise<StatusChange[]> {
  const { id, from, to, reason, staffId, at, position } = statusChanges;
  return db
    .select({ id, from, to, reason, byStaffId: staffId, byName: staff.displayName, at: iso(at) })
    .from(statusChanges)
    .innerJoin(staff, eq(staff.id, staffId))
    .where(ofTicket(statusChanges, ticket))
    .orderBy(position);
}

/** In the order of writing, which is not always that of arrival. */
export function readWorkEntries(db: Db, ticket: TicketKey, only?: SQL): Promise<WorkEntry[]> {
  const { id, ticketId, text, cost, visibleToCustomer, staffId, at, position } = workEntries;
  const [lateAt, correctedAt] = [iso(workEntries.lateAt), iso(workEntries.correctedAt)];
  const author = { byStaffId: staffId, byName: staff.displayName };
  const notes = { lateAt, correctedAt, correctedByName: corrector.displayName };
  return db
    .select({ id, ticketId, text, cost, visibleToCustomer, ...author, at: iso(at), ...notes })
    .from(workEntries)
    .innerJoin(staff, eq(staff.id, staffId))
    .leftJoin(corrector, eq(corrector.id, workEntries.correctedBy))
    .where(and(ofTicket(workEntries, ticket), only))
    .orderBy(at, position);
}

export function readReveals(db: Db, ticket: TicketKey): Promise<Reveal[]> {
  const { id, staffId, at, position } = reveals;
  return db
    .select({ id, staffId, staffName: staff.displayName, at: iso(at) })
    .from(reveals)
    .innerJoin(staff, eq(staff.id, staffId))
    .where(ofTicket(reveals, ticket))
    .orderBy(position);
}

export function readNotifications(db: Db, ticket: TicketKey): Promise<Notification[]> {
  const { id, channel, to, body, state, standIn, error, attempts, position } = notifications;
  const ticketId = sql<string>`${notifications.ticketId}`;
  const times = { at: iso(notifications.at), nextAttemptAt: iso(notifications.nextAttemptAt) };
  return db
    .select({ id, ticketId, channel, to, body, state, standIn, error, attempts, ...times })
    .from(notifications)
    .where(messagesOf(ticket))
    .orderBy(position);
}

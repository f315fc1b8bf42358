import { ROLES } from '@service-tracking/domain/accounts/schemas';
import { idParams, pageOf, uuid } from '@service-tracking/domain/common/fields';
import { resendSchema, resentSchema } from '@service-tracking/domain/messages/schemas';
import {
  addWorkSchema,
  correctTicketSchema,
  correctWorkSchema,
  createTicketSchema,
  moveTicketSchema,
  ticketQuerySchema,
} from '@service-tracking/domain/tickets/requests';
import {
  ticketSchema,
  ticketSummarySchema,
  trackedTicketSchema,
  workEntrySchema,
} from '@service-tracking/domain/tickets/schemas';
import { unlockCodeSchema } from '@service-tracking/domain/tickets/unlock';
import { z } from 'zod';
import { correctTicket } from '../../features/tickets/correctTicket';
import { createTicket } from '../../features/tickets/createTicket';
import { moveTicket } from '../../features/tickets/moveTicket';
import { listTickets, readTicket } from '../../features/tickets/readTickets';
import { resendMessages } from '../../features/tickets/resendMessages';
import { revealUnlockCode } from '../../features/tickets/unlockCodes';
import { addWork, correctWork } from '../../features/tickets/work';
import { trackTicket } from '../../features/publicTracking/trackTicket';
import { addressOf, route } from '../route';

export const ticketRoutes = [
  route('POST /tickets', {
    summary: 'Register a device, and queue the messages to its owner',
    access: ['admin', 'counter'],
    body: createTicketSchema,
    reply: ticketSchema,
    handle: ({ services, caller, body }) => createTicket(services, caller, body),
  }),
  route('GET /tickets', {
    summary: "The shop's tickets, or those of a technician's jobs, newest first",
    access: ROLES,
    query: ticketQuerySchema,
    reply: pageOf(ticketSummarySchema),
    handle: ({ services, caller, query }) => listTickets(services.db, caller, query),
  }),
  route('GET /tickets/:id', {
    summary: 'One ticket with its history, but never its unlock code',
    access: ROLES,
    reply: ticketSchema,
    handle: ({ services: { db, clock }, caller, params }) =>
      readTicket(db, caller, params.id, clock.now()),
  }),
  route('PATCH /tickets/:id', {
    summary: 'Correct an open ticket, or hand it to another customer',
    access: ['admin', 'counter'],
    body: correctTicketSchema,
    reply: ticketSchema,
    handle: ({ services, caller, params, body }) =>
      correctTicket(services, caller, params.id, body),
  }),
  route('POST /tickets/:id/status', {
    summary: 'Move a ticket one step forward or back, or cancel it',
    access: ['admin', 'counter'],
    body: moveTicketSchema,
    reply: ticketSchema,
    handle: ({ services, caller, params, body }) => moveTicket(services, caller, params.id, body),
  }),
  route('POST /tickets/:id/work', {
    summary: 'Add work that was written while the ticket was open',
    access: ROLES,
    body: addWorkSchema,
    reply: workEntrySchema,
    handle: ({ services, caller, params, body }) => addWork(services, caller, params.id, body),
  }),
  route('PATCH /tickets/:id/work/:entryId', {
    summary: "Correct a work entry's cost or visibility",
    access: ['admin', 'counter'],
    params: idParams.extend({ entryId: uuid }),
    body: correctWorkSchema,
    reply: ticketSchema,
    handle: ({ services, caller, params, body }) => correctWork(services, caller, params, body),
  }),
  route('POST /tickets/:id/reveal', {
    summary: "Log who asked, then give the device's unlock code",
    access: ['admin', 'counter'],
    reply: unlockCodeSchema,
    handle: ({ services, caller, params }) => revealUnlockCode(services, caller, params.id),
  }),
  route('POST /tickets/:id/notify', {
    summary: "Send the customer the ticket's status again",
    access: ['admin', 'counter'],
    body: resendSchema.nullish(),
    reply: resentSchema,
    handle: ({ services, caller, params, body }) =>
      resendMessages(services, caller, params.id, body?.channel),
  }),
  route('GET /public/track/:trackingNo', {
    summary: "A device's status and visible work. Send a lasting X-Device-Id header",
    access: 'public',
    params: z.object({ trackingNo: z.string() }),
    reply: trackedTicketSchema,
    handle: ({ services, params, request }) =>
      trackTicket(services, params.trackingNo, {
        address: addressOf(request),
        deviceId: request.headers['x-device-id']?.toString(),
      }),
  }),
];

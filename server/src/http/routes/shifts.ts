import { ROLES } from '@service-tracking/domain/accounts/schemas';
import { pageOf } from '@service-tracking/domain/common/fields';
import {
  pingReceiptSchema,
  pingSchema,
  pingUploadSchema,
} from '@service-tracking/domain/pings/schemas';
import {
  endShiftSchema,
  shiftQuerySchema,
  shiftSchema,
  startShiftSchema,
} from '@service-tracking/domain/shifts/schemas';
import { trailSchema } from '@service-tracking/domain/trails/schemas';
import { z } from 'zod';
import { receivePings } from '../../features/pings/receivePings';
import { endShift } from '../../features/shifts/endShift';
import { listShifts } from '../../features/shifts/listShifts';
import { startShift } from '../../features/shifts/startShift';
import { readTrail } from '../../features/trails/readTrail';
import { route } from '../route';

/** Someone who was a technician until just now may still have an end and pings to send. */
const OWNER_OF_THE_SHIFT = ROLES;

// The route accepts anything as a ping, so the OpenAPI document has to be told what a good one is.
const { type, properties, required } = z.toJSONSchema(pingSchema, { io: 'input' });
z.globalRegistry.add(pingUploadSchema.shape.pings.element, { type, properties, required });

export const shiftRoutes = [
  route('POST /shifts', {
    summary: 'Start a shift, as someone who works in the field',
    access: ['admin', 'technician'],
    afterSignOut: true,
    body: startShiftSchema,
    reply: shiftSchema,
    handle: ({ services, caller, body }) => startShift(services, caller, body),
  }),
  route('POST /shifts/:id/end', {
    summary: "End or shorten one's own shift, or as an admin anyone's, and delete its later pings",
    access: OWNER_OF_THE_SHIFT,
    afterSignOut: true,
    body: endShiftSchema,
    reply: shiftSchema,
    handle: ({ services, caller, params, body }) => endShift(services, caller, params.id, body),
  }),
  route('GET /shifts', {
    summary: "The shifts of the last 30 days: the shop's for an admin, one's own for a technician",
    access: ['admin', 'technician'],
    query: shiftQuerySchema,
    reply: pageOf(shiftSchema),
    handle: ({ services, caller, query }) => listShifts(services, caller, query),
  }),
  route('GET /shifts/:id/trail', {
    summary: "A shift's drives, gaps and stops: any for an admin, one's own for a technician",
    access: ['admin', 'technician'],
    reply: trailSchema,
    handle: ({ services, caller, params }) => readTrail(services, caller, params.id),
  }),
  route('POST /pings', {
    summary: "Store pings of one's own shift. The reply comes once they are on disk",
    access: OWNER_OF_THE_SHIFT,
    afterSignOut: true,
    checksSession: true,
    body: z.compile(pingUploadSchema),
    reply: pingReceiptSchema,
    handle: ({ services, caller, body }) => receivePings(services, caller, body),
  }),
];

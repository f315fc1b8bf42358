import { ROLES } from '@service-tracking/domain/accounts/schemas';
import {
  trackerKeySchema,
  trackerReceiptSchema,
  trackerSchema,
} from '@service-tracking/domain/pings/tracker';
import { z } from 'zod';
import { receiveReport } from '../../features/tracker/receiveReport';
import { deleteKey, readTracker, replaceKey } from '../../features/tracker/trackerKey';
import { route } from '../route';

/** Only names the fields. A bad one must not give a 400, which would hold up the tracker's queue. */
const reportSchema = z
  .looseObject({
    id: z.unknown().describe('The key from `POST /me/tracker`'),
    lat: z.unknown(),
    lon: z.unknown(),
    timestamp: z.unknown().describe('Seconds or milliseconds since 1970, or ISO 8601 with a zone'),
    accuracy: z.unknown().describe('In metres'),
    batt: z.unknown().describe('In percent'),
    charge: z.unknown(),
  })
  .partial();

export const trackerRoutes = [
  route('POST /me/tracker', {
    summary:
      "Make a key with which a tracker app sends the caller's positions. It replaces the last",
    access: ['admin', 'technician'],
    reply: trackerKeySchema,
    handle({ services: { db, settings }, caller, request }) {
      const origin = settings.PUBLIC_URL ?? `${request.protocol}://${request.host}`;
      return replaceKey(db, caller.staffId, `${origin}/tracker`);
    },
  }),
  route('GET /me/tracker', {
    summary: "When the caller's own tracker was last heard. Nobody else can learn that",
    access: ROLES,
    reply: trackerSchema,
    handle: ({ services, caller }) => readTracker(services, caller.staffId),
  }),
  route('DELETE /me/tracker', {
    summary: "End the caller's tracker key",
    access: ROLES,
    handle: ({ services, caller }) => deleteKey(services.db, caller.staffId),
  }),
  route('GET /tracker', {
    summary:
      "Take a position in the OsmAnd protocol. It is dropped unless it lies in a shift of the key's owner",
    access: 'public',
    query: reportSchema,
    reply: trackerReceiptSchema,
    handle: ({ services, query }) => receiveReport(services, query, null),
  }),
  route('POST /tracker', {
    summary: "The same as a form, or as Traccar Client's JSON",
    access: 'public',
    takesForms: true,
    query: reportSchema,
    body: z.unknown(),
    reply: trackerReceiptSchema,
    handle: ({ services, query, body }) => receiveReport(services, query, body),
  }),
];

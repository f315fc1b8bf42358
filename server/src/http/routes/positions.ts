import { positionsSchema } from '@service-tracking/domain/positions/schemas';
import { readPositions } from '../../features/positions/positions';
import { route } from '../route';
import { EVENT_STREAM, streamEvents, streamQuerySchema } from '../streamEvents';

export const positionRoutes = [
  route('GET /staff/positions', {
    summary: "Each technician's shift, position and phone health",
    access: ['admin'],
    reply: positionsSchema,
    handle: ({ services, caller }) => readPositions(services, caller.shopId),
  }),
  route('GET /staff/positions/stream', {
    summary: 'The events `snapshot`, then `technician`, `job` and `heartbeat`',
    access: ['admin'],
    query: streamQuerySchema,
    file: EVENT_STREAM,
    handle: (input) => streamEvents(input, { wantsPositions: true }),
  }),
];

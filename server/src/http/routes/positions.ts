import { positionsSchema } from '@service-tracking/domain/positions/schemas';
import { readPositions } from '../../features/positions/positions';
import { route } from '../route';
import { streamEvents, streamQuerySchema } from '../streamEvents';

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
    streams: true,
    handle: (input) => streamEvents(input, { wantsPositions: true }),
  }),
];

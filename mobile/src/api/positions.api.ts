import type { Positions } from '@service-tracking/domain/positions/schemas';
import { api } from './client';

export const POSITIONS_STREAM = '/staff/positions/stream';

export const getPositions = (signal?: AbortSignal): Promise<Positions> =>
  api.get('/staff/positions', { signal });

import type { Tracker, TrackerKey } from '@service-tracking/domain/pings/tracker';
import { api } from './client';

export const fetchTracker = (): Promise<Tracker> => api.get('/me/tracker');

export const replaceTrackerKey = (): Promise<TrackerKey> => api.post('/me/tracker');

export const deleteTrackerKey = (): Promise<void> => api.delete('/me/tracker');

import type {
  AlertChoice,
  Alerts,
  Candidate,
  CandidatesQuery,
  DayPlan,
} from '@service-tracking/domain/plan/schemas';
import { api } from './client';

/** A job, or one that is being booked. */
export type CandidateSearch = Partial<CandidatesQuery>;

export const getPlan = (signal: AbortSignal): Promise<DayPlan> => api.get('/plan', { signal });

export const getCandidates = async (
  params: CandidateSearch,
  timeout?: number,
): Promise<Candidate[]> =>
  (await api.get<{ items: Candidate[] }>('/plan/candidates', { params, timeout })).items;

export const getAlerts = (): Promise<Alerts> => api.get('/me/alerts');

export const chooseAlerts = (choice: AlertChoice): Promise<Alerts> =>
  api.patch('/me/alerts', choice);

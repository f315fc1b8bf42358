import type { JobProblem } from '@service-tracking/domain/plan/attention';
import type { PlanItem } from '@service-tracking/domain/plan/schemas';
import type { KnownPositions } from '@service-tracking/domain/positions/merge';
import type { Outage } from '@service-tracking/domain/positions/presence';
import { createContext, use } from 'react';
import { createStore, useStore, type StoreApi } from 'zustand';

/** What the app's one live connection has brought. */
export interface LiveState {
  /** `polling` is the fall-back while the stream is down; `lost` is when that fails too. */
  link: 'connecting' | 'live' | 'polling' | 'lost';
  /** Null until an admin's first snapshot. A row keeps its identity until it changes. */
  known: KnownPositions | null;
  /** The server's last one, as the server tells it. */
  outage: Outage;
  /** Today's, by the job's id. Technicians get none. */
  plan: Partial<Record<string, PlanItem>> | null;
  problems: JobProblem[];
}

export type LiveStore = StoreApi<LiveState>;

export const createLiveStore = (): LiveStore =>
  createStore<LiveState>(() => ({
    link: 'connecting',
    known: null,
    outage: null,
    plan: null,
    problems: [],
  }));

export const LiveContext = createContext(createLiveStore());

export const useLiveStore = (): LiveStore => use(LiveContext);

export function useLive<Value>(select: (state: LiveState) => Value): Value {
  return useStore(useLiveStore(), select);
}

import type { Point } from '@service-tracking/domain/geo/distance';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import type { KnownPositions } from '@service-tracking/domain/positions/merge';
import type { Outage } from '@service-tracking/domain/positions/presence';
import type { Technician } from '@service-tracking/domain/positions/schemas';
import { replaceEqualDeep } from '@tanstack/react-query';
import { useMemo, useSyncExternalStore } from 'react';
import { useShallow } from 'zustand/react/shallow';
import { useLive, useLiveStore, type LiveState, type LiveStore } from '../../hooks/live/liveStore';
import { onTick, tickTime } from '../../store/clock';

export type Rows = KnownPositions['rows'];

export const rowsOf = (store: LiveStore): Rows => store.getState().known?.rows ?? {};

/** Where these technicians and jobs are, as far as that is known. */
export function pointsOf(ids: string[], rows: Rows, jobs: Job[] = []): Point[] {
  return ids.flatMap<Point>((id) => rows[id]?.position ?? jobs.filter((job) => job.id === id));
}

/** One row. News of anyone else does not render the caller again. */
export function useTechnician(staffId: string): Technician | undefined {
  return useLive(({ known }) => known?.rows[staffId]);
}

/** While the map does not hear from the server, the silence is its own and no technician's. */
function outageOf({ known, link, outage }: LiveState): Outage {
  const isCutOff = known && (link === 'lost' || link === 'connecting');
  return isCutOff ? { from: known.heardAt, to: Infinity } : outage;
}

export function useOutage(): Outage {
  return useLive(useShallow(outageOf));
}

type Derive<Value> = (rows: Rows, now: number, outage: Outage) => Value;

/** Gives the same object for as long as the derived value is equal. */
function readerOf<Value>(store: LiveStore, derive: Derive<Value>): () => Value {
  let last: { state: LiveState; now: number; value: Value } | undefined;
  return () => {
    const state = store.getState();
    const now = tickTime();
    if (!last || last.state !== state || last.now !== now) {
      const value = derive(rowsOf(store), now, outageOf(state));
      last = { state, now, value: replaceEqualDeep(last?.value, value) };
    }
    return last.value;
  };
}

/**
 * A value that follows from all rows, such as their order. It is worked out after each `update`,
 * or only on each `tick` of the clock, which keeps it off an update's way to its marker. The caller
 * renders again only when the value differs. `derive` must keep its identity between renders.
 */
export function useFromPositions<Value>(each: 'update' | 'tick', derive: Derive<Value>): Value {
  const store = useLiveStore();
  const read = useMemo(() => readerOf(store, derive), [store, derive]);
  return useSyncExternalStore(each === 'tick' ? onTick : store.subscribe, read);
}

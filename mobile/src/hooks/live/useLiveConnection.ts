import { toIso } from '@service-tracking/domain/common/time';
import {
  withoutPositionsBefore,
  type KnownPositions,
} from '@service-tracking/domain/positions/merge';
import { RETENTION_MS } from '@service-tracking/domain/shifts/limits';
import { useIsRestoring, useQueryClient } from '@tanstack/react-query';
import { useEffect, useState, useSyncExternalStore } from 'react';
import { AppState } from 'react-native';
import { MAX_AGE_MS } from '../../api/queryClient';
import { serverNow, setServerTime } from '../../store/clock';
import { identityQuery, useIdentity } from '../useIdentity';
import { refreshJobs } from '../useJobs';
import { shopQuery } from '../useShop';
import { invitesQuery, staffQuery } from '../useStaff';
import { followShop } from './followShop';
import { createLiveStore, type LiveStore } from './liveStore';

/** A copy lies in the query cache, which is kept on disk, so the map can be read offline. */
const SAVED_KEY = ['positions'];

interface Saved {
  known: KnownPositions;
  serverTime: string;
  deviceTime: number;
}

function onAppState(listener: () => void): () => void {
  const subscription = AppState.addEventListener('change', listener);
  return () => subscription.remove();
}

/** Keeps jobs, settings, staff and whatever else the role may see current while the app is in front. */
export function useLiveConnection(): LiveStore {
  // Nothing in it outlives a sign-out, or the role that it was sent to.
  const [store] = useState(createLiveStore);
  const { role } = useIdentity().staff;
  useEffect(() => () => store.setState(store.getInitialState()), [store, role]);
  const queryClient = useQueryClient();
  const restoring = useIsRestoring();
  const foreground = useSyncExternalStore(onAppState, () => AppState.currentState !== 'background');

  useEffect(() => {
    const saved = queryClient.getQueryData<Saved>(SAVED_KEY);
    if (!saved || role !== 'admin' || store.getState().known) return;
    store.setState({ known: saved.known });
    setServerTime(saved.serverTime, saved.deviceTime);
  }, [queryClient, restoring, role, store]);

  useEffect(() => {
    if (!foreground) return;
    return followShop(store, role, {
      job: () => refreshJobs(queryClient),
      // Names, the zone and the currency show almost everywhere, and seldom change.
      shop: () => void queryClient.invalidateQueries(),
      onGap() {
        refreshJobs(queryClient);
        for (const { queryKey } of [identityQuery, shopQuery, staffQuery, invitesQuery]) {
          void queryClient.invalidateQueries({ queryKey });
        }
      },
      onCurrent() {
        const { known } = store.getState();
        if (!known) return;
        const clocks = { serverTime: toIso(serverNow()), deviceTime: Date.now() };
        // No position may pass its 30 days while the copy lies on disk.
        const kept = withoutPositionsBefore(known, serverNow() + MAX_AGE_MS - RETENTION_MS);
        queryClient.setQueryData<Saved>(SAVED_KEY, { known: kept, ...clocks });
      },
    });
  }, [foreground, queryClient, role, store]);

  return store;
}

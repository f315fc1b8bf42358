import { useFocusEffect } from '@react-navigation/native';
import type { Point } from '@service-tracking/domain/geo/distance';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import { useCallback, useMemo, useState } from 'react';
import { BackHandler, Platform } from 'react-native';
import { useLive, useLiveStore } from '../../hooks/live/liveStore';
import type { MapJobs } from './useMapJobs';
import { pointsOf, rowsOf } from './usePositions';
import type { SnapPoint } from './useStaffMapLayout';

interface Subject {
  kind: 'technician' | 'job';
  id: string;
}

/** People or jobs that shared a marker, and where they were then. */
export interface Spot {
  kind: 'spot';
  ids: string[];
  points: Point[];
}

/** Where a new job may go. A blank address is looked up. */
export interface NewPlace extends Point {
  kind: 'place';
  address: string;
  approximate?: boolean;
}

/** What the panel shows in place of the lists. */
export type Selection = Subject | NewPlace | Spot;

export interface Selected {
  selection: Selection | null;
  /** Of the selected technician or job. */
  id: string | null;
  job: Job | undefined;
  /** The jobs on the map. Another day's can be opened from its technician, and has a pin only then. */
  pins: Job[];
  /** Starts afresh, as a press on the map does. */
  pick: (selection: Selection) => void;
  /** Picks whoever a marker stands for: people, or some of these jobs. */
  pickMarker: (ids: string[], jobs?: Job[]) => void;
  /** Goes deeper, so that `back` returns to the list that it was opened from. */
  open: (selection: Selection) => void;
  back: () => void;
  clear: () => void;
  followedId: string | null;
  follow: (staffId: string | null) => void;
}

/** What is being looked at. A technician or job that leaves the map leaves the panel too. */
export function useSelection(
  jobs: MapJobs,
  setSnapPoint: (snapPoint: SnapPoint) => void,
): Selected {
  const store = useLiveStore();
  const [history, setHistory] = useState<Selection[]>([]);
  const [followedId, follow] = useState<string | null>(null);
  const selection = history.at(-1) ?? null;
  const id = selection && 'id' in selection ? selection.id : null;
  const job = jobs.find(id);
  const exists = useLive(({ known }) => {
    if (selection?.kind === 'technician') return !!known?.rows[selection.id];
    return selection?.kind !== 'job' || !jobs.loaded || !!job;
  });
  if (!exists) setHistory(history.slice(0, -1));

  const actions = useMemo(() => {
    const clear = (): void => setHistory([]);
    const back = (): void => setHistory((steps) => steps.slice(0, -1));
    function open(next: Selection): void {
      follow(null);
      setSnapPoint('half');
      setHistory((steps) => [...steps, next]);
    }
    function pick(next: Selection): void {
      clear();
      open(next);
    }
    function pickMarker(ids: string[], among?: Job[]): void {
      if (ids[0] && ids.length === 1) pick({ kind: among ? 'job' : 'technician', id: ids[0] });
      else pick({ kind: 'spot', ids, points: pointsOf(ids, rowsOf(store), among) });
    }
    return { clear, back, open, pick, pickMarker };
  }, [setSnapPoint, store]);

  useFocusEffect(
    useCallback(() => {
      if (!selection || Platform.OS !== 'android') return;
      const subscription = BackHandler.addEventListener('hardwareBackPress', () => {
        actions.back();
        return true;
      });
      return () => subscription.remove();
    }, [selection, actions]),
  );

  const { shown } = jobs;
  const pins = useMemo(() => (job && !shown.includes(job) ? [...shown, job] : shown), [shown, job]);
  return { ...actions, selection, id, job, pins, followedId, follow };
}

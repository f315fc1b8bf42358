import { HOUR, MINUTE } from '@service-tracking/domain/common/time';
import { isInView, STREET_ZOOM, WORLD_CAMERA } from '@service-tracking/domain/geo/bounds';
import type { Camera } from '@service-tracking/domain/geo/bounds';
import { pointOf, type Point } from '@service-tracking/domain/geo/distance';
import { isJobOpen, isUnderWay } from '@service-tracking/domain/jobs/status';
import type { Candidate } from '@service-tracking/domain/plan/schemas';
import { shiftPosition } from '@service-tracking/domain/positions/presence';
import type { UseQueryResult } from '@tanstack/react-query';
import { useEffect, useEffectEvent, useRef, useState, type RefObject } from 'react';
import type { MapHandle } from '../../components/map';
import { useLive, useLiveStore, type LiveState } from '../../hooks/live/liveStore';
import { useIdentity } from '../../hooks/useIdentity';
import { pointsOf, rowsOf } from './usePositions';
import type { MapJobs } from './useMapJobs';
import type { Roster } from './useRoster';
import type { Selected, Selection } from './useSelection';
import type { StaffMapLayout } from './useStaffMapLayout';

interface Scene {
  layout: StaffMapLayout;
  roster: Roster;
  jobs: MapJobs;
  selected: Selected;
  candidates: UseQueryResult<Candidate[]>;
}

export interface StaffCamera {
  /** As of the last rest at a new zoom, so that a pan renders nothing. */
  rest: Camera;
  /** Those who went on shift out of view, until they come into it. */
  newcomers: string[];
  showAll: () => void;
  zoomBy: (levels: number) => void;
  onUserPan: () => void;
  onCameraRest: (camera: Camera) => void;
}

/** Someone picked from far out is shown with their district around them. */
const DISTRICT_ZOOM = 14.5;

/** How many of a job's best candidates the camera shows with it. */
const FRAMED_CANDIDATES = 3;

/** Keeps a selection's pins clear of the buttons in the map's corner. */
const SELECTION_MARGIN = 72;

/** The camera is the user's. It waits at the shop, fits once, and then moves only when they ask. */
export function useStaffCamera(map: RefObject<MapHandle | null>, scene: Scene): StaffCamera {
  const { layout, roster, jobs, selected, candidates } = scene;
  const { selection, pins, followedId, follow } = selected;
  const { query, otherDay: day } = jobs;
  // The first fit waits for the layout and the jobs, so that it has to happen only once.
  const measured = layout.measured && (layout.chipsMeasured || roster.counts.all === 0);
  const waiting = !measured || (query.isPending && query.fetchStatus !== 'paused');
  const store = useLiveStore();
  const [rest, setRest] = useState(WORLD_CAMERA);
  const [newcomers, setNewcomers] = useState<string[]>([]);
  /** When the user last moved it, or it was fitted to what is current. Null while it may still be. */
  const placedAt = useRef<number>(null);
  const isCurrent =
    useLive(({ link }) => link === 'live' || link === 'polling') && !query.isFetching;
  const resting = useRef(WORLD_CAMERA);
  const shop = pointOf(useIdentity().shop);

  const locate = (ids: string[]): Point[] => pointsOf(ids, rowsOf(store), pins);

  function withBestCandidates(point: Point): Point[] | null {
    if (candidates.isLoading) return null;
    const placeable = candidates.data?.filter(({ unknown }) => !unknown) ?? [];
    return [point, ...locate(placeable.slice(0, FRAMED_CANDIDATES).map(({ staffId }) => staffId))];
  }

  /** What the camera shows of a selection. Null while that is not known. */
  function pointsToShow(picked: Selection): Point[] | null {
    if (picked.kind === 'spot') return locate(picked.ids);
    if (picked.kind === 'place') return withBestCandidates(picked);
    const { kind, id } = picked;
    if (kind === 'technician') return locate([id, ...jobs.roundOf(id).map((job) => job.id)]);
    const { job } = selected;
    if (!job) return null;
    if (isUnderWay(job.status)) return locate([id, job.assigneeId]);
    return isJobOpen(job.status) ? withBestCandidates(job) : [job];
  }

  function isOutOfView(id: string): boolean {
    return locate([id]).some((point) => !isInView(point, resting.current, layout.view));
  }

  function fitAll(animated: boolean): void {
    const points = [...pins, ...locate(roster.staffIds)];
    if (points.length > 0) {
      // What was saved on the device may be from yesterday, so the fit is made again without it.
      if (animated || isCurrent) placedAt.current = Date.now();
      map.current?.fit(points, { animated });
    } else if (shop) map.current?.fit([shop], { animated, maxZoom: DISTRICT_ZOOM });
  }

  // Null until the first snapshot.
  const hasSomethingToShow = useLive(
    ({ known }) =>
      known && (pins.length > 0 || roster.staffIds.some((id) => known.rows[id]?.position)),
  );
  const fitOnce = useEffectEvent(() => !placedAt.current && fitAll(false));
  useEffect(() => {
    if (hasSomethingToShow !== null && !waiting) fitOnce();
  }, [hasSomethingToShow, waiting, isCurrent, shop?.lat, shop?.lng]);

  const shownDay = useRef(day);
  useEffect(() => {
    if (day === shownDay.current || waiting) return;
    shownDay.current = day;
    if (!followedId && pins.some(({ id }) => isOutOfView(id))) fitAll(true);
  });

  const revealed = useRef<Selection>(null);
  // After every render, since a link can select a job before it or the positions have loaded.
  useEffect(() => {
    if (selection === revealed.current || hasSomethingToShow === null) return;
    const points = selection ? pointsToShow(selection) : [];
    if (!points) return;
    revealed.current = selection;
    if (points.length === 0) return;
    placedAt.current = Date.now();
    const closest = selection?.kind === 'spot' ? STREET_ZOOM : DISTRICT_ZOOM;
    map.current?.fit(points, { maxZoom: Math.max(rest.zoom, closest), margin: SELECTION_MARGIN });
  });

  const onUpdate = useEffectEvent(({ known }: LiveState, { known: before }: LiveState) => {
    if (!known || !before) return;
    // An app that lay in the background overnight opens anew too, unless it has just been moved.
    const wasAway = known.asOf - before.heardAt > HOUR;
    if (wasAway && Date.now() - (placedAt.current ?? 0) > MINUTE) placedAt.current = null;
    for (const [id, row] of Object.entries(known.rows)) {
      const was = before.rows[id];
      if (row === was) continue;
      const isFirstFix = shiftPosition(row) && !(was && shiftPosition(was));
      if (isFirstFix && placedAt.current && isOutOfView(id))
        setNewcomers((ids) => [...new Set([...ids, id])]);
      if (was?.shift && !row.shift) setNewcomers((ids) => ids.filter((other) => other !== id));
    }
  });
  useEffect(() => store.subscribe((state, before) => onUpdate(state, before)), [store]);

  // Straight from the store, so that following renders nothing.
  useEffect(() => {
    if (!followedId) return;
    let last: Point | null | undefined;
    const keepUp = (): void => {
      const position = rowsOf(store)[followedId]?.position;
      if (position && position !== last) map.current?.centre(position);
      last = position;
    };
    keepUp();
    return store.subscribe(keepUp);
  }, [followedId, map, store]);

  return {
    rest,
    newcomers,
    showAll() {
      follow(null);
      fitAll(true);
    },
    zoomBy: (levels) => map.current?.zoomBy(levels),
    onUserPan() {
      placedAt.current = Date.now();
      follow(null);
    },
    onCameraRest(camera) {
      resting.current = camera;
      setRest((last) => (last.zoom === camera.zoom ? last : camera));
      setNewcomers((ids) => (ids.every(isOutOfView) ? ids : ids.filter(isOutOfView)));
    },
  };
}

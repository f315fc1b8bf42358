import type { Job } from '@service-tracking/domain/jobs/schemas';
import { Fragment, useCallback, useMemo, type ReactNode } from 'react';
import { useLive } from '../../../hooks/live/liveStore';
import { useStaffMap } from '../staffMapContext';
import { useFromPositions, type Rows } from '../usePositions';
import { JobMarker, LineToJob } from './JobMarker';
import { jobGroups, tagPlacer } from './markerGroups';
import { TechnicianMarker } from './TechnicianMarker';

/** Decides which tags are drawn. Each follows its own technician, so a move seldom comes here. */
export function PeopleLayer(): ReactNode {
  const { roster, selected, camera, layout } = useStaffMap();
  const { staffIds, names } = roster;
  const { followedId, selection } = selected;
  const picked = selection?.kind === 'place' ? selection : selected.job;
  const problems = useLive((state) => state.problems);
  const pins = useMemo(() => {
    const ids = new Set(problems.map(({ job }) => job.id));
    return [picked ?? [], selected.pins.filter(({ id }) => ids.has(id))].flat();
  }, [picked, problems, selected.pins]);
  const placeTags = useMemo(() => tagPlacer(camera.rest, layout.view), [camera.rest, layout.view]);
  const watchedId = selected.job?.assigneeId ?? selected.id;

  const derive = useCallback(
    (rows: Rows, now: number) => {
      // Neither a filter nor a colleague's tag hides whoever is being looked at.
      const watchedIds = [watchedId, followedId].filter((id) => id !== null);
      const ids = [...new Set([...staffIds, ...watchedIds])];
      const technicians = ids.flatMap((id) => rows[id] ?? []);
      return placeTags({ technicians, names, watchedIds, now, pins });
    },
    [staffIds, names, watchedId, followedId, pins, placeTags],
  );

  return Object.entries(useFromPositions('update', derive)).map(([id, group]) => (
    <TechnicianMarker
      key={id}
      id={id}
      name={names[id] ?? ''}
      group={group}
      selected={id === selected.id}
      zoom={group.offset ? camera.rest.zoom : 0}
      onPress={selected.pickMarker}
    />
  ));
}

export function JobsLayer(): ReactNode {
  const { jobs, selected, camera } = useStaffMap();
  const { id: selectedId, pins, pickMarker } = selected;
  const { roundOf } = jobs;
  const { zoom } = camera.rest;
  const problems = useLive((state) => state.problems);
  const kinds = useMemo(() => new Map(problems.map(({ job, kind }) => [job.id, kind])), [problems]);
  // The selected technician's jobs are numbered.
  const round = useMemo(() => roundOf(selectedId).map(({ id }) => id), [roundOf, selectedId]);
  const groups = useMemo(() => {
    const isPicked = ({ id }: Job): boolean => id === selectedId || round.includes(id);
    const others = pins.filter((job) => !isPicked(job));
    return { ...jobGroups(others, zoom, kinds), ...jobGroups(pins.filter(isPicked), zoom, kinds) };
  }, [pins, round, zoom, selectedId, kinds]);
  const onPress = useCallback((ids: string[]) => pickMarker(ids, pins), [pickMarker, pins]);

  return pins.map((job) => {
    const { id, assigneeId, status } = job;
    const number = round.indexOf(id) + 1;
    const isWatched = selectedId === id || selectedId === assigneeId;
    return (
      <Fragment key={id}>
        {groups[id] && (
          <JobMarker
            id={id}
            job={job}
            group={groups[id]}
            number={number}
            problem={kinds.get(id)}
            selected={id === selectedId}
            faded={round.length > 0 && !number}
            onPress={onPress}
          />
        )}
        {isWatched && status === 'en_route' && !job.putOff && <LineToJob job={job} />}
      </Fragment>
    );
  });
}

import type { Job } from '@service-tracking/domain/jobs/schemas';
import { useCallback, useMemo, useState, type ReactNode } from 'react';
import { useLive, useLiveStore } from '../../../hooks/live/liveStore';
import { rowsOf, useFromPositions, type Rows } from '../usePositions';
import { jobGroups, peopleGroups, type Groups, type People } from '../markerGroups';
import { useStaffMap } from '../staffMapContext';
import type { Member, Selection } from '../useSelection';
import { JobMarker, WayLeft } from './JobMarker';
import { TechnicianMarker } from './TechnicianMarker';

function selectionOf(members: Member[]): Selection {
  return members[0] && members.length === 1 ? members[0] : { kind: 'spot', members };
}

/** Remembers where the tags stand, until the zoom or the room changes. */
function tagPlacer(): (people: People) => Groups {
  let last: (People & { groups: Groups }) | undefined;
  return (people) => {
    const before = last?.zoom === people.zoom && last.view === people.view ? last.groups : {};
    last = { ...people, groups: peopleGroups(people, before) };
    return last.groups;
  };
}

/** Decides which tags are drawn. Each follows its own technician, so a move seldom comes here. */
export function PeopleLayer(): ReactNode {
  const { roster, selected, camera, layout } = useStaffMap();
  const store = useLiveStore();
  const { staffIds, names } = roster;
  const { centre, zoom } = camera;
  const { view } = layout;
  const { followedId, selection, pick } = selected;
  const picked = selection?.kind === 'place' ? selection : selected.job;
  const problems = useLive((state) => state.problems);
  const pins = useMemo(() => {
    const ids = new Set(problems.map(({ job }) => job.id));
    return [picked ?? [], selected.pins.filter(({ id }) => ids.has(id))].flat();
  }, [picked, problems, selected.pins]);
  const [placeTags] = useState(tagPlacer);
  const watchedId = selected.job?.assigneeId ?? selected.id;

  const derive = useCallback(
    (rows: Rows, now: number) => {
      // Neither a filter nor a colleague's tag hides whoever is being looked at.
      const watchedIds = [watchedId ?? [], followedId ?? []].flat();
      const technicians = [...new Set([...staffIds, ...watchedIds])].flatMap(
        (id) => rows[id] ?? [],
      );
      return placeTags({ technicians, names, centre, zoom, watchedIds, now, view, pins });
    },
    [staffIds, names, centre, zoom, view, watchedId, followedId, pins, placeTags],
  );
  const onPress = useCallback(
    (ids: string[]) => {
      const members = ids.flatMap((id): Member | [] => {
        const position = rowsOf(store)[id]?.position;
        return position ? { ...position, kind: 'technician', id } : [];
      });
      pick(selectionOf(members));
    },
    [store, pick],
  );

  return Object.entries(useFromPositions('update', derive)).map(([id, group]) => (
    <TechnicianMarker
      key={id}
      {...{ id, group, onPress, name: names[id] ?? '', selected: id === selected.id }}
      zoom={group.offset ? zoom : 0}
    />
  ));
}

export function JobsLayer(): ReactNode {
  const { jobs, selected, camera } = useStaffMap();
  const { id: selectedId, pins, pick } = selected;
  const { roundOf } = jobs;
  const { zoom } = camera;
  const problems = useLive((state) => state.problems);
  const kinds = useMemo(() => new Map(problems.map(({ job, kind }) => [job.id, kind])), [problems]);
  // The selected technician's jobs are numbered.
  const round = useMemo(() => roundOf(selectedId).map(({ id }) => id), [roundOf, selectedId]);
  const groups = useMemo(() => {
    const isPicked = ({ id }: Job): boolean => id === selectedId || round.includes(id);
    const others = pins.filter((job) => !isPicked(job));
    return { ...jobGroups(others, zoom, kinds), ...jobGroups(pins.filter(isPicked), zoom, kinds) };
  }, [pins, round, zoom, selectedId, kinds]);
  const onPress = useCallback(
    (ids: string[]) => {
      const pressed = pins.filter(({ id }) => ids.includes(id));
      pick(selectionOf(pressed.map(({ id, lat, lng }) => ({ kind: 'job', id, lat, lng }))));
    },
    [pins, pick],
  );

  return pins.flatMap((job) => {
    const { id, assigneeId, status } = job;
    const [group, number] = [groups[id], round.indexOf(id) + 1 || undefined];
    const marker = {
      id,
      job,
      number,
      onPress,
      problem: kinds.get(id),
      selected: id === selectedId,
    };
    const isWatched = selectedId === id || selectedId === assigneeId;
    return [
      group && <JobMarker key={id} {...marker} group={group} faded={round.length > 0 && !number} />,
      isWatched && status === 'en_route' && <WayLeft key={`to ${id}`} job={job} />,
    ];
  });
}

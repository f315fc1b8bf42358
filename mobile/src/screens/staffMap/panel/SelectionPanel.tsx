import { mdiMapMarkerPlusOutline } from '@mdi/js';
import { distanceM, type Point } from '@service-tracking/domain/geo/distance';
import { DRIFT_M } from '@service-tracking/domain/pings/fix';
import { useCallback, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, ListRow } from '../../../components/common';
import { JobRow } from '../../../components/jobs/JobRow';
import { useAddressAt } from '../../../hooks/useAddress';
import { pointsOf, useFromPositions, type Rows } from '../usePositions';
import { useStaffMap } from '../staffMapContext';
import type { NewPlace, Selection, Spot } from '../useSelection';
import { JobDetail } from './JobDetail';
import { PanelHeader } from './PanelHeader';
import { PanelList } from './PanelList';
import { TechnicianDetail } from './TechnicianDetail';
import { TechnicianRow } from './TechnicianRow';
import { WhoToSend } from './WhoToSend';

export function SelectionPanel({ selection }: { selection: Selection }): ReactElement | null {
  const { job } = useStaffMap().selected;
  if (selection.kind === 'spot') return <SpotList {...selection} />;
  if (selection.kind === 'place') return <NewJobHere place={selection} />;
  const { kind, id } = selection;
  if (kind === 'technician') return <TechnicianDetail key={id} staffId={id} />;
  return job ? <JobDetail key={id} job={job} /> : null;
}

/** Those who shared a marker and are still there. No zoom parts people at one point. */
function SpotList({ ids, points }: Spot): ReactElement {
  const { t } = useTranslation('map');
  const { jobs, selected } = useStaffMap();
  const { pins, open } = selected;
  const derive = useCallback(
    (rows: Rows) => {
      const isHere = (point: Point): boolean =>
        points.some((was) => distanceM(was, point) <= DRIFT_M);
      return ids.filter((id) => pointsOf([id], rows, pins).some(isHere));
    },
    [ids, points, pins],
  );
  const present = useFromPositions('update', derive);

  function row({ item: id }: { item: string }): ReactElement {
    const job = jobs.find(id);
    if (job) return <JobRow job={job} onOpen={open} />;
    return <TechnicianRow staffId={id} jobs={jobs.workloads[id]} onOpen={open} />;
  }

  return (
    <>
      <PanelHeader title={t('spot', { count: present.length })} />
      <PanelList data={present} keyExtractor={(id) => id} renderItem={row} />
    </>
  );
}

/** A place from the search or a long press, and who could go there. */
function NewJobHere({ place }: { place: NewPlace }): ReactElement {
  const { t } = useTranslation(['map', 'address']);
  const { newJob } = useStaffMap();
  const found = useAddressAt(place.address ? null : place).data;
  const book = (): void => newJob();
  return (
    <>
      <PanelHeader title={t('place.title')} />
      <WhoToSend onSend={({ staffId }) => newJob(staffId)}>
        <ListRow
          icon={mdiMapMarkerPlusOutline}
          title={place.address || found?.address || t('place.unnamed')}
          subtitle={place.approximate ? t('address:search.approximate') : found?.credit}
          trailing={<Button compact variant="secondary" label={t('place.book')} onPress={book} />}
        />
      </WhoToSend>
    </>
  );
}

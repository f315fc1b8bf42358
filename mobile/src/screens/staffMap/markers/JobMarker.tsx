import { mdiPlusThick } from '@mdi/js';
import type { Point } from '@service-tracking/domain/geo/distance';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import { isJobOpen } from '@service-tracking/domain/jobs/status';
import type { JobProblem } from '@service-tracking/domain/plan/attention';
import { shiftPosition } from '@service-tracking/domain/positions/presence';
import { memo, useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Icon } from '../../../components/common';
import { JobGlyph, jobColors } from '../../../components/jobs/JobGlyph';
import { MapLine, MapMarker } from '../../../components/map';
import { useTheme } from '../../../theme';
import { useTechnician } from '../usePositions';
import { PIN_SIZE, TAIL } from './markerGroups';
import { MarkerFrame, TAIL_TIP, useGroupPress, type GroupProps } from './MarkerFrame';

/** A pin lies on its point and a tag stands above, so someone on site leaves their job in sight. */
const ON_POINT = { x: 0.5, y: 0.42 };
const SMALL_PIN = 14;
const NEW_PIN_SIZE = { width: 32, height: 32 };

interface Props extends GroupProps {
  job: Job;
  number?: number;
  problem?: JobProblem['kind'];
  /** Steps back, while a technician's own jobs are numbered. */
  faded: boolean;
}

export const JobMarker = memo(function JobMarker({ job, number, problem, faded, ...props }: Props) {
  const { t } = useTranslation(['map', 'jobStatus', 'address', 'plan']);
  const words = { number, title: job.title, status: t(`jobStatus:${job.status}`) };
  const name = t(number ? 'marker.numberedJob' : 'marker.job', words);
  const remarks = [problem && t('plan:attention.title'), job.approximate && t('address:roughPin')];
  const press = useGroupPress(props, [name, ...remarks].filter(Boolean).join(', '));
  const { fill, ink } = jobColors(useTheme(), job.status);
  const { selected, group } = props;
  // A finished job is small, so that the map shows the work that is left.
  const side = isJobOpen(job.status) || selected || number || problem ? PIN_SIZE.width : SMALL_PIN;
  const hasBadges = !faded && side !== SMALL_PIN;
  const warning = problem && !faded ? (problem === 'overdue' ? 'red' : 'amber') : undefined;
  return (
    <MapMarker
      {...press}
      point={job}
      anchor={ON_POINT}
      // A large team's tags do not step aside, so a warning lies over them.
      zIndex={selected ? 7 : warning ? 5 : number ? 2 : 1}
      testID={`marker-${job.id}`}
    >
      <MarkerFrame
        size={{ width: side, height: side }}
        margin={TAIL + (PIN_SIZE.width - side) / 2}
        color={fill}
        selected={selected}
        edge={number && job.status === 'done' ? ink : undefined}
        more={hasBadges ? group.others.length : 0}
        approximate={hasBadges && job.approximate}
        warning={warning}
        style={{ borderRadius: 0.3 * side, opacity: faded ? 0.35 : 1 }}
      >
        <JobGlyph status={job.status} size={side} number={number} />
      </MarkerFrame>
    </MapMarker>
  );
});

export function NewJobMarker({ point }: { point: Point }): ReactElement {
  const { t } = useTranslation('map');
  const { colors } = useTheme();
  return (
    <MapMarker point={point} label={t('place.title')} anchor={TAIL_TIP} zIndex={7} glide={false}>
      <MarkerFrame tail size={NEW_PIN_SIZE} color={colors.text} style={{ borderRadius: 7 }}>
        <Icon icon={mdiPlusThick} color={colors.raised} />
      </MarkerFrame>
    </MapMarker>
  );
}

/** From the van to the job that it is driving to. */
export function LineToJob({ job }: { job: Job }): ReactElement | null {
  const technician = useTechnician(job.assigneeId);
  const van = technician && shiftPosition(technician);
  const points = useMemo(() => van && [van, job], [van, job]);
  const { solid } = useTheme().accents.indigo;
  return points ? <MapLine dashed points={points} color={solid} width={3} /> : null;
}

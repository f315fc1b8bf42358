import { mdiPlusThick } from '@mdi/js';
import type { Point } from '@service-tracking/domain/geo/distance';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import type { JobProblem } from '@service-tracking/domain/plan/attention';
import { shiftPosition } from '@service-tracking/domain/positions/presence';
import { memo, useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Icon } from '../../../components/common';
import { JobGlyph, jobColors } from '../../../components/jobs/JobGlyph';
import { MapLine, MapMarker } from '../../../components/map';
import { useTheme } from '../../../theme';
import { useTechnician } from '../usePositions';
import { PIN_SIZE } from '../markerGroups';
import { MarkerFrame, TAIL_TIP, useGroupPress, type GroupProps } from './MarkerFrame';

/** A pin lies on its point and a tag stands above, so someone on site leaves their job in sight. */
const ON_POINT = { x: 0.5, y: 0.42 };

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
  const theme = useTheme();
  const { fill, ink } = jobColors(theme, job.status);
  const { selected, group } = props;
  return (
    <MapMarker
      {...press}
      point={job}
      anchor={ON_POINT}
      // A large team's tags do not step aside, so a warning lies over them.
      zIndex={selected ? 7 : problem && !faded ? 5 : number ? 2 : 1}
      testID={`marker-${job.id}`}
    >
      <MarkerFrame
        {...{ selected, size: PIN_SIZE, color: fill, more: faded ? 0 : group.others.length }}
        edge={number && job.status === 'done' ? ink : undefined}
        approximate={job.approximate && !faded}
        warning={
          problem && !faded
            ? theme.accents[problem === 'overdue' ? 'red' : 'amber'].solid
            : undefined
        }
        style={faded ? styles.faded : styles.pin}
      >
        <JobGlyph status={job.status} size={PIN_SIZE.width} number={number} />
      </MarkerFrame>
    </MapMarker>
  );
});

export function NewJobMarker({ point }: { point: Point }): ReactElement {
  const { t } = useTranslation('map');
  const { colors } = useTheme();
  return (
    <MapMarker point={point} label={t('place.title')} anchor={TAIL_TIP} zIndex={7} glide={false}>
      <MarkerFrame tail size={{ width: 32, height: 32 }} color={colors.text} style={styles.pin}>
        <Icon icon={mdiPlusThick} color={colors.raised} />
      </MarkerFrame>
    </MapMarker>
  );
}

/** From the van to the job that it is driving to. */
export function WayLeft({ job }: { job: Job }): ReactElement | null {
  const technician = useTechnician(job.assigneeId);
  const van = technician && shiftPosition(technician);
  const points = useMemo(() => van && [van, job], [van, job]);
  const { solid } = useTheme().accents.indigo;
  return points ? <MapLine dashed points={points} color={solid} width={3} /> : null;
}

const pin = { borderRadius: 0.3 * PIN_SIZE.width };
const styles = StyleSheet.create({ pin, faded: { ...pin, opacity: 0.35 } });

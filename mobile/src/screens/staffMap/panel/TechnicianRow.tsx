import { distanceM } from '@service-tracking/domain/geo/distance';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import { isUnderWay, nextJob, workStatus } from '@service-tracking/domain/jobs/status';
import { shiftPosition, silenceOf } from '@service-tracking/domain/positions/presence';
import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Caption, Row, Text, Touchable } from '../../../components/common';
import { CallTechnician } from '../../../components/jobs/CallTechnician';
import { JobGlyph } from '../../../components/jobs/JobGlyph';
import { useDayAndTime } from '../../../components/jobs/useDayAndTime';
import { useClock } from '../../../hooks/useClock';
import { useFormat } from '../../../hooks/useFormat';
import { useOutage, useTechnician } from '../usePositions';
import type { Selected } from '../useSelection';
import { usePanelStyles } from './panelParts';
import { TechnicianSummary } from './TechnicianSummary';

interface Props {
  staffId: string;
  /** Their open jobs. */
  jobs?: Job[];
  onOpen: Selected['open'];
}

export const TechnicianRow = memo(function TechnicianRow({ staffId, jobs, onOpen }: Props) {
  const technician = useTechnician(staffId);
  const panel = usePanelStyles();
  const outage = useOutage();
  const isSilent = useClock((now) => !!technician && !!silenceOf(technician, now, outage));
  if (!technician) return null;
  const job = nextJob(jobs ?? []);
  const van = !isSilent && shiftPosition(technician);
  const metresLeft = van && job && workStatus(job) === 'en_route' ? distanceM(van, job) : null;
  return (
    <Row gap={6} style={panel.row}>
      <Touchable
        onPress={() => onOpen({ kind: 'technician', id: staffId })}
        testID={`row-${staffId}`}
        style={styles.target}
      >
        <TechnicianSummary technician={technician}>
          {job && <JobLine job={job} metresLeft={metresLeft} />}
        </TechnicianSummary>
      </Touchable>
      {isSilent && <CallTechnician staffId={staffId} />}
    </Row>
  );
});

const JobLine = memo(function JobLine(props: { job: Job; metresLeft: number | null }) {
  const { job, metresLeft } = props;
  const { t } = useTranslation(['map', 'jobStatus']);
  const format = useFormat();
  const dayAndTime = useDayAndTime();
  const begun = isUnderWay(workStatus(job));
  const when = begun ? t(`jobStatus:${job.status}`) : dayAndTime(job.scheduledAt);
  return (
    <Row gap={6}>
      <JobGlyph status={job.status} size={14} />
      <Text fill variant="caption" numberOfLines={1}>
        <Caption>{`${t(begun ? 'roster.currentJob' : 'roster.nextJob')} `}</Caption>
        {job.title}
      </Text>
      <Caption numberOfLines={1} style={styles.when}>
        {metresLeft === null ? when : t('roster.toGo', { distance: format.distance(metresLeft) })}
      </Caption>
    </Row>
  );
});

const styles = StyleSheet.create({
  target: { flex: 1, minHeight: 44, justifyContent: 'center' },
  when: { maxWidth: '45%' },
});

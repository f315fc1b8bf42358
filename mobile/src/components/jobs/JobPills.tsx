import { mdiAccountAlertOutline, mdiClockAlertOutline, mdiMapMarkerRadiusOutline } from '@mdi/js';
import { workStatus } from '@service-tracking/domain/jobs/status';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useLive } from '../../hooks/live/liveStore';
import { useClock } from '../../hooks/useClock';
import { useIsNewJob } from '../../hooks/useNewJobs';
import type { ShownJob } from '../../hooks/useOutbox';
import { spacing } from '../../theme';
import { Pill, Row, Text } from '../common';
import { PendingPill } from '../common/PendingPill';
import { JobStatusPill } from './JobStatusPill';

/** A job's status, and whatever about it needs attention. */
export function JobPills({ job }: { job: ShownJob }): ReactElement {
  const { t } = useTranslation(['jobs', 'jobStatus', 'shift', 'address', 'plan']);
  const notBegun = ['assigned', 'en_route'].includes(workStatus(job));
  const overdue = useClock((now) => notBegun && now > Date.parse(job.scheduledAt));
  const willBeLate = useLive(({ problems }) =>
    problems.some((each) => each.kind === 'late' && each.job.id === job.id),
  );
  const isNew = useIsNewJob(job);
  return (
    <Row wrap gap={6} style={{ marginTop: spacing.xs }}>
      {isNew && <Pill label={t('shift:newJob')} accent="green" />}
      <JobStatusPill status={job.status} />
      {job.pending && <PendingPill />}
      {overdue && <Pill label={t('overdue')} accent="red" />}
      {willBeLate && <Pill label={t('plan:attention.late')} accent="amber" />}
      {job.lateMove && (
        <Pill
          label={t('late.pill', { status: t(`jobStatus:${job.lateMove.status}`) })}
          accent="amber"
          icon={mdiClockAlertOutline}
        />
      )}
      {job.approximate && (
        <Pill label={t('address:roughPin')} accent="amber" icon={mdiMapMarkerRadiusOutline} />
      )}
      {job.needsReassigning && (
        <Pill label={t('needsReassigning')} accent="red" icon={mdiAccountAlertOutline} />
      )}
      {!!job.doneNote && <Text variant="label">{job.doneNote}</Text>}
    </Row>
  );
}

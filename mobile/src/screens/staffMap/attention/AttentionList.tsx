import { mdiCheckCircleOutline, mdiCloudOffOutline } from '@mdi/js';
import { MINUTE } from '@service-tracking/domain/common/time';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import type { JobProblem } from '@service-tracking/domain/plan/attention';
import { ageMs } from '@service-tracking/domain/positions/presence';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Button,
  Caption,
  Column,
  EmptyState,
  Pill,
  Row,
  Text,
  Touchable,
  useOverlayAbout,
} from '../../../components/common';
import { CallTechnician } from '../../../components/jobs/CallTechnician';
import { JobOutlook } from '../../../components/jobs/JobOutlook';
import { LateMoveBanner } from '../../../components/jobs/LateMoveBanner';
import { useDayAndTime } from '../../../components/jobs/useDayAndTime';
import { useLive } from '../../../hooks/live/liveStore';
import { useClock } from '../../../hooks/useClock';
import { useFormat } from '../../../hooks/useFormat';
import { PanelList } from '../panel/PanelList';
import { usePanelStyles } from '../panel/panelParts';
import { TechnicianRow } from '../panel/TechnicianRow';
import { useUndoableChange } from '../panel/useUndoableChange';
import { useStaffMap } from '../staffMapContext';
import { MoveSheet } from './MoveSheet';
import { useSilentIds } from './useAttention';

/** The owner's list: jobs, worst first, and then silent phones, each with what settles it. */
export function AttentionList(): ReactElement {
  const { t } = useTranslation('plan');
  const { jobs, selected } = useStaffMap();
  const problems = useLive((state) => state.problems);
  const isPlanned = useLive(({ plan, link }) => plan !== null && link !== 'lost');
  const silentIds = useSilentIds();
  const change = useUndoableChange();
  const moving = useOverlayAbout<Job | null>(null);
  return (
    <>
      <PanelList
        name="attention"
        data={[...problems, ...silentIds]}
        keyExtractor={(item) => (typeof item === 'string' ? item : item.job.id)}
        renderItem={({ item }) =>
          typeof item === 'string' ? (
            <TechnicianRow staffId={item} jobs={jobs.workloads[item]} onOpen={selected.open} />
          ) : (
            <ProblemRow {...item} onMove={moving.open} />
          )
        }
        ListEmptyComponent={
          isPlanned ? (
            <EmptyState
              icon={mdiCheckCircleOutline}
              title={t('attention.none')}
              message={t('attention.noneHint')}
            />
          ) : (
            <EmptyState icon={mdiCloudOffOutline} title={t('attention.unloaded')} />
          )
        }
      />
      {change.banner}
      {moving.subject && <MoveSheet {...moving} job={moving.subject} onMove={change.make} />}
    </>
  );
}

function ProblemRow(props: JobProblem & { onMove: (job: Job) => void }): ReactElement {
  const { kind, job, onMove } = props;
  const { t } = useTranslation(['plan', 'jobs']);
  const panel = usePanelStyles();
  const format = useFormat();
  const { selected, layout } = useStaffMap();
  const dayAndTime = useDayAndTime();
  const when = dayAndTime(job.scheduledAt);
  const span = useClock((now) => format.duration(Math.max(MINUTE, ageMs(job.scheduledAt, now))));
  const { id, title } = job;
  const open = (): void => selected.open({ kind: 'job', id });

  function reassign(): void {
    open();
    // Half a phone's screen shows the job, and nobody to send.
    layout.setSnapPoint('full');
  }

  return (
    <Column testID={`concern-${id}`} gap="sm" style={panel.card}>
      <Touchable onPress={open}>
        <Row gap="sm">
          <Text fill variant="strong" numberOfLines={1}>
            {title}
          </Text>
          {kind !== 'conflict' && (
            <Pill
              label={t(`attention.${kind}`, { span })}
              accent={kind === 'overdue' ? 'red' : 'amber'}
            />
          )}
        </Row>
        <Caption numberOfLines={1}>{`${when} · ${job.assigneeName}`}</Caption>
        {job.needsReassigning ? (
          <Text variant="label">{t('jobs:needsReassigning')}</Text>
        ) : (
          !job.lateMove && <JobOutlook job={job} />
        )}
      </Touchable>
      {job.lateMove ? (
        <LateMoveBanner job={job} />
      ) : (
        <Row gap="sm">
          <Button
            compact
            variant="secondary"
            label={t('attention.reassign')}
            spoken={t('attention.reassignJob', { title })}
            onPress={reassign}
            fill="equal"
          />
          <Button
            compact
            variant="secondary"
            label={t('attention.move')}
            spoken={t('attention.moveJob', { title })}
            onPress={() => onMove(job)}
            fill="equal"
          />
          <CallTechnician staffId={job.assigneeId} />
        </Row>
      )}
    </Column>
  );
}

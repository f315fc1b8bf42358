import { mdiAccountSwitchOutline } from '@mdi/js';
import { useNavigation } from '@react-navigation/native';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import { isUnderWay } from '@service-tracking/domain/jobs/status';
import type { Candidate } from '@service-tracking/domain/plan/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, useQuestion } from '../../../components/common';
import { JobRow } from '../../../components/jobs/JobRow';
import { LateMoveBanner } from '../../../components/jobs/LateMoveBanner';
import { PanelHeader } from './PanelHeader';
import { useUndoableChange } from './useUndoableChange';
import { WhoToSend } from './WhoToSend';

/** A job, and who could take it over. */
export function JobDetail({ job }: { job: Job }): ReactElement {
  const { t } = useTranslation('map');
  const { navigate } = useNavigation();
  const change = useUndoableChange();
  const question = useQuestion();
  const openJob = (): void => navigate('Job', { id: job.id });

  function sendOrAsk({ staffId, displayName: name }: Candidate): void {
    // With the job as it is now, whatever happens to it while the question is open.
    const send = (): void => change.make(job, { assigneeId: staffId });
    if (!isUnderWay(job.status) || job.needsReassigning) return send();
    question.ask({
      icon: mdiAccountSwitchOutline,
      accent: 'amber',
      title: t('dispatch.takeTitle', { name: job.assigneeName }),
      message: t(`dispatch.take.${job.status}`, { name }),
      confirmLabel: t('dispatch.takeYes'),
      onConfirm: send,
    });
  }

  return (
    <>
      <PanelHeader
        title={t('jobs.title')}
        actions={<Button compact variant="secondary" label={t('jobs.open')} onPress={openJob} />}
      />
      <WhoToSend job={job} busyId={change.pending?.assigneeId} onSend={sendOrAsk}>
        <JobRow job={job} />
        <LateMoveBanner job={job} />
      </WhoToSend>
      {change.banner}
      {question.dialog}
    </>
  );
}

import { mdiAccountSwitchOutline } from '@mdi/js';
import { useNavigation } from '@react-navigation/native';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import { isUnderWay } from '@service-tracking/domain/jobs/status';
import type { Candidate } from '@service-tracking/domain/plan/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Dialog, useOverlayAbout } from '../../../components/common';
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
  // The job as it was when the question was put.
  const question = useOverlayAbout<{ seen: Job; to: Candidate } | null>(null);

  function send(seen: Job, { staffId }: Candidate): void {
    question.onClose();
    change.make(seen, { assigneeId: staffId });
  }

  function sendOrAsk(to: Candidate): void {
    if (isUnderWay(job.status) && !job.needsReassigning) question.open({ seen: job, to });
    else send(job, to);
  }

  const openJob = (): void => navigate('Job', { id: job.id });
  const { seen, to } = question.subject ?? {};
  const doing = seen?.status === 'on_site' ? 'on_site' : 'en_route';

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
      {seen && to && (
        <Dialog
          {...question}
          icon={mdiAccountSwitchOutline}
          accent="amber"
          title={t('dispatch.takeTitle', { name: seen.assigneeName })}
          message={t(`dispatch.take.${doing}`, { name: to.displayName })}
          confirm={{ label: t('dispatch.takeYes'), onPress: () => send(seen, to) }}
        />
      )}
    </>
  );
}

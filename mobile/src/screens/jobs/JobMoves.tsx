import { mdiCloseCircleOutline, mdiPlus } from '@mdi/js';
import type { Job, JobStatus } from '@service-tracking/domain/jobs/schemas';
import { stepsAhead } from '@service-tracking/domain/jobs/status';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Chip, Dialog, ErrorBanner, Row, useOverlayAbout } from '../../components/common';
import { TextField } from '../../components/form';
import { JOB_STATUS_LOOKS } from '../../components/jobs/JobStatusPill';
import { useIsOffice } from '../../hooks/useIdentity';
import { useMoveJob } from '../../hooks/useOutbox';

function DoneNote(props: { value: string; onChangeText: (note: string) => void }): ReactElement {
  const { t } = useTranslation('jobs');
  const typed = props.value.trim();
  const add = (note: string): void =>
    props.onChangeText(typed.includes(note) ? typed : [note, typed].filter(Boolean).join('. '));
  return (
    <>
      <TextField {...props} label={t('doneNote.label')} maxLength={400} />
      <Row wrap gap="sm">
        {[t('doneNote.needsPart'), t('doneNote.nobodyHome')].map((note) => (
          <Chip key={note} icon={mdiPlus} label={note} onPress={() => add(note)} />
        ))}
      </Row>
    </>
  );
}

/** An open job's next step, the later ones that it may skip to, and for the office, cancelling. */
export function JobMoves({ job }: { job: Job }): ReactElement {
  const { t } = useTranslation(['jobs', 'jobStatus']);
  const mayCancel = useIsOffice();
  const { mutate, isPending, error } = useMoveJob();
  const question = useOverlayAbout<'done' | 'cancelled'>('done');
  const asked = question.subject;
  const [note, setNote] = useState('');

  function move(status: JobStatus): void {
    question.onClose();
    if (!isPending) mutate({ job, status, note: (status === 'done' && note.trim()) || undefined });
  }

  function choose(status: JobStatus): void {
    if (status === 'done' || status === 'cancelled') question.open(status);
    else move(status);
  }

  return (
    <>
      <Row wrap gap="sm" align="stretch">
        {stepsAhead(job.status).map((status, index) => (
          <Button
            key={status}
            variant="secondary"
            compact={index > 0}
            icon={JOB_STATUS_LOOKS[status].icon}
            label={t('mark', { status: t(`jobStatus:${status}`) })}
            onPress={() => choose(status)}
            style={index === 0 ? { width: '100%' } : { flex: 1 }}
          />
        ))}
      </Row>
      {mayCancel && (
        <Button
          compact
          variant="secondary"
          icon={mdiCloseCircleOutline}
          label={t('confirm.cancelled.yes')}
          onPress={() => choose('cancelled')}
        />
      )}
      <ErrorBanner error={error} />
      <Dialog
        {...question}
        icon={JOB_STATUS_LOOKS[asked].icon}
        title={t(`confirm.${asked}.title`)}
        message={t(`confirm.${asked}.message`)}
        closeLabel={t('confirm.no')}
        confirm={{
          label: t(`confirm.${asked}.yes`),
          danger: asked === 'cancelled',
          onPress: () => move(asked),
        }}
      >
        {asked === 'done' && <DoneNote value={note} onChangeText={setNote} />}
      </Dialog>
    </>
  );
}

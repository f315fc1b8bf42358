import { mdiBriefcaseOutline, mdiNoteTextOutline } from '@mdi/js';
import type { Place } from '@service-tracking/domain/geo/place';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Panel, useOverlayAbout } from '../../../components/common';
import { CustomerField } from '../../../components/customers/CustomerField';
import { Form } from '../../../components/form/Form';
import { FormField } from '../../../components/form/FormField';
import { AssigneeField } from './AssigneeField';
import { useDoubts, type Doubts } from './doubts';
import type { JobFormStart } from './firstValues';
import { JobPlace } from './JobPlace';
import { SaveQuestion } from './SaveQuestion';
import { TicketField } from './TicketField';
import { useBooking } from './useBooking';
import { useJobForm } from './useJobForm';
import { WhenFields } from './WhenFields';

interface Props extends JobFormStart {
  title: string;
  onSaved: (job: Job) => void;
}

export function JobForm({ title, onSaved, ...start }: Props): ReactElement {
  const { job, ticket } = start;
  const { t } = useTranslation('jobs');
  const form = useJobForm(start, onSaved);
  const findDoubts = useDoubts(form, !job);
  const booking = useBooking(form, start);
  const [isChecking, setIsChecking] = useState(false);
  const question = useOverlayAbout<Doubts>({ texts: [] });

  async function submit(isPlaceSettled = false): Promise<void> {
    if (isChecking || form.stage() !== 'editing') return;
    const checked = JSON.stringify(form.getValues('place'));
    setIsChecking(true);
    const [doubts, clashes] = await Promise.all([
      findDoubts(isPlaceSettled),
      booking.findClashes(),
    ]);
    setIsChecking(false);
    if (JSON.stringify(form.getValues('place')) !== checked) return submit();
    const texts = [...doubts.texts, ...clashes];
    if (texts.length > 0) question.open({ ...doubts, texts });
    else form.submit();
  }

  function saveWith(place: Place): void {
    question.onClose();
    form.setValue('place', place, { shouldDirty: true });
    void submit(true);
  }

  function saveAnyway(): void {
    question.onClose();
    form.submit();
  }

  return (
    <Form
      form={{ ...form, busy: form.busy || isChecking, submit: () => void submit() }}
      frame={{ kind: 'screen', title }}
      button={{ label: t('form.save') }}
    >
      <Panel>
        <FormField
          {...form.field('title', 'customer.phone')}
          label={t('form.title')}
          icon={mdiBriefcaseOutline}
          autoFocus={!job && !ticket}
        />
        <CustomerField form={form} label={t('form.customer')} />
      </Panel>
      <Panel>
        <JobPlace form={form} job={job} />
      </Panel>
      <Panel>
        <AssigneeField job={job} candidates={booking.candidates} />
        <WhenFields {...booking} />
        <TicketField {...start} />
        <FormField
          multiline
          {...form.field('notes')}
          label={t('form.notes')}
          hint={t('form.notesHint')}
          icon={mdiNoteTextOutline}
        />
      </Panel>
      <SaveQuestion {...question} onChoose={saveWith} onSaveAnyway={saveAnyway} />
    </Form>
  );
}

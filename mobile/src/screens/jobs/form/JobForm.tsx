import { mdiBriefcaseOutline, mdiNoteTextOutline } from '@mdi/js';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { SaveQuestion } from '../../../components/address/SaveQuestion';
import { useCheckedSave } from '../../../components/address/useCheckedSave';
import { Panel } from '../../../components/common';
import { CustomerField } from '../../../components/customers/CustomerField';
import { FormField, ScreenForm } from '../../../components/form';
import { AssigneeField } from './AssigneeField';
import { useDoubts } from './doubts';
import type { JobFormStart } from './firstValues';
import { JobPlace } from './JobPlace';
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
  const booking = useBooking(form, start);
  const findDoubts = useDoubts(form, !job, booking.findClashes);
  const { checkedForm, question } = useCheckedSave(form, findDoubts);

  return (
    <ScreenForm form={checkedForm} title={title} button={{ label: t('form.save') }}>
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
      <SaveQuestion {...question} title={t('doubts.title')} />
    </ScreenForm>
  );
}

import type { Job } from '@service-tracking/domain/jobs/schemas';
import type { ComponentProps, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { showToast, WaitingScreen } from '../../../components/common';
import { useJob } from '../../../hooks/useJobs';
import { useTicket } from '../../../hooks/useTickets';
import type { ScreenProps } from '../../routes';
import { JobForm } from './JobForm';

type Props = ComponentProps<typeof JobForm> & { id: string };

function FromJob({ id, ...form }: Props): ReactElement {
  const query = useJob(id);
  if (!query.data) return <WaitingScreen title={form.title} query={query} />;
  return <JobForm {...form} job={query.data} />;
}

function FromTicket({ id, ...form }: Props): ReactElement {
  const query = useTicket(id);
  if (!query.data) return <WaitingScreen title={form.title} query={query} />;
  return <JobForm {...form} ticket={query.data} />;
}

/** Edits the job `id`, or starts a new one, which may come from the ticket `ticketId`. */
export function JobFormScreen({ navigation, route }: ScreenProps<'JobForm'>): ReactElement {
  const { t } = useTranslation('jobs');
  const given = route.params ?? {};
  const { id, ticketId } = given;

  function onSaved(job: Job): void {
    showToast(t('saved'));
    if (id) navigation.goBack();
    else if (given.afterSave === 'map')
      navigation.popTo('Tabs', { screen: 'Map', params: { booked: true } });
    else navigation.replace('Job', { id: job.id });
  }

  const form = { title: t(id ? 'edit' : 'new'), given, onSaved };
  if (id) return <FromJob {...form} id={id} />;
  return ticketId ? <FromTicket {...form} id={ticketId} /> : <JobForm {...form} />;
}

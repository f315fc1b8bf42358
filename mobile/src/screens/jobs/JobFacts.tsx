import {
  mdiAccountHardHatOutline,
  mdiAccountOutline,
  mdiCalendarClockOutline,
  mdiTicketOutline,
} from '@mdi/js';
import { useNavigation } from '@react-navigation/native';
import { formatPhone } from '@service-tracking/domain/customers/phone';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ListRow, Section } from '../../components/common';
import { CallButton } from '../../components/common/CallButton';
import { useFormat } from '../../hooks/useFormat';
import { useIdentity } from '../../hooks/useIdentity';
import { useDateAndTime } from './useDateAndTime';

export function JobFacts({ job }: { job: Job }): ReactElement {
  const { t } = useTranslation('jobs');
  const navigation = useNavigation();
  const { country } = useIdentity().shop;
  const format = useFormat();
  const when = useDateAndTime();
  const { customerName, customerPhone, ticketId, trackingNo } = job;

  return (
    <Section title={t('details')}>
      {customerName && customerPhone && (
        <ListRow
          icon={mdiAccountOutline}
          accent="green"
          title={customerName}
          subtitle={formatPhone(customerPhone, country)}
          trailing={<CallButton name={customerName} phone={customerPhone} />}
        />
      )}
      <ListRow
        icon={mdiCalendarClockOutline}
        title={when(job.scheduledAt)}
        // A job that an older release saved on the phone has no length.
        subtitle={
          job.durationMin
            ? t('bookedFor', { span: format.minutes(job.durationMin) })
            : t('form.scheduled')
        }
      />
      <ListRow
        icon={mdiAccountHardHatOutline}
        accent="indigo"
        title={job.assigneeName}
        subtitle={t('form.assignee')}
      />
      {ticketId && (
        <ListRow
          icon={mdiTicketOutline}
          accent="violet"
          title={t('ticket', { trackingNo })}
          onPress={() => navigation.navigate('Ticket', { id: ticketId })}
        />
      )}
    </Section>
  );
}

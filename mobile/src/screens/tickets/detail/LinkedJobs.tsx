import { mdiBriefcaseOutline, mdiPlus } from '@mdi/js';
import { useNavigation } from '@react-navigation/native';
import type { Ticket } from '@service-tracking/domain/tickets/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, ListRow, Section } from '../../../components/common';
import { JobStatusPill } from '../../../components/jobs/JobStatusPill';
import { useIsOffice } from '../../../hooks/useIdentity';
import { useIsOnline } from '../../../hooks/useIsOnline';
import { useWhenAndWho } from '../../../hooks/useWhenAndWho';
import { useBillingGuard } from '../../../hooks/useBillingGuard';

export function LinkedJobs({ ticket }: { ticket: Ticket }): ReactElement | null {
  const { t } = useTranslation('tickets');
  const { navigate } = useNavigation();
  const mayAdd = useIsOffice();
  const online = useIsOnline();
  const guard = useBillingGuard();
  const moment = useWhenAndWho();
  if (!mayAdd && ticket.jobs.length === 0) return null;
  return (
    <Section title={t('sections.jobs')}>
      {ticket.jobs.map(({ id, title, status, assigneeName, scheduledAt }) => (
        <ListRow
          key={id}
          icon={mdiBriefcaseOutline}
          title={title}
          subtitle={moment(scheduledAt, assigneeName)}
          trailing={<JobStatusPill status={status} />}
          onPress={() => navigate('Job', { id })}
        />
      ))}
      {mayAdd && (
        <Button
          variant="link"
          icon={mdiPlus}
          label={t('detail.addJob')}
          disabled={!online}
          onPress={() => guard(() => navigate('JobForm', { ticketId: ticket.id }))}
        />
      )}
    </Section>
  );
}

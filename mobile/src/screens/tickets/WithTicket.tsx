import { mdiTicketOutline } from '@mdi/js';
import type { Ticket } from '@service-tracking/domain/tickets/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { EmptyState, Screen, WaitingScreen } from '../../components/common';
import { isWithdrawn, useTicket } from '../../hooks/useTickets';

interface Props {
  id: string;
  /** Of the screen that stands in while there is no ticket. */
  title: string;
  children: (ticket: Ticket) => ReactElement;
}

export function WithTicket({ id, title, children }: Props): ReactElement {
  const { t } = useTranslation('tickets');
  const query = useTicket(id);
  if (isWithdrawn(query.error)) {
    return (
      <Screen title={title}>
        <EmptyState
          icon={mdiTicketOutline}
          title={t('detail.gone')}
          message={t('detail.goneHint')}
        />
      </Screen>
    );
  }
  return query.data ? children(query.data) : <WaitingScreen title={title} query={query} />;
}

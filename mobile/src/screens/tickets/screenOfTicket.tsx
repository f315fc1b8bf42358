import { mdiTicketOutline } from '@mdi/js';
import type { Ticket } from '@service-tracking/domain/tickets/schemas';
import type { ParseKeys } from 'i18next';
import type { ComponentType } from 'react';
import { useTranslation } from 'react-i18next';
import { EmptyState, QueryView, Screen } from '../../components/common';
import { isWithdrawn, useTicket } from '../../hooks/useTickets';

/** Makes a screen about its route's ticket. The title is for as long as there is none to show. */
export function screenOfTicket<Props extends { route: { params: { id: string } } }>(
  titleKey: ParseKeys<['tickets', 'slip']>,
  Content: ComponentType<Props & { ticket: Ticket }>,
): ComponentType<Props> {
  return function WithTicket(props) {
    const { t } = useTranslation(['tickets', 'slip']);
    const query = useTicket(props.route.params.id);
    const isGone = isWithdrawn(query.error);
    const ticket = !isGone && query.data;
    if (ticket) return <Content key={ticket.id} {...props} ticket={ticket} />;

    const gone = { icon: mdiTicketOutline, title: t('detail.gone'), message: t('detail.goneHint') };
    return (
      <Screen title={t(titleKey)}>
        {isGone ? <EmptyState {...gone} /> : <QueryView query={query} />}
      </Screen>
    );
  };
}

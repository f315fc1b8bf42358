import { mdiAccountSwitchOutline, mdiPencilOutline } from '@mdi/js';
import { formatPhone } from '@service-tracking/domain/customers/phone';
import type { Ticket } from '@service-tracking/domain/tickets/schemas';
import { isTicketOpen } from '@service-tracking/domain/tickets/status';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Avatar,
  Button,
  Caption,
  IconButton,
  ListRow,
  Section,
  useOverlay,
} from '../../../components/common';
import { CorrectCustomerSheet } from '../../../components/customers/CorrectCustomerSheet';
import { useIdentity, useIsOffice } from '../../../hooks/useIdentity';
import { useIsOnline } from '../../../hooks/useIsOnline';
import { HandOverSheet } from './HandOverSheet';

export function CustomerRow({ ticket }: { ticket: Ticket }): ReactElement {
  const { t } = useTranslation(['tickets', 'customers']);
  const { country } = useIdentity().shop;
  const online = useIsOnline();
  const mayEdit = useIsOffice();
  const correction = useOverlay();
  const handOver = useOverlay();
  const { customer } = ticket;
  const mayHandOver = mayEdit && isTicketOpen(ticket.status);
  const otherwise = mayHandOver ? t('handOver.instead') : undefined;
  const details = [formatPhone(customer.phone, country), customer.email].filter(Boolean);
  return (
    <>
      <Section title={t('sections.customer')}>
        <ListRow
          leading={<Avatar name={customer.name} />}
          title={customer.name}
          trailing={
            mayEdit && (
              <IconButton
                variant="bare"
                icon={mdiPencilOutline}
                label={t('customers:correct')}
                disabled={!online}
                onPress={correction.open}
              />
            )
          }
        >
          {details.map((detail) => (
            <Caption key={detail} selectable>
              {detail}
            </Caption>
          ))}
        </ListRow>
        {mayHandOver && (
          <Button
            variant="link"
            icon={mdiAccountSwitchOutline}
            label={t('handOver.title')}
            disabled={!online}
            onPress={handOver.open}
          />
        )}
      </Section>
      {handOver.visible && <HandOverSheet {...handOver} ticket={ticket} />}
      {correction.visible && (
        <CorrectCustomerSheet {...correction} customer={customer} otherwise={otherwise} />
      )}
    </>
  );
}

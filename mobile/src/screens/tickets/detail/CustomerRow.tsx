import { mdiAccountSwitchOutline, mdiPencilOutline } from '@mdi/js';
import { formatPhone } from '@service-tracking/domain/customers/phone';
import { customerFormSchema } from '@service-tracking/domain/customers/schemas';
import type { Ticket } from '@service-tracking/domain/tickets/schemas';
import { isTicketOpen } from '@service-tracking/domain/tickets/status';
import { useQueryClient } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import {
  Avatar,
  Banner,
  Button,
  Caption,
  IconButton,
  ListRow,
  Section,
  showToast,
  useOverlay,
} from '../../../components/common';
import { CorrectCustomerSheet } from '../../../components/customers/CorrectCustomerSheet';
import { CustomerField } from '../../../components/customers/CustomerField';
import { NO_CUSTOMER } from '../../../components/customers/customerInputs';
import { SheetForm, useSchemaForm } from '../../../components/form';
import { useIdentity, useIsOffice } from '../../../hooks/useIdentity';
import { useIsOnline } from '../../../hooks/useIsOnline';
import { useCorrectTicket } from '../useTicketChanges';

const BLANK = { customer: NO_CUSTOMER };
const schema = z.object({ customer: customerFormSchema });

/** Gives one ticket to another customer, and leaves the first one's details alone. */
function HandOverSheet({ ticket, onClose }: { ticket: Ticket; onClose: () => void }): ReactElement {
  const { t } = useTranslation('tickets');
  const queryClient = useQueryClient();
  const form = useSchemaForm(schema, BLANK, useCorrectTicket(ticket.id), ({ customer }) => {
    showToast(t('handOver.done', { name: customer.name }));
    onClose();
    // Its jobs went with it.
    void queryClient.invalidateQueries();
  });
  return (
    <SheetForm
      form={form}
      title={t('handOver.title')}
      onClose={onClose}
      button={{ label: t('handOver.submit') }}
    >
      <Banner message={t('handOver.meaning', { name: ticket.customer.name })} />
      <CustomerField form={form} autoFocus />
    </SheetForm>
  );
}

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
        <CorrectCustomerSheet
          key={customer.id}
          {...correction}
          customer={customer}
          otherwise={otherwise}
        />
      )}
    </>
  );
}

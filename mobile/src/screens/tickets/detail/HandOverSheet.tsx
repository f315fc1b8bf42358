import { customerFormSchema } from '@service-tracking/domain/customers/schemas';
import type { Ticket } from '@service-tracking/domain/tickets/schemas';
import { useQueryClient } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { Banner, showToast } from '../../../components/common';
import { CustomerField } from '../../../components/customers/CustomerField';
import { NO_CUSTOMER } from '../../../components/customers/customerInputs';
import { SheetForm, useSchemaForm } from '../../../components/form';
import { useCorrectTicket } from '../useTicketChanges';

type Props = { ticket: Ticket; onClose: () => void };

const BLANK = { customer: NO_CUSTOMER };
const schema = z.object({ customer: customerFormSchema });

/** Gives one ticket to another customer, and leaves the first one's details alone. */
export function HandOverSheet({ ticket, onClose }: Props): ReactElement {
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

import type { Ticket } from '@service-tracking/domain/tickets/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { showToast } from '../../../components/common';
import { ScreenForm, useEditForm } from '../../../components/form';
import type { ScreenProps } from '../../routes';
import { useCorrectTicket } from '../useTicketChanges';
import { useTicketSchemas, type DeviceValues } from '../useTicketSchemas';
import { WithTicket } from '../WithTicket';
import { DeviceFields } from './DeviceFields';

function valuesOf(ticket: Ticket): DeviceValues {
  const { category, brand, model, fault, accessories } = ticket;
  return {
    ...{ category, brand, model, fault, accessories },
    serial: ticket.serial ?? '',
    condition: ticket.condition ?? '',
    estimate: ticket.estimate ?? '',
    unlockType: ticket.unlockType === 'none' ? 'none' : undefined,
    unlockValue: '',
  };
}

function TicketForm({ ticket, onSaved }: { ticket: Ticket; onSaved: () => void }): ReactElement {
  const { t } = useTranslation('tickets');
  const correct = useCorrectTicket(ticket.id);
  const schema = useTicketSchemas().correct;
  const form = useEditForm(schema, valuesOf(ticket), correct, () => {
    showToast(t('edit.saved'));
    onSaved();
  });
  return (
    <ScreenForm form={form} title={t('edit.ticket')} subtitle={ticket.trackingNo}>
      <DeviceFields form={form} />
    </ScreenForm>
  );
}

export function EditTicketScreen({ route, navigation }: ScreenProps<'EditTicket'>): ReactElement {
  const { t } = useTranslation('tickets');
  return (
    <WithTicket id={route.params.id} title={t('edit.ticket')}>
      {(ticket) => <TicketForm ticket={ticket} onSaved={navigation.goBack} />}
    </WithTicket>
  );
}

import { useNavigation } from '@react-navigation/native';
import type { Ticket } from '@service-tracking/domain/tickets/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { showToast } from '../../../components/common';
import { ScreenForm, useEditForm } from '../../../components/form';
import type { ScreenProps } from '../../routes';
import { screenOfTicket } from '../screenOfTicket';
import { useCorrectTicket } from '../useTicketChanges';
import { useTicketSchemas, type DeviceValues } from '../useTicketSchemas';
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

function TicketForm({ ticket }: { ticket: Ticket }): ReactElement {
  const { t } = useTranslation('tickets');
  const { goBack } = useNavigation();
  const schema = useTicketSchemas().correct;
  const form = useEditForm(schema, valuesOf(ticket), useCorrectTicket(ticket.id), () => {
    showToast(t('edit.saved'));
    goBack();
  });
  return (
    <ScreenForm form={form} title={t('edit.ticket')} subtitle={ticket.trackingNo}>
      <DeviceFields form={form} />
    </ScreenForm>
  );
}

export const EditTicketScreen = screenOfTicket<ScreenProps<'EditTicket'>>(
  'edit.ticket',
  TicketForm,
);

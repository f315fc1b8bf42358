import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Section } from '../../../components/common';
import { CustomerField } from '../../../components/customers/CustomerField';
import { NO_CUSTOMER } from '../../../components/customers/customerInputs';
import { ScreenForm, useSchemaForm } from '../../../components/form';
import { newId } from '../../../utils/newId';
import type { ScreenProps } from '../../routes';
import { useRegisterDevice } from '../useTicketChanges';
import { useTicketSchemas } from '../useTicketSchemas';
import { DeviceFields } from './DeviceFields';
import { IntakeDraft } from './IntakeDraft';

const BLANK = {
  customer: NO_CUSTOMER,
  category: '',
  brand: '',
  model: '',
  fault: '',
  serial: '',
  accessories: [],
  condition: '',
  estimate: '',
  unlockType: 'none' as const,
  unlockValue: '',
};

export function RegisterDeviceScreen({ navigation }: ScreenProps<'RegisterDevice'>): ReactElement {
  const { t } = useTranslation('tickets');
  const register = useRegisterDevice();
  const schema = useTicketSchemas().create;
  // One id for as long as the form is open, so that saving twice makes one ticket.
  const [id] = useState(newId);
  const form = useSchemaForm(schema, { ...BLANK, id }, register, () =>
    navigation.replace('Ticket', { id, registered: true }),
  );
  // An error takes the focus in the order of registering, and the name and e-mail appear late.
  for (const name of ['phone', 'name', 'email'] as const) form.register(`customer.${name}`);

  return (
    <ScreenForm form={form} title={t('register.title')}>
      <IntakeDraft />
      <Section padded title={t('sections.customer')}>
        <CustomerField form={form} autoFocus />
      </Section>
      <DeviceFields form={form} />
    </ScreenForm>
  );
}

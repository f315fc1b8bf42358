import { formatPhone } from '@service-tracking/domain/customers/phone';
import { correctCustomerSchema, type Customer } from '@service-tracking/domain/customers/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useCorrectCustomer, useCustomerRecords } from '../../hooks/useCustomers';
import { useIdentity } from '../../hooks/useIdentity';
import { Banner, showToast } from '../common';
import { FormField, SheetForm, useEditForm } from '../form';
import { customerInput } from './customerInputs';

interface Props {
  customer: Pick<Customer, 'id' | 'name' | 'phone' | 'email'>;
  /** What to do instead, if the record is the wrong person's. */
  otherwise?: string;
  onClose: () => void;
  onSaved?: (customer: Customer) => void;
}

/** Key it by the customer's id, so that what was typed for one is never saved on another. */
export function CorrectCustomerSheet(props: Props): ReactElement {
  const { customer, otherwise, onClose, onSaved } = props;
  const { t } = useTranslation('customers');
  const { country } = useIdentity().shop;
  const correct = useCorrectCustomer(customer.id);
  const records = useCustomerRecords(customer.id).data;
  const reach = records
    ? t('reach', {
        name: customer.name,
        tickets: t('tickets', { count: records.tickets }),
        jobs: t('jobs', { count: records.jobs }),
      })
    : t('reachUnknown', { name: customer.name });
  const stored = {
    phone: formatPhone(customer.phone, country),
    name: customer.name,
    email: customer.email ?? '',
  };
  const form = useEditForm(correctCustomerSchema, stored, correct.mutateAsync, (saved) => {
    showToast(saved.renumbered ? t('renumbered', { count: saved.renumbered }) : t('corrected'));
    onClose();
    onSaved?.(saved);
  });
  const { dirtyFields } = form.formState;

  return (
    <SheetForm form={form} title={t('correct')} onClose={onClose}>
      <Banner message={otherwise ? `${reach} ${otherwise}` : reach} />
      <FormField {...form.field('phone', 'name')} {...customerInput('phone')} />
      <FormField {...form.field('name', 'email')} {...customerInput('name')} />
      <FormField {...form.lastField('email')} {...customerInput('email')} />
      {(dirtyFields.phone || dirtyFields.email) && (
        <Banner accent="amber" message={t('newAddress')} />
      )}
    </SheetForm>
  );
}

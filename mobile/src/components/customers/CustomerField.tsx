import { parsePhone } from '@service-tracking/domain/customers/phone';
import {
  INVALID_PHONE,
  type Customer,
  type CustomerDetails,
  type CustomerFormValues,
} from '@service-tracking/domain/customers/schemas';
import { useEffect, useEffectEvent, useState, type ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { useCustomerWithPhone } from '../../hooks/useCustomers';
import { useIdentity } from '../../hooks/useIdentity';
import { Banner } from '../common';
import { FormField } from '../form/FormField';
import type { SchemaForm } from '../form/useSchemaForm';
import { CUSTOMER_INPUTS, detailsNotKept } from './customerInputs';
import { MatchedCustomer } from './MatchedCustomer';

interface WithCustomer {
  customer: CustomerFormValues;
}
type CustomerForm = SchemaForm<WithCustomer, unknown>;

interface Props<Input extends WithCustomer, Output> {
  /** A form with `customer.phone`, `customer.name` and `customer.email`. */
  form: SchemaForm<Input, Output>;
  label?: string;
  autoFocus?: boolean;
}

/** While a customer matches, the form holds their name. What was typed before comes back after. */
function useFilledIn(form: CustomerForm, match: Customer | null): void {
  const fillIn = useEffectEvent((customer: Customer) => {
    const typed = { ...form.getValues('customer') };
    const set = ({ name, email }: Partial<CustomerDetails>): void => {
      form.setValue('customer.name', name ?? '');
      form.setValue('customer.email', email ?? '');
    };
    set(customer);
    form.clearErrors('customer');
    return () => {
      // A form that was reset meanwhile has nothing of this customer left to take out.
      if (form.getValues('customer.name') === customer.name) set(typed);
    };
  });
  useEffect(() => (match ? fillIn(match) : undefined), [match]);
}

/** It first renders before the match is filled in, and so still sees what was typed. */
function NotKept({ form, match }: { form: CustomerForm; match: Customer }): ReactElement | null {
  const { t } = useTranslation('customers');
  const [entered] = useState(() => ({ ...form.getValues('customer') }));
  const typed = detailsNotKept(entered, match);
  return typed ? (
    <Banner accent="amber" message={t('notKept', { typed, name: match.name })} />
  ) : null;
}

/** Tells the form's schema that the number is nobody's, so that it asks for the name. */
function useNameRequired({ setValue, clearErrors }: CustomerForm, required: boolean): void {
  useEffect(() => {
    setValue('customer.isNew', required);
    if (!required) clearErrors('customer.name');
  }, [required, setValue, clearErrors]);
}

/** The phone comes first: a known number fills in its customer, and a new one asks for the rest. */
export function CustomerField<Input extends WithCustomer, Output>(
  props: Props<Input, Output>,
): ReactElement {
  const form = props.form as unknown as CustomerForm;
  const { t } = useTranslation('customers');
  const { country } = useIdentity().shop;
  const [typing, setTyping] = useState(false);
  const { field } = useController({ control: form.control, name: 'customer.phone' });

  const phone = parsePhone(field.value, country);
  const lookup = useCustomerWithPhone(phone);
  const match = lookup.data ?? null;
  useFilledIn(form, match);
  useNameRequired(form, lookup.data === null);

  const isUnfinished = !typing && !phone && field.value.trim() !== '';
  const errors = form.formState.errors.customer ?? {};
  // They show before the lookup answers, or a quick Tab would pass them by.
  const isNew = !match && (field.value.trim() !== '' || !!errors.name || !!errors.email);

  function hint(): string {
    if (match) return t('returning');
    if (!phone) return t('phoneHint');
    if (!lookup.isFetched) return t('searching');
    return t(lookup.isError ? 'lookupFailed' : 'new');
  }

  return (
    <>
      <FormField
        {...form.field('customer.phone', isNew ? 'customer.name' : undefined)}
        {...CUSTOMER_INPUTS.phone}
        label={props.label ?? t('phone')}
        autoFocus={props.autoFocus}
        onFocus={() => setTyping(true)}
        onBlur={() => setTyping(false)}
        hint={hint()}
        error={errors.phone?.message ?? (isUnfinished ? INVALID_PHONE : undefined)}
      />
      {match && (
        <MatchedCustomer
          customer={match}
          onCorrected={(saved) => saved.phone !== phone && field.onChange(saved.phone)}
        />
      )}
      {match && <NotKept form={form} match={match} />}
      {isNew && (
        <>
          <FormField
            {...CUSTOMER_INPUTS.name}
            {...form.field('customer.name', 'customer.email')}
            label={t('name')}
          />
          <FormField
            {...CUSTOMER_INPUTS.email}
            {...form.field('customer.email')}
            label={t('email')}
          />
        </>
      )}
    </>
  );
}

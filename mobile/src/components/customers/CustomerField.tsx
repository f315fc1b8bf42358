import { mdiPencilOutline } from '@mdi/js';
import { parsePhone } from '@service-tracking/domain/customers/phone';
import {
  INVALID_PHONE,
  type Customer,
  type CustomerDetails,
  type CustomerFormValues,
} from '@service-tracking/domain/customers/schemas';
import { useEffect, useEffectEvent, useState, type ReactElement } from 'react';
import { useController, useFormContext } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { useCustomerWithPhone } from '../../hooks/useCustomers';
import { useIdentity } from '../../hooks/useIdentity';
import { Avatar, Banner, IconButton, ListRow, useOverlay } from '../common';
import { FormField, type Fields } from '../form';
import { CorrectCustomerSheet } from './CorrectCustomerSheet';
import { customerInput, detailsNotKept } from './customerInputs';

interface WithCustomer {
  customer: CustomerFormValues;
}

interface Props {
  form: Fields<{ customer: CustomerDetails }>;
  label?: string;
  autoFocus?: boolean;
}

/** While a customer matches, the form holds their name. What was typed before comes back after. */
function useFilledIn(match: Customer | null): void {
  const { getValues, setValue, clearErrors } = useFormContext<WithCustomer>();
  const fillIn = useEffectEvent((customer: Customer) => {
    const typed = { ...getValues('customer') };
    const set = ({ name, email }: Partial<CustomerDetails>): void => {
      setValue('customer.name', name ?? '');
      setValue('customer.email', email ?? '');
    };
    set(customer);
    clearErrors('customer');
    return () => {
      // A form that was reset meanwhile has nothing of this customer left to take out.
      if (getValues('customer.name') === customer.name) set(typed);
    };
  });
  useEffect(() => (match ? fillIn(match) : undefined), [match]);
}

/** It first renders before the match is filled in, and so still sees what was typed. */
function Match(props: { match: Customer; onCorrected: (saved: Customer) => void }): ReactElement {
  const { match, onCorrected } = props;
  const { t } = useTranslation('customers');
  const { getValues } = useFormContext<WithCustomer>();
  const [entered] = useState(() => ({ ...getValues('customer') }));
  const typed = detailsNotKept(entered, match);
  const sheet = useOverlay();
  const correct = { icon: mdiPencilOutline, label: t('correct'), onPress: sheet.open };
  return (
    <>
      <ListRow
        testID="matched-customer"
        leading={<Avatar name={match.name} accent="green" />}
        title={match.name}
        subtitle={match.email ?? undefined}
        trailing={<IconButton variant="bare" {...correct} />}
      />
      {!!typed && <Banner accent="amber" message={t('notKept', { typed, name: match.name })} />}
      {sheet.visible && (
        <CorrectCustomerSheet key={match.id} {...sheet} customer={match} onSaved={onCorrected} />
      )}
    </>
  );
}

/** The phone comes first: a known number fills in its customer, and a new one asks for the rest. */
export function CustomerField({ form, label, autoFocus }: Props): ReactElement {
  const { t } = useTranslation('customers');
  const { country } = useIdentity().shop;
  const [typing, setTyping] = useState(false);
  const { control, formState, setValue, clearErrors } = useFormContext<WithCustomer>();
  const { field } = useController({ control, name: 'customer.phone' });

  const phone = parsePhone(field.value, country);
  const lookup = useCustomerWithPhone(phone);
  const match = lookup.data ?? null;
  useFilledIn(match);

  // Tells the form's schema that the number is nobody's, so that it asks for the name.
  const isNobodys = lookup.data === null;
  useEffect(() => {
    setValue('customer.isNew', isNobodys);
    if (!isNobodys) clearErrors('customer.name');
  }, [isNobodys, setValue, clearErrors]);

  const isUnfinished = !typing && !phone && field.value.trim() !== '';
  const errors = formState.errors.customer ?? {};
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
        {...customerInput('phone')}
        label={label ?? t('phone')}
        autoFocus={autoFocus}
        onFocus={() => setTyping(true)}
        onBlur={() => setTyping(false)}
        hint={hint()}
        error={errors.phone?.message ?? (isUnfinished ? INVALID_PHONE : undefined)}
      />
      {match && (
        <Match
          match={match}
          onCorrected={(saved) => saved.phone !== phone && field.onChange(saved.phone)}
        />
      )}
      {isNew && (
        <>
          <FormField
            {...form.field('customer.name', 'customer.email')}
            {...customerInput('name')}
          />
          <FormField {...form.field('customer.email')} {...customerInput('email')} />
        </>
      )}
    </>
  );
}

import { mdiAccountOutline } from '@mdi/js';
import type { ReactElement } from 'react';
import type { FieldValues } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { EMAIL_INPUT, FormField } from '../../components/form/FormField';
import { PasswordField } from '../../components/form/PasswordField';
import type { Binding, SchemaForm } from '../../components/form/useSchemaForm';

export function EmailField<Values extends FieldValues>(field: Binding<Values>): ReactElement {
  const { t } = useTranslation('auth');
  return <FormField {...field} label={t('fields.email')} {...EMAIL_INPUT} />;
}

export const NEW_ACCOUNT = { displayName: '', email: '', password: '' };

/** They end a form: Enter in the password submits it. */
export function NewAccountFields<Values extends typeof NEW_ACCOUNT>(props: {
  form: SchemaForm<Values>;
}): ReactElement {
  const { field, lastField } = props.form as unknown as SchemaForm<typeof NEW_ACCOUNT>;
  const { t } = useTranslation('auth');
  return (
    <>
      <FormField
        {...field('displayName', 'email')}
        label={t('fields.displayName')}
        icon={mdiAccountOutline}
        autoComplete="name"
        autoCapitalize="words"
      />
      <EmailField {...field('email', 'password')} />
      <PasswordField {...lastField('password')} label={t('fields.password')} isNew />
    </>
  );
}

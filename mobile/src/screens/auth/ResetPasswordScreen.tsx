import { mdiKeyOutline } from '@mdi/js';
import { resetPasswordSchema } from '@service-tracking/domain/accounts/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { resetPassword } from '../../api/auth.api';
import { Banner, Panel, Screen } from '../../components/common';
import { Form, FormField, useSchemaForm } from '../../components/form';
import type { ScreenProps } from '../routes';
import { signInBy } from './newAccount';

export function ResetPasswordScreen({ navigation }: ScreenProps<'ResetPassword'>): ReactElement {
  const { t } = useTranslation('auth');
  const blank = { email: '', code: '', newPassword: '' };
  const form = useSchemaForm(resetPasswordSchema, blank, signInBy(resetPassword));
  return (
    <Screen title={t('reset.title')} onBack={() => navigation.popTo('SignIn')} narrow>
      <Banner message={t('reset.howTo')} />
      <Form form={form} button={{ label: t('reset.submit') }}>
        <Panel>
          <FormField {...form.field('email', 'code')} kind="email" label={t('fields.email')} />
          <FormField
            {...form.field('code', 'newPassword')}
            label={t('fields.resetCode')}
            icon={mdiKeyOutline}
            kind="code"
            autoComplete="one-time-code"
          />
          <FormField
            {...form.lastField('newPassword')}
            kind="newPassword"
            label={t('fields.newPassword')}
          />
        </Panel>
      </Form>
    </Screen>
  );
}

import { mdiKeyOutline } from '@mdi/js';
import { resetPasswordSchema } from '@service-tracking/domain/accounts/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { resetPassword } from '../../api/auth.api';
import { Banner, Panel, Screen } from '../../components/common';
import { Form } from '../../components/form/Form';
import { CODE_INPUT, FormField } from '../../components/form/FormField';
import { PasswordField } from '../../components/form/PasswordField';
import { useSchemaForm } from '../../components/form/useSchemaForm';
import { layout } from '../../theme';
import type { ScreenProps } from '../routes';
import { EmailField } from './accountFields';
import { useRepeatable } from './useRepeatable';

export function ResetPasswordScreen({ navigation }: ScreenProps<'ResetPassword'>): ReactElement {
  const { t } = useTranslation('auth');
  const blank = { email: '', code: '', newPassword: '' };
  const form = useSchemaForm(resetPasswordSchema, blank, useRepeatable(resetPassword));
  return (
    <Screen
      title={t('reset.title')}
      onBack={() => navigation.popTo('SignIn')}
      maxWidth={layout.formWidth}
    >
      <Banner message={t('reset.howTo')} />
      <Form form={form} button={{ label: t('reset.submit') }}>
        <Panel>
          <EmailField {...form.field('email', 'code')} />
          <FormField
            {...form.field('code', 'newPassword')}
            label={t('fields.resetCode')}
            icon={mdiKeyOutline}
            {...CODE_INPUT}
            autoComplete="one-time-code"
          />
          <PasswordField {...form.lastField('newPassword')} label={t('fields.newPassword')} isNew />
        </Panel>
      </Form>
    </Screen>
  );
}

import {
  changePasswordSchema,
  type ChangePasswordRequest,
} from '@service-tracking/domain/accounts/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { toApiError } from '../../../api/apiError';
import { changePassword } from '../../../api/auth.api';
import { Banner, Panel, Screen, showToast } from '../../../components/common';
import { Form, FormField, useSchemaForm, type Save } from '../../../components/form';
import type { ScreenProps } from '../../routes';

/** After an attempt that got no reply, the current password may be the one that it set. */
const save: Save<ChangePasswordRequest> = async ({ password: typed, newPassword }, unanswered) => {
  let refusal: unknown;
  for (const password of new Set([typed, ...unanswered.map((each) => each.newPassword)])) {
    try {
      return await changePassword({ password, newPassword });
    } catch (error) {
      if (!toApiError(error).fields?.password) throw error;
      refusal = error;
    }
  }
  throw refusal;
};

export function ChangePasswordScreen({ navigation }: ScreenProps<'ChangePassword'>): ReactElement {
  const { t } = useTranslation(['account', 'auth']);
  const blank = { password: '', newPassword: '' };
  const form = useSchemaForm(changePasswordSchema, blank, save, () => {
    showToast(t('password.changed'));
    navigation.goBack();
  });
  return (
    <Screen title={t('password.title')} narrow>
      <Form form={form} button={{ label: t('password.submit') }}>
        <Panel>
          <FormField
            {...form.field('password', 'newPassword')}
            kind="password"
            label={t('password.current')}
          />
          <FormField
            {...form.lastField('newPassword')}
            kind="newPassword"
            label={t('auth:fields.newPassword')}
          />
        </Panel>
        <Banner message={t('password.meaning')} />
      </Form>
    </Screen>
  );
}

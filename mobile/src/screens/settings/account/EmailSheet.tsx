import { changeEmailSchema } from '@service-tracking/domain/accounts/schemas';
import { useQueryClient } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { changeEmail } from '../../../api/auth.api';
import { showToast } from '../../../components/common';
import { FormField, SheetForm, useSchemaForm } from '../../../components/form';
import { identityQuery, useIdentity } from '../../../hooks/useIdentity';

export function EmailSheet({ onClose }: { onClose: () => void }): ReactElement {
  const { t } = useTranslation('account');
  const { email } = useIdentity();
  const queryClient = useQueryClient();
  const form = useSchemaForm(changeEmailSchema, { email: '', password: '' }, changeEmail, () => {
    void queryClient.invalidateQueries(identityQuery);
    showToast(t('email.changed'));
    onClose();
  });
  return (
    <SheetForm form={form} title={t('email.title')} subtitle={email} onClose={onClose}>
      <FormField {...form.field('email', 'password')} kind="email" label={t('email.new')} />
      <FormField {...form.lastField('password')} kind="password" label={t('password.current')} />
    </SheetForm>
  );
}

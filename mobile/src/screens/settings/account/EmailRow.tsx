import { mdiEmailEditOutline } from '@mdi/js';
import { changeEmailSchema } from '@service-tracking/domain/accounts/schemas';
import { useQueryClient } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { changeEmail } from '../../../api/auth.api';
import { ListRow, showToast, useOverlay } from '../../../components/common';
import { Form } from '../../../components/form/Form';
import { EMAIL_INPUT, FormField } from '../../../components/form/FormField';
import { PasswordField } from '../../../components/form/PasswordField';
import { useSchemaForm } from '../../../components/form/useSchemaForm';
import { identityQuery, useIdentity } from '../../../hooks/useIdentity';

export function EmailRow(): ReactElement {
  const { t } = useTranslation('account');
  const { email } = useIdentity();
  const queryClient = useQueryClient();
  const sheet = useOverlay();
  const form = useSchemaForm(changeEmailSchema, { email: '', password: '' }, changeEmail, () => {
    void queryClient.invalidateQueries(identityQuery);
    showToast(t('email.changed'));
    sheet.onClose();
  });
  const title = t('email.title');
  return (
    <>
      <ListRow icon={mdiEmailEditOutline} accent="indigo" title={title} onPress={sheet.open} />
      <Form form={form} frame={{ kind: 'sheet', title, subtitle: email, ...sheet }}>
        <FormField {...form.field('email', 'password')} {...EMAIL_INPUT} label={t('email.new')} />
        <PasswordField {...form.lastField('password')} label={t('password.current')} />
      </Form>
    </>
  );
}

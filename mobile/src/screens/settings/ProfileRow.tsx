import { mdiAccountEditOutline, mdiAccountOutline, mdiPhoneOutline } from '@mdi/js';
import { profileSchema, type Staff } from '@service-tracking/domain/accounts/schemas';
import { formatPhone } from '@service-tracking/domain/customers/phone';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ListRow, showToast, useOverlay } from '../../components/common';
import { Form } from '../../components/form/Form';
import { FormField } from '../../components/form/FormField';
import { useEditForm } from '../../components/form/useEditForm';
import { useIdentity } from '../../hooks/useIdentity';
import { useCorrectProfile } from '../../hooks/useStaff';

/** Someone's name and number, and the sheet in which they or an admin correct them. */
export function ProfileRow({ person }: { person: Staff }): ReactElement {
  const { t } = useTranslation(['staff', 'settings']);
  const { country } = useIdentity().shop;
  const correct = useCorrectProfile(person.id);
  const sheet = useOverlay();
  const phone = person.phone ? formatPhone(person.phone, country) : '';
  const stored = { displayName: person.displayName, phone };
  const form = useEditForm(profileSchema, stored, correct.mutateAsync, () => {
    showToast(t('settings:saved'));
    sheet.onClose();
  });
  const title = t('profile.title');

  return (
    <>
      <ListRow
        icon={mdiAccountEditOutline}
        accent="green"
        title={title}
        subtitle={phone || t('profile.noPhone')}
        onPress={sheet.open}
      />
      <Form form={form} frame={{ kind: 'sheet', title, ...sheet }}>
        <FormField
          {...form.field('displayName', 'phone')}
          label={t('profile.name')}
          icon={mdiAccountOutline}
          autoCapitalize="words"
        />
        <FormField
          {...form.lastField('phone')}
          label={t('profile.phone')}
          hint={t('profile.phoneHint')}
          icon={mdiPhoneOutline}
          inputMode="tel"
        />
      </Form>
    </>
  );
}

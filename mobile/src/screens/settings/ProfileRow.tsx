import { mdiAccountEditOutline } from '@mdi/js';
import { profileSchema, type Staff } from '@service-tracking/domain/accounts/schemas';
import { formatPhone } from '@service-tracking/domain/customers/phone';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ListRow, showToast, useOverlay } from '../../components/common';
import { FormField, SheetForm, useEditForm } from '../../components/form';
import { useIdentity } from '../../hooks/useIdentity';
import { useCorrectProfile } from '../../hooks/useStaff';

function ProfileSheet(props: { person: Staff; phone: string; onClose: () => void }): ReactElement {
  const { person, phone, onClose } = props;
  const { t } = useTranslation(['staff', 'settings']);
  const correct = useCorrectProfile(person.id);
  const stored = { displayName: person.displayName, phone };
  const form = useEditForm(profileSchema, stored, correct.mutateAsync, () => {
    showToast(t('settings:saved'));
    onClose();
  });
  return (
    <SheetForm form={form} title={t('profile.title')} onClose={onClose}>
      <FormField {...form.field('displayName', 'phone')} kind="name" label={t('profile.name')} />
      <FormField
        {...form.lastField('phone')}
        kind="phone"
        label={t('profile.phone')}
        hint={t('profile.phoneHint')}
      />
    </SheetForm>
  );
}

/** Someone's name and number, which they or an admin may correct. */
export function ProfileRow({ person }: { person: Staff }): ReactElement {
  const { t } = useTranslation('staff');
  const { country } = useIdentity().shop;
  const sheet = useOverlay();
  const phone = person.phone ? formatPhone(person.phone, country) : '';
  return (
    <>
      <ListRow
        icon={mdiAccountEditOutline}
        accent="green"
        title={t('profile.title')}
        subtitle={phone || t('profile.noPhone')}
        onPress={sheet.open}
      />
      {sheet.visible && <ProfileSheet {...sheet} person={person} phone={phone} />}
    </>
  );
}

import { mdiPhonePlusOutline } from '@mdi/js';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useIdentity } from '../../hooks/useIdentity';
import { useStaff } from '../../hooks/useStaff';
import { IconButton } from '../common';
import { CallButton } from '../common/CallButton';

/** For someone who has given no number, an admin is led to add one. */
export function CallTechnician({ staffId }: { staffId: string }): ReactElement | null {
  const { t } = useTranslation('plan');
  const { navigate } = useNavigation();
  const caller = useIdentity().staff;
  const member = useStaff().data?.find(({ id }) => id === staffId);
  if (!member || staffId === caller.id) return null;
  const { displayName: name, phone } = member;
  if (phone) return <CallButton name={name} phone={phone} />;
  if (caller.role !== 'admin') return null;
  return (
    <IconButton
      icon={mdiPhonePlusOutline}
      label={t('attention.addPhone', { name })}
      onPress={() => navigate('Member', { id: staffId })}
    />
  );
}

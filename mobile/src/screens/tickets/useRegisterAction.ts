import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { useIsOnline } from '../../hooks/useIsOnline';
import { useBillingGuard } from '../../hooks/useBillingGuard';

/** The props of every "Register device" button. Only the server can give out a tracking number. */
export function useRegisterAction(): { label: string; disabled: boolean; onPress: () => void } {
  const { t } = useTranslation('tickets');
  const navigation = useNavigation();
  const guard = useBillingGuard();
  return {
    label: t('register.title'),
    disabled: !useIsOnline(),
    onPress: () => guard(() => navigation.navigate('RegisterDevice')),
  };
}

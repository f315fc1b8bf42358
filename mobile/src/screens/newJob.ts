import { useFocusEffect, useNavigation } from '@react-navigation/native';
import { useCallback, useEffect, useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { useBillingGuard } from '../hooks/useBillingGuard';
import type { StackRoutes } from './routes';

type JobFormParams = StackRoutes['JobForm'];

let givenByFocusedTab: { current: JobFormParams } | undefined;

/** Says what a job from the centre button starts with, while the calling tab is in front. */
export function useNewJobStartsWith(given: JobFormParams): void {
  const latest = useRef(given);
  useEffect(() => void (latest.current = given));
  useFocusEffect(useCallback(() => void (givenByFocusedTab = latest), []));
}

export function useNewJobAction(): { label: string; onPress: () => void } {
  const { t } = useTranslation('jobs');
  const { navigate } = useNavigation();
  const guard = useBillingGuard();
  return {
    label: t('new'),
    onPress: () => guard(() => navigate('JobForm', givenByFocusedTab?.current)),
  };
}

import { useFocusEffect, useNavigation } from '@react-navigation/native';
import { useCallback, useEffect, useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { usePlanGuard } from '../hooks/usePlanGuard';
import type { StackRoutes } from './routes';

type Given = StackRoutes['JobForm'];

let givenByFocusedTab: { current: Given } | undefined;

/** Says what a job from the centre button starts with, while the calling tab is in front. */
export function useNewJobStartsWith(given: Given): void {
  const latest = useRef(given);
  useEffect(() => void (latest.current = given));
  useFocusEffect(useCallback(() => void (givenByFocusedTab = latest), []));
}

export function useNewJobAction(): { label: string; onPress: () => void } {
  const { t } = useTranslation('jobs');
  const { navigate } = useNavigation();
  const guard = usePlanGuard();
  return {
    label: t('new'),
    onPress: () => guard(() => navigate('JobForm', givenByFocusedTab?.current)),
  };
}

import { mdiAlertOutline } from '@mdi/js';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '../../../components/common';
import type { TrackerProblem } from './trackerProblem';
import { switchTracker } from './useTracker';

const REMEDIES: Partial<Record<TrackerProblem, 'on' | 'off'>> = {
  silent: 'on',
  off_shift: 'off',
  end_unsent: 'off',
};

export function TrackerWarning({ problem }: { problem: TrackerProblem }): ReactElement {
  const { t } = useTranslation('tracker');
  const remedy = REMEDIES[problem];
  return (
    <Banner
      strip
      accent="amber"
      icon={mdiAlertOutline}
      title={t(`problems.${problem}.title`)}
      message={t(`problems.${problem}.text`)}
      action={remedy && { label: t(`switch.${remedy}`), onPress: () => switchTracker(remedy) }}
    />
  );
}

import { mdiMapMarkerRadiusOutline } from '@mdi/js';
import { useEffect, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Dialog, showToast } from '../../components/common';
import { useHasBegunJob } from '../../hooks/useOutbox';
import { useShiftElsewhere } from '../../hooks/useShiftElsewhere';
import { useShiftStatus } from '../../location/shiftStatus';
import { SharingExplanation } from './SharingExplanation';
import { stateOf, useShiftToggle } from './useShiftToggle';

const close = (): void => useHasBegunJob.setState(false);

function Question(): ReactElement {
  const { t } = useTranslation('shift');
  const isElsewhere = !!useShiftElsewhere();
  const state = useShiftStatus((status) => stateOf(status, isElsewhere, Date.now()));
  const isOnShift = state === 'on' || state === 'elsewhere';
  // The shift panel, which explains a refusal, is on another screen.
  const toggle = useShiftToggle(() => {
    const { obstacle, fault } = useShiftStatus.getState();
    const problem = obstacle ?? fault;
    close();
    if (problem) showToast(t(`problems.${problem}.title`), 'error');
  });

  useEffect(() => {
    if (isOnShift) close();
  }, [isOnShift]);

  return (
    <Dialog
      visible={!isOnShift}
      onClose={close}
      icon={mdiMapMarkerRadiusOutline}
      title={t('question.title')}
      message={t(state === 'break' ? 'question.break' : 'question.off')}
      closeLabel={t('explanation.decline')}
      confirm={{ label: t('question.confirm'), onPress: toggle.start }}
    >
      <SharingExplanation {...toggle.consent} />
    </Dialog>
  );
}

/** Catches the shift that someone forgot to start or resume, when they set off for a job or reach it. */
export function StartShiftQuestion(): ReactElement | null {
  return useHasBegunJob() ? <Question /> : null;
}

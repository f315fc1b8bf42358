import { mdiAlertOutline } from '@mdi/js';
import { HOUR } from '@service-tracking/domain/common/time';
import { MAX_SHIFT_MS } from '@service-tracking/domain/shifts/limits';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '../../components/common';
import { useFormat } from '../../hooks/useFormat';
import { capture } from '../../location/device/capture';
import { permissions } from '../../location/device/permissions';
import type { Problem } from '../../location/problems';
import { sharing } from '../../location/sharing';
import type { ShiftStatus } from '../../location/shiftStatus';

const FIXED_IN_SETTINGS: Problem[] = [
  'location_off',
  'location_denied',
  'notice_denied',
  'approximate',
  'no_fix',
  'gap',
];

const FIXED_BY_SENDING: Problem[] = ['not_sending', 'server_failing', 'phone_not_sending'];

interface Props {
  problem: Problem;
  status: ShiftStatus;
}

/** One problem, with its cure. */
export function ShiftProblem({ problem, status }: Props): ReactElement {
  const { t } = useTranslation('shift');
  const format = useFormat();
  const { openSettings } = permissions;
  const { shift, stoppedAt, stoppedBy } = status;

  function message(): string {
    if (problem === 'gap' && !capture.worksInBackground) return t('problems.gap.pageText');
    if (problem === 'stopped_corrected' && stoppedBy) {
      return t('problems.stopped_corrected.namedText', { name: stoppedBy });
    }
    const text = t(`problems.${problem}.text`);
    return problem === 'location_denied' && !openSettings ? `${text} ${t('cure.browser')}` : text;
  }

  function action(): { label: string; onPress: () => void } | undefined {
    if (FIXED_BY_SENDING.includes(problem)) {
      return { label: t('cure.retry'), onPress: () => void sharing.sendNow() };
    }
    if (problem === 'capture_failed' || problem === 'app_failed') {
      const onPress = (): void => void (shift ? sharing.resume() : sharing.goOnShift());
      return { label: t('cure.retry'), onPress };
    }
    if (!openSettings || !FIXED_IN_SETTINGS.includes(problem)) return undefined;
    const page = problem === 'location_off' ? 'location' : 'app';
    return { label: t('cure.settings'), onPress: () => void openSettings(page) };
  }

  return (
    <Banner
      accent="amber"
      icon={mdiAlertOutline}
      title={t(`problems.${problem}.title`, {
        time: stoppedAt && format.time(stoppedAt),
        hours: MAX_SHIFT_MS / HOUR,
        from: shift?.gap && format.time(shift.gap.from),
        to: shift?.gap && format.time(shift.gap.to),
      })}
      message={message()}
      action={action()}
    />
  );
}

import { mdiAlertOutline, mdiMapMarkerRadiusOutline } from '@mdi/js';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '../../components/common';
import { useFormat } from '../../hooks/useFormat';
import { useIdentity } from '../../hooks/useIdentity';
import { capture } from '../../location/device/capture';
import { sharing } from '../../location/sharing';
import { useShiftStatus } from '../../location/shiftStatus';
import { logAs } from '../../store/log';
import { acknowledgeUnreadable, useHasUnreadable } from '../../store/unreadable';
import { StartShiftQuestion } from './StartShiftQuestion';
import { TrackerWarning } from './tracker/TrackerWarning';
import { useTracker } from './tracker/useTracker';

/** The strips over every screen: sharing is on, it has stopped, or what waited may be lost. */
export function ShiftNotices(): ReactElement {
  const { t } = useTranslation('shift');
  const onShift = useShiftStatus(({ shift }) => shift !== null);
  const hindered = useShiftStatus(({ obstacle, fault }) => (obstacle ?? fault) !== null);
  const stoppedByRole = useShiftStatus(({ stopReason }) => stopReason === 'role_changed');
  // The shift panel says why sharing stopped, but it is only for those in the field.
  const hasPanel = useIdentity().staff.inField;
  const cutShort = useShiftStatus((status) => status.cutShort);
  const format = useFormat();
  const hasUnreadable = useHasUnreadable();
  const tracker = useTracker();
  const sharingText = capture.worksInBackground || tracker.isUsed ? 'sharing' : 'sharingPage';

  return (
    <>
      {tracker.problem && <TrackerWarning problem={tracker.problem} />}
      {onShift && !tracker.problem && (
        <Banner
          strip
          testID="sharing-banner"
          accent={hindered ? 'amber' : 'green'}
          icon={hindered ? mdiAlertOutline : mdiMapMarkerRadiusOutline}
          message={t(`banner.${hindered ? 'hindered' : sharingText}`)}
        />
      )}
      {stoppedByRole && !hasPanel && (
        <Notice
          text="problems.stopped_role_changed"
          onClose={() => sharing.acknowledge('lastStop')}
        />
      )}
      {hasUnreadable && <Notice text="unreadable" onClose={acknowledgeUnreadable} />}
      {cutShort && (
        <Notice
          text="cutShort"
          values={{
            date: format.date(cutShort.from),
            from: format.time(cutShort.from),
            to: format.time(cutShort.to),
          }}
          onClose={() => sharing.acknowledge('cutShort')}
        />
      )}
      <StartShiftQuestion />
    </>
  );
}

interface NoticeProps {
  text: 'problems.stopped_role_changed' | 'unreadable' | 'cutShort';
  values?: { date?: string; from?: string; to?: string };
  onClose: () => Promise<unknown>;
}

function Notice({ text, values = {}, onClose }: NoticeProps): ReactElement {
  const { t } = useTranslation(['shift', 'common']);
  const close = (): void => void onClose().catch(logAs('Closing a notice'));
  const words = { title: t(`${text}.title`, values), message: t(`${text}.text`, values) };
  return (
    <Banner strip accent="amber" {...words} action={{ label: t('common:close'), onPress: close }} />
  );
}

import {
  mdiCalendarClockOutline,
  mdiCellphoneLock,
  mdiEyeOutline,
  mdiMapMarkerOutline,
  mdiTimerSand,
  mdiWeb,
} from '@mdi/js';
import { DAY, HOUR, MINUTE } from '@service-tracking/domain/common/time';
import { PING_DISTANCE_M, PING_INTERVAL_MS } from '@service-tracking/domain/pings/sampling';
import { TRACKER_INTERVAL_S } from '@service-tracking/domain/pings/tracker';
import { MAX_SHIFT_MS, RETENTION_MS } from '@service-tracking/domain/shifts/limits';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Column, IconTile, Row, Sheet, Text, type Closable } from '../../components/common';
import { useIdentity } from '../../hooks/useIdentity';
import { capture } from '../../location/device/capture';
import { trackerApp } from '../../location/device/trackerApp';
import { spacing } from '../../theme';

const ICONS = {
  what: mdiMapMarkerOutline,
  who: mdiEyeOutline,
  background: mdiCellphoneLock,
  tracker: mdiCellphoneLock,
  page: mdiWeb,
  howLong: mdiTimerSand,
  kept: mdiCalendarClockOutline,
};

const FIGURES = {
  seconds: TRACKER_INTERVAL_S,
  minutes: PING_INTERVAL_MS / MINUTE,
  metres: PING_DISTANCE_M,
  hours: MAX_SHIFT_MS / HOUR,
  days: RETENTION_MS / DAY,
};

interface Props extends Closable {
  /** Without it the sheet is only read. */
  onAccept?: () => void;
}

/** Our own explanation, which comes before any prompt of the system. */
export function SharingExplanation({ visible, onAccept, onClose }: Props): ReactElement {
  const { t } = useTranslation('shift');
  const shop = useIdentity().shop.name;
  const inBrowser = trackerApp?.isUsed() ? 'tracker' : 'page';
  const how = capture.worksInBackground ? 'background' : inBrowser;
  return (
    <Sheet visible={visible} title={t('explanation.title')} onClose={onClose}>
      {(['what', 'who', how, 'howLong', 'kept'] as const).map((point) => (
        <Row key={point} gap="md" align="stretch">
          <IconTile icon={ICONS[point]} />
          <Column fill>
            <Text variant="strong">{t(`explanation.${point}.title`)}</Text>
            <Text tone="muted">{t(`explanation.${point}.text`, { ...FIGURES, shop })}</Text>
          </Column>
        </Row>
      ))}
      {onAccept && (
        <Row gap="md" align="stretch" style={{ marginTop: spacing.sm }}>
          <Button
            variant="secondary"
            label={t('explanation.decline')}
            onPress={onClose}
            fill="equal"
          />
          <Button label={t('explanation.accept')} onPress={onAccept} fill="equal" />
        </Row>
      )}
    </Sheet>
  );
}

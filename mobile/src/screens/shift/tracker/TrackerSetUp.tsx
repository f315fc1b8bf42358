import { mdiCellphoneCog, mdiPlayOutline, mdiQrcode, mdiStop } from '@mdi/js';
import type { TrackerKey } from '@service-tracking/domain/pings/tracker';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Linking } from 'react-native';
import { deleteTrackerKey, replaceTrackerKey } from '../../../api/tracker.api';
import {
  Button,
  Caption,
  copyText,
  ErrorBanner,
  Row,
  showToast,
  Text,
  useOverlay,
} from '../../../components/common';
import { openInApp } from '../../../components/common/openInApp';
import { QrCode } from '../../../components/common/QrCode';
import { useRefreshingSave } from '../../../hooks/queries';
import { trackerApp } from '../../../location/device/trackerApp';
import { sharing } from '../../../location/sharing';
import { switchTracker, TRACKER_QUERY } from './useTracker';

const STORES = [
  ['Google Play', 'https://play.google.com/store/apps/details?id=org.traccar.client'],
  ['App Store', 'https://itunes.apple.com/app/traccar-client/id843156974'],
] as const;

const HALF = { variant: 'secondary', compact: true, fill: 'equal' } as const;

function KeyDetails({ trackerKey: { key, url, link } }: { trackerKey: TrackerKey }): ReactElement {
  const { t } = useTranslation('tracker');
  const copy = (text: string) => (): void => void copyText(text, t('copied'));
  return (
    <>
      <QrCode value={link} label={t('qr.label')} size={240} />
      <Caption centered>{t('qr.howTo')}</Caption>
      <Row wrap justify="center">
        <Button variant="link" compact label={t('copyUrl')} onPress={copy(url)} />
        <Button variant="link" compact label={t('copyKey')} onPress={copy(key)} />
      </Row>
    </>
  );
}

export function TrackerSetUp(props: { hasKey: boolean; onRemoved: () => void }): ReactElement {
  const { t } = useTranslation('tracker');
  const replace = useRefreshingSave<void, TrackerKey>(replaceTrackerKey, TRACKER_QUERY);
  const remove = useRefreshingSave<void, void>(deleteTrackerKey, TRACKER_QUERY);
  const qr = useOverlay();

  // One key serves for as long as the sheet is open, so a second tap cannot undo the first.
  const withKey = (onSuccess: (made: TrackerKey) => unknown) => (): void =>
    void (replace.data ? onSuccess(replace.data) : replace.mutate(undefined, { onSuccess }));

  function onSuccess(): void {
    // The page takes over an open shift.
    trackerApp?.setUsedBy(null);
    void sharing.resume();
    showToast(t('removed'));
    props.onRemoved();
  }

  return (
    <>
      <Text tone="muted">{t('why')}</Text>
      <Text variant="strong">{t('steps.install')}</Text>
      <Row gap="sm">
        {STORES.map(([name, url]) => (
          <Button key={name} {...HALF} label={name} onPress={() => void Linking.openURL(url)} />
        ))}
      </Row>
      <Text variant="strong">{t('steps.setUp')}</Text>
      {props.hasKey && replace.isIdle && <Caption>{t('replaces')}</Caption>}
      <Button
        icon={mdiCellphoneCog}
        label={t('setUp')}
        busy={replace.isPending}
        onPress={withKey(({ link }) => openInApp([link]))}
      />
      {qr.visible && replace.data ? (
        <KeyDetails trackerKey={replace.data} />
      ) : (
        <Button
          variant="link"
          compact
          icon={mdiQrcode}
          label={t('qr.show')}
          disabled={replace.isPending}
          onPress={withKey(qr.open)}
        />
      )}
      <ErrorBanner error={replace.error ?? remove.error} />
      <Text variant="strong">{t('steps.goOnShift')}</Text>
      <Caption>{t('differences')}</Caption>
      {props.hasKey && (
        <>
          <Row gap="sm">
            {(['on', 'off'] as const).map((position) => (
              <Button
                key={position}
                {...HALF}
                icon={position === 'on' ? mdiPlayOutline : mdiStop}
                label={t(`switch.${position}`)}
                onPress={() => switchTracker(position)}
              />
            ))}
          </Row>
          <Button
            variant="danger"
            label={t('remove')}
            busy={remove.isPending}
            onPress={() => remove.mutate(undefined, { onSuccess })}
          />
        </>
      )}
    </>
  );
}

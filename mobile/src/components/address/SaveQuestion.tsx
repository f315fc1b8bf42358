import { mdiHelpCircleOutline, mdiMapMarkerOutline, mdiTextBoxOutline } from '@mdi/js';
import type { Place } from '@service-tracking/domain/geo/place';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Dialog, ListRow, type Closable } from '../common';
import type { Doubts } from './usePinCheck';

export interface Question extends Closable {
  subject: Doubts;
  onChoose: (place: Place) => void;
  onSaveAnyway: () => void;
}

interface Props extends Question {
  /** For when there is nothing to choose between. */
  title: string;
}

export function SaveQuestion({
  title,
  subject,
  onChoose,
  onSaveAnyway,
  ...dialog
}: Props): ReactElement {
  const { t } = useTranslation('address');
  const { address, pin } = subject.choices ?? {};
  const pinChange = address?.approximate ? 'movePinNear' : address?.point ? 'movePin' : 'removePin';
  return (
    <Dialog
      {...dialog}
      icon={mdiHelpCircleOutline}
      accent="amber"
      title={address ? t('check.which') : title}
      message={subject.texts.join('\n\n')}
      closeLabel={t('check.no')}
      confirm={{ label: t('check.yes'), onPress: onSaveAnyway, quiet: !!address }}
    >
      {address && (
        <ListRow
          whole
          icon={mdiTextBoxOutline}
          title={t('check.address')}
          subtitle={t(`check.${pinChange}`, { address: address.address })}
          onPress={() => onChoose(address)}
        />
      )}
      {address && pin && (
        <ListRow
          whole
          icon={mdiMapMarkerOutline}
          accent="red"
          title={t('check.pin')}
          subtitle={t('check.changeAddress', { address: pin.address })}
          onPress={() => onChoose(pin)}
        />
      )}
    </Dialog>
  );
}

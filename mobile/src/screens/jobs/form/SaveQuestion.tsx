import { mdiHelpCircleOutline, mdiMapMarkerOutline, mdiTextBoxOutline } from '@mdi/js';
import type { Place } from '@service-tracking/domain/geo/place';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Dialog, ListRow } from '../../../components/common';
import type { Closable } from '../../../components/common/useOverlay';
import type { Doubts } from './doubts';

interface Props extends Closable {
  subject: Doubts;
  onChoose: (place: Place) => void;
  onSaveAnyway: () => void;
}

export function SaveQuestion({ subject, onChoose, onSaveAnyway, ...dialog }: Props): ReactElement {
  const { t } = useTranslation('jobs');
  const { address, pin } = subject.choices ?? {};
  return (
    <Dialog
      {...dialog}
      icon={mdiHelpCircleOutline}
      accent="amber"
      title={t(address ? 'doubts.which' : 'doubts.title')}
      message={subject.texts.join('\n\n')}
      closeLabel={t('confirm.no')}
      confirm={{ label: t('doubts.yes'), onPress: onSaveAnyway, quiet: !!address }}
    >
      {address && (
        <ListRow
          whole
          icon={mdiTextBoxOutline}
          title={t('doubts.address')}
          subtitle={t(address.approximate ? 'doubts.movePinNear' : 'doubts.movePin', {
            address: address.address,
          })}
          onPress={() => onChoose(address)}
        />
      )}
      {address && pin && (
        <ListRow
          whole
          icon={mdiMapMarkerOutline}
          accent="red"
          title={t('doubts.pin')}
          subtitle={t('doubts.changeAddress', { address: pin.address })}
          onPress={() => onChoose(pin)}
        />
      )}
    </Dialog>
  );
}

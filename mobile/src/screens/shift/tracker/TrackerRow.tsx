import { mdiCellphoneLock } from '@mdi/js';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ListRow, Sheet, useOverlay } from '../../../components/common';
import { useFormat } from '../../../hooks/useFormat';
import { trackerApp } from '../../../location/device/trackerApp';
import { TrackerSetUp } from './TrackerSetUp';
import { useTracker } from './useTracker';

/** Offers a tracker app to a browser. The phone app shows only one that is already set up. */
export function TrackerRow({ now }: { now: number }): ReactElement | null {
  const { t } = useTranslation('tracker');
  const format = useFormat();
  const { isUsed, news } = useTracker();
  const sheet = useOverlay();
  const hasKey = news?.hasKey ?? isUsed;
  if (!trackerApp && !hasKey) return null;

  function state(): string {
    if (!hasKey) return t('offerHint');
    if (!news) return t('unknown');
    return news.heardAt ? t('heard', { age: format.age(now - news.heardAt) }) : t('unheard');
  }

  return (
    <>
      <ListRow
        icon={mdiCellphoneLock}
        title={t(hasKey ? 'title' : 'offer')}
        subtitle={state()}
        onPress={sheet.open}
      />
      <Sheet {...sheet} title={t('title')} subtitle={hasKey ? state() : undefined}>
        <TrackerSetUp hasKey={hasKey} onRemoved={sheet.onClose} />
      </Sheet>
    </>
  );
}

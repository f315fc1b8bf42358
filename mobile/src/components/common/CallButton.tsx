import { mdiPhoneOutline } from '@mdi/js';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { copyText } from './copyText';
import { IconButton } from './IconButton';
import { openInApp } from './openInApp';

/** Dials the number, or copies it on a device that cannot. */
export function CallButton({ name, phone }: { name: string; phone: string }): ReactElement {
  const { t } = useTranslation();

  async function call(): Promise<void> {
    const link = `tel:${phone.replace(/[^\d+]/g, '')}`;
    if ((await openInApp([link])) === 'failed') await copyText(phone, t('numberCopied'));
  }

  return (
    <IconButton icon={mdiPhoneOutline} label={t('call', { name })} onPress={() => void call()} />
  );
}

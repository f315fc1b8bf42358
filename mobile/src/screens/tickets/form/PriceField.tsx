import { mdiCash } from '@mdi/js';
import { readPrice } from '@service-tracking/domain/money/price';
import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { FormField, type Binding } from '../../../components/form';
import { useMoney } from '../../../hooks/useMoney';

/** An optional amount, which says how it was read: `1,234` means two things. */
export function PriceField(props: Binding & { label: string }): ReactElement {
  const { t } = useTranslation('tickets');
  const { locale, currency, format } = useMoney();
  const typed = useWatch({ name: props.name });
  const reading = readPrice(typed ?? '', { currency, locale });
  const hint =
    'amount' in reading
      ? t('form.readAs', { amount: format(reading.amount) })
      : t('form.inCurrency', { currency });
  return <FormField {...props} icon={mdiCash} inputMode="decimal" autoComplete="off" hint={hint} />;
}

import { mdiCashMultiple, mdiClockOutline, mdiEarth } from '@mdi/js';
import { currencyOf, type ShopLocale } from '@service-tracking/domain/shops/locale';
import type { ReactElement } from 'react';
import { useFormContext } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { ListField } from './ListField';
import {
  countryName,
  countryOptions,
  currencyName,
  currencyOptions,
  zoneFor,
  zoneName,
  zoneOptions,
} from './localeLists';

/** For a `Form` that holds a shop's locale. Each list begins with what suits the country. */
export function ShopLocaleFields({ hint }: { hint: string }): ReactElement {
  const { t } = useTranslation('auth');
  const field = (name: keyof ShopLocale) => ({ name, label: t(`fields.${name}`) });
  const { getValues, setValue } = useFormContext<ShopLocale>();

  function follow(chosen: string): void {
    const how = { shouldDirty: true, shouldValidate: true };
    setValue('currency', currencyOf(chosen) ?? '', how);
    setValue('timeZone', zoneFor(chosen, getValues('timeZone')) ?? '', how);
  }

  return (
    <>
      <ListField
        {...field('country')}
        icon={mdiEarth}
        titleOf={countryName}
        options={countryOptions}
        onChanged={follow}
      />
      <ListField
        {...field('currency')}
        icon={mdiCashMultiple}
        titleOf={currencyName}
        options={() => currencyOptions(getValues('country'))}
      />
      <ListField
        {...field('timeZone')}
        icon={mdiClockOutline}
        hint={hint}
        titleOf={(zone) => zoneName(zone) || t('fields.chooseZone')}
        options={() => zoneOptions(getValues('country'))}
      />
    </>
  );
}

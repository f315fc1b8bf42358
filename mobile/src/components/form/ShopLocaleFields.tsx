import { currencyOf, type ShopLocale } from '@service-tracking/domain/shops/locale';
import type { ReactElement } from 'react';
import { useController, useFormContext } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Sheet, useOverlay } from '../common';
import { Choice, ChoiceField } from './ChoiceField';
import { LOCALE_LISTS, zoneFor } from './localeLists';
import { SearchedList, type ListOption } from './SearchedList';

function LocaleField({ name, hint }: { name: keyof ShopLocale; hint?: string }): ReactElement {
  const { t } = useTranslation('auth');
  const { control, getValues, setValue } = useFormContext<ShopLocale>();
  const { field, fieldState } = useController({ control, name });
  const sheet = useOverlay();
  const { icon, titleOf, options } = LOCALE_LISTS[name];
  const label = t(`fields.${name}`);
  const suited = (): ListOption[] => options(getValues('country'));

  function choose(value: string): void {
    if (name === 'country' && value !== field.value) {
      const how = { shouldDirty: true, shouldValidate: true };
      setValue('currency', currencyOf(value) ?? '', how);
      setValue('timeZone', zoneFor(value, getValues('timeZone')) ?? '', how);
    }
    field.onChange(value);
    sheet.onClose();
  }

  // Only a zone is ever left open.
  const title = titleOf(field.value) || t('fields.chooseZone');
  return (
    <>
      <ChoiceField label={label} icon={icon} hint={hint} error={fieldState.error?.message}>
        <Choice label={label} value={title} onPress={sheet.open} />
      </ChoiceField>
      <Sheet tall {...sheet} title={label}>
        <SearchedList options={suited} chosen={field.value} onChoose={choose} />
      </Sheet>
    </>
  );
}

/** For a `Form` that holds a shop's locale. Each list begins with what suits the country. */
export function ShopLocaleFields({ hint }: { hint: string }): ReactElement {
  return (
    <>
      <LocaleField name="country" />
      <LocaleField name="currency" />
      <LocaleField name="timeZone" hint={hint} />
    </>
  );
}

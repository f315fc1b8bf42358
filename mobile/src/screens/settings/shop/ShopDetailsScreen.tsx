import { mdiPhoneOutline, mdiStorefrontOutline } from '@mdi/js';
import { WEEKDAYS } from '@service-tracking/domain/common/period';
import { pointOf } from '@service-tracking/domain/geo/distance';
import { hasOwnPoint, NO_PLACE, placeAt, type Place } from '@service-tracking/domain/geo/place';
import { DISTANCE_UNITS } from '@service-tracking/domain/shops/distanceUnit';
import { shopDetailsSchema, type Shop } from '@service-tracking/domain/shops/schemas';
import type { ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { PlaceField } from '../../../components/address/PlaceField';
import { Banner, Caption, Chip, ChipRow, Panel } from '../../../components/common';
import { Form } from '../../../components/form/Form';
import { FormField } from '../../../components/form/FormField';
import { LabelledField } from '../../../components/form/LabelledField';
import { ShopLocaleFields } from '../../../components/form/ShopLocaleFields';
import { ShopScreen } from './ShopScreen';
import { useShopForm } from './useShopForm';

function AddressField(): ReactElement {
  const { t } = useTranslation(['settings', 'address']);
  const { field, fieldState } = useController<{ place: Place }, 'place'>({ name: 'place' });
  const { ref, value, onChange } = field;
  const labels = { label: t('details.address'), error: fieldState.error?.message };
  const keepPin = (): void => onChange({ ...value, pointFor: value.address });
  return (
    <PlaceField multiline {...labels} ref={ref} value={value} onChange={onChange}>
      {value.point && !hasOwnPoint(value) && (
        <Banner
          accent="amber"
          message={t('address:leftover', { address: value.pointFor })}
          action={{ label: t('address:keep'), onPress: keepPin }}
        />
      )}
    </PlaceField>
  );
}

interface ChipsProps<Value> {
  name: 'distanceUnit' | 'weekStart';
  label: string;
  values: readonly Value[];
  nameOf: (value: Value) => string;
}

function ChipsField<Value extends string>({
  name,
  label,
  values,
  nameOf,
}: ChipsProps<Value>): ReactElement {
  const { field } = useController({ name });
  return (
    <LabelledField label={label}>
      <ChipRow wrap label={label}>
        {values.map((value) => (
          <Chip
            key={value}
            label={nameOf(value)}
            selected={value === field.value}
            onPress={() => field.onChange(value)}
          />
        ))}
      </ChipRow>
    </LabelledField>
  );
}

/** One field holds the address and its point, so that they are only ever saved together. */
const formSchema = shopDetailsSchema.omit({ address: true }).extend({
  place: z.custom<Place>().transform((place, context) => {
    const { data: address, error } = shopDetailsSchema.shape.address.safeParse(place.address);
    if (error) context.addIssue({ code: 'custom', message: error.issues[0]?.message });
    // The address is enough by itself. A point that it has left behind is dropped.
    return { address, lat: null, lng: null, ...(hasOwnPoint(place) && place.point) };
  }),
});

function placeOf(shop: Shop): Place {
  const point = pointOf(shop);
  return point ? placeAt(point, shop.address) : { ...NO_PLACE, address: shop.address };
}

function DetailsForm({ shop }: { shop: Shop }): ReactElement {
  const { t } = useTranslation(['settings', 'auth', 'timesheet']);
  const stored = { ...shop, place: placeOf(shop) };
  const form = useShopForm(formSchema, stored, ({ place, ...edits }) => ({ ...edits, ...place }));

  return (
    <Form form={form}>
      <Panel>
        <FormField
          {...form.field('name', 'phone')}
          label={t('auth:fields.shopName')}
          icon={mdiStorefrontOutline}
          autoCapitalize="words"
        />
        <FormField
          {...form.field('phone', 'place')}
          label={t('details.phone')}
          icon={mdiPhoneOutline}
          inputMode="tel"
        />
        <AddressField />
        <Caption>{t('details.contactHint')}</Caption>
      </Panel>
      <Panel>
        <ShopLocaleFields hint={t('details.localeHint')} />
        <ChipsField
          name="distanceUnit"
          label={t('details.distances')}
          values={DISTANCE_UNITS}
          nameOf={(unit) => t(`details.units.${unit}`)}
        />
        <ChipsField
          name="weekStart"
          label={t('timesheet:weekStart')}
          values={WEEKDAYS}
          nameOf={(day) => t(`timesheet:weekdays.${day}`)}
        />
      </Panel>
    </Form>
  );
}

export function ShopDetailsScreen(): ReactElement {
  const { t } = useTranslation('settings');
  return <ShopScreen title={t('details.title')} content={DetailsForm} />;
}

import { mdiStorefrontOutline } from '@mdi/js';
import { WEEKDAYS } from '@service-tracking/domain/common/period';
import { pointOf } from '@service-tracking/domain/geo/distance';
import { NO_PLACE, placeAt, type Place } from '@service-tracking/domain/geo/place';
import { DISTANCE_UNITS } from '@service-tracking/domain/shops/distanceUnit';
import { shopDetailsSchema, type Shop } from '@service-tracking/domain/shops/schemas';
import type { ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { PlaceField } from '../../../components/address/PlaceField';
import { SaveQuestion } from '../../../components/address/SaveQuestion';
import { useCheckedSave } from '../../../components/address/useCheckedSave';
import { usePinCheck } from '../../../components/address/usePinCheck';
import { Caption, Panel } from '../../../components/common';
import { ChipsField, Form, FormField } from '../../../components/form';
import { ShopLocaleFields } from '../../../components/form/ShopLocaleFields';
import { screenOfShop } from './screenOfShop';
import { useShopForm } from './useShopForm';

function AddressField(): ReactElement {
  const { t } = useTranslation('settings');
  const { field, fieldState } = useController<{ place: Place }, 'place'>({ name: 'place' });
  const { ref, value, onChange } = field;
  const labels = { label: t('details.address'), error: fieldState.error?.message };
  return <PlaceField multiline {...labels} ref={ref} value={value} onChange={onChange} />;
}

/** One field holds the address and its point, so that they are only ever saved together. */
const formSchema = shopDetailsSchema.omit({ address: true }).extend({
  place: z.custom<Place>().transform((place, context) => {
    const { data: address, error } = shopDetailsSchema.shape.address.safeParse(place.address);
    if (error) context.addIssue({ code: 'custom', message: error.issues[0]?.message });
    // The address is enough by itself. Clearing it takes the pin away too.
    return { address, lat: null, lng: null, ...(address && place.point) };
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
  const checkPin = usePinCheck();
  const { checkedForm, question } = useCheckedSave(form, async (isPlaceSettled) => {
    const address = formSchema.safeParse(form.getValues()).data?.place.address;
    if (!address || isPlaceSettled || !form.getFieldState('place').isDirty) return { texts: [] };
    const { texts, choices } = await checkPin(form.getValues('place'));
    // A shop's pin cannot be marked as approximate, and it can do without one.
    const ifAddressIsRight =
      choices?.address?.approximate === false ? choices.address : { ...NO_PLACE, address };
    return { texts, choices: choices && { ...choices, address: ifAddressIsRight } };
  });

  return (
    <Form form={checkedForm}>
      <Panel>
        <FormField
          {...form.field('name', 'phone')}
          label={t('auth:fields.shopName')}
          icon={mdiStorefrontOutline}
          autoCapitalize="words"
        />
        <FormField {...form.field('phone', 'place')} kind="phone" label={t('details.phone')} />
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
      <SaveQuestion {...question} title={t('details.saveQuestion')} />
    </Form>
  );
}

export const ShopDetailsScreen = screenOfShop('details.title', DetailsForm);

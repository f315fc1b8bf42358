import { mdiHistory, mdiHomeOutline } from '@mdi/js';
import { parsePhone } from '@service-tracking/domain/customers/phone';
import type { Customer } from '@service-tracking/domain/customers/schemas';
import { distanceM, pointOf } from '@service-tracking/domain/geo/distance';
import { NO_PLACE, placeAt, type Place } from '@service-tracking/domain/geo/place';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import { NEXT_DOOR_M } from '@service-tracking/domain/trails/thresholds';
import { useEffect, useEffectEvent, useRef, type ReactElement } from 'react';
import { useController, useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { PlaceField } from '../../../components/address/PlaceField';
import { Banner, ListRow } from '../../../components/common';
import { useAddressAt } from '../../../hooks/useAddress';
import { useCustomerWithPhone } from '../../../hooks/useCustomers';
import { useIdentity } from '../../../hooks/useIdentity';
import { useFarOff } from './doubts';
import type { JobFormState } from './useJobForm';

function savedPlaceOf(customer: Customer | null | undefined): Place | null {
  const point = customer && pointOf(customer);
  return point && customer.address ? placeAt({ ...customer, ...point }, customer.address) : null;
}

/** It is still the same place when a floor was added, or the pin was moved to the door. */
function stemsFrom({ address, point }: Place, first: Place): boolean {
  const isByIt = !!point && !!first.point && distanceM(point, first.point) <= NEXT_DOOR_M;
  return isByIt || address.startsWith(first.address);
}

/** The job's place. A customer brings their saved one along, and takes theirs away again. */
export function JobPlace({ form, job }: { form: JobFormState; job?: Job }): ReactElement {
  const { t } = useTranslation(['jobs', 'address']);
  const { control } = form;
  const {
    field: { ref, value, onChange },
    fieldState: { error },
  } = useController({ control, name: 'place' });
  const far = useFarOff()(value.point);
  const swapped = far?.swapped;
  const isLookedUp = useAddressAt(value.point).data?.address === value.address;

  const typedPhone = useWatch({ control, name: 'customer.phone' });
  const phone = parsePhone(typedPhone, useIdentity().shop.country);
  const { data: customer, isFetched } = useCustomerWithPhone(phone);
  const saved = savedPlaceOf(customer);
  const earlier = job && placeAt(job, job.address);
  const isJobsCustomer =
    phone === job?.customerPhone || (!!customer && customer.id === job?.customerId);
  const who = isJobsCustomer ? job?.customerId : isFetched && (customer?.id ?? phone);

  const last = useRef({
    who: job?.customerId,
    places: job?.customerId && earlier ? [earlier] : [],
  });
  const followCustomer = useEffectEvent((next: string) => {
    const isAnothers =
      next !== last.current.who && last.current.places.some((place) => stemsFrom(value, place));
    const theirs = (isJobsCustomer && earlier) || saved;
    if (isAnothers || (theirs && !value.address && !value.point)) onChange(theirs ?? NO_PLACE);
    last.current = { who: next, places: [theirs, saved].flatMap((each) => each ?? []) };
  });
  useEffect(() => {
    if (who) followCustomer(who);
  }, [who, isFetched]);

  const offers = [
    { place: saved, icon: mdiHomeOutline, title: t('form.savedAddress') },
    { place: who && !isJobsCustomer && earlier, icon: mdiHistory, title: t('form.earlierAddress') },
  ];
  return (
    <PlaceField
      ref={ref}
      label={t('address:address')}
      value={value}
      onChange={onChange}
      error={error?.message}
    >
      {offers.map(
        ({ place, ...row }) =>
          !!place &&
          place.address !== value.address && (
            <ListRow
              key={row.title}
              {...row}
              subtitle={place.address}
              onPress={() => onChange(place)}
            />
          ),
      )}
      {far && (
        <Banner
          accent="amber"
          message={far.text}
          action={
            swapped
              ? {
                  label: t('form.swap'),
                  onPress: () => onChange(placeAt(swapped, isLookedUp ? '' : value.address)),
                }
              : undefined
          }
        />
      )}
    </PlaceField>
  );
}

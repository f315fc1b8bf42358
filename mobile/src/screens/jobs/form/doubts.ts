import { distanceM, type Point } from '@service-tracking/domain/geo/distance';
import {
  chosenPlace,
  farOff,
  hasOwnPoint,
  placeAt,
  type Place,
} from '@service-tracking/domain/geo/place';
import { jobFormSchema, unlikelyTime } from '@service-tracking/domain/jobs/form';
import { useTranslation } from 'react-i18next';
import { checkPlace } from '../../../api/geo.api';
import { useShopArea } from '../../../components/address/useShopArea';
import { useFormat } from '../../../hooks/useFormat';
import { serverNow } from '../../../store/clock';
import { useDateAndTime } from '../useDateAndTime';
import type { JobFormState } from './useJobForm';

/** Says why a point is unlikely for this shop, if it is. */
export function useFarOff(): (
  point: Point | null,
) => { text: string; swapped: Point | null } | null {
  const { t } = useTranslation('jobs');
  const format = useFormat();
  const { known, country } = useShopArea();
  return (point) => {
    const far = point && farOff(point, known, country);
    if (!far) return null;
    const sentences = [
      far.distanceM && t('doubts.far', { distance: format.distance(far.distanceM) }),
      far.swapped && t('doubts.swapped'),
    ];
    return { text: sentences.filter(Boolean).join(' '), swapped: far.swapped };
  };
}

export interface Doubts {
  texts: string[];
  /** Where the address and the pin disagree: the place if the one is right, and if the other is. */
  choices?: { address: Place | null; pin: Place | null };
}

/** The one check of an address against its pin, whichever way either was made. */
export function usePlaceDoubts(): (place: Place) => Promise<Doubts> {
  const { t } = useTranslation('jobs');
  const format = useFormat();
  const farOffText = useFarOff();
  return async (place) => {
    const { address, point, pointFor, approximate } = place;
    if (!point) return { texts: [] };
    const check = await checkPlace({ q: address, ...point }).catch(() => null);
    // Where the map cannot tell, it counts that the text was rewritten after the pin was set.
    if (check && (check.verdict === 'far' || (check.verdict === 'unsure' && !hasOwnPoint(place)))) {
      const { verdict, named, underPin } = check;
      const distance = verdict === 'far' && named && format.distance(distanceM(named, point));
      const pinsText = hasOwnPoint(place) ? underPin.addressWithDetails : pointFor;
      return {
        texts: [
          distance ? t('doubts.apart', { distance }) : t('doubts.leftover', { address: pointFor }),
        ],
        choices: {
          address: named && chosenPlace(named),
          pin: pinsText ? placeAt({ ...point, approximate }, pinsText) : null,
        },
      };
    }
    const texts = [
      !check && t('doubts.unchecked'),
      approximate && t('doubts.approximate'),
      farOffText(point)?.text,
    ];
    return { texts: texts.flatMap((text) => text || []) };
  };
}

/** What is valid in the form but probably a slip. Whatever an edit left alone was settled before. */
export function useDoubts(
  form: JobFormState,
  isNew: boolean,
): (isPlaceSettled: boolean) => Promise<Doubts> {
  const { t } = useTranslation('jobs');
  const when = useDateAndTime();
  const findPlaceDoubts = usePlaceDoubts();
  return async (isPlaceSettled) => {
    const values = form.getValues();
    if (!jobFormSchema.safeParse(values).success) return { texts: [] };
    const { place, scheduledAt } = values;
    const isOpen = (name: string): boolean => isNew || form.edited().includes(name);
    const { texts, choices } =
      isOpen('place') && !isPlaceSettled ? await findPlaceDoubts(place) : { texts: [] };
    const time = isOpen('scheduledAt') && unlikelyTime(scheduledAt, serverNow());
    return {
      choices,
      texts: time ? [...texts, t(`doubts.${time}`, { time: when(scheduledAt) })] : texts,
    };
  };
}

import type { Point } from '@service-tracking/domain/geo/distance';
import { farOff, type Place } from '@service-tracking/domain/geo/place';
import { jobFormSchema, unlikelyTime } from '@service-tracking/domain/jobs/form';
import { useTranslation } from 'react-i18next';
import { usePinCheck, type Doubts } from '../../../components/address/usePinCheck';
import { useShopArea } from '../../../components/address/useShopArea';
import { useFormat } from '../../../hooks/useFormat';
import { serverNow } from '../../../store/clock';
import { useDateAndTime } from '../useDateAndTime';
import type { JobFormState } from './useJobForm';

const BEAR_ON_CLASHES = ['assigneeId', 'scheduledAt', 'durationMin', 'place'];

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

/** Whatever may send a technician to the wrong door. */
export function usePlaceDoubts(): (place: Place) => Promise<Doubts> {
  const { t } = useTranslation('jobs');
  const checkPin = usePinCheck();
  const farOffText = useFarOff();
  return async (place) => {
    const { texts, choices } = await checkPin(place);
    const more = choices
      ? [t('doubts.navigate')]
      : [place.approximate && t('doubts.approximate'), farOffText(place.point)?.text];
    return { choices, texts: [...texts, ...more.flatMap((text) => text || [])] };
  };
}

/** What is valid in the form but probably a slip. Whatever an edit left alone was settled before. */
export function useDoubts(
  form: JobFormState,
  isNew: boolean,
  findClashes: () => Promise<string[]>,
): (isPlaceSettled: boolean) => Promise<Doubts> {
  const { t } = useTranslation('jobs');
  const when = useDateAndTime();
  const findPlaceDoubts = usePlaceDoubts();
  return async (isPlaceSettled) => {
    const values = form.getValues();
    if (!jobFormSchema.safeParse(values).success) return { texts: [] };
    const { place, scheduledAt } = values;
    const isOpen = (name: string): boolean => isNew || form.edited().includes(name);
    const [ofPlace, clashes] = await Promise.all([
      isOpen('place') && !isPlaceSettled ? findPlaceDoubts(place) : { texts: [] },
      BEAR_ON_CLASHES.some(isOpen) ? findClashes() : [],
    ]);
    const time = isOpen('scheduledAt') && unlikelyTime(scheduledAt, serverNow());
    const ofTime = time ? [t(`doubts.${time}`, { time: when(scheduledAt) })] : [];
    return { ...ofPlace, texts: [...ofPlace.texts, ...ofTime, ...clashes] };
  };
}

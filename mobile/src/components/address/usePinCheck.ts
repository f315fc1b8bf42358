import { distanceM } from '@service-tracking/domain/geo/distance';
import { chosenPlace, hasOwnPoint, placeAt, type Place } from '@service-tracking/domain/geo/place';
import { useTranslation } from 'react-i18next';
import { checkPlace } from '../../api/geo.api';
import { useFormat } from '../../hooks/useFormat';

export interface Doubts {
  texts: string[];
  /** Where the address and the pin disagree: the place if the one is right, and if the other is. */
  choices?: { address: Place | null; pin: Place | null };
}

/** The one check of an address against its pin, whichever way either was made. */
export function usePinCheck(): (place: Place) => Promise<Doubts> {
  const { t } = useTranslation('address');
  const format = useFormat();
  return async (place) => {
    const { address, point, pointFor, approximate } = place;
    if (!point) return { texts: [] };
    const check = await checkPlace({ q: address, ...point }).catch(() => null);
    if (!check) return { texts: [t('check.failed')] };

    const { verdict, named, underPin } = check;
    // Where the map cannot tell, it counts that the text was rewritten after the pin was set.
    if (verdict === 'same' || (verdict === 'unsure' && hasOwnPoint(place))) return { texts: [] };
    const distance = verdict === 'far' && named && format.distance(distanceM(named, point));
    const pinsText = hasOwnPoint(place) ? underPin.addressWithDetails : pointFor;
    return {
      texts: [
        distance ? t('check.apart', { distance }) : t('check.leftover', { address: pointFor }),
      ],
      choices: {
        address: named && chosenPlace(named),
        pin: pinsText ? placeAt({ ...point, approximate }, pinsText) : null,
      },
    };
  };
}

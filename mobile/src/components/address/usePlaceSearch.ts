import { MINUTE } from '@service-tracking/domain/common/time';
import { PASTE_PROBLEMS, readPastedPlace } from '@service-tracking/domain/geo/pastedPlace';
import { degreesText } from '@service-tracking/domain/geo/pointText';
import type { FoundPlace } from '@service-tracking/domain/geo/schemas';
import { skipToken, useQuery } from '@tanstack/react-query';
import { useEffect, useEffectEvent, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { searchPlaces } from '../../api/geo.api';
import { useDebouncedText } from '../../hooks/useDebouncedText';
import { translateSentence } from '../../i18n';
import { useShopArea } from './useShopArea';

/** No address is longer, so anything that is was pasted by mistake. */
const LONGEST_ADDRESS = 300;

export interface PlaceResults {
  /** Best first. A pasted point has no address, but may have words to go with it. */
  places: FoundPlace[];
  /** Whether they answer the text as it now stands. */
  current: boolean;
  /** Why there are none. */
  note?: string;
}

/** What a text could mean. Pasted places are read here, so they need no connection. */
export function usePlaceSearch(text: string): PlaceResults {
  const { t } = useTranslation('address');
  const { known, country } = useShopArea(text !== '');
  const near = known[0] && { lat: known[0].lat, lng: known[0].lng };
  const { point, problem, unreadLink, words } = readPastedPlace(text, near ?? country);
  const link = point ? `geo:${degreesText(point.lat)},${degreesText(point.lng)} ` : '';
  const wanted = problem || words.length < 2 ? '' : link + words.slice(0, LONGEST_ADDRESS);
  const q = useDebouncedText(wanted);
  const query = useQuery({
    queryKey: ['placeSearch', q, near],
    queryFn: q ? ({ signal }) => searchPlaces({ q, ...near }, signal) : skipToken,
    placeholderData: (last) => (q ? last : undefined),
    networkMode: 'always',
    retry: false,
    staleTime: MINUTE,
    gcTime: MINUTE,
  });

  const current = !wanted || (q === wanted && query.isFetched && !query.isPlaceholderData);
  const places = (wanted && query.data) || [];
  if (point) {
    const addressWithDetails = (current && places[0]?.addressWithDetails) || words;
    return {
      places: [{ ...point, address: '', addressWithDetails, credit: '', elsewhere: false }],
      current,
    };
  }
  if (places.length > 0) return { places, current };
  const unread = problem ?? (current && unreadLink);
  if (unread) return { places, current, note: translateSentence(PASTE_PROBLEMS[unread]) };
  const state = !current ? 'searching' : query.isError ? 'failed' : 'nothing';
  return { places, current, note: wanted ? t(`search.${state}`) : undefined };
}

/** What Enter does: it takes the first result for the text once that has come, unless it is elsewhere. */
export function useChooseFirst(
  text: string,
  { places: [first], current }: PlaceResults,
  choose: (place: FoundPlace) => void,
): () => void {
  const [entered, setEntered] = useState<{ text: string } | null>(null);
  if (entered && entered.text !== text) setEntered(null);
  const answer = useEffectEvent(() => {
    if (first && !first.elsewhere) choose(first);
  });
  useEffect(() => {
    if (entered && current) answer();
  }, [entered, current]);
  return () => setEntered({ text });
}

import type { Camera } from '@service-tracking/domain/geo/bounds';
import { distanceM, type Point } from '@service-tracking/domain/geo/distance';
import { hasOwnPoint, placeAt, type Place } from '@service-tracking/domain/geo/place';
import type { FoundPlace } from '@service-tracking/domain/geo/schemas';
import { useState } from 'react';
import { useAddressAt } from '../../hooks/useAddress';
import { usePlaceSearch } from './usePlaceSearch';

/** From further out, one pixel is a whole street. */
const LEAST_ZOOM = 12;

/** A shorter move puts the pin on the door of the same address. */
const NUDGE_M = 100;

interface PinnedPlace {
  address: string;
  /** What Confirm gives. There is none until the pin was put somewhere. */
  place: Place | null;
  /** Where the map is to go. */
  target: Point | null;
  state: 'unplaced' | 'tooFar' | 'moving' | 'approximate' | 'searching' | 'found' | 'unknown';
  credit: string;
  /** The address under the pin, where the field holds something else. */
  suggestion: string | null;
  type: (address: string) => void;
  takeSuggestion: () => void;
  goTo: (place: FoundPlace) => void;
  onUserPan: () => void;
  onCameraRest: (camera: Camera) => void;
}

/**
 * The pin starts on the address's own point, or else on what a search for it finds, and wherever
 * else the map opens is no point. A lookup replaces only a text that a lookup gave.
 */
export function usePinnedPlace(start: Place): PinnedPlace {
  const own = hasOwnPoint(start) ? start.point : null;
  const [first] = usePlaceSearch(own ? '' : start.address).places;
  const match = first?.elsewhere ? undefined : first;
  const [chosen, setChosen] = useState<FoundPlace | null>(null);
  // Null until the user has moved the map, and with no camera until it first rests.
  const [drag, setDrag] = useState<{ camera?: Camera; moving: boolean } | null>(null);
  const [typed, setTyped] = useState<string | null>(null);
  const [startIsDropped, setStartIsDropped] = useState(false);

  const seed = chosen ?? own ?? match ?? null;
  const camera = drag?.camera;
  const point = camera ? (camera.zoom >= LEAST_ZOOM ? camera.centre : null) : seed;
  const approximate = !camera && (chosen ?? (own ? start : match))?.approximate === true;

  const { data, isPending } = useAddressAt(point);
  const found = data?.address ?? '';
  const wasLookedUp = useAddressAt(own).data?.address === start.address;
  const hasLeftStart = wasLookedUp && !!own && !!point && distanceM(own, point) > NUDGE_M;
  const keepsStart = !startIsDropped && !hasLeftStart && match?.address !== '';
  const address = typed ?? ((keepsStart && start.address) || found);
  const pointFor = point === own && !startIsDropped ? start.pointFor || address : address;
  const place = point && { ...placeAt({ ...point, approximate }, address), pointFor };

  function state(): PinnedPlace['state'] {
    if (drag?.moving) return 'moving';
    if (!point) return camera ? 'tooFar' : 'unplaced';
    if (approximate) return 'approximate';
    if (isPending) return 'searching';
    return found ? 'found' : 'unknown';
  }

  return {
    address,
    place: drag?.moving ? null : place,
    target: drag ? null : seed,
    state: state(),
    credit: data?.credit ?? '',
    suggestion: found && found !== address ? found : null,
    type: setTyped,
    takeSuggestion() {
      setTyped(null);
      setStartIsDropped(true);
    },
    goTo(result) {
      // A text that has no point yet is being looked for, and one that has is being replaced.
      if (own || !start.address) setTyped(result.addressWithDetails || typed);
      setChosen(result);
      setDrag(null);
    },
    onUserPan: () => setDrag((last) => ({ ...last, moving: true })),
    onCameraRest: (rested) => setDrag((last) => last && { camera: rested, moving: false }),
  };
}

import { METRES_PER_LAT, metresPerLng } from '@service-tracking/domain/geo/degrees';
import { distanceM, type Point } from '@service-tracking/domain/geo/distance';
import { readPastedPlace } from '@service-tracking/domain/geo/pastedPlace';
import type { CheckQuery, PlaceCheck } from '@service-tracking/domain/geo/schemas';
import { preparedQuery, type Db } from '../../persistence/database';
import { bandOf } from '../regions/place';
import { findAddress, nearestPlace } from './findAddress';
import { withDetails } from './search/query';
import { startSearch, type Hit, type Search } from './search/search';
import { describePasted, findHits, isAsAsked, toFoundPlace } from './search/searchPlaces';
import { searchTowns } from './search/searchTowns';
import { weighSurroundings } from './search/surroundings';
import { isIn } from './search/words';

/** How far a pin may be from what the text names. A gate is not at the house, nor a farm in its town. */
const REACH_M = {
  door: 5,
  house: 100,
  interpolated: 250,
  street: 300,
  site: 1000,
  otherTown: 1000,
  town: 5000,
};
/** Hits that fit the words this nearly as well as the best may be what was meant. */
const AS_GOOD = 0.35;
const NO_ADDRESS = { street: '', houseNumber: null, postcode: null, town: null, country: null };

const selectStreetNear = preparedQuery(
  'street near a point',
  `select from addresses
   where region_id in (select id from address_regions where is_live) and street = any($4)
     and band between $5::int - 3 and $5::int + 3
     and point((lat - $1) * ${METRES_PER_LAT}, (lng - $2) * $3) <-> point(0, 0) <= ${REACH_M.street}
   limit 1`,
);

/** All that a text can mean. A house that it names with an unknown postcode is better than nothing. */
function meaningsAmong(hits: Hit[]): Hit[] {
  const clear = hits.filter(hits.some(isAsAsked) ? isAsAsked : ({ isDoubtful }) => !isDoubtful);
  const [best] = clear.toSorted((a, b) => a.cost - b.cost);
  return clear.filter(({ cost, kind }) => kind === best?.kind && cost <= best.cost + AS_GOOD);
}

const isWithin = (reachM: number, pin: Point) => (hit: Point) => distanceM(hit, pin) <= reachM;

interface Finding {
  verdict: PlaceCheck['verdict'];
  meant?: Hit;
}

async function compare(search: Search, hits: Hit[], pin: Point): Promise<Finding> {
  const { db } = search;
  const meanings = meaningsAmong(hits);
  const [meant] = meanings;
  if (!meant) return { verdict: 'unsure' };
  const under = await nearestPlace(db, pin);

  if (meant.kind === 'house' || meant.kind === 'interpolated') {
    const isSame = meanings.some((hit) => {
      const isUnderPin = hit.name === under?.street && hit.houseNumber === under.houseNumber;
      return distanceM(hit, pin) <= REACH_M[isUnderPin ? 'site' : 'door'];
    });
    const isNear = meanings.some(isWithin(REACH_M[meant.kind], pin));
    return { verdict: isSame ? 'same' : isNear ? 'unsure' : 'far', meant };
  }
  if (meant.kind === 'street') {
    const [{ lat, lng }, names] = [pin, meanings.map(({ name }) => name)];
    const near = await selectStreetNear(db, lat, lng, metresPerLng(lat), names, bandOf(lat));
    if (near.length === 0) return { verdict: 'far', meant };
  }

  // The pin's own town is held against the text, just as a house's is in a search.
  const place = { ...NO_ADDRESS, ...under, ...pin };
  const nearestTown = search.towns.nearest(pin);
  const taken = meant.kind === 'street' ? meant.spans.slice(0, 1) : [];
  const { against } = weighSurroundings(search, taken, { place, nearestTown, namesakes: [] });
  for (const { first } of against) {
    const isNamed = ({ spans }: Hit): boolean => spans.some((span) => isIn(span, first));
    // Of two towns in one text, the further one is not among the best hits.
    const named = meanings.some(isNamed)
      ? meanings.filter(isNamed)
      : searchTowns(search, taken)
          .filter(isNamed)
          .sort((a, b) => distanceM(a, pin) - distanceM(b, pin));
    if (named[0] && !named.some(isWithin(REACH_M[place.town ? 'otherTown' : 'town'], pin)))
      return { verdict: 'far', meant: named[0] };
  }
  return { verdict: 'unsure', meant };
}

/** Whether an address and a pin name the same place, however each of them came about. */
export async function checkPlace(db: Db, { q, ...pin }: CheckQuery): Promise<PlaceCheck> {
  const { address } = await findAddress(db, pin);
  const underPin = { address, addressWithDetails: address };
  const { point, words } = readPastedPlace(q, pin);
  if (point && distanceM(point, pin) > REACH_M.house)
    return { verdict: 'far', named: await describePasted(db, point, words), underPin };
  if (words === address) return { verdict: 'same', named: null, underPin };

  const search = await startSearch(db, words, pin);
  const hits = await findHits(search);
  const { verdict, meant } = await compare(search, hits, pin);
  const street = hits.find(({ kind, isDoubtful }) => kind !== 'locality' && !isDoubtful);
  if (address && street) underPin.addressWithDetails = withDetails(search, address, street.spans);
  return { verdict, named: meant ? toFoundPlace(meant) : null, underPin };
}

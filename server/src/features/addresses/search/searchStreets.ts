import { columnsOf } from '../../../persistence/arrays';
import { preparedQuery, type Db } from '../../../persistence/database';
import type { Place } from '../../regions/place';
import { nameOfPlace } from '../nameOfPlace';
import { matchNumber, withoutFlat } from './houseNumbers';
import { keyOf } from './localities';
import { textOf, withDetails } from './query';
import { countryOf, matchStreets, isAsTyped, townNearest, type StreetMatch } from './matchStreets';
import type { Hit, Search } from './search';
import { weighSurroundings } from './surroundings';
import { COST, isIn, matchName, wordsIn, wordsOf, type WordRange } from './words';

/** By how a place answers the typed number. `none` is its street. */
const NUMBER_COST = { same: 0, within: 0.1, none: 0.4, alike: 0.7 };
/** Of the points that stand for a street, the one with the closest number is best. */
const FAR_NUMBER = 0.15;
const GUESSED = { town: 0.02, point: 0.2 };

// Of each stretch: the houses that may be the one asked for, and one point for each town and
// postcode that it runs through.
const selectPlaces = preparedQuery<Place & { nth: number; gap: number | null }>(
  'select houses',
  `select nth::int - 1 as nth, place.*
   from unnest($1::int[], $2::text[], $3::float8[], $4::float8[], $5::text[], $6::int[])
     with ordinality as asked(region, name, at_lat, at_lng, pattern, number, nth),
   lateral (
     select distinct on (house, town, postcode, suburb, neighbourhood)
       case when house_number ~ pattern or house_number || other_names is not null then ctid end as house,
       abs(substring(house_number from '[0-9]{1,6}')::int - number) as gap,
       lat, lng, street, house_number as "houseNumber", other_names as "otherNames", kind,
       postcode, neighbourhood, suburb, town, state, country
     from addresses
     where region_id = region and street = name and kind is distinct from 'locality'
       and band between floor(at_lat * 50)::int * 20 - 1 and floor(at_lat * 50)::int * 20 + 20
       and floor(lng * 50) = floor(at_lng * 50)
     order by house, town, postcode, suburb, neighbourhood, gap, abs(lat - at_lat) + abs(lng - at_lng)
     limit 300
   ) place`,
);

/** The typed number's digits, and a pattern for the houses that have them, a range or a name. */
function askFor(
  { number, stretch }: StreetMatch,
  search: Search,
): { digits?: string; pattern: string } {
  const own =
    number && /[/-]/.test(number.key)
      ? withoutFlat(number.key, countryOf(stretch, search))
      : number?.key;
  const digits = own?.match(/\d{1,6}/)?.[0];
  const patterns = [
    '^[^0-9]',
    digits && `(^|[^0-9])0*${digits}($|[^0-9])`,
    digits && digits === own && '[-–] ?[0-9]',
  ];
  return { digits, pattern: patterns.filter(Boolean).join('|') };
}

/** Where the query holds the name of a house, outside that of its street. */
function findHouseName(
  { typed }: Search,
  { street }: StreetMatch,
  { houseNumber, otherNames }: Place,
): WordRange | undefined {
  const name = houseNumber && (/^\p{L}/u.test(houseNumber) ? houseNumber : otherNames);
  if (!name) return undefined;
  return matchName(typed, wordsOf(name)).find(
    ({ first, last, cost, isPartial }) =>
      !isPartial && cost <= COST.slip && !isIn(street, first) && !isIn(street, last),
  );
}

/** A place as the house that was asked for, if it can be, and as a point of its street. */
function hitsAt(
  found: Place & { gap: number | null },
  streetMatch: StreetMatch,
  search: Search,
): Hit[] {
  const { stretch, namesakes, street, number } = streetMatch;
  const typedStreet = wordsIn(search.typed, street);
  const isByPostcode = search.index.localities.named(typedStreet)?.isPostcode;
  if (isByPostcode && keyOf(wordsOf(found.postcode ?? '')) !== keyOf(typedStreet)) return [];
  const place = { ...found, town: found.town ?? search.index.localities.townNear(found) };
  const nearestTown = () => townNearest(stretch, search);

  function hit(fit: keyof typeof NUMBER_COST, ...spans: (WordRange | undefined)[]): Hit {
    const taken = [street, ...spans.filter((span) => !!span)];
    const { cost, agreeing, against } = weighSurroundings(search, taken, {
      place,
      nearestTown,
      stretch,
      namesakes,
    });
    const houseNumber = fit === 'none' ? null : place.houseNumber;
    const closeness = houseNumber || !number ? 1 : 20 / (20 + (found.gap ?? Infinity));

    function describe(): ReturnType<Hit['describe']> {
      const nearest = place.town
        ? place.country
          ? null
          : nearestTown()
        : search.towns.nearest(place);
      const named = { ...place, houseNumber, credit: stretch.credit };
      // The typed number may hold a flat, or be one that the map lacks.
      const keepsNumber = number && (fit === 'none' || fit === 'within');
      const postcode =
        houseNumber || agreeing.some(({ isPostcode }) => isPostcode) || isByPostcode
          ? place.postcode
          : null;
      const full = keepsNumber
        ? { ...named, postcode, houseNumber: textOf(search, number) }
        : named;
      const replaced = [street, ...(number ? [number] : []), ...against];
      return {
        ...nameOfPlace(named, nearest),
        addressWithDetails: withDetails(
          search,
          nameOfPlace(full, nearest).address,
          replaced,
          agreeing,
        ),
      };
    }
    return {
      lat: place.lat,
      lng: place.lng,
      // Of two stretches that match alike, the longer stands for the street.
      cost:
        streetMatch.cost +
        cost +
        (number ? NUMBER_COST[fit] : 0) +
        FAR_NUMBER * (1 - closeness) +
        0.01 / stretch.points +
        (found.town ? 0 : GUESSED.town) +
        (houseNumber && place.kind ? GUESSED.point : 0),
      kind: houseNumber ? (place.kind ?? 'house') : 'street',
      name: place.street,
      houseNumber,
      town: place.town,
      spans: [...taken, ...agreeing, ...against],
      isElsewhere: against.length > 0,
      isDoubtful:
        streetMatch.isDoubtful ||
        fit === 'alike' ||
        (!houseNumber && !number && !isAsTyped(street)),
      describe,
    };
  }

  const { houseNumber } = place;
  const fit =
    number &&
    houseNumber &&
    (houseNumber === number.key
      ? 'same'
      : matchNumber(number, houseNumber, countryOf(stretch, search)));
  const name = findHouseName(search, streetMatch, place);
  // A typed number counts for more than a name, which several houses may bear.
  const isByName = name && !(number && /^\d/.test(houseNumber ?? ''));
  const house = fit ? hit(fit, number, name) : isByName && hit('same', name);
  return house ? [house, hit('none', number)] : [hit('none', number)];
}

/** The houses that the words may mean, and their streets. */
export async function searchStreets(db: Db, search: Search): Promise<Hit[]> {
  const streetMatches = matchStreets(search);
  if (streetMatches.length === 0) return [];
  const asked = streetMatches.map((streetMatch) => ({
    ...streetMatch.stretch,
    ...askFor(streetMatch, search),
  }));
  const columns = columnsOf(asked, 'regionId', 'street', 'lat', 'lng', 'pattern', 'digits');
  return (await selectPlaces(db, ...columns)).flatMap((place) => {
    const streetMatch = streetMatches[place.nth];
    return streetMatch ? hitsAt(place, streetMatch, search) : [];
  });
}

import { columnsOf } from '../../../persistence/arrays';
import { preparedQuery, type Db } from '../../../persistence/database';
import { nameOfPlace } from '../nameOfPlace';
import type { Place } from '../../regions/place';
import { matchHouse, numbersBeside } from './houseNumbers';
import { countryName, type Hit, type Search } from './search';
import { streetIndexOf, type Stretch } from './streetIndex';
import { COST, costOfRest, matchName, wordsOf, type NameMatch, type Word } from './words';

/** How many stretches are weighed with their nearest town, and how many are searched for the house. */
const [WEIGHED, OPENED] = [60, 15];
/** For a typed number that is neither the house's nor its postcode. */
const STRAY_NUMBER = 0.4;
/** A street without the house that was asked for comes after one that has it. */
const NO_HOUSE = 0.3;
/** A house that lacks the town or postcode typed, which its neighbours have. */
const BY_NEIGHBOURS = 0.1;

const selectHouses = preparedQuery<Place & { stretch: number }>(
  'select houses',
  `select stretch::int - 1 as stretch, house.*
   from unnest($1::int[], $2::text[], $3::float8[], $4::float8[], $5::text[])
     with ordinality as asked(region, name, at_lat, at_lng, pattern, stretch),
   lateral (
     select lat, lng, street, house_number as "houseNumber", postcode, suburb, town, state, country
     from addresses
     where region_id = region and street = name
       and band between floor(at_lat * 50)::int * 20 - 1 and floor(at_lat * 50)::int * 20 + 20
       and floor(lng * 50) = floor(at_lng * 50) and house_number ~ pattern
     limit 200
   ) house`,
);

interface Candidate {
  stretch: Stretch;
  name: NameMatch;
  cost: number;
}

const surroundings = new WeakMap<Stretch, Word[]>();

/** The words that may go with a street. Its nearest town is sought only if a word is left to explain. */
function wordsAround({ stretch, name }: Omit<Candidate, 'cost'>, { typed, towns }: Search): Word[] {
  if (typed.every(({ isNumber }, at) => isNumber || name.taken.has(at)))
    return wordsOf(stretch.around);
  let words = surroundings.get(stretch);
  if (!words) {
    const nearest = towns.nearest(stretch);
    const country = stretch.country ?? nearest?.country;
    const inCountry = country ? [country, countryName(country)] : [];
    const names = [stretch.around, !stretch.town && nearest?.name, nearest?.region, ...inCountry];
    surroundings.set(stretch, (words = wordsOf(names.filter(Boolean).join(' '))));
  }
  return words;
}

const cheapest = <Item extends { cost: number }>(items: Item[], count: number): Item[] =>
  items.sort((a, b) => a.cost - b.cost).slice(0, count);

/** The stretches that the words may mean, best first, whatever the house number. */
async function findStretches(db: Db, { typed, costOfPlace }: Search): Promise<Candidate[]> {
  const rough: Candidate[] = [];
  for (const { words, stretches } of (await streetIndexOf(db)).candidates(typed)) {
    const name = matchName(typed, words);
    if (!name || name.cost > COST.most) continue;
    const rest = typed.filter(({ isCommon }, at) => !isCommon && !name.taken.has(at));
    for (const stretch of stretches) {
      const strays = rest.filter(({ text }) => !stretch.around.includes(` ${text}`));
      const cost = strays.reduce(
        (sum, { isNumber }) => sum + (isNumber ? STRAY_NUMBER : COST.stray),
        name.cost,
      );
      rough.push({ stretch, name, cost: cost + costOfPlace(stretch) });
    }
  }
  return cheapest(rough, WEIGHED);
}

function weigh(candidates: Candidate[], search: Search): Candidate[] {
  const { typed, costOfPlace } = search;
  const weighed = candidates.flatMap(({ stretch, name }) => {
    const words = wordsAround({ stretch, name }, search);
    if (name.cost + costOfRest(typed, name.taken, words, 0) > COST.most) return [];
    const cost =
      name.cost + costOfRest(typed, name.taken, words, STRAY_NUMBER) + costOfPlace(stretch);
    // Of two stretches that match alike, the longer stands for the street.
    return { stretch, name, cost: cost + 0.01 / stretch.points };
  });
  return cheapest(weighed, OPENED);
}

/** Houses that match, and their streets for when none does. */
async function findHouses(db: Db, search: Search, stretches: Candidate[]): Promise<Hit[]> {
  const { typed, towns, costOfPlace } = search;
  const candidates = weigh(stretches, search);
  if (candidates.length === 0) return [];

  const patternOf = ({ name }: Candidate): string => {
    const digits = numbersBeside(typed, name.taken).map(
      (at) => /[1-9]\d*|0/.exec(typed[at]?.text ?? '')?.[0],
    );
    return ['^[^0-9]+$', ...digits.map((number) => `(^|[^0-9])0*${number}($|[^0-9])`)].join('|');
  };
  const opened = candidates.map(({ stretch }) => stretch);
  const columns = columnsOf(opened, 'regionId', 'street', 'lat', 'lng');
  const houses = await selectHouses(db, ...columns, candidates.map(patternOf));

  return candidates.flatMap(({ stretch, name, cost }, index): Hit[] => {
    const words = wordsAround({ stretch, name }, search);
    const hit = (place: Place, cost: number): Hit => ({
      cost,
      lat: place.lat,
      lng: place.lng,
      approximate: !place.houseNumber,
      key: `${place.street} ${place.houseNumber}`,
      name: () =>
        nameOfPlace(
          { ...place, credit: stretch.credit },
          place.town && place.country ? null : towns.nearest(place),
        ),
    });
    const hasNumber = numbersBeside(typed, name.taken).length > 0;
    const streetCost = cost + (hasNumber ? NO_HOUSE : 0);
    const street = hit({ ...stretch, houseNumber: null, postcode: null }, streetCost);

    const found = houses.flatMap((house) => {
      if (house.stretch !== index) return [];
      const match = matchHouse(typed, name.taken, house);
      // 12a, for one who typed 12.
      if (!match) return /\d/.test(house.houseNumber ?? '') ? hit(house, street.cost + 0.2) : [];
      const own = wordsOf([house.suburb, house.town, house.state, house.postcode].join(' '));
      const [byOwn, byAll] = [own, words].map((around) =>
        costOfRest(typed, match.taken, around, STRAY_NUMBER),
      ) as [number, number];
      const rest = Math.min(byOwn, byAll + BY_NEIGHBOURS * (1 + byOwn));
      return hit(house, name.cost + match.cost + rest + costOfPlace(stretch));
    });
    return [...found, street];
  });
}

/** Streets that are a slip away are searched only if those as typed do not have the house. */
export async function searchStreets(db: Db, search: Search): Promise<Hit[]> {
  const stretches = await findStretches(db, search);
  const asTyped = stretches.filter(({ name }) => name.cost < COST.slip);
  const hits = await findHouses(db, search, asTyped);
  const isSure = ({ approximate, cost, ...point }: Hit): boolean =>
    !approximate && cost - search.costOfPlace(point) < COST.slip;
  return asTyped.length === stretches.length || hits.some(isSure)
    ? hits
    : findHouses(db, search, stretches);
}

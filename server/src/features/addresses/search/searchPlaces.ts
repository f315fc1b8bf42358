import { distanceM, pointOf, type Point } from '@service-tracking/domain/geo/distance';
import { PASTE_PROBLEMS, readPastedPlace } from '@service-tracking/domain/geo/pastedPlace';
import type { FoundPlace, SearchQuery } from '@service-tracking/domain/geo/schemas';
import { invalidField, type Outcome } from '../../../common/failure';
import { preparedQuery, type Db } from '../../../persistence/database';
import { findAddress } from '../findAddress';
import { loadTowns } from '../towns';
import { loadCities } from './cities';
import { Mentions } from './mentions';
import { readQuery } from './query';
import { matchStreets, isAsTyped } from './matchStreets';
import type { Hit, Search } from './search';
import { searchStreets } from './searchStreets';
import { searchTowns } from './searchTowns';
import { NEXT_STRETCH_M, streetIndexOf } from './streetIndex';
import { isKindOfStreet } from './words';

const MAX_RESULTS = 10;
/** Each word adds to the work. An address comes early in a longer text, and has no longer word. */
const [MAX_WORDS, MAX_WORD_LENGTH] = [32, 50];
/** One house may be on the map twice. */
const SAME_HOUSE_M = 150;
/** A hit that fits this much worse than the best is not shown. */
const MARGIN = 1.6;
/** And one that fits this much worse is not taken for the answer. */
const FAR_FETCHED = 1;

const costOfDistance = (a: Point, b: Point): number => Math.log10(1 + distanceM(a, b) / 1000) / 4;

const selectShop = preparedQuery<{ lat: number | null; lng: number | null; country: string }>(
  "select shop's place",
  'select lat, lng, country from shops where id = $1',
);

export async function startSearch(
  db: Db,
  text: string,
  near: Point | null,
  shopCountry?: string,
): Promise<Search> {
  const query = readQuery(text);
  const typed = query.typed
    .filter(({ text }) => text.length <= MAX_WORD_LENGTH)
    .slice(0, MAX_WORDS);
  const [index, towns, cities] = await Promise.all([streetIndexOf(db), loadTowns(), loadCities()]);
  const mentions = new Mentions(typed, index.localities, towns, cities);
  const costOfPlace = (place: Point): number => (near ? costOfDistance(near, place) : 0);
  const country = shopCountry ?? (near && towns.nearest(near))?.country;
  return { ...query, typed, index, towns, cities, mentions, near, country, costOfPlace };
}

export const isAsAsked = ({ isElsewhere, isDoubtful }: Hit): boolean => !isElsewhere && !isDoubtful;

function isSamePlace(a: Hit, b: Hit): boolean {
  if (a.name !== b.name || a.houseNumber !== b.houseNumber) return false;
  if (a.houseNumber) return distanceM(a, b) < SAME_HOUSE_M;
  return (a.town ?? b.town) === (b.town ?? a.town) && distanceM(a, b) < NEXT_STRETCH_M;
}

async function gatherHits(db: Db, search: Search): Promise<Hit[]> {
  const found = await searchStreets(db, search);
  const [likeliest] = found.filter(({ isDoubtful }) => !isDoubtful).sort((a, b) => a.cost - b.cost);
  const streets = found.map((hit) => ({
    ...hit,
    isDoubtful: hit.isDoubtful || hit.cost > (likeliest?.cost ?? 0) + FAR_FETCHED,
  }));

  const houses = streets.filter(({ kind, isDoubtful }) => kind === 'house' && !isDoubtful);
  // A street stands in for a house only where the map lacks it.
  const hasHouse = (street: Hit): boolean =>
    houses.some(
      ({ name, town, isElsewhere }) =>
        name === street.name &&
        isElsewhere === street.isElsewhere &&
        (isElsewhere || town === street.town),
    );
  const useful = streets.filter((hit) => hit.kind !== 'street' || !hasHouse(hit));
  if (houses.some(isAsAsked)) return useful.filter(({ isElsewhere }) => !isElsewhere);
  if (!likeliest?.isElsewhere) return [...useful, ...searchTowns(search, [])];

  // Of the towns of that name, the one near the street is the likeliest.
  const towns = searchTowns({ ...search, near: likeliest }, likeliest.spans.slice(0, 1));
  return [
    ...useful,
    ...towns.map((town) => ({ ...town, cost: town.cost + costOfDistance(likeliest, town) })),
  ];
}

/** Best first, and led by a place that the words do name, if there is one. */
export async function findHits(db: Db, search: Search): Promise<Hit[]> {
  const hits = (await gatherHits(db, search))
    .map((hit) => ({ ...hit, rank: hit.cost + search.costOfPlace(hit) }))
    .sort((a, b) => a.rank - b.rank);
  const [best] = hits;
  if (!best) return [];
  // A building's long name may be on the map as a street, and explain more words than its address.
  const isHouseBeside = (hit: Hit): boolean =>
    hit.kind === 'house' && isAsAsked(hit) && partOf(hit) !== partOf(best);
  const partOf = ({ spans }: Hit): number | undefined => search.typed[spans[0]?.first ?? 0]?.part;
  const first =
    (best.isElsewhere && hits.find(isAsAsked)) ||
    (best.isDoubtful && hits.find(isHouseBeside)) ||
    best;
  const others = hits.filter(
    (hit) => hit !== first && hit.rank <= (isAsAsked(hit) ? first : best).rank + MARGIN,
  );
  // A street is a chain of stretches, so one that is left out still hides the next.
  return [first, ...others].filter(
    (hit, at, all) => all.findIndex((other) => isSamePlace(other, hit)) === at,
  );
}

export function toFoundPlace(hit: Hit): FoundPlace {
  const { lat, lng, kind, describe } = hit;
  const elsewhere = kind === 'house' && !isAsAsked(hit);
  return { ...describe(), lat, lng, approximate: kind !== 'house' || elsewhere, elsewhere };
}

/** Whether words hold a street with a number, and are not just "gate code 4411" or "come at 5". */
async function holdsAddress(db: Db, words: string, near: Point): Promise<boolean> {
  const { typed } = readQuery(words);
  if (!typed.some(({ isNumber }) => isNumber)) return false;
  if (typed.some(isKindOfStreet)) return true;
  const streetMatches = matchStreets(await startSearch(db, words, near));
  return streetMatches.some(({ number, street }) => number && isAsTyped(street));
}

/** Words with a street and a number are a pasted point's address, and any others add to it. */
export async function describePasted(
  db: Db,
  point: Point & { approximate: boolean },
  words: string,
): Promise<FoundPlace> {
  const found = await findAddress(db, point);
  const isAddress = await holdsAddress(db, words, point);
  const address = isAddress ? words : [found.address, words].filter(Boolean).join(', ');
  return { ...found, ...point, address, addressWithDetails: address, elsewhere: false };
}

/** The places that a text may mean, best first. Near the point given, or else the shop, is better. */
export async function searchPlaces(
  db: Db,
  query: SearchQuery,
  shopId?: string,
): Outcome<{ items: FoundPlace[] }> {
  const [shop] = await selectShop(db, shopId);
  const near = pointOf(query) ?? pointOf(shop ?? {});
  const { point, problem, unreadLink, words } = readPastedPlace(query.q, near);
  if (problem) return invalidField('no_point', 'q', PASTE_PROBLEMS[problem]);
  if (point) return { items: [await describePasted(db, point, words)] };
  const hits = await findHits(db, await startSearch(db, words, near, shop?.country));
  if (unreadLink && hits.every(({ isDoubtful }) => isDoubtful))
    return invalidField('no_point', 'q', PASTE_PROBLEMS[unreadLink]);
  return { items: hits.slice(0, MAX_RESULTS).map(toFoundPlace) };
}

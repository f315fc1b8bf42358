import { distanceM, pointOf, type Point } from '@service-tracking/domain/geo/distance';
import { PASTE_PROBLEMS, readPastedPlace } from '@service-tracking/domain/geo/pastedPlace';
import type { FoundPlace, SearchQuery } from '@service-tracking/domain/geo/schemas';
import { invalidField, type Outcome } from '../../../common/failure';
import { preparedQuery, type Db } from '../../../persistence/database';
import { findAddress } from '../findAddress';
import { loadTowns } from '../towns';
import { Mentions } from './mentions';
import { readQuery } from './query';
import type { Hit, Search } from './search';
import { searchStreets } from './searchStreets';
import { searchTowns } from './searchTowns';
import { NEXT_STRETCH_M, streetIndexOf } from './streetIndex';

const MAX_RESULTS = 10;
/** Each word adds to the work. An address comes early in a longer text, and has no longer word. */
const [MAX_WORDS, MAX_WORD_LENGTH] = [32, 50];
/** One house may be on the map twice. */
const SAME_HOUSE_M = 150;
/** A hit that fits this much worse than the best is not shown. */
const MARGIN = 1.6;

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
  const [index, towns] = [await streetIndexOf(db), await loadTowns()];
  const mentions = new Mentions(typed, index.localities, towns);
  const costOfPlace = (place: Point): number =>
    near ? Math.log10(1 + distanceM(near, place) / 1000) / 4 : 0;
  const country = shopCountry ?? (near && towns.nearest(near))?.country;
  return { ...query, typed, index, towns, mentions, near, country, costOfPlace };
}

export const isAsAsked = ({ isElsewhere, isDoubtful }: Hit): boolean => !isElsewhere && !isDoubtful;

function isSamePlace(a: Hit, b: Hit): boolean {
  if (a.name !== b.name || a.houseNumber !== b.houseNumber) return false;
  if (a.houseNumber) return distanceM(a, b) < SAME_HOUSE_M;
  return (a.town ?? b.town) === (b.town ?? a.town) && distanceM(a, b) < NEXT_STRETCH_M;
}

/** Best first, and led by a place that the words do name, if there is one. */
export async function findHits(db: Db, search: Search): Promise<Hit[]> {
  const streets = await searchStreets(db, search);
  const hasHouse = streets.some((hit) => hit.kind === 'house' && isAsAsked(hit));
  const hits = (
    hasHouse
      ? streets.filter(({ isElsewhere }) => !isElsewhere)
      : [...streets, ...searchTowns({ ...search, near: search.near ?? streets[0] ?? null })]
  )
    .map((hit) => ({
      ...hit,
      rank: hit.cost + search.costOfPlace(hit) + (hit.kind === 'interpolated' ? 0.2 : 0),
    }))
    .sort((a, b) => a.rank - b.rank);

  const [best] = hits;
  if (!best) return [];
  const first = (best.isElsewhere && hits.find(isAsAsked)) || best;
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

/** Words with a house number are a pasted point's address, and any others add to it. */
export async function describePasted(
  db: Db,
  point: Point & { approximate: boolean },
  words: string,
): Promise<FoundPlace> {
  const found = await findAddress(db, point);
  const isAddress = readQuery(words).typed.some(({ isNumber }) => isNumber);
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
  const { point, problem, words } = readPastedPlace(query.q, near);
  if (problem) return invalidField('no_point', 'q', PASTE_PROBLEMS[problem]);
  if (point) return { items: [await describePasted(db, point, words)] };
  const hits = await findHits(db, await startSearch(db, words, near, shop?.country));
  return { items: hits.slice(0, MAX_RESULTS).map(toFoundPlace) };
}

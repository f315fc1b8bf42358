import { distanceM, type Point } from '@service-tracking/domain/geo/distance';
import { PASTE_PROBLEMS, readPastedPlace } from '@service-tracking/domain/geo/pastedPlace';
import { readCoordinates } from '@service-tracking/domain/geo/pointText';
import type { FoundPlace, SearchQuery } from '@service-tracking/domain/geo/schemas';
import { least } from 'd3-array';
import { invalidField, type Outcome } from '../../../common/failure';
import type { Db } from '../../../persistence/database';
import { findAddress } from '../findAddress';
import { readQuery } from './query';
import { matchStreets, isAsTyped } from './matchStreets';
import { costOfDistance, startSearch, type Hit, type Search } from './search';
import { searchStreets } from './searchStreets';
import { searchTowns } from './searchTowns';
import { NEXT_STRETCH_M } from './streetIndex';
import { isKindOfStreet } from './words';

const MAX_RESULTS = 10;
/** One house may be on the map twice. */
const SAME_HOUSE_M = 150;
/** A hit that fits this much worse than the best is not shown. */
const MARGIN = 1.6;
/** And one that fits this much worse is not taken for the answer. */
const FAR_FETCHED = 1;

export const isAsAsked = ({ isElsewhere, isDoubtful }: Hit): boolean => !isElsewhere && !isDoubtful;

function isSamePlace(a: Hit, b: Hit): boolean {
  if (a.name !== b.name || a.houseNumber !== b.houseNumber) return false;
  if (a.houseNumber) return distanceM(a, b) < SAME_HOUSE_M;
  return (a.town ?? b.town) === (b.town ?? a.town) && distanceM(a, b) < NEXT_STRETCH_M;
}

async function gatherHits(search: Search): Promise<Hit[]> {
  const found = await searchStreets(search);
  const sure = found.filter(({ isDoubtful }) => !isDoubtful);
  const likeliest = least(sure, ({ cost }) => cost);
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
export async function findHits(search: Search): Promise<Hit[]> {
  const hits = (await gatherHits(search))
    .map((hit) => ({ ...hit, rank: hit.cost + costOfDistance(search.near, hit) }))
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
  return streetMatches.some(({ reading }) => reading.number && isAsTyped(reading.street));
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
  const searchFor = (text: string): Promise<Search> => startSearch(db, text, query, shopId);
  // A pasted point needs the shop's place only to settle whether an O is east or west.
  const near = readCoordinates(query.q).length > 1 ? (await searchFor('')).near : null;
  const { point, problem, unreadLink, words } = readPastedPlace(query.q, near);
  if (problem) return invalidField('no_point', 'q', PASTE_PROBLEMS[problem]);
  if (point) return { items: [await describePasted(db, point, words)] };
  const hits = await findHits(await searchFor(words));
  if (unreadLink && hits.every(({ isDoubtful }) => isDoubtful))
    return invalidField('no_point', 'q', PASTE_PROBLEMS[unreadLink]);
  return { items: hits.slice(0, MAX_RESULTS).map(toFoundPlace) };
}

import { distanceM, pointOf, type Point } from '@service-tracking/domain/geo/distance';
import type { FoundPlace } from '@service-tracking/domain/geo/schemas';
import { onlyRow, preparedQuery, type Db } from '../../../persistence/database';
import { loadTowns, type Towns } from '../towns/towns';
import type { Mention } from './mentions';
import { readQuery, type Query } from './query';
import { streetIndexOf, type StreetIndex } from './streetIndex';
import type { WordRange } from './words';

export interface Search extends Query {
  db: Db;
  near: Point | null;
  /** The one that goes without saying. */
  country: string | undefined;
  index: StreetIndex;
  towns: Towns;
  /** What each run of words was found to mention. */
  mentions: Map<string, Mention[]>;
}

export interface Hit extends Point {
  /** How badly it fits the words, wherever it lies. */
  cost: number;
  kind: 'house' | 'interpolated' | 'street' | 'locality';
  /** The street's name, or the locality's. */
  name: string;
  houseNumber?: string | null;
  town?: string | null;
  /** The words that name it: first its street's or its own, and then its number's and its town's. */
  spans: WordRange[];
  /** The words name another town or postcode. */
  isElsewhere: boolean;
  /** The words may well mean another street or number, or no place at all. */
  isDoubtful: boolean;
  /** Put off, since most hits are never shown. */
  describe: () => Pick<FoundPlace, 'address' | 'addressWithDetails' | 'credit'>;
}

// In one statement, since a trip to the database takes longer than most searches do.
const selectRegionsAndShop = preparedQuery<
  Record<keyof Point, number | null> & { editions: string; country: string | null }
>(
  'select regions and shop',
  `select coalesce(editions, '') as editions, lat, lng, country
   from (select string_agg(edition::text, ',' order by id) as editions from address_regions where is_live) regions
     left join shops on id = $1`,
);

/** It favours what is near the point, or else the shop. */
export async function startSearch(
  db: Db,
  text: string,
  point: Partial<Point>,
  shopId?: string,
): Promise<Search> {
  const { editions, ...shop } = onlyRow(await selectRegionsAndShop(db, shopId));
  const [index, towns] = await Promise.all([streetIndexOf(db, editions), loadTowns()]);
  const near = pointOf(point) ?? pointOf(shop);
  const country = shop.country ?? (near && towns.nearest(near))?.country;
  return { ...readQuery(text), db, near, country, index, towns, mentions: new Map() };
}

export function costOfDistance(from: Point | null, to: Point): number {
  return from ? Math.log10(1 + distanceM(from, to) / 1000) / 4 : 0;
}

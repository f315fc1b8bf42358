import type { Point } from '@service-tracking/domain/geo/distance';
import type { FoundPlace } from '@service-tracking/domain/geo/schemas';
import type { Towns } from '../towns';
import type { Cities } from './cities';
import type { Mentions } from './mentions';
import type { Query } from './query';
import type { StreetIndex } from './streetIndex';
import type { WordRange } from './words';

export interface Search extends Query {
  index: StreetIndex;
  towns: Towns;
  cities: Cities;
  mentions: Mentions;
  near: Point | null;
  /** The one that goes without saying. */
  country: string | undefined;
  /** More for a place that is further away. */
  costOfPlace: (place: Point) => number;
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

import type { Point } from '@service-tracking/domain/geo/distance';

export interface AddressParts {
  /** Where houses are not numbered by street, the quarter or village by which they are. */
  street: string;
  /** Or the name of a house that has no number. Null for a point along a street. */
  houseNumber: string | null;
  postcode: string | null;
  neighbourhood?: string | null;
  suburb?: string | null;
  town: string | null;
  state?: string | null;
  /** ISO 3166 two-letter code. */
  country: string | null;
  /** A street's names in other languages, or a numbered house's own name. Parted by semicolons. */
  otherNames?: string | null;
  /** A number that is only known to lie between two others, or the middle of the locality `street`. */
  kind?: 'interpolated' | 'locality' | null;
}

export interface Place extends AddressParts, Point {
  /** Of a large building or site: longitudes and latitudes by turns, parted by commas. */
  outline?: string;
}

/** The strip of latitude, 111 m high, under which a place is indexed. */
export function bandOf(lat: number): number {
  return Math.floor(lat * 1000);
}

/** Such names are written with no spaces, from the largest part to the smallest. */
export const UNSPACED_LETTER = /[\p{sc=Han}\p{sc=Hiragana}\p{sc=Katakana}]/u;

/** The part of a larger file that a shop serves. */
export interface Area extends Point {
  radiusM: number;
}

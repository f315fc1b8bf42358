import { UNSPACED_LETTER, type AddressParts } from '../place';
import type { Tags } from './readObjects';

/** Named ways under `highway` that nobody gives as an address. */
const NOT_STREETS = /^(proposed|construction|platform|bus_stop|path|cycleway|steps|bridleway)$/;

/** OpenStreetMap allows no more, and an index could not hold much more. */
const MAX_TEXT_LENGTH = 255;

const texts = new Map<string, string | null>();

/** Tidied, and one copy of each text for all the houses that share it. */
export function textOf(value: string | undefined): string | null {
  if (value === undefined) return null;
  if (!texts.has(value)) {
    const tidied = value.slice(0, MAX_TEXT_LENGTH).replace(/[\s\p{Cc}]+/gu, ' ');
    texts.set(value, tidied.trim() || null);
  }
  return texts.get(value) ?? null;
}

export const hasAddress = (tags: Tags): boolean =>
  'addr:housenumber' in tags || 'addr:housename' in tags;

/** `relatedStreet` is from an associatedStreet relation, for a house that names none itself. */
export function houseOf(tags: Tags, relatedStreet?: string): AddressParts | null {
  const part = (key: string): string | null => textOf(tags[`addr:${key}`]);
  const joined = (separator: string, ...keys: string[]): string | null =>
    textOf([...new Set(keys.map(part))].filter(Boolean).join(separator));

  const isUnspaced = UNSPACED_LETTER.test(part('quarter') ?? part('neighbourhood') ?? '');
  const street =
    part('street') ??
    textOf(relatedStreet) ??
    (isUnspaced ? joined('', 'quarter', 'place', 'neighbourhood') : part('place')) ??
    joined(', ', 'block', 'neighbourhood', 'quarter') ??
    part('hamlet') ??
    part('suburb');
  // Japan numbers its houses by block, and sometimes in wide digits.
  const [block, number] = [part('block_number'), part('housenumber')];
  const numbers = number && (block ? `${block}-${number}` : number);
  const houseNumber = textOf(
    numbers?.replace(/[！-～]/g, (wide) => wide.normalize('NFKC')) ?? tags['addr:housename'],
  );
  if (!houseNumber || !street) return null;
  const [country, suburb] = [part('country'), part('suburb') ?? part('district')];
  return {
    street,
    houseNumber,
    postcode: part('postcode'),
    suburb: suburb === street ? null : suburb,
    town: part('city') ?? part('town') ?? part('village'),
    state: part('state') ?? part('province'),
    country: country?.length === 2 ? textOf(country.toUpperCase()) : null,
  };
}

export function streetOf({ highway, name }: Tags): AddressParts | null {
  const street = highway && !NOT_STREETS.test(highway) && textOf(name);
  return street ? { street, houseNumber: null, postcode: null, town: null, country: null } : null;
}

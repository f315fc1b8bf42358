import { UNSPACED_LETTER, type AddressParts } from '../place';
import type { Tags } from './readObjects';

/** Named ways under `highway` that nobody gives as an address. */
const NOT_STREETS = /^(proposed|construction|platform|bus_stop|path|cycleway|steps|bridleway)$/;

const LOCALITIES = /^(city|town|village|hamlet|borough|suburb|quarter|neighbourhood)$/;
const OTHER_NAME = /^(name:[a-z]{2,3}([-_]\w+)?|(alt|int|official|short)_name)$/;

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
  const neighbourhood = part('neighbourhood') ?? part('quarter') ?? part('hamlet');
  return {
    street,
    houseNumber,
    otherNames: number && part('housename'),
    postcode: part('postcode'),
    neighbourhood: neighbourhood && street.includes(neighbourhood) ? null : neighbourhood,
    suburb: suburb === street ? null : suburb,
    town: part('city') ?? part('town') ?? part('village'),
    state: part('state') ?? part('province'),
    country: country?.length === 2 ? textOf(country.toUpperCase()) : null,
  };
}

const NAME_ONLY = { houseNumber: null, postcode: null, town: null, country: null };

export function streetOf(tags: Tags): AddressParts | null {
  const street = tags.highway && !NOT_STREETS.test(tags.highway) && textOf(tags.name);
  if (!street) return null;
  const others = Object.keys(tags).flatMap((key) => (OTHER_NAME.test(key) ? tags[key] : []));
  return { ...NAME_ONLY, street, otherNames: textOf([...new Set(others)].join(';')) };
}

/** A town, a village or a part of one. */
export function localityOf({ place, name }: Tags): AddressParts | null {
  const street = place && LOCALITIES.test(place) && textOf(name);
  return street ? { ...NAME_ONLY, street, kind: 'locality' } : null;
}

import addressFormatter from '@fragaria/address-formatter';
import { LRUCache } from 'lru-cache';
import { UNSPACED_LETTER, type Place } from '../regions/place';
import { TOWNS_CREDIT, type Town } from './towns';

/** The formatter has only the order that Japan uses for post from abroad. */
function inJapanese({ postcode, state, town, suburb, street, houseNumber }: Place): string {
  const isJapanese = UNSPACED_LETTER.test(town ?? '');
  const line = [state, isJapanese ? town : '', suburb, street, houseNumber].join('');
  return `${postcode ? `〒${postcode} ` : ''}${line}${town && !isJapanese ? `, ${town}` : ''}`;
}

/** On one line, with the parts that the country's post uses and in its order. */
function format(place: Place): string {
  const { street, houseNumber, postcode, neighbourhood, suburb, town, state, country } = place;
  if (UNSPACED_LETTER.test(street) && !/CN|TW|HK|MO/.test(country ?? '')) return inJapanese(place);
  const house = /\d|^.$/.test(houseNumber ?? '') ? { houseNumber } : { house: houseNumber };
  const area = { neighbourhood, suburb, city: town, state, postcode, countryCode: country };
  const known = Object.entries({ ...house, road: street, ...area }).filter(([, value]) => value);
  const lines = addressFormatter.format(Object.fromEntries(known), { output: 'array' });
  // It may be all that tells two streets of one name apart.
  if (neighbourhood && !lines.join().includes(neighbourhood))
    lines.splice(lines.findIndex((line) => line.includes(street)) + 1, 0, neighbourhood);
  return lines.join(', ');
}

/** The formatter is the slowest part of a search, and each key that is typed finds the same streets. */
const formatted = new LRUCache<string, string>({ max: 5000 });

function formatOnce(parts: Place): string {
  const { street, houseNumber, postcode, neighbourhood, suburb, town, state, country } = parts;
  const key = [street, houseNumber, postcode, neighbourhood, suburb, town, state, country].join(
    '\n',
  );
  const address = formatted.get(key) ?? format(parts);
  formatted.set(key, address);
  return address;
}

/** A place's address and whose data that is. The nearest town fills in what the import lacks. */
export function nameOfPlace(
  place: Place & { credit: string },
  nearest: Town | null,
): { address: string; credit: string } {
  const address = formatOnce({
    ...place,
    // A neighbour's postcode may not be this spot's.
    ...(!place.houseNumber && { postcode: null, state: null }),
    town: place.town ?? nearest?.name ?? null,
    country: place.country ?? nearest?.country ?? null,
  });
  const credits = [place.credit, nearest && !place.town && TOWNS_CREDIT];
  return { address, credit: credits.filter(Boolean).join(', ') };
}

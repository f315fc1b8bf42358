import addressFormatter from '@fragaria/address-formatter';
import { LRUCache } from 'lru-cache';
import { UNSPACED_LETTER, type AddressParts } from '../regions/place';
import { getOrMake } from './getOrMake';
import { TOWNS_CREDIT, type Town } from './towns/towns';

/** The formatter has only the order that Japan uses for post from abroad. */
function inJapanese({ postcode, state, town, suburb, street, houseNumber }: AddressParts): string {
  const isJapanese = UNSPACED_LETTER.test(town ?? '');
  const line = [state, isJapanese ? town : '', suburb, street, houseNumber].join('');
  return `${postcode ? `〒${postcode} ` : ''}${line}${town && !isJapanese ? `, ${town}` : ''}`;
}

const isNumber = (houseNumber: string | null): boolean => /\d|^.$/.test(houseNumber ?? '');

/** On one line, with the parts that the country's post uses and in its order. */
function inPostalOrder(place: AddressParts): string {
  const { street, houseNumber, postcode, neighbourhood, suburb, town, state, country } = place;
  const house = isNumber(houseNumber) ? { houseNumber } : { house: houseNumber };
  const area = { neighbourhood, suburb, city: town, state, postcode, countryCode: country };
  const known = Object.entries({ ...house, road: street, ...area }).filter(([, value]) => value);
  const lines = addressFormatter.format(Object.fromEntries(known), { output: 'array' });
  // It may be all that tells two streets of one name apart.
  if (neighbourhood && !lines.join().includes(neighbourhood))
    lines.splice(lines.findIndex((line) => line.includes(street)) + 1, 0, neighbourhood);
  return lines.join(', ');
}

/** The formatter is the slowest part of a search, so neighbours share one line with blanks in it. */
const withBlanks = new LRUCache<string, string>({ max: 5000 });
const BLANK = { street: '\ue000', number: '\ue001' };

function format(place: AddressParts): string {
  const { street, houseNumber, postcode, neighbourhood, suburb, town, state, country } = place;
  if (UNSPACED_LETTER.test(street) && !/CN|TW|HK|MO/.test(country ?? '')) return inJapanese(place);
  const area = [postcode, neighbourhood, suburb, town, state, country];
  const blanks = {
    // The formatter has to see a name that is repeated, to leave it out.
    street: area.some((part) => part && street.includes(part)) ? street : BLANK.street,
    houseNumber: isNumber(houseNumber) ? BLANK.number : houseNumber,
  };
  const key = [blanks.street, blanks.houseNumber, ...area].join('\n');
  return getOrMake(withBlanks, key, () => inPostalOrder({ ...place, ...blanks }))
    .replace(BLANK.street, () => street)
    .replace(BLANK.number, () => houseNumber ?? '');
}

/** A place's address and whose data that is. The nearest town fills in what the import lacks. */
export function nameOfPlace(
  place: AddressParts,
  credit: string,
  nearest: Town | undefined,
): { address: string; credit: string } {
  const address = format({
    ...place,
    // A neighbour's postcode may not be this spot's.
    ...(!place.houseNumber && { postcode: null, state: null }),
    town: place.town ?? nearest?.name ?? null,
    country: place.country ?? nearest?.country ?? null,
  });
  const credits = [credit, nearest && !place.town && TOWNS_CREDIT];
  return { address, credit: credits.filter(Boolean).join(', ') };
}

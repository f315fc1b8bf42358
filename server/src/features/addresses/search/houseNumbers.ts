import { UNSPACED_LETTER } from '../../regions/place';
import { mentionsOutside } from './mentions';
import type { Search } from './search';
import { isIn, spelt, wordsOf, type NameMatch, type WordRange } from './words';

/** Countries where the number comes before the street. */
const NUMBER_FIRST = /US|CA|GB|IE|AU|NZ|FR|MC|LU|ZA|IN|SG|MY|PH|HK/;
/** "3/15" and "3-15" are flat 3 of number 15. */
const FLAT_FIRST = { '/': /AU|NZ|CA/, '-': /CA/ };
/** "15/3" is flat 3 of number 15. In Germany, say, it is a house of its own. */
const FLAT_LAST = /AT|PL|TR|GB|BE|HU|IT|ES/;
/** "911/12" is number 12 of its street, and 911 in the town's register. */
const TWO_NUMBERS = /CZ|SK/;

const BUILDING = /^(apt|apartmani|blok|sitesi|hani?)$/;
const SUFFIX = /^(\p{L}|bis|ter|quater|1\/2)$/u;
/** One building has no more numbers than this. */
const WIDEST_RANGE = 40;
/** Stands for a point with no number, which is further from the typed one than any house. */
const NO_NUMBER = -1e6;

export interface TypedNumber extends WordRange {
  key: string;
}

/** "34 b", "34-B" and "034B" are one number. */
const keyOf = (words: { text: string }[]): string =>
  words
    .map(({ text }) => text)
    .join(' ')
    .replace(/(?<=\d)[ /-](?=\D)|\b0+(?=\d)/g, '');

/** The one typed number that is the house's: the one beside the street's name. */
export function numberBeside(
  search: Search,
  street: NameMatch,
  country: string,
): TypedNumber | undefined {
  const { text, typed } = search;
  const isJoined = (at: number): boolean => typed[at]?.part === typed[at + 1]?.part;
  const isSuffix = (at: number): boolean =>
    isJoined(at - 1) &&
    !(street.isPartial && at === street.first - 1 && typed[at]?.isStreetWord) &&
    SUFFIX.test(typed[at]?.text ?? '') &&
    !UNSPACED_LETTER.test(typed[at]?.text ?? '');
  function numberAt(first: number): TypedNumber | undefined {
    const word = typed[first];
    if (!word?.isNumber || word.short !== word.text || isIn(street, first)) return undefined;
    const last = first + 1 !== street.first && isSuffix(first + 1) ? first + 1 : first;
    return { first, last, key: keyOf(typed.slice(first, last + 1)) };
  }
  const isAlone = ({ first, last }: WordRange): boolean => !isJoined(first - 1) && !isJoined(last);
  const isNumberFirst = NUMBER_FIRST.test(country);

  let start = street.first - 1;
  while (start > 0 && (typed[start]?.isCommon || isSuffix(start))) start--;
  let [before, after] = [numberAt(start), numberAt(street.last + 1)];
  // "12, Rue Basse" and "Calle Mayor, 12 Madrid", but not "Studio 54, High Street, 2 doors down".
  if (before && typed[start]?.part !== typed[street.first]?.part && !isAlone(before))
    before = undefined;
  if (after) {
    const isFlat = /# ?$/.test(text.slice(0, typed[after.first]?.from));
    const isApart = !isJoined(street.last) && !isAlone(after);
    const postcode = mentionsOutside(search, [street]).findLast(
      ({ locality }) => locality?.isPostcode,
    );
    const isPostcode = postcode?.first === after.first;
    if (isPostcode || (isFlat && before) || ((isFlat || isApart) && isNumberFirst))
      after = undefined;
  }
  if (!before && !after) {
    // In "Lale Sk. Gül Apt. No:12", the building's name comes between.
    const end = typed.findIndex(
      (word, at) => at > street.last && (word.isNumber || word.isStreetWord),
    );
    return BUILDING.test(typed[end - 1]?.text ?? '') ? numberAt(end) : undefined;
  }
  if (!before || !after) return before ?? after;
  if (isJoined(before.last) !== isJoined(street.last))
    return isJoined(before.last) ? before : after;
  return isNumberFirst ? before : after;
}

/** The house's own number in one that may hold a flat's too, or the first of a range. */
function withoutFlat(key: string, country: string): string {
  const [, first = key, sign, second = ''] = /^(\d\w*)([/-])(\d\w*)/.exec(key) ?? [];
  if (sign !== '/' && sign !== '-') return key;
  if (FLAT_FIRST[sign].test(country) || (sign === '/' && TWO_NUMBERS.test(country))) return second;
  return (sign === '-' ? !/JP|KR|US/.test(country) : FLAT_LAST.test(country)) ? first : key;
}

/** Whether a number is one of a building's several: "1;3;5", "20-26", "30a-g" or "911/12". */
function isOneOf(number: string, houseNumber: string, country: string): boolean {
  return houseNumber.split(/[;,]/).some((part) => {
    const key = spelt(wordsOf(part));
    if (keyOf(wordsOf(part)) === number) return true;
    const [, register, inStreet] = /^(\d+)\/(\d\w*)$/.exec(key) ?? [];
    // A short number of the register is more likely another house's in the street.
    if (TWO_NUMBERS.test(country))
      return number === inStreet || (number === register && number.length > 2);

    const [, digits, a = '', z = ''] = /^(\d+)([a-z])[/-]([a-z])$/.exec(key) ?? [];
    if (digits) return number >= digits + a && number <= digits + z;
    // In Japan 7-9 is house 9 of block 7, and in the Netherlands flat 9 of number 7.
    const range = /JP|KR|NL/.test(country) ? null : /^(\d+)-(\d+)$/.exec(key);
    const [low, high, asked] = [Number(range?.[1]), Number(range?.[2]), Number(number)];
    const isOnThatSide = (asked - low) % 2 === 0 || (high - asked) % 2 === 0;
    return high - low <= WIDEST_RANGE && asked >= low && asked <= high && isOnThatSide;
  });
}

interface NumberMatcher {
  /** How a house's number answers the typed one. `alike` is 12a for one who typed 12. */
  fitOf: (houseNumber: string) => 'same' | 'within' | 'alike' | null;
  /** How many numbers lie between the two. */
  gapTo: (houseNumber: string | null) => number;
}

export function numberMatcher({ key }: TypedNumber, country: string): NumberMatcher {
  const asked = withoutFlat(key, country);
  const [digits = ''] = /\d+/.exec(asked) ?? [];
  return {
    fitOf(houseNumber) {
      // This spares the work for nearly all houses of a street.
      if (!houseNumber.includes(digits) && !/[-–]/.test(houseNumber)) return null;
      const own = keyOf(wordsOf(houseNumber));
      if (own === key) return 'same';
      if (isOneOf(asked, houseNumber, country)) return 'within';
      return parseInt(own) === parseInt(asked) ? 'alike' : null;
    },
    gapTo: (houseNumber) => Math.abs((parseInt(houseNumber ?? '') || NO_NUMBER) - Number(digits)),
  };
}

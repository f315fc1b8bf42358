import { fold, foldCode } from '../common/fold';
import { partOfPhone, phoneSpellings } from '../customers/phone';

/** One thing that a record must hold, in any of these folded spellings. */
export type Term = string[];

/** The ways to read what was typed. A record is found if it holds every term of one of them. */
export type Search = Term[][];

/** People say these before or after a name, and shops do not store them. */
const TITLES = new Set(
  'mr mrs ms miss mx dr prof herr frau familie fam mme mlle sr sra sig bay bayan bey hanim'.split(
    ' ',
  ),
);

/** A scanner with another keyboard layout types other signs for the link's colon and slashes. */
const TRACKING_LINK = /^http.*track\W([a-z0-9]{8})\b/;

/** Each term costs the server a pass over the shop's records, and more would narrow nothing. */
const MAX_TERMS = 8;

const DIGIT_GROUPS = /(?<=^|[\s,;:])([+(]*\p{Nd}[\p{Nd}\s\p{Pd}()./]{3,}\p{Nd})(?=$|[\s,;])/u;
const EDGE_PUNCTUATION = /^[("“„«#.:\p{Pd}]+|[)"”“».:!?\p{Pd}]+$/gu;

/** One or two characters would be found in almost anything, so they count only at a word's start. */
export const isShort = (spelling: string): boolean => /^[a-z0-9]{1,2}$/.test(spelling);

const termOf = (...spellings: string[]): Term => [...new Set(spellings)].filter(Boolean);

function wordTerms(text: string): Term[] {
  const words = text
    .split(/[\s,;]+/)
    .map((word) => word.replace(EDGE_PUNCTUATION, ''))
    .filter(Boolean);
  const names = words.filter((word) => !TITLES.has(word));
  return (names.length > 0 ? names : words).map((word) => {
    const withUmlauts = word.length > 4 ? word.replace(/([aou])e/g, '$1') : word;
    return termOf(word, withUmlauts, word.replace(/\p{Pd}/gu, ' '), foldCode(word));
  });
}

function numberTerms(text: string, country: string): Term[] | null {
  const digits = partOfPhone(text);
  return digits ? [termOf(text, ...phoneSpellings(digits, country))] : null;
}

/** Reads a search for tickets or jobs, as typed in a shop in `country`. A blank one has no terms. */
export function readSearch(typed: string, country: string): Search {
  const text = fold(typed);
  if (!text) return [[]];
  const scanned = TRACKING_LINK.exec(text)?.[1];
  if (scanned) return [[[scanned]]];
  const number = numberTerms(text, country);
  if (number) return [number];

  const words = wordTerms(text);
  // The split leaves each run of digit groups at an odd place.
  const parts = text.split(DIGIT_GROUPS);
  const withNumber = parts.flatMap(
    (part, place) => (place % 2 === 1 && numberTerms(part, country)) || wordTerms(part),
  );
  return [
    words.length > 0 ? words : [[text]],
    ...(parts.length > 1 ? [withNumber] : []),
    ...(text.includes(' ') && foldCode(text) ? [[[foldCode(text)]]] : []),
  ].map((terms) => terms.slice(0, MAX_TERMS));
}

/** Applies a search to a record's search texts, as the server does in SQL. */
export function isFound(search: Search, ...texts: string[]): boolean {
  const holds = (spelling: string): boolean =>
    texts.some((text) => ` ${text}`.includes(isShort(spelling) ? ` ${spelling}` : spelling));
  return search.some((terms) => terms.every((term) => term.some(holds)));
}

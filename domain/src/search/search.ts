import { fold, foldCode } from '../common/fold';
import { partOfPhone, phoneSpellings } from '../customers/phone';

/** One thing that a record must hold, in any of these folded spellings. */
export type Term = string[];

/** The ways to read what was typed. A record is found if it holds every term of one of them. */
export type Search = Term[][];

/** People put these before or after a name, and shops do not store them. */
const TITLE =
  /^(mr|mrs|ms|miss|mx|dr|prof|herr|frau|familie|fam|mme|mlle|sr|sra|sig|bay|bayan|bey|hanim|&)$/;
const NUMBER_LABEL = /^(imei|s\/n|tel)$/;

/** A scanner with another keyboard layout types other signs for the link's colon and slashes. */
const TRACKING_LINK = /app\Wtrack\W([a-z0-9]{8})\b/;

/** Each term costs the server a pass over the shop's records, and more would narrow nothing. */
const MAX_TERMS = 8;

const DIGIT_GROUPS = /(?:^|[\s,;:])([+(]*\p{Nd}[\p{Nd}\s\p{Pd}()./]{3,}\p{Nd})(?=$|[\s,;])/u;
/** That of `J.Garcia`, but not one inside a code. */
const DOT_BETWEEN_WORDS = /(\p{L})[./](?=\p{L}{3})/gu;
const POSSESSIVE = /(\p{L})['’]s(?=\s|$)/giu;
const EDGE_PUNCTUATION = /^[("“„«#.:\p{Pd}]+|[)"”“».:!?\p{Pd}]+$/gu;

/** One or two characters would be found in almost anything, so they count only at a word's start. */
export const isShort = (spelling: string): boolean => /^[a-z0-9]{1,2}$/.test(spelling);

const termOf = (...spellings: string[]): Term => [...new Set(spellings)].filter(Boolean);

function wordTerms(text: string): Term[] {
  const words = text
    .replace(DOT_BETWEEN_WORDS, '$1 ')
    .split(/[\s,;]+/)
    .map((word) => word.replace(EDGE_PUNCTUATION, ''))
    .filter((word) => word && !TITLE.test(word) && !NUMBER_LABEL.test(word));
  return words.map((word) => {
    const withUmlauts = word.length > 4 ? word.replace(/([aou])e/g, '$1') : word;
    return termOf(word, withUmlauts, word.replace(/\p{Pd}/gu, ' '), foldCode(word));
  });
}

function numberTerms(text: string, country: string): Term[] | null {
  const digits = partOfPhone(text);
  return digits ? [termOf(text, ...phoneSpellings(digits, country))] : null;
}

function readFolded(text: string, country: string): Search {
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

/** Reads a search for tickets or jobs, as typed in a shop in `country`. A blank one has no terms. */
export function readSearch(typed: string, country: string): Search {
  const text = typed.normalize('NFC').replace(POSSESSIVE, '$1');
  // Müller may have been stored as Mueller.
  const spellings = new Set([text, text.replace(/[äöüø]/gi, '$&e')]);
  return [...spellings].flatMap((spelling) => readFolded(fold(spelling), country));
}

/** Applies a search to a record's search texts, as the server does in SQL. */
export function isFound(search: Search, ...texts: string[]): boolean {
  const holds = (spelling: string): boolean =>
    texts.some((text) => ` ${text}`.includes(isShort(spelling) ? ` ${spelling}` : spelling));
  return search.some((terms) => terms.every((term) => term.some(holds)));
}

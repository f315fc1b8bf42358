// A query's text as words, without its flat or floor, and the way back from words to text.
import { costAmong, isIn, wordsIn, wordsOf, type WordRange, type TypedWord } from './words';

export interface Query {
  text: string;
  typed: TypedWord[];
}

/** Each word adds to the work. An address comes early in a longer text, and has no longer word. */
const [MAX_WORDS, MAX_WORD_LENGTH] = [32, 50];

const anyOf = (words: string): string => `(?:${words.trim().split(/\s+/).join('|')})`;

const FLOOR = anyOf('floor flr fl stock og etage étage piso planta piano andar kat');
const UNIT = anyOf(`flat apt apartment unit suite ste room rm floor level bldg building block door
  top tür tuer stiege whg wohnung etage étage appt appartement bât bat bus bte boîte piso puerta
  int interno scala piano apto kat daire blok lok кв`);
const WHICH = anyOf('ground first second third top basement garden side back front rear');
const [START, END] = [String.raw`(?<![\p{L}\d])`, String.raw`(?![\p{L}\d])`];

/** What people add for the technician, and no map holds. */
const WITHIN_HOUSE = new RegExp(
  [
    // "2nd floor" and "3. OG", but in "No:12 Kat:4" the 12 is the house's.
    String.raw`\d{1,2}(?:st|nd|rd|th|er|[eè]me|e|[.º°ª]) ?${FLOOR}(?![.:] ?\d)`,
    // In "Top flat 14 Mill Lane" and "Gül Apt. No:14", the 14 is the house's.
    String.raw`(?<!${START}${WHICH} )(?!(?:apt|blok)\.? no)${UNIT}[.:]? *(?:no[.:]? *|nr\.? *|#)?\d{1,4}[a-z]?`,
    String.raw`${UNIT}[.: ] *#?[a-z]\d*`,
    String.raw`(?<=\d[a-z]?,? )(?:[dkm][.: ] ?|fl\.? )\d{1,3}`,
    String.raw`(?<=\d[a-z]?[, ]+)\d{1,2}\.?[º°ª] ?[a-z]?`,
  ]
    .map((pattern) => START + pattern + END)
    .join('|'),
  'giu',
);
const NUMBER_WORD = anyOf(String.raw`no nr number num n\.?[°º] № д`);
const NUMBER_SIGN = new RegExp(String.raw`${START}${NUMBER_WORD}[.:]? *(?=\d)|(番地?|号)$`, 'giu');
const EMPTY_PIECE = new RegExp(String.raw`^(${NUMBER_WORD}|番地?|号)?[^\p{L}\p{N}]*$`, 'iu');

export function readQuery(given: string): Query {
  const text = given
    .normalize()
    .replace(/\p{Cf}/gu, '')
    .replace(/[^\S\n]+/g, ' ')
    .replace(/[！-～]/g, (wide) => wide.normalize('NFKC'))
    // Japan's two other ways to write 2丁目7-9.
    .replace(/(?<=\p{sc=Han}\d+)-(?=\d+-\d)/u, '丁目')
    .replace(/(?<=\d)番地?(?=\d)/, '-');
  // Each word keeps its place in the text.
  const bare = text
    .replace(WITHIN_HOUSE, ({ length }) => ','.repeat(length))
    .replace(NUMBER_SIGN, ({ length }) => ','.repeat(length));
  const words = wordsOf(bare).filter((word) => word.text.length <= MAX_WORD_LENGTH);
  return { text, typed: words.slice(0, MAX_WORDS) };
}

export const textOf = ({ text, typed }: Query, { first, last }: WordRange): string =>
  text.slice(typed[first]?.from, typed[last]?.to);

/** The runs of words that the spans leave, each within one part of the text. */
export function spansBetween(typed: TypedWord[], taken: WordRange[]): WordRange[] {
  const spans: WordRange[] = [];
  for (const [at, { part }] of typed.entries()) {
    if (taken.some((span) => isIn(span, at))) continue;
    const open = spans.at(-1);
    if (open?.last === at - 1 && typed[at - 1]?.part === part) open.last = at;
    else spans.push({ first: at, last: at });
  }
  return spans;
}

/**
 * The typed text with `address` in place of the `replaced` words, so that a flat or a remark stays.
 * A locality or any other run of words goes if the address repeats it.
 */
export function withDetails(
  query: Query,
  address: string,
  replaced: WordRange[],
  localities: WordRange[] = [],
): string {
  const { text, typed } = query;
  let known: TypedWord[] | undefined;
  const isRepeated = (word: TypedWord): boolean =>
    word.short === 'mh' ||
    costAmong(word, (known ??= wordsOf(address)), word === typed.at(-1)) < Infinity;
  // A number or a letter may be a flat, whatever else it looks like, and so may "EG" after the number.
  const isOfStreet = (word: TypedWord): boolean =>
    word.isCommon &&
    word.part === typed[replaced[0]?.first ?? 0]?.part &&
    (word.isStreetWord || replaced.some(({ first }) => typed.indexOf(word) < first));
  const saysNothing = (word: TypedWord): boolean =>
    !word.isNumber && word.text.length > 1 && (isRepeated(word) || isOfStreet(word));
  const repeated = [
    ...localities.filter((span) => wordsIn(typed, span).every(isRepeated)),
    ...spansBetween(typed, [...replaced, ...localities]).filter((span) =>
      wordsIn(typed, span).every(saysNothing),
    ),
  ];
  const pieces: string[] = [];
  let from = 0;
  for (const span of [...replaced, ...repeated].sort((a, b) => a.first - b.first)) {
    pieces.push(text.slice(from, typed[span.first]?.from));
    if (span === replaced[0]) pieces.push(address);
    from = typed[span.last]?.to ?? from;
  }
  return [...pieces, text.slice(from)]
    .map((piece) =>
      piece === address ? piece : piece.replace(/^[\s,;.:/|–—-]+|[\s,;:/|(#–—-]+$/g, ''),
    )
    .filter((piece) => !EMPTY_PIECE.test(piece))
    .join(', ');
}

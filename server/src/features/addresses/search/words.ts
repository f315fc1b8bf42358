// How typed words are compared with the words of a name. A cost of 0 is a perfect match.
import { fold } from '@service-tracking/domain/common/fold';
import { LRUCache } from 'lru-cache';
import { UNSPACED_LETTER } from '../../regions/place';
import { getOrMake } from '../getOrMake';

export interface Word {
  /** Folded. */
  text: string;
  /** The same for every usual spelling: "street" and "st", "hauptstrasse" and "hauptstr". */
  short: string;
  isNumber: boolean;
  /** It says little about which street is meant. */
  isCommon: boolean;
  /** Beside a name it makes another street of it, as "Road", "North" and "Old" do. */
  isStreetWord: boolean;
}

export interface TypedWord extends Word {
  /** Which part of the text it is in. Commas and the like divide the parts. */
  part: number;
  /** Where it stands in the text. */
  from: number;
  to: number;
}

/** Each short form, and the words that it stands for. */
const SHORT_FORMS = `st street saint sankt san, ste sainte, str strasse strase straat strada, rd road,
  av ave avenue avenida avda, bd blvd bvd boulevard bulevar bulvari blv, dr drive doctor doktor,
  ln lane, pl place platz plaza piazza, sq square, ct court, cl close, cres crescent, ter terrace,
  gdns gardens, hwy highway, pkwy parkway, cir circle, aly alley, al allee aleja, wy way, mt mount,
  ft fort, r rue rua, ch chem chemin, imp impasse, rte route, c calle carrer, v via, vle viale, ul ulica,
  cd cad cadde caddesi, sk sok sokak sokagi, mh mah mahalle mahallesi, ул улица, pde parade, gr grove,
  n north, s south, e east, w west, ne northeast, nw northwest, se southeast, sw southwest,
  1 一 first, 2 二 second, 3 三 third, 4 四 fourth, 5 五 fifth, 6 六 sixth, 7 七 seventh,
  8 八 eighth, 9 九 ninth, 10 tenth, 11 eleventh, 12 twelfth`;

const shortForms = new Map(
  SHORT_FORMS.split(/,\s+/).flatMap((forms) => {
    const [short = '', ...others] = forms.split(' ');
    return [short, ...others].map((form) => [form, short]);
  }),
);

/** Articles and the like, and the codes of states. */
const SMALL_WORD =
  /^(\p{L}\p{L}?|the|der|die|den|dem|des|del|les|los|las|van|von|weg|gasse|nsw|vic|qld|tas|act)$/u;
const QUALIFIER =
  /^(old|new|upper|lower|great|little|(alt|neu|ober|unter|hinter|vorder|gross|klein)er?|oude|nieuwe|weg|gasse)$/;
/** Maps leave out the Slavic "street", and a mahalle is a neighbourhood. */
const SAYS_NOTHING = /^(ul|ул|mh)$/;

function toWord(text: string): Word {
  const short =
    shortForms.get(text) ??
    text
      .replace(/(?<=^\d+)(st|nd|rd|th|er|eme)$/, '')
      .replace(/stra(sse|se|at)$/, 'str')
      .replace(/platz$/, 'pl')
      .replace(/([aou])e(?=.)/g, '$1');
  const isNumber = /\d/.test(text);
  const isCommon =
    !/\d/.test(short) &&
    !UNSPACED_LETTER.test(text) &&
    (shortForms.has(text) || SMALL_WORD.test(text));
  const isStreetWord =
    QUALIFIER.test(text) || (isCommon && shortForms.has(text) && !SAYS_NOTHING.test(short));
  return { text, short, isNumber, isCommon, isStreetWord };
}

const KIND_OF_STREET =
  /(str|weg|gasse|laan|gatan|vej)$|^(st|rd|av|bd|dr|ln|pl|sq|ct|cl|cres|wy|r|c|v|ul|ул|cd|sk)$/;

export const isKindOfStreet = ({ text, short }: Word): boolean =>
  text.length > 1 && KIND_OF_STREET.test(short);

const LETTER = String.raw`(?:(?!${UNSPACED_LETTER.source})[\p{L}\p{M}])`;
const DIGITS = String.raw`\p{N}(?:${LETTER}|\p{N})*`;
/** "12a", "LE11", "911/12", "14 - 18" and "723-B" are each one word. */
const NUMBER = String.raw`${LETTER}{0,2}${DIGITS}(?:[/–-](?:${DIGITS}|${LETTER}(?!${LETTER}))| ?[/–-] ?\d{1,3}\b)*`;
const DIVIDER = /[,;()\n|、]|#(?=\d)| [–—-] /;
const TOKEN = new RegExp(
  `(${DIVIDER.source})|${UNSPACED_LETTER.source}|${NUMBER}|${LETTER}(?:['‘’ʼ´\`]?${LETTER})*`,
  'gu',
);

/** A search reads the same few towns and postcodes for each place that it weighs. */
const wordsByToken = new LRUCache<string, Word>({
  max: 5000,
  memoMethod: (token) => toWord(fold(token).replaceAll(' ', '').replaceAll('–', '-')),
});

export function wordsOf(line: string): TypedWord[] {
  const words: TypedWord[] = [];
  let part = 0;
  // `matchAll` would copy the long pattern each time.
  for (let match; (match = TOKEN.exec(line));) {
    const { 0: token, 1: divider, index: from } = match;
    const { text, short, isNumber, isCommon, isStreetWord } = wordsByToken.memo(token);
    const to = from + token.length;
    if (divider) part++;
    else if (text) words.push({ text, short, isNumber, isCommon, isStreetWord, part, from, to });
  }
  return words;
}

export const spelt = (words: Word[]): string => words.map(({ text }) => text).join('');

/** Whether one letter is wrong, missing or extra, or two have changed places. */
function isOneSlip(a: string, b: string): boolean {
  if (Math.abs(a.length - b.length) > 1) return false;
  let at = 0;
  while (at < a.length && a[at] === b[at]) at++;
  if (a.length > b.length) return a.endsWith(b.slice(at));
  if (a.length < b.length) return b.endsWith(a.slice(at));
  const isSwap = a[at] === b[at + 1] && a[at + 1] === b[at];
  return a.endsWith(b.slice(at + (isSwap ? 2 : 1)));
}

export const COST = {
  spelling: 0.05,
  halfTyped: 0.4,
  slip: 0.9,
  /** For a word of the name that was not typed. */
  leftOut: 0.7,
  commonLeftOut: 0.3,
  /** Past this, a name is not what was asked for. */
  most: 3,
};

/** 12 is no slip for 13, nor "Ct" for "St", but "45tg" is one for "45th". */
function mayBeSlip(typed: Word, known: Word): boolean {
  if (typed.isNumber || known.isNumber)
    return known.short !== known.text && parseInt(typed.text) === Number(known.short);
  return (
    known.text.length > 2 || (known.text.length > 1 && !known.isStreetWord && !typed.isStreetWord)
  );
}

/** Only the last word typed may be cut short anywhere. */
export function costOfWord(typed: Word, known: Word, isLast: boolean): number {
  const { text } = typed;
  const { length } = text;
  if (text === known.text) return 0;
  if (typed.short === known.short) return COST.spelling;
  if ((isLast || (length >= 4 && !typed.isNumber)) && known.text.startsWith(text))
    return isLast ? COST.halfTyped : COST.leftOut;
  if (!mayBeSlip(typed, known)) return Infinity;
  if (isOneSlip(text, known.text)) return COST.slip;
  if (
    known.text.includes('ss') &&
    isOneSlip(text.replaceAll('ss', 'ß'), known.text.replaceAll('ss', 'ß'))
  )
    return COST.slip;
  if (length > 5 && isOneSlip(typed.short, known.short)) return COST.slip + COST.spelling;
  const isBegun = isLast && length >= 5 && isOneSlip(text, known.text.slice(0, length));
  return isBegun ? COST.slip + COST.halfTyped : Infinity;
}

/** Typed words that stand together, by their positions. */
export interface WordRange {
  first: number;
  last: number;
}

export const isIn = ({ first, last }: WordRange, at: number): boolean => at >= first && at <= last;

export const wordsIn = (typed: TypedWord[], { first, last }: WordRange): TypedWord[] =>
  typed.slice(first, last + 1);

export interface NameMatch extends WordRange {
  cost: number;
  /** Some of the name was not typed, or another word was typed inside it. */
  isPartial: boolean;
}

interface Run {
  word: Word;
  at: number[];
}

const knownRuns = new WeakMap<Word[], Run[]>();

/** Each word, and each two neighbours written as one. */
export function runsOf(words: Word[]): Run[] {
  return getOrMake(knownRuns, words, () =>
    words.flatMap((word, at) => {
      const next = words[at + 1];
      const single = { word, at: [at] };
      if (!next || word.isNumber || next.isNumber) return single;
      return [single, { word: toWord(word.text + next.text), at: [at, at + 1] }];
    }),
  );
}

interface Pair {
  from: Run;
  to: Run;
  cost: number;
}

/** Takes the cheapest pairs that use each word once. */
function matchPairs(pairs: Pair[], typed: Word[], name: Word[]): NameMatch | null {
  const [taken, found]: [number[], number[]] = [[], []];
  let [cost, isPartial, isTelling] = [0, false, name.every(({ isCommon }) => isCommon)];
  for (const pair of pairs) {
    const { from, to } = pair;
    if (from.at.some((at) => taken.includes(at)) || to.at.some((at) => found.includes(at)))
      continue;
    taken.push(...from.at);
    found.push(...to.at);
    cost += pair.cost;
    isTelling ||= !to.word.isCommon;
    isPartial ||= pair.cost >= COST.halfTyped && to.word.text.length > from.word.text.length + 1;
  }
  if (!isTelling) return null;
  for (const [at, { isCommon }] of name.entries()) {
    if (!found.includes(at)) cost += isCommon ? COST.commonLeftOut : COST.leftOut;
  }
  const [first, last] = [Math.min(...taken), Math.max(...taken)];
  for (let at = first; at < last; at++) {
    if (!taken.includes(at)) cost += typed[at]?.isNumber ? Infinity : COST.slip;
  }
  isPartial ||= found.length < name.length || taken.length <= last - first;
  // A bare number is a house's, and not half of "12th Street".
  if (isPartial && typed.slice(first, last + 1).every(({ text }) => /^\d+$/.test(text)))
    return null;
  return cost <= COST.most ? { cost, first, last, isPartial } : null;
}

/**
 * The places where a name stands among typed words: together, though in any order, and with a space
 * too many or too few.
 */
export function matchName(typed: TypedWord[], name: Word[], hasCommas = false): NameMatch[] {
  const pairs: Pair[] = [];
  const nameRuns = runsOf(name);
  for (const from of runsOf(typed)) {
    const isLast = from.at.includes(typed.length - 1);
    for (const to of nameRuns) {
      const joins = from.at.length + to.at.length - 2;
      // Joined words must be whole, or a slip would swallow a short word.
      if (joins && from.word.short !== to.word.short) continue;
      const cost = costOfWord(from.word, to.word, isLast);
      if (cost < Infinity) pairs.push({ from, to, cost: cost + joins * 0.1 });
    }
  }
  if (pairs.length === 0) return [];
  pairs.sort((a, b) => a.cost - b.cost);

  return [...new Set(pairs.map(({ from }) => from.at[0] ?? 0))].flatMap((first) => {
    const reach = { first, last: first + name.length };
    const isInReach = (at: number): boolean =>
      isIn(reach, at) && (hasCommas || typed[at]?.part === typed[first]?.part);
    const inReach = pairs.filter(({ from }) => from.at.every(isInReach));
    const match = matchPairs(inReach, typed, name);
    return match?.first === first ? match : [];
  });
}

/** What a typed word costs as the closest of the known ones. */
export const costAmong = (word: Word, known: Word[], isLast: boolean): number =>
  Math.min(...known.map((each) => costOfWord(word, each, isLast)));

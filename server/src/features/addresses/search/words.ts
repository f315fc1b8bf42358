// How typed words are compared with the words of a name. A cost of 0 is a perfect match.
import { fold } from '@service-tracking/domain/common/fold';
import { UNSPACED_LETTER } from '../../regions/place';

export interface Word {
  /** Folded. */
  text: string;
  /** The same for every usual spelling: "street" and "st", "hauptstrasse" and "hauptstr". */
  short: string;
  isNumber: boolean;
  /** It says little about which street is meant. */
  isCommon: boolean;
}

/** Each short form, and the words that it stands for. */
const SHORT_FORMS = `st street saint sankt san, ste sainte, str strasse strase straat strada, rd road,
  av ave avenue avenida avda, bd blvd bvd boulevard bulevar bulvari blv, dr drive doctor doktor,
  ln lane, pl place platz plaza piazza, sq square, ct court, cl close, cres crescent, ter terrace,
  gdns gardens, hwy highway, pkwy parkway, cir circle, aly alley, al allee aleja, wy way, mt mount,
  ft fort, r rue rua, ch chem chemin, imp impasse, rte route, c calle, v via, vle viale, ul ulica,
  cd cad cadde caddesi, sk sok sokak sokagi, mh mah mahalle mahallesi, ул улица,
  n north, s south, e east, w west, ne northeast, nw northwest, se southeast, sw southwest,
  1 一, 2 二, 3 三, 4 四, 5 五, 6 六, 7 七, 8 八, 9 九,
  1st first, 2nd second, 3rd third, 4th fourth, 5th fifth, 6th sixth, 7th seventh, 8th eighth`;

const shortForms = new Map(
  SHORT_FORMS.split(/,\s+/).flatMap((forms) => {
    const [short = '', ...others] = forms.split(' ');
    return [short, ...others].map((form) => [form, short]);
  }),
);

const LINKING_WORD = /^(\p{L}\p{L}?|the|der|die|den|dem|des|del|les|los|las|van|von|weg|gasse)$/u;
const UNSPACED = new RegExp(UNSPACED_LETTER, 'gu');

export function toWord(text: string): Word {
  const short =
    shortForms.get(text) ??
    text
      .replace(/stra(sse|se|at)$/, 'str')
      .replace(/platz$/, 'pl')
      .replace(/([aou])e(?=.)/g, '$1');
  const isNumber = /\d/.test(text);
  const isCommon =
    !/\d/.test(short) &&
    !UNSPACED_LETTER.test(text) &&
    (shortForms.has(text) || LINKING_WORD.test(text));
  return { text, short, isNumber, isCommon };
}

export function wordsOf(text: string): Word[] {
  const spaced = fold(text)
    .replace(UNSPACED, ' $& ')
    .replace(/(?<=\p{L}{3})(?=\d)/gu, ' ');
  return (spaced.match(/[\p{L}\p{M}\p{N}]+/gu) ?? []).map(toWord);
}

/** Whether one letter is wrong, missing or extra, or two have changed places. */
function isOneSlip(a: string, b: string): boolean {
  if (Math.abs(a.length - b.length) > 1) return false;
  let at = 0;
  while (at < a.length && a[at] === b[at]) at++;
  const restsMatch = (skipA: number, skipB: number): boolean =>
    a.slice(at + skipA) === b.slice(at + skipB);
  if (a.length !== b.length) return a.length > b.length ? restsMatch(1, 0) : restsMatch(0, 1);
  return restsMatch(1, 1) || (a[at] === b[at + 1] && a[at + 1] === b[at] && restsMatch(2, 2));
}

export const COST = {
  spelling: 0.05,
  halfTyped: 0.4,
  slip: 0.9,
  /** For a word of the name that was not typed. */
  leftOut: 0.7,
  commonLeftOut: 0.3,
  /** For a typed word that nothing explains. */
  stray: 1.6,
  commonStray: 0.6,
  /** Past this, a place is not what was asked for. */
  most: 3,
};

/** Only the last word typed may be cut short anywhere. */
export function costOfWord(typed: Word, known: Word, isLast: boolean): number {
  const [{ text }, { length }] = [typed, typed.text];
  if (text === known.text) return 0;
  if (typed.short === known.short) return COST.spelling;
  if ((isLast || (length >= 4 && !typed.isNumber)) && known.text.startsWith(text))
    return isLast ? COST.halfTyped : COST.leftOut;
  if (typed.isNumber || known.isNumber || Math.max(length, known.text.length) < 3) return Infinity;
  if (isOneSlip(text, known.text)) return COST.slip;
  if (length > 5 && isOneSlip(typed.short, known.short)) return COST.slip + COST.spelling;
  const isBegun = isLast && length >= 5 && isOneSlip(text, known.text.slice(0, length));
  return isBegun ? COST.slip + COST.halfTyped : Infinity;
}

export interface NameMatch {
  cost: number;
  /** The positions of the typed words that it took. */
  taken: Set<number>;
}

interface Run {
  word: Word;
  at: number[];
}

const knownRuns = new WeakMap<Word[], Run[]>();

/** Each word, and each two neighbours written as one. */
export function runsOf(words: Word[]): Run[] {
  const runs =
    knownRuns.get(words) ??
    words.flatMap((word, at) => {
      const next = words[at + 1];
      const single = { word, at: [at] };
      if (!next || word.isNumber || next.isNumber) return single;
      return [single, { word: toWord(word.text + next.text), at: [at, at + 1] }];
    });
  knownRuns.set(words, runs);
  return runs;
}

/** Finds a name among typed words, in any order, and with a space too many or too few. */
export function matchName(typed: Word[], name: Word[]): NameMatch | null {
  const nameRuns = runsOf(name);
  const pairs = runsOf(typed).flatMap((from) =>
    nameRuns.flatMap((to) => {
      const joins = from.at.length + to.at.length - 2;
      const cost =
        joins > 1 ? Infinity : costOfWord(from.word, to.word, from.at.includes(typed.length - 1));
      // Joined words must be whole, or a slip would swallow a short word.
      return cost <= (joins ? COST.spelling : COST.most)
        ? { from, to, cost: cost + joins * 0.1 }
        : [];
    }),
  );

  const [taken, found] = [new Set<number>(), new Set<number>()];
  let [cost, isTelling] = [0, name.every(({ isCommon }) => isCommon)];
  for (const pair of pairs.sort((a, b) => a.cost - b.cost)) {
    const { from, to } = pair;
    if (from.at.some((at) => taken.has(at)) || to.at.some((at) => found.has(at))) continue;
    for (const at of from.at) taken.add(at);
    for (const at of to.at) found.add(at);
    cost += pair.cost;
    isTelling ||= !to.word.isCommon;
  }
  for (const [at, { isCommon }] of name.entries()) {
    if (!found.has(at)) cost += isCommon ? COST.commonLeftOut : COST.leftOut;
  }
  return isTelling && taken.size > 0 ? { cost, taken } : null;
}

/** What the typed words that are not `taken` cost, given the words that may go with a place. */
export function costOfRest(
  typed: Word[],
  taken: Set<number>,
  around: Word[],
  numberCost: number,
): number {
  return typed.reduce((sum, word, at) => {
    if (taken.has(at)) return sum;
    const stray = word.isNumber ? numberCost : word.isCommon ? COST.commonStray : COST.stray;
    const isLast = at === typed.length - 1 && !word.isNumber;
    return (
      sum + around.reduce((best, known) => Math.min(best, costOfWord(word, known, isLast)), stray)
    );
  }, 0);
}

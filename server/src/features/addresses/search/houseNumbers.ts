import { UNSPACED_LETTER, type AddressParts } from '../../regions/place';
import { wordsOf, type NameMatch, type Word } from './words';

/** "34 b" and "34B" are one number, and "7-9" is not 79. */
const keyOf = (words: Word[]): string =>
  words
    .map(({ text }) => text)
    .join(' ')
    .replace(/ (?=\D)|\b0+(?=\d)/g, '');

/** Where the house number may be: the nearest number on either side of the street's name. */
export function numbersBeside(typed: Word[], taken: Set<number>): number[] {
  const [first, last] = [Math.min(...taken), Math.max(...taken)];
  const isFree = ({ isNumber }: Word, at: number): boolean => isNumber && !taken.has(at);
  const before = typed.findLastIndex((word, at) => at < first && isFree(word, at));
  const after = typed.findIndex((word, at) => at > first && isFree(word, at));
  // In "12 High Street, Dublin 4", only one is a house.
  return [before, before < 0 || after <= last + 1 ? after : -1].filter((at) => at >= 0);
}

/** Finds a house's number or name among the typed words that the street's name has left. */
export function matchHouse(
  typed: Word[],
  taken: Set<number>,
  { street, houseNumber }: AddressParts,
): NameMatch | null {
  const whole = wordsOf(houseNumber ?? '');
  const anchors = whole.some(({ isNumber }) => isNumber)
    ? numbersBeside(typed, taken)
    : [...typed.keys()];
  // One building may be "7-9" or "1;3;5". In Japan, 7-9 is house 9 of block 7.
  const parts = UNSPACED_LETTER.test(street) ? [] : (houseNumber ?? '').split(/[;,–-]/);
  const costs = new Map(parts.map((part) => [keyOf(wordsOf(part)), 0.2])).set(keyOf(whole), 0);

  let best: NameMatch | null = null;
  for (const anchor of anchors) {
    for (let start = Math.max(0, anchor - whole.length); start <= anchor; start++) {
      for (let end = anchor + 1; end <= Math.min(typed.length, start + whole.length + 1); end++) {
        const run = [...typed.keys()].slice(start, end);
        const cost = costs.get(keyOf(typed.slice(start, end)));
        if (cost === undefined || run.some((at) => taken.has(at))) continue;
        if (!best || cost < best.cost) best = { cost, taken: new Set([...taken, ...run]) };
      }
    }
  }
  return best;
}

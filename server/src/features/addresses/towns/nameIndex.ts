import { fold } from '@service-tracking/domain/common/fold';
import { bisectLeft } from 'd3-array';

/** Who bears which name, as sorted entries. A `Map` would take many times the memory. */
export type NameIndex = Float64Array;

/** Owners are numbered below this, so that a hash and an owner fit in one number. */
const OWNERS = 2 ** 20;

/** By code point, since folding each of 400,000 names anew is slow. */
const foldedLetters = new Array<string | undefined>(2 ** 16);

/** Nothing is left of a space, a punctuation mark or the second half of a surrogate pair. */
const foldLetter = (code: number): string =>
  (foldedLetters[code] ??= fold(String.fromCodePoint(code)).replace(/[^\p{L}\p{M}\p{N}]/gu, ''));

/** Of a name as it is folded, or of its first so many letters. */
export function hashOf(name: string, letters = Infinity): number {
  let hash = 0;
  let count = 0;
  for (let at = 0; at < name.length && count < letters; at++) {
    const folded = foldLetter(name.codePointAt(at) ?? 0);
    for (let nth = 0; nth < folded.length && count < letters; nth++, count++)
      hash = Math.imul(hash ^ folded.charCodeAt(nth), 16_777_619);
  }
  return hash;
}

export const entryOf = (hash: number, owner: number): number => hash * OWNERS + owner;

export const toIndex = (entries: number[]): NameIndex => new Float64Array(entries).sort();

export function ownersOf(index: NameIndex, hash: number): number[] {
  const ownerAt = (at: number): number => (index[at] ?? Infinity) - entryOf(hash, 0);
  const owners: number[] = [];
  for (let at = bisectLeft(index, entryOf(hash, 0)); ownerAt(at) < OWNERS; at++) {
    if (ownerAt(at) !== ownerAt(at + 1)) owners.push(ownerAt(at));
  }
  return owners;
}

import { fold } from '@service-tracking/domain/common/fold';

const BUCKETS = 2 ** 16;

/** By code point. Folding each of 450,000 names anew would slow the first search. */
const foldedLetters = new Array<string | undefined>(2 ** 16);

/** Nothing is left of a space, a punctuation mark or the second half of a surrogate pair. */
const foldLetter = (code: number): string =>
  (foldedLetters[code] ??= fold(String.fromCodePoint(code)).replace(/[^\p{L}\p{M}\p{N}]/gu, ''));

export function foldName(name: string): string {
  let folded = '';
  for (let at = 0; at < name.length; at++) folded += foldLetter(name.codePointAt(at) ?? 0);
  return folded;
}

/** The same for a name and its folded form. */
export function hashOf(name: string): number {
  let hash = 0;
  for (let at = 0; at < name.length; at++) {
    const letters = foldLetter(name.codePointAt(at) ?? 0);
    for (let nth = 0; nth < letters.length; nth++)
      hash = Math.imul(hash ^ letters.charCodeAt(nth), 16_777_619);
  }
  return hash;
}

/** Who bears which name, as a hash table of numbers. A `Map` would take many times the memory. */
export class NameIndex {
  private readonly hashes: Int32Array;
  private readonly owners: Int32Array;
  /** The last entry of each bucket, and for each entry the one before it. */
  private readonly last = new Int32Array(BUCKETS).fill(-1);
  private readonly previous: Int32Array;

  /** Both have one entry for each name. */
  constructor(hashes: number[], owners: number[]) {
    this.hashes = new Int32Array(hashes);
    this.owners = new Int32Array(owners);
    this.previous = this.hashes.map((hash, at) => {
      const bucket = hash & (BUCKETS - 1);
      const previous = this.last[bucket] ?? -1;
      this.last[bucket] = at;
      return previous;
    });
  }

  ownersOf(name: string): number[] {
    const hash = hashOf(name);
    const owners = new Set<number>();
    for (let at = this.last[hash & (BUCKETS - 1)] ?? -1; at >= 0; at = this.previous[at] ?? -1) {
      if (this.hashes[at] === hash) owners.add(this.owners[at] ?? -1);
    }
    return [...owners].reverse();
  }
}

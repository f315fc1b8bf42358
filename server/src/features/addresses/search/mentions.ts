// Finds the towns, suburbs and postcodes among the words that a street and its number leave.
import { countryName, type Town, type Towns } from '../towns';
import type { Localities, Locality } from './localities';
import { spansBetween } from './query';
import { costAmong, wordsOf, type Span, type TypedWord, type Word } from './words';

export interface Mention extends Span {
  words: Word[];
  isPostcode: boolean;
  /** What the imported map has of that name. */
  locality?: Locality;
  /** The world's towns of that name, where the map has none. */
  towns: Town[];
  /** It stands where a town does, and not inside a firm's name or a remark. */
  isClear: boolean;
}

const MAX_WORDS = 5;
/** With a slip, a shorter word could be anything. */
const SHORTEST_WITH_SLIP = 5;

export const spelt = (words: Word[]): string => words.map(({ text }) => text).join('');
const isFiller = ({ isNumber, isCommon }: Word): boolean => isNumber || isCommon;

const wordsByRegion = new Map<string, Word[]>();

/** The words that may follow a town's name. */
export function regionWords({ region = '', country }: Town): Word[] {
  const key = `${region} ${country}`;
  const words =
    wordsByRegion.get(key) ??
    wordsOf(`${key} ${countryName(country)} ${{ GB: 'UK', US: 'USA' }[country] ?? ''}`);
  wordsByRegion.set(key, words);
  return words;
}

export class Mentions {
  private readonly known = new Map<string, Mention[]>();

  constructor(
    private readonly typed: TypedWord[],
    private readonly localities: Localities,
    private readonly towns: Towns,
  ) {}

  /** The world's list is slow to search, so a first sifting goes by the imported map alone. */
  outside(taken: Span[], source: 'map' | 'world' = 'world'): Mention[] {
    return spansBetween(this.typed, taken).flatMap((span) => {
      const key = `${span.first} ${span.last} ${source}`;
      const mentions = this.known.get(key) ?? this.within(span, source === 'world');
      this.known.set(key, mentions);
      return mentions;
    });
  }

  private within({ first: start, last: end }: Span, asksWorld: boolean): Mention[] {
    const { typed } = this;
    const mentions: Mention[] = [];
    let [isAtStart, hasOtherWords] = [true, false];
    for (let first = start; first <= end; first++) {
      const mention = this.startingAt(first, end, isAtStart && asksWorld);
      const word = typed[first];
      if (mention) {
        // The text may open with a firm that is called after a town.
        mentions.push({ ...mention, isClear: isAtStart && start > 0 });
        first = mention.last;
      } else if (word) {
        hasOtherWords ||= !isFiller(word);
        // In "3 New Road Easton" and "Neuweg 3 Easton", the street has ended.
        isAtStart = word.isNumber || (word.isCommon && (isAtStart || word.isStreetWord));
      }
    }
    return mentions.map((mention) => {
      const before = typed[mention.first - 1];
      const endsAddress =
        mention.last === end && !mention.isPostcode && (before?.isNumber || before?.isStreetWord);
      return { ...mention, isClear: mention.isClear || !hasOtherWords || !!endsAddress };
    });
  }

  /** The longest name that starts at `first`. */
  private startingAt(
    first: number,
    end: number,
    asksWorld: boolean,
  ): Omit<Mention, 'isClear'> | null {
    const { typed, localities } = this;
    for (let last = Math.min(end, first + MAX_WORDS - 1); last >= first; last--) {
      const [words, rest] = [typed.slice(first, last + 1), typed.slice(last + 1, end + 1)];
      const [found, [word], [next]] = [{ first, last, words, towns: [] }, words, rest];
      const locality = localities.named(words);
      if (
        locality?.isPostcode ||
        (word?.isNumber && !next?.isNumber && localities.looksLikePostcode(words))
      )
        return { ...found, locality, isPostcode: true };
      // "London Road" and "Lindau 5" are streets.
      if (
        next &&
        (next.isStreetWord
          ? next.text.length > 2 || /st|rd/.test(next.text)
          : first === 0 && next.isNumber)
      )
        continue;
      if (locality) return { ...found, locality, isPostcode: false };
      // "Halle 3" is more likely a hall than a town.
      if (
        !word ||
        !asksWorld ||
        /^\d{1,2}$/.test(next?.text ?? '') ||
        words.some(({ isNumber }) => isNumber) ||
        words.every(isFiller)
      )
        continue;

      const towns = this.towns
        .named(spelt(words))
        .filter((town) =>
          rest.every(
            (other) => isFiller(other) || costAmong(other, regionWords(town), false) === 0,
          ),
        );
      if (towns.length > 0) return { ...found, towns, isPostcode: false };
      const mayHoldSlip = first === last && word.text.length >= SHORTEST_WITH_SLIP;
      const meant = mayHoldSlip && localities.namedWithSlip(word);
      if (meant && (meant.isTown || rest.every(isFiller)))
        return { ...found, words: meant.words, locality: meant, isPostcode: false };
    }
    return null;
  }
}

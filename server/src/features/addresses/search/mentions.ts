// Finds the towns, suburbs and postcodes among the words that a street and its number leave.
import { distanceM } from '@service-tracking/domain/geo/distance';
import { countryName, type Town, type Towns } from '../towns';
import { isLarge, type Cities } from './cities';
import type { Localities, Locality } from './localities';
import { spansBetween } from './query';
import { costAmong, wordsOf, type WordRange, type TypedWord, type Word } from './words';

export interface Mention extends WordRange {
  words: Word[];
  isPostcode: boolean;
  /** What the imported map has of that name. */
  locality?: Locality;
  /** The world's towns of that name, where the map has none. */
  towns: Town[];
  /** It stands where a town does, and not inside a firm's name or a remark. */
  isClear: boolean;
  /** It follows a postcode, so it is no ordinary word. */
  isPostal: boolean;
}

const MAX_WORDS = 5;
/** With a slip, a shorter word could be anything. */
const SHORTEST_WITH_SLIP = 5;
const POSTCODE = /^(\d{4,6}|\d+-\d{3})$/;
const OPENS_STREET =
  /^(ru[ea]|via(le)?|calle|carrer|av(enue|enida|da)?|bd|boulevard|route|chemin|pla[cz][ea]|piazza)$/;

const spelt = (words: Word[]): string => words.map(({ text }) => text).join('');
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
  private readonly townsByName = new Map<string, Town[]>();

  constructor(
    private readonly typed: TypedWord[],
    private readonly localities: Localities,
    private readonly towns: Towns,
    private readonly cities: Cities,
  ) {}

  /** The world's towns that go by these words. */
  townsNamed(words: Word[]): Town[] {
    const name = spelt(words);
    const known = name ? this.townsByName.get(name) : [];
    if (known) return known;
    const cities = this.cities.named(name);
    const isNoCity = (town: Town): boolean =>
      cities.every((city) => distanceM(city, town) > city.reachM);
    const towns = [...cities, ...this.towns.named(name).filter(isNoCity)];
    this.townsByName.set(name, towns);
    return towns;
  }

  /** Most words name a town somewhere, so a first sifting goes by the imported map alone. */
  outside(taken: WordRange[], source: 'map' | 'world' = 'world'): Mention[] {
    return spansBetween(this.typed, taken).flatMap((span) => {
      const key = `${span.first} ${span.last} ${source}`;
      const mentions = this.known.get(key) ?? this.within(span, source === 'world');
      this.known.set(key, mentions);
      return mentions;
    });
  }

  private within({ first: start, last: end }: WordRange, asksWorld: boolean): Mention[] {
    const { typed } = this;
    const mentions: Mention[] = [];
    let [isAtStart, hasOtherWords, awaitsStreetName] = [true, false, false];
    for (let first = start; first <= end; first++) {
      const mention = this.startingAt(first, end, isAtStart && asksWorld);
      const word = typed[first];
      if (mention && !awaitsStreetName) {
        const isPostal = first > start && POSTCODE.test(typed[first - 1]?.text ?? '');
        // The text may open with a firm that is called after a town.
        mentions.push({ ...mention, isPostal, isClear: isAtStart && start > 0 });
        first = mention.last;
      } else if (word) {
        hasOtherWords ||= !isFiller(word);
        // "Rue de Lyon" and "Via Roma" name no town.
        awaitsStreetName =
          !hasOtherWords && word.isCommon && (awaitsStreetName || OPENS_STREET.test(word.text));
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
  ): Omit<Mention, 'isClear' | 'isPostal'> | null {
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
      if (!word || !asksWorld || words.some(({ isNumber }) => isNumber) || words.every(isFiller))
        continue;

      // "Lyon 3" is a borough, but "Halle 3" is more likely a hall, and "mobile 410-555" a phone.
      const isNumbered = /^(\d{1,3}|\d{7,})(-|$)/.test(next?.text ?? '');
      const towns = this.townsNamed(words).filter(
        (town) =>
          (!isNumbered || isLarge(town)) &&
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

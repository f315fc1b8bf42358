// Finds the towns, suburbs and postcodes among the words that a street and its number leave.
import { getOrMake } from '../getOrMake';
import { countryName, isLarge, type Town } from '../towns/towns';
import type { Locality } from './localities';
import { spansBetween } from './query';
import type { Search } from './search';
import { costAmong, spelt, wordsOf, type WordRange, type Word } from './words';

export interface Mention extends WordRange {
  words: Word[];
  isPostcode: boolean;
  /** What the imported map has of that name. */
  locality?: Locality;
  /** The world's towns of that name. */
  towns: Town[];
  /** It stands where a town does, and not inside a firm's name or a remark. */
  isClear: boolean;
  /** It follows a postcode, so it is no ordinary word. */
  isPostal: boolean;
}

const MAX_WORDS = 5;
/** With a slip, a shorter word could be anything. */
export const SHORTEST_WITH_SLIP = 5;
const POSTCODE = /^(\d{4,6}|\d+-\d{3})$/;
const OPENS_STREET =
  /^(ru[ea]|via(le)?|calle|carrer|av(enue|enida|da)?|bd|boulevard|route|chemin|pla[cz][ea]|piazza)$/;

const isFiller = ({ isNumber, isCommon }: Word): boolean => isNumber || isCommon;

const wordsByRegion = new Map<string, Word[]>();

/** The words that may follow a town's name. */
export function regionWords({ region, country }: Town): Word[] {
  const key = `${region} ${country}`;
  return getOrMake(wordsByRegion, key, () =>
    wordsOf(`${key} ${countryName(country)} ${{ GB: 'UK', US: 'USA' }[country] ?? ''}`),
  );
}

/** The world's towns that go by `words`, where only their region follows. */
function townsNamed({ towns }: Search, words: Word[], following: Word[]): Town[] {
  // "Lyon 3" is a borough, but "Halle 3" is more likely a hall, and "mobile 410-555" a phone.
  const isNumbered = /^(\d{1,3}|\d{7,})(-|$)/.test(following[0]?.text ?? '');
  return towns
    .named(spelt(words))
    .filter((town) => !isNumbered || isLarge(town))
    .filter((town) =>
      following.every((word) => isFiller(word) || costAmong(word, regionWords(town), false) === 0),
    );
}

/** The longest name at the start of a run of words. */
function nameAtStart(
  search: Search,
  { first, last: end }: WordRange,
  asksWorld: boolean,
): Omit<Mention, 'isClear' | 'isPostal'> | null {
  const { typed, index } = search;
  for (let last = Math.min(end, first + MAX_WORDS - 1); last >= first; last--) {
    const words = typed.slice(first, last + 1);
    const following = typed.slice(last + 1, end + 1);
    const [word, next] = [words[0], following[0]];
    const locality = index.localities.named(words);
    const found = { first, last, words, locality, towns: [], isPostcode: false };
    const mayBePostcode = word?.isNumber && !next?.isNumber;
    if (locality?.isPostcode || (mayBePostcode && index.localities.looksLikePostcode(words)))
      return { ...found, isPostcode: true };
    // "London Road" and "Lindau 5" are streets.
    if (next?.isStreetWord && (next.text.length > 2 || /st|rd/.test(next.text))) continue;
    if (next?.isNumber && first === 0) continue;
    if (locality) return { ...found, towns: search.towns.named(spelt(words)) };
    if (!word || !asksWorld || words.some(({ isNumber }) => isNumber) || words.every(isFiller))
      continue;

    const towns = townsNamed(search, words, following);
    if (towns.length > 0) return { ...found, towns };
    const mayHoldSlip = first === last && word.text.length >= SHORTEST_WITH_SLIP;
    const meant = mayHoldSlip && index.localities.namedWithSlip(word);
    if (meant && (meant.isTown || following.every(isFiller)))
      return {
        ...found,
        words: meant.words,
        locality: meant,
        towns: search.towns.named(meant.name),
      };
  }
  return null;
}

function mentionsWithin(search: Search, { first: start, last: end }: WordRange): Mention[] {
  const { typed } = search;
  const mentions: Mention[] = [];
  let [isAtStart, hasOtherWords, awaitsStreetName] = [true, false, false];
  for (let first = start; first <= end; first++) {
    const name = nameAtStart(search, { first, last: end }, isAtStart);
    const [before, word] = [typed[first - 1], typed[first]];
    if (name && !awaitsStreetName) {
      const isPostal = first > start && POSTCODE.test(before?.text ?? '');
      const followsStreet = !!before && (before.isNumber || before.isStreetWord);
      const endsAddress = name.last === end && !name.isPostcode && followsStreet;
      // The text may open with a firm that is called after a town.
      mentions.push({ ...name, isPostal, isClear: (isAtStart && start > 0) || endsAddress });
      first = name.last;
    } else if (word) {
      hasOtherWords ||= !isFiller(word);
      // "Rue de Lyon" and "Via Roma" name no town.
      awaitsStreetName =
        !hasOtherWords && word.isCommon && (awaitsStreetName || OPENS_STREET.test(word.text));
      // In "3 New Road Easton" and "Neuweg 3 Easton", the street has ended.
      isAtStart = word.isNumber || (word.isCommon && (isAtStart || word.isStreetWord));
    }
  }
  return hasOtherWords ? mentions : mentions.map((mention) => ({ ...mention, isClear: true }));
}

export function mentionsOutside(search: Search, taken: WordRange[]): Mention[] {
  return spansBetween(search.typed, taken).flatMap((span) =>
    getOrMake(search.mentions, `${span.first} ${span.last}`, () => mentionsWithin(search, span)),
  );
}

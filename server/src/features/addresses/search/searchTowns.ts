import { distanceM, type Point } from '@service-tracking/domain/geo/distance';
import { countryName, TOWNS_CREDIT, type Town } from '../towns';
import { nearestOf, type Locality, type Stretch } from './localities';
import { regionWords } from './mentions';
import { withDetails } from './query';
import type { Hit, Search } from './search';
import { costOfLeftovers, likelyTowns } from './surroundings';
import { costAmong, matchName, wordsOf, type WordRange, type Word } from './words';

/** A street of the same name, and as near, comes first. */
const TOWN = 0.2;
const ABROAD = 0.3;
const MAX_WORDS = 4;
/** Further apart than this, two places of one name are two towns. */
const ONE_TOWN_M = 15_000;

/** Names that begin with these words, or are them with one slip. */
function patternOf(words: Word[]): string[] {
  const spelt = (word: Word): string => (word.short === 'st' ? '(?:st|saint|sankt)' : word.text);
  const text = words.map((word) => word.text).join('');
  if (text.length < 3) return [];
  const slips = [...text].flatMap((_, at, letters) => {
    const [before, [one, two = '', ...rest]] = [letters.slice(0, at).join(''), letters.slice(at)];
    return `${before}(?:.?.?${two}|${two}${one})${rest.join('')}$`;
  });
  return [
    words.map(spelt).join('') + (text.length < 4 ? '$' : ''),
    ...(text.length < 5 ? [] : slips),
  ];
}

interface Match {
  /** The words that name it. */
  spans: WordRange[];
  cost: number;
  isDoubtful: boolean;
}

function hitOf(
  search: Search,
  { lat, lng }: Point,
  names: string[],
  credit: string,
  { spans, cost, isDoubtful }: Match,
): Hit {
  const address = [...new Set(names)].filter(Boolean).join(', ');
  // An address whose street is unknown stays as it was typed.
  const describe: Hit['describe'] = () => {
    const isAlone = withDetails(search, address, spans) === address;
    return { address, credit, addressWithDetails: isAlone ? address : search.text.trim() };
  };
  return {
    lat,
    lng,
    cost: cost + TOWN,
    kind: 'locality',
    name: names[0] ?? '',
    spans,
    isElsewhere: false,
    isDoubtful,
    describe,
  };
}

function hitOfTown(search: Search, town: Town, others: Town[], match: Match): Hit {
  const { name, region = '', country } = town;
  const isAbroad = country !== search.country;
  const hasNamesake = others.some(
    (other) => other !== town && other.name === name && other.country === country,
  );
  const names = [name, hasNamesake ? region : '', isAbroad ? countryName(country) : ''];
  return hitOf(search, town, names, TOWNS_CREDIT, {
    ...match,
    cost: match.cost + (isAbroad ? ABROAD : 0),
  });
}

/** The middle of each place of that name: as the map marks it, or else its most central street. */
function middlesOf({ spots }: Locality): Stretch[] {
  const middles: Stretch[] = [];
  for (
    let rest = [...spots.values()], seed;
    (seed = rest.find(({ isLocality }) => isLocality) ?? rest[0]);
  ) {
    const from = seed;
    const near = rest.filter((spot) => distanceM(spot, from) <= ONE_TOWN_M);
    const median = (axis: keyof Point): number =>
      near.map((spot) => spot[axis]).sort((a, b) => a - b)[near.length >> 1] ?? 0;
    middles.push(
      seed.isLocality
        ? seed
        : (nearestOf(near, { lat: median('lat'), lng: median('lng') }).spot ?? seed),
    );
    rest = rest.filter((spot) => distanceM(spot, from) > ONE_TOWN_M);
  }
  return middles;
}

/** The towns, suburbs and postcodes that are named outside the `street`. */
function mentionedIn(search: Search, street: WordRange[]): Hit[] {
  const mentions = search.mentions.outside(street);
  const { near } = search;
  const country = near && street.length > 0 ? search.towns.nearest(near)?.country : search.country;
  return mentions.flatMap((mention) => {
    const { locality, towns, isPostcode, isClear } = mention;
    // A town's name says more to the reader than its postcode.
    const cost = costOfLeftovers(search, mentions) + (isPostcode ? TOWN : 0);
    const match = { spans: [mention], cost, isDoubtful: !isClear };
    if (locality) {
      return middlesOf(locality).map((middle) => {
        const town = locality.isTown
          ? null
          : (middle.town ?? search.index.localities.townNear(middle));
        return hitOf(search, middle, [locality.name, town ?? ''], middle.credit, match);
      });
    }
    return likelyTowns(mention, near, country).map((town) => {
      const cost = costOfLeftovers(search, mentions, () => regionWords(town));
      return hitOfTown(search, town, towns, { ...match, cost });
    });
  });
}

/** The towns that are the whole text, with or without their region, and with a slip or half typed. */
function namedBy(search: Search): Hit[] {
  const { typed, towns } = search;
  const isName = typed.length <= MAX_WORDS && !typed.some(({ isNumber }) => isNumber);
  const starts = typed.slice(1).map(
    (_, at) =>
      `${typed
        .slice(0, at + 1)
        .map(({ text }) => text)
        .join('')}$`,
  );
  const patterns = isName ? [...patternOf(typed), ...starts] : [];
  if (patterns.length === 0) return [];

  const found = towns.matching(new RegExp(`\n(?:${patterns.join('|')})`, 'gm'));
  return found.flatMap((town) => {
    const name = matchName(typed, wordsOf(town.name)).find(({ first }) => first === 0);
    if (!name) return [];
    const cost = typed
      .slice(name.last + 1)
      .reduce(
        (sum, word) => sum + costAmong(word, regionWords(town), word === typed.at(-1)),
        name.cost,
      );
    const match = {
      spans: [{ first: 0, last: typed.length - 1 }],
      cost,
      isDoubtful: name.cost > 0,
    };
    return cost < Infinity ? hitOfTown(search, town, found, match) : [];
  });
}

export const searchTowns = (search: Search, street: WordRange[]): Hit[] => [
  ...mentionedIn(search, street),
  ...namedBy(search),
];

import type { Point } from '@service-tracking/domain/geo/distance';
import { countryName, TOWNS_CREDIT, type Town } from '../towns/towns';
import { middlesOf } from './localities';
import { mentionsOutside, regionWords, SHORTEST_WITH_SLIP } from './mentions';
import { withDetails } from './query';
import type { Hit, Search } from './search';
import { costOfLeftovers, likelyTowns } from './surroundings';
import { costAmong, matchName, spelt, wordsOf, type WordRange } from './words';

/** A street of the same name, and as near, comes first. */
const TOWN = 0.2;
const ABROAD = 0.3;
/** Of two towns that fit alike and are as near, the larger comes first. */
const SMALL = 0.01;
const MAX_WORDS = 4;
const TOWN_NAME = /^\D{3,50}$/;

type Match = Pick<Hit, 'spans' | 'cost' | 'isDoubtful'>;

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
  const { name, region, country, reachM } = town;
  const isAbroad = country !== search.country;
  const hasNamesake = others.some(
    (other) => other !== town && other.name === name && other.country === country,
  );
  const names = [name, hasNamesake ? region : '', isAbroad ? countryName(country) : ''];
  return hitOf(search, town, names, TOWNS_CREDIT, {
    ...match,
    cost: match.cost + (isAbroad ? ABROAD : 0) + SMALL / (1 + reachM / 1000),
  });
}

/** The towns, suburbs and postcodes that are named outside the `street`. */
function mentionedIn(search: Search, street: WordRange[]): Hit[] {
  const mentions = mentionsOutside(search, street);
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

/** Each text that has one letter wrong, missing or extra, or two that have changed places. */
function slipsOf(text: string): string[] {
  const slips: string[] = [];
  for (let at = 0; at < text.length; at++) {
    const [before, letter, after] = [text.slice(0, at), text.charAt(at), text.slice(at + 1)];
    slips.push(before + after, before + after.charAt(0) + letter + after.slice(1));
    for (const other of 'abcdefghijklmnopqrstuvwxyz')
      slips.push(before + other + after, before + other + letter + after);
  }
  return slips;
}

/** The towns whose name the words begin, or are with a slip, or begin with. */
function townsLike({ typed, towns }: Search): Town[] {
  const text = spelt(typed);
  const spellings = ['st', 'saint', 'sankt'].map((saint) =>
    typed.map((word) => (word.short === 'st' ? saint : word.text)).join(''),
  );
  const begun = [...new Set([text, ...spellings])].flatMap((start) => towns.startingWith(start));
  const firstWords = typed.slice(1).map((_, at) => spelt(typed.slice(0, at + 1)));
  const slips = text.length < SHORTEST_WITH_SLIP ? [] : slipsOf(text);
  const named = [...firstWords, ...slips].flatMap((name) => towns.named(name));
  return [...new Set([...begun, ...named])];
}

/** The towns that are the whole text, with or without their region, and with a slip or half typed. */
function namedBy(search: Search): Hit[] {
  const { typed } = search;
  if (typed.length > MAX_WORDS || !TOWN_NAME.test(spelt(typed))) return [];
  const found = townsLike(search);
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

// The ways to read a query as a street and a number, before any house is looked up.
import type { Town } from '../towns';
import { numberBeside, type TypedNumber } from './houseNumbers';
import { nearestOf, type Locality, type Stretch } from './localities';
import { spansBetween } from './query';
import type { Search } from './search';
import { costOfLeftovers, isFinePostcode } from './surroundings';
import { COST, isIn, matchName, type NameMatch, type WordRange } from './words';

/** How many stretches are searched for the house, and how much worse than the best they may fit. */
const [MAX_MATCHES, MARGIN] = [15, 1.8];
const DOUBT = 0.9;
/** The most that a stretch pays for lying far from a named town, and the distance that costs half. */
const [FAR, HALF_FAR_M] = [1, 3000];
/** No more of a large town's spots are needed to tell roughly how far it is. */
const ROUGH_SPOTS = 20;

export interface StreetMatch {
  stretch: Stretch;
  /** Every stretch of that name. */
  namesakes: Stretch[];
  street: NameMatch;
  number: TypedNumber | undefined;
  /** The words may well mean another street. */
  isDoubtful: boolean;
  /** Of the street's name alone. */
  cost: number;
}

const nearestTowns = new WeakMap<Stretch, Town | null>();

export function townNearest(stretch: Stretch, { towns }: Search): Town | null {
  if (!nearestTowns.has(stretch)) nearestTowns.set(stretch, towns.nearest(stretch));
  return nearestTowns.get(stretch) ?? null;
}

export const countryOf = (stretch: Stretch, search: Search): string =>
  stretch.country ?? townNearest(stretch, search)?.country ?? '';

interface Named {
  street: NameMatch;
  stretches: Stretch[];
}

/** The streets that are named, or whose postcode is. */
function namedStreets({ typed, index, mentions }: Search): Named[] {
  const byName = [...index.candidates(typed)].flatMap(({ text, words, stretches }) =>
    matchName(typed, words, /[,(#]| - |\bno\b/i.test(text)).map((street) => ({
      street,
      stretches,
    })),
  );
  const byPostcode = mentions
    .outside([], 'map')
    .filter(isFinePostcode)
    .map(({ first, last, locality }) => ({
      street: { first, last, cost: 0, isPartial: false },
      stretches: [...(locality?.spots.values() ?? [])],
    }));
  return [...byName, ...byPostcode];
}

export const isAsTyped = ({ cost }: NameMatch): boolean => cost < COST.commonLeftOut;
const widthOf = ({ first, last }: WordRange): number => last - first;

/** Whether the words beside a match, which nothing else explains, may be the rest of another name. */
function goesOn({ typed }: Search, street: NameMatch, explained: WordRange[]): boolean {
  const { first, last, isPartial } = street;
  return spansBetween(typed, explained).some((rest) => {
    if (typed[rest.first]?.part !== typed[first]?.part) return false;
    const isBeside = rest.last === first - 1 || rest.first === last + 1;
    // "Mill Lane North" is another street, and "Mill Lane north entrance" is not.
    return isPartial
      ? isBeside || first === last
      : isBeside && rest.first === rest.last && typed[rest.first]?.isStreetWord;
  });
}

/** What follows from taking some of the words for a street, whichever street that is. */
interface Reading extends Omit<StreetMatch, 'stretch' | 'namesakes'> {
  /** With the cost of the words that it leaves unexplained. */
  costOfWords: number;
  localities: { locality: Locality; spots: Stretch[] }[];
}

function roughSpotsOf({ spots }: Locality): Stretch[] {
  const step = Math.ceil(spots.size / ROUGH_SPOTS);
  return [...spots.values()].filter((_, at) => at % step === 0);
}

/** `whole` has the streets whose names were typed in full. */
function readAs(
  search: Search,
  street: NameMatch,
  beside: TypedNumber | undefined,
  whole: NameMatch[],
): Reading {
  const { typed } = search;
  const isInOnePart = (a: WordRange, b: WordRange): boolean =>
    typed[a.first]?.part === typed[b.last]?.part;
  // In "Kade Haus, 134 Feldweg", the number goes with the street on its own side of the comma.
  const isAnothers =
    beside && !isInOnePart(beside, street) && whole.some((other) => isInOnePart(beside, other));
  const number = isAnothers ? undefined : beside;
  const taken = number ? [street, number] : [street];
  const mentions = search.mentions.outside(taken, 'map');
  // "Alte Landstrasse" is not Landstrasse, nor is Kirchweg a slip for Kirschweg, if the map has both.
  const hasBetter = whole.some(
    (other) =>
      isIn(other, street.first) &&
      isIn(other, street.last) &&
      (widthOf(other) > widthOf(street) || (isAsTyped(other) && !isAsTyped(street))),
  );
  const explained = [...taken, ...mentions];
  // In "Park Street Cafe, 14 New Road", the address is the part with the number.
  const isNumberElsewhere =
    !number &&
    typed.some(({ isNumber }, at) => isNumber && !explained.some((span) => isIn(span, at)));
  const isDoubtful =
    hasBetter ||
    isNumberElsewhere ||
    street.cost > COST.slip + COST.halfTyped + COST.spelling ||
    goesOn(search, street, explained);
  const cost = street.cost + (isDoubtful ? DOUBT : 0);
  const costOfWords = cost + costOfLeftovers(search, explained);
  const localities = mentions.flatMap(({ locality }) =>
    locality ? { locality, spots: roughSpotsOf(locality) } : [],
  );
  return { street, number, isDoubtful, cost, costOfWords, localities };
}

function rankOf(stretch: Stretch, reading: Reading, { index, costOfPlace }: Search): number {
  let rank = reading.costOfWords + costOfPlace(stretch) + 0.01 / stretch.points;
  for (const { locality, spots } of reading.localities) {
    const awayM = index.localities.isOn(stretch, locality) ? 0 : nearestOf(spots, stretch).awayM;
    rank += (FAR * awayM) / (awayM + HALF_FAR_M);
  }
  return rank;
}

/** The likeliest readings, best first. */
export function matchStreets(search: Search): StreetMatch[] {
  const named = namedStreets(search);
  const whole = named
    .map(({ street }) => street)
    .filter(({ isPartial, cost }) => !isPartial && cost <= COST.slip + COST.spelling);

  // Hundreds of streets may fit a half-typed word in just the same way.
  const readings = new Map<string, Reading>();
  const read = named.map(({ street, stretches }) => {
    const [some] = stretches;
    const beside = some && numberBeside(search, street, () => countryOf(some, search));
    const key = `${street.first} ${street.last} ${street.cost} ${street.isPartial} ${beside?.first}`;
    const reading = readings.get(key) ?? readAs(search, street, beside, whole);
    readings.set(key, reading);
    return { reading, namesakes: stretches };
  });

  const least = Math.min(...[...readings.values()].map(({ costOfWords }) => costOfWords));
  return read
    .filter(({ reading }) => reading.costOfWords <= least + MARGIN)
    .flatMap(({ reading, namesakes }) =>
      namesakes.map((stretch) => ({
        reading,
        stretch,
        namesakes,
        rank: rankOf(stretch, reading, search),
      })),
    )
    .sort((a, b) => a.rank - b.rank)
    .slice(0, MAX_MATCHES)
    .map(({ reading, stretch, namesakes }) => ({ stretch, namesakes, ...reading }));
}

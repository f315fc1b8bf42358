// The ways to read a query as a street and a number, before any house is looked up.
import { getOrMake } from '../getOrMake';
import { nearestOf } from '../nearby';
import { numberBeside, type TypedNumber } from './houseNumbers';
import { keyOf, middlesOf, type Locality, type Stretch } from './localities';
import { mentionsOutside } from './mentions';
import { spansBetween } from './query';
import { costOfDistance, type Search } from './search';
import { costOfLeftovers, isFinePostcode } from './surroundings';
import { COST, isIn, matchName, wordsIn, type NameMatch, type WordRange } from './words';

/** How many stretches are searched for the house, and how much worse than the best they may fit. */
const [MAX_MATCHES, MARGIN] = [15, 1.8];
const DOUBT = 0.9;
/** The most that a stretch pays for lying far from a named town, and the distance that costs half. */
const [FAR, HALF_FAR_M] = [1, 3000];

/** What follows from taking some of the words for a street, whichever street that is. */
interface Reading {
  street: NameMatch;
  number: TypedNumber | undefined;
  /** Where that was typed in place of the street's name. */
  postcode: string | null;
  localities: Locality[];
  /** The words may well mean another street. */
  isDoubtful: boolean;
  /** Of the street's name alone. */
  cost: number;
  /** With the cost of the words that it leaves unexplained. */
  costOfWords: number;
}

export interface StreetMatch {
  reading: Reading;
  stretch: Stretch;
  /** Every stretch of that name. */
  namesakes: Stretch[];
}

export const countryOf = (stretch: Stretch, { towns }: Search): string =>
  stretch.country ?? towns.nearest(stretch)?.country ?? '';

/** The streets that are named, or whose postcode is. */
function namedStreets(search: Search): { street: NameMatch; namesakes: Stretch[] }[] {
  const { typed, index } = search;
  const byName = [...index.candidates(typed)].flatMap(({ text, words, stretches: namesakes }) =>
    matchName(typed, words, /[,(#]| - |\bno\b/i.test(text)).map((street) => ({
      street,
      namesakes,
    })),
  );
  const byPostcode = mentionsOutside(search, [])
    .filter(isFinePostcode)
    .map(({ first, last, locality }) => ({
      street: { first, last, cost: 0, isPartial: false },
      namesakes: [...(locality?.spots.values() ?? [])],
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

/** `example` is one such street, and `whole` has those whose names were typed in full. */
function readAs(search: Search, street: NameMatch, example: Stretch, whole: NameMatch[]): Reading {
  const { typed } = search;
  const beside = numberBeside(search, street, countryOf(example, search));
  const isInOnePart = (a: WordRange, b: WordRange): boolean =>
    wordsIn(typed, b).some(({ part }) => part === typed[a.first]?.part);
  // In "Kade Haus, 134 Feldweg", the number goes with the street on its own side of the comma.
  const isAnothers =
    beside && !isInOnePart(beside, street) && whole.some((other) => isInOnePart(beside, other));
  const number = isAnothers ? undefined : beside;
  const taken = number ? [street, number] : [street];
  // Most words name a town somewhere, so this first sifting goes by the imported map alone.
  const mentions = mentionsOutside(search, taken).filter(
    (each) => each.locality || each.isPostcode,
  );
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
  const localities = mentions.flatMap(({ locality }) => locality ?? []);
  const words = wordsIn(typed, street);
  const postcode = search.index.localities.named(words)?.isPostcode ? keyOf(words) : null;
  return { street, number, postcode, isDoubtful, cost, costOfWords, localities };
}

function rankOf(stretch: Stretch, reading: Reading, { index, near }: Search): number {
  let rank = reading.costOfWords + costOfDistance(near, stretch) + 0.01 / stretch.points;
  for (const locality of reading.localities) {
    if (index.localities.isOn(stretch, locality)) continue;
    const { awayM } = nearestOf(middlesOf(locality), stretch);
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
  const matches: (StreetMatch & { rank: number })[] = [];
  for (const { street, namesakes } of named) {
    const key = `${street.first} ${street.last} ${street.cost} ${street.isPartial}`;
    for (const stretch of namesakes) {
      const reading = getOrMake(readings, key, () => readAs(search, street, stretch, whole));
      matches.push({ reading, stretch, namesakes, rank: rankOf(stretch, reading, search) });
    }
  }

  const least = Math.min(...[...readings.values()].map(({ costOfWords }) => costOfWords));
  return matches
    .filter(({ reading }) => reading.costOfWords <= least + MARGIN)
    .sort((a, b) => a.rank - b.rank)
    .slice(0, MAX_MATCHES);
}

// The ways to read a query as a street and a number, before any house is looked up.
import type { Town } from '../towns';
import { numberBeside, type TypedNumber } from './houseNumbers';
import { nearestOf, type Stretch } from './localities';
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

/** The likeliest readings, best first. */
export function matchStreets(search: Search): StreetMatch[] {
  const { typed, index, mentions, costOfPlace } = search;
  const named = namedStreets(search);
  const whole = named.flatMap(({ street }) =>
    street.isPartial || street.cost > COST.slip + COST.spelling ? [] : street,
  );
  const isInOnePart = (a: WordRange, b: WordRange): boolean =>
    typed[a.first]?.part === typed[b.last]?.part;

  const streetMatches = named.flatMap(({ street, stretches }) => {
    const [some] = stretches;
    const beside = some && numberBeside(search, street, () => countryOf(some, search));
    // In "Kade Haus, 134 Feldweg", the number goes with the street on its own side of the comma.
    const isAnothers =
      beside && !isInOnePart(beside, street) && whole.some((other) => isInOnePart(beside, other));
    const number = isAnothers ? undefined : beside;
    const taken = number ? [street, number] : [street];
    const localities = mentions.outside(taken, 'map');
    // "Alte Landstrasse" is not Landstrasse, nor is Kirchweg a slip for Kirschweg, if the map has both.
    const hasBetter = whole.some(
      (other) =>
        isIn(other, street.first) &&
        isIn(other, street.last) &&
        (widthOf(other) > widthOf(street) || (isAsTyped(other) && !isAsTyped(street))),
    );
    const explained = [...taken, ...localities];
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
    const ofWords = cost + costOfLeftovers(search, explained);
    return { street, stretches, number, isDoubtful, cost, ofWords, localities };
  });

  const least = streetMatches.reduce((best, { ofWords }) => Math.min(best, ofWords), Infinity);
  return streetMatches
    .filter(({ ofWords }) => ofWords <= least + MARGIN)
    .flatMap(({ stretches, localities, ofWords, ...match }) => {
      const named = localities.flatMap(({ locality }) => {
        const [...spots] = locality?.spots.values() ?? [];
        const step = Math.ceil(spots.length / ROUGH_SPOTS);
        return locality ? { locality, spots: spots.filter((_, at) => at % step === 0) } : [];
      });
      return stretches.map((stretch) => {
        const rank = named.reduce(
          (sum, { locality, spots }) => {
            const awayM = index.localities.isOn(stretch, locality)
              ? 0
              : nearestOf(spots, stretch).awayM;
            return sum + (FAR * awayM) / (awayM + HALF_FAR_M);
          },
          ofWords + costOfPlace(stretch) + 0.01 / stretch.points,
        );
        return { ...match, stretch, namesakes: stretches, rank };
      });
    })
    .sort((a, b) => a.rank - b.rank)
    .slice(0, MAX_MATCHES);
}

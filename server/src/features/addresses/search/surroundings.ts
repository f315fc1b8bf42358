// Whether the towns, suburbs and postcodes of a query are those of a place.
import { sumOf } from '@service-tracking/domain/common/span';
import { distanceM, type Point } from '@service-tracking/domain/geo/distance';
import type { Place } from '../../regions/place';
import { nearestOf } from '../nearby';
import { countryName, isLarge, type Town } from '../towns/towns';
import { keyOf, type Locality, type Stretch } from './localities';
import { mentionsOutside, regionWords, type Mention } from './mentions';
import { spansBetween } from './query';
import type { Search } from './search';
import { NEXT_STRETCH_M } from './streetIndex';
import { COST, costAmong, wordsIn, wordsOf, type WordRange, type Word } from './words';

/** How far a suburb or village reaches past what the map has of it. */
const LOCALITY_REACH_M = 1500;
const POSTCODE_REACH_M = 5000;
/** A word that may be a firm's or a county's name is taken for a town only this near. */
const NEIGHBOURING_M = 30_000;
/** Further off than this, a town's name is more likely an ordinary word or a surname. */
const KNOWN_WITHIN_M = { village: 100_000, city: 300_000, largeCity: 1_000_000 };
/** A large city's borough reaches at least this far from its middle. */
const BOROUGH_REACH_M = 5000;
/** Here even a suburb with a name and postcodes of its own is called after its city. */
const SUBURBS_GO_BY_CITY = /US|CA|GB|IE|AU|NZ|ZA/;
/** Here an address may end in its province, which is called after a city. */
const PROVINCES_GO_BY_CITY = /ES|IT|IE|BE/;

const FIT_COST = { own: 0, plausible: 0.15, other: 0.5, unknown: 0.6 };
type Fit = keyof typeof FIT_COST;

/** Words that nothing explains cost every place the same, so they only choose between readings. */
const LEFTOVER = { word: 0.6, number: 1.1, mostInPart: 2.4 };

/** A place, with the stretch that it is on and all those of that street's name. */
interface PlaceOnStreet {
  place: Place;
  nearestTown: Town | undefined;
  stretch?: Stretch;
  namesakes: Stretch[];
}

const spotsOf = ({ locality, towns }: Mention): Iterable<Point> =>
  locality?.spots.values() ?? towns;

/** Such a postcode, as in Britain, Canada and the Netherlands, covers a few houses. */
export const isFinePostcode = ({ isPostcode, words }: Mention): boolean =>
  isPostcode && /\d.*\p{L}/u.test(keyOf(words)) && keyOf(words).length > 4;

/** The towns that someone at `near` may mean. A city is known all over its country. */
export function likelyTowns(
  { towns, isPostal }: Mention,
  near: Point | null,
  country: string | undefined,
): Town[] {
  if (isPostal) return towns;
  return towns.filter((town) => {
    const size = isLarge(town) ? 'largeCity' : town.reachM ? 'city' : 'village';
    const isNear = !!near && distanceM(town, near) < KNOWN_WITHIN_M[size];
    return isNear || (town.country === country && (size !== 'village' || !near));
  });
}

function shareOf({ spots }: Locality, counts: (stretch: Stretch) => boolean): number {
  const streets = [...spots.values()].filter(({ isLocality }) => !isLocality);
  return streets.filter(counts).length / streets.length;
}

const isAmong = (words: Word[], known: Word[]): boolean =>
  words.every((word) => word.short === 'mh' || costAmong(word, known, false) <= COST.spelling);

const ownWords = ({ neighbourhood, suburb, town, state, postcode }: Place): Word[] =>
  wordsOf([neighbourhood, suburb, town, state, postcode].join(' '));

function fitOfPostcode(mention: Mention, { place }: PlaceOnStreet): Fit {
  const [typed, own] = [keyOf(mention.words), keyOf(wordsOf(place.postcode ?? ''))];
  const { locality } = mention;
  if (own && (own.includes(typed) || typed.startsWith(own))) return 'own';
  if (own)
    return locality || typed.length === own.length || isFinePostcode(mention) ? 'other' : 'unknown';
  if (!locality) return 'unknown';
  const isTowns =
    !place.town || shareOf(locality, ({ town }) => !town || town === place.town) > 0.2;
  const reachM = isFinePostcode(mention) ? LOCALITY_REACH_M : POSTCODE_REACH_M;
  return isTowns && nearestOf(spotsOf(mention), place).awayM < reachM ? 'plausible' : 'other';
}

function fitOfName(mention: Mention, setting: PlaceOnStreet, { index, towns, typed }: Search): Fit {
  const { localities } = index;
  const { words, locality, towns: meant } = mention;
  const { place, nearestTown: nearest, stretch, namesakes } = setting;
  const known = ownWords(place);
  const asTyped = wordsIn(typed, mention);
  const isHalfTyped =
    mention.last === typed.length - 1 &&
    !localities.named(asTyped) &&
    asTyped.every((word) => costAmong(word, known, true) <= COST.halfTyped);
  if (isHalfTyped || isAmong(words, known)) return 'own';
  const country = place.country ?? nearest?.country;
  const isCalled = (name?: string | null): boolean => keyOf(wordsOf(name ?? '')) === keyOf(words);
  const { spot, awayM } = nearestOf(spotsOf(mention), place);
  if (isCalled(countryName(country ?? '')) || (isCalled(nearest?.region) && awayM > NEIGHBOURING_M))
    return 'plausible';
  if (!locality && likelyTowns(mention, place, country).length === 0) return 'unknown';
  const own = towns.named(place.town ?? '');
  // Vienna is Wien.
  if (!locality && meant.some((town) => own.includes(town))) return 'plausible';

  // Where the named town has a street of this name, that is the one that was meant.
  const theirs = namesakes.filter((other) => localities.isOn(other, locality));
  const cities = towns.citiesAround(place);
  const isItsCity = cities.some((city) => meant.includes(city));
  // Two postal towns are different places however near, unless they share a postcode.
  const isOtherTown = !!place.town && locality?.isTown && (!!place.postcode || cities.length === 0);
  const district = `${place.postcode?.split(' ')[0]} `;
  const isSame = (code: string): boolean => `${code} `.startsWith(district);
  const shared = isOtherTown ? shareOf(locality, ({ postcodes }) => postcodes.some(isSame)) : 1;

  if (isItsCity && !cities.some((city) => own.includes(city) && !meant.includes(city))) {
    const isSameStreet = theirs.length === 0 || nearestOf(theirs, place).awayM < NEXT_STRETCH_M;
    const isApart = locality?.isTown ? shared === 0 : own.length > 0;
    return isSameStreet && (!isApart || SUBURBS_GO_BY_CITY.test(country ?? ''))
      ? 'plausible'
      : 'other';
  }
  if (place.town && stretch && theirs.length > 0 && !theirs.includes(stretch)) return 'other';
  if (isOtherTown) return shared > 0.5 && awayM < POSTCODE_REACH_M ? 'plausible' : 'other';
  const slackM = !place.town && nearest ? distanceM(nearest, place) : 0;
  if (awayM < LOCALITY_REACH_M + slackM) return 'plausible';
  // A large city has large boroughs.
  const isInBorough =
    spot &&
    cities.some(
      (city) =>
        awayM < city.reachM / 8 ||
        (!locality && isLarge(city) && own.includes(city) && awayM < BOROUGH_REACH_M),
    ) &&
    nearestOf(namesakes, spot).awayM > awayM - LOCALITY_REACH_M;
  return isInBorough ? 'plausible' : 'other';
}

/** What the words outside the spans cost, of which some may be `known` ones with a slip or cut short. */
export function costOfLeftovers(
  { typed }: Search,
  taken: WordRange[],
  known: () => Word[] = () => [],
): number {
  return sumOf(spansBetween(typed, taken), (span) => {
    const around = known();
    const costOf = (word: Word): number =>
      Math.min(
        costAmong(word, around, word === typed.at(-1)) / 4,
        LEFTOVER[word.isNumber ? 'number' : 'word'],
      );
    return Math.min(LEFTOVER.mostInPart, sumOf(wordsIn(typed, span), costOf));
  });
}

/** Ahead of the street stands the customer, who may be a Mr Bolton or a Charlotte. */
function mayBeCustomer(mention: Mention, [street, number]: WordRange[], country?: string): boolean {
  if (!street || mention.first > street.first || mention.isPostal) return false;
  const isNumberFirst = !!number && number.first < street.first;
  return isNumberFirst || !mention.towns.some((town) => isLarge(town) && town.country === country);
}

/** Whether a name that does not fit a place is meant as its town at all. */
function isMeantAsTown(
  mention: Mention,
  { place, nearestTown }: PlaceOnStreet,
  taken: WordRange[],
  isSecondTown: boolean,
): boolean {
  const { country = '', region = '' } = nearestTown ?? {};
  const { awayM } = nearestOf(spotsOf(mention), place);
  if (mayBeCustomer(mention, taken, country)) return awayM < NEIGHBOURING_M;
  if (!isSecondTown) return true;

  // Beside the right town, a name is more likely a district's or a remark, unless it is plainly a city's.
  const isCity = mention.towns.some((town) =>
    isLarge(town)
      ? distanceM(town, place) < KNOWN_WITHIN_M.largeCity || town.country === country
      : town.reachM &&
        distanceM(town, place) < KNOWN_WITHIN_M.city &&
        isAmong(wordsOf(town.name), mention.words),
  );
  if (!isCity) return awayM < NEIGHBOURING_M || mention.isPostal || !!mention.locality?.isTown;
  // "Getafe, Madrid" is a town and its province.
  const isProvince = PROVINCES_GO_BY_CITY.test(country) && awayM < KNOWN_WITHIN_M.village;
  return !isProvince && !isAmong(mention.words, wordsOf(region));
}

interface Surroundings {
  cost: number;
  agreeing: Mention[];
  /** The mentions that say that the place is not the one meant. */
  against: Mention[];
}

/** Weighs all that a query holds besides the street and the number, which are `taken`. */
export function weighSurroundings(
  search: Search,
  taken: WordRange[],
  setting: PlaceOnStreet,
): Surroundings {
  const { place, nearestTown } = setting;
  const mentions = mentionsOutside(search, taken);
  const fits = mentions.map((each) =>
    (each.isPostcode ? fitOfPostcode : fitOfName)(each, setting, search),
  );
  const withFit = (wanted: Fit): Mention[] =>
    mentions.filter(({ isClear }, at) => isClear && fits[at] === wanted);
  const agreeing = [...withFit('own'), ...withFit('plausible')];

  const isSecondTown = agreeing.some(({ isPostcode }) => !isPostcode);
  const against = withFit('other').filter(
    (mention) => mention.isPostcode || isMeantAsTown(mention, setting, taken, isSecondTown),
  );
  const leftovers = costOfLeftovers(search, [...taken, ...mentions], () => [
    ...ownWords({ ...place, town: place.town ?? nearestTown?.name ?? null }),
    ...(nearestTown ? regionWords(nearestTown) : []),
  ]);
  // A town inside a firm's name or a remark is only a hint.
  const costs = fits.map((fit, at) =>
    mentions[at]?.isClear ? FIT_COST[fit] : LEFTOVER.word + FIT_COST[fit] / 4,
  );
  return { cost: costs.reduce((a, b) => a + b, leftovers), agreeing, against };
}

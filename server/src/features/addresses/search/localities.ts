import { distanceM, type Point } from '@service-tracking/domain/geo/distance';
import { getOrMake } from '../getOrMake';
import { Grid, nearestOf } from '../nearby';
import { COST, costOfWord, wordsOf, type Word } from './words';

/** One street's part in a square of about 2 km. */
export interface Stretch extends Point {
  regionId: number;
  credit: string;
  street: string;
  town: string | null;
  country: string | null;
  /** The towns, suburbs and neighbourhoods of its addresses. */
  localities: string[];
  postcodes: string[];
  otherNames: string | null;
  /** It is no street, but the middle of the town or suburb of this name. */
  isLocality: boolean;
  points: number;
}

/** A town, a part of one or a postcode, as the imported map has it. */
export interface Locality {
  name: string;
  words: Word[];
  isPostcode: boolean;
  /** Addresses give it as their town. */
  isTown: boolean;
  /** Its middle and its streets: past the first few, only one in each square of about 500 m. */
  spots: Map<string, Stretch>;
}

/** The same for every usual spelling, and with or without "Mahallesi". */
export const keyOf = (words: Word[]): string =>
  words.map(({ short }) => (short === 'mh' ? '' : short.replace('-', ''))).join('');

const shapeOf = (key: string): string => key.replace(/\p{L}/gu, 'a').replace(/\d/g, '9');
const squareOf = ({ lat, lng }: Point): string =>
  `${Math.floor(lat * 200)} ${Math.floor(lng * 200)}`;

/** Further apart than this, two places of one name are two towns. */
const ONE_TOWN_M = 15_000;
/** A place that names no town is taken to be in that of a street this near. */
const NEIGHBOUR_M = 700;
const SHORTEST_POSTCODE = 4;
const FEW_STREETS = 10;
/** Britain's and Canada's are like nothing else, so they count even where the map has none. */
const UNMISTAKABLE_SHAPES = ['a99aa', 'a999aa', 'a9a9aa', 'aa99aa', 'aa999aa', 'aa9a9aa', 'a9a9a9'];

function middlesAmong(spots: Stretch[]): Stretch[] {
  const marked = spots.find(({ isLocality }) => isLocality);
  const seed = marked ?? spots[0];
  if (!seed) return [];
  const near = spots.filter((spot) => distanceM(spot, seed) <= ONE_TOWN_M);
  const far = spots.filter((spot) => distanceM(spot, seed) > ONE_TOWN_M);
  const median = (axis: keyof Point): number =>
    near.map((spot) => spot[axis]).sort((a, b) => a - b)[near.length >> 1] ?? 0;
  const { spot: central = seed } = nearestOf(near, { lat: median('lat'), lng: median('lng') });
  return [marked ?? central, ...middlesAmong(far)];
}

const middles = new WeakMap<Locality, Stretch[]>();

/** The middle of each place of that name: as the map marks it, or else its most central street. */
export function middlesOf(locality: Locality): Stretch[] {
  return getOrMake(middles, locality, () => middlesAmong([...locality.spots.values()]));
}

export class Localities {
  private readonly byKey = new Map<string, Locality>();
  private readonly byName = new Map<string, Locality>();
  private readonly oneWordNames: Locality[] = [];
  private readonly postcodeShapes = new Set(UNMISTAKABLE_SHAPES);
  private readonly streetsWithTown = new Grid<Stretch>(NEIGHBOUR_M);

  add(stretch: Stretch): void {
    const { street, isLocality, localities, postcodes, town } = stretch;
    for (const names of isLocality ? [street] : [...localities, ...postcodes]) {
      // "Bruxelles - Brussel" goes by either.
      for (const name of names.split(/ - |[/;]/)) {
        const locality = this.byName.get(name) ?? this.create(name, postcodes.includes(names));
        locality.isTown ||= names === town;
        const isKept = isLocality || locality.spots.size < FEW_STREETS;
        locality.spots.set(`${isKept ? street : ''} ${squareOf(stretch)}`, stretch);
      }
    }
    if (town) this.streetsWithTown.add(stretch, stretch);
  }

  private create(name: string, isPostcode: boolean): Locality {
    const words = wordsOf(name);
    const key = keyOf(words);
    const known = this.byKey.get(key);
    const locality = known ?? { name, words, isPostcode, isTown: false, spots: new Map() };
    this.byName.set(name, locality);
    // Maps hold slips, such as a house number given as the postcode or the town.
    const isSound = isPostcode
      ? key.length >= SHORTEST_POSTCODE && /\d/.test(key)
      : /\p{L}{2}/u.test(key);
    if (known || !isSound) return locality;
    this.byKey.set(key, locality);
    if (isPostcode) this.postcodeShapes.add(shapeOf(key));
    else if (words.length === 1) this.oneWordNames.push(locality);
    return locality;
  }

  named(words: Word[]): Locality | undefined {
    return this.byKey.get(keyOf(words));
  }

  namedWithSlip(word: Word): Locality | undefined {
    return this.oneWordNames.find(
      ({ words: [known] }) => known && costOfWord(word, known, false) === COST.slip,
    );
  }

  looksLikePostcode(words: Word[]): boolean {
    return this.postcodeShapes.has(shapeOf(keyOf(words)));
  }

  /** Whether any address of the stretch names the locality. */
  isOn(stretch: Stretch, locality: Locality | undefined): boolean {
    const isIt = (name: string): boolean => this.byName.get(name) === locality;
    return !!locality && (stretch.localities.some(isIt) || stretch.postcodes.some(isIt));
  }

  townNear(point: Point): string | null {
    const { spot, awayM } = nearestOf(this.streetsWithTown.around(point), point);
    return (awayM < NEIGHBOUR_M && spot?.town) || null;
  }
}

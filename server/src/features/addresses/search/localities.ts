import { distanceM, type Point } from '@service-tracking/domain/geo/distance';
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
const squareOf = ({ lat, lng }: Point, perDegree: number): string =>
  `${Math.floor(lat * perDegree)} ${Math.floor(lng * perDegree)}`;

export function nearestOf<Spot extends Point>(
  spots: Iterable<Spot>,
  to: Point,
): { spot?: Spot; awayM: number } {
  let nearest: { spot?: Spot; awayM: number } = { awayM: Infinity };
  for (const spot of spots) {
    const awayM = distanceM(spot, to);
    if (awayM < nearest.awayM) nearest = { spot, awayM };
  }
  return nearest;
}

/** A place that names no town is taken to be in that of a street this near. */
const NEIGHBOUR_M = 700;
const SHORTEST_POSTCODE = 4;
const FEW_STREETS = 10;
/** Britain's and Canada's are like nothing else, so they count even where the map has none. */
const UNMISTAKABLE_SHAPES = ['a99aa', 'a999aa', 'a9a9aa', 'aa99aa', 'aa999aa', 'aa9a9aa', 'a9a9a9'];

export class Localities {
  private readonly byKey = new Map<string, Locality>();
  private readonly byName = new Map<string, Locality>();
  private readonly oneWordNames: Locality[] = [];
  private readonly postcodeShapes = new Set(UNMISTAKABLE_SHAPES);
  private readonly streetsWithTown = new Map<string, Stretch[]>();

  add(stretch: Stretch): void {
    const { street, isLocality, localities, postcodes, town } = stretch;
    for (const names of isLocality ? [street] : [...localities, ...postcodes]) {
      // "Bruxelles - Brussel" goes by either.
      for (const name of names.split(/ - |[/;]/)) {
        const locality = this.byName.get(name) ?? this.create(name, postcodes.includes(names));
        locality.isTown ||= names === town;
        const isKept = isLocality || locality.spots.size < FEW_STREETS;
        locality.spots.set(`${isKept ? street : ''} ${squareOf(stretch, 200)}`, stretch);
      }
    }
    const square = squareOf(stretch, 100);
    if (town && !this.streetsWithTown.get(square)?.push(stretch))
      this.streetsWithTown.set(square, [stretch]);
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

  townNear({ lat, lng }: Point): string | null {
    const steps = [-0.01, 0, 0.01];
    const squares = steps.flatMap((up) =>
      steps.map((across) => squareOf({ lat: lat + up, lng: lng + across }, 100)),
    );
    const streets = squares.flatMap((square) => this.streetsWithTown.get(square) ?? []);
    const { spot, awayM } = nearestOf(streets, { lat, lng });
    return (awayM < NEIGHBOUR_M && spot?.town) || null;
  }
}

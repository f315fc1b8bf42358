import { existsSync } from 'node:fs';
import { readFile } from 'node:fs/promises';
import { deserialize } from 'node:v8';
import { distanceM, type Point } from '@service-tracking/domain/geo/distance';
import { getOrMake } from '../getOrMake';
import { Grid, nearestOf, type Nearest } from '../nearby';
import { hashOf, ownersOf } from './nameIndex';
import { packTowns, reachOf, START_LETTERS, type TownList } from './packTowns';

export const TOWNS_CREDIT = 'GeoNames (CC BY 4.0)';

/** Further than this, a town's name says little about where someone is. */
const MAX_TOWN_DISTANCE_M = 30_000;
const REACH_M = { withSuburbs: reachOf(30_000), large: reachOf(300_000), most: reachOf(25e6) };
/** Inside a city that reaches this many times as far, another is a suburb. */
const SUBURB_RATIO = 1.5;

export interface Town extends Point {
  name: string;
  country: string;
  /** Its state or province, or empty. */
  region: string;
  /** How far its suburbs reach. It is known for cities only, and 0 for the rest. */
  reachM: number;
}

/** Everyone knows its name, and it has boroughs. */
export const isLarge = ({ reachM }: Town): boolean => reachM > REACH_M.large;

const countries = new Intl.DisplayNames('en', { type: 'region' });

export const countryName = (code: string): string =>
  (/^[A-Z]{2}$/.test(code) && countries.of(code)) || code;

/** Every town of the world with 1,000 people or more. One with 10,000 is a city. */
export class Towns {
  /** Those that were asked for, so that a town is the same object each time. */
  private readonly met = new Map<number, Town>();
  /** Searches ask again and again about the same stretches of street. */
  private readonly nearestTo = new WeakMap<Point, Nearest<Town>>();
  private readonly all = new Grid<number>(MAX_TOWN_DISTANCE_M);
  private readonly withSuburbs = new Grid<number>(REACH_M.most);

  constructor(private readonly list: TownList) {
    list.reachesM.forEach((reachM, id) => {
      if (id < list.firstOutdated) this.all.add(this.pointAt(id), id);
      if (reachM > REACH_M.withSuburbs) this.withSuburbs.add(this.pointAt(id), id);
    });
  }

  private pointAt(id: number): Point {
    return { lat: this.list.lats[id] ?? NaN, lng: this.list.lngs[id] ?? NaN };
  }

  private readonly townAt = (id: number): Town =>
    getOrMake(this.met, id, () => ({
      name: this.list.names[id] ?? '',
      country: this.list.regions[id]?.country ?? '',
      region: this.list.regions[id]?.name ?? '',
      reachM: this.list.reachesM[id] ?? 0,
      ...this.pointAt(id),
    }));

  nearest(point: Point): Town | undefined {
    const { spot, awayM } = getOrMake(this.nearestTo, point, () =>
      nearestOf(this.all.around(point).map(this.townAt), point),
    );
    return awayM < MAX_TOWN_DISTANCE_M ? spot : undefined;
  }

  /** A city goes by its name in any language. */
  named(name: string): Town[] {
    return ownersOf(this.list.byName, hashOf(name)).map(this.townAt);
  }

  /** `start` is folded, and has no spaces. One that is too short must be the whole name. */
  startingWith(start: string): Town[] {
    const hash = hashOf(start);
    return ownersOf(this.list.byStart, hashOf(start, START_LETTERS))
      .filter((id) => hashOf(this.list.names[id] ?? '', start.length) === hash)
      .map(this.townAt);
  }

  /** The cities that a point may be a suburb of. */
  citiesAround(point: Point): Town[] {
    const cities = this.withSuburbs.around(point).map(this.townAt);
    const around = cities.filter((city) => distanceM(city, point) < city.reachM);
    return around.filter((city) =>
      around.every(({ reachM }) => reachM < city.reachM * SUBURB_RATIO),
    );
  }
}

/** The build packs them, which takes over a second. A server that runs from source does it itself. */
async function readTowns(): Promise<Towns> {
  const file = new URL('./towns.bin', import.meta.url);
  const packed = existsSync(file) ? await readFile(file) : await packTowns();
  return new Towns(deserialize(packed) as TownList);
}

let loading: Promise<Towns> | undefined;

/** Reads them once, and again only after a failure. */
export function loadTowns(): Promise<Towns> {
  return (loading ??= readTowns().catch((error: unknown) => {
    loading = undefined;
    throw error;
  }));
}

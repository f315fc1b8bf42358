import { eq, inArray, sql } from 'drizzle-orm';
import type { Box } from '../../common/box';
import { OperatorError } from '../../operatorError';
import { columnsOf } from '../../persistence/arrays';
import { onlyRow, preparedQuery, type Database, type Db } from '../../persistence/database';
import { addressRegions, mapTiles, roads } from '../../persistence/schema';
import { packRoads, type Road } from '../roads/road';
import type { Tile } from '../tiles/cutTiles';
import { IMPORT_VERSION } from './coverage';
import { bandOf, type Place } from './place';
import { changeRegions, deleteLeftovers } from './changeRegions';
import { regionsReplaced, type OnOverlap, type RegionRow } from './sameArea';

// The embedded database serves nobody else during a statement, so each one does this much at most.
const PER_STEP = { places: 2000, roads: 500, tiles: 200, bytes: 500_000 };

type Stream<Item> = Iterable<Item> | AsyncIterable<Item>;

export interface Region {
  name: string;
  /** Shown beside each of its addresses, and on its map. */
  credit: string;
  places: Stream<Place>;
  roads?: Stream<Road>;
  map?: { bounds: Box; tiles: Stream<Tile> };
}

export interface StoredRegion extends RegionRow {
  tiles: number;
  /** The names of the regions whose place it took. */
  replaced: string[];
}

type OnStored = (count: number, what: 'places' | 'roads' | 'tiles') => void;

export interface StoreOptions {
  onStored?: OnStored;
  onOverlap?: OnOverlap;
}

const insertPlaces = preparedQuery(
  'insert addresses',
  `insert into addresses
     (region_id, band, lat, lng, street, house_number, postcode, other_names, kind, outline,
      neighbourhood, suburb, town, state, country)
   select $1, * from unnest($2::int[], $3::float8[], $4::float8[], $5::text[], $6::text[],
     $7::text[], $8::text[], $9::text[], $10::text[]::polygon[],
     $11::text[], $12::text[], $13::text[], $14::text[], $15::text[])`,
);

const insertStreets = preparedQuery(
  'insert streets',
  `insert into streets
     (region_id, name, lat, lng, town, country, localities, postcodes, other_names, is_locality, points)
   select $1::int, street,
     (array_agg(lat order by lat, lng))[(count(*)::int + 1) / 2],
     (array_agg(lng order by lat, lng))[(count(*)::int + 1) / 2],
     mode() within group (order by town), max(country),
     array_remove(
       array_agg(distinct town) || array_agg(distinct suburb) || array_agg(distinct neighbourhood), null),
     array_remove(array_agg(distinct postcode), null),
     string_agg(distinct other_names, ';') filter (where house_number is null),
     (kind = 'locality') is true as is_locality, count(*)
   from unnest($2::text[]) as name,
     lateral (select * from addresses where region_id = $1 and street = name offset 0) of_name
   group by street, is_locality, floor(lat * 50), floor(lng * 50)`,
);

async function* stepsOf<Item>(
  items: Stream<Item>,
  shareOfStep: (item: Item) => number,
): AsyncGenerator<Item[]> {
  const step: Item[] = [];
  let share = 0;
  for await (const item of items) {
    step.push(item);
    if ((share += shareOfStep(item)) < 1) continue;
    yield step.splice(0);
    share = 0;
  }
  if (step.length > 0) yield step;
}

async function storePlaces(db: Db, id: number, places: Stream<Place>, onStored: OnStored) {
  const rowsByStreet = new Map<string, number>();
  const streets = new Set<string>();
  let [rows, houses] = [0, 0];
  for await (const step of stepsOf(places, () => 1 / PER_STEP.places)) {
    const bands = step.map(({ lat }) => bandOf(lat));
    const house = columnsOf(step, 'lat', 'lng', 'street', 'houseNumber', 'postcode');
    const more = columnsOf(step, 'otherNames', 'kind', 'outline');
    const area = columnsOf(step, 'neighbourhood', 'suburb', 'town', 'state', 'country');
    await insertPlaces(db, id, bands, ...house, ...more, ...area);
    for (const { street, houseNumber, kind } of step) {
      rowsByStreet.set(street, (rowsByStreet.get(street) ?? 0) + 1);
      if (kind) continue;
      streets.add(street);
      if (houseNumber) houses++;
    }
    onStored((rows += step.length), 'places');
  }
  await db.execute(sql`analyze addresses`);
  for await (const step of stepsOf(rowsByStreet, ([, count]) => count / PER_STEP.places)) {
    const names = step.map(([name]) => name);
    await insertStreets(db, id, names);
  }
  return { houses, streets: streets.size };
}

async function storeRoads(db: Db, regionId: number, all: Stream<Road>, onStored: OnStored) {
  let [count, batch] = [0, 0];
  for await (const step of stepsOf(all, () => 1 / PER_STEP.roads)) {
    await db.insert(roads).values({ regionId, batch: batch++, data: Buffer.from(packRoads(step)) });
    onStored((count += step.length), 'roads');
  }
  return count;
}

async function storeTiles(db: Db, regionId: number, tiles: Stream<Tile>, onStored: OnStored) {
  const shareOfStep = ({ data }: Tile): number => data.length / PER_STEP.bytes + 1 / PER_STEP.tiles;
  let count = 0;
  for await (const step of stepsOf(tiles, shareOfStep)) {
    await db.insert(mapTiles).values(step.map((tile) => ({ regionId, ...tile })));
    onStored((count += step.length), 'tiles');
  }
  return count;
}

/**
 * Stores a region beside the others, in small steps that nothing reads until one statement switches
 * over. Call it within `changeRegions`.
 */
export async function addRegion(
  db: Db,
  { name, credit, places, roads = [], map }: Region,
  { onStored = () => {}, onOverlap }: StoreOptions = {},
): Promise<StoredRegion> {
  await deleteLeftovers(db);
  const draft = { name, credit, isLive: false, importVersion: IMPORT_VERSION };
  const { id } = onlyRow(await db.insert(addressRegions).values(draft).returning());
  const sizes = await storePlaces(db, id, places, onStored);
  if (sizes.streets === 0)
    throw new OperatorError(`"${name}" has no addresses or named streets. Give a fuller extract.`);

  const isThis = eq(addressRegions.id, id);
  const roadCount = await storeRoads(db, id, roads, onStored);
  const contents = { ...sizes, roads: roadCount, mapBounds: map?.bounds };
  const latest = onlyRow(await db.update(addressRegions).set(contents).where(isThis).returning());
  const replaced = await regionsReplaced(db, latest, onOverlap);

  const tiles = await storeTiles(db, id, map?.tiles ?? [], onStored);
  const ids = [latest, ...replaced].map((one) => one.id);
  await db.update(addressRegions).set({ isLive: isThis }).where(inArray(addressRegions.id, ids));
  return { ...latest, tiles, replaced: replaced.map((one) => one.name) };
}

/** For a region that is at hand, such as the demo's. */
export function storeRegion(
  db: Database,
  region: Region,
  options?: StoreOptions,
): Promise<StoredRegion> {
  return changeRegions(db, () => addRegion(db, region, options));
}

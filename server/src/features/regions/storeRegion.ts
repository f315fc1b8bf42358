import { setTimeout as sleep } from 'node:timers/promises';
import { SECOND } from '@service-tracking/domain/common/time';
import { eq, sql } from 'drizzle-orm';
import { OperatorError } from '../../operatorError';
import { columnsOf } from '../../persistence/arrays';
import { onlyRow, preparedQuery, type Database, type Db } from '../../persistence/database';
import { addressRegions } from '../../persistence/schema';
import { IMPORT_VERSION } from './coverage';
import { bandOf, type Box, type Place } from './place';
import type { Tile } from '../tiles/cutTiles';

// The embedded database serves nobody else during a statement, so each one does this much at most.
const STEP_ROWS = 2000;
const STEP_BYTES = 500_000;
/** One vacuum of all that a region leaves behind would be a long statement too. */
const STEPS_PER_VACUUM = 50;

type Stream<Item> = Iterable<Item> | AsyncIterable<Item>;

export interface Region {
  name: string;
  /** Shown beside each of its addresses, and on its map. */
  credit: string;
  places: Stream<Place>;
  map?: { bounds: Box; tiles: Stream<Tile> };
}

export interface StoredRegion {
  houses: number;
  streets: number;
  tiles: number;
  /** Whether it took the place of an earlier import. */
  replaced: boolean;
}

type OnStored = (count: number, what: 'places' | 'tiles') => void;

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

const insertTiles = preparedQuery(
  'insert tiles',
  `insert into map_tiles (region_id, z, x, y, is_plain, data)
   select $1, z, x, y, is_plain, decode(data, 'base64')
   from unnest($2::int[], $3::int[], $4::int[], $5::bool[], $6::text[]) as tile(z, x, y, is_plain, data)`,
);

// Two extracts may both be called region.osm.pbf, so a namesake goes only if it is the same area.
const switchOver = preparedQuery(
  'switch to a region',
  `with extents as (
     select region_id,
       box(point(min(lng) - 0.02, min(lat) - 0.02), point(max(lng) + 0.02, max(lat) + 0.02)) as extent,
       point(sum(lng * points) / sum(points), sum(lat * points) / sum(points)) as middle
     from streets
     where region_id in (select id from address_regions where name = $2)
     group by region_id
   )
   update address_regions set is_live = (id = $1)
   from extents earlier, extents latest
   where id = earlier.region_id and latest.region_id = $1 and latest.extent @> earlier.middle
   returning id`,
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
  for await (const step of stepsOf(places, () => 1 / STEP_ROWS)) {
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
  for await (const step of stepsOf(rowsByStreet, ([, count]) => count / STEP_ROWS)) {
    const names = step.map(([name]) => name);
    await insertStreets(db, id, names);
  }
  return { houses, streets: streets.size };
}

async function storeTiles(db: Db, id: number, tiles: Stream<Tile>, onStored: OnStored) {
  let count = 0;
  for await (const step of stepsOf(tiles, ({ data }) => data.length / STEP_BYTES + 1 / STEP_ROWS)) {
    const encoded = step.map(({ data }) => data.toString('base64'));
    await insertTiles(db, id, ...columnsOf(step, 'z', 'x', 'y', 'isPlain'), encoded);
    onStored((count += step.length), 'tiles');
  }
  return count;
}

/** Deletes regions that were replaced, or whose import failed or was cut short. */
async function sweep(db: Db): Promise<void> {
  const rowsPerStep = { addresses: STEP_ROWS, streets: STEP_ROWS, map_tiles: 50 };
  const dead = await db.select().from(addressRegions).where(eq(addressRegions.isLive, false));
  for (const { id } of dead) {
    for (const [table, rows] of Object.entries(rowsPerStep)) {
      const order = table === 'addresses' ? 'order by street' : '';
      const step = `delete from ${table} where ctid = any(array(
        select ctid from ${table} where region_id = $1 ${order} limit ${rows}))`;
      for (let steps = 1; (await db.$client.query(step, [id])).rowCount; steps++) {
        if (steps % STEPS_PER_VACUUM === 0) await db.$client.query(`vacuum ${table}`);
      }
    }
    await db.delete(addressRegions).where(eq(addressRegions.id, id));
  }
}

const TAKE_TURN = `select where pg_try_advisory_lock(hashtext('import a region'))`;
const lastImports = new WeakMap<Database, Promise<unknown>>();

/** Imports take turns, or one would sweep another's rows away. Only PostgreSQL has other processes. */
function inTurn<Result>(db: Database, work: () => Promise<Result>): Promise<Result> {
  async function underLock(): Promise<Result> {
    if (db.$client.options.max === 1) return work();
    const holder = (await db.$client.connect()).on('error', () => {});
    try {
      while (!(await holder.query(TAKE_TURN)).rowCount) await sleep(SECOND);
      return await work();
    } finally {
      holder.release(true);
    }
  }
  const turn = Promise.resolve(lastImports.get(db)).then(underLock, underLock);
  lastImports.set(db, turn);
  return turn;
}

/**
 * Stores a region beside the others, in small steps that nothing reads until one statement switches
 * over. A function that gives the region is called when its turn has come.
 */
export function storeRegion(
  db: Database,
  region: Region | (() => Promise<Region>),
  onStored: OnStored = () => {},
): Promise<StoredRegion> {
  return inTurn(db, async () => {
    const { name, credit, places, map } = typeof region === 'function' ? await region() : region;
    await sweep(db);
    const draft = {
      name,
      credit,
      isLive: false,
      mapBounds: map?.bounds,
      importVersion: IMPORT_VERSION,
    };
    const { id } = onlyRow(await db.insert(addressRegions).values(draft).returning());
    try {
      const stored = await storePlaces(db, id, places, onStored);
      if (stored.streets === 0) {
        throw new OperatorError(
          `"${name}" has no addresses or named streets. Give a fuller extract.`,
        );
      }
      const tiles = await storeTiles(db, id, map?.tiles ?? [], onStored);
      return { ...stored, tiles, replaced: (await switchOver(db, id, name)).length > 1 };
    } finally {
      // What cannot be deleted now goes with the next import.
      await sweep(db).catch(() => {});
    }
  });
}

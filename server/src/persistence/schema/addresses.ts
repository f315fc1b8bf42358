import { isNotNull, type NotNull } from 'drizzle-orm';
import {
  boolean,
  customType,
  doublePrecision,
  index,
  integer,
  jsonb,
  pgTable,
  primaryKey,
  text,
  uuid,
  type PgIntegerBuilderInitial,
} from 'drizzle-orm/pg-core';
import type { Box } from '../../common/box';
import { bytes } from './columns';

const polygon = customType<{ data: string }>({ dataType: () => 'polygon' });

/** One import. Addresses are public facts, so every shop on the server shares them. */
export const addressRegions = pgTable('address_regions', {
  id: integer().primaryKey().generatedAlwaysAsIdentity(),
  name: text().notNull(),
  credit: text().notNull(),
  /** False while its rows are being stored or deleted, when nothing may read them. */
  isLive: boolean().notNull().default(true),
  /** Unlike `id`, no other database has it, so caches can go by it. */
  edition: uuid().notNull().defaultRandom(),
  /** Null for a region with no tiles, as all from 0.1.0 are. */
  mapBounds: jsonb().$type<Box>(),
  /** How many it holds. Streets count by name. */
  houses: integer().notNull().default(0),
  streets: integer().notNull().default(0),
  roads: integer().notNull().default(0),
  /** Which importer stored it. Those of 0.1.0 and 0.2.0 count as 0. */
  importVersion: integer().notNull().default(0),
});

export const regionId = (): NotNull<PgIntegerBuilderInitial<''>> =>
  integer()
    .notNull()
    .references(() => addressRegions.id, { onDelete: 'cascade' });

/** Houses, points along streets, which have no number, and the middles of towns and their parts. */
export const addresses = pgTable(
  'addresses',
  {
    regionId: regionId(),
    /** A thin strip of latitude. With `lng` it lets a plain B-tree find a neighbourhood. */
    band: integer().notNull(),
    lat: doublePrecision().notNull(),
    lng: doublePrecision().notNull(),
    street: text().notNull(),
    houseNumber: text(),
    postcode: text(),
    neighbourhood: text(),
    suburb: text(),
    town: text(),
    state: text(),
    country: text(),
    otherNames: text(),
    kind: text().$type<'interpolated' | 'locality'>(),
    /** Of a large building or site, as longitude and latitude. */
    outline: polygon(),
  },
  (table) => [
    index('addresses_by_place').on(table.band, table.lng),
    index('addresses_by_street').on(table.regionId, table.street, table.band),
    index('addresses_by_outline').using('gist', table.outline).where(isNotNull(table.outline)),
  ],
);

/** What a search looks through: the addresses of one street name in one square of about 2 km. */
export const streets = pgTable(
  'streets',
  {
    regionId: regionId(),
    id: integer().notNull().generatedAlwaysAsIdentity(),
    name: text().notNull(),
    /** The middle one of its points. */
    lat: doublePrecision().notNull(),
    lng: doublePrecision().notNull(),
    town: text(),
    country: text(),
    /** The towns, suburbs and neighbourhoods of its addresses. */
    localities: text().array().notNull().default([]),
    postcodes: text().array().notNull().default([]),
    otherNames: text(),
    /** It is no street, but the middle of the town or suburb of this name. */
    isLocality: boolean().notNull().default(false),
    points: integer().notNull(),
  },
  (table) => [primaryKey({ columns: [table.regionId, table.id] })],
);

/** The web map, as gzipped Mapbox vector tiles. */
export const mapTiles = pgTable(
  'map_tiles',
  {
    regionId: regionId(),
    z: integer().notNull(),
    x: integer().notNull(),
    y: integer().notNull(),
    /** It is all sea, or all forest, and stands for every tile below it too. */
    isPlain: boolean().notNull(),
    data: bytes().notNull(),
  },
  (table) => [primaryKey({ columns: [table.regionId, table.z, table.x, table.y] })],
);

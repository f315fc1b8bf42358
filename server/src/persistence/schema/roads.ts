import { doublePrecision, integer, pgTable, primaryKey, uuid } from 'drizzle-orm/pg-core';
import { addressRegions } from './addresses';
import { bytes } from './columns';
import { shops } from './shops';

/** A region's roads, a few dozen to a row, as `packRoads` writes them. */
export const roads = pgTable(
  'roads',
  {
    regionId: integer()
      .notNull()
      .references(() => addressRegions.id, { onDelete: 'cascade' }),
    batch: integer().notNull(),
    data: bytes().notNull(),
  },
  (table) => [primaryKey({ columns: [table.regionId, table.batch] })],
);

/** How a shop's latest drives compare with the times in light traffic. */
export const shopPaces = pgTable('shop_paces', {
  shopId: uuid()
    .primaryKey()
    .references(() => shops.id, { onDelete: 'cascade' }),
  median: doublePrecision(),
  drives: integer().notNull(),
});

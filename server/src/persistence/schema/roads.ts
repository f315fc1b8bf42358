import { doublePrecision, integer, pgTable, primaryKey } from 'drizzle-orm/pg-core';
import { regionId } from './addresses';
import { bytes } from './columns';
import { shopId } from './shops';

/** A region's roads, a few hundred to a row, as `packRoads` writes them. */
export const roads = pgTable(
  'roads',
  {
    regionId: regionId(),
    batch: integer().notNull(),
    data: bytes().notNull(),
  },
  (table) => [primaryKey({ columns: [table.regionId, table.batch] })],
);

/** How a shop's latest drives compare with the times in light traffic. */
export const shopPaces = pgTable('shop_paces', {
  shopId: shopId().primaryKey(),
  median: doublePrecision(),
  drives: integer().notNull(),
});

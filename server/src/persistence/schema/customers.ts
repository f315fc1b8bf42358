import { isNull } from 'drizzle-orm';
import { boolean, doublePrecision, index, pgTable, text, unique, uuid } from 'drizzle-orm/pg-core';
import { ofSameShop, time } from './columns';
import { shopId } from './shops';

export const customers = pgTable(
  'customers',
  {
    id: uuid().primaryKey().defaultRandom(),
    shopId: shopId(),
    name: text().notNull(),
    phone: text().notNull(),
    email: text(),
    address: text(),
    lat: doublePrecision(),
    lng: doublePrecision(),
    approximate: boolean().notNull().default(false),
    /** `customerSearchText` of this row, or null until `fillSearchText` has come by. */
    search: text(),
    createdAt: time().notNull(),
  },
  (table) => [
    unique('customer_in_shop').on(table.shopId, table.id),
    unique('customer_phone').on(table.shopId, table.phone),
    // With fastupdate every search would also read through a list of the latest entries.
    index('customers_by_text')
      .using('gin', table.search.op('gin_trgm_ops'))
      .with({ fastupdate: false }),
    index('customers_without_text').on(table.shopId).where(isNull(table.search)),
  ],
);

export const customerOfSameShop = ofSameShop(customers);

import { sql, type SQL } from 'drizzle-orm';
import {
  customType,
  foreignKey,
  type AnyPgColumn,
  type ForeignKeyBuilder,
} from 'drizzle-orm/pg-core';
import pg from 'pg';

const parseTimestamp: (text: string) => Date = pg.types.getTypeParser(
  pg.types.builtins.TIMESTAMPTZ,
);

/** A `timestamptz` that the code reads and writes as milliseconds, as the domain's rules do. */
export const time = customType<{ data: number; driverData: string }>({
  dataType: () => 'timestamp (3) with time zone',
  toDriver: (milliseconds) => new Date(milliseconds).toISOString(),
  fromDriver: (text) => parseTimestamp(text).getTime(),
});

export const bytes = customType<{ data: Buffer }>({ dataType: () => 'bytea' });

type Link = (name: string, shopId: AnyPgColumn, id: AnyPgColumn) => ForeignKeyBuilder;

/** Makes links to `table` that can only point to a row of the linking row's own shop. */
export function ofSameShop(table: Record<'shopId' | 'id', AnyPgColumn>): Link {
  return (name, shopId, id) =>
    foreignKey({ name, columns: [shopId, id], foreignColumns: [table.shopId, table.id] }).onDelete(
      'cascade',
    );
}

/** Selects a `time` column as the API spells it. */
export function iso<Column extends AnyPgColumn>(
  column: Column,
): SQL<Column['_']['notNull'] extends true ? string : string | null> {
  return sql`${column}`.mapWith((text: string) => parseTimestamp(text).toISOString());
}

/** Selects a time as milliseconds, in plain SQL. */
export const epochMs = (column: string): string => `round(date_part('epoch', ${column}) * 1000)`;

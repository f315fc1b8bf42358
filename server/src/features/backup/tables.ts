import { getTableName, is } from 'drizzle-orm';
import { PgTable } from 'drizzle-orm/pg-core';
import pg from 'pg';
import type { Db } from '../../persistence/database';
import * as schema from '../../persistence/schema';

/** Every table of this release. */
export const TABLES = Object.values(schema).flatMap((member) =>
  is(member, PgTable) ? [getTableName(member) as string] : [],
);

const FILLED_BY_SERVER: string[] = [schema.installation, schema.throttles].map(getTableName);

const DATA_TABLES = TABLES.filter((table) => !FILLED_BY_SERVER.includes(table));

export async function holdsData(db: Db): Promise<boolean> {
  const probes = DATA_TABLES.map((table) => `exists (table ${pg.escapeIdentifier(table)})`);
  const { rowCount } = await db.$client.query(`select where ${probes.join(' or ')}`);
  return rowCount === 1;
}

/** One row of these can hold 100 kB, nearly all of it outside the table's own pages. */
export const BLOB_TABLES: string[] = [schema.mapTiles, schema.roads].map(getTableName);

/** Too large to copy while requests wait. Their rows are added, and seldom changed or deleted. */
export const BULK_TABLES = [...[schema.pings, schema.addresses].map(getTableName), ...BLOB_TABLES];

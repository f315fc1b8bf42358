import { fileURLToPath } from 'node:url';
import { readMigrationFiles, type MigrationMeta } from 'drizzle-orm/migrator';
import { migrate } from 'drizzle-orm/node-postgres/migrator';
import type { Pool, PoolClient } from 'pg';
import { OperatorError } from '../operatorError';
import { onlyRow, queryThrough } from './database';

export const migrationsFolder = fileURLToPath(new URL('./migrations', import.meta.url));

/** This release's migrations, in order. */
export function readMigrations(): MigrationMeta[] {
  return readMigrationFiles({ migrationsFolder });
}

/** The journal's time stamp of the last migration that the database has been through, or 0. */
export async function lastMigration(client: Pool | PoolClient): Promise<number> {
  const journal = 'drizzle.__drizzle_migrations';
  const { rowCount } = await client.query('select where to_regclass($1) is not null', [journal]);
  if (!rowCount) return 0;
  const { rows } = await client.query<{ max: string }>(`select max(created_at) from ${journal}`);
  return Number(onlyRow(rows).max);
}

/** This release would write rows that the later one cannot make sense of. */
export function refuseLaterSchema(last: number): void {
  if (readMigrations().some(({ folderMillis }) => folderMillis >= last)) return;
  throw new OperatorError(
    'This database was upgraded by a later release, and nothing was changed. Run that release, or restore a backup of this one into an empty database.',
  );
}

/** Brings the schema up to date. Processes that start at once take turns. */
export async function migrateSchema(pool: Pool): Promise<void> {
  const client = await pool.connect();
  try {
    await client.query(`select pg_advisory_lock(hashtext('migrations'))`);
    await migrate(queryThrough(client), { migrationsFolder });
  } finally {
    await client.query('select pg_advisory_unlock_all()').finally(() => client.release());
  }
}

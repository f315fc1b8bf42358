import type { MigrationMeta } from 'drizzle-orm/migrator';
import pg from 'pg';
import { OperatorError } from '../../operatorError';
import { inTransaction, type Db } from '../../persistence/database';
import { readMigrations } from '../../persistence/migrate';
import { anotherKey } from '../secrets/keys';
import type { Services } from '../services';
import { adoptKey } from '../tickets/unlockCodes';
import type { RowCounts } from './format';
import { loadRows } from './loadRows';
import { madeByLaterRelease, readBatches, verifyBackup } from './readBackup';
import { holdsData, TABLES } from './tables';

const ALL_TABLES = TABLES.map(pg.escapeIdentifier).join();

/** All at once or none: waiting for one while holding others could deadlock with a running server. */
const LOCK_ALL_TABLES = `do $$ begin loop
  begin lock table ${ALL_TABLES} nowait; return;
  exception when lock_not_available then perform pg_sleep(0.01); end;
end loop; end $$`;

interface Restored {
  createdAt: string;
  counts: RowCounts;
  /** How many unlock codes were left behind with the backup's own key. */
  codesDropped: number;
}

async function refuseData(db: Db): Promise<void> {
  if (!(await holdsData(db))) return;
  throw new OperatorError(
    'This database already holds data. Nothing was changed. Set DATA_DIR to a new folder, or DATABASE_URL to an empty database.',
  );
}

async function apply(tx: Db, migrations: MigrationMeta[]): Promise<void> {
  for (const statement of migrations.flatMap(({ sql }) => sql)) await tx.$client.query(statement);
}

/**
 * Builds the tables as they were when the backup was made, fills them, and migrates on from there.
 * It is one transaction, so a failure at any point changes nothing.
 */
export async function restoreBackup(
  { db, keys, settings }: Services,
  file: string,
  { allowAnotherKey = false } = {},
): Promise<Restored> {
  const { createdAt, migration, keyFingerprint } = await verifyBackup(file);
  const migrations = readMigrations();
  const level = migrations.findIndex(({ folderMillis }) => folderMillis === migration) + 1;
  if (level === 0) throw madeByLaterRelease(file);
  // Asked before the lock too, so that a slip of the hand does not hold up a working shop.
  await refuseData(db);
  const isAnotherKey = keyFingerprint !== keys.fingerprint;
  if (isAnotherKey && !allowAnotherKey)
    throw anotherKey('backup', settings, 'restore-without-codes FILE');

  return inTransaction(db, async (tx) => {
    await tx.$client.query(LOCK_ALL_TABLES);
    await refuseData(tx);
    await tx.$client.query(`drop table ${ALL_TABLES}`);
    await apply(tx, migrations.slice(0, level));
    const counts = await loadRows(tx, readBatches(file));
    await apply(tx, migrations.slice(level));
    return { createdAt, counts, codesDropped: isAnotherKey ? await adoptKey(tx, keys) : 0 };
  });
}

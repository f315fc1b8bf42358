import fs from 'node:fs';
import { join } from 'node:path';
import { afterAll, afterEach, beforeAll, expect, test, vi } from 'vitest';
import serverPackage from '../../../../package.json';
import { createEmbeddedDatabase } from '../../../__tests__/support/testDatabase';
import { openPglite } from '../openPglite';

let database, folder, pglite;

beforeAll(async () => {
  database = await createEmbeddedDatabase('blank');
  folder = join(database.env.DATA_DIR, 'database');
  pglite = await openPglite(folder, expect.unreachable);
  await pglite.exec('create table notes (n int)');
});

afterEach(() => vi.restoreAllMocks());

afterAll(async () => {
  await pglite.close();
  await database.remove();
});

/** The inodes that the operating system is asked to sync from now on. */
function recordSyncs() {
  const synced = [];
  for (const name of ['fsyncSync', 'fdatasyncSync']) {
    const sync = fs[name];
    vi.spyOn(fs, name).mockImplementation((descriptor) => {
      sync(descriptor);
      synced.push(fs.fstatSync(descriptor).ino);
    });
  }
  return synced;
}

const inode = (path) => fs.statSync(join(folder, path)).ino;
const value = async (expression) => (await pglite.query(`select ${expression} as v`)).rows[0].v;

test('each commit syncs the write-ahead log', async () => {
  const log = inode(`pg_wal/${await value('pg_walfile_name(pg_current_wal_lsn())')}`);
  const synced = recordSyncs();

  for (let n = 0; n < 20; n++) await pglite.query('insert into notes values ($1)', [n]);

  expect(synced).toEqual(Array(20).fill(log));
});

test('a checkpoint syncs tables, folders and the control file', async () => {
  await pglite.exec('insert into notes values (1)');
  const table = await value("pg_relation_filepath('notes')");
  const synced = recordSyncs();

  await pglite.exec('checkpoint');

  expect(synced).toEqual(
    expect.arrayContaining([table, 'pg_xact', 'global/pg_control'].map(inode)),
  );
});

test('PGlite is pinned, because another release may not open this one’s folders', () => {
  const pinned = serverPackage.dependencies['@electric-sql/pglite'];
  expect(pinned).toMatch(/^\d+\.\d+\.\d+$/);
});

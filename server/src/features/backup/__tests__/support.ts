import { createHash } from 'node:crypto';
import { gzipSync } from 'node:zlib';
import { fileForTest } from '../../../__tests__/support/testFolder';
import { serverForTest } from '../../../__tests__/support/testServer';

/** The key that the releases' backups were made with. */
export const KEY = '0'.repeat(64);
export const OTHER_KEY = '1'.repeat(64);

/** With no chores, which would change the restored rows while a test compares them. */
export const serverWithKey = (SECRET_KEY = KEY, clock?) =>
  serverForTest({ env: { SECRET_KEY }, clock, chores: false });

/** A well-formed file that holds these records, whatever they are. */
export function fileOf(records: object[]) {
  const text = records.map((record) => `${JSON.stringify(record)}\n`).join('');
  const sha256 = createHash('sha256').update(text).digest('hex');
  return fileForTest('made.backup', gzipSync(`${text}{"sha256":"${sha256}"}\n`));
}

/** Every row of every table that the database knows of, but for the server's note that it is running. */
export async function dump({ db }) {
  const { rows } = await db.$client.query(`select * from pg_tables where schemaname = 'public'`);
  const tables = {};
  for (const { tablename } of rows) {
    const all = await db.$client.query(
      `select (to_jsonb(t) - 'alive_at')::text as row from "${tablename}" t order by 1`,
    );
    tables[tablename] = all.rows.map(({ row }) => row);
  }
  return tables;
}

import { randomBytes } from 'node:crypto';
import pg, { type Pool, type PoolClient } from 'pg';
import { onlyRow } from '../../persistence/database';
import type { Batch } from './format';
import { BLOB_TABLES, BULK_TABLES, TABLES } from './tables';

const AS_TEXT = { getTypeParser: () => (text: string) => text };
const BEGIN = 'begin isolation level repeatable read, read only';

/** A row was changed or deleted before it had been read, so the snapshot has to begin again. */
export class SnapshotOvertaken extends Error {}

const batchSizeOf = (table: string): Record<'rows' | 'pages', number> =>
  BLOB_TABLES.includes(table) ? { rows: 100, pages: 1 } : { rows: 1000, pages: 10 };

async function readBatch(session: Pool | PoolClient, table: string, text: string): Promise<Batch> {
  const { fields, rows } = await session.query({ text, rowMode: 'array', types: AS_TEXT });
  return { table, columns: fields.map((field) => field.name), rows };
}

function cursorsFor(tables: string[], hold: 'with hold' | 'without hold') {
  const prefix = `backup_${randomBytes(4).toString('hex')}`;
  return tables.map((table, index) => {
    const name = `${prefix}_${index}`;
    return {
      declare: `declare ${name} no scroll cursor ${hold} for table ${pg.escapeIdentifier(table)}`,
      close: `close ${name}`,
      async *read(session: Pool | PoolClient): AsyncGenerator<Batch> {
        const next = () =>
          readBatch(session, table, `fetch ${batchSizeOf(table).rows} from ${name}`);
        for (let batch; (batch = await next()).rows.length > 0;) yield batch;
      },
    };
  });
}

async function* readInTransaction(pool: Pool): AsyncGenerator<Batch> {
  const client = await pool.connect();
  // A connection lost between two queries fails the next one; unheard, it would end the process.
  client.on('error', () => {});
  const cursors = cursorsFor(TABLES, 'without hold');
  try {
    await client.query([BEGIN, ...cursors.map(({ declare }) => declare)].join(';'));
    for (const cursor of cursors) yield* cursor.read(client);
  } finally {
    client.release(true);
  }
}

interface TableState {
  table: string;
  pages: number;
  /** How many of its rows have ever been changed or deleted. */
  changes: string;
  nextTransaction: string;
}

const TABLE_STATES = `
  select past.relname as table, (pg_relation_size(relid) / current_setting('block_size')::int)::int as pages,
    past.n_tup_upd + past.n_tup_del + recent.n_tup_upd + recent.n_tup_del as changes,
    pg_snapshot_xmax(pg_current_snapshot())::xid as "nextTransaction"
  from pg_stat_user_tables past join pg_stat_xact_user_tables recent using (relid)`;

/** Leaves out the rows that were added since `state`. */
async function* readInPlace(pool: Pool, state: TableState): AsyncGenerator<Batch> {
  const { table, pages, changes, nextTransaction } = state;
  const step = batchSizeOf(table).pages;
  for (let page = 0; page < pages; page += step) {
    const text = `select * from ${pg.escapeIdentifier(table)}
      where ctid >= '(${page},0)' and ctid < '(${page + step},0)'
        and age(xmin) not between 0 and age('${nextTransaction}'::xid)`;
    const batch = await readBatch(pool, table, text);
    if (batch.rows.length > 0) yield batch;
  }
  const { rows } = await pool.query<TableState>(`${TABLE_STATES} where past.relname = $1`, [table]);
  if (onlyRow(rows).changes !== changes) throw new SnapshotOvertaken();
}

/**
 * The embedded database has a single session, and an open transaction would keep everyone else out.
 * So the cursors outlive theirs: its commit copies their rows, and requests wait only for that.
 */
async function* readBetweenRequests(pool: Pool, inPlace: string[]): AsyncGenerator<Batch> {
  const copied = TABLES.filter((table) => !inPlace.includes(table));
  const cursors = cursorsFor(copied, 'with hold');
  try {
    const opening = [BEGIN, TABLE_STATES, ...cursors.map(({ declare }) => declare), 'commit'];
    // Several statements give a result each.
    const results = [await pool.query<TableState>(opening.join(';'))].flat();
    const states = results.flatMap(({ rows }) => rows);
    for (const name of inPlace) {
      yield* readInPlace(pool, onlyRow(states.filter(({ table }) => table === name)));
    }
    for (const cursor of cursors) yield* cursor.read(pool);
  } finally {
    await Promise.allSettled(cursors.map(({ close }) => pool.query(close)));
  }
}

/** Every table's rows as they stood at one moment. With `copyAll` nothing can overtake it. */
export function readSnapshot(pool: Pool, { copyAll = false } = {}): AsyncGenerator<Batch> {
  if (pool.options.max !== 1) return readInTransaction(pool);
  return readBetweenRequests(pool, copyAll ? [] : BULK_TABLES);
}

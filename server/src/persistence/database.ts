import { DrizzleQueryError } from 'drizzle-orm';
import { drizzle, type NodePgDatabase } from 'drizzle-orm/node-postgres';
import pg, { type Pool, type PoolClient, type QueryResultRow } from 'pg';
import { Failure } from '../common/failure';

/** Runs queries, on the pool or inside a transaction. */
export type Db = Omit<NodePgDatabase, 'transaction'> & { $client: Pool | PoolClient };

/** The pool. Inside a transaction use only the `tx` given: the embedded pool holds one client. */
export type Database = Omit<Db, '$client'> & { $client: Pool };

export function queryThrough<Client extends Pool | PoolClient>(
  client: Client,
): NodePgDatabase & { $client: Client } {
  return Object.assign(drizzle({ client, casing: 'snake_case' }), { $client: client });
}

/** Gives every database error the wrapper that Drizzle's have, so that one check knows them all. */
function asQueryError(query: string): (cause: Error) => never {
  return (cause) => {
    throw new DrizzleQueryError(query, [], cause);
  };
}

/** Plain SQL for the hot paths, which each connection plans only once. */
export function preparedQuery<Row extends QueryResultRow>(
  name: string,
  text: string,
): (db: Db, ...values: unknown[]) => Promise<Row[]> {
  const wrap = asQueryError(name);
  return (db, ...values) =>
    db.$client.query<Row>({ name, text, values }).then(({ rows }) => rows, wrap);
}

const transactionOf = new WeakMap<PoolClient, Db>();

function asTransaction(client: PoolClient): Db {
  let tx = transactionOf.get(client);
  if (!tx) {
    // A connection lost between two queries fails the next one; unheard, it would end the process.
    client.on('error', () => {});
    tx = queryThrough(client);
    transactionOf.set(client, tx);
  }
  return tx;
}

/** Commits unless `work` throws or returns a Failure. */
export async function inTransaction<Result>(
  database: Database,
  work: (tx: Db) => Promise<Result>,
): Promise<Result> {
  const client = await database.$client.connect().catch(asQueryError('connect'));
  const run = (command: string): Promise<unknown> =>
    client.query(command).catch(asQueryError(command));
  let isBroken = false;
  try {
    const tx = asTransaction(client);
    await run('begin');
    const result = await work(tx);
    await run(result instanceof Failure ? 'rollback' : 'commit');
    return result;
  } catch (error) {
    await run('rollback').catch(() => (isBroken = true));
    throw error;
  } finally {
    client.release(isBroken);
  }
}

const causeOf = (error: unknown): unknown =>
  error instanceof DrizzleQueryError ? error.cause : error;

/** The SQLSTATE with which the database refused a statement. Empty if it gave no answer. */
function sqlStateOf(error: unknown): string {
  const cause = causeOf(error);
  return (cause instanceof pg.DatabaseError && cause.code) || '';
}

/** No answer, connection, out of resources, shutting down, disk, read-only, idle. */
const AWAY_STATES = /^($|08|53|57|58|25006|25P03)/;

/** A deadlock, or a broken link: each is checked before it is written, so its target just went. */
const RACE_STATES = /^(40|23503)/;

/** Whether the database is away or overloaded, so that any statement would have failed. */
export const isDatabaseAway = (error: unknown): boolean =>
  error instanceof DrizzleQueryError && AWAY_STATES.test(sqlStateOf(error));

/** Whether the same request may work later. */
export const isDatabaseUnavailable = (error: unknown): boolean =>
  isDatabaseAway(error) || RACE_STATES.test(sqlStateOf(error));

export const isDuplicateKey = (error: unknown): boolean => sqlStateOf(error) === '23505';

/** The embedded database's files were deleted, moved or replaced while it ran. */
export class DataGone extends Error {
  override message =
    "The server's data folder is gone, so nothing can be saved. Put it back, or restart the server and restore a backup";
}

export const isDataGone = (error: unknown): boolean => causeOf(error) instanceof DataGone;

const DISK_FULL_CODES = ['53100', 'ENOSPC', 'EDQUOT'];

/** What is wrong with the disk or the database, without the statement that met it. */
export function storageFault(error: unknown): string | null {
  const { code = '', message } = causeOf(error) as NodeJS.ErrnoException;
  // A full log stops the embedded database, whose last words come without a code.
  if (DISK_FULL_CODES.includes(code) || /No space left/.test(message))
    return 'The disk is full. Free some space, and try again';
  return error instanceof DrizzleQueryError || isDataGone(error) ? message : null;
}

/** The row of a statement that always gives exactly one, such as an insert. */
export function onlyRow<Row>([row]: Row[]): Row {
  if (row === undefined) throw new Error('Expected a row');
  return row;
}

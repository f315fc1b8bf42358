import { Socket } from 'node:net';
import { setTimeout as sleep } from 'node:timers/promises';
import { MINUTE, SECOND } from '@service-tracking/domain/common/time';
import pg from 'pg';
import type { Logger } from 'pino';
import { OperatorError } from '../operatorError';
import type { ChannelListener, Connection } from './connection';
import { migrateSchema } from './migrate';

const RELISTEN_DELAY_MS = SECOND / 2;
const LISTENER_PROBE_MS = 10 * SECOND;
const CLOSE_GRACE_MS = 5 * SECOND;

const TIME_LIMITS = {
  // Far above any statement of ours. One that is stuck must give its client back to the pool.
  statement_timeout: MINUTE,
  // For when not even PostgreSQL's own refusal arrives.
  query_timeout: MINUTE + 5 * SECOND,
  // A process that is cut off mid-transaction must not keep its locks from the others.
  idle_in_transaction_session_timeout: MINUTE,
};

/** One wrong estimate makes PostgreSQL compile a query on every run: 30 ms for a 1 ms read. */
const onConnect = (client: pg.ClientBase): Promise<unknown> => client.query('set jit = off');

export async function openPostgres(connectionString: string, log: Logger): Promise<Connection> {
  const sockets = new Set<Socket>();
  function stream(): Socket {
    const socket = new Socket().once('close', () => sockets.delete(socket));
    sockets.add(socket);
    return socket;
  }
  /** The driver's own goodbye would wait for a server that no longer answers. */
  const cutAll = (): void => sockets.forEach((socket) => socket.destroy());

  const config = { connectionString, stream, connectionTimeoutMillis: 5 * SECOND, keepAlive: true };
  const warnOfLoss = (err: Error): void => log.warn({ err }, 'Lost an idle database connection');
  const pool = new pg.Pool({ ...config, ...TIME_LIMITS, onConnect }).on('error', warnOfLoss);
  await pool.query('select 1').catch(async (error: Error & { code?: string }) => {
    await pool.end();
    const cause = error.message || error.code;
    throw new OperatorError(`Cannot use PostgreSQL (${cause}). Start it, or correct DATABASE_URL.`);
  });

  const closing = new AbortController();
  let listening: pg.Client | null = null;

  async function listen(channel: string, listener: ChannelListener): Promise<void> {
    const client = new pg.Client({ ...config, query_timeout: LISTENER_PROBE_MS });
    const drop = (): void => void client.end();
    client.on('error', drop);
    client.on('notification', ({ payload }) => listener.onMessage(payload ?? ''));
    try {
      await client.connect();
      await client.query(`listen ${pg.escapeIdentifier(channel)}`);
      closing.signal.throwIfAborted();
    } catch (error) {
      drop();
      throw error;
    }

    listening = client;
    // A server that vanishes closes nothing. What is silent here is silent for the pool too.
    const probe = setTimeout(() => {
      client.query('select 1').then(() => probe.refresh(), cutAll);
    }, LISTENER_PROBE_MS);
    client.once('end', () => {
      clearTimeout(probe);
      listening = null;
      listener.onInterrupted();
      void listenAgain(channel, listener);
    });
  }

  async function listenAgain(channel: string, listener: ChannelListener): Promise<void> {
    while (!closing.signal.aborted && !listening) {
      await sleep(RELISTEN_DELAY_MS, null, { signal: closing.signal })
        .then(() => listen(channel, listener))
        .catch((err: unknown) => log.debug({ err }, 'Cannot listen for changes yet'));
    }
  }

  return {
    pool,
    async migrate() {
      // Without the time limits, since a migration may take long.
      const migrationPool = new pg.Pool(config).on('error', warnOfLoss);
      await migrateSchema(migrationPool).finally(() => migrationPool.end());
    },
    listen,
    isListening: () => listening !== null,
    async close() {
      closing.abort();
      setTimeout(cutAll, CLOSE_GRACE_MS).unref();
      await Promise.all([listening?.end(), pool.end()]);
    },
  };
}

import { mkdir, readdir, readFile, rename, rm, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { pino } from 'pino';
import { afterEach, beforeEach, describe, expect, test, vi } from 'vitest';
import { createEmbeddedDatabase } from '../../../__tests__/support/testDatabase';
import { OperatorError } from '../../../operatorError';
import { lockFolder } from '../lockFolder';
import { openEmbedded } from '../openEmbedded';

const PATIENT = { timeout: 40_000, interval: 100 };

let database, dataDir, connection, logged;

const log = pino({}, { write: (line) => logged.push(JSON.parse(line).msg) });
const open = (timings = {}) => openEmbedded(dataDir, log, timings);
const rows = async (query) => (await connection.pool.query(query)).rows;
const newListener = () => ({ onMessage: vi.fn(), onInterrupted: vi.fn() });

beforeEach(async () => {
  database = await createEmbeddedDatabase('blank');
  dataDir = database.env.DATA_DIR;
  logged = [];
});

afterEach(async () => {
  await connection?.close();
  connection = undefined;
  await database.remove();
});

describe('the driver', () => {
  test('keeps named statements and listening through a failed query', async () => {
    connection = await open();
    const news = newListener();
    await connection.listen('news', news);
    const announce = (text) =>
      rows({ name: 'announce', text: "select pg_notify('news', $1)", values: [text] });

    await announce('before');
    // The pool replaces its client after any error.
    await expect(rows({ text: 'select 1 / $1', values: [0] })).rejects.toMatchObject({
      code: '22012',
    });
    await announce('after');

    expect(news.onMessage.mock.calls).toEqual([['before'], ['after']]);
    expect(news.onInterrupted).not.toHaveBeenCalled();
  });

  test('rolls back what a dropped client left open', async () => {
    connection = await open();
    await rows('create table notes (body text)');
    const client = await connection.pool.connect();
    await client.query("begin; insert into notes values ('unfinished')");
    client.release(true);

    expect(await rows('select * from notes')).toEqual([]);
  });

  test('carries megabytes both ways, and has trigram search', async () => {
    connection = await open();
    const text = 'İstanbul '.repeat(400_000);
    expect(await rows({ text: 'select $1::text as text', values: [text] })).toEqual([{ text }]);

    await rows('create extension pg_trgm');
    expect(await rows("select similarity('word', 'word') as score")).toEqual([{ score: 1 }]);
  });
});

describe('the folder', () => {
  test('is refused while it is held, and free after a close', async () => {
    connection = await open();
    await rows('create table kept as select 7 as n');

    const refusal = await open().catch((error) => error);
    expect(refusal).toBeInstanceOf(OperatorError);
    expect(refusal.message).toContain(`Another process is using the data folder ${dataDir}`);

    await connection.close();
    connection = await open();
    expect(await rows('select n from kept')).toEqual([{ n: 7 }]);
  });

  test('opens after a crash during its creation, which left half a database', async () => {
    await rm(join(dataDir, 'database'), { recursive: true });
    await mkdir(join(dataDir, 'database.new'));
    await writeFile(join(dataDir, 'database.new/PG_VERSION'), '');

    connection = await open();

    expect(await rows('select 1 as n')).toEqual([{ n: 1 }]);
    expect(await readdir(dataDir)).toEqual(['database', 'database.lock']);
  });

  test('is refused while it has the lock of 0.1.0', async () => {
    await rm(join(dataDir, 'database.lock'));
    await mkdir(join(dataDir, 'database.lock'));
    await expect(lockFolder(dataDir)).rejects.toThrow("an earlier release's lock");
  });

  test('is reported, unlocked and not replaced when it is damaged', async () => {
    const control = join(dataDir, 'database/global/pg_control');
    await writeFile(control, 'damaged');

    await expect(open()).rejects.toBeInstanceOf(OperatorError);

    expect(await readFile(control, 'utf8')).toBe('damaged');
    expect(await readdir(dataDir)).toEqual(['database', 'database.lock']);
    (await lockFolder(dataDir))();
  });
});

describe('a thread that fails', () => {
  let listener;

  async function openWithData(timings) {
    connection = await open(timings);
    listener = newListener();
    await connection.listen('news', listener);
    await rows('create table kept as select 7 as n');
  }

  async function expectOutage() {
    expect(listener.onInterrupted).toHaveBeenCalledOnce();
    expect(connection.isListening()).toBe(false);
    await expect(rows('select 1')).rejects.toThrow('The embedded database stopped');
  }

  async function expectRecovery() {
    await vi.waitUntil(connection.isListening, PATIENT);
    await rows("notify news, 'back'");
    expect(listener.onMessage.mock.calls).toEqual([['back']]);
    expect(await rows('select n from kept')).toEqual([{ n: 7 }]);
  }

  test('is replaced when it hangs, with its data and its listeners', async () => {
    await openWithData({ stallMs: 5000 });

    await expect(rows('do $$ begin loop end loop; end $$')).rejects.toThrow(/no answer/);

    await expectOutage();
    await expectRecovery();
  });

  test('is replaced after a disk fault, once the fault has gone', async () => {
    await openWithData({ reopenMs: 50 });
    const control = join(dataDir, 'database/global/pg_control');
    await rename(control, `${control}.away`);

    await expect(rows('checkpoint')).rejects.toThrow(/PANIC/);
    await vi.waitUntil(() => logged.includes('Could not reopen the embedded database'), PATIENT);
    await expectOutage();

    await rename(`${control}.away`, control);
    await expectRecovery();
  });
});

test('maintenance checkpoints, and vacuums only the tables that changed', async () => {
  connection = await open({ maintenanceMs: 5 });
  await rows('create table quiet (n int); create table busy as select generate_series(1, 999) n');
  await rows('update busy set n = n + 1');
  const [{ written }] = await rows('select pg_current_wal_lsn() as written');

  await vi.waitFor(async () => {
    expect(
      await rows(`select relname, n_dead_tup::int as dead, last_vacuum is not null as vacuumed
                  from pg_stat_user_tables order by relname`),
    ).toEqual([
      { relname: 'busy', dead: 0, vacuumed: true },
      { relname: 'quiet', dead: 0, vacuumed: false },
    ]);
    expect(
      await rows(`select redo_lsn >= '${written}' as passed from pg_control_checkpoint()`),
    ).toEqual([{ passed: true }]);
  }, PATIENT);
});

test('a large deletion is vacuumed while it is still short work, whatever the size of its table', async () => {
  connection = await open({ maintenanceMs: 700 });
  await rows('create table large as select generate_series(1, 300000) n; analyze large');
  await rows('delete from large where n <= 45000');

  const vacuumed = `select from pg_stat_user_tables where last_vacuum is not null`;
  await vi.waitFor(async () => expect(await rows(vacuumed)).toHaveLength(1), PATIENT);
});

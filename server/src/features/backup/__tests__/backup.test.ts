import { randomBytes, randomUUID } from 'node:crypto';
import { readdir, readFile, stat } from 'node:fs/promises';
import { join } from 'node:path';
import { Readable } from 'node:stream';
import { gunzipSync, gzipSync } from 'node:zlib';
import { eq } from 'drizzle-orm';
import { describe, expect, test, vi } from 'vitest';
import { TestClock } from '../../../__tests__/support/testClock';
import {
  createEmbeddedDatabase,
  POSTGRES_URL,
  settingsForTest,
} from '../../../__tests__/support/testDatabase';
import { fileForTest, folderForTest } from '../../../__tests__/support/testFolder';
import { PATIENCE } from '../../../__tests__/support/testMessages';
import { serverForFile } from '../../../__tests__/support/testServer';
import { advanceTicket, createTicket } from '../../../__tests__/support/testTickets';
import { createLog } from '../../../log';
import { openServices } from '../../../openServices';
import { inTransaction } from '../../../persistence/database';
import { readMigrations } from '../../../persistence/migrate';
import { addressRegions, notifications } from '../../../persistence/schema';
import { readSettings } from '../../../settings';
import { storeRegion } from '../../regions/storeRegion';
import { readBatches, verifyBackup } from '../readBackup';
import { restoreBackup } from '../restoreBackup';
import * as snapshots from '../snapshot';
import { TABLES } from '../tables';
import { writeBackup } from '../writeBackup';
import { dump, fileOf, KEY, OTHER_KEY, serverWithKey } from './support';

const clock = new TestClock().stop();
const source = await serverForFile({ env: { SECRET_KEY: KEY }, clock });
const { admin, technician } = await source.createTeam();
const ticket = await createTicket(admin, {
  fault: 'Line\nbreaks\u2028of "every"\r\nkind, \\N, \t and 🔧',
  accessories: ['NULL', '{a,"b"}'],
  estimate: '12,5',
  unlockType: 'pin',
  unlockValue: '0012',
});
await advanceTicket(admin, ticket.id, 'diagnosing');
await admin.createJob(technician, { ticketId: ticket.id, lat: 0.1 + 0.2 });
await technician.sendPings((await technician.startShift()).id, [{ accuracyM: null }]);
const places = Array.from({ length: 2500 }, (_, at) => ({ lat: 41, lng: at / 1e4, street: 'Way' }));
const tileAt = (x) => ({ z: 9, x, y: 0, isPlain: false, data: randomBytes(2100) });
const map = { bounds: [0, 41, 1, 42], tiles: [...Array(200).keys()].map(tileAt) };
await storeRegion(source.services.db, { name: 'Town', credit: '', places, map });
await vi.waitUntil(
  async () => !(await source.services.db.$count(notifications, eq(notifications.state, 'queued'))),
  { timeout: 30_000 },
);

const file = join(source.env.DATA_DIR, 'shop.backup');
await writeBackup(source.services, file);
const original = await dump(source.services);
const header = await verifyBackup(file);

test('no table is forgotten', () => {
  expect(TABLES.toSorted()).toEqual(Object.keys(original).toSorted());
});

test('large rows, of which a page holds only pointers, are read few at a time', async () => {
  const batches = await Readable.from(readBatches(file)).toArray();
  expect(batches.filter(({ table }) => table === 'map_tiles')).toHaveLength(2);
});

test('a backup comes back row for row, by way of the embedded database, and work goes on', async () => {
  const embedded = await settingsForTest(createEmbeddedDatabase());
  const settings = readSettings({ ...embedded, SECRET_KEY: KEY });
  const { services, connection } = await openServices(settings, clock, createLog('warn'));
  const second = join(await folderForTest(), 'second.backup');
  await restoreBackup(services, file)
    .then(() => writeBackup(services, second))
    .finally(connection.close);

  const target = await serverWithKey(KEY, clock);
  await restoreBackup(target.services, second);
  expect(await dump(target.services)).toEqual(original);

  const clerk = admin.through(target.url);
  expect((await clerk.ok('POST', `/tickets/${ticket.id}/reveal`)).unlockValue).toBe('0012');
  const { statusChanges } = await advanceTicket(clerk, ticket.id, 'awaiting_approval');
  expect(statusChanges.map(({ to }) => to)).toEqual(['diagnosing', 'awaiting_approval']);
  const region = target.services.db.insert(addressRegions).values({ name: 'Next', credit: '' });
  expect(await region.returning()).toMatchObject([{ id: 2 }]);
  await expect(
    target.services.db.$client.query(`update tickets set customer_id = $1`, [randomUUID()]),
  ).rejects.toThrow(/foreign key/);
});

test('a snapshot is of one moment, while the shop goes on working between its batches', async () => {
  const server = await serverWithKey();
  const clerk = await server.createShop();
  await createTicket(clerk);

  const counts = {};
  let line = 10;
  for await (const { table, rows } of snapshots.readSnapshot(server.services.db.$client)) {
    counts[table] = rows.length;
    await createTicket(clerk, { customer: { name: 'Late', phone: `0532 111 22 ${line++}` } });
  }
  expect(counts).toMatchObject({ customers: 1, tickets: 1, notifications: 2 });
});

test('pings that come or go while a backup is written leave it of one moment', async () => {
  const server = await serverWithKey();
  const { technician } = await server.createTeam();
  const { id } = await technician.startShift();
  const pool = server.services.db.$client;
  const add = (count) => `insert into pings (shift_id, id, at, lat, lng)
    select '${id}', gen_random_uuid(), now(), 1, 1 from generate_series(1, ${count})`;
  const change = (how) =>
    pool.query(`${how}; update shifts set ping_count = (select count(*) from pings)`);
  await change(add(3000));
  // Holes, so that new rows land on pages that are still to be read.
  await change(`delete from pings where id < '4${'0'.repeat(31)}'`);
  await pool.query('vacuum pings');

  const read = snapshots.readSnapshot;
  for (const how of [add(100), 'delete from pings where ctid = (select max(ctid) from pings)']) {
    const busy = vi.spyOn(snapshots, 'readSnapshot').mockImplementation(async function* (...args) {
      for await (const batch of read(...args)) yield await change(how).then(() => batch);
    });
    const made = join(await folderForTest(), 'busy.backup');
    const counts = await writeBackup(server.services, made).finally(() => busy.mockRestore());
    const batches = await Readable.from(readBatches(made)).toArray();
    const { columns, rows } = batches.find(({ table }) => table === 'shifts');
    expect(counts.pings).toBe(Number(rows[0][columns.indexOf('ping_count')]));
  }
});

test('a backup from before later migrations is carried through them', async () => {
  const region = { table: 'address_regions', columns: ['id', 'name', 'credit'] };
  const migrations = readMigrations();
  const then = migrations.find(({ sql }) => sql.join().includes('"address_regions"'));
  const old = await fileOf([
    { ...header, migration: then.folderMillis },
    { ...region, rows: [['7', 'Old town', '']] },
  ]);
  const target = await serverWithKey();

  await restoreBackup(target.services, old);
  const { address_regions } = await dump(target.services);
  expect(address_regions.map(JSON.parse)).toMatchObject([
    { id: 7, name: 'Old town', credit: '', is_live: true },
  ]);
  await createTicket(await target.createShop());
});

test.runIf(POSTGRES_URL)('a restore does not deadlock with work that is under way', async () => {
  const { services } = await serverWithKey();
  const isWaiting = `select from pg_stat_activity
    where datname = current_database() and wait_event in ('relation', 'PgSleep')`;
  let restoring;
  await inTransaction(services.db, async (tx) => {
    await tx.$client.query(`table ${TABLES.at(-1)}`);
    restoring = restoreBackup(services, file);
    await vi.waitUntil(async () => (await services.db.$client.query(isWaiting)).rowCount, PATIENCE);
    await tx.$client.query(`table ${TABLES[0]}`);
  });
  expect((await restoring).counts).toMatchObject({ tickets: 1 });
});

describe('writing', () => {
  test('makes a private file, and never replaces one', async () => {
    const before = await readFile(file);
    expect((await stat(file)).mode & 0o777).toBe(0o600);
    await expect(writeBackup(source.services, file)).rejects.toThrow(/already exists/);
    expect(await readFile(file)).toEqual(before);
  });

  test('leaves nothing behind when it fails', async () => {
    const folder = await folderForTest();
    const { services } = await serverWithKey();
    await services.db.$client.query('alter table reveals rename to elsewhere');

    for (const name of ['a.backup', 'no/such/folder'])
      await expect(writeBackup(services, join(folder, name))).rejects.toThrow(/No backup was made/);
    expect(await readdir(folder)).toEqual([]);
    await services.db.$client.query('alter table elsewhere rename to reveals');
    await writeBackup(services, join(folder, 'a.backup'));
  });
});

const empty = await serverForFile({ env: { SECRET_KEY: KEY } });

describe('restore changes nothing when it refuses', () => {
  async function expectRefusal({ services }, backup: string, cause: RegExp) {
    const before = await dump(services);
    await expect(restoreBackup(services, backup)).rejects.toThrow(cause);
    expect(await dump(services)).toEqual(before);
  }
  const edited = (edit) => (bytes) => gzipSync(edit(gunzipSync(bytes).toString()));

  test.each([
    ['empty', () => ''],
    ['not gzip', () => 'Dear diary'],
    ['cut short', (bytes) => bytes.subarray(0, -9)],
    ['changed in one bit', (bytes) => bytes.map((byte, at) => (at === 2000 ? byte ^ 1 : byte))],
    ['edited and packed again', edited((text) => text.replace('12.50', '92.50'))],
    ['short of a batch', edited((text) => text.split('\n').toSpliced(2, 1).join('\n'))],
    ['short of its checksum', edited((text) => text.replace(/{"sha256.*\n$/, ''))],
  ])('a file that is %s', async (_, damage) => {
    const damaged = await fileForTest('damaged.backup', damage(await readFile(file)));
    await expectRefusal(empty, damaged, /is damaged/);
  });

  test('a missing file', () => expectRefusal(empty, `${file}.not`, /Cannot read.*ENOENT/));

  test.each([{ version: 2 }, { migration: header.migration + 1 }])('a later %o', async (later) => {
    await expectRefusal(empty, await fileOf([{ ...header, ...later }]), /later release/);
  });

  test('rows that turn out not to fit together', async () => {
    const orphan = { table: 'technician_locks', rows: [[randomUUID(), '0', '0', '0']] };
    const columns = ['staff_id', 'revision', 'minute', 'uploads'];
    await expectRefusal(empty, await fileOf([header, { ...orphan, columns }]), /foreign key/);
  });

  test('a database that holds data', () => expectRefusal(source, file, /already holds data/));

  test('another key, until it is told to leave the unlock codes out', async () => {
    const target = await serverWithKey(OTHER_KEY);
    await expectRefusal(target, file, /another secret key.*SECRET_KEY.*restore-without-codes/);

    const restored = await restoreBackup(target.services, file, { allowAnotherKey: true });
    expect(restored).toMatchObject({ codesDropped: 1, counts: { tickets: 1 } });
    const { installation } = await dump(target.services);
    expect(installation).toEqual([expect.stringContaining(target.services.keys.fingerprint)]);
  });
});

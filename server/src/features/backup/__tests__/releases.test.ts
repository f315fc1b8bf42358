import { cpSync, readdirSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { fileURLToPath } from 'node:url';
import { DAY } from '@service-tracking/domain/common/time';
import { TICKET_STATUSES } from '@service-tracking/domain/tickets/status';
import { migrate } from 'drizzle-orm/node-postgres/migrator';
import { expect, onTestFinished, test } from 'vitest';
import { version } from '../../../../../package.json';
import { TestMember } from '../../../__tests__/support/testClient';
import { TestClock } from '../../../__tests__/support/testClock';
import { createTestDatabase, settingsForTest } from '../../../__tests__/support/testDatabase';
import { folderForTest } from '../../../__tests__/support/testFolder';
import { systemClock } from '../../../common/clock';
import { createLog } from '../../../log';
import { openServices } from '../../../openServices';
import { inTransaction, queryThrough } from '../../../persistence/database';
import { openConnection } from '../../../persistence/open';
import { migrationsFolder } from '../../../persistence/migrate';
import { readSettings } from '../../../settings';
import { sumFinishedShifts } from '../../timesheet/storedSums';
import { loadRows } from '../loadRows';
import { readBatches, verifyBackup } from '../readBackup';
import { restoreBackup } from '../restoreBackup';
import { readSnapshot } from '../snapshot';
import { dump, fileOf, KEY, OTHER_KEY, serverWithKey } from './support';

const FOLDER = fileURLToPath(new URL('./releases/', import.meta.url));
const backups = readdirSync(FOLDER);

/** The server sends what was queued, so these may have moved on by the time they are compared. */
const MESSAGE_PROGRESS = ['state', 'stand_in', 'attempts', 'next_attempt_at'];
const SEARCH_TEXT = ['search', 'around'];

/** Each table's rows, cut down to the columns given. Times are compared as instants, and search text by searching. */
async function rowsOf(batches, columnsOf = {}) {
  const tables = {};
  const plain = (value) => (/^\d{4}-\d\d-\d\d \d\d:/.test(value) ? Date.parse(value) : value);
  for await (const { table, columns, rows } of batches) {
    const kept = (columnsOf[table] ??= columns.filter(
      (name) =>
        !SEARCH_TEXT.includes(name) &&
        (table !== 'notifications' || !MESSAGE_PROGRESS.includes(name)),
    ));
    const cut = (row) => JSON.stringify(kept.map((name) => plain(row[columns.indexOf(name)])));
    tables[table] = [...(tables[table] ?? []), ...rows.map(cut)].toSorted();
  }
  return tables;
}

async function signInTo({ anyone, url, clock }) {
  const account = { email: 'admin@example.com', password: 'wrenmouth' };
  return new TestMember(url, clock, await anyone.ok('POST', '/auth/sign-in', account));
}

test('this release has left a backup for later ones', () => {
  expect(backups).toContain(`${version}.backup`);
});

test.each(backups)('%s is restored whole, works, and keeps its finished days', async (name) => {
  const file = FOLDER + name;
  const clock = new TestClock().set((await verifyBackup(file)).createdAt);
  const server = await serverWithKey(KEY, clock);
  await restoreBackup(server.services, file);

  const columns = {};
  const { throttles, job_spells = [], ...stored } = await rowsOf(readBatches(file), columns);
  expect(await rowsOf(readSnapshot(server.services.db.$client), columns)).toMatchObject(stored);
  // Each line of 0.2.0's job history has become an event.
  const same = ['job_id', 'assignee_id', 'ticket_id', 'status', 'lat', 'lng', 'scheduled_at'];
  const asEvent = (row: string) =>
    JSON.stringify(
      [...same, 'since', 'changed_by'].map(
        (name) => JSON.parse(row)[columns.job_spells.indexOf(name)],
      ),
    );
  const { job_events } = await rowsOf(readSnapshot(server.services.db.$client), {
    job_events: [...same, 'at', 'by_id'],
  });
  expect(job_events).toEqual(expect.arrayContaining(job_spells.map(asEvent)));

  const admin = await signInTo(server);
  const { items } = await admin.ok('GET', '/tickets');
  expect(items.map(({ status }) => status).toSorted()).toEqual(TICKET_STATUSES.toSorted());
  const [phone] = (await admin.ok('GET', '/tickets?q=joao')).items;
  expect((await admin.ok('POST', `/tickets/${phone.id}/reveal`)).unlockValue).toBe('1478963');
  const [house] = (await admin.ok('GET', '/geo/search?q=4 market circus')).items;
  expect(house).toMatchObject({ address: '4 Market Circus, Wrenmouth', approximate: false });
  const [town] = (await admin.ok('GET', '/geo/search?q=3 Qwxz Vvkk, Wrenmouth')).items;
  expect(town).toMatchObject({ address: 'Wrenmouth', approximate: true });
  const { regions } = await admin.ok('GET', '/map/coverage');
  expect(regions).toMatchObject([{ name: 'Wrenmouth', needsImport: name < '0.3' }]);
  const { technicians } = await admin.ok('GET', '/staff/positions');
  const { shift } = technicians.find((technician) => technician.shift);
  const { distanceM } = await admin.ok('GET', `/shifts/${shift.id}/trail`);
  expect(distanceM).toBeGreaterThan(1000);

  const { day } = await admin.ok('GET', `/staff/${shift.staffId}/day`);
  const { items: rows } = await admin.ok('GET', `/timesheet?from=${day}&to=${day}`);
  expect(rows).toHaveLength(technicians.length);
  expect(rows.find(({ staffId }) => staffId === shift.staffId).distanceM).toBe(distanceM);
  for (const { workedS, onSiteS } of rows) expect(onSiteS / workedS).toBeGreaterThan(0.5);
  expect(admin.session.shop.distanceUnit).toBe('mi');

  // 0.1.0 had no timesheet.
  if (name === '0.1.0.backup') return;
  await sumFinishedShifts(server.services);
  await expectFinishedDaysKept(file, admin);
});

async function expectFinishedDaysKept(file: string, admin: TestMember) {
  const shifts = [];
  for await (const { table, columns, rows } of readBatches(file)) {
    if (table !== 'shifts') continue;
    shifts.push(...rows.map((row) => Object.fromEntries(columns.map((key, at) => [key, row[at]]))));
  }
  const [from, to] = [-30 * DAY, DAY].map((offset) => admin.clock.iso(offset).slice(0, 10));
  const { items } = await admin.ok('GET', `/timesheet?from=${from}&to=${to}`);
  const finished = items.filter(({ endedAt, distanceM }) => endedAt && distanceM);
  expect(finished.length).toBeGreaterThan(10);
  for (const { staffId, startedAt, endedAt, trackedS, distanceM } of finished) {
    const isWithin = (time) => time >= Date.parse(startedAt) && time < Date.parse(endedAt);
    const own = shifts.filter(
      (one) => one.staff_id === staffId && isWithin(Date.parse(one.started_at)),
    );
    const total = (value) => own.reduce((sum, one) => sum + value(one), 0);
    expect({ trackedS, distanceM }).toEqual({
      trackedS: Math.round(
        total((one) => Date.parse(one.ended_at) - Date.parse(one.started_at)) / 1000,
      ),
      distanceM: total((one) => JSON.parse(one.sums).distanceM),
    });
  }
}

test('jobs that 0.1.0 made in a database of 0.2.0, with no history, open and can be edited', async () => {
  const file = `${FOLDER}0.2.0.backup`;
  const records: object[] = [await verifyBackup(file)];
  for await (const batch of readBatches(file))
    if (batch.table !== 'job_spells') records.push(batch);
  const server = await serverWithKey(KEY, new TestClock().set(records[0].createdAt));
  await restoreBackup(server.services, await fileOf(records));

  const admin = await signInTo(server);
  const { items } = await admin.ok('GET', '/jobs?view=map');
  for (const { id, status } of items)
    expect((await admin.ok('GET', `/jobs/${id}/history`)).items.at(-1)).toMatchObject({ status });
  const { id } = items.find(({ status }) => status === 'assigned');
  expect(await admin.ok('PATCH', `/jobs/${id}`, { status: 'done' })).toMatchObject({
    status: 'done',
  });
});

/** The migrations as they were when the backup was made. */
async function migrationsOf(file: string) {
  const folder = await folderForTest();
  cpSync(migrationsFolder, folder, { recursive: true });
  const journalFile = join(folder, 'meta/_journal.json');
  const { migration } = await verifyBackup(file);
  const { entries } = JSON.parse(readFileSync(journalFile, 'utf8'));
  const applied = entries.filter(({ when }) => when <= migration);
  writeFileSync(journalFile, JSON.stringify({ entries: applied }));
  return folder;
}

test.each(backups)('the database of %s is migrated in place, by its own key only', async (name) => {
  const file = FOLDER + name;
  const env = await settingsForTest(createTestDatabase('blank'));
  const log = createLog('silent');
  const start = (SECRET_KEY?: string) =>
    openServices(readSettings({ ...env, SECRET_KEY }), systemClock, log);
  async function asItIs(work) {
    const { pool, close } = await openConnection(readSettings(env), log);
    return work(queryThrough(pool)).finally(close);
  }

  const before = await asItIs(async (db) => {
    await migrate(db, { migrationsFolder: await migrationsOf(file) });
    await inTransaction(db, (tx) => loadRows(tx, readBatches(file)));
    return dump({ db });
  });
  await expect(start(OTHER_KEY)).rejects.toThrow('another secret key');
  await expect(start()).rejects.toThrow('another secret key');
  expect(readdirSync(env.DATA_DIR)).not.toContain('secret.key');
  expect(await asItIs((db) => dump({ db }))).toEqual(before);

  const { connection } = await start(KEY);
  onTestFinished(connection.close);
  const columns = {};
  const { job_spells, ...stored } = await rowsOf(readBatches(file), columns);
  expect(await rowsOf(readSnapshot(connection.pool), columns)).toMatchObject(stored);
});

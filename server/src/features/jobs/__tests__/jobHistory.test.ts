import { readFile } from 'node:fs/promises';
import { fileURLToPath } from 'node:url';
import { gunzipSync } from 'node:zlib';
import { DAY, MINUTE } from '@service-tracking/domain/common/time';
import { expect, test } from 'vitest';
import { TestMember } from '../../../__tests__/support/testClient';
import { TestClock } from '../../../__tests__/support/testClock';
import { serverForFile } from '../../../__tests__/support/testServer';
import { chores } from '../../../background/chores';
import { fileOf, KEY, serverWithKey } from '../../backup/__tests__/support';
import { verifyBackup } from '../../backup/readBackup';
import { restoreBackup } from '../../backup/restoreBackup';

const clock = new TestClock().set('2027-03-01T09:00:00Z');
const server = await serverForFile({ clock });

async function newJob() {
  const team = await server.createTeam();
  const start = clock.now();
  const { id } = await team.admin.createJob(team.technician);
  const minute = (time) => time && (new Date(time).getTime() - start) / MINUTE;
  return {
    ...team,
    async tenMinutesOn(member: TestMember, change: object) {
      clock.advance(10 * MINUTE);
      await member.ok('PATCH', `/jobs/${id}`, change);
    },
    history: async () =>
      (await team.counter.ok('GET', `/jobs/${id}/history`)).items.map(
        (item) =>
          `${minute(item.at)} ${item.changed}: ${item.assigneeName} ${item.status}, by ${item.byName}`,
      ),
  };
}

test('sending a job to someone else erases nothing', async () => {
  const { admin, counter, technician, tenMinutesOn, history } = await newJob();
  const ben = await admin.addStaff('technician', 'Ben');
  await tenMinutesOn(technician, { status: 'on_site' });
  await tenMinutesOn(admin, { title: 'No part of the history' });
  await tenMinutesOn(counter, { assigneeId: ben.id, lat: 40 });
  await tenMinutesOn(admin, { status: 'cancelled' });

  expect(await history()).toEqual([
    '0 assignee: A technician assigned, by The owner',
    '10 status: A technician on_site, by A technician',
    '30 assignee: Ben assigned, by A counter',
    '30 point: Ben assigned, by A counter',
    '40 status: Ben cancelled, by The owner',
  ]);
});

test('a move that waited offline goes in ahead of what the office changed meanwhile', async () => {
  const { admin, technician, tenMinutesOn, history } = await newJob();
  await tenMinutesOn(admin, { lat: 40 });
  await tenMinutesOn(technician, { status: 'on_site', waitedMs: 15 * MINUTE });
  expect((await history()).slice(1)).toEqual([
    '5 status: A technician on_site, by A technician',
    '10 point: A technician on_site, by The owner',
  ]);
});

const releaseFile = (version: string) =>
  fileURLToPath(new URL(`../../backup/__tests__/releases/${version}.backup`, import.meta.url));

async function restore(file: string) {
  const then = new TestClock().set((await verifyBackup(file)).createdAt);
  const { services, anyone, url } = await serverWithKey(KEY, then);
  await restoreBackup(services, file);
  const account = { email: 'admin@example.com', password: 'wrenmouth' };
  return {
    services,
    admin: new TestMember(url, then, await anyone.ok('POST', '/auth/sign-in', account)),
  };
}

/** A finished job has its moves as history, and can be searched for. */
async function expectHistoryAndSearch(admin: TestMember) {
  const [job] = (await admin.ok('GET', '/jobs?view=closed')).items;
  const { items } = await admin.ok('GET', `/jobs/${job.id}/history`);
  expect(items.map(({ status, at }) => [status, at])).toEqual(Object.entries(job.movedAt));
  expect(items.length).toBeGreaterThan(1);
  const found = await admin.ok('GET', `/jobs?q=${encodeURIComponent(job.address)}`);
  expect(found.items).toContainEqual(job);
}

test.each(['0.1.0', '0.2.0'])(
  'jobs of %s have a history, and visits that outlast their pings',
  async (version) => {
    const { admin, services } = await restore(releaseFile(version));
    await expectHistoryAndSearch(admin);

    const { items: jobs } = await admin.ok('GET', '/jobs?view=closed');
    const visits = async () =>
      (await Promise.all(jobs.map(({ id }) => admin.ok('GET', `/jobs/${id}/visits`)))).flatMap(
        ({ items }) => items,
      );
    const before = await visits();
    expect(before).not.toEqual([]);

    admin.clock.advance(42 * DAY);
    const chore = chores.find(({ name }) => name === 'delete old positions');
    await chore.run(services, new AbortController().signal);
    expect((await services.db.$client.query('select from pings')).rowCount).toBe(0);
    expect(await visits()).toEqual(before);
  },
);

test('jobs that 0.1.0 made in a database of 0.2.0 have a history too', async () => {
  const lines = gunzipSync(await readFile(releaseFile('0.2.0')))
    .toString()
    .trim()
    .split('\n');
  const records = lines.slice(0, -1).map((line) => JSON.parse(line));
  const { admin } = await restore(
    await fileOf(records.filter(({ table }) => table !== 'job_spells')),
  );
  await expectHistoryAndSearch(admin);
});

import { fileURLToPath } from 'node:url';
import { MINUTE } from '@service-tracking/domain/common/time';
import { expect, test } from 'vitest';
import { TestMember } from '../../../__tests__/support/testClient';
import { TestClock } from '../../../__tests__/support/testClock';
import { serverForFile } from '../../../__tests__/support/testServer';
import { KEY, serverWithKey } from '../../backup/__tests__/support';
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

test('the jobs of 0.1.0 have their moves as history, and can be searched', async () => {
  const file = fileURLToPath(
    new URL('../../backup/__tests__/releases/0.1.0.backup', import.meta.url),
  );
  const then = new TestClock().set((await verifyBackup(file)).createdAt);
  const restored = await serverWithKey(KEY, then);
  await restoreBackup(restored.services, file);
  const account = { email: 'admin@example.com', password: 'wrenmouth' };
  const session = await restored.anyone.ok('POST', '/auth/sign-in', account);
  const admin = new TestMember(restored.url, then, session);

  const [job] = (await admin.ok('GET', '/jobs?view=closed')).items;
  const { items } = await admin.ok('GET', `/jobs/${job.id}/history`);
  expect(items.map(({ status, at }) => [status, at])).toEqual(Object.entries(job.movedAt));
  expect(items.length).toBeGreaterThan(1);
  const found = await admin.ok('GET', `/jobs?q=${encodeURIComponent(job.address)}`);
  expect(found.items).toContainEqual(job);
});

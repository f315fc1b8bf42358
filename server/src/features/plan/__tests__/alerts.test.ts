import { DAY, HOUR, MINUTE } from '@service-tracking/domain/common/time';
import { eq } from 'drizzle-orm';
import { beforeEach, expect, test } from 'vitest';
import { serverForFile } from '../../../__tests__/support/testServer';
import { notifications } from '../../../persistence/schema';
import { sendDueMessages } from '../../messages/worker';
import { noteAlive } from '../../positions/outages';
import { alertAdmins } from '../alerts';

const server = await serverForFile({ chores: false, env: { SMS_STAND_IN: 'refuse' } });
const { services, clock } = server;

let day = 0;
beforeEach(async () => {
  // 11:00 in the shop.
  clock.set(Date.parse('2027-01-06T08:00:00Z') + day++ * 3 * DAY);
  await noteAlive(services);
});

async function shopWithAlerts() {
  const team = await server.createTeam();
  await team.admin.ok('PATCH', '/me/alerts', { channel: 'email' });
  return team;
}

/** All that an admin has been sent once that much more time has passed, with two processes at work. */
async function alertsAfter(minutes, admin, process = services) {
  clock.advance(minutes * MINUTE);
  await Promise.all([alertAdmins(process), alertAdmins(process)]);
  return services.db
    .select()
    .from(notifications)
    .where(eq(notifications.staffId, admin.id))
    .orderBy(notifications.position);
}

test('nothing is sent until an admin asks, or once they are an admin no longer', async () => {
  const { admin, technician } = await server.createTeam();
  const partner = await admin.addStaff('admin');
  await admin.createJob(technician);
  expect(await partner.ok('GET', '/me/alerts')).toEqual({ channel: null, lastError: null });
  await partner.ok('PATCH', '/me/alerts', { channel: 'email' });
  expect(await alertsAfter(20, admin)).toEqual([]);
  expect(await alertsAfter(0, partner)).toHaveLength(1);
  await admin.ok('PATCH', `/staff/${partner.id}`, { role: 'counter' });
  expect(await alertsAfter(0, partner)).toEqual([]);
});

test('an overdue job is told once, and again only if its new time is missed too', async () => {
  const { admin, technician } = await shopWithAlerts();
  const [job, begun] = [await admin.createJob(technician), await admin.createJob(technician)];
  await technician.ok('PATCH', `/jobs/${begun.id}`, { status: 'on_site' });
  expect(await alertsAfter(14, admin)).toEqual([]);
  const body =
    'Corner Repairs: "Boiler repair" was due at 11:00, and A technician has not marked it On site.';
  expect(await alertsAfter(1, admin)).toMatchObject([{ to: admin.session.email, body }]);
  await sendDueMessages(services, 'email', new AbortController().signal);
  expect(await alertsAfter(30, admin)).toMatchObject([{ state: 'sent' }]);
  await admin.ok('PATCH', `/jobs/${job.id}`, { scheduledAt: clock.iso() });
  expect(await alertsAfter(15, admin)).toHaveLength(2);
});

test('a missed return to a job that was left On site is told too', async () => {
  const { admin, technician } = await shopWithAlerts();
  const job = await admin.createJob(technician);
  await technician.ok('PATCH', `/jobs/${job.id}`, { status: 'on_site' });
  await admin.ok('PATCH', `/jobs/${job.id}`, { scheduledAt: clock.iso(DAY) });
  expect(await alertsAfter(24 * 60 + 14, admin)).toEqual([]);
  expect(await alertsAfter(1, admin)).toHaveLength(1);
});

test('each silence on shift is told once', async () => {
  const { admin, technician } = await shopWithAlerts();
  const shift = await technician.startShift();
  await technician.sendPings(shift.id, [{}]);
  expect(await alertsAfter(29, admin)).toEqual([]);
  const body = 'Corner Repairs: The phone of A technician has sent no position since 11:00.';
  expect(await alertsAfter(1, admin)).toMatchObject([{ body }]);
  expect(await alertsAfter(60, admin)).toHaveLength(1);
  await technician.sendPings(shift.id, [{ lat: 41.015, at: clock.iso(-80 * MINUTE) }]);
  expect(await alertsAfter(1, admin)).toHaveLength(1);
  await technician.sendPings(shift.id, [{ lat: 41.02 }]);
  expect(await alertsAfter(30, admin)).toHaveLength(2);
  await technician.sendPings(shift.id, [{ lat: 41.03 }]);
  await technician.endShift(shift.id);
  expect(await alertsAfter(60, admin)).toHaveLength(2);
});

test('a day has at most ten, the last says so, and the rest do not follow at midnight', async () => {
  clock.advance(6 * HOUR);
  const { admin, technician } = await shopWithAlerts();
  for (let count = 0; count < 12; count++) await admin.createJob(technician);
  await alertsAfter(15, admin);
  const alerts = await alertsAfter(1, admin);
  expect(alerts.map(({ body }) => body.includes('last alert'))).toEqual([
    ...Array(9).fill(false),
    true,
  ]);
  await admin.createJob(technician, { scheduledAt: clock.iso(DAY) });
  expect(await alertsAfter(7 * 60, admin)).toHaveLength(10);
  expect(await alertsAfter(17 * 60 + 15, admin)).toHaveLength(11);
});

test('an SMS needs a number, and one that fails is shown, and tried again only while it is true', async () => {
  const { admin, technician } = await server.createTeam();
  expect((await admin.call('PATCH', '/me/alerts', { channel: 'sms' })).body.code).toBe('no_phone');
  await admin.ok('PATCH', '/me', { phone: '0501 234 56 78' });
  await admin.ok('PATCH', '/me/alerts', { channel: 'sms' });
  const job = await admin.createJob(technician);
  expect(await alertsAfter(15, admin)).toMatchObject([{ to: '+905012345678' }]);
  await sendDueMessages(services, 'sms', new AbortController().signal);
  expect((await admin.ok('GET', '/me/alerts')).lastError).toMatch(/refuse/);
  expect(await alertsAfter(1, admin)).toMatchObject([{ state: 'queued' }]);
  await technician.ok('PATCH', `/jobs/${job.id}`, { status: 'on_site' });
  expect(await alertsAfter(1, admin)).toMatchObject([{ state: 'failed' }]);
});

test('phones that all fall silent together blame nobody, but one that stays away does', async () => {
  const { admin, technician } = await shopWithAlerts();
  const pingers = [];
  for (const member of [technician, await admin.addStaff('technician', 'Ben')]) {
    const { id } = await member.startShift();
    pingers.push(() => member.sendPings(id, [{}]));
  }
  for (const ping of pingers) await ping();
  const job = await admin.createJob(technician, { lat: 41.2 });
  expect(await alertsAfter(20, admin)).toEqual([]);
  const nobody = { body: expect.stringContaining('No phone on shift has been heard since 11:00.') };
  expect(await alertsAfter(20, admin)).toMatchObject([nobody]);

  await pingers[0]();
  expect(await alertsAfter(3, admin)).toMatchObject([nobody]);
  await technician.ok('PATCH', `/jobs/${job.id}`, { status: 'done' });
  expect(await alertsAfter(3, admin)).toMatchObject([
    nobody,
    { body: expect.stringContaining('Ben') },
  ]);
});

test('an outage alerts about nobody, and the waits begin again after it', async () => {
  const { admin, technician } = await shopWithAlerts();
  await technician.sendPings((await technician.startShift()).id, [{}]);
  await admin.createJob(technician);
  const restarted = { ...services };
  expect(await alertsAfter(90, admin, restarted)).toEqual([]);
  expect(await alertsAfter(14, admin, restarted)).toEqual([]);
  expect(await alertsAfter(1, admin, restarted)).toHaveLength(1);
  expect(await alertsAfter(15, admin, restarted)).toHaveLength(2);
});

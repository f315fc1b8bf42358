import { randomUUID } from 'node:crypto';
import { identitySchema } from '@service-tracking/domain/accounts/schemas';
import { expect, test } from 'vitest';
import { PLACE } from '../../../__tests__/support/testClient';
import { serverForFile } from '../../../__tests__/support/testServer';

const server = await serverForFile();

test('an admin has jobs, shifts, a marker and a timesheet row only while in the field', async () => {
  const owner = await server.createShop();
  const day = server.clock.iso().slice(0, 10);
  const shift = () => ({ id: randomUUID(), startedAt: server.clock.iso() });
  const expectAtDesk = async () => {
    expect((await owner.call('POST', '/shifts', shift())).status).toBe(403);
    expect((await owner.call('POST', '/jobs', owner.jobFor(owner))).status).toBe(400);
    expect(await owner.rowOf(owner)).toBeUndefined();
  };
  await expectAtDesk();

  const changed = await owner.ok('PATCH', `/staff/${owner.id}`, { inField: true });
  expect(changed).toMatchObject({ role: 'admin', inField: true });
  const { technicians } = await owner.ok('GET', `/timesheet?from=${day}&to=${day}`);
  expect(technicians).toMatchObject([{ staffId: owner.id }]);
  const job = await owner.createJob(owner);
  expect(job.needsReassigning).toBe(false);
  await owner.sendPings((await owner.startShift()).id, [{}]);
  await owner.ok('PATCH', `/staff/${owner.id}`, { displayName: 'Owner', role: 'admin' });
  expect(await owner.rowOf(owner)).toMatchObject({ position: PLACE, shift: { endedAt: null } });

  await owner.ok('PATCH', `/staff/${owner.id}`, { inField: false });
  await expectAtDesk();
  expect((await owner.ok('GET', '/shifts')).items).toMatchObject([{ endReason: 'role_changed' }]);
  expect((await owner.ok('GET', `/jobs/${job.id}`)).needsReassigning).toBe(true);
});

test('a shift outlasts a new role if its owner stays in the field', async () => {
  const { admin, technician } = await server.createTeam();
  const change = (body: object) => admin.ok('PATCH', `/staff/${technician.id}`, body);
  const { id } = await technician.startShift();

  await change({ role: 'admin', inField: true });
  await change({ role: 'technician' });
  expect((await admin.rowOf(technician)).shift).toMatchObject({ id, endedAt: null });
  expect((await change({ role: 'admin' })).inField).toBe(false);
  expect(await admin.rowOf(technician)).toBeUndefined();
});

test('only an admin has the choice', async () => {
  const { admin, counter, technician } = await server.createTeam();
  for (const { id, session } of [counter, technician]) {
    const { inField } = session.staff;
    expect(inField).toBe(id === technician.id);
    expect((await admin.call('PATCH', `/staff/${id}`, { inField })).status).toBe(200);
    const { status, body } = await admin.call('PATCH', `/staff/${id}`, { inField: !inField });
    expect([status, body.code]).toEqual([400, 'field_follows_role']);
  }
});

test('a technician whose phone stored their identity without `inField` is in the field', async () => {
  const { session } = (await server.createTeam()).technician;
  const stored = { ...session, staff: { ...session.staff, inField: undefined } };
  expect(identitySchema.parse(stored).staff.inField).toBe(true);
});

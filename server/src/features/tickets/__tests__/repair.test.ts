import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { TestClock } from '../../../__tests__/support/testClock';
import { serverForFile } from '../../../__tests__/support/testServer';
import { advanceTicket, createTicket } from '../../../__tests__/support/testTickets';

// With the clock standing still, only the order of writing can order a history.
const server = await serverForFile({ clock: new TestClock().stop() });

async function shopWithTicket(fields = {}) {
  const team = await server.createTeam();
  const { id } = await createTicket(team.counter, fields);
  return { ...team, id, path: `/tickets/${id}` };
}

const entry = (fields = {}) => ({ id: randomUUID(), text: 'Replaced the screen', ...fields });
const outcome = ({ status, body }) => [status, body.code];

test('every move is recorded in order, and only "ready" sends messages', async () => {
  const { counter, id } = await shopWithTicket();
  expect((await advanceTicket(counter, id, 'repairing')).notifications).toHaveLength(2);
  const ticket = await advanceTicket(counter, id, 'delivered');

  expect(ticket.statusChanges.map(({ from, to }) => `${from} ${to}`)).toEqual([
    'received diagnosing',
    'diagnosing awaiting_approval',
    'awaiting_approval repairing',
    'repairing ready',
    'ready delivered',
  ]);
  expect(ticket.statusChanges[0]).toMatchObject({ byStaffId: counter.id, byName: 'A counter' });
  expect(ticket.closedAt).toBe(server.clock.iso());
  expect(ticket.notifications.map(({ body }) => body.includes('ready'))).toEqual([
    ...[false, false],
    ...[true, true],
  ]);
});

test('a ticket skips no step, and goes back only with a reason', async () => {
  const { counter, id, path } = await shopWithTicket();
  await advanceTicket(counter, id, 'diagnosing');
  const move = (to, reason?) =>
    counter.call('POST', `${path}/status`, { from: 'diagnosing', to, reason });

  expect(outcome(await move('ready'))).toEqual([400, 'no_such_move']);
  expect(outcome(await move('diagnosing'))).toEqual([400, 'no_such_move']);
  expect((await move('received', '  ')).body.fields).toEqual({ reason: expect.any(String) });
  const { body } = await move('received', 'Wrong device');
  expect(body.statusChanges.map(({ reason }) => reason)).toEqual([null, 'Wrong device']);
});

test('two people move one ticket at once', async () => {
  const { admin, counter, id, path } = await shopWithTicket({
    customer: { name: 'No Mail', phone: '0532 111 22 33' },
  });
  const before = await advanceTicket(counter, id, 'repairing');

  const replies = await Promise.all(
    [admin, counter].map((clerk) =>
      clerk.call('POST', `${path}/status`, { from: 'repairing', to: 'ready' }),
    ),
  );

  expect(replies.map(outcome).toSorted()).toEqual([
    [200, undefined],
    [409, 'ticket_moved'],
  ]);
  const after = await admin.ok('GET', path);
  expect(after.statusChanges).toHaveLength(before.statusChanges.length + 1);
  expect(after.notifications).toHaveLength(before.notifications.length + 1);
});

test.each(['delivered', 'cancelled'])('a %s ticket is read-only', async (to) => {
  const { admin, id, path } = await shopWithTicket();
  await advanceTicket(admin, id, 'ready');
  await admin.ok('POST', `${path}/status`, { from: 'ready', to });

  const replies = [
    await admin.call('POST', `${path}/status`, { from: to, to: 'ready', reason: 'A slip' }),
    await admin.call('POST', `${path}/work`, entry()),
    await admin.call('PATCH', path, { fault: 'Another' }),
  ];
  expect(replies.map(outcome)).toEqual(Array(3).fill([409, 'ticket_closed']));
  expect(await admin.ok('GET', path)).toMatchObject({ status: to, workEntries: [] });
});

test('a repeated work entry is written once, also after the ticket has closed', async () => {
  const { admin, counter, id, path } = await shopWithTicket();
  const work = entry({ cost: '12,5' });
  const add = () => counter.ok('POST', `${path}/work`, work);

  const [first, ...repeats] = await Promise.all([add(), add(), add()]);
  expect(outcome(await admin.call('POST', `${path}/work`, work))).toEqual([409, 'id_taken']);
  await advanceTicket(counter, id, 'delivered');

  expect(first).toMatchObject({ cost: '12.50', visibleToCustomer: false, byName: 'A counter' });
  expect([...repeats, await add()]).toEqual([first, first, first]);
  expect((await admin.ok('GET', path)).workEntries).toEqual([first]);
});

test('a correction changes the fields that it names, and no others', async () => {
  const given = { serial: 'A1', estimate: '40', condition: 'Scuffed', accessories: ['Case'] };
  const { counter, path } = await shopWithTicket(given);
  const before = await counter.ok('GET', path);

  await counter.ok('PATCH', path, {});
  const after = await counter.ok('PATCH', path, { model: '4', condition: '', status: 'ready' });
  const { notifications } = after;
  expect(after).toEqual({ ...before, model: '4', condition: null, notifications });
});

test('a technician reads and adds work to only the tickets of their own jobs', async () => {
  const { admin, technician, id, path } = await shopWithTicket();
  const colleague = await admin.addStaff('technician');
  await admin.createJob(colleague, { ticketId: (await createTicket(admin)).id });
  const listed = async (query = '') =>
    (await technician.ok('GET', `/tickets${query}`)).items.map((ticket) => ticket.id);

  expect(await listed()).toEqual([]);
  expect((await technician.call('GET', path)).status).toBe(404);
  expect((await technician.call('POST', `${path}/work`, entry())).status).toBe(404);

  const job = await admin.createJob(technician, { ticketId: id });
  await admin.createJob(colleague, { ticketId: id });
  const work = await technician.ok('POST', `${path}/work`, entry());
  expect([await listed(), await listed('?q=kaya')]).toEqual([[id], [id]]);
  expect((await technician.ok('GET', path)).jobs).toMatchObject([{ id: job.id }]);
  expect((await admin.ok('GET', path)).jobs).toHaveLength(2);

  await admin.ok('PATCH', `/jobs/${job.id}`, { assigneeId: colleague.id });
  expect((await technician.call('GET', path)).status).toBe(404);
  expect(await technician.ok('POST', `${path}/work`, work)).toEqual(work);
});

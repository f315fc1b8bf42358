import { DAY, HOUR, MINUTE } from '@service-tracking/domain/common/time';
import { beforeEach, expect, test } from 'vitest';
import { PLACE, type TestMember } from '../../../__tests__/support/testClient';
import { TestClock } from '../../../__tests__/support/testClock';
import { serverForFile } from '../../../__tests__/support/testServer';
import { createTicket } from '../../../__tests__/support/testTickets';

const clock = new TestClock().set('2027-03-01T09:00:00Z');
const server = await serverForFile({ clock });
const JOAO = { name: 'João Silva', phone: '0501 234 56 70' };

let admin: TestMember;
let technician: TestMember;
beforeEach(async () => {
  ({ admin, technician } = await server.createTeam());
});

const create = (fields: object) => admin.call('POST', '/jobs', admin.jobFor(technician, fields));
const lookUpJoao = async () =>
  (await admin.ok('GET', '/customers/lookup?phone=05012345670')).customer;

test("a job carries its customer's name and phone and its ticket's number", async () => {
  const ticket = await createTicket(admin);
  const { id } = (await create({ customer: JOAO, ticketId: ticket.id })).body;
  expect(await technician.ok('GET', `/jobs/${id}`)).toMatchObject({
    customerName: JOAO.name,
    customerPhone: '+905012345670',
    trackingNo: ticket.trackingNo,
  });
  const unlinked = await admin.ok('PATCH', `/jobs/${id}`, { customerId: null, ticketId: null });
  expect(unlinked).toMatchObject({ customerName: null, trackingNo: null });
});

test("another shop's customer or ticket is not found", async () => {
  const { id: ticketId, customerId } = await createTicket(await server.createShop());
  const job = await admin.createJob(technician);
  for (const link of [{ ticketId }, { customerId }]) {
    expect((await create(link)).status).toBe(404);
    expect((await admin.call('PATCH', `/jobs/${job.id}`, link)).status).toBe(404);
  }
});

test('a customer keeps the place of their first job', async () => {
  await create({ customer: JOAO });
  await create({ customer: { phone: JOAO.phone }, address: 'At work', lat: 40 });
  expect(await lookUpJoao()).toMatchObject({ address: '1 Mill Lane', ...PLACE });
});

test("a correction of the first job's address reaches the customer, and a later job's does not", async () => {
  const first = await admin.createJob(technician, { customer: JOAO, address: '1 Mil Lane' });
  await admin.ok('PATCH', `/jobs/${first.id}`, { address: '1 Mill Lane', lat: 41.02 });
  const second = await admin.createJob(technician, { customer: JOAO, lat: 41.02 });
  await admin.ok('PATCH', `/jobs/${second.id}`, { address: 'At work', lat: 40 });
  expect(await lookUpJoao()).toMatchObject({ address: '1 Mill Lane', lat: 41.02 });
});

test('a customer who is added to a job later gets its place', async () => {
  const job = await admin.createJob(technician);
  await admin.ok('PATCH', `/jobs/${job.id}`, { customer: JOAO });
  expect(await lookUpJoao()).toMatchObject({ address: job.address, ...PLACE });
});

test('a job that was put on the wrong customer takes its place away from them', async () => {
  const job = await admin.createJob(technician, { customer: JOAO });
  const customer = { name: 'Ada', phone: '0501 234 56 71' };
  await admin.ok('PATCH', `/jobs/${job.id}`, { customer });
  expect(await lookUpJoao()).toMatchObject({ address: null, lat: null, lng: null });
  const ada = await admin.ok('GET', '/customers/lookup?phone=05012345671');
  expect(ada.customer).toMatchObject({ address: job.address, ...PLACE });
});

test("a ticket that goes to someone else brings them its job's place", async () => {
  const { id: ticketId, customerId } = await createTicket(admin);
  const job = await admin.createJob(technician, { ticketId, customerId });
  await admin.ok('PATCH', `/tickets/${ticketId}`, { customer: JOAO });
  expect(await lookUpJoao()).toMatchObject({ address: job.address, ...PLACE });
});

test('a customer who loses a job keeps, or falls back on, the place of another', async () => {
  const wrong = await admin.createJob(technician, { customer: JOAO });
  await admin.createJob(technician, { customer: JOAO, address: 'Home', lat: 40 });
  const work = await admin.createJob(technician, { customer: JOAO, address: 'At work' });
  await admin.ok('PATCH', `/jobs/${work.id}`, { customerId: null });
  expect(await lookUpJoao()).toMatchObject({ address: wrong.address });
  await admin.ok('PATCH', `/jobs/${wrong.id}`, { customerId: null });
  expect(await lookUpJoao()).toMatchObject({ address: 'Home', lat: 40 });
});

test('a refused job leaves no customer behind, and a refused customer no job', async () => {
  const job = await admin.createJob(technician);
  await admin.ok('PATCH', `/jobs/${job.id}`, { status: 'done' });
  expect((await admin.call('PATCH', `/jobs/${job.id}`, { customer: JOAO })).status).toBe(409);
  expect(await lookUpJoao()).toBeNull();

  const { body } = await create({ customer: { phone: JOAO.phone } });
  expect(body.fields).toEqual({ 'customer.name': 'Required' });
  expect((await admin.ok('GET', '/jobs?view=open')).items).toEqual([]);
});

test.each([
  ['removed', 'DELETE', undefined],
  ['given another role', 'PATCH', { role: 'counter' }],
])('the open jobs of a technician who is %s need reassigning', async (_, method, body) => {
  const open = await admin.createJob(technician);
  const done = await admin.createJob(technician);
  await technician.ok('PATCH', `/jobs/${done.id}`, { status: 'done' });
  const flag = async ({ id }: { id: string }) =>
    (await admin.ok('GET', `/jobs/${id}`)).needsReassigning;
  expect(await flag(open)).toBe(false);

  await admin.ok(method, `/staff/${technician.id}`, body);
  expect([await flag(open), await flag(done)]).toEqual([true, false]);
  await admin.ok('PATCH', `/jobs/${open.id}`, {
    assigneeId: (await admin.addStaff('technician')).id,
  });
  expect(await flag(open)).toBe(false);
});

test('a move that waited offline keeps its time, but never precedes the move before', async () => {
  const job = await admin.createJob(technician);
  const move = (status: string, waitedMs: number) =>
    technician.ok('PATCH', `/jobs/${job.id}`, { status, waitedMs });
  clock.advance(10 * MINUTE);
  const leftAt = clock.iso();
  clock.advance(HOUR);
  await move('en_route', HOUR);
  expect((await move('done', DAY)).movedAt).toMatchObject({ en_route: leftAt, done: leftAt });
});

test('an expired plan refuses a new job, but not a repeat or a change', async () => {
  const request = admin.jobFor(technician);
  const job = await admin.ok('POST', '/jobs', request);
  clock.advance(15 * DAY);
  expect((await create({})).status).toBe(402);
  expect(await admin.ok('POST', '/jobs', request)).toEqual(job);
  expect((await admin.ok('PATCH', `/jobs/${job.id}`, { title: 'Other' })).title).toBe('Other');
});

test("a new customer takes the former one's ticket off a job, unless the request keeps it", async () => {
  const { id: ticketId, customerId } = await createTicket(admin);
  const change = async (fields: object) => {
    const job = await admin.createJob(technician, { ticketId, customerId });
    return (await admin.ok('PATCH', `/jobs/${job.id}`, fields)).ticketId;
  };
  expect(await change({ customer: JOAO })).toBeNull();
  expect(await change({ customer: JOAO, ticketId })).toBe(ticketId);
  expect(await change({ customerId, title: 'Other' })).toBe(ticketId);
});

test.each([
  [true, 'cancelled'],
  [undefined, 'assigned'],
])('cancelling a ticket with cancelJobs %s leaves its open job %s', async (cancelJobs, status) => {
  const { id: ticketId } = await createTicket(admin);
  const done = await admin.createJob(technician, { ticketId });
  await technician.ok('PATCH', `/jobs/${done.id}`, { status: 'done' });
  await admin.createJob(technician, { ticketId });
  const move = { from: 'received', to: 'cancelled', cancelJobs };
  const { jobs } = await admin.ok('POST', `/tickets/${ticketId}/status`, move);
  expect(jobs.map((job) => job.status).sort()).toEqual([status, 'done']);
});

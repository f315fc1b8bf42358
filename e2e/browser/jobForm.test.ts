import type { Page } from 'playwright-core';
import { expect, test } from 'vitest';
import { PLACE, type TestMember } from '../../server/src/__tests__/support/testClient';
import { createTicket, CUSTOMER } from '../../server/src/__tests__/support/testTickets';
import { openApp, screenshot, serverForFile } from './support';
import {
  button,
  chooseTechnician,
  dragPinEast,
  field,
  openPicker,
  picker,
  SOON,
  storeEaston,
  summary,
} from './support/jobs';

const server = await serverForFile();
await storeEaston(server);

const ADA = { name: 'Ada Byron', phone: '0501 234 56 71' };
const PHONE_FIELD = 'Customer phone (optional)';
const NUMBER_31 = { lat: expect.closeTo(PLACE.lat, 4), lng: expect.closeTo(PLACE.lng + 0.002, 4) };

const expectValue = (page: Page, name: string, value: string | RegExp) =>
  expect.poll(() => field(page, name).inputValue(), SOON).toMatch(value);

async function edit(as: TestMember, { id }: { id: string }) {
  const page = await openApp(server, { as, path: `jobs/${id}` });
  await button(page, 'Edit job').click();
  return page;
}

async function save(page: Page, as: TestMember, name = 'Save job') {
  await button(page, name).click();
  await field(page, 'Title').waitFor({ state: 'detached' });
  await summary(page).waitFor();
  return as.ok('GET', `/jobs/${new URL(page.url()).pathname.split('/').pop()}`);
}

/** The next such request reaches the server, and its reply does not come back. */
async function loseReply(page: Page, method: string) {
  let isLost = false;
  await page.route(/\/jobs(\/[\w-]{36})?$/, async (route) => {
    if (isLost || route.request().method() !== method) return route.fallback();
    isLost = true;
    await route.fetch();
    await route.abort();
  });
  await button(page, 'Save job').click();
  await page.getByRole('alert').waitFor();
}

test('a new address typed over the old one never keeps the old point unasked', async () => {
  const { counter, technician } = await server.createTeam();
  const page = await edit(counter, await counter.createJob(technician, { customer: ADA }));
  await field(page, 'Address').fill('Flat 2, 31 mill la');
  await button(page, 'Save job').click();
  await page.getByRole('dialog').getByText('The address and the pin are 170 m apart').waitFor();
  await screenshot(page, 'job-form-question');
  await button(page, 'Go back').click();

  await button(page, /^31 Mill Lane/).click();
  const place = { ...NUMBER_31, address: expect.stringMatching(/^Flat 2, 31 Mill Lane/) };
  expect(await save(page, counter)).toMatchObject(place);
  const { customer } = await counter.ok('GET', '/customers/lookup?phone=05012345671');
  expect(customer).toMatchObject(place);
});

test("the picker opens on a typed address, and the last customer's house cannot be confirmed", async () => {
  const { counter, technician } = await server.createTeam();
  await counter.createJob(technician);
  const page = await openApp(server, { as: counter, path: 'job-form' });
  await field(page, 'Address').fill('8 Qwxz Vvkk');
  await page.getByText('No such address is known').waitFor();
  await openPicker(page);
  await page.getByText('Drag the map until the pin is on the door.').waitFor();
  expect(await button(page, 'Confirm').isDisabled()).toBe(true);
  await picker(page).getByRole('button', { name: 'Back' }).click();
  await picker(page).waitFor({ state: 'detached' });

  await field(page, 'Address').fill('Flat 4B, 31 Mill Lane');
  await openPicker(page);
  await page.getByTestId('pin-point').getByText('41.01, 28.982').waitFor();
  await dragPinEast(page, 10);
  await page.getByTestId('pin-point').getByText('28.9822').waitFor();
  await button(page, 'Confirm').click();
  await page.getByTestId('place-point').getByText('28.9822').waitFor();
  expect(await field(page, 'Address').inputValue()).toBe('Flat 4B, 31 Mill Lane');
});

test('a short link is named, and swapped coordinates and a time last year are questioned', async () => {
  const { counter, technician } = await server.createTeam();
  await counter.createJob(technician);
  const page = await openApp(server, { as: counter, path: `job-form?assigneeId=${technician.id}` });
  await field(page, 'Title').fill('Boiler repair');
  await field(page, 'Address').fill('https://maps.app.goo.gl/AbC123');
  await page.getByText('A short link holds no point').waitFor();

  await field(page, 'Address').fill('The Old Mill');
  await field(page, 'Address').fill('https://maps.google.com/maps?q=28.982%2C41.01&z=17');
  await page.getByText('Latitude and longitude look swapped').waitFor();
  await screenshot(page, 'job-form-swapped');
  const lastYear = new Date(server.clock.now()).getUTCFullYear() - 2;
  await field(page, 'Scheduled time').fill(`${lastYear}-03-15T09:30`);
  await button(page, 'Save job').click();
  await page
    .getByRole('dialog')
    .getByText(/look swapped.\s+15 Mar \d{4}, 09:30 is in the past/)
    .waitFor();
  await button(page, 'Go back').click();

  await button(page, 'Swap').click();
  await button(page, 'Save job').click();
  expect(await save(page, counter, 'Save anyway')).toMatchObject({
    ...NUMBER_31,
    address: 'The Old Mill',
  });
  await page.getByText(`15 Mar ${lastYear}, 09:30`, { exact: true }).waitFor();
});

test('a new job takes its place, technician and day from its link, and a lost reply loses no correction', async () => {
  const { admin, technician } = await server.createTeam();
  const ben = await admin.addStaff('technician', 'Ben Okafor');
  const day = server.clock.iso(72 * 3_600_000).slice(0, 10);
  const path = `job-form?lat=41.01&lng=28.982&assigneeId=${technician.id}&day=${day}`;
  const page = await openApp(server, { as: admin, path });
  await expectValue(page, 'Address', /^31 Mill Lane/);
  await field(page, 'Title').fill('Boilr');
  await field(page, PHONE_FIELD).fill(ADA.phone);
  await field(page, 'Customer name').fill('Ada Bryon');
  await loseReply(page, 'POST');

  await field(page, 'Title').fill('Boiler');
  await field(page, 'Customer name').fill(ADA.name);
  await chooseTechnician(page, 'Ben Okafor');
  expect(await save(page, admin)).toMatchObject({
    ...NUMBER_31,
    title: 'Boiler',
    customerName: ADA.name,
    assigneeId: ben.id,
    scheduledAt: `${day}T06:00:00.000Z`,
  });
  expect((await admin.ok('GET', '/jobs')).items).toHaveLength(1);
});

test("an edit that is taken back after a lost reply is undone, and a colleague's stays", async () => {
  const { admin, technician } = await server.createTeam();
  const job = await admin.createJob(technician, { customer: ADA });
  const page = await edit(admin, job);
  await field(page, 'Title').fill('Oven');
  await loseReply(page, 'PATCH');
  await admin.ok('PATCH', `/jobs/${job.id}`, {
    customer: CUSTOMER,
    address: 'Elsewhere',
    notes: 'Dog',
  });
  await field(page, 'Title').fill(job.title);
  expect(await save(page, admin)).toMatchObject({
    title: job.title,
    customerName: CUSTOMER.name,
    address: 'Elsewhere',
    notes: 'Dog',
  });
});

test("another ticket brings its own customer, and the first one's address leaves with them, floor and all", async () => {
  const { admin, technician } = await server.createTeam();
  const [first, second] = [await createTicket(admin), await createTicket(admin, { customer: ADA })];
  const job = await admin.createJob(technician, {
    ticketId: first.id,
    customerId: first.customerId,
  });
  const page = await edit(admin, job);
  await field(page, 'Address').fill(`2nd floor, ${job.address}`);
  await button(page, /^Linked ticket/).click();
  await button(page, new RegExp(second.trackingNo)).click();
  await page.getByTestId('matched-customer').getByText(ADA.name).waitFor();
  await expectValue(page, 'Address', /^$/);
  await button(page, /earlier address/).waitFor();
  await button(page, 'Save job').click();
  await page.getByText('Choose a suggestion, pick the place on the map').waitFor();
  await screenshot(page, 'job-form-errors');

  await field(page, 'Address').fill('41.01, 28.982');
  await expectValue(page, 'Address', /^31 Mill Lane/);
  expect(await save(page, admin)).toMatchObject({ ...NUMBER_31, customerId: second.customerId });
  const lookUp = async ({ phone }) =>
    (await admin.ok('GET', `/customers/lookup?phone=${encodeURIComponent(phone)}`)).customer;
  expect(await lookUp(CUSTOMER)).toMatchObject({ address: null });
  expect(await lookUp(ADA)).toMatchObject(NUMBER_31);
});

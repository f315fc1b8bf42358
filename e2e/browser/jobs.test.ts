import { HOUR } from '@service-tracking/domain/common/time';
import type { Page } from 'playwright-core';
import { expect, test } from 'vitest';
import { PLACE } from '../../server/src/__tests__/support/testClient';
import {
  advanceTicket,
  createTicket,
  CUSTOMER,
} from '../../server/src/__tests__/support/testTickets';
import { expectAccessible, LOOKS, openApp, screenshot, serverForFile } from './support';
import {
  button,
  chooseTechnician,
  dragPinEast,
  field,
  openPicker,
  SOON,
  storeEaston,
  summary,
} from './support/jobs';

const server = await serverForFile();
await storeEaston(server);

async function finish(page: Page) {
  await button(page, 'Mark Done').click();
  await button(page, 'Finish job').click();
  await page.getByRole('dialog').waitFor({ state: 'detached' });
}

test('from creating a job on the picker to the technician finishing it offline', async () => {
  const { counter, technician } = await server.createTeam();
  const van = await openApp(server, { as: technician });
  await van.getByText('No open jobs').waitFor();

  const desk = await openApp(server, { as: counter, path: 'jobs', reducedMotion: 'no-preference' });
  await button(desk, 'New job').click();
  await field(desk, 'Title').fill('Boiler repair');
  await field(desk, 'Customer phone (optional)').fill(CUSTOMER.phone);
  await field(desk, 'Customer name').fill(CUSTOMER.name);
  await field(desk, 'Address').fill('41.01, 28.98');
  await expect.poll(() => field(desk, 'Address').inputValue(), SOON).toMatch(/^1 Mill Lane/);

  await openPicker(desk);
  await desk.getByTestId('pin-point').getByText('41.01, 28.98 · Easton survey').waitFor();
  await dragPinEast(desk, 93);
  await expect.poll(() => field(desk, 'Address').inputValue(), SOON).toMatch(/^31 Mill Lane/);
  await button(desk, 'Confirm').click();
  await chooseTechnician(desk);
  // The browser is in London, and the shop three hours ahead in winter.
  await field(desk, 'Scheduled time').fill('2031-01-15T09:30');
  await field(desk, 'Notes (optional)').fill('Door code 0412');
  await button(desk, 'Save job').click();
  await desk.getByText('15 Jan 2031, 09:30 is over a year away.').waitFor();
  await button(desk, 'Save anyway').click();
  await summary(desk).getByText('Easton survey').waitFor();

  const [job] = (await counter.ok('GET', '/jobs')).items;
  expect(job).toMatchObject({
    address: expect.stringMatching(/^31 Mill Lane/),
    lat: expect.closeTo(41.01, 4),
    lng: expect.closeTo(28.982, 3),
    scheduledAt: '2031-01-15T06:30:00.000Z',
    customerName: CUSTOMER.name,
  });

  await van.getByTestId('next-job').getByText('Door code 0412').waitFor();
  await van.context().setOffline(true);
  await van.getByText('Offline. Showing what was last saved.').waitFor();
  await van.getByTestId(`job-${job.id}`).click();
  await button(van, 'Mark En route').click();
  await button(van, 'Not now').click();
  await summary(van).getByText('En route').waitFor();
  await finish(van);
  await summary(van).getByText('Pending').waitFor();
  await screenshot(van, 'job-pending');
  expect((await counter.ok('GET', `/jobs/${job.id}`)).status).toBe('assigned');

  await van.context().setOffline(false);
  await summary(desk).getByText('Done').waitFor();
  await summary(van).getByText('Pending').waitFor({ state: 'detached' });
  const { movedAt } = await counter.ok('GET', `/jobs/${job.id}`);
  expect(Object.keys(movedAt)).toEqual(['assigned', 'en_route', 'done']);
});

test("a first job's picker opens at a technician, or else in the shop's country", async () => {
  const { admin, counter, technician } = await server.createTeam();
  await technician.sendPings((await technician.startShift()).id, [PLACE]);
  async function pickerOf(as: typeof admin) {
    const page = await openApp(server, { as, path: 'job-form' });
    // The picker opens on what the form knows at that moment.
    if (as === admin) {
      await page.waitForFunction(() =>
        performance.getEntriesByType('resource').some(({ name }) => name.endsWith('/positions')),
      );
    }
    await field(page, 'Title').fill('Boiler repair');
    await openPicker(page);
    await dragPinEast(page, 5);
    return page;
  }

  await (await pickerOf(admin)).getByTestId('pin-point').getByText('41.01, 28.98').waitFor();

  // Counter staff may not see positions. The shop is Turkish.
  const page = await pickerOf(counter);
  const pin = page.getByTestId('pin-point');
  await expect
    .poll(async () => {
      await button(page, 'Zoom in').click();
      return pin.innerText();
    }, SOON)
    .toMatch(/^38\.9\d*, 35\./);
});

test("a job's new customer needs a name, until the phone is cleared", async () => {
  const { counter } = await server.createTeam();
  const page = await openApp(server, { as: counter, path: 'job-form' });
  await field(page, 'Customer phone (optional)').fill(CUSTOMER.phone);
  await page.getByText('New customer').waitFor();
  await button(page, 'Save job').click();
  await field(page, 'Customer name').and(page.locator('[aria-invalid=true]')).waitFor();
  await field(page, 'Customer phone (optional)').fill('');
  await field(page, 'Customer name').waitFor({ state: 'detached' });
});

test('a work entry whose reply is lost is not doubled; one written after delivery is kept on the phone', async () => {
  const { admin, technician } = await server.createTeam();
  const ticket = await createTicket(admin);
  const job = await admin.createJob(technician, { ticketId: ticket.id });
  const page = await openApp(server, { as: technician, path: `jobs/${job.id}` });
  await button(page, `Ticket ${ticket.trackingNo}`).click();
  await page.route('**/work', async (route) => {
    await route.fetch();
    await route.abort();
  });
  const entries = async () => (await admin.ok('GET', `/tickets/${ticket.id}`)).workEntries;
  async function write(text: string, meanwhile?: () => Promise<unknown>) {
    await button(page, 'Add work entry').click();
    await field(page, 'Work done').fill(text);
    await meanwhile?.();
    await button(page, 'Save').click();
    await page.getByRole('dialog').waitFor({ state: 'detached' });
  }
  await write('Opened it');
  await expect.poll(entries, SOON).toHaveLength(1);
  await write('Replaced the pump', () => advanceTicket(admin, ticket.id, 'delivered'));

  await page.unrouteAll({ behavior: 'ignoreErrors' });
  await page.reload();
  await page.getByText('1 change not synced').waitFor();
  await button(page, 'Review').click();
  await page.getByRole('dialog').getByText('Replaced the pump').waitFor();
  expect(await entries()).toMatchObject([{ text: 'Opened it' }]);
});

test("acceptance check 11: Navigate goes to the job's coordinates, in a German locale", async () => {
  const { admin, technician } = await server.createTeam();
  const { id } = await admin.createJob(technician, { title: 'A&B #2', lat: -33.86, lng: 151.21 });
  const page = await openApp(server, {
    as: technician,
    path: `jobs/${id}`,
    locale: 'de-DE',
    permissions: ['clipboard-read', 'clipboard-write'],
    prepare: (page) => page.addInitScript('window.open = (link) => void (window.opened = link)'),
  });
  await button(page, 'Navigate').click();
  expect(await page.evaluate('opened')).toBe('geo:-33.86,151.21?q=-33.86,151.21(A%26B%20%232)');
  await button(page, 'Copy address').click();
  await page.getByText('Address copied').waitFor();
  expect(await page.evaluate('navigator.clipboard.readText()')).toBe('1 Mill Lane');
});

test("a job from a ticket takes its customer, and the customer's saved place", async () => {
  const { admin, technician } = await server.createTeam();
  const ticket = await createTicket(admin);
  await admin.createJob(technician, { customerId: ticket.customerId, address: 'The Old Mill' });
  const page = await openApp(server, { as: admin, path: `job-form?ticketId=${ticket.id}` });
  await page.getByTestId('matched-customer').getByText(CUSTOMER.name).waitFor();
  await page.getByTestId('place-map').waitFor();
  await button(page, 'Save job').click();
  await page.getByRole('dialog').getByRole('button', { name: 'A technician' }).click();
  await button(page, 'Save job').click();
  await summary(page).getByText('The Old Mill').waitFor();
  await page.getByText('0501 234 56 78').waitFor();
  const { jobs } = await admin.ok('GET', `/tickets/${ticket.id}`);
  expect(await admin.ok('GET', `/jobs/${jobs[0].id}`)).toMatchObject({
    ...PLACE,
    title: 'Fairphone 5',
    customerId: ticket.customerId,
  });
});

test("a removed technician's job is flagged, reassigned, linked to a ticket and cancelled", async () => {
  const { admin, counter, technician } = await server.createTeam();
  const ticket = await createTicket(admin);
  const { id } = await admin.createJob(technician);
  await admin.addStaff('technician', 'Ben Okafor');
  await admin.ok('DELETE', `/staff/${technician.id}`);
  const page = await openApp(server, { as: counter, path: 'jobs' });
  await page.getByText('Needs reassigning').click();
  await button(page, 'Reassign').click();
  await chooseTechnician(page, 'Ben Okafor');
  await button(page, /^Linked ticket/).click();
  await button(page, new RegExp(ticket.trackingNo)).click();
  await admin.ok('PATCH', `/jobs/${id}`, { title: 'Renamed meanwhile' });
  await button(page, 'Save job').click();

  await button(page, 'Cancel job').click();
  await page.getByRole('dialog').getByRole('button', { name: 'Cancel job' }).click();
  await expect
    .poll(() => admin.ok('GET', `/jobs/${id}`), SOON)
    .toMatchObject({
      status: 'cancelled',
      title: 'Renamed meanwhile',
      assigneeName: 'Ben Okafor',
      ticketId: ticket.id,
      customerId: ticket.customerId,
    });
  await button(page, 'Back').click();
  await button(page, 'Finished').click();
  await page.getByTestId(`job-${id}`).getByText('Cancelled').waitFor();
});

test("a technician's home leads with the job in hand, or else the next, and its Navigate", async () => {
  const { admin, technician } = await server.createTeam();
  const at = (hours: number) => server.clock.iso(hours * HOUR);
  const later = await admin.createJob(technician, {
    title: 'Later',
    lat: 41.5,
    scheduledAt: at(3),
  });
  await admin.createJob(technician, {
    title: 'Sooner',
    scheduledAt: at(1),
    notes: 'Door code 0412',
  });
  const page = await openApp(server, {
    as: technician,
    prepare: (page) => page.addInitScript('window.open = (link) => void (window.opened = link)'),
  });
  const card = page.getByTestId('next-job');
  await card.getByText('Sooner').waitFor();
  expect((await card.boundingBox()).y).toBeLessThan(
    (await page.getByRole('switch').boundingBox()).y,
  );
  await expectAccessible(page);
  await screenshot(page, 'technician-home');

  await technician.ok('PATCH', `/jobs/${later.id}`, { status: 'en_route' });
  await card.getByText('Later').waitFor();
  await card.getByRole('button', { name: 'Navigate' }).click();
  expect(await page.evaluate('opened')).toMatch(/^geo:41.5,28.98/);
});

test('the office finds a job by its customer or technician, and reads who had it before', async () => {
  const { admin, counter, technician } = await server.createTeam();
  const ben = await admin.addStaff('technician', 'Ben Okafor');
  const { id } = await admin.createJob(technician, { customer: CUSTOMER });
  await technician.ok('PATCH', `/jobs/${id}`, { status: 'on_site' });
  await admin.ok('PATCH', `/jobs/${id}`, { assigneeId: ben.id });
  const other = await admin.createJob(technician, { title: 'Oven' });
  const page = await openApp(server, { as: counter, path: 'jobs' });
  const [found, hidden] = [page.getByTestId(`job-${id}`), page.getByTestId(`job-${other.id}`)];
  await found.getByText(CUSTOMER.name).waitFor();

  await page.getByRole('searchbox').last().fill(CUSTOMER.phone);
  await hidden.waitFor({ state: 'detached' });
  await found.waitFor();
  await button(page, 'Clear search').click();
  await hidden.waitFor();
  await button(page, 'Technician').click();
  await page.getByRole('dialog').getByRole('button', { name: 'Ben Okafor' }).click();
  await hidden.waitFor({ state: 'detached' });

  await found.click();
  await expect
    .poll(() => page.getByTestId('job-event').allInnerTexts(), SOON)
    .toEqual([
      expect.stringMatching(/^Assigned to A technician\s.*by The owner/),
      expect.stringMatching(/^On site\s.*by A technician/),
      expect.stringMatching(/^Assigned to Ben Okafor/),
    ]);
  await page.getByTestId('job-event').last().scrollIntoViewIfNeeded();
  await screenshot(page, 'job-history');
});

test('a list of jobs whose next page fails says so, and asks again only on request', async () => {
  const { admin, technician } = await server.createTeam();
  const oven = await admin.createJob(technician, { title: 'Oven' });
  const freezer = await admin.createJob(technician, { title: 'Freezer' });
  await admin.ok('PATCH', `/jobs/${oven.id}`, { status: 'done' });
  // So low that a page of one job fills it, as a real page fills a screen.
  const viewport = { width: 390, height: 340 };
  const page = await openApp(server, { as: admin, path: 'jobs', viewport });
  const rows = page.getByText(/^(Oven|Freezer)$/);
  await rows.waitFor();
  await admin.ok('PATCH', `/jobs/${freezer.id}`, { status: 'done' });
  await rows.waitFor({ state: 'detached' });

  let hasRefused = false;
  await page.route(/\/jobs\?.*view=closed/, (route) => {
    const url = route.request().url();
    if (hasRefused || !url.includes('cursor=')) return route.continue({ url: `${url}&limit=1` });
    hasRefused = true;
    return route.fulfill({ status: 400, json: { code: 'invalid', message: 'No' } });
  });
  await button(page, 'Finished').click();
  await rows.hover();
  await page.mouse.wheel(0, 500);
  await button(page, 'Try again').click();
  await expect.poll(() => rows.count(), SOON).toBe(2);
});

test.each(LOOKS)('the jobs screens are accessible as $name', async ({ name, ...look }) => {
  const { admin, counter, technician } = await server.createTeam();
  const { id: ticketId, customerId } = await createTicket(admin);
  const title = 'Washing machine will not drain, and trips the fuse on its spin cycle';
  const address = '1 Mill Lane, Easton, United Kingdom';
  const { id } = await admin.createJob(technician, {
    title,
    address,
    ticketId,
    customerId,
    notes: 'Door code 0412. Ring twice.',
  });
  await admin.createJob(technician, { scheduledAt: server.clock.iso(26 * HOUR) });
  const page = await openApp(server, { as: counter, path: 'jobs', ...look });
  const inspect = async (screen: string) => {
    await expectAccessible(page);
    await screenshot(page, `${screen}-${name}`);
  };

  await page.getByTestId(`job-${id}`).waitFor();
  await inspect('jobs');
  await page.getByTestId(`job-${id}`).click();
  await summary(page).waitFor();
  await inspect('job');
  await button(page, 'Edit job').click();
  await page.getByTestId('matched-customer').waitFor();
  await inspect('job-form');
  await field(page, 'Address').fill('31 mill');
  await button(page, /^31 Mill Lane/).waitFor();
  await inspect('job-form-suggestions');
  await openPicker(page);
  await inspect('address-picker');
});

import type { Page } from 'playwright-core';
import { expect, test } from 'vitest';
import { expectAccessible, LOOKS, openApp, screenshot, serverForFile } from './support';
import {
  advanceTicket,
  button,
  createTicket,
  dialogButton,
  dialogClosed,
  goOffline,
} from './support/counter';
import { field } from './support/forms';

const server = await serverForFile();

async function openTicket(fields = {}, status = 'received') {
  const team = await server.createTeam();
  const { id } = await createTicket(team.admin, fields);
  await advanceTicket(team.admin, id, status);
  const page = await openApp(server, { as: team.counter, path: `tickets/${id}` });
  await page.getByTestId('ticket-heading').waitFor();
  return { ...team, id, page, stored: () => team.admin.ok('GET', `/tickets/${id}`) };
}

const showsStatus = (page: Page, status: string) =>
  page.getByTestId('ticket-heading').getByText(status, { exact: true }).waitFor();

test('check 5: Reveal shows the pattern to a counter user, and is logged', async () => {
  const { page, admin, counter, id, stored } = await openTicket({
    unlockType: 'pattern',
    unlockValue: '1478',
  });
  const pattern = page.getByRole('img', {
    name: 'Pattern: Top left, Middle left, Bottom left, Bottom middle',
  });
  expect(await pattern.count()).toBe(0);
  await button(page, 'Reveal').click();
  await pattern.waitFor();
  expect((await stored()).reveals).toMatchObject([{ staffId: counter.id }]);

  const owner = await openApp(server, { as: admin, path: `tickets/${id}` });
  await owner.getByTestId('reveal').getByText('A counter').waitFor();
});

test('a PIN of 0012 is revealed as 0012, and hides again', async () => {
  const { page } = await openTicket({ unlockType: 'pin', unlockValue: '0012' });
  await button(page, 'Reveal').click();
  await page.getByText('0012', { exact: true }).waitFor();
  await button(page, 'Hide').click();
  await page.getByText('0012', { exact: true }).waitFor({ state: 'detached' });
});

test('a code that is typed or revealed never reaches the disk', async () => {
  const { page } = await openTicket();
  await button(page, 'Edit ticket').click();
  await field(page, 'PIN or password').fill('open sesame');
  await button(page, 'Save').click();
  await button(page, 'Reveal').click();
  await page.getByText('open sesame').waitFor();
  await button(page, 'Hide').click();
  await button(page, 'Move to Diagnosing').click();
  await page.waitForFunction(() => localStorage.queryCache?.includes('"status":"diagnosing"'));
  expect(await page.evaluate(() => JSON.stringify([localStorage, history.state]))).not.toContain(
    'sesame',
  );
});

test('check 12: on a delivered ticket the status control is disabled', async () => {
  const { page, stored } = await openTicket({}, 'ready');
  await button(page, 'Deliver').click();
  await page.getByRole('dialog', { name: 'Hand the device to Işık Kaya?' }).waitFor();
  expect((await stored()).status).toBe('ready');
  await dialogButton(page, 'Deliver').click();
  await showsStatus(page, 'Delivered');

  const controls = page.getByRole('group', { name: 'Change status' }).getByRole('button');
  expect(await controls.allInnerTexts()).toEqual(['Change status']);
  expect(await controls.isDisabled()).toBe(true);
  expect(await button(page, 'Add work entry').or(button(page, 'Edit ticket')).count()).toBe(0);
  expect(await button(page, 'Print slip').isEnabled()).toBe(true);
});

test('a step back needs a reason, which goes on the timeline; cancelling does not', async () => {
  const { page } = await openTicket({}, 'repairing');
  await button(page, 'Step back').click();
  await dialogButton(page, 'Step back').click();
  await page.getByText('Say why the ticket goes back').waitFor();
  await field(page, 'Reason').fill('The board is damaged too');
  await dialogButton(page, 'Step back').click();
  await showsStatus(page, 'Awaiting approval');
  await page.getByRole('listitem').getByText('The board is damaged too').waitFor();

  await dialogClosed(page);
  await button(page, 'Cancel ticket').click();
  expect(await field(page, 'Reason (optional)').inputValue()).toBe('');
  await dialogButton(page, 'Cancel ticket').click();
  await showsStatus(page, 'Cancelled');
});

test('two people move one ticket at once: one wins and one is told', async () => {
  const { page, admin, id, stored } = await openTicket();
  await page.route('**/status', async (route) => {
    await advanceTicket(admin, id, 'diagnosing');
    await route.continue();
  });
  await button(page, 'Move to Diagnosing').click();
  await page.getByRole('group', { name: 'Change status' }).getByRole('alert').waitFor();
  await showsStatus(page, 'Diagnosing');
  expect((await stored()).statusChanges).toMatchObject([{ byStaffId: admin.id }]);
});

test("a correction keeps the unlock code, and a colleague's change to another field", async () => {
  const { page, admin, id, stored } = await openTicket({
    unlockType: 'pin',
    unlockValue: '0012',
    estimate: '80',
  });
  await button(page, 'Edit ticket').click();
  await field(page, 'Model').fill('6');
  await field(page, 'Estimated price').fill('');
  await admin.ok('PATCH', `/tickets/${id}`, { serial: 'SN1' });
  await button(page, 'Save').click();
  await page.getByText('Fairphone 6').first().waitFor({ state: 'attached' });
  expect(await stored()).toMatchObject({
    model: '6',
    serial: 'SN1',
    estimate: null,
    unlockType: 'pin',
  });

  await button(page, 'Edit ticket').click();
  await button(page, 'Replace or remove it').click();
  await field(page, 'PIN or password').fill('1');
  await field(page, 'PIN or password').fill('');
  await screenshot(page, 'ticket-replace-code');
  await button(page, 'Save').click();
  await button(page, 'Reveal').waitFor();
  expect((await admin.ok('POST', `/tickets/${id}/reveal`)).unlockValue).toBe('0012');

  await button(page, 'Edit ticket').click();
  await button(page, 'Replace or remove it').click();
  await button(page, 'Remove the stored code').click();
  await button(page, 'Save').click();
  await page.getByText('No unlock code').waitFor();

  await button(page, 'Edit customer').click();
  await field(page, 'Customer e-mail (optional)').fill('kaya@example.com');
  await dialogButton(page, 'Save').click();
  await page.getByText('kaya@example.com', { exact: true }).waitFor();
});

test('work is internal unless ticked, and waits as pending while offline', async () => {
  const { page, stored } = await openTicket();
  await button(page, 'Add work entry').click();
  await field(page, 'Work done').fill('Opened the <b>case</b>');
  await dialogButton(page, 'Save').click();
  await page.getByTestId('work-entry').getByText('A counter').waitFor();

  await goOffline(page);
  await button(page, 'Add work entry').click();
  await field(page, 'Work done').fill('New screen');
  await field(page, 'Cost (optional)').fill('1.234,56');
  await page.getByRole('checkbox', { name: 'Visible to customer' }).click();
  await dialogButton(page, 'Save').click();
  await page.getByTestId('work-entry').getByText('Pending').waitFor();

  await page.context().setOffline(false);
  await page.getByText('Pending').waitFor({ state: 'detached' });
  expect(await page.getByTestId('work-entry').count()).toBe(2);
  expect((await stored()).workEntries).toMatchObject([
    { text: 'Opened the <b>case</b>', cost: null, visibleToCustomer: false },
    { text: 'New screen', cost: '1234.56', visibleToCustomer: true },
  ]);
});

test('Deliver sends the pending work first, and waits while it cannot', async () => {
  const { page, stored } = await openTicket({}, 'ready');
  await page.route('**/work', (route) => route.fulfill({ status: 503, json: {} }));
  await button(page, 'Add work entry').click();
  await field(page, 'Work done').fill('New screen');
  await dialogButton(page, 'Save').click();
  await dialogClosed(page);
  await button(page, 'Deliver').click();
  await dialogButton(page, 'Deliver').click();
  await page.getByRole('dialog').getByRole('alert').waitFor();
  expect((await stored()).status).toBe('ready');

  await page.unroute('**/work');
  await dialogButton(page, 'Deliver').click();
  await showsStatus(page, 'Delivered');
  expect((await stored()).workEntries).toMatchObject([{ text: 'New screen', lateAt: null }]);
});

test.each(LOOKS)(
  'the wrong customer and a wrong cost are corrected: $name',
  async ({ name, ...look }) => {
    const { admin, counter } = await server.createTeam();
    const [{ id }, other] = [await createTicket(admin), await createTicket(admin)];
    const work = {
      id: crypto.randomUUID(),
      text: 'New screen',
      cost: '450',
      visibleToCustomer: true,
    };
    await admin.ok('POST', `/tickets/${id}/work`, work);
    const page = await openApp(server, { as: counter, path: `tickets/${id}`, ...look });
    async function inspect(shown: string | RegExp, picture: string) {
      await page.getByText(shown).last().waitFor();
      await expectAccessible(page);
      await screenshot(page, `${picture}-${name}`);
    }

    await button(page, 'Edit customer').click();
    await inspect('This changes Işık Kaya on 2 tickets and no jobs.', 'customer-reach');
    await dialogButton(page, 'Close').click();
    await button(page, 'This is someone else').click();
    await field(page, 'Customer phone').fill('0532 111 22 33');
    await field(page, 'Customer name').fill('Ada King');
    await inspect('New customer', 'hand-over');
    await dialogButton(page, 'Move ticket').click();
    await page.getByText('The ticket now belongs to Ada King').waitFor();
    expect((await admin.ok('GET', `/tickets/${other.id}`)).customer).toEqual(other.customer);

    await dialogClosed(page);
    await button(page, 'Correct work entry').click();
    await field(page, 'Cost (optional)').fill('45');
    await page.getByRole('checkbox', { name: 'Visible to customer' }).click();
    await inspect(/^Read as/, 'correct-work');
    await dialogButton(page, 'Save').click();
    await dialogClosed(page);
    await inspect(/^Corrected .* A counter$/, 'corrected-work');
    expect(await admin.ok('GET', `/tickets/${id}`)).toMatchObject({
      customer: { name: 'Ada King' },
      workEntries: [{ cost: '45.00', visibleToCustomer: false }],
    });
  },
);

test('a technician can read a linked ticket and add work, until the job is reassigned', async () => {
  const { admin, technician } = await server.createTeam();
  const { id } = await createTicket(admin, { unlockType: 'pin', unlockValue: '0012' });
  const job = await admin.createJob(technician, { ticketId: id });
  const page = await openApp(server, { as: technician, path: `tickets/${id}` });
  await button(page, 'Add work entry').waitFor();
  const forbidden = /^(Reveal|Move to|Cancel ticket|Edit|Resend|Add field job)/;
  expect(await page.getByRole('button', { name: forbidden }).count()).toBe(0);

  await page.waitForFunction(() => localStorage.queryCache?.includes('Cracked screen'));
  await admin.ok('PATCH', `/jobs/${job.id}`, {
    assigneeId: (await admin.addStaff('technician')).id,
  });
  await page.reload();
  await page.getByText('This ticket is not available').waitFor();
  expect(await page.getByText('Cracked screen').count()).toBe(0);

  await page.goto(page.url().replace('/tickets/', '/slip/'));
  await page.getByText('This ticket is not available').waitFor();
  expect(await button(page, 'Print').count()).toBe(0);
});

test('saving a correction that changes nothing is no error', async () => {
  const { page } = await openTicket();
  await button(page, 'Edit ticket').click();
  await button(page, 'Save').click();
  await page.getByText('Changes saved').waitFor();
});

test('a ticket opens its job, and starts a new one that is linked to it', async () => {
  const { page, admin, technician, id, stored } = await openTicket();
  const job = await admin.createJob(technician, { ticketId: id });
  await page.reload();
  await page.getByRole('button', { name: /^Boiler repair/ }).click();
  await page.waitForURL(`**/jobs/${job.id}`);
  await button(page, 'Back').click();
  await button(page, 'Add field job').click();
  await page.getByRole('heading', { name: 'New job' }).waitFor();
  await page
    .getByRole('main')
    .getByText((await stored()).trackingNo)
    .filter({ visible: true })
    .waitFor();
});

test('a queued work entry meets a delivered ticket, and the office sees that it came late', async () => {
  const { admin, technician } = await server.createTeam();
  const { id, trackingNo } = await createTicket(admin);
  const job = await admin.createJob(technician, { ticketId: id });
  const page = await openApp(server, { as: technician, path: `jobs/${job.id}` });
  // The ticket is fetched ahead, so it first opens with no signal.
  await page.waitForFunction(() => localStorage.queryCache?.includes('Cracked screen'));
  await goOffline(page);
  await page.getByRole('button', { name: `Ticket ${trackingNo}` }).click();
  await button(page, 'Add work entry').click();
  await field(page, 'Work done').fill('Soldered the charging port');
  await dialogButton(page, 'Save').click();
  await page.getByTestId('work-entry').getByText('Pending').waitFor();
  await button(page, 'Back').click();
  await page.getByRole('button', { name: 'Mark En route' }).click();
  await button(page, 'Not now').click();
  await page.getByRole('button', { name: 'Mark On site' }).click();
  await button(page, 'Not now').click();

  await advanceTicket(admin, id, 'delivered');
  await page.context().setOffline(false);
  await expect
    .poll(async () => Object.keys((await admin.ok('GET', `/jobs/${job.id}`)).movedAt).sort(), {
      timeout: 20_000,
    })
    .toEqual(['assigned', 'en_route', 'on_site']);

  const office = await openApp(server, { as: admin });
  await office.getByText('Late work').waitFor();
  await screenshot(office, 'late-work-list');
  await office.getByText('Late work').click();
  const entry = office.getByTestId('work-entry').filter({ hasText: 'Soldered the charging port' });
  await entry.getByText(/^Came late/).scrollIntoViewIfNeeded();
  await screenshot(office, 'late-work');
});

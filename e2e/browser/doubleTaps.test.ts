import { randomUUID } from 'node:crypto';
import type { Locator, Page } from 'playwright-core';
import { expect, test } from 'vitest';
import {
  at,
  track,
  workForgottenDay,
  workShift,
} from '../../server/src/features/timesheet/__tests__/workedDay';
import { openApp, PASSWORD, serverForFile } from './support';
import { inNoTime, lastTapOver } from './support/animations';
import { button, dialogButton, fillDevice, fillNewCustomer } from './support/counter';
import { field, fill } from './support/forms';
import { chooseTechnician, storeEaston } from './support/jobs';

const server = await serverForFile({ env: { BILLING: 'local' }, chores: false });
await storeEaston(server);

/** Gives `twice`, which taps a control, waits for what that shows and taps the same spot again. */
function doubleTapper(page: Page, tap = (x, y) => page.touchscreen.tap(x, y)) {
  const writes: string[] = [];
  page.on('request', (request) => {
    const path = new URL(request.url()).pathname.replace(/[\da-f-]{36}/g, 'ID');
    if (request.method() === 'GET' || /refresh|pings/.test(path)) return;
    writes.push(`${request.method()} ${path}`);
  });

  return async function twice(control: Locator, shows: Locator, ...expectedWrites: string[]) {
    await control.click({ trial: true });
    await lastTapOver(page);
    const { x, y, width, height } = (await control.boundingBox())!;
    await inNoTime(page, async () => {
      await tap(x + width / 2, y + height / 2);
      await shows.waitFor();
      await tap(x + width / 2 + 6, y + height / 2 - 4);
    });
    await lastTapOver(page);
    await shows.waitFor();
    await expect.poll(() => writes, { timeout: 20_000 }).toEqual(expectedWrites);
    writes.length = 0;
  };
}

const row = (page: Page, name: RegExp) => page.getByRole('button', { name }).last();
const text = (page: Page, shown: string | RegExp) =>
  page.getByText(shown).filter({ visible: true }).last();

test('a ticket, from the counter to the customer', async () => {
  const { counter } = await server.createTeam();
  const page = await openApp(server, { as: counter, hasTouch: true });
  const twice = doubleTapper(page);
  const named = (name: string) => button(page, name).last();

  await twice(named('Register device'), field(page, 'Customer phone'));
  await fillNewCustomer(page);
  await fillDevice(page);
  await field(page, 'PIN or password').fill('0012');
  await twice(named('Save'), dialogButton(page, 'Print slip'), 'POST /tickets');
  await twice(dialogButton(page, 'Print slip'), named('Print'));
  await twice(named('Back'), named('Move to Diagnosing'));

  const MOVE = 'POST /tickets/ID/status';
  await twice(named('Move to Diagnosing'), named('Move to Awaiting approval'), MOVE);
  await twice(named('Move to Awaiting approval'), named('Move to Repairing'), MOVE);
  await twice(named('Move to Repairing'), named('Move to Ready'), MOVE);

  await twice(named('Add work entry'), field(page, 'Work done'));
  await field(page, 'Work done').fill('Fitted a port');
  const entry = page.getByRole('main').getByText('Fitted a port');
  await twice(dialogButton(page, 'Save'), entry, 'POST /tickets/ID/work');
  expect(await page.getByRole('dialog').count()).toBe(0);

  await twice(named('Correct work entry'), field(page, 'Cost (optional)'));
  await field(page, 'Cost (optional)').fill('45');
  await twice(dialogButton(page, 'Save'), text(page, /^Corrected/), 'PATCH /tickets/ID/work/ID');

  await twice(named('Reveal'), text(page, /^0012$/), 'POST /tickets/ID/reveal');
  await dialogButton(page, 'Hide').click();
  const messages = await page.getByTestId('message-sms').count();
  await twice(
    named('Resend notifications'),
    page.getByTestId('message-sms').nth(messages),
    'POST /tickets/ID/notify',
  );
  await twice(named('Edit customer'), field(page, 'Customer name'));
  await field(page, 'Customer name').fill('Işık Demir');
  await twice(dialogButton(page, 'Save'), text(page, 'Işık Demir'), 'PATCH /customers/ID');
  await twice(named('This is someone else'), field(page, 'Customer phone'));
  await field(page, 'Customer phone').fill('0532 111 22 33');
  await field(page, 'Customer name').fill('Ada King');
  await twice(
    dialogButton(page, 'Move ticket'),
    text(page, /^0532 111 22 33$/),
    'PATCH /tickets/ID',
  );
  await twice(named('Edit ticket'), field(page, 'Model'));
  await field(page, 'Model').fill('6');
  await twice(named('Save'), named('Move to Ready'), 'PATCH /tickets/ID');

  await twice(named('Move to Ready'), named('Deliver'), MOVE);
  await twice(named('Deliver'), dialogButton(page, 'Deliver'));
  await twice(dialogButton(page, 'Deliver'), text(page, 'This ticket is closed'), MOVE);
});

test("a technician's day", async () => {
  const { counter, technician } = await server.createTeam();
  const job = await counter.createJob(technician);
  const geolocation = { latitude: 41.2, longitude: 28.7, accuracy: 20 };
  const page = await openApp(server, { as: technician, geolocation, hasTouch: true });
  const twice = doubleTapper(page);
  const toggle = (checked: boolean) => page.getByRole('switch', { name: 'On shift', checked });

  await twice(toggle(false), button(page, 'Continue'));
  await twice(button(page, 'Continue'), page.getByTestId('sharing-banner'), 'POST /shifts');
  await twice(button(page, 'Take a break'), button(page, 'Resume'), 'POST /shifts/ID/end');
  await twice(button(page, 'Resume'), button(page, 'Take a break'), 'POST /shifts');
  await twice(page.getByTestId(`job-${job.id}`), button(page, 'Mark En route'));
  const status = (name: string) => page.getByTestId('job-summary').getByText(name);
  await twice(button(page, 'Mark En route'), status('En route'), 'PATCH /jobs/ID');
  await twice(button(page, 'Mark On site'), status('On site'), 'PATCH /jobs/ID');
  await twice(button(page, 'Mark Done'), button(page, 'Finish job'));
  await twice(button(page, 'Finish job'), status('Done'), 'PATCH /jobs/ID');
});

test("the owner's work, with a mouse", async () => {
  const { admin } = await server.createTeam();
  const page = await openApp(server);
  const twice = doubleTapper(page, (x, y) => page.mouse.click(x, y));
  const named = (name: string) => button(page, name).last();

  await fill(page, { 'E-mail': admin.session.email, Password: PASSWORD });
  await twice(named('Sign in'), text(page, 'No devices yet'), 'POST /auth/sign-in');
  await twice(page.getByRole('tab', { name: 'Jobs' }), named('New job'));
  await twice(named('New job'), field(page, 'Title'));
  await field(page, 'Title').fill('Boiler repair');
  await page.getByLabel('Address', { exact: true }).fill('1 Mill');
  await row(page, /^1 Mill Lane/).click();
  await chooseTechnician(page);
  await twice(named('Save job'), named('Edit job'), 'POST /jobs');
  await twice(named('Edit job'), field(page, 'Title'));
  await field(page, 'Title').fill('Boiler service');
  await twice(named('Save job'), named('Edit job'), 'PATCH /jobs/ID');
  await twice(named('Cancel job'), dialogButton(page, 'Cancel job'));
  const cancelled = page.getByTestId('job-summary').getByText('Cancelled');
  await twice(dialogButton(page, 'Cancel job'), cancelled, 'PATCH /jobs/ID');
  await twice(named('Back'), page.getByRole('tab', { name: 'Settings' }));

  await twice(page.getByRole('tab', { name: 'Settings' }), row(page, /^Subscription/));
  await twice(row(page, /^Subscription/), named('Subscribe'));
  await twice(named('Subscribe'), text(page, 'can use everything'), 'POST /billing/purchase');
  await twice(named('Back'), row(page, /^Staff/));
  await twice(row(page, /^Staff/), named('Invite'));
  await twice(named('Invite'), row(page, /^Admin Does/));
  await twice(row(page, /^Admin Does/), page.getByTestId('invite-code'), 'POST /invites');
  const listAlone = page.locator('body:not(:has([aria-modal]))');
  await twice(named('Revoke invite'), listAlone, 'DELETE /invites/ID');

  await twice(row(page, /A technician/), row(page, /Make a reset code/));
  const code = page.getByTestId('reset-code');
  await twice(row(page, /Make a reset code/), code, 'POST /staff/ID/reset-code');
  await named('Close').click();
  await twice(row(page, /^Counter staff Registers/), dialogButton(page, 'Change role'));
  await twice(dialogButton(page, 'Change role'), row(page, /^Technician Sees/), 'PATCH /staff/ID');
  await twice(named('Remove from shop'), dialogButton(page, 'Remove'));
  await twice(dialogButton(page, 'Remove'), text(page, '2 people'), 'DELETE /staff/ID');
  await twice(named('Back'), named('Sign out'));
  await twice(named('Sign out'), dialogButton(page, 'Sign out'));
  await twice(dialogButton(page, 'Sign out'), named('Sign in'), 'POST /auth/sign-out');
});

test('a new shop, its settings and its first colleague', async () => {
  const account = () => ({
    'Your name': 'Ada',
    'E-mail': `${randomUUID()}@example.com`,
    Password: PASSWORD,
  });
  const page = await openApp(server, { hasTouch: true });
  const twice = doubleTapper(page);
  const named = (name: string) => button(page, name).last();

  await twice(row(page, /Create a shop/), field(page, 'Shop name'));
  await fill(page, { 'Shop name': 'Mill Lane Repairs', ...account() });
  await twice(named('Create shop'), text(page, 'No devices yet'), 'POST /auth/create-shop');
  await twice(page.getByRole('tab', { name: 'Settings' }), row(page, /^Slip terms/));
  const settings = page
    .locator('body:not(:has([aria-modal]))')
    .getByRole('tab', { name: 'Settings' });
  const passwords = { 'Current password': PASSWORD, 'New password': 'a better pass phrase' };
  for (const [opener, values, save, write] of [
    [/^Mill Lane Repairs/, { 'Shop name': 'Mill Repairs' }, 'Save', 'PATCH /shop'],
    [/^Messages/, { 'SMS template': 'Hi {name}' }, 'Save', 'PATCH /shop'],
    [/^Slip terms/, { Terms: 'No slip, no device.' }, 'Save', 'PATCH /shop'],
    [/^Name and phone/, { Name: 'Ada Okafor' }, 'Save', 'PATCH /me'],
    [/^Change password/, passwords, 'Save password', 'POST /me/password'],
  ] as const) {
    await twice(row(page, opener), named(save));
    await fill(page, values);
    await twice(named(save), settings, write);
  }

  const { code } = await (await server.createShop()).ok('POST', '/invites', { role: 'counter' });
  const other = await openApp(server, { hasTouch: true });
  const twiceThere = doubleTapper(other);
  await twiceThere(row(other, /Join a shop/), field(other, 'Invite code'));
  await fill(other, { 'Invite code': code, ...account() });
  await twiceThere(button(other, 'Join shop'), text(other, 'No devices yet'), 'POST /auth/join');
});

test('the timesheet, and the ends of two shifts', async () => {
  server.clock.set(at('07:00'));
  const { admin, technician } = await server.createTeam({
    country: 'IE',
    timeZone: 'Europe/Dublin',
  });
  await workForgottenDay(admin, technician);
  server.clock.set(at('34:00'));
  await workShift(
    technician,
    track([
      ['32:00', 0],
      ['34:00', 0],
    ]),
  );
  const now = server.clock.now();
  const page = await openApp(server, { as: admin, path: 'account', hasTouch: true, now });
  const twice = doubleTapper(page);
  let downloads = 0;
  page.on('download', () => downloads++);

  await twice(row(page, /^Timesheet/), button(page, 'Check'));
  await twice(button(page, 'Export CSV'), button(page, 'Check'));
  await twice(button(page, 'Check'), button(page, 'These hours are right'));
  await twice(
    button(page, 'These hours are right'),
    button(page, 'Finish'),
    'PUT /staff/ID/hours/2026-03-02',
  );
  await twice(button(page, 'Cut this shift short').last(), row(page, /^End at/));
  await twice(row(page, /^End at/), text(page, /moved the end from/), 'POST /shifts/ID/end');
  await twice(row(page, /^Next day/), button(page, 'End this shift'));
  await twice(button(page, 'End this shift'), row(page, /^End at/));
  await twice(row(page, /^End at/), text(page, /ended this shift at/), 'POST /shifts/ID/end');
  expect(downloads).toBe(1);
});

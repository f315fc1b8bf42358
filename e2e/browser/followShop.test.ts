import type { Page } from 'playwright-core';
import { expect, test } from 'vitest';
import { openApp, serverForFile } from './support';
import { createTicket, fillDevice, fillNewCustomer, saveRegistration } from './support/counter';
import { field, press } from './support/forms';

const server = await serverForFile();

const onDisk = (page: Page) =>
  expect.poll(() => page.evaluate(() => JSON.stringify(localStorage)), { timeout: 20_000 });

test('a form outlasts a change of role and of currency', async () => {
  const admin = await server.createShop({ currency: 'GBP' });
  const second = await admin.addStaff('admin');
  await admin.addStaff('technician');
  const page = await openApp(server, { as: second, path: 'map' });
  await onDisk(page).toContain('positions');
  await page.getByRole('tab', { name: 'Services' }).click();
  await page.getByRole('button', { name: 'Register device' }).last().click();
  await fillNewCustomer(page);
  await fillDevice(page);
  await field(page, 'Estimated price').fill('80');
  await page.getByText('£80').waitFor();

  await admin.ok('PATCH', `/staff/${second.id}`, { role: 'counter' });
  await page.getByText('You are now counter staff').waitFor();
  await onDisk(page).not.toContain('positions');
  await admin.ok('PATCH', '/shop', { currency: 'EUR' });
  await page.getByText('€80').waitFor();

  const ticket = await admin.ok('GET', `/tickets/${await saveRegistration(page)}`);
  expect(ticket).toMatchObject({ fault: 'Does not charge', estimate: '80.00' });
  await page.keyboard.press('Escape');
  await press(page, 'Back');
  await page.getByRole('tab', { name: 'Account' }).waitFor();
  expect(await page.getByRole('tab', { name: 'Map' }).count()).toBe(0);
});

test('an edit outlasts a promotion, and a technician loses the tickets, on disk too', async () => {
  const { admin, counter } = await server.createTeam();
  const { id } = await createTicket(counter);
  const page = await openApp(server, { as: counter, path: `tickets/${id}` });
  await press(page, 'Edit ticket');
  await field(page, 'Model').fill('6 Pro');

  await admin.ok('PATCH', `/staff/${counter.id}`, { role: 'admin' });
  await page.getByText('You are now an admin').waitFor();
  await onDisk(page).toContain('Cracked screen');
  expect(await field(page, 'Model').inputValue()).toBe('6 Pro');

  await admin.ok('PATCH', `/staff/${counter.id}`, { role: 'technician' });
  await page.getByText('You are now a technician').waitFor();
  await page.getByText('Cracked screen').waitFor({ state: 'detached' });
  await press(page, 'Back');
  await page.getByRole('tab', { name: 'My day' }).waitFor();
  await onDisk(page).toContain(`${counter.id}/technician`);
  await onDisk(page).not.toMatch(/Cracked screen|Işık/);
});

test('a technician who moves to the counter stops sharing, with no ping to tell them', async () => {
  const { admin, technician } = await server.createTeam();
  const geolocation = { latitude: 41.01, longitude: 28.98, accuracy: 20 };
  const page = await openApp(server, { as: technician, geolocation });
  await page.getByRole('switch', { name: 'On shift' }).click();
  await press(page, 'Continue');
  await expect
    .poll(async () => (await admin.rowOf(technician)).position, { timeout: 30_000 })
    .not.toBeNull();

  await admin.ok('PATCH', `/staff/${technician.id}`, { role: 'counter' });
  await page.getByRole('tab', { name: 'Services' }).waitFor();
  await page.getByTestId('sharing-banner').waitFor({ state: 'detached' });
});

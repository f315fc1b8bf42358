import { expect, test } from 'vitest';
import { PLACE } from '../../server/src/__tests__/support/testClient';
import { expectAccessible, openApp, screenshot, serverForFile } from './support';

const server = await serverForFile();
const northOfJob = (metres: number) => ({
  latitude: PLACE.lat + metres / 111_195,
  longitude: PLACE.lng,
  accuracy: 10,
});

async function arriveAtJob() {
  const { admin, technician } = await server.createTeam();
  await admin.createJob(technician);
  const page = await openApp(server, { as: technician, geolocation: northOfJob(200) });
  await page.getByRole('switch', { name: 'On shift' }).click();
  await page.getByRole('button', { name: 'Continue' }).click();
  await expect
    .poll(async () => (await admin.rowOf(technician)).position, { timeout: 20_000 })
    .not.toBeNull();

  const offer = page.getByTestId('arrival-offer');
  expect(await offer.count()).toBe(0);
  await page.context().setGeolocation(northOfJob(60));
  await offer.getByText('You have reached “Boiler repair”').waitFor();

  const status = async () => (await admin.ok('GET', '/jobs')).items[0].status;
  return { page, offer, status };
}

test('reaching an assigned job offers one tap to mark it On site', async () => {
  const { page, offer, status } = await arriveAtJob();
  await expectAccessible(page);
  await screenshot(page, 'arrival-offer');
  expect(await status()).toBe('assigned');

  await offer.getByRole('button', { name: 'Mark On site' }).click();
  await offer.waitFor({ state: 'detached' });
  await expect.poll(status, { timeout: 20_000 }).toBe('on_site');
});

test('declining the offer changes nothing', async () => {
  const { offer, status } = await arriveAtJob();
  await offer.getByRole('button', { name: 'Not now' }).click();
  await offer.waitFor({ state: 'detached' });
  expect(await status()).toBe('assigned');
});

test('a tap without a connection waits as pending, and is sent later', async () => {
  const { page, offer, status } = await arriveAtJob();
  await page.context().setOffline(true);
  await offer.getByRole('button', { name: 'Mark On site' }).click();
  await offer.waitFor({ state: 'detached' });
  await page.getByText('Pending').waitFor();
  expect(await status()).toBe('assigned');

  await page.context().setOffline(false);
  await expect.poll(status, { timeout: 30_000 }).toBe('on_site');
});

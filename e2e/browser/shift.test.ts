import type { Page } from 'playwright-core';
import { expect, test } from 'vitest';
import {
  expectAccessible,
  LOOKS,
  newTab,
  openApp,
  PASSWORD,
  screenshot,
  serverForFile,
} from './support';
import { doubleClick } from './support/animations';

const server = await serverForFile();

const SHOP_DOOR = { latitude: 41.01, longitude: 28.98, accuracy: 50 };
// Far enough to be a ping, and near enough for the server to believe it at once.
const DOWN_THE_ROAD = { ...SHOP_DOOR, latitude: 41.01091 };
const PATIENT = { timeout: 30_000 };

const toggle = (page: Page, checked?: boolean) =>
  page.getByRole('switch', { name: 'On shift', checked });
const banner = (page: Page) => page.getByText('On shift. Sharing while this page is open.');

async function goOnShift(page: Page) {
  await toggle(page).click();
  await page.getByRole('button', { name: 'Continue' }).click();
}

const withClock = { withClock: true };

/** Uploads are ten seconds apart, which this skips. */
async function moveDownTheRoad(page: Page) {
  await page.clock.fastForward('00:10');
  await page.context().setGeolocation(DOWN_THE_ROAD);
}

async function denyLocation(page: Page) {
  const session = await page.context().newCDPSession(page);
  const { targetInfo } = await session.send('Target.getTargetInfo');
  await session.send('Browser.setPermission', {
    browserContextId: targetInfo.browserContextId,
    permission: { name: 'geolocation' },
    setting: 'denied',
  });
}

async function openAtTheShop(options = {}) {
  const { admin, technician } = await server.createTeam();
  const page = await openApp(server, { as: technician, geolocation: SHOP_DOOR, ...options });
  const row = () => admin.rowOf(technician);
  const expectSeenAt = ({ latitude }) =>
    expect.poll(async () => (await row()).position?.lat, PATIENT).toBe(latitude);
  return { page, admin, technician, row, expectSeenAt };
}

test('acceptance check 9: with location denied, On shift shows an explanation and sends no pings', async () => {
  const { page, technician } = await openAtTheShop({
    geolocation: undefined,
    prepare: denyLocation,
  });
  const posts: string[] = [];
  page.on(
    'request',
    (request) =>
      /\/(pings|shifts)/.test(request.url()) &&
      request.method() === 'POST' &&
      posts.push(request.url()),
  );
  await goOnShift(page);

  await page.getByText('Location is not allowed').waitFor();
  await page.getByText(/Allow location for this site/).waitFor();
  await toggle(page, false).waitFor();
  await screenshot(page, 'shift-denied');
  expect(await banner(page).count()).toBe(0);
  expect(posts).toEqual([]);
  expect((await technician.ok('GET', '/shifts')).items).toEqual([]);
});

test('a shift is shared from the toggle to the toggle, under a banner on every screen', async () => {
  const { page, row, expectSeenAt } = await openAtTheShop(withClock);
  await goOnShift(page);
  await expectSeenAt(SHOP_DOOR);

  await page.getByRole('tab', { name: 'Account' }).click();
  await banner(page).waitFor();
  await page.reload();
  await banner(page).waitFor();
  await moveDownTheRoad(page);
  await expectSeenAt(DOWN_THE_ROAD);

  await page.getByRole('tab', { name: 'Jobs' }).click();
  await toggle(page, true).click();
  await banner(page).waitFor({ state: 'detached' });
  await expect.poll(async () => (await row()).shift, PATIENT).toBeNull();
});

test('a browser that stands still goes on getting positions', async () => {
  const { page, expectSeenAt } = await openAtTheShop(withClock);
  await goOnShift(page);
  await expectSeenAt(SHOP_DOOR);
  const upload = page.waitForRequest(
    (request) => request.url().endsWith('/pings') && request.postDataJSON().pings.length > 0,
  );
  await page.clock.fastForward('02:05');
  expect((await upload).postDataJSON().pings).toMatchObject([{ lat: SHOP_DOOR.latitude }]);
});

test('a shift starts offline, shows what waits, and arrives with the network', async () => {
  const { page, expectSeenAt } = await openAtTheShop();
  await toggle(page).waitFor();
  await page.context().setOffline(true);
  await goOnShift(page);
  await page.getByText('1 position', { exact: true }).waitFor();
  await page.context().setGeolocation(DOWN_THE_ROAD);
  await page.getByText('2 positions').waitFor();
  await page.getByText('Not reaching the server').waitFor();
  await screenshot(page, 'shift-offline');

  await page.context().setOffline(false);
  await expectSeenAt(DOWN_THE_ROAD);
  await page.getByText('Waiting to send').waitFor({ state: 'detached' });
  await page.getByRole('button', { name: 'Details' }).click();
  await page.getByText('Nothing', { exact: true }).waitFor();
  await screenshot(page, 'shift-details');
});

test('withdrawing the permission ends the shift, and says why', async () => {
  const { page, technician, expectSeenAt } = await openAtTheShop();
  await goOnShift(page);
  await expectSeenAt(SHOP_DOOR);
  await denyLocation(page);
  await page.getByText('Your shift ended').waitFor(PATIENT);
  await expect
    .poll(async () => (await technician.ok('GET', '/shifts')).items, PATIENT)
    .toMatchObject([{ endReason: 'permission_lost' }]);
});

test('a tab that was opened before signing in leaves the shift alone', async () => {
  const { admin, technician } = await server.createTeam();
  const oldTab = await openApp(server, { geolocation: SHOP_DOOR });
  await oldTab.getByRole('button', { name: 'Sign in' }).waitFor();
  const page = await newTab(oldTab);
  await page.goto('');
  await page.getByLabel('E-mail').fill(technician.session.email);
  await page.getByLabel('Password', { exact: true }).fill(PASSWORD);
  await page.getByRole('button', { name: 'Sign in' }).click();
  await goOnShift(page);
  await expect.poll(async () => (await admin.rowOf(technician)).position, PATIENT).not.toBeNull();

  await oldTab.evaluate(() => document.dispatchEvent(new Event('visibilitychange')));
  await banner(oldTab).waitFor();
  expect((await admin.rowOf(technician)).shift).not.toBeNull();
});

test('signing out ends the shift', async () => {
  const { page, technician, expectSeenAt } = await openAtTheShop();
  await goOnShift(page);
  await expectSeenAt(SHOP_DOOR);
  await page.getByRole('tab', { name: 'Account' }).click();
  await page.getByRole('button', { name: 'Sign out' }).click();
  await page.getByRole('dialog').getByRole('button', { name: 'Sign out' }).click();
  await page.getByRole('button', { name: 'Sign in' }).waitFor();
  expect((await technician.ok('GET', '/shifts')).items).toMatchObject([{ endReason: 'sign_out' }]);
});

test.each(LOOKS)(
  'the explanation, the panel and a second device are accessible: $name',
  async ({ name, ...look }) => {
    const { page, admin, technician, row, expectSeenAt } = await openAtTheShop(look);
    await toggle(page).click();
    await page.getByText('Only while this page is open').waitFor();
    await expectAccessible(page);
    await screenshot(page, `shift-explanation-${name}`);

    await page.getByRole('button', { name: 'Continue' }).click();
    await expectSeenAt(SHOP_DOOR);
    await expectAccessible(page);
    await screenshot(page, `shift-panel-${name}`);

    await page.getByRole('button', { name: 'Take a break' }).click();
    await page.getByText('On break').waitFor();
    await expectAccessible(page);
    await screenshot(page, `shift-break-${name}`);

    await admin.createJob(technician, { title: 'Boiler repair' });
    await page.getByText('Boiler repair').click();
    await page.getByRole('button', { name: 'Mark En route' }).click();
    await page.getByText('You are on a break').waitFor();
    await screenshot(page, `shift-question-${name}`);
    await page.getByRole('button', { name: 'Start shift' }).click();
    await expect.poll(async () => (await row()).shift, PATIENT).not.toBeNull();

    const second = await openApp(server, { as: technician, ...look });
    await second.getByText('On shift on another device').waitFor();
    await expectAccessible(second);
    await screenshot(second, `shift-elsewhere-${name}`);
    await second.getByRole('tab', { name: 'Account' }).click();
    await second.getByRole('button', { name: 'Sign out' }).click();
    await second.getByText('Signing out here does not end that shift.').waitFor();
    await screenshot(second, `shift-sign-out-${name}`);
    await second.getByRole('button', { name: 'End shift' }).click();
    await expect.poll(async () => (await row()).shift, PATIENT).toBeNull();
  },
);

test('after a role change, sharing stops and a notice says why until it is closed', async () => {
  const { page, admin, technician, expectSeenAt } = await openAtTheShop();
  await goOnShift(page);
  await expectSeenAt(SHOP_DOOR);
  await admin.ok('PATCH', `/staff/${technician.id}`, { role: 'counter' });

  await page.reload();
  const notice = page.getByRole('status').filter({ hasText: 'You no longer work in the field' });
  await toggle(page).waitFor({ state: 'detached' });
  await notice.waitFor();
  expect(await banner(page).count()).toBe(0);
  await screenshot(page, 'shift-role-changed');

  await notice.getByRole('button', { name: 'Close' }).click();
  await notice.waitFor({ state: 'detached' });
});

test('a sheet is a dialog that Escape closes from the start of its fade', async () => {
  const { page } = await openAtTheShop();
  await page.addStyleTag({ content: '* { animation-play-state: paused !important }' });
  await toggle(page).click();
  const sheet = page.getByRole('dialog', { name: 'Share your location on shift' });
  await sheet.waitFor({ state: 'attached' });
  await page.keyboard.press('Escape');
  await page.locator('[aria-modal]').waitFor({ state: 'detached' });
  expect(await toggle(page, false).count()).toBe(1);
});

test('a break taken offline survives a reload, and one tap resumes the day', async () => {
  const { page, technician, expectSeenAt } = await openAtTheShop();
  await goOnShift(page);
  await expectSeenAt(SHOP_DOOR);
  await page.context().setOffline(true);
  await doubleClick(page.getByRole('button', { name: 'Take a break' }));
  await page.getByText('On break').waitFor();
  expect(await banner(page).count()).toBe(0);

  await page.context().setOffline(false);
  await page.reload();
  await page.getByRole('button', { name: 'Resume' }).click();
  await banner(page).waitFor();
  await expect
    .poll(async () => (await technician.ok('GET', '/shifts')).items, PATIENT)
    .toMatchObject([{ endReason: null }, { endReason: 'break' }]);
});

test('a shift that an admin ended stops, and says who did it', async () => {
  const { page, admin, row, expectSeenAt } = await openAtTheShop(withClock);
  await goOnShift(page);
  await expectSeenAt(SHOP_DOOR);
  await admin.endShift((await row()).shift.id);
  await moveDownTheRoad(page);
  await page.getByText(`${admin.session.staff.displayName} set its end`).waitFor(PATIENT);
  await toggle(page, false).waitFor();
  await screenshot(page, 'shift-ended-by-admin');
});

test('a job is marked as new until it has been opened', async () => {
  const { page, admin, technician } = await openAtTheShop();
  await toggle(page).waitFor();
  await admin.createJob(technician);
  const mark = page.getByText('New', { exact: true });
  await mark.waitFor();
  await screenshot(page, 'shift-new-job');
  await page.getByText('Boiler repair').click();
  await page.getByTestId('job-summary').waitFor();
  await page.goBack();
  await page.reload();
  await page.getByText('Boiler repair').waitFor();
  expect(await mark.count()).toBe(0);
});

test('an unreadable record is told of, and shows in the log that Account copies', async () => {
  const { page } = await openAtTheShop();
  await toggle(page).waitFor();
  await page.evaluate(() => localStorage.setItem('location.ledger', '{"shifts":'));
  await page.reload();
  const notice = page.getByRole('status').filter({ hasText: 'could not be read' });
  await page.getByRole('tab', { name: 'Account' }).click();
  await notice.waitFor();
  await screenshot(page, 'shift-unreadable');
  await notice.getByRole('button', { name: 'Close' }).click();
  await notice.waitFor({ state: 'detached' });

  await page.context().grantPermissions(['clipboard-read', 'clipboard-write']);
  await page.getByRole('button', { name: /Copy the log/ }).click();
  await page.getByText('Log copied').waitFor();
  expect(await page.evaluate(() => navigator.clipboard.readText())).toContain(
    'Kept aside an unreadable record: location.ledger',
  );
});

test('signing out offline ends the shift at the next visit, with no sign-in', async () => {
  const { page, row, expectSeenAt } = await openAtTheShop();
  await goOnShift(page);
  await expectSeenAt(SHOP_DOOR);
  await page.context().setOffline(true);
  await page.getByRole('tab', { name: 'Account' }).click();
  await page.getByRole('button', { name: 'Sign out' }).click();
  await page.getByRole('dialog').getByRole('button', { name: 'Sign out' }).click();
  await page.getByRole('button', { name: 'Sign in' }).waitFor();

  const later = await newTab(page);
  await page.close();
  await later.context().setOffline(false);
  await later.goto('');
  await expect.poll(async () => (await row()).shift, PATIENT).toBeNull();
  await later.getByRole('button', { name: 'Sign in' }).waitFor();
});

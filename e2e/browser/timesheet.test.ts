import { readFile } from 'node:fs/promises';
import { toIso } from '@service-tracking/domain/common/time';
import type { Page } from 'playwright-core';
import { expect, test } from 'vitest';
import {
  at,
  JOB,
  track,
  workForgottenDay,
  workShift,
} from '../../server/src/features/timesheet/__tests__/workedDay';
import {
  DESK,
  expectAccessible,
  LOOKS,
  openApp,
  screenshot,
  serverForFile,
  type AppOptions,
} from './support';
import { doubleClick } from './support/animations';

const server = await serverForFile({ chores: false });
const poll = <T>(read: () => Promise<T>) => expect.poll(read, { timeout: 20_000 });
const button = (page: Page, name: string | RegExp) => page.getByRole('button', { name });
const tiles = (page: Page) =>
  page
    .getByTestId(/^total-/)
    .filter({ visible: true })
    .allTextContents();

const open = (options: AppOptions) => openApp(server, { now: server.clock.now(), ...options });

/** Maya's Monday is `workForgottenDay`. Ömer works from 22:00 to 06:00, and drives 3 km. */
async function shopOnTuesday() {
  server.clock.set(at('07:00'));
  const admin = await server.createShop({ country: 'IE', timeZone: 'Europe/Dublin' });
  const maya = await admin.addStaff('technician', 'Maya Okafor');
  const omer = await admin.addStaff('technician', 'Ömer Işık');
  await workForgottenDay(admin, maya);
  const night = track([
    ['22:00', 0],
    ['22:10', 3000],
    ['30:00', 3000],
  ]);
  await workShift(omer, night, at('30:00'));
  return { admin, maya, omer };
}

async function exportedLines(page: Page, period = '2026-03-02-to-2026-03-08') {
  const download = page.waitForEvent('download');
  await button(page, 'Export CSV').click();
  expect((await download).suggestedFilename()).toBe(`timesheet-${period}.csv`);
  return (await readFile(await (await download).path(), 'utf8')).split('\r\n');
}

const exactly = (page: Page, name: string) => page.getByRole('button', { name, exact: true });
const parked = (from: string, to: string) =>
  track([
    [from, 0],
    [to, 0],
  ]);

/** Then Maya forgets Resume on Tuesday. Ömer works 11 h on Wednesday, and is on shift on Friday. */
async function messyWeek() {
  const shop = await shopOnTuesday();
  const { admin, maya, omer } = shop;
  server.clock.set(at('39:00'));
  await workShift(maya, parked('32:00', '36:00'), at('36:00'), 'break');
  await maya.ok('PATCH', `/jobs/${(await admin.createJob(maya, JOB)).id}`, { status: 'done' });
  server.clock.set(at('66:00'));
  await workShift(omer, parked('55:00', '66:00'), at('66:00'));
  server.clock.set(at('106:00'));
  await workShift(omer, parked('104:00', '106:00'));
  return shop;
}

test('an owner takes a messy week to a CSV', async () => {
  const { admin, maya, omer } = await messyWeek();
  // The hours do not wait for the open shift's distance.
  let answer;
  const held = new Promise((resolve) => (answer = resolve));
  const prepare = (blank) =>
    blank.route(/timesheet\?(?!.*untraced)/, (route) => held.then(() => route.continue()), {
      times: 1,
    });
  const page = await open({ as: admin, path: 'timesheet', viewport: DESK, prepare });
  await page.getByText('3 days left to check').waitFor();
  expect((await tiles(page))[0]).toBe('Worked43 h');
  await page.getByRole('radio', { name: /Distance/ }).click();
  await button(page, /^Fri 6 Not known/).waitFor();
  answer();
  await button(page, /^Fri 6 0 m/).waitFor();

  await exactly(page, 'Check').click();
  await button(page, 'Set hours').click();
  await button(page, 'Left work at 16:00').click();
  await button(page, 'Forgot to clock out').click();
  await doubleClick(button(page, 'Pay 7 h 30 min'));
  await page.getByRole('dialog').waitFor({ state: 'detached' });
  await button(page, 'Cut this shift short').last().click();
  await page.getByText('The positions from 16:00 to 02:30, with 1 stop, will be deleted').waitFor();
  await doubleClick(button(page, 'End at 16:00'));
  // Worked: 4 h and 3 h 30. Driven: 5 km there and 5 back. On site: 3 h 20 and 1 h 30.
  await poll(() => tiles(page)).toEqual([
    'Worked7 h 30 min',
    'Breaks30 min',
    'Distance10 km',
    'On site4 h 50 min',
  ]);
  expect(await page.getByTestId('hours-entry').count()).toBe(1);
  await screenshot(page, 'day-entered');

  await exactly(page, 'Next').click();
  await page.getByText('A job’s status was changed outside any shift, at 15:00').waitFor();
  await button(page, 'Set hours').click();
  await button(page, 'Add a period').click();
  await page.getByLabel('To', { exact: true }).last().fill('16:15');
  await page.getByLabel('Reason').fill('Worked all afternoon');
  await page.getByLabel(/^Distance \(km/).fill('12,5 km');
  await page.route('**/hours/*', (route) => route.fetch().then(() => route.abort()), { times: 1 });
  await button(page, 'Pay 7 h 45 min').click();
  await page.getByRole('dialog').getByRole('alert').waitFor();
  await button(page, 'Pay 7 h 45 min').click();
  await page.getByRole('dialog').waitFor({ state: 'detached' });
  expect(await page.getByTestId('hours-entry').count()).toBe(1);

  await exactly(page, 'Next').click();
  await page.route('**/hours/*', (route) => route.fetch().then(() => route.abort()), { times: 1 });
  await button(page, 'These hours are right').click();
  await page.getByText('“These hours are right”').waitFor();
  await poll(() => button(page, 'Set hours').isEnabled()).toBe(true);
  expect(await page.getByText('cannot be reached').count()).toBe(0);
  await button(page, 'Finish').click();
  await page.getByRole('group', { name: 'Ömer Işık' }).getByText('Thu 5').click();
  await page.getByText('No shift on this day').waitFor();
  await screenshot(page, 'day-empty');
  await button(page, 'Set hours').click();
  await button(page, 'Forgot to clock in').click();
  await button(page, 'Pay 8 h').click();
  await page.getByTestId('hours-entry').waitFor();
  await screenshot(page, 'day-added');
  await exactly(page, 'Back').click();
  await page.getByText('Nothing to check so far. 1 shift is still open.').waitFor();
  await screenshot(page, 'timesheet-checked');

  const entered = 'Hours set or confirmed by an admin';
  expect(await exportedLines(page)).toEqual([
    '\uFEFFTechnician,Date,Start,End,Worked (h),Breaks (h),Distance (km),On site (h),Worked (min),Note,Staff id,End date,Tracked (h),Tracked (min),Flags,Total worked (h),Total worked (min),Total distance (km)',
    `Maya Okafor,2026-03-02,08:00,16:00,7.50,0.50,10.00,4.83,450,End set by hand. ${entered},${maya.id},2026-03-02,7.50,450,,,,`,
    `Maya Okafor,2026-03-03,08:00,16:15,7.75,0.50,12.50,0.00,465,${entered},${maya.id},2026-03-03,4.00,240,,15.25,915,22.50`,
    `Ömer Işık,2026-03-02,22:00,06:00,8.00,0.00,3.00,0.00,480,,${omer.id},2026-03-03,8.00,480,,,,`,
    `Ömer Işık,2026-03-04,07:00,18:00,11.00,0.00,0.00,0.00,660,${entered},${omer.id},2026-03-04,11.00,660,,,,`,
    `Ömer Işık,2026-03-05,08:00,16:00,8.00,0.00,,,480,${entered}. Distance not known,${omer.id},2026-03-05,0.00,0,,,,`,
    `Ömer Işık,2026-03-06,08:00,,2.00,0.00,0.00,0.00,120,Still on shift,${omer.id},,2.00,120,,29.00,1740,3.00`,
    '',
  ]);

  const own = await open({ as: maya, path: 'my-day' });
  await own.getByText('No shift on this day').waitFor();
  await own.getByText('Your hours were entered for 2 days').waitFor();
  await exactly(own, 'View').click();
  await own.getByText('“Forgot to clock out” · The owner').waitFor();
  await own.getByText(/^The owner moved the end from 02:30 to 16:00/).waitFor();
  await own.getByText(/^The owner entered your hours for Tue/).waitFor();
  await screenshot(own, 'day-entered-own');
});

test('a Swiss shop whose week begins on Sunday', async () => {
  const { admin } = await shopOnTuesday();
  const page = await open({ as: admin, path: 'settings/shop', locale: 'de-CH' });
  await button(page, 'Sunday').click();
  await screenshot(page, 'week-start');
  await exactly(page, 'Save').click();
  await poll(async () => (await admin.ok('GET', '/shop')).weekStart).toBe('sunday');

  await page.goto('timesheet');
  await button(page, /^1\. Mär.* 7\. Mär/).waitFor();
  const [, line] = await exportedLines(page, '2026-03-01-to-2026-03-07');
  expect(line).toMatch(
    /^Maya Okafor;2026-03-02;08:00;02:30;18\.00;.*;Hit the time limit\. Long day;/,
  );
});

test.for(LOOKS)('a week, a month, and the day of a cell: $name', async ({ name, ...look }) => {
  const { admin } = await messyWeek();
  const page = await open({ as: admin, path: 'account', ...look });
  await button(page, /^Timesheet/).click();
  const cell = button(page, /^Mon 2 18.*To check/);
  await cell.waitFor();
  await expectAccessible(page);
  await screenshot(page, `timesheet-week-${name}`);

  await exactly(page, 'Month').click();
  await page.getByRole('radio', { name: /Distance/ }).click();
  await poll(() => cell.innerText()).toMatch(/\s18\s*$/);
  await screenshot(page, `timesheet-month-${name}`);

  await cell.click();
  await page.getByTestId('trail-stop').first().waitFor();
  await expectAccessible(page);
  await screenshot(page, `day-forgotten-${name}`);
  await button(page, 'Set hours').click();
  await expectAccessible(page);
  await screenshot(page, `day-hours-${name}`);
  await page.keyboard.press('Escape');
  await button(page, 'Cut this shift short').last().click();
  await expectAccessible(page);
  await screenshot(page, `day-end-${name}`);
});

test('a technician ends their own open shift, although the first reply is lost', async () => {
  server.clock.set(at('10:00'));
  const { admin, technician } = await server.createTeam({ timeZone: 'Europe/Dublin' });
  await workShift(
    technician,
    track([
      ['08:00', 0],
      ['10:00', 0],
    ]),
  );
  const page = await open({ as: technician, path: 'my-day' });
  await button(page, 'End this shift').click();
  await page.getByLabel('End the shift at').fill('09:30');
  await page.route('**/end', (route) => route.fetch().then(() => route.abort()), { times: 1 });
  await button(page, 'End at 09:30').click();

  await page.getByText(/^A technician ended this shift at 09:30/).waitFor();
  await page.getByRole('dialog').waitFor({ state: 'detached' });
  expect((await admin.rowOf(technician)).lastShift.endedAt).toBe(toIso(at('09:30')));

  // The app stays open overnight, on a date that was chosen by hand.
  await button(page, 'Previous day').click();
  await button(page, 'Next day').click();
  server.clock.set(at('31:00'));
  await page.clock.setSystemTime(server.clock.now());
  await page.getByText('Go on shift from the Jobs tab').waitFor();
});

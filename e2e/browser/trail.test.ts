import { DAY, HOUR, MINUTE, toIso } from '@service-tracking/domain/common/time';
import { fixAt } from '@service-tracking/domain/pings/__tests__/fixAt';
import type { Fix } from '@service-tracking/domain/pings/fix';
import { oneCall } from '@service-tracking/domain/trails/__tests__/days';
import type { Page } from 'playwright-core';
import { describe, expect, test } from 'vitest';
import type { TestMember } from '../../server/src/__tests__/support/testClient';
import {
  DESK,
  expectAccessible,
  ALL_LOOKS,
  openApp,
  screenshot,
  serverForFile,
  type AppOptions,
} from './support';

const server = await serverForFile({ chores: false });
const LONDON = { country: 'GB', timeZone: 'Europe/London', currency: 'GBP' } as const;
const poll = <T>(read: () => Promise<T>) => expect.poll(read, { timeout: 20_000 });

/** Minutes after 08:00, then metres north and east. The phone is silent from 10:00 to 10:20. */
const MORNING = [
  [0, 0, 0],
  [20, 0, 0],
  [25, 3000, 0],
  [30, 3000, 3000],
  [90, 3000, 3000],
  [95, 3000, 6000],
  [100, 0, 6000],
  [120, 0, 6000],
  [140, -3000, 3000],
  [170, -3000, 3000],
  [175, -3000, 0],
  [180, 0, 0],
  [210, 0, 0],
] as const;
const morning = MORNING.slice(1).flatMap(([end, north, east], index) => {
  const [start, fromNorth, fromEast] = MORNING[index]!;
  const steps = start === 120 ? 1 : north === fromNorth && east === fromEast ? 30 : 20;
  return Array.from({ length: steps + 1 }, (_, step) => {
    const part = (a: number, b: number) => a + ((b - a) * step) / steps;
    return fixAt(part(start, end), part(fromNorth, north), 10, part(fromEast, east));
  });
});

async function work(technician: TestMember, fixes: Fix[], { end = true } = {}) {
  const { id } = await technician.startShift(toIso(fixes[0]!.at));
  const pings = fixes.map((fix) => ({ ...fix, at: toIso(fix.at) }));
  await technician.sendPings(id, pings);
  if (end) await technician.endShift(id, pings.at(-1)!.at);
  return id;
}

const moved = (fixes: Fix[], ms: number) => fixes.map((fix) => ({ ...fix, at: fix.at + ms }));

async function teamAtNoon() {
  server.clock.set(fixAt(240).at);
  const team = await server.createTeam(LONDON);
  const { lat, lng } = fixAt(0, 3050, 10, 3000);
  await team.admin.createJob(team.technician, { lat, lng, scheduledAt: toIso(fixAt(30).at) });
  await work(team.technician, moved(oneCall, -29 * DAY));
  await work(team.technician, morning);
  return team;
}

const open = (options: AppOptions) => openApp(server, { now: server.clock.now(), ...options });

function openTrail(admin: TestMember, technician: TestMember, options: AppOptions = {}) {
  return open({ as: admin, path: `trail/${technician.id}?displayName=Maya%20Okafor`, ...options });
}

const text = (page: Page, testId: string) => page.getByTestId(testId).textContent();
const rows = (page: Page) => page.getByTestId('day-row');
const linesOf = async (page: Page) =>
  (await rows(page).allInnerTexts()).map((row) => row.split(/\n+/).join(' | '));

describe("the day's trail", () => {
  test('opens from the technician on the Staff map, and Back returns to them', async () => {
    const { admin, technician } = await teamAtNoon();
    const page = await open({ as: admin, path: 'map', viewport: DESK });
    await page.getByTestId(`row-${technician.id}`).click();
    const trail = page.getByRole('button', { name: 'Day’s trail' });
    await trail.click();
    await poll(() => text(page, 'total-distanceM')).toBe('Distance13.8 mi');
    await page.getByRole('heading', { name: 'A technician' }).waitFor();
    await page.getByRole('button', { name: 'Back', exact: true }).click();
    await trail.waitFor();
  });

  test.for(ALL_LOOKS)('shows totals, timeline and stops: $name', async ({ name, ...look }) => {
    const { admin, technician } = await teamAtNoon();
    const page = await openTrail(admin, technician, look);

    await poll(() => linesOf(page)).toEqual([
      '08:00 – 11:30 | 3 h 30 min',
      '1 | Stop 1 | Sultanahmet | 08:00 – 08:20 | 20 min',
      'Drove 3.7 mi | 10 min',
      '2 | Boiler repair | Yıldız | 08:30 – 09:30 | 1 h',
      'Drove 3.7 mi | 10 min',
      '3 | Stop 3 | Altunizade | 09:40 – 10:00 | 20 min',
      'Moved about 2.6 mi unseen | 10:00 – 10:20 | No signal, or the phone was off | 20 min',
      '4 | Stop 4 | Salacak | 10:20 – 10:50 | 30 min',
      'Drove 3.7 mi | 10 min',
      '5 | Stop 5 | Sultanahmet | 11:00 – 11:30 | 30 min',
    ]);
    expect(await text(page, 'total-distanceM')).toBe('Distance13.8 mi');
    expect(await text(page, 'day-summary')).toBe('Driving 30 min · 5 stops');
    await poll(() => page.getByTestId('trail-stop').allTextContents()).toEqual([
      '1, 5',
      '2',
      '3',
      '4',
    ]);

    await page.getByRole('slider').fill('70');
    await expectAccessible(page);
    await screenshot(page, `trail-${name}`);
  });

  test('the slider answers "where was she?", and does not guess in a gap', async () => {
    const { admin, technician } = await teamAtNoon();
    const page = await openTrail(admin, technician, { viewport: DESK });
    const slider = page.getByRole('slider', { name: 'Time of day' });
    const cursor = page.getByTestId('trail-cursor');

    await slider.fill('70');
    expect(await slider.getAttribute('aria-valuetext')).toBe('09:10: At stop 2: Boiler repair');
    await poll(async () => {
      const flag = (await cursor.boundingBox())!;
      const stop = (await page.getByTestId('trail-stop').getByText('2').boundingBox())!;
      const apartX = flag.x + flag.width / 2 - (stop.x + stop.width / 2);
      return Math.hypot(apartX, flag.y + flag.height - (stop.y + stop.height / 2));
    }).toBeLessThan(8);

    await slider.fill('23');
    await slider.press('ArrowRight');
    await page.getByRole('button', { name: 'One minute later' }).click();
    expect(await text(page, 'trail-reading')).toBe('08:25Driving');

    await slider.fill('130');
    expect(await text(page, 'trail-reading')).toBe('10:10The position is unknown');
    expect(await cursor.count()).toBe(0);
  });

  test('a row or a badge goes to its stop, and a shared badge to each in turn', async () => {
    const { admin, technician } = await teamAtNoon();
    const page = await openTrail(admin, technician);

    const shop = page.getByTestId('trail-stop').filter({ hasText: '1, 5' });
    await shop.click();
    expect(await text(page, 'trail-reading')).toBe('08:00At stop 1');
    await shop.click();
    expect(await text(page, 'trail-reading')).toContain('At stop 5');
    await rows(page).filter({ hasText: 'Stop 3' }).click();
    expect(await text(page, 'trail-reading')).toContain('At stop 3');
  });

  test('any day can be picked and survives a reload, in the shop’s unit', async () => {
    const { admin, technician } = await teamAtNoon();
    await admin.ok('PATCH', '/shop', { distanceUnit: 'km' });
    const page = await openTrail(admin, technician);

    await page.getByRole('button', { name: 'Today' }).click();
    await page.getByRole('dialog').waitFor();
    await expectAccessible(page);
    await screenshot(page, 'trail-calendar');
    await page.getByRole('button', { name: 'Previous month' }).click();
    await page.getByRole('button', { name: /Sun,? 1 Feb/ }).click();
    await poll(() => text(page, 'total-distanceM')).toBe('Distance6 km');
    await page.reload();
    await poll(() => text(page, 'total-distanceM')).toBe('Distance6 km');
    await page.getByRole('button', { name: 'Next day' }).click();
    await page.getByText('No shift on this day').waitFor();
  });

  test('a link opens at its moment, and a bad one says so plainly', async () => {
    const { admin, technician } = await teamAtNoon();
    const page = await open({
      as: admin,
      path: `trail/${technician.id}?at=${toIso(fixAt(30).at)}`,
    });
    await poll(() => text(page, 'trail-reading')).toBe('08:30At stop 2: Boiler repair');
    for (const id of ['nonsense', crypto.randomUUID()]) {
      await page.goto(`trail/${id}`);
      await page.getByText('This link leads to nobody’s day').waitFor();
    }
  });

  test('what the phone did not confirm is drawn apart, and a dead phone gets a row', async () => {
    server.clock.set(fixAt(400).at);
    const { admin, technician } = await server.createTeam(LONDON);
    await admin.createJob(technician, { scheduledAt: toIso(fixAt(0).at) });
    const minutes = [0, 2, 4, 6, 186, 188, 190];
    const id = await work(
      technician,
      minutes.map((minute) => fixAt(minute)),
      { end: false },
    );
    await technician.endShift(id, toIso(fixAt(330).at));
    const page = await openTrail(admin, technician);

    await poll(() => linesOf(page)).toEqual([
      '08:00 – 13:30 | 5 h 30 min',
      '1 | Boiler repair | Sultanahmet | 08:00 – 11:10 | 10 min seen, 3 h unconfirmed | No signal, or the phone was off, 08:06 – 11:06 | 3 h 10 min',
      'No signal, or the phone was off | 11:10 – 13:30 | 2 h 20 min',
    ]);
    expect(await text(page, 'total-onSiteMin')).toBe('On site10 min');
    await page.getByRole('slider').fill('60');
    expect(await text(page, 'trail-reading')).toBe('09:00Unconfirmed · At stop 1: Boiler repair');
    expect(await page.getByTestId('trail-cursor').count()).toBe(0);
    await screenshot(page, 'trail-unconfirmed');
  });

  test('a shift on the day the clocks change, or over midnight', async () => {
    // London's clocks go back at 01:00 UTC on 25 October, and it is already that day in Tokyo.
    const startedAt = Date.parse('2026-10-24T21:00:00Z');
    server.clock.set(startedAt + 3 * DAY);
    const { admin, technician } = await server.createTeam(LONDON);
    const night = Array.from({ length: 271 }, (_, step) => ({
      ...fixAt(0),
      at: startedAt + step * 2 * MINUTE,
    }));
    await work(technician, night);
    const page = await openTrail(admin, technician, { timezoneId: 'Asia/Tokyo' });

    await page.getByRole('button', { name: /Sat,? 24 Oct/ }).waitFor();
    await poll(() => linesOf(page)).toEqual([
      '22:00 – 06:00 | 9 h',
      '1 | Stop 1 | Sultanahmet | 22:00 – 06:00 | 9 h',
    ]);
    for (const minute of ['210', '270']) {
      await page.getByRole('slider').fill(minute);
      expect(await text(page, 'trail-reading')).toBe('01:30At stop 1');
    }
  });
});

describe('My day', () => {
  test("shows a technician's own trail and time on site, and no colleague's shift", async () => {
    const { admin, technician } = await teamAtNoon();
    await work(await admin.addStaff('technician'), moved(oneCall, 3 * HOUR));
    const page = await open({ as: technician, path: 'my-day' });

    await poll(() => text(page, 'total-onSiteMin')).toBe('On site1 h');
    await page.getByTestId('trail-cursor').waitFor();
    await expectAccessible(page);
    await screenshot(page, 'my-day');
    expect(await text(page, 'total-workedMin')).toBe('Worked3 h 30 min');
  });

  test('says what to do before the first shift, and catches up when it is opened again', async () => {
    server.clock.set(fixAt(50).at);
    const { technician } = await server.createTeam(LONDON);
    const page = await open({ as: technician, path: 'my-day' });
    await page.getByText('Go on shift from the Jobs tab').waitFor();
    await expectAccessible(page);

    await page.getByRole('tab', { name: 'Jobs' }).click();
    await work(technician, oneCall, { end: false });
    await page.getByRole('tab', { name: 'My day' }).click();
    await page.getByText('On shift since 08:00').waitFor();
    await poll(() => text(page, 'day-summary')).toMatch(/2 stops$/);
  });

  test('counts "On shift since" from the open shift, and not from the first of the day', async () => {
    server.clock.set(fixAt(230).at);
    const { technician } = await server.createTeam(LONDON);
    await work(technician, oneCall);
    await work(technician, moved(oneCall, 3 * HOUR), { end: false });
    const page = await open({ as: technician, path: 'my-day' });

    await page.getByText('08:00 – now').waitFor();
    expect(await page.getByText('On shift since').allInnerTexts()).toEqual([
      'On shift since 11:00',
    ]);
  });
});

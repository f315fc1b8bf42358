import { MINUTE } from '@service-tracking/domain/common/time';
import type { Locator, Page } from 'playwright-core';
import { expect } from 'vitest';
import type { TestMember } from '../../../server/src/__tests__/support/testClient';
import type { TestServer } from '../../../server/src/__tests__/support/testServer';
import { lastTapOver } from './animations';
import { DESK, openApp, PHONE, type AppOptions } from './openApp';

export const PATIENT = { timeout: 30_000 };

export const SIZES = [
  { name: 'phone', viewport: PHONE },
  { name: 'desk', viewport: { width: 1366, height: 768 } },
];

/** Hires a technician who is an hour into a shift, with one ping of this age. */
export async function onShift(admin: TestMember, name: string, fields = {}) {
  const { minutesAgo = 0, health, ...ping } = fields;
  const member = await admin.addStaff('technician', name);
  const shift = await member.startShift(admin.clock.iso(-60 * MINUTE));
  const at = admin.clock.iso(-minutesAgo * MINUTE);
  await member.sendPings(shift.id, [{ at, ...ping }], { health });
  const moveTo = (place: object) => member.sendPings(shift.id, [place]);
  return Object.assign(member, { shift, moveTo });
}

export async function openMap(server: TestServer, admin: TestMember, options: AppOptions = {}) {
  const page = await openApp(server, { as: admin, path: 'map', viewport: DESK, ...options });
  await page.getByText('Live', { exact: true }).waitFor();
  return page;
}

export const marker = (page: Page, { id }) => page.getByTestId(`marker-${id}`);
export const row = (page: Page, { id }) => page.getByTestId(`row-${id}`);
export const press = (page: Page, name: string | RegExp) =>
  page.getByRole('button', { name, exact: true }).click();

export const expectText = (locator: Locator, text: RegExp) =>
  expect.poll(() => locator.innerText(), PATIENT).toMatch(text);

export const expectLabel = (locator: Locator, label: RegExp) =>
  expect.poll(() => locator.getAttribute('aria-label'), PATIENT).toMatch(label);

/** Where on the page a marker points, once it and the camera have stood still for a moment. */
export async function restingPlace(locator: Locator) {
  await locator.waitFor({ state: 'attached' });
  return locator.evaluate(async (element) => {
    let last = { x: NaN, y: NaN };
    for (let stillFrames = 0; stillFrames < 20;) {
      await new Promise(requestAnimationFrame);
      const { left, width, bottom } = element.getBoundingClientRect();
      const place = { x: Math.round(left + width / 2), y: Math.round(bottom) };
      stillFrames = place.x === last.x && place.y === last.y ? stillFrames + 1 : 0;
      last = place;
    }
    return last;
  });
}

/** Waits until all are at rest, with nothing over their middle or near their ends. */
export async function expectAllInSight(page: Page, locators: Locator[]) {
  const isInSight = (element: Element) => {
    const { x, y, width, height } = element.getBoundingClientRect();
    return [0.2, 0.5, 0.8].every((share) =>
      element.contains(document.elementFromPoint(x + share * width, y + height / 2)),
    );
  };
  await lastTapOver(page);
  const look = () => Promise.all(locators.map((locator) => locator.evaluate(isInSight)));
  await expect.poll(look, PATIENT).not.toContain(false);
  const places = await Promise.all(locators.map(restingPlace));
  expect(await look()).not.toContain(false);
  return places;
}

export async function drag(page: Page, from: [number, number], to: [number, number]) {
  await lastTapOver(page);
  await page.mouse.move(...from);
  await page.mouse.down();
  await page.mouse.move(...to, { steps: 8 });
  // A pause, so that the release is no flick.
  await page.waitForTimeout(300);
  await page.mouse.move(...to);
  await page.mouse.up();
}

/** The colour behind a marker's symbol, as #rrggbb. */
export const colourOf = (locator: Locator) =>
  locator
    .locator('svg')
    .first()
    .evaluate((icon) => {
      const body = icon.closest('[style*=background-color]');
      const channels = getComputedStyle(body).backgroundColor.match(/\d+/g);
      return `#${channels.map((value) => Number(value).toString(16).padStart(2, '0')).join('')}`;
    });

import type { Page } from 'playwright-core';
import { PLACE } from '../../../server/src/__tests__/support/testClient';
import type { TestServer } from '../../../server/src/__tests__/support/testServer';
import { storeRegion } from '../../../server/src/features/regions/storeRegion';
import { lastTapOver } from './animations';

const house = (lng: number, houseNumber: string) => ({
  lat: PLACE.lat,
  lng,
  street: 'Mill Lane',
  houseNumber,
  postcode: null,
  town: 'Easton',
  country: 'GB',
});

/** Numbers 1 and 31 of Mill Lane, 170 m apart. */
export const storeEaston = (server: TestServer) =>
  storeRegion(server.services.db, {
    name: 'Easton',
    credit: 'Easton survey',
    places: [house(PLACE.lng, '1'), house(PLACE.lng + 0.002, '31')],
  });

export const SOON = { timeout: 30_000 };
export const button = (page: Page, name: string | RegExp) =>
  page.getByRole('button', { name, exact: true }).last();
export const field = (page: Page, name: string) => page.getByLabel(name, { exact: true }).last();
export const summary = (page: Page) => page.getByTestId('job-summary');

export async function chooseTechnician(page: Page, name = 'A technician') {
  await button(page, /^Technician:/).click();
  await page.getByRole('dialog').getByRole('button', { name }).click();
  await page.getByRole('dialog').waitFor({ state: 'detached' });
}

export const picker = (page: Page) => page.getByRole('dialog', { name: 'Pick the address' });

export async function openPicker(page: Page) {
  await button(page, 'Pick on the map').click();
  await picker(page).locator('canvas').waitFor();
}

/** At street zoom, a pixel is 1.8 m. */
export async function dragPinEast(page: Page, pixels: number) {
  await lastTapOver(page);
  await page.mouse.move(250, 300);
  await page.mouse.down();
  await page.mouse.move(250 - pixels, 300, { steps: 10 });
  // A map that is let go while it moves glides on.
  await page.waitForTimeout(300);
  await page.mouse.up();
}

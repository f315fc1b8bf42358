import { readdirSync } from 'node:fs';
import type { BrowserContext, BrowserContextOptions, Page } from 'playwright-core';
import { expect } from 'vitest';
import { fromRoot } from '../../../scripts/paths';
import { sharedBrowser } from './browser';

/** What cannot be changed once a profile is open. */
export type ProfileOptions = Pick<
  BrowserContextOptions,
  'locale' | 'timezoneId' | 'hasTouch' | 'deviceScaleFactor' | 'extraHTTPHeaders' | 'serviceWorkers'
>;

interface Profile {
  context: BrowserContext;
  /** A tab on the server's origin that runs no code. It keeps the process alive between tests. */
  keeper: Page;
  kind: string;
}

const MOST_SPARES = 6;
const spares: Profile[] = [];

/**
 * A browser fires this event as it goes offline or online, and the headless shell leaves it out. It
 * cannot follow the `offline` event, which all tabs hear as soon as the first of them is cut off.
 */
function announceConnectionChanges(context: BrowserContext) {
  const setOffline = context.setOffline.bind(context);
  const announce = () => navigator.connection?.dispatchEvent(new Event('change'));
  context.setOffline = async (offline) => {
    await setOffline(offline);
    // A tab that is loading or closing has no use for it.
    await Promise.allSettled(context.pages().map((page) => page.evaluate(announce)));
  };
}

/**
 * A browser profile that no other test is using. Loading the app into a new one costs more than
 * most tests do, so a profile with a warm cache is taken where there is one.
 */
export async function takeProfile(origin: string, options: ProfileOptions): Promise<Profile> {
  const kind = JSON.stringify([origin, options]);
  const place = spares.findLastIndex((spare) => spare.kind === kind);
  if (place >= 0) return spares.splice(place, 1)[0];

  const browser = await sharedBrowser();
  const context = await browser.newContext({ baseURL: `${origin}/app/`, ...options });
  context.setDefaultTimeout(20_000);
  announceConnectionChanges(context);
  const keeper = await context.newPage();
  const icon = readdirSync(fromRoot('dist/web/assets')).find((name) => name.startsWith('favicon'));
  // An address that names no file would open the app, which would share the tests' storage.
  expect((await keeper.goto(`assets/${icon}`)).headers()['content-type']).toBe('image/png');
  return { context, keeper, kind };
}

/** Closes the test's tabs, and undoes what it set. Storage is replaced by the next test. */
export async function returnProfile(profile: Profile): Promise<void> {
  const { context, keeper } = profile;
  // Playwright's clock, once used, cannot be taken out of a profile.
  if (await keeper.evaluate(() => !String(Date.now).includes('[native code]'))) {
    return context.close();
  }
  await Promise.all(context.pages().map((page) => page !== keeper && page.close()));
  await Promise.all([context.setOffline(false), context.clearPermissions()]);
  if (spares.push(profile) > MOST_SPARES) await spares.shift().context.close();
}

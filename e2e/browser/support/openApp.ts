import type { BrowserContext, BrowserContextOptions, Page } from 'playwright-core';
import { expect, onTestFinished } from 'vitest';
import { PASSWORD, type TestMember } from '../../../server/src/__tests__/support/testClient';
import { testNow } from '../../../server/src/__tests__/support/testClock';
import type { TestServer } from '../../../server/src/__tests__/support/testServer';
import { hurryAnimations } from './animations';
import { WANTS_SCREENSHOTS } from './inspect';
import { returnProfile, takeProfile, type ProfileOptions } from './profiles';

export const PHONE = { width: 390, height: 844 };
export const DESK = { width: 1280, height: 800 };

type PageOptions = 'viewport' | 'colorScheme' | 'reducedMotion' | 'geolocation' | 'permissions';

export interface AppOptions extends ProfileOptions, Pick<BrowserContextOptions, PageOptions> {
  /** Who is signed in. Nobody, if left out. */
  as?: TestMember;
  /** The address under /app/, such as 'staff'. */
  path?: string;
  /** The device's time as the app loads, from which it runs on. */
  now?: number;
  /** Lets the test move the device's time and timers with `page.clock`. */
  withClock?: boolean;
  /** Runs before the app loads: to add a route, say. */
  prepare?: (page: Page) => Promise<unknown>;
}

/** The storage of a browser in which this person has signed in, with a session of its own. */
async function signedInStorage(server: TestServer, member: TestMember) {
  const { staff, shop, email, refreshToken } = await server.anyone.ok('POST', '/auth/sign-in', {
    email: member.session.email,
    password: PASSWORD,
  });
  return {
    'session.identity': { staff, shop, email },
    'session.credential': { staffId: staff.id, refreshToken },
  };
}

function replaceStorage(items: object) {
  localStorage.clear();
  for (const [name, value] of Object.entries(items)) localStorage[name] = JSON.stringify(value);
}

/** Moves the date of one tab. Playwright's clock would use up the whole profile. */
export function shiftDate(byMs: number) {
  const realNow = Date.now;
  Date.now = () => realNow() + byMs;
  globalThis.Date = new Proxy(Date, {
    construct: (real, args, target) =>
      Reflect.construct(real, args.length > 0 ? args : [Date.now()], target),
  });
}

/** Another tab in the profile of `page`, which may have been closed. */
export async function newTab(page: Page, now = testNow()): Promise<Page> {
  const tab = await page.context().newPage();
  await tab.addInitScript(shiftDate, now - Date.now());
  return tab;
}

function watchForFaults(context: BrowserContext, ownOrigins: string[]): string[] {
  const faults: string[] = [];
  context.on('weberror', (fault) => faults.push(`Page error: ${fault.error().stack}`));
  // The server's policy stops most requests to other hosts before they are made.
  context.on('console', (message) => {
    if (/Content Security Policy|useNativeDriver/.test(message.text())) faults.push(message.text());
  });
  context.on('request', (request) => {
    const { protocol, origin, href } = new URL(request.url());
    if (protocol.startsWith('http') && !ownOrigins.includes(origin)) {
      faults.push(`Request to another host: ${href}`);
    }
  });
  return faults;
}

/**
 * Opens the web build in a browser profile of its own, with nothing stored. The test fails on any
 * page error or request to another host. Giving `geolocation` also grants its permission.
 */
export async function openApp(server: TestServer, options: AppOptions = {}): Promise<Page> {
  const { as, path = '', prepare, viewport = PHONE, colorScheme, geolocation } = options;
  const { hasTouch, extraHTTPHeaders, locale = 'en-GB', timezoneId = 'Europe/London' } = options;
  // Maps are drawn in software, so coarsely unless their pixels are looked at.
  const { deviceScaleFactor = WANTS_SCREENSHOTS ? 1 : 0.25 } = options;
  // A worker would copy the whole app into each profile, and hide its files from a test's routes.
  const { serviceWorkers = 'block' } = options;
  const fixed = {
    serviceWorkers,
    hasTouch,
    extraHTTPHeaders,
    locale,
    timezoneId,
    deviceScaleFactor,
  };
  const profile = await takeProfile(server.url, fixed);
  const { context, keeper } = profile;
  const faults = watchForFaults(context, [server.url, new URL(path, server.url).origin]);
  onTestFinished(async () => {
    for (const event of ['weberror', 'console', 'request']) context.removeAllListeners(event);
    await returnProfile(profile);
    expect(faults).toEqual([]);
  });

  await context.grantPermissions(options.permissions ?? (geolocation ? ['geolocation'] : []));
  await context.setGeolocation(geolocation ?? null);
  const [page, storage] = await Promise.all([context.newPage(), as && signedInStorage(server, as)]);
  await keeper.evaluate(replaceStorage, storage ?? {});
  await page.setViewportSize(viewport);
  // With less motion a map's camera jumps, and so draws one frame in place of many.
  await page.emulateMedia({ colorScheme, reducedMotion: options.reducedMotion ?? 'reduce' });
  const time = options.now ?? testNow();
  if (options.withClock) await page.clock.install({ time });
  else await page.addInitScript(shiftDate, time - Date.now());
  await hurryAnimations(page);
  await prepare?.(page);
  await page.goto(path);
  return page;
}

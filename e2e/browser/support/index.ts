import { WANTS_SCREENSHOTS } from './inspect';
import { DESK, PHONE } from './openApp';

export { PASSWORD } from '../../../server/src/__tests__/support/testClient';
export { expectAccessible, screenshot, WANTS_SCREENSHOTS } from './inspect';
export { DESK, newTab, openApp, PHONE, shiftDate, type AppOptions } from './openApp';
export { serverForFile, serverForTest } from './servers';

const EACH_SIZE_AND_SCHEME = [
  { name: 'phone-light', viewport: PHONE, colorScheme: 'light' },
  { name: 'desk-dark', viewport: DESK, colorScheme: 'dark' },
] as const;

/** For `test.each`, on a screen whose parts differ between phone and desk. */
export const ALL_LOOKS = [
  ...EACH_SIZE_AND_SCHEME,
  { name: 'phone-dark', viewport: PHONE, colorScheme: 'dark' },
  { name: 'desk-light', viewport: DESK, colorScheme: 'light' },
] as const;

/** For `test.each`, on a screen that has the same parts at every size. */
export const LOOKS = WANTS_SCREENSHOTS ? ALL_LOOKS : EACH_SIZE_AND_SCHEME;

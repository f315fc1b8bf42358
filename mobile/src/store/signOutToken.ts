import { z } from 'zod';
import { storedSecret, type StoredValue } from './storage';
import { storedKeys } from './textStore';

const PREFIX = 'session.signOutToken.';

/** All that stays of a session whose technician signed out with shifts or pings unsent. */
export function keptSignOutToken(staffId: string): StoredValue<string> {
  return storedSecret(PREFIX + staffId, z.string());
}

/** For a browser, whose secrets lie among its other keys. */
export async function hasKeptSignOutToken(): Promise<boolean> {
  return (await storedKeys(PREFIX)).length > 0;
}

import type { AxiosRequestConfig } from 'axios';
import { z } from 'zod';
import { storedKeys, storedSecret, type StoredValue } from '../store/storage';
import { signedOutError } from './apiError';
import { apiClient } from './client';

const PREFIX = 'session.signOutToken.';

/** All that stays of a session whose technician signed out with shifts or pings unsent. */
export function keptSignOutToken(staffId: string): StoredValue<string> {
  return storedSecret(PREFIX + staffId, z.string());
}

/** For a browser, whose secrets lie among its other keys. */
export async function hasKeptSignOutToken(): Promise<boolean> {
  return (await storedKeys(PREFIX)).length > 0;
}

export async function withSignOutToken(staffId: string): Promise<AxiosRequestConfig> {
  const token = await keptSignOutToken(staffId).read();
  if (token === null) throw signedOutError();
  return { asStaffId: null, headers: { Authorization: `Bearer ${token}` } };
}

/** Ends the session on the server, which voids all its tokens. It takes either kind. */
export async function postSignOut(refreshToken: string): Promise<void> {
  await apiClient.post('/auth/sign-out', { refreshToken }, { asStaffId: null });
}

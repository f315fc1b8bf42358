import { postSignOut } from '../api/auth.api';
import { currentStaffId, endSession, readRefreshToken } from '../store/sessionStore';
import { sharing } from './sharing';

/** The user's own sign-out. Offline, their shifts and pings go out later with no sign-in. */
export async function signOut(): Promise<void> {
  const staffId = currentStaffId();
  if (staffId === null) return;
  await sharing.goOffShift('sign_out');
  const finishesLater = await sharing.finishAfterSignOut(staffId);
  const refreshToken = await readRefreshToken(staffId).catch(() => null);
  await endSession(staffId, 'signed_out');
  // The token is gone from this phone, whether or not the server hears of it.
  if (refreshToken !== null && !finishesLater) postSignOut(refreshToken).catch(() => {});
}

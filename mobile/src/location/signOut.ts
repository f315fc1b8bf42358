import { postSignOut } from '../api/auth.api';
import { logAs } from '../store/log';
import { currentStaffId, endSession, readCredential } from '../store/sessionStore';
import { keptSignOutToken } from '../store/signOutToken';
import { shiftsOf } from './queue/records';
import { readShifts, updateShifts } from './queue/shiftStorage';
import { sharing } from './sharing';

/** The user's own sign-out. Offline, their shifts and pings go out later with no sign-in. */
export async function signOut(): Promise<void> {
  const staffId = currentStaffId();
  if (staffId === null) return;
  await sharing.goOffShift('sign_out');
  const finishesLater = await keepToken(staffId).catch(logAs('Keeping the sign-out token'));
  const credential = await readCredential(staffId).catch(() => null);
  await endSession(staffId, 'signed_out');
  // The token is gone from this phone, whether or not the server hears of it.
  if (credential && !finishesLater) postSignOut(credential.refreshToken).catch(() => {});
}

/** Keeps the sign-out token if this user has anything unsent, and says whether it did. */
async function keepToken(staffId: string): Promise<boolean> {
  const token = (await readCredential(staffId))?.signOutToken;
  if (!token || shiftsOf(await readShifts(), staffId).length === 0) return false;
  // In this order, no token is ever left that the uploader does not know of.
  await updateShifts((state) => {
    if (!state.signedOut.includes(staffId)) state.signedOut.push(staffId);
  });
  await keptSignOutToken(staffId).write(token);
  return true;
}

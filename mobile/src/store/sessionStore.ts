import {
  identitySchema,
  type Identity,
  type Session,
} from '@service-tracking/domain/accounts/schemas';
import { Mutex } from 'async-mutex';
import { z } from 'zod';
import { create } from 'zustand';
import { useServer } from './server';
import { storedSecret, storedValue } from './storage';

const FOR_GOOD = ['removed', 'account_deleted', 'shop_deleted'] as const;

/** `signed_out` needs no explaining. The Sign in screen explains the others. */
const endReasonSchema = z.enum(['signed_out', 'expired', ...FOR_GOOD]);
export type SessionEndReason = z.infer<typeof endReasonSchema>;

/** The account is gone, so what waits unsent on this phone can never be sent. */
export function endedForGood(reason: SessionEndReason | null): boolean {
  return FOR_GOOD.some((each) => each === reason);
}

export interface SessionState {
  status: 'restoring' | 'signedIn' | 'signedOut';
  /** Null unless signed in. */
  identity: Identity | null;
  /** Why the last session ended, until the next begins. */
  endReason: SessionEndReason | null;
  /** Lives in memory only. Requests get it from `api/accessToken`, which renews it. */
  accessToken: string | null;
}

export const useSessionStore = create<SessionState>(() => ({
  status: 'restoring',
  identity: null,
  endReason: null,
  accessToken: null,
}));

const credentialSchema = z.object({
  staffId: z.string(),
  refreshToken: z.string(),
  signOutToken: z.string().optional(),
});
type Credential = z.infer<typeof credentialSchema>;

// The identity lies outside the keychain, so that the app knows its user while that is locked.
const storedIdentity = storedValue('session.identity', identitySchema);
const storedCredential = storedSecret('session.credential', credentialSchema);
// A session can end in a pocket, long before anyone opens the app to read why.
const storedEndReason = storedValue('session.endReason', endReasonSchema);
const changes = new Mutex();

// The session in memory is the last server's. Its token must not outlast the change by a moment.
useServer.subscribe(({ url }, before) => {
  if (!before.url || url === before.url) return;
  useSessionStore.setState({ ...useSessionStore.getInitialState(), status: 'signedOut' });
});

export function currentStaffId(): string | null {
  return useSessionStore.getState().identity?.staff.id ?? null;
}

/** Loads the stored session, also one begun in another tab. It needs no screen, network or keychain. */
export function restoreSession(): Promise<void> {
  return changes.runExclusive(async () => {
    if (useSessionStore.getState().status === 'signedIn') return;
    const identity = await storedIdentity.read();
    const endReason = identity ? null : await storedEndReason.read();
    useSessionStore.setState({ status: identity ? 'signedIn' : 'signedOut', identity, endReason });
  });
}

/** Signs in with the server's reply to sign-in, create-shop or join. */
export function beginSession(session: Session): Promise<void> {
  const { accessToken, refreshToken, signOutToken, ...identity } = session;
  return changes.runExclusive(async () => {
    await storedCredential.write({ staffId: identity.staff.id, refreshToken, signOutToken });
    await storedIdentity.write(identity);
    useSessionStore.setState({ status: 'signedIn', identity, endReason: null, accessToken });
  });
}

/** Takes a newer role, name or shop. News about anyone but the signed-in user is ignored. */
export function updateIdentity(identity: Identity): Promise<void> {
  return changes.runExclusive(async () => {
    const known = useSessionStore.getState().identity;
    if (known?.staff.id !== identity.staff.id) return;
    if (JSON.stringify(known) === JSON.stringify(identity)) return;
    await storedIdentity.write(identity);
    useSessionStore.setState({ identity });
  });
}

/** Null when the keychain holds none for this user. Rejects when it cannot be read. */
export async function readCredential(staffId: string): Promise<Credential | null> {
  const credential = await storedCredential.read();
  return credential?.staffId === staffId ? credential : null;
}

/** A late reply must not replace a newer token, which another tab or a later try has stored. */
async function replaceCredential(usedToken: string, next: Credential): Promise<void> {
  const stored = await readCredential(next.staffId);
  if (stored?.refreshToken === usedToken) await storedCredential.write(next);
}

/** Takes the server's reply to a refresh. */
export async function renewSession(session: Session, usedToken: string): Promise<void> {
  const { accessToken, refreshToken, signOutToken, ...identity } = session;
  const staffId = identity.staff.id;
  await changes.runExclusive(async () => {
    if (currentStaffId() !== staffId) return;
    // A failed write loses nothing: the stored token works until its successor has been used.
    await replaceCredential(usedToken, { staffId, refreshToken, signOutToken }).catch(() => {});
    useSessionStore.setState({ accessToken });
  });
  await updateIdentity(identity);
}

/** Forgets this user's session. Screens call `location/signOut`, which ends the shift first. */
export function endSession(staffId: string, endReason: SessionEndReason): Promise<void> {
  return changes.runExclusive(async () => {
    // News of being removed can overtake the reply to deleting one's own account.
    const isBetterReason =
      endReason === 'account_deleted' && useSessionStore.getState().endReason === 'removed';
    if (isBetterReason) {
      useSessionStore.setState({ endReason });
      await storedEndReason.write(endReason).catch(() => {});
    }
    if (currentStaffId() !== staffId) return;
    // Another browser tab may have signed someone else in meanwhile.
    if ((await storedIdentity.read())?.staff.id === staffId) {
      // A full disk may cost the reason, but not the sign-out.
      await storedEndReason.write(endReason).catch(() => {});
      await storedIdentity.remove();
      // Without the identity the credential is never read, so a locked keychain may keep it.
      await storedCredential.remove().catch(() => {});
    }
    useSessionStore.setState({ status: 'signedOut', identity: null, endReason, accessToken: null });
  });
}

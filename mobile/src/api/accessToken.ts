import { sessionSchema } from '@service-tracking/domain/accounts/schemas';
import {
  currentStaffId,
  endSession,
  readCredential,
  renewSession,
  useSessionStore,
  type SessionEndReason,
} from '../store/sessionStore';
import { signedOutError, toApiError } from './apiError';
import { send, STUCK_MS } from './transport';

const END_REASON_BY_CODE: Partial<Record<string, SessionEndReason>> = {
  removed: 'removed',
  shop_deleted: 'shop_deleted',
  signed_out: 'expired',
};

let running: { staffId: string; startedAt: number; done: Promise<void> } | null = null;

/**
 * Makes a request with this user's token, and once more with a new one if it fails with 401.
 * Rejects if they are no longer signed in.
 */
export async function withAccessToken<Reply>(
  staffId: string | null,
  request: (token: string) => Promise<Reply>,
): Promise<Reply> {
  const token = await tokenOf(staffId, null);
  try {
    return await request(token);
  } catch (error) {
    if (toApiError(error).status !== 401) throw error;
    return request(await tokenOf(staffId, token));
  }
}

async function tokenOf(staffId: string | null, refused: string | null): Promise<string> {
  if (staffId === null || staffId !== currentStaffId()) throw signedOutError();
  const held = useSessionStore.getState().accessToken;
  if (held !== null && held !== refused) return held;

  await sharedRefresh(staffId);
  const renewed = useSessionStore.getState().accessToken;
  if (renewed === null || staffId !== currentStaffId()) throw signedOutError();
  return renewed;
}

/** Callers at one time share one refresh. */
function sharedRefresh(staffId: string): Promise<void> {
  const now = performance.now();
  if (running?.staffId === staffId && now - running.startedAt < STUCK_MS) return running.done;
  const done = refresh(staffId)
    .catch((error: unknown) => Promise.reject(toApiError(error)))
    .finally(() => {
      if (running?.done === done) running = null;
    });
  running = { staffId, startedAt: now, done };
  return done;
}

async function refresh(staffId: string): Promise<void> {
  // Always the stored token: using a successor that never reached the disk would void it.
  const refreshToken = (await readCredential(staffId))?.refreshToken;
  if (!refreshToken) return endSession(staffId, 'expired');
  try {
    const reply = await send({ method: 'post', url: '/auth/refresh', data: { refreshToken } });
    await renewSession(sessionSchema.parse(reply), refreshToken);
  } catch (cause) {
    const { status, code, reason = code } = toApiError(cause);
    const endReason = status === 401 && (END_REASON_BY_CODE[reason] ?? END_REASON_BY_CODE[code]);
    // The refusal of a token that has been replaced meanwhile says nothing about the session.
    if (endReason && (await readCredential(staffId))?.refreshToken === refreshToken) {
      await endSession(staffId, endReason);
    }
    throw cause;
  }
}

import { instant, type Page } from '@service-tracking/domain/common/fields';
import { toIso } from '@service-tracking/domain/common/time';
import {
  pingReceiptSchema,
  type PingReceipt,
  type PingUpload,
} from '@service-tracking/domain/pings/schemas';
import {
  shiftSchema,
  type EndShiftRequest,
  type Shift,
  type StartShiftRequest,
} from '@service-tracking/domain/shifts/schemas';
import { keptSignOutToken } from '../store/signOutToken';
import { signedOutError } from './apiError';
import { api } from './client';

/** Whose shift it is. One who has signed out speaks through their sign-out token. */
export interface Owner {
  staffId: string;
  signedOut: boolean;
}

async function post({ staffId, signedOut }: Owner, path: string, body: object): Promise<unknown> {
  if (!signedOut) return api.post(path, body, { asStaffId: staffId });
  const token = await keptSignOutToken(staffId).read();
  if (token === null) throw signedOutError();
  return api.post(path, body, { asStaffId: null, headers: { Authorization: `Bearer ${token}` } });
}

// These replies let the queue forget things, so each is checked to be our server's.

export const postShiftStart = (owner: Owner, body: StartShiftRequest): Promise<Shift> =>
  post(owner, '/shifts', body).then(shiftSchema.parse);

export const postShiftEnd = (owner: Owner, id: string, body: EndShiftRequest): Promise<Shift> =>
  post(owner, `/shifts/${id}/end`, body).then(shiftSchema.parse);

export const postPings = (owner: Owner, body: PingUpload): Promise<PingReceipt> =>
  post(owner, '/pings', body).then(pingReceiptSchema.parse);

export async function fetchOpenShift(staffId: string): Promise<Shift | null> {
  const { items } = await api.get<Page<Shift>>('/shifts', { params: { staffId, limit: 5 } });
  return items.find(({ endedAt }) => endedAt === null) ?? null;
}

/** For a shift that runs on another device, which hears of it at its next upload. */
export async function endShiftNow(shiftId: string): Promise<Shift> {
  return api.post(`/shifts/${shiftId}/end`, { endedAt: toIso(await fetchServerTime()) });
}

/** From the body, since a proxy may put its own clock in the Date header. */
export async function fetchServerTime(): Promise<number> {
  const health = await api.get<{ serverTime?: unknown } | null>('/health', { asStaffId: null });
  return Date.parse(instant.parse(health?.serverTime));
}

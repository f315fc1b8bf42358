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
import { api, apiClient } from './client';
import { withSignOutToken } from './signOutToken';

/** Whose shift it is. One who has signed out speaks through their sign-out token. */
export interface Owner {
  staffId: string;
  signedOut: boolean;
}

async function post({ staffId, signedOut }: Owner, path: string, body: object): Promise<unknown> {
  const credential = signedOut ? await withSignOutToken(staffId) : { asStaffId: staffId };
  return (await apiClient.post(path, body, credential)).data;
}

// These replies let the queue forget things, so each is checked to be our server's.

export async function postShiftStart(owner: Owner, body: StartShiftRequest): Promise<Shift> {
  return shiftSchema.parse(await post(owner, '/shifts', body));
}

export async function postShiftEnd(
  owner: Owner,
  shiftId: string,
  body: EndShiftRequest,
): Promise<Shift> {
  return shiftSchema.parse(await post(owner, `/shifts/${shiftId}/end`, body));
}

export async function postPings(owner: Owner, body: PingUpload): Promise<PingReceipt> {
  return pingReceiptSchema.parse(await post(owner, '/pings', body));
}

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
  const { data } = await apiClient.get('/health', { asStaffId: null });
  return Date.parse(instant.parse(data?.serverTime));
}

import type { TrackedTicket } from '@service-tracking/domain/tickets/schemas';
import { z } from 'zod';
import { storedValue } from '../store/storage';
import { newId } from '../utils/newId';
import { api } from './client';

const storedDeviceId = storedValue('deviceId', z.string());

/** A random name for this installation, so that customers on one Wi-Fi do not share a limit. */
async function deviceId(): Promise<string> {
  const known = await storedDeviceId.read();
  if (known) return known;
  const made = newId();
  await storedDeviceId.write(made);
  return made;
}

export async function trackTicket(trackingNo: string): Promise<TrackedTicket> {
  // In a browser that blocks storage, the server goes by the network address.
  const headers = { 'X-Device-Id': await deviceId().catch(() => undefined) };
  return api.get(`/public/track/${encodeURIComponent(trackingNo)}`, { headers, asStaffId: null });
}

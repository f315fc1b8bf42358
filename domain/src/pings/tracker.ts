import { z } from 'zod';
import { instant } from '../common/fields';
import { MINUTE } from '../common/time';
import { isUsable, type Fix } from './fix';
import { PING_REFUSALS } from './schemas';

export const trackerKeySchema = z.object({
  key: z.string().describe('The device id to give the tracker. It is shown only this once'),
  url: z.string().describe('Where the tracker sends to'),
  link: z.string().describe('Sets up Traccar Client, when opened or scanned'),
});
export type TrackerKey = z.infer<typeof trackerKeySchema>;

export const trackerSchema = z.object({
  serverTime: instant,
  hasKey: z.boolean(),
  heardAt: instant.nullable().describe('When a request last came with this key, on shift or not'),
  positionAt: instant.nullable().describe("The tracker's newest usable position in the open shift"),
});
export type Tracker = z.infer<typeof trackerSchema>;

export const trackerReceiptSchema = z.object({
  id: z.string().nullish().describe('Of the ping that the position became'),
  outcome: z.enum(['stored', 'duplicate', 'refused']),
  reason: z.enum([...PING_REFUSALS, 'off_shift', 'no_position']).optional(),
});
export type TrackerReceipt = z.infer<typeof trackerReceiptSchema>;

const TRACCAR_LINK = 'org.traccar.client://';
export const TRACKER_INTERVAL_S = 15;

/** Its defaults fall silent when parked, and so does Android with any `distance` above 0. */
export function traccarSetUpLink(url: string, key: string): string {
  const settings = `accuracy=high&distance=0&interval=${TRACKER_INTERVAL_S}&stop_detection=false&buffer=true`;
  return `${TRACCAR_LINK}config?url=${encodeURIComponent(url)}&id=${key}&${settings}`;
}

export function traccarSwitchLink(position: 'on' | 'off'): string {
  return `${TRACCAR_LINK}action/${position === 'on' ? 'start' : 'stop'}`;
}

/** The longest interval that trackers are commonly set to. */
const TRACKER_LEADS_MS = MINUTE;

/** A tracker without precise location sends only wide circles, which must not silence the app. */
export const isTrackerPosition = (fix: Fix): boolean => !!fix.fromTracker && isUsable(fix);

/**
 * Two senders differ a little in clock and place, so their fixes would zigzag. While a tracker is
 * sending, the app's are left out. `trackerAt` is the time of its last position before these.
 */
export function oneSenderAtATime(fixes: readonly Fix[], trackerAt: number | null = null): Fix[] {
  return [...fixes]
    .sort((a, b) => a.at - b.at || Number(!a.fromTracker) - Number(!b.fromTracker))
    .filter((fix) => {
      if (isTrackerPosition(fix)) trackerAt = fix.at;
      return fix.fromTracker || trackerAt === null || fix.at - trackerAt > TRACKER_LEADS_MS;
    });
}

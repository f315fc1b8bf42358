import { SECOND } from '@service-tracking/domain/common/time';
import { permissionState } from './permissions.web';
import { trackerApp } from './trackerApp';
import type { Capture, DeliveryHandler } from './types';

// A browser reports only changes. A new watch makes it repeat a position that has not changed.
const REWATCH_MS = 15 * SECOND;

let deliver: DeliveryHandler | undefined;
let watch: { id: number; renewal: ReturnType<typeof setTimeout> } | undefined;

function clearWatch(): void {
  if (!watch) return;
  navigator.geolocation.clearWatch(watch.id);
  clearTimeout(watch.renewal);
  watch = undefined;
}

async function start(): Promise<void> {
  // Beside a tracker app the page only helps out, which is not worth a prompt.
  if (trackerApp?.isUsed() && (await permissionState()) !== 'granted') return;
  clearWatch();
  const id = navigator.geolocation.watchPosition(
    ({ coords: { latitude: lat, longitude: lng, accuracy } }) => {
      // With a maximumAge of 0 the position is current, however long ago it last changed.
      const fix = { lat, lng, accuracyM: accuracy || null, stamp: Date.now(), mocked: false };
      void deliver?.([fix]);
    },
    () => void deliver?.([]),
    { enableHighAccuracy: true, maximumAge: 0 },
  );
  watch = { id, renewal: setTimeout(() => void start(), REWATCH_MS) };
}

export const capture: Capture = {
  worksInBackground: false,
  canStart: () => true,
  start,
  stop: async () => clearWatch(),

  deliverTo(handler) {
    deliver = handler;
  },

  async readNow() {
    if (watch) await start();
    return [];
  },
};

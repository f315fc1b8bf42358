import { trackerApp } from './trackerApp';
import type { LocationAccess, Permissions } from './types';

const ALLOWED: LocationAccess = { obstacle: null, precise: true };
const DENIED: LocationAccess = { obstacle: 'location_denied', precise: true };

export async function permissionState(): Promise<PermissionState> {
  return (await navigator.permissions.query({ name: 'geolocation' })).state;
}

/** A shift that a tracker app shares needs nothing of the browser. */
const stateForShift = async (): Promise<PermissionState> =>
  trackerApp?.isUsed() ? 'granted' : permissionState();

export const permissions: Permissions = {
  // Safari and Firefox go on saying "prompt" after a grant for this visit.
  read: async () => ((await stateForShift()) === 'denied' ? DENIED : ALLOWED),

  async request() {
    if ((await stateForShift()) === 'granted') return ALLOWED;
    return new Promise((resolve) => {
      navigator.geolocation.getCurrentPosition(
        () => resolve(ALLOWED),
        (error) => resolve(error.code === error.PERMISSION_DENIED ? DENIED : ALLOWED),
      );
    });
  },

  openSettings: null,
};

import { traccarSwitchLink } from '@service-tracking/domain/pings/tracker';
import { currentStaffId } from '../../store/sessionStore';
import type { TrackerApp } from './types';

// Straight in the browser's storage, since it has to be known within a tap.
const USED_BY = 'tracker.usedBy';

/** Lets the shift's own request leave first. A second after the tap, Safari would refuse the link. */
const HEAD_START_MS = 800;
let switching: ReturnType<typeof setTimeout> | undefined;

export const trackerApp: TrackerApp | null = {
  isUsed: () => currentStaffId() !== null && localStorage.getItem(USED_BY) === currentStaffId(),

  setUsedBy: (staffId) => localStorage.setItem(USED_BY, staffId ?? ''),

  switchTo(position) {
    const isPhone = matchMedia('(pointer: coarse)').matches;
    if (!isPhone || !this.isUsed()) return;
    clearTimeout(switching);
    switching = setTimeout(() => window.open(traccarSwitchLink(position), '_self'), HEAD_START_MS);
  },
};

import type { TrackerApp } from './types';

/** The phone app shares in the background by itself. */
export const trackerApp: TrackerApp | null = null;

import type { Point } from '../geo/distance';

/** One reading of a phone's position. */
export interface Fix extends Point {
  /** The radius that the phone believes itself to be within, or null when it does not say. */
  accuracyM: number | null;
  at: number;
  /** It came from a tracker app, and not from ours. */
  fromTracker?: boolean | null;
}

import { DAY, HOUR, MINUTE, SECOND } from '../common/time';

/** A shift that nobody ends stops by itself, on the phone and on the server. */
export const MAX_SHIFT_MS = 14 * HOUR;

/** How long any copy of a position is kept. */
export const RETENTION_MS = 30 * DAY;

/** How long a shift's times and sums are kept: 13 months, at their longest. */
export const SHIFT_RETENTION_MS = (366 + 31) * DAY;

/** A longer break reads as the end of the day, until a shift on the same date resumes it. */
export const MAX_BREAK_MS = 4 * HOUR;

/** Records that disagree by less than this need nobody's attention. */
export const SLACK_MS = 10 * MINUTE;

/** A smaller difference between the clocks may be no more than the request's travel time. */
export const CLOCK_TOLERANCE_MS = 60 * SECOND;

/** How far a corrected time may lie in the future. */
export const MAX_AHEAD_MS = 2 * MINUTE;

export const MAX_PINGS_PER_REQUEST = 500;

/** A ping every 100 m for 14 hours at 200 km/h is 28,000. */
export const MAX_PINGS_PER_SHIFT = 30_000;

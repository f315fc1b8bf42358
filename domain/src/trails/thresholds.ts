import { MINUTE } from '../common/time';

/** Longer than any red light, and short enough that a 5-minute stop always shows. */
export const MIN_STOP_MS = 4 * MINUTE;

/** Longer than a hold-up in traffic, even in a tunnel. A stop that no fix shows must last this long. */
export const SURE_STOP_MS = 10 * MINUTE;

/** How far a phone, or only its position, strays in a car park, a yard or a large building. */
export const YARD_M = 250;

/** 5 km/h. */
export const WALKING_M_PER_S = 1.4;

/** A job's pin is on the building, and the van is parked down the street. */
export const JOB_RADIUS_M = 125;

/** Places nearer than this may be one building, so fixes cannot tell two jobs there apart. */
export const NEXT_DOOR_M = 60;

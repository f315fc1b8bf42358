import { MINUTE } from '../common/time';

/** No fix is taken to be better than this, whatever it claims, when a place's centre is averaged. */
export const BEST_ACCURACY_M = 20;

/** Longer than any red light, and short enough that a 5-minute stop always shows. */
export const MIN_STOP_MS = 4 * MINUTE;

/** Longer than a hold-up in traffic, even in a tunnel. A stop that no fix shows must last this long. */
export const SURE_STOP_MS = 10 * MINUTE;

/** How far a phone, or only its position, strays in a car park, a yard or a large building. */
export const YARD_M = 250;

/** How far a technician walks from the van, on a works or a campus. Further is a journey on foot. */
export const SITE_M = 500;

/** How far a phone that fell silent at a stop may be carried before it wakes. */
export const WAKE_DISTANCE_M = 5000;

/** 5 km/h. */
export const WALKING_M_PER_S = 1.4;

/** About 30 km/h: a van's progress in town. */
export const TOWN_M_PER_S = 8;

/** 72 km/h. A van that was last seen going faster has not been seen to pull up. */
export const PULLING_UP_M_PER_S = 20;

/** With bends and red lights, a drive takes up to so many times as long as its straight line. */
export const SLOWEST_DRIVE = 2.5;

/** A little over a right angle: the sharpest street corner that is put back between two pings. */
export const SHARPEST_CORNER_DEGREES = 120;

/** Between pings further apart than this, the road may have turned more than once. */
export const LONGEST_CORNER_CUT_M = 1000;

/** A job's pin is on the building, and the van is parked down the street. */
export const JOB_RADIUS_M = 125;

/** Places nearer than this may be one building, so fixes cannot tell two jobs there apart. */
export const NEXT_DOOR_M = 60;

/** A point is left out of the line that is sent if the line passes this near it at its time. */
export const LINE_TOLERANCE_M = 15;

/** Beyond about this many points, a trail's line gives up those that matter least. */
export const LINE_POINTS = 2000;

import { lengthMs, spanOf, sumOf } from '../common/span';
import { SECOND } from '../common/time';
import { episodesOf, secondsOnSite, seenMinutes } from '../trails/episodes';
import type { Trail } from '../trails/schemas';

/** Raised with each release that reads a trail differently. 1 is 0.2.0, and 2 is 0.3.0. */
export const SUM_RULES = 2;

/** What outlasts a shift's pings. It holds no position. */
export interface ShiftSums {
  distanceM: number;
  onSiteS: number;
  onSiteMin: number;
  /** The longest time in which no ping at all was taken. Release 0.2.0 did not store it. */
  longestSilenceS?: number;
}

export function sumShift(trail: Trail): ShiftSums {
  const stops = episodesOf(trail).filter((episode) => episode.kind === 'stop');
  const silences = trail.silences.filter(({ reason }) => reason !== 'no_gps').map(spanOf);
  return {
    distanceM: trail.distanceM,
    onSiteS: secondsOnSite(trail),
    onSiteMin: sumOf(stops, (one) => (one.stop.job ? seenMinutes(one) : 0)),
    longestSilenceS: Math.round(Math.max(0, ...silences.map(lengthMs)) / SECOND),
  };
}

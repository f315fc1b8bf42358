import { HOUR, MINUTE, SECOND } from '@service-tracking/domain/common/time';
import { distanceM } from '@service-tracking/domain/geo/distance';
import type { Fix } from '@service-tracking/domain/pings/fix';
import { PING_DISTANCE_M } from '@service-tracking/domain/pings/sampling';
import type { ApiClient } from './apiClient';
import { Phone, sample } from './crew/phone';
import type { Script } from './timeline';

/** A departure is this many pings in a row that lead away: drift and tower jumps come back. */
const DEPARTURE_PINGS = 3;
const DEPARTURE_WITHIN_MS = 5 * MINUTE;
/** How much of what came before the departure is sent as history. */
const HISTORY_MS = HOUR;
const DEPARTS_IN_MS = 3 * SECOND;

function findDeparture(pings: Fix[]): Fix | undefined {
  return pings.find((ping, index) => {
    const origin = pings[index - 1];
    const run = pings.slice(index, index + DEPARTURE_PINGS);
    const leadsAway = (next: Fix, step: number): boolean =>
      origin !== undefined &&
      next.at - ping.at < DEPARTURE_WITHIN_MS &&
      (next.accuracyM ?? 0) <= PING_DISTANCE_M &&
      distanceM(origin, next) > distanceM(origin, run[step - 1] ?? origin) + PING_DISTANCE_M / 2;
    return run.length === DEPARTURE_PINGS && run.every(leadsAway);
  });
}

/** A recording's pings at their true pace, moved in time so that it sets off at `departAt`. */
export function scheduleReplay(recording: Fix[], departAt: number): Fix[] {
  const pings = sample(recording);
  const shiftMs = departAt - ((findDeparture(pings) ?? pings[0])?.at ?? departAt);
  const moved = pings.map((ping) => ({ ...ping, at: ping.at + shiftMs }));
  const from = departAt - HISTORY_MS;
  // A phone may be silent for all of a stay, and the marker still needs a place to leave from.
  const origin = moved.findLast(({ at }) => at <= from);
  return [...(origin ? [{ ...origin, at: from }] : []), ...moved.filter(({ at }) => at > from)];
}

export async function* replay(driver: ApiClient, recording: Fix[]): Script {
  const phone = new Phone(driver);
  yield* phone.report(scheduleReplay(recording, Date.now() + DEPARTS_IN_MS));
  await phone.goOffShift(Date.now());
  console.log('The recording has ended, and so has its shift.');
}

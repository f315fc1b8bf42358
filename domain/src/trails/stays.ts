import { lengthMs, type Span } from '../common/span';
import { SECOND } from '../common/time';
import { pointBetween } from '../geo/between';
import { distanceM, type Point } from '../geo/distance';
import {
  accuracyOf,
  DRIFT_M,
  GAP_MS,
  isReachable,
  isSameReading,
  SITE_M,
  type Fix,
} from '../pings/fix';
import { PING_INTERVAL_MS } from '../pings/sampling';
import { MIN_STOP_MS, SURE_STOP_MS, WALKING_M_PER_S, YARD_M } from './thresholds';

/** 72 km/h. A van that was last seen going faster has not been seen to pull up. */
const PULLING_UP_M_PER_S = 20;

/** How far a phone that fell silent at a stop may be carried before it wakes. */
const WAKE_DISTANCE_M = 5000;

/** About 30 km/h: a van's progress in town. */
const TOWN_M_PER_S = 8;

/** With bends and red lights, a drive takes up to so many times as long as its straight line. */
const SLOWEST_DRIVE = 2.5;

/** The way by which a stay was reached, from the point that was left. */
export interface Leg extends Point {
  lengthM: number;
  ms: number;
  /** The phone had no fixes on the way, which explains why it left no pings. */
  isSilent: boolean;
  /** It had fixes, and yet the leg is far longer than it should be. */
  isHop: boolean;
}

/** Where the van was left and when, and the rest that was last taken on foot from there. */
interface Site extends Point {
  parkedAt: number;
  rest: (Point & { since: number }) | null;
}

/** Fixes in a row that show one place, with their centre: a second's passing or a day's parking. */
export interface Stay extends Point, Span {
  /** Of the centre, which each fix pins down further. */
  accuracyM: number;
  /** When the phone got here, which may be before the first fix. */
  arrivedAt: number;
  /** Since when fixes have come without a silence. */
  heardSince: number;
  /** When the last fix that is no mere copy was taken. */
  measuredAt: number;
  last: Fix;
  leg: Leg | null;
  site: Site;
  /** When the stop began that this stay is part of. Null on the move. */
  stoppedSince: number | null;
  /** The stay as of the believed fix before `last`. Only a trail needs it. */
  before: Stay | null;
}

/** One point at which the phone was for a time, and the fixes that show it. */
export interface Spot extends Point, Span {
  fixes: Fix[];
}

export const hasRested = (span: Span): boolean => lengthMs(span) >= PING_INTERVAL_MS;

const speedOf = ({ lengthM, ms }: Leg): number => (lengthM * SECOND) / ms;

const travelMs = (wayM: number, speedMPerS: number): number =>
  wayM && Math.round((wayM * SECOND) / speedMPerS);

export const endsInCopies = ({ measuredAt, to }: Stay): boolean => measuredAt < to;

/** The phone measured afresh for a whole stop, and then began to repeat itself. */
export const frozeAfterStopping = (stay: Stay): boolean =>
  endsInCopies(stay) && stay.measuredAt - stay.from >= MIN_STOP_MS;

const droveIn = (stay: Stay): stay is Stay & { leg: Leg } =>
  !!stay.leg && !stay.leg.isSilent && !stay.leg.isHop;

export const cameAtSpeed = (stay: Stay): boolean =>
  droveIn(stay) && speedOf(stay.leg) > PULLING_UP_M_PER_S;

export const isWalk = (leg: Leg): boolean =>
  leg.lengthM <= YARD_M && speedOf(leg) <= 2 * WALKING_M_PER_S;

/** All that a stay of one fix needs, unless it was reached on foot. */
export type Arrival = Pick<Stay, 'last' | 'leg' | 'arrivedAt' | 'heardSince'>;

function stayAt(arrival: Arrival, before: Stay | null = null, site?: Site): Stay {
  const { last, leg, arrivedAt, heardSince } = arrival;
  const { lat, lng, at } = last;
  return {
    lat,
    lng,
    from: at,
    to: at,
    accuracyM: accuracyOf(last),
    arrivedAt,
    heardSince,
    measuredAt: at,
    last,
    leg,
    site: site ?? { lat, lng, parkedAt: arrivedAt, rest: null },
    stoppedSince: null,
    before,
  };
}

/** A marker's stays are written with every ping. On the road, most of one follows from its fix. */
export function pack(stay: Stay): Stay | Arrival {
  const { from, to, site, last, leg, arrivedAt, heardSince } = stay;
  const isPassing = from === to && site.parkedAt === arrivedAt && isSameReading(site, last);
  return isPassing ? { last, leg, arrivedAt, heardSince } : { ...stay, before: null };
}

export const unpack = (stay: Stay | Arrival): Stay => ('site' in stay ? stay : stayAt(stay));

/** The stay that a fix begins: the first of a shift, or the one that a leg leads to. */
export function moveTo(last: Fix, before: Stay | null, leg: Leg | null): Stay {
  const isHeard = before && last.at - before.to <= GAP_MS;
  const arrivedAt = isHeard ? Math.min(last.at, arrivalTime(before, last)) : last.at;
  const heardSince = isHeard ? before.heardSince : last.at;
  const site = before && leg && staysOnSite(before.site, leg, last) ? before.site : undefined;
  return withStop(stayAt({ last, leg, arrivedAt, heardSince }, before, site));
}

/** No ping marks the moment of arrival, so it is worked out from the speed on the way there. */
function arrivalTime(before: Stay, fix: Fix): number {
  if (!before.leg || hasRested(before)) return fix.at;
  return before.to + travelMs(distanceM(before, fix), speedOf(before.leg));
}

/** No ping marks the moment of leaving. It lies before the next stay by the time that the way needs. */
export function leftAt(stay: Stay, next: Stay, beyond: Stay | undefined): number {
  const wayM = distanceM(stay, next);
  const onward = lengthMs(next) < MIN_STOP_MS ? beyond?.leg : null;
  const speed = onward && onward.ms <= GAP_MS ? speedOf(onward) : WALKING_M_PER_S;
  const driveMs = travelMs(wayM, Math.max(speed, TOWN_M_PER_S));

  // The stay's last fixes may have shown an old position while the van drove on. A jump alone does
  // not show that, since either place may be a wrong one.
  const frozenAt = endsInCopies(stay) ? stay.measuredAt : stay.from;
  const canGetThere = (at: number): boolean => isReachable(stay.last, next.last, next.from - at);
  const jumped = next.leg?.isHop || !canGetThere(stay.to) || cameAtSpeed(stay);
  if (jumped && canGetThere(frozenAt) && next.from - driveMs < stay.to) {
    const isSure = frozeAfterStopping(stay) || cameAtSpeed(stay) || (droveIn(stay) && onward);
    if (isSure && next.from - frozenAt <= SLOWEST_DRIVE * driveMs) return frozenAt;
    if (isSure || droveIn(stay) || onward) return Math.max(frozenAt, next.from - driveMs);
  }
  if (wayM > WAKE_DISTANCE_M) return stay.to;
  return Math.max(stay.to, next.from - travelMs(wayM, speed));
}

/** Whether the van can have stood still: the phone strayed, is back at it, or went at most at a run. */
function staysOnSite(site: Site, leg: Leg, fix: Fix): boolean {
  if (site.rest && distanceM(site.rest, fix) <= YARD_M) return true;
  if (site.rest && distanceM(site, fix) <= DRIFT_M) return true;
  return isWalk(leg) && distanceM(site, fix) <= SITE_M;
}

/** The stay with one more fix. */
export function stayOn(stay: Stay, fix: Fix): Stay {
  // A fix that strayed is no better than how far it strayed, whatever it claims.
  const strayM = distanceM(stay, fix) - stay.accuracyM;
  const fixM = Math.max(accuracyOf(fix), strayM > DRIFT_M ? strayM : 0);
  const share = stay.accuracyM ** 2 / (stay.accuracyM ** 2 + fixM ** 2);
  const { leg, arrivedAt, site } = stay;
  const heardSince = fix.at - stay.to <= GAP_MS ? stay.heardSince : fix.at;
  const next = stayAt({ last: fix, leg, arrivedAt, heardSince }, stay, site);
  const centre = pointBetween(stay, fix, share);
  next.lat = centre.lat;
  next.lng = centre.lng;
  next.from = stay.from;
  next.accuracyM = stay.accuracyM * Math.sqrt(1 - share);
  if (isSameReading(stay.last, fix)) next.measuredAt = stay.measuredAt;
  return withStop(next);
}

/** A stop begins with a rest. It goes on back there, back at the van, or at a stop on the same site. */
function withStop(stay: Stay): Stay {
  const { lat, lng, leg, site, heardSince } = stay;
  const isAtVan = distanceM(site, stay) <= DRIFT_M;
  // Walking about is a stop too, once a walker who was going somewhere would have left the site.
  const roams = !site.rest && stay.from - Math.max(site.parkedAt, heardSince) >= 2 * SURE_STOP_MS;
  const from = isAtVan || roams ? site.parkedAt : stay.arrivedAt;
  const isKnown = site.rest && (isAtVan || distanceM(site.rest, stay) <= DRIFT_M);
  // A van that turns round drives past again, and is not back.
  const isBack = isKnown && leg && isWalk(leg);
  if (isBack || roams || (hasRested(stay) && stay.to - from >= MIN_STOP_MS)) {
    stay.stoppedSince = Math.min(from, site.rest?.since ?? Infinity);
    stay.site = { ...site, rest: { lat, lng, since: stay.stoppedSince } };
  } else if (hasRested(stay)) {
    stay.stoppedSince = from;
  }
  return stay;
}

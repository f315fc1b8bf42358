// What OpenStreetMap's tags say of driving a van along a way.
import type { Road } from '../../roads/road';
import type { Tags } from './readObjects';

/** In km/h and light traffic: the usual speed with no limit mapped, and the most under any limit. */
const SPEEDS = new Map<string, [usual: number, most: number]>([
  ['motorway', [95, 110]],
  ['trunk', [70, 95]],
  ['primary', [45, 80]],
  ['secondary', [40, 70]],
  ['tertiary', [35, 60]],
  ['unclassified', [30, 45]],
  ['road', [25, 30]],
  ['residential', [25, 30]],
  ['service', [15, 15]],
  ['living_street', [12, 12]],
  ['track', [12, 15]],
]);

/** Bends, junctions and other traffic keep a van this far under a limit. */
const SHARE_OF_LIMIT = 0.8;
const ROUNDABOUT_KMH = 25;
const KM_PER_MILE = 1.609;

/** A technician on a call may go where deliveries and visitors do. */
const OPEN = /\b(yes|permissive|designated|destination|delivery|customers|public|unknown)\b/;
const FIXED_BARRIER =
  /^(bollard|block|chain|jersey_barrier|cycle_barrier|planter|stile|turnstile|kissing_gate|bus_trap|debris|log|fence|wall)$/;

/** The most specific tag decides. */
function isOpen(tags: Tags, byDefault: boolean): boolean {
  const access = tags.motorcar ?? tags.motor_vehicle ?? tags.vehicle ?? tags.access;
  return access ? OPEN.test(access) : byDefault;
}

/** Whether a node stops a van: a bollard, or a gate that is closed to it. */
export function isBarrier(tags: Tags): boolean {
  return !!tags.barrier && !isOpen(tags, !FIXED_BARRIER.test(tags.barrier));
}

export type RoadRules = Required<Omit<Road, 'line'>> & {
  /** It is one-way against the order of its nodes. */
  isReversed: boolean;
};

/** Null for a way that is no road, or is closed to cars. */
export function roadRulesOf(tags: Tags): RoadRules | null {
  const { highway = '', maxspeed = '', junction = '', bridge = 'no', tunnel = 'no' } = tags;
  const speeds = SPEEDS.get(highway.replace(/_link$/, ''));
  if (!speeds || !isOpen(tags, highway !== 'track')) return null;

  const isRoundabout = /^(roundabout|circular)$/.test(junction);
  const oneway = tags.oneway ?? (isRoundabout || highway === 'motorway' ? 'yes' : 'no');
  // Its direction depends on the time of day.
  if (oneway === 'reversible') return null;

  const [usual, most] = speeds;
  const limit = parseFloat(maxspeed) * (maxspeed.includes('mph') ? KM_PER_MILE : 1);
  const unsigned = highway.endsWith('_link') ? usual * 0.6 : usual;
  return {
    speedKmh: Math.min(
      limit >= 5 ? limit * SHARE_OF_LIMIT : unsigned,
      isRoundabout ? ROUNDABOUT_KMH : most,
    ),
    isOneWay: /^(yes|true|-?1)$/.test(oneway),
    isReversed: oneway === '-1',
    isFenced:
      highway.startsWith('motorway') ||
      tags.motorroad === 'yes' ||
      bridge !== 'no' ||
      tunnel !== 'no',
  };
}

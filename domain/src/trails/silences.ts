import { coveredMs, type Span } from '../common/span';
import { toIso } from '../common/time';
import { GAP_MS, type Fix } from '../pings/fix';
import type { Health } from '../pings/schemas';
import type { Silence } from './schemas';

/** A battery this low, and not charging, is the likely reason for a silence. */
export const LOW_BATTERY_PERCENT = 10;

export interface ShiftFacts extends Partial<Span> {
  /** The phone's last report, and when the server received it. */
  health?: (Health & { at: string }) | null;
}

export type Trouble =
  { reason: 'location_off' | 'power_saving' } | { reason: 'battery'; percent: number };

/** What a phone's report says would keep it from sending pings. */
export function troubleIn(health: Health | null): Trouble | null {
  if (health?.locationEnabled === false) return { reason: 'location_off' };
  const percent = health?.batteryPercent;
  if (percent !== undefined && percent <= LOW_BATTERY_PERCENT && !health?.charging) {
    return { reason: 'battery', percent: Math.round(percent) };
  }
  return health?.powerSaving ? { reason: 'power_saving' } : null;
}

/** Between times in order, the spans in which at least two pings are missing. */
export function silentSpans(times: readonly number[]): Span[] {
  const spans: Span[] = [];
  times.forEach((to, index) => {
    const from = times[index - 1] ?? to;
    if (to - from > GAP_MS) spans.push({ from, to });
  });
  return spans;
}

/** Where a shift has no fix to believe, and the likely reason. Both lists are in order of time. */
export function findSilences(
  believed: readonly Fix[],
  received: readonly Fix[],
  { from: start, to: end, health = null }: ShiftFacts,
): Silence[] {
  const silentIn = (fixes: readonly Fix[]): Span[] =>
    silentSpans([start, ...fixes.map(({ at }) => at), end].filter((time) => time !== undefined));
  const unheard = silentIn(received);
  const reportedAt = health ? Date.parse(health.at) : NaN;

  return silentIn(believed).map(({ from, to }) => {
    const span = { from: toIso(from), to: toIso(to), batteryPercent: null };
    if (2 * coveredMs({ from, to }, unheard) < to - from) return { ...span, reason: 'no_gps' };

    // A report says nothing of a silence that was over before it came, or began long after.
    const trouble = reportedAt >= from - GAP_MS && reportedAt < to ? troubleIn(health) : null;
    const batteryPercent = trouble?.reason === 'battery' ? trouble.percent : null;
    return { ...span, reason: trouble?.reason ?? 'no_signal', batteryPercent };
  });
}

import { lengthMs, minutesIn, sharedMs, spanOf, sumOf, type Span } from '../common/span';
import { MINUTE, SECOND } from '../common/time';
import { pointBetween } from '../geo/between';
import type { Point } from '../geo/distance';
import type { Segment, Silence, Stop, Trail } from './schemas';

/**
 * One part of a day. Stops are numbered from 1, and are unconfirmed during their `silences`. A gap
 * without a `silence` is a jump. A `silence` comes before a shift's first position or after its last.
 */
export type Episode =
  | (Span & { kind: 'stop'; number: number; stop: Stop; silences: Silence[] })
  | (Span & { kind: Segment['kind']; segment: Segment; silence: Silence | null })
  | (Span & { kind: 'silence'; silence: Silence });

export interface TrailPosition {
  episode: Episode;
  /** Null in a gap or a silence: the trail does not guess. */
  position: Point | null;
}

/** The parts of a trail in order of time, without the few metres that took no time. */
export function episodesOf(trail: Pick<Trail, 'segments' | 'stops' | 'silences'>): Episode[] {
  const silences = trail.silences.map((silence) => ({ ...spanOf(silence), silence }));
  const during = (part: Stop | Segment): Silence[] => {
    const span = spanOf(part);
    return silences.filter((one) => sharedMs(one, span) > 0).map(({ silence }) => silence);
  };
  const placed = [
    ...trail.segments.map((segment) => ({
      ...spanOf(segment),
      kind: segment.kind,
      segment,
      silence: during(segment)[0] ?? null,
    })),
    ...trail.stops.map((stop, index) => ({
      ...spanOf(stop),
      kind: 'stop' as const,
      number: index + 1,
      stop,
      silences: during(stop),
    })),
  ];
  const unplaced = silences
    .filter((silence) => !placed.some((episode) => sharedMs(episode, silence) > 0))
    .map((silence) => ({ ...silence, kind: 'silence' as const }));
  return [...placed, ...unplaced]
    .filter(({ from, to }) => to > from)
    .sort((a, b) => a.from - b.from);
}

/** The time at jobs that fixes bear out. */
export function secondsOnSite({ stops }: Pick<Trail, 'stops'>): number {
  const visits = stops.filter(({ job }) => job);
  const seenMs = sumOf(visits, (stop) => lengthMs(spanOf(stop)) - stop.unconfirmedS * SECOND);
  return Math.round(seenMs / SECOND);
}

/** The minutes of a stop that fixes bear out. */
export function seenMinutes(episode: Extract<Episode, { kind: 'stop' }>): number {
  return Math.max(0, minutesIn(episode) - Math.round(episode.stop.unconfirmedS / 60));
}

/** Where the technician was at `time`; null before the first ping's minute and after the last. */
export function whereAt(episodes: readonly Episode[], time: number): TrailPosition | null {
  const episode =
    episodes.findLast(({ from, to }) => from <= time && time <= to) ??
    episodes.find(({ from }) => time < from && from - time < MINUTE);
  if (!episode) return null;
  if (episode.kind === 'stop') return { episode, position: episode.stop };
  return { episode, position: episode.kind === 'drive' ? along(episode.segment, time) : null };
}

function along({ points }: Segment, time: number): Point | null {
  const index = points.findIndex(({ at }) => Date.parse(at) >= time);
  const [before, after] = [points[index - 1], points[index]];
  if (!before || !after) return after ?? null;

  const [start, end] = [Date.parse(before.at), Date.parse(after.at)];
  return pointBetween(before, after, (time - start) / (end - start));
}

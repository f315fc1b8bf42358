import { minutesIn, spanOf, wholeMinute, type Span } from '../common/span';
import { MINUTE } from '../common/time';
import { distanceM } from '../geo/distance';
import { SLACK_MS } from '../shifts/limits';
import type { ShopSummary } from '../shops/schemas';
import { episodesOf, type Episode } from '../trails/episodes';
import type { Stop } from '../trails/schemas';
import { JOB_RADIUS_M } from '../trails/thresholds';
import type { DayShift, WorkDay } from './schemas';

export type DayEpisode = Episode & { atShop?: boolean };

/**
 * A stretch of a day. A `blank` is on shift but outside the trail, as before the first fix; `off`
 * lies between two shifts, and is no break.
 */
export type DayPart = DayEpisode | (Span & { kind: 'blank' | 'break' | 'off' });

export const isEpisode = (part: DayPart): part is DayEpisode =>
  part.kind !== 'blank' && part.kind !== 'break' && part.kind !== 'off';

/** Just outside every part, it is the one that begins or ends in that minute. */
export function partAt(parts: readonly DayPart[], time: number): DayPart | undefined {
  return (
    parts.find(({ from, to }) => from <= time && time < to) ??
    parts.findLast(({ from, to }) => from - MINUTE < time && time < to + MINUTE)
  );
}

/** Whether the phone was silent at that moment of a stop. */
export function isUnconfirmedAt(part: DayPart, time: number): boolean {
  const silences = part.kind === 'stop' ? part.silences.map(spanOf) : [];
  return silences.some(({ from, to }) => from < time && time < to);
}

/** A shift, the parts that fill it from end to end, and the time until the next. */
export interface ShiftSection extends Span {
  shift: DayShift;
  parts: DayPart[];
  pause: DayPart | null;
}

function withBlanks(episodes: readonly DayPart[], { from, to }: Span): DayPart[] {
  const blankBefore = (index: number): DayPart[] => {
    const span = { from: episodes[index - 1]?.to ?? from, to: episodes[index]?.from ?? to };
    return minutesIn(span) > 0 ? [{ ...span, kind: 'blank' }] : [];
  };
  const parts = episodes.flatMap((episode, index) => [...blankBefore(index), episode]);
  return [...parts, ...blankBefore(episodes.length)];
}

type ShopPoint = Pick<ShopSummary, 'lat' | 'lng'>;

function isAtShop(stop: Stop, { lat, lng }: ShopPoint): boolean {
  return lat !== null && lng !== null && distanceM({ lat, lng }, stop) <= JOB_RADIUS_M;
}

/** When they left the last job or the shop, if the shift ran on well past that. */
export function leftWorkAt(stops: readonly Stop[], shop: ShopPoint, end: number): number | null {
  const last = stops.findLast((stop) => stop.job ?? isAtShop(stop, shop));
  const leftAt = last ? wholeMinute(Date.parse(last.to)) : end;
  return end - leftAt >= SLACK_MS ? leftAt : null;
}

/** The whole day, with its stops numbered from the morning on. */
export function timelineOf({ shifts, serverTime }: WorkDay, shop: ShopPoint): ShiftSection[] {
  let stopCount = 0;
  const name = (episode: Episode): DayPart => {
    if (episode.kind !== 'stop') return episode;
    return { ...episode, number: ++stopCount, atShop: isAtShop(episode.stop, shop) };
  };

  let reached = 0;
  return shifts.map((shift, index) => {
    const episodes = shift.trail ? episodesOf(shift.trail).map(name) : [];
    const from = Date.parse(shift.startedAt);
    const to = Math.max(from, Date.parse(shift.endedAt ?? serverTime));
    // A spare phone's shift may lie within another.
    reached = Math.max(reached, to);
    const nextAt = shifts[index + 1]?.startedAt;
    const kind = shifts.some(({ resumedAt }) => resumedAt === nextAt) ? 'break' : 'off';
    const until = nextAt ? Date.parse(nextAt) : reached;
    return {
      shift,
      from,
      to,
      parts: shift.trail ? withBlanks(episodes, { from, to }) : [],
      pause: until > reached ? { kind, from: reached, to: until } : null,
    };
  });
}

import { MINUTE, toIso } from './time';

/** The time from one moment to another. */
export interface Span {
  from: number;
  to: number;
}

type IsoSpan = Record<keyof Span, string>;

export function spanOf({ from, to }: IsoSpan): Span {
  return { from: Date.parse(from), to: Date.parse(to) };
}

export function toIsoSpan({ from, to }: Span): IsoSpan {
  return { from: toIso(from), to: toIso(to) };
}

export function sumOf<Item>(items: readonly Item[], value: (item: Item) => number): number {
  return items.reduce((sum, item) => sum + value(item), 0);
}

export const lengthMs = ({ from, to }: Span): number => to - from;

export const overlaps = (a: Span, b: Span): boolean => a.from <= b.to && b.from <= a.to;

export function sharedMs(a: Span, b: Span): number {
  return Math.max(0, Math.min(a.to, b.to) - Math.max(a.from, b.from));
}

export const coveredMs = (span: Span, by: readonly Span[]): number =>
  sumOf(by, (other) => sharedMs(span, other));

/** The same time, in order, with every moment in it once. */
export function union(spans: readonly Span[]): Span[] {
  const merged: Span[] = [];
  for (const { from, to } of [...spans].sort((a, b) => a.from - b.from)) {
    const last = merged.at(-1);
    if (last && from <= last.to) last.to = Math.max(last.to, to);
    else if (to > from) merged.push({ from, to });
  }
  return merged;
}

export function without(spans: Span[], holes: readonly Span[]): Span[] {
  let left = spans;
  for (const hole of holes) {
    if (coveredMs(hole, left) === 0) continue;
    left = left
      .flatMap(({ from, to }) => [
        { from, to: Math.min(to, hole.from) },
        { from: Math.max(from, hole.to), to },
      ])
      .filter(({ from, to }) => to > from);
  }
  return left;
}

export function gapsBetween(spans: readonly Span[]): Span[] {
  return spans.slice(1).map(({ from }, index) => ({ from: spans[index]?.to ?? from, to: from }));
}

export const wholeMinute = (time: number): number => Math.floor(time / MINUTE) * MINUTE;

/**
 * Counts from one minute on the clock to another, as a time clock does. Lengths then agree with
 * the times shown beside them, and those of the parts add up to that of the whole.
 */
export function minutesIn({ from, to }: Span): number {
  return (wholeMinute(to) - wholeMinute(from)) / MINUTE;
}

/** Whether a clock shows the same times for both. */
export function readAlike(a: readonly Span[], b: readonly Span[]): boolean {
  const shown = (spans: readonly Span[]): string =>
    spans.map(({ from, to }) => `${wholeMinute(from)}-${wholeMinute(to)}`).join();
  return a === b || shown(a) === shown(b);
}

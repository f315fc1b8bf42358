import { toIso } from '../common/time';
import { sharedMs, type Span } from '../trails/span';
import { wholeMinute } from './minutes';

export function toIsoSpan({ from, to }: Span): Record<keyof Span, string> {
  return { from: toIso(from), to: toIso(to) };
}

/** The same time, in order, with every moment in it once. */
export function union(spans: readonly Span[]): Span[] {
  const periods: Span[] = [];
  for (const { from, to } of [...spans].sort((a, b) => a.from - b.from)) {
    const last = periods.at(-1);
    if (last && from <= last.to) last.to = Math.max(last.to, to);
    else if (to > from) periods.push({ from, to });
  }
  return periods;
}

export function without(periods: Span[], holes: readonly Span[]): Span[] {
  let left = periods;
  for (const hole of holes) {
    if (!left.some((period) => sharedMs(period, hole) > 0)) continue;
    left = left
      .flatMap(({ from, to }) => [
        { from, to: Math.min(to, hole.from) },
        { from: Math.max(from, hole.to), to },
      ])
      .filter(({ from, to }) => to > from);
  }
  return left;
}

export function gapsBetween(periods: readonly Span[]): Span[] {
  return periods
    .slice(1)
    .map(({ from }, index) => ({ from: periods[index]?.to ?? from, to: from }));
}

export function sumOf<Item>(items: readonly Item[], value: (item: Item) => number): number {
  return items.reduce((sum, item) => sum + value(item), 0);
}

/** Whether a clock shows the same times for both. */
export function readAlike(a: readonly Span[], b: readonly Span[]): boolean {
  const shown = (periods: readonly Span[]): string =>
    periods.map(({ from, to }) => `${wholeMinute(from)}-${wholeMinute(to)}`).join();
  return a === b || shown(a) === shown(b);
}

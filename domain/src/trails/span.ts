export interface Span {
  from: number;
  to: number;
}

export const lengthMs = ({ from, to }: Span): number => to - from;

export const overlaps = (a: Span, b: Span): boolean => a.from <= b.to && b.from <= a.to;

export function sharedMs(a: Span, b: Span): number {
  return Math.max(0, Math.min(a.to, b.to) - Math.max(a.from, b.from));
}

export const coveredMs = (span: Span, by: readonly Span[]): number =>
  by.reduce((sum, other) => sum + sharedMs(span, other), 0);

export function spanOf({ from, to }: { from: string; to: string }): Span {
  return { from: Date.parse(from), to: Date.parse(to) };
}

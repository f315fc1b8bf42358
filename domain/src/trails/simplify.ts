import { pointBetween } from '../geo/between';
import { distanceM } from '../geo/distance';
import type { Fix } from '../pings/fix';

/** A point is left out of the line that is sent if the line passes this near it at its time. */
const LINE_TOLERANCE_M = 15;

/** Beyond about this many points, a trail's line gives up those that matter least. */
const LINE_POINTS = 2000;

/** Douglas-Peucker is quadratic at worst, so it is given no more legs than this at a time. */
const PIECE = 64;

/** Those points of a trail's lines that are enough to draw them. */
export function pointsToDraw(lines: readonly Fix[][]): Set<Fix | undefined> {
  const ends: (Fix | undefined)[] = [];
  // Each point between the ends of a piece that is needed, and the tolerance up to which it is.
  const bends: { fix?: Fix; errorM: number }[] = [];

  function divide(line: readonly Fix[], first: number, last: number, mostM: number): void {
    const [start, end] = [line[first], line[last]];
    if (!start || !end || last - first < 2) return;
    // Measured from where the line would be at that time, so that a halt is kept like a corner.
    const offM = line.slice(first + 1, last).map((fix) => {
      const share = (fix.at - start.at) / (end.at - start.at) || 0;
      return distanceM(fix, pointBetween(start, end, share));
    });
    const worstM = Math.max(...offM);
    if (worstM <= LINE_TOLERANCE_M) return;
    const [worst, errorM] = [first + 1 + offM.indexOf(worstM), Math.min(worstM, mostM)];
    bends.push({ fix: line[worst], errorM });
    divide(line, first, worst, errorM);
    divide(line, worst, last, errorM);
  }

  for (const line of lines) {
    for (let first = 0; first < line.length; first += PIECE) {
      const last = Math.min(first + PIECE, line.length - 1);
      ends.push(line[first], line[last]);
      divide(line, first, last, Infinity);
    }
  }
  const largest = bends.sort((a, b) => b.errorM - a.errorM).slice(0, LINE_POINTS);
  return new Set([...ends, ...largest.map(({ fix }) => fix)]);
}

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
  const pieces = lines.flatMap((line) =>
    line.flatMap((_, index) => (index % PIECE ? [] : [line.slice(index, index + PIECE + 1)])),
  );
  const ends = pieces.flatMap((piece) => [piece[0], piece.at(-1)]);
  const bends = pieces.flatMap((piece) => bendsIn(piece)).sort((a, b) => b.offM - a.offM);
  return new Set([...ends, ...bends.slice(0, LINE_POINTS).map(({ fix }) => fix)]);
}

/** The points that a line needs between its ends, each with the tolerance up to which it does. */
function bendsIn(line: readonly Fix[], mostM = Infinity): { fix?: Fix; offM: number }[] {
  const [start, end] = [line[0], line.at(-1)];
  if (!start || !end || line.length < 3) return [];
  // Measured from where the line would be at that time, so that a halt is kept like a corner.
  const allOffM = line.slice(1, -1).map((fix) => {
    const share = (fix.at - start.at) / (end.at - start.at) || 0;
    return distanceM(fix, pointBetween(start, end, share));
  });
  const worstM = Math.max(...allOffM);
  if (worstM <= LINE_TOLERANCE_M) return [];
  const [worst, offM] = [1 + allOffM.indexOf(worstM), Math.min(worstM, mostM)];
  const [before, after] = [line.slice(0, worst + 1), line.slice(worst)];
  return [{ fix: line[worst], offM }, ...bendsIn(before, offM), ...bendsIn(after, offM)];
}

import { headingDegrees, pointBetween, turnDegrees } from '../geo/between';
import { distanceM } from '../geo/distance';
import { isJump, isSameReading, type Fix } from '../pings/fix';

/** A little over a right angle: the sharpest street corner that is put back between two pings. */
const SHARPEST_CORNER_DEGREES = 120;

const sine = (degrees: number): number => Math.sin((degrees * Math.PI) / 180);

/**
 * A straight line between two pings cuts the street corner between them. Where a leg turns the
 * same way at both ends, the corner is put back: where the road in meets the road out.
 */
export function withCorners(drive: readonly Fix[]): Fix[] {
  const turns = drive.map((fix, index) => turnAt(drive[index - 1], fix, drive[index + 1]));
  const bends = drive.map((fix, n) => bendOf(fix, drive[n + 1], turns[n], turns[n + 1]));

  const line: Fix[] = [];
  drive.forEach((start, index) => {
    line.push(start);
    const [before, end, bend = 0] = [drive[index - 1], drive[index + 1], bends[index]];
    // One turn bends the legs beside it too, and must count once.
    const isSharpest = bend > (bends[index - 1] ?? 0) && bend >= (bends[index + 1] ?? 0);
    if (!before || !end || !isSharpest) return;

    // The law of sines, in the triangle of the leg and its corner.
    const [turnIn = 0, turnOut = 0] = [turns[index], turns[index + 1]];
    const toCornerM = (distanceM(start, end) * sine(turnOut)) / sine(turnIn + turnOut);
    const { lat, lng } = pointBetween(before, start, 1 + toCornerM / distanceM(before, start));
    const shareOfTime = sine(turnOut) / (sine(turnIn) + sine(turnOut));
    const at = Math.round(start.at + (end.at - start.at) * shareOfTime);
    line.push({ lat, lng, accuracyM: null, at });
  });
  return line;
}

function turnAt(before: Fix | undefined, fix: Fix, after: Fix | undefined): number {
  // Legs that take no time join a stop's centre to the road, and have no heading.
  if (!before || !after || before.at === fix.at || fix.at === after.at) return 0;
  if (isSameReading(before, fix) || isSameReading(fix, after)) return 0;
  return turnDegrees(headingDegrees(before, fix), headingDegrees(fix, after));
}

/** The smaller of the turns at the two ends of a leg, if they make one street corner. */
function bendOf(start: Fix, end = start, turnIn = 0, turnOut = 0): number {
  const isCorner = turnIn * turnOut > 0 && Math.abs(turnIn + turnOut) <= SHARPEST_CORNER_DEGREES;
  return isCorner && !isJump(start, end) ? Math.min(Math.abs(turnIn), Math.abs(turnOut)) : 0;
}

import { headingDegrees, pointBetween, turnDegrees } from '../geo/between';
import { distanceM } from '../geo/distance';
import type { Fix } from '../pings/fix';
import { isJump } from '../pings/grading';
import { SHARPEST_CORNER_DEGREES } from './thresholds';

interface Corner {
  point: Fix;
  /** The smaller of the turns at the two ends of the leg, in degrees. */
  bend: number;
}

/**
 * A straight line between two pings cuts the street corner between them. Where a leg turns the
 * same way at both ends, the corner is put back: where the road in meets the road out.
 */
export function withCorners(drive: readonly Fix[]): Fix[] {
  const corners = drive.map((start, index) =>
    cornerBetween(drive[index - 1], start, drive[index + 1], drive[index + 2]),
  );
  const bendAt = (index: number): number => corners[index]?.bend ?? 0;

  const line: Fix[] = [];
  drive.forEach((fix, index) => {
    line.push(fix);
    const corner = corners[index];
    // One turn bends the legs beside it too, and must count once.
    const isSharpest = bendAt(index) > bendAt(index - 1) && bendAt(index) >= bendAt(index + 1);
    if (corner && isSharpest) line.push(corner.point);
  });
  return line;
}

const sine = (degrees: number): number => Math.sin((degrees * Math.PI) / 180);

function cornerBetween(
  before: Fix | undefined,
  start: Fix,
  end: Fix | undefined,
  after: Fix | undefined,
): Corner | null {
  // Legs that take no time join a stop's centre to the road, and have no heading.
  if (!before || !end || !after || before.at === start.at || end.at === after.at) return null;

  const heading = headingDegrees(start, end);
  const turnIn = turnDegrees(headingDegrees(before, start), heading);
  const turnOut = turnDegrees(heading, headingDegrees(end, after));
  const turn = turnIn + turnOut;
  const bend = Math.min(Math.abs(turnIn), Math.abs(turnOut));
  const [roadInM, cutM] = [distanceM(before, start), distanceM(start, end)];
  if (turnIn * turnOut <= 0 || Math.abs(turn) > SHARPEST_CORNER_DEGREES) return null;
  if (roadInM === 0 || distanceM(end, after) === 0 || isJump(start, end)) return null;

  // The law of sines, in the triangle of the leg and its corner.
  const toCornerM = (cutM * sine(turnOut)) / sine(turn);
  const shareOfTime = sine(turnOut) / (sine(turnIn) + sine(turnOut));
  const at = Math.round(start.at + (end.at - start.at) * shareOfTime);
  const point = { at, accuracyM: null, ...pointBetween(before, start, 1 + toCornerM / roadInM) };
  return { point, bend };
}

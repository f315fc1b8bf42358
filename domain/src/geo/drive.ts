import { z } from 'zod';
import { distanceM, type Point } from './distance';
import { reverseQuerySchema } from './schemas';

const { lat, lng } = reverseQuerySchema.shape;
export const driveQuerySchema = z.object({ fromLat: lat, fromLng: lng, toLat: lat, toLng: lng });

export const driveSchema = z.object({
  durationS: z.number(),
  distanceM: z.number(),
  /** False for an estimate from the straight line, where no imported road leads there. */
  byRoad: z.boolean(),
});
export type Drive = z.infer<typeof driveSchema>;

/** Roads are about this much longer than the straight line. */
const DETOUR = 1.35;
/** This much of a drive is through town, and the rest on the open road. */
const TOWN_M = 8000;
const [TOWN_M_PER_S, OPEN_ROAD_M_PER_S] = [30 / 3.6, 80 / 3.6];

/** For want of roads. As on them, the time is for light traffic, before the shop's pace. */
export function estimateDrive(from: Point, to: Point): Drive {
  const lengthM = distanceM(from, to) * DETOUR;
  const townM = Math.min(lengthM, TOWN_M);
  const durationS = townM / TOWN_M_PER_S + (lengthM - townM) / OPEN_ROAD_M_PER_S;
  return { durationS, distanceM: lengthM, byRoad: false };
}

import { z } from 'zod';
import { latitude, longitude, requiredText } from '../common/fields';
import { fold } from '../common/fold';
import { distanceM, type Point } from './distance';
import { PASTE_PROBLEMS, readPastedPlace } from './pastedPlace';
import type { FoundPlace } from './schemas';

/** An address and its point, while someone is still working on them. */
export interface Place {
  address: string;
  point: Point | null;
  /** The address as it read when the point was chosen. */
  pointFor: string;
  /** The point is a street's or a town's. */
  approximate: boolean;
}

export const NO_PLACE: Place = { address: '', point: null, pointFor: '', approximate: false };

export function placeAt(pin: Point & { approximate?: boolean }, address: string): Place {
  const { lat, lng, approximate = false } = pin;
  return { address, point: { lat, lng }, pointFor: address, approximate };
}

/** A house from elsewhere is exact for one who chooses it. */
export function chosenPlace(found: FoundPlace): Place {
  const approximate = found.approximate && !found.elsewhere;
  return placeAt({ ...found, approximate }, found.addressWithDetails);
}

const partsOf = (text: string): string[] =>
  text.split(/[,;()\n]/).flatMap(
    (part) =>
      fold(part)
        .match(/[\p{L}\p{M}\p{N}]+/gu)
        ?.join(' ') ?? [],
  );

/** Whether the text is still the one that the point was chosen for, but for parts added or left off. */
export function hasOwnPoint({ address, point, pointFor }: Place): boolean {
  const [now, before] = [partsOf(address), partsOf(pointFor)];
  const isCutShort = now.length > 0 && now.every((part, at) => part === before[at]);
  return !!point && (isCutShort || before.every((part) => now.includes(part)));
}

export const placeSchema = z
  .object({
    address: z.string(),
    point: z.object({ lat: latitude, lng: longitude }).nullable(),
    pointFor: z.string(),
    approximate: z.boolean(),
  })
  .transform(({ address, point, approximate }, context) => {
    const text = requiredText(300).safeParse(address);
    if (point && text.success) return { address: text.data, ...point, approximate };
    const { problem } = readPastedPlace(address);
    const message = point
      ? text.error?.issues[0]?.message
      : (problem && PASTE_PROBLEMS[problem]) ||
        'Choose a suggestion, pick the place on the map, or paste a map link';
    context.addIssue({ code: 'custom', message });
    return z.NEVER;
  });

/** Further than a van goes for one job. */
const FAR_M = 100_000;
const FAR_FROM_COUNTRY_M = 1_000_000;

export interface FarOff {
  /** To the nearest of the shop's places, if it has any. */
  distanceM: number | null;
  /** The point with its two numbers the other way round, where that is the likely one. */
  swapped: Point | null;
}

/** Null for a point near one of the shop's places. A new shop has only its country's middle. */
export function farOff(point: Point, known: readonly Point[], country?: Point): FarOff | null {
  const swapped = Math.abs(point.lng) <= 90 ? { lat: point.lng, lng: point.lat } : null;
  if (known.length === 0) {
    if (!country || !swapped) return null;
    const least = Math.max(FAR_FROM_COUNTRY_M, distanceM(swapped, country));
    return distanceM(point, country) > least ? { distanceM: null, swapped } : null;
  }
  const away = (from: Point): number => Math.min(...known.map((each) => distanceM(from, each)));
  if (away(point) <= FAR_M) return null;
  return { distanceM: away(point), swapped: swapped && away(swapped) <= FAR_M ? swapped : null };
}

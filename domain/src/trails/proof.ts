import { z } from 'zod';
import { instant, uuid } from '../common/fields';
import { spanOf, type Span } from '../common/span';
import { SECOND, toIso } from '../common/time';
import { distanceM, type Point } from '../geo/distance';
import { GAP_MS, isCoarse, type Fix } from '../pings/fix';
import { isVisitTo, type JobSite } from './jobsAtStops';
import type { Stop } from './schemas';
import { silentSpans } from './silences';
import { JOB_RADIUS_M, NEXT_DOOR_M } from './thresholds';

const technician = { staffId: uuid, displayName: z.string() };

const visitSchema = z.object({
  ...technician,
  from: instant,
  to: instant,
  unconfirmedS: z.number(),
  fromPinM: z.number().describe("How far from the job's pin most of it was spent"),
});
export type JobVisit = z.infer<typeof visitSchema>;

/** What is known of a technician with no visit, at the time when there should have been one. */
const absenceSchema = z.object({
  ...technician,
  /**
   * `nearby` is within reach of the address, but with no stop there. With `expired` and `deleted`
   * the records that could tell are gone, for their age or on request.
   */
  reason: z.enum(['not_seen', 'nearby', 'no_signal', 'off_shift', 'expired', 'deleted']),
  /** When the job was marked On site, or else Done, or else was due. */
  at: instant,
  moment: z.enum(['on_site', 'done', 'due']),
  /** How near the phone came at that time, if it was seen. */
  nearestM: z.number().nullable(),
  /** The pin was moved after the positions had gone, so this is about an earlier one. */
  earlierPin: z.boolean(),
});
export type Absence = z.infer<typeof absenceSchema>;

export const proofSchema = z.object({
  items: z.array(visitSchema),
  absences: z.array(absenceSchema),
});
export type Proof = z.infer<typeof proofSchema>;

/** What a shift's trail says of its technician's jobs. It outlasts the pings, so it holds no position. */
export interface ShiftProof {
  visits: (Omit<JobVisit, keyof typeof technician> & { jobId: string })[];
  /** `pins` counts the job's pins that it was checked against. */
  absences: (Pick<Absence, 'reason' | 'nearestM'> & { jobId: string; at: number; pins: number })[];
}

export function proofUntil({ visits, absences }: ShiftProof, end: number): ShiftProof {
  return {
    visits: visits.flatMap((visit) => {
      const { from, to } = spanOf(visit);
      const keptMs = Math.min(to, end) - from;
      const unconfirmedS = Math.min(visit.unconfirmedS, Math.floor(keptMs / SECOND));
      return keptMs > 0 ? { ...visit, to: toIso(from + keptMs), unconfirmedS } : [];
    }),
    absences: absences.filter(({ at }) => at <= end),
  };
}

/** One stop can serve several jobs in a building, but not a job that is clearly further off. */
export function visitsIn(stop: Stop, held: readonly JobSite[]): ShiftProof['visits'] {
  const { from, to, unconfirmedS, job } = stop;
  if (!job) return [];
  const visited = held.filter((site) => isVisitTo({ ...stop, ...spanOf(stop) }, site));
  const awayM = (jobId: string): number =>
    Math.min(...visited.filter(({ id }) => id === jobId).map((site) => distanceM(stop, site)));
  return [...new Set(visited.map(({ id }) => id))]
    .filter((jobId) => awayM(jobId) <= awayM(job.id) + NEXT_DOOR_M)
    .map((jobId) => ({
      jobId,
      from,
      to,
      unconfirmedS,
      fromPinM: (jobId === job.id ? stop.fromPinM : null) ?? Math.round(awayM(jobId)),
    }));
}

/** What a shift's fixes, in order of time, say of a visit that is said to have filled a span. */
export function absenceFrom(
  { from, to, pins }: Span & { pins: readonly Point[] },
  fixes: readonly Fix[],
): Pick<Absence, 'reason' | 'nearestM'> {
  const seen = fixes.filter(
    (fix) => !isCoarse(fix) && fix.at >= from - GAP_MS && fix.at <= to + GAP_MS,
  );
  const nearestM = Math.round(
    seen.reduce((m, fix) => Math.min(m, ...pins.map((pin) => distanceM(fix, pin))), Infinity),
  );
  if (nearestM <= JOB_RADIUS_M) return { reason: 'nearby', nearestM };

  // Only a phone that was seen elsewhere all the while shows that nobody came.
  const times = [from, ...seen.map(({ at }) => at), to].sort((a, b) => a - b);
  const wasSilent = seen.length === 0 || silentSpans(times).length > 0;
  return wasSilent ? { reason: 'no_signal', nearestM: null } : { reason: 'not_seen', nearestM };
}

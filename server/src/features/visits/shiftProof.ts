import { overlaps, spanOf } from '@service-tracking/domain/common/span';
import { expectedVisits, isKeptBy } from '@service-tracking/domain/jobs/expectedVisits';
import { sitesOf } from '@service-tracking/domain/jobs/sites';
import { latestEnd } from '@service-tracking/domain/shifts/span';
import { absenceFrom, visitsIn, type ShiftProof } from '@service-tracking/domain/trails/proof';
import type { Trail } from '@service-tracking/domain/trails/schemas';
import type { Db } from '../../persistence/database';
import { shiftProofs } from '../../persistence/schema';
import { assignmentsDuring } from '../jobHistory/jobsHeld';
import type { ShiftRow } from '../shifts/shiftRows';
import { readFixes } from '../shifts/storedPings';

/** The visits in a shift's trail, and what its fixes say where an expected one is missing. */
export async function proofOfShift(
  db: Db,
  shift: ShiftRow,
  { stops }: Trail,
  now: number,
): Promise<ShiftProof> {
  const worked = { from: shift.startedAt, to: Math.min(latestEnd(shift), now) };
  const held = await assignmentsDuring(db, shift, worked);
  const sites = held.flatMap(({ job, assignment }) => sitesOf(job, assignment));
  const visits = stops.flatMap((stop) => visitsIn(stop, sites));

  const missing = held
    .flatMap(({ job, assignment }) =>
      expectedVisits(job.events, assignment, now).map((visit) => ({ ...visit, jobId: job.id })),
    )
    .filter((expected) => overlaps(expected, worked))
    .filter((expected) =>
      visits.every((visit) => visit.jobId !== expected.jobId || !isKeptBy(expected, spanOf(visit))),
    );
  const fixes = missing.length > 0 ? await readFixes(db, shift.id) : [];
  const absences = missing.map((expected) => ({
    jobId: expected.jobId,
    at: expected.from,
    pins: expected.pins.length,
    ...absenceFrom(expected, fixes),
  }));
  return { visits, absences };
}

export async function storeProof(tx: Db, shiftId: string, proof: ShiftProof): Promise<void> {
  await tx
    .insert(shiftProofs)
    .values({ shiftId, ...proof })
    .onConflictDoUpdate({ target: shiftProofs.shiftId, set: proof });
}

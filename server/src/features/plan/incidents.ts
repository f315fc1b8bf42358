import { MINUTE } from '@service-tracking/domain/common/time';
import { OPEN_JOB_STATUSES } from '@service-tracking/domain/jobs/status';
import { LEFT_OVER_MS } from '@service-tracking/domain/plan/planDay';
import { CATCH_UP_MS, lastHeard, shiftPosition } from '@service-tracking/domain/positions/presence';
import type { Technician } from '@service-tracking/domain/positions/schemas';
import { clockTimeOf } from '@service-tracking/domain/timesheet/clockTimes';
import { and, between, eq, inArray } from 'drizzle-orm';
import { jobs, staff } from '../../persistence/schema';
import { lastOutage } from '../positions/outages';
import { readPositions } from '../positions/positions';
import { perServer, type Services } from '../services';
import { readPlan } from './readPlan';

const OVERDUE_MS = 15 * MINUTE;
const SILENT_MS = 30 * MINUTE;

/** One missed appointment or one silence. */
export interface Incident {
  /** Its kind, and the job or the phone. */
  about: string;
  since: number;
  text: string;
}

/**
 * When several phones were last heard together, if none has been since. The likely cause is then
 * the server's own connection, which the server has no other way to see.
 */
function allSilentSince(technicians: Technician[], now: number): number | null {
  const heard = technicians.filter(({ shift }) => shift).map((row) => Date.parse(lastHeard(row)));
  const [last = 0, lastButOne = -Infinity] = heard.sort((a, b) => b - a);
  return now - last > CATCH_UP_MS && last - lastButOne <= CATCH_UP_MS ? last : null;
}

/** By shop, when all its phones were last found silent. They come back one by one. */
const cutOffAt = perServer(() => new Map<string, number>());

/** The texts name a job and a person, and never a place or a time of arrival. */
export async function incidentsOf(
  services: Services,
  { id: shopId, timeZone }: { id: string; timeZone: string },
  now: number,
): Promise<Incident[]> {
  const clock = (time: number): string => clockTimeOf(time, timeZone);
  // Neither a ping nor a job's move could arrive during an outage, so the wait begins again after it.
  const heardForMs = now - ((await lastOutage(services))?.to ?? 0);
  if (heardForMs < OVERDUE_MS) return [];
  const silence = (id: string, since: number, text: string): Incident[] =>
    Math.min(heardForMs, now - since) < SILENT_MS ? [] : [{ about: `silent ${id}`, since, text }];

  const { technicians } = await readPositions(services, shopId);
  const allSince = allSilentSince(technicians, now);
  if (allSince) {
    cutOffAt(services).set(shopId, now);
    const text = `No phone on shift has been heard since ${clock(allSince)}. Check that the server can be reached.`;
    return silence(shopId, allSince, text);
  }
  if (now - (cutOffAt(services).get(shopId) ?? 0) <= CATCH_UP_MS) return [];

  const pastDue = await services.db
    .select({ id: jobs.id, title: jobs.title, dueAt: jobs.scheduledAt, who: staff.displayName })
    .from(jobs)
    .innerJoin(staff, eq(staff.id, jobs.assigneeId))
    .where(
      and(
        eq(jobs.shopId, shopId),
        inArray(jobs.status, OPEN_JOB_STATUSES),
        between(jobs.scheduledAt, now - LEFT_OVER_MS, now - OVERDUE_MS),
      ),
    )
    .orderBy(jobs.scheduledAt);
  const plan = pastDue.length > 0 ? await readPlan(services, { shopId, role: 'admin' }) : null;
  const overdue = pastDue
    .filter(({ id }) => plan?.items.some(({ jobId, arrived }) => jobId === id && !arrived))
    .map(({ id, title, dueAt, who }) => ({
      about: `overdue ${id}`,
      since: dueAt,
      text: `"${title}" was due at ${clock(dueAt)}, and ${who} has not marked it On site.`,
    }));

  const silent = technicians.flatMap((row) => {
    if (!row.shift) return [];
    const since = Date.parse(shiftPosition(row)?.at ?? row.shift.startedAt);
    const text = `The phone of ${row.displayName} has sent no position since ${clock(since)}.`;
    return silence(row.staffId, since, text);
  });
  return [...overdue, ...silent];
}

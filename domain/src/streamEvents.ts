import { SECOND } from './common/time';
import type { DayPlan } from './plan/schemas';
import type { Positions, Technician } from './positions/schemas';

export const HEARTBEAT_INTERVAL_MS = 10 * SECOND;

/** The data of each server-sent event. `GET /jobs/stream` leaves out the first two. */
export interface StreamEvents {
  /** First, and again whenever someone becomes or stops being a technician. */
  snapshot: Positions;
  technician: Technician;
  /** Today's plan, for those who ask for it: first, and again whenever it differs. */
  plan: DayPlan;
  /** A job changed, so lists of jobs are out of date. */
  job: { id: string };
  /** The shop's settings, plan or staff changed, and with them perhaps the listener's own role. */
  shop: Record<string, never>;
  heartbeat: { serverTime: string };
}

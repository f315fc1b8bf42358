import { MINUTE, SECOND } from '@service-tracking/domain/common/time';
import type { Job, JobStatus } from '@service-tracking/domain/jobs/schemas';
import type { AxiosError } from 'axios';
import type { Script } from '../timeline';
import { CENTRE, toSpot } from '../town/plane';
import type { Van, World } from './van';

export const LOADING_MS = 12 * MINUTE;
const DROP_OFF_MS = 30 * SECOND;
/** Two deliveries follow each job, so that there is nearly always a van on the move. */
const DELIVERIES_PER_JOB = 2;

/** The parts that a technician's day is made of. */
export class Workday {
  private job: Job | null = null;

  constructor(
    private readonly van: Van,
    private readonly world: World,
  ) {}

  /** One job, booked for now and worked until `leaveAt`, whatever its length. It is left "on site". */
  async *call(leaveAt: number, nextJobsAt: number[] = [], bookedMin?: number): Script {
    const { office, timeline } = this.world;
    const { staffId } = this.van.phone.api;
    await this.finishJob();
    const quarters = Math.max(1, Math.floor((leaveAt - timeline.now()) / (15 * MINUTE)));
    const job = await office.book(
      staffId,
      timeline.now(),
      this.van.spot,
      bookedMin ?? quarters * 15,
    );
    let last = job;
    for (const at of nextJobsAt) last = await office.book(staffId, at, toSpot(last));
    yield* this.visit(job, () => leaveAt);
  }

  async finishJob(): Promise<void> {
    await this.mark('done');
    this.job = null;
  }

  async *knockOff(): Script {
    const { van, world } = this;
    await this.finishJob();
    yield* van.driveTo(CENTRE);
    yield* van.parkUntil(world.timeline.now() + LOADING_MS);
    await van.phone.goOffShift(world.timeline.now());
  }

  /** Works through jobs without end, whatever someone does to them in the app meanwhile. */
  async *rounds(): Script {
    const { van } = this;
    const { office, timeline, random } = this.world;
    await this.finishJob();
    for (;;) {
      const job = await office.nextJob(van.phone.api, timeline.now()).catch(ignoreRefusal);
      if (job) yield* this.visit(job, () => timeline.now() + random.between(6, 9) * MINUTE);
      await this.finishJob();
      for (let delivery = 0; delivery < DELIVERIES_PER_JOB; delivery++) {
        yield* van.driveTo(office.houseFarFrom(van.spot).centre);
        yield* van.parkUntil(timeline.now() + DROP_OFF_MS);
      }
    }
  }

  private async *visit(job: Job, leaveAt: () => number): Script {
    this.job = job;
    await this.mark('en_route');
    yield* this.van.driveTo(toSpot(job));
    if (await this.mark('on_site')) yield* this.van.parkUntil(leaveAt());
  }

  /** False when there is no job in hand, or it was cancelled or given to someone else. */
  private async mark(status: JobStatus): Promise<boolean> {
    if (!this.job) return false;
    const moved = await this.van.phone.api.updateJob(this.job.id, { status }).catch(ignoreRefusal);
    return moved !== undefined;
  }
}

function ignoreRefusal(error: AxiosError): undefined {
  if (!error.status || error.status >= 500) throw error;
  return undefined;
}

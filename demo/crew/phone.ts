import { HOUR } from '@service-tracking/domain/common/time';
import type { Fix } from '@service-tracking/domain/pings/fix';
import { shouldKeepFix } from '@service-tracking/domain/pings/sampling';
import type { Health } from '@service-tracking/domain/pings/schemas';
import { MAX_SHIFT_MS } from '@service-tracking/domain/shifts/limits';
import type { EndShiftRequest } from '@service-tracking/domain/shifts/schemas';
import type { ApiClient } from '../apiClient';
import type { Script } from '../timeline';

/** A demo that is left running changes shifts before the server would end one. */
const SHIFT_LENGTH_MS = MAX_SHIFT_MS - 2 * HOUR;

/** The fixes that the app would send as pings. */
export function sample(fixes: readonly Fix[], lastKept: Fix | null = null): Fix[] {
  const kept: Fix[] = [];
  for (const fix of fixes) if (shouldKeepFix(kept.at(-1) ?? lastKept, fix)) kept.push(fix);
  return kept;
}

/** A technician's phone. It goes on shift with its first ping. */
export class Phone {
  private shift: { id: string; startedAt: number } | null = null;
  private lastKept: Fix | null = null;

  constructor(
    readonly api: ApiClient,
    private readonly healthAt: (time: number) => Health | undefined = () => undefined,
  ) {}

  /** Sends each ping when its time comes, and those already past in one batch. */
  async *report(fixes: readonly Fix[]): Script {
    const queue = sample(fixes, this.lastKept);
    for (let first = queue[0]; first; first = queue[0]) {
      const dueUntil = Math.max(first.at, Math.min(Date.now(), first.at + HOUR));
      const batch = queue.splice(0, queue.findLastIndex(({ at }) => at <= dueUntil) + 1);
      this.lastKept = batch.at(-1) ?? first;
      yield this.lastKept.at;
      const shiftId = await this.shiftFor(first.at);
      await this.api.sendPings(shiftId, batch, this.healthAt(this.lastKept.at));
    }
  }

  async goOffShift(at: number): Promise<void> {
    if (this.shift) await this.api.endShift(this.shift.id, at);
    this.shift = null;
  }

  private async shiftFor(at: number): Promise<string> {
    if (this.shift && at - this.shift.startedAt > SHIFT_LENGTH_MS) await this.goOffShift(at);
    this.shift ??= { id: (await this.api.startShift(at)).id, startedAt: at };
    return this.shift.id;
  }
}

/** Sends a whole shift once it is over, which makes a past day quick to put on record. */
export class OfflinePhone extends Phone {
  private queue: Fix[] = [];

  override async *report(fixes: readonly Fix[]): Script {
    this.queue.push(...sample(fixes, this.queue.at(-1)));
    yield this.queue.at(-1)?.at ?? 0;
  }

  override async goOffShift(at: number, reason?: EndShiftRequest['reason']): Promise<void> {
    const { id } = await this.api.startShift(this.queue[0]?.at);
    await this.api.sendPings(id, this.queue.splice(0));
    await this.api.endShift(id, at, reason);
  }
}

import { MINUTE, SECOND } from '@service-tracking/domain/common/time';
import { toApiError, type ApiError } from '../api/apiError';
import { backOffMs } from '../api/backOff';
import { STUCK_MS } from '../api/transport';
import { log, logFailure } from '../store/log';
import { currentStaffId } from '../store/sessionStore';
import type { UploadFailure } from './queue/records';
import type { ShiftStorage } from './queue/shiftStorage';
import type { RequestSender } from './requestSender';
import type { SteadyClock } from './time/steadyClock';
import { pendingRequests } from './pendingRequests';

const BACK_OFF = { firstMs: 5 * SECOND, longestMs: 2 * MINUTE };
const MAX_RETRY_AFTER_MS = 15 * MINUTE;

interface Run {
  stepStartedAt: number;
  /** More was queued after the run last looked. */
  lookAgain: boolean;
  done?: Promise<void>;
}

function causeOf({ unreachable, status }: ApiError): UploadFailure {
  if (unreachable) return 'network';
  return status === null ? 'phone' : 'server';
}

/** Decides when to send. One run at a time works through the planned requests. */
export class Uploader {
  /** As of the last look at the disk. */
  isFailing = false;
  private run: Run | null = null;
  private alarm?: ReturnType<typeof setTimeout>;

  constructor(
    private readonly storage: ShiftStorage,
    private readonly clock: SteadyClock,
    private readonly sender: RequestSender,
    /** Called when the next request falls due. In the background, the next delivery does that. */
    private readonly onAlarm: () => void,
  ) {}

  /** Sends what is due. A failed request is no error: it is tried again later. */
  async flush(): Promise<void> {
    const { now } = await this.clock.peek();
    if (this.run && now - this.run.stepStartedAt < STUCK_MS) {
      this.run.lookAgain = true;
      this.setAlarm(this.run.stepStartedAt + STUCK_MS - now);
      return this.run.done;
    }
    const run: Run = { stepStartedAt: now, lookAgain: false };
    this.run = run;
    run.done = this.work(run);
    return run.done;
  }

  /** For when trying again at once makes sense: the user acted, or the network is back. */
  forgetBackOff(): Promise<void> {
    return this.storage.update(({ backOff }) => {
      if (backOff) backOff.until = 0;
    });
  }

  private async work(run: Run): Promise<void> {
    try {
      while (this.run === run && ((await this.step(run)) || run.lookAgain));
    } finally {
      if (this.run === run) this.run = null;
    }
  }

  /** Returns false when nothing is due. */
  private async step(run: Run): Promise<boolean> {
    run.lookAgain = false;
    const { now } = await this.clock.peek();
    run.stepStartedAt = now;
    const state = await this.storage.read();
    const requests = pendingRequests(state, currentStaffId());
    this.isFailing = state.backOff !== null;
    const notBefore = state.backOff?.until ?? 0;
    const request = requests.find(({ dueAt }) => Math.max(dueAt, notBefore) <= now);

    if (!request) {
      const dueAt = Math.max(notBefore, Math.min(...requests.map((next) => next.dueAt)));
      this.setAlarm(requests.length > 0 ? dueAt - now : null);
      return false;
    }
    // Off shift, no delivery comes to take over from a request that never settles.
    this.setAlarm(STUCK_MS);
    try {
      await this.sender.send(request);
      if (!state.backOff) return true;
      await this.storage.update((draft) => void (draft.backOff = null));
      await log('Uploads work again');
    } catch (error) {
      if (this.run === run) await this.backOff(toApiError(error));
    }
    return true;
  }

  private setAlarm(inMs: number | null): void {
    clearTimeout(this.alarm);
    if (inMs !== null) this.alarm = setTimeout(this.onAlarm, inMs);
  }

  private async backOff(error: ApiError): Promise<void> {
    await logFailure('Uploading', error);
    const { now } = await this.clock.peek();
    const askedMs = Math.min(error.retryAfterMs ?? 0, MAX_RETRY_AFTER_MS);
    await this.storage.update((state) => {
      const failures = (state.backOff?.failures ?? 0) + 1;
      const until = now + askedMs + backOffMs(failures, BACK_OFF);
      state.backOff = { failures, until, cause: causeOf(error) };
    });
  }
}

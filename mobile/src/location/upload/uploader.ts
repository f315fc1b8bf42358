import { MINUTE, SECOND } from '@service-tracking/domain/common/time';
import { toApiError, type ApiError } from '../../api/apiError';
import { backOffMs } from '../../api/backOff';
import { STUCK_MS } from '../../api/transport';
import { log, logFailure } from '../../store/log';
import { currentStaffId } from '../../store/sessionStore';
import { readShifts } from '../queue/shiftStorage';
import type { UploadFailure } from '../shiftStatus';
import { steadyClock } from '../time/steadyClock';
import { pendingRequests } from './pendingRequests';
import { sendRequest } from './sendRequest';

const BACK_OFF = { firstMs: 5 * SECOND, longestMs: 2 * MINUTE };
const MAX_RETRY_AFTER_MS = 15 * MINUTE;

interface Run {
  /** When another run takes over, unless this one has moved on to its next request. */
  stuckAt: number;
  done?: Promise<void>;
}

function causeOf({ unreachable, status }: ApiError): UploadFailure {
  if (unreachable) return 'not_sending';
  return status === null ? 'phone_not_sending' : 'server_failing';
}

/** Decides when to send. One run at a time works through the pending requests. */
export class Uploader {
  /** Null unless the last request failed. */
  failure: UploadFailure | null = null;
  private failuresInARow = 0;
  private retryAt = 0;
  private run: Run | null = null;
  private alarm?: ReturnType<typeof setTimeout>;

  /** `onAlarm` is called when a request falls due. In the background, the next delivery does that. */
  constructor(private readonly onAlarm: () => void) {}

  /** Sends what is due. A failed request is no error: it is tried again later. */
  async flush(): Promise<void> {
    const { now } = await steadyClock.peek();
    if (this.run && now < this.run.stuckAt) {
      this.setAlarm(this.run.stuckAt - now);
      return this.run.done;
    }
    const run: Run = { stuckAt: now + STUCK_MS };
    this.run = run;
    run.done = this.work(run).finally(() => {
      if (this.run === run) this.run = null;
    });
    return run.done;
  }

  /** For when trying again at once makes sense: the user acted, or the network is back. */
  forgetBackOff(): void {
    this.retryAt = 0;
  }

  private async work(run: Run): Promise<void> {
    while (this.run === run) {
      const { now } = await steadyClock.peek();
      // The disk is read last, so that a run never ends with something newly queued behind it.
      const requests = pendingRequests(await readShifts(), currentStaffId());
      const request = requests.find(({ dueAt }) => dueAt <= now);
      const nextAt = Math.max(this.retryAt, Math.min(...requests.map(({ dueAt }) => dueAt)));
      if (!request || nextAt > now) return this.setAlarm(nextAt - now);

      run.stuckAt = now + STUCK_MS;
      // Off shift, no delivery comes to take over from a request that never settles.
      this.setAlarm(STUCK_MS);
      try {
        await sendRequest(request);
        await this.noteSuccess();
      } catch (error) {
        if (this.run === run) await this.backOff(toApiError(error));
      }
    }
  }

  private setAlarm(inMs: number): void {
    clearTimeout(this.alarm);
    if (inMs < Infinity) this.alarm = setTimeout(this.onAlarm, inMs);
  }

  private async noteSuccess(): Promise<void> {
    if (!this.failure) return;
    this.failure = null;
    this.retryAt = 0;
    await log('Uploads work again');
  }

  private async backOff(error: ApiError): Promise<void> {
    const { now } = await steadyClock.peek();
    const askedMs = Math.min(error.retryAfterMs ?? 0, MAX_RETRY_AFTER_MS);
    this.failuresInARow = this.failure ? this.failuresInARow + 1 : 1;
    this.failure = causeOf(error);
    this.retryAt = now + askedMs + backOffMs(this.failuresInARow, BACK_OFF);
    await logFailure('Uploading', error);
  }
}

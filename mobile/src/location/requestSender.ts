import { toIso } from '@service-tracking/domain/common/time';
import type { Health, PingReceipt } from '@service-tracking/domain/pings/schemas';
import { CLOCK_TOLERANCE_MS, SLACK_MS } from '@service-tracking/domain/shifts/limits';
import { endShiftSchema, type Shift } from '@service-tracking/domain/shifts/schemas';
import { ApiError, foreignReplyError, toApiError } from '../api/apiError';
import { postPings, postShiftEnd, postShiftStart, type Owner } from '../api/shifts.api';
import { postSignOut } from '../api/auth.api';
import { keptSignOutToken } from '../store/signOutToken';
import { log, logFailure } from '../store/log';
import { currentStaffId } from '../store/sessionStore';
import { readBattery } from './device/battery';
import { permissions } from './device/permissions';
import type { Lifecycle } from './lifecycle';
import { noticeJobChanges } from './notices/jobNotices';
import { countWaiting, dequeue, discard, newestBatch } from './queue/pingQueue';
import { shiftsOf, type ShiftRecord, type StopReason } from './queue/records';
import type { ShiftStorage } from './queue/shiftStorage';
import { SERIOUS_MS } from './time/jumps';
import type { Moment, SteadyClock } from './time/steadyClock';
import type { PendingRequest, ShiftRequest } from './pendingRequests';

type Answer = Omit<PingReceipt, 'results'>;

/** How far the server's clock has been put back since it recorded this shift's start. */
function serverChangeMs({ startedAt, recordedStart }: ShiftRecord, moment: Moment): number {
  return recordedStart === null ? 0 : recordedStart - moment.onServerClock(startedAt);
}

/**
 * The one correction of a queued time. No `sentAt` goes with it, so the server adds none. If the
 * server's clock was changed during the shift, the phone's own decides which setting is the true one.
 */
function trueTime(shift: ShiftRecord, moment: Moment, time: number): number {
  const changeMs = serverChangeMs(shift, moment);
  const aheadMs = moment.serverTime - moment.wallTime;
  const keepsFirst =
    Math.abs(changeMs) < CLOCK_TOLERANCE_MS || Math.abs(aheadMs + changeMs) < Math.abs(aheadMs);
  return moment.onServerClock(time) + (keepsFirst ? changeMs : 0);
}

const serverClockError = (): ApiError =>
  new ApiError(503, { code: 'server_clock', message: "The server's clock is behind." });

/** An end by the user's own choice that this phone hears of from the server was made on another. */
function toStopReason(reason: Shift['endReason']): StopReason {
  const chosen = reason === null || reason === 'toggle' || reason === 'break';
  return chosen || reason === 'sign_out' ? 'elsewhere' : reason;
}

/** Makes one request, and stores the answer. Every request is safe to repeat. */
export class RequestSender {
  constructor(
    private readonly storage: ShiftStorage,
    private readonly clock: SteadyClock,
    private readonly lifecycle: Lifecycle,
  ) {}

  async send(request: PendingRequest): Promise<void> {
    if (request.kind !== 'signOut') return this.sendForShift(request);
    const token = await keptSignOutToken(request.staffId).read();
    if (token !== null) await postSignOut(token);
    await this.destroyToken(request.staffId);
  }

  private async sendForShift({ kind, shift }: ShiftRequest): Promise<void> {
    // An end deletes the pings after it, so it is never dated by an old look at the server's clock.
    if (kind === 'end') await this.clock.doubt();
    const moment = await this.clock.readVerified();
    const owner = { staffId: shift.staffId, signedOut: shift.staffId !== currentStaffId() };
    try {
      await this.follow(shift, await this[kind](owner, shift, moment), moment);
    } catch (cause) {
      const error = toApiError(cause);
      if (owner.signedOut && error.status === 401) return this.tokenRefused(owner, error);
      if (error.temporary) throw error;
      if (error.code === 'shift_in_future' && !moment.isJustVerified) return this.clock.doubt();
      if (kind !== 'pings') await logFailure(`Sending a shift's ${kind}`, error);
      if (kind === 'start') return this.startRefused(shift, error.code);
      if (kind === 'end' && error.status !== 404) return this.endAnswered(shift);
      if (error.status !== 404) throw error;
      if (shift.start === 'refused') {
        return this.storage.update((state) => discard(state, ({ id }) => id === shift.id));
      }
      await this.queueStartAgain(shift);
      throw error;
    }
  }

  /** Acts on what the server has said of the shift, and of its technician's jobs. */
  private async follow(shift: ShiftRecord, answer: Answer, moment: Moment): Promise<void> {
    const { endedAt, endReason } = answer.shift;
    if (endedAt !== null) {
      const at = moment.now - (moment.serverTime - Date.parse(endedAt));
      await this.lifecycle.stopEndedShift(shift.id, toStopReason(endReason), {
        at,
        by: answer.endedBy ?? null,
      });
    } else if (answer.jobsRevision !== undefined && !shift.end) {
      await noticeJobChanges(shift.staffId, answer.jobsRevision, moment.serverTime).catch(
        (error: unknown) => logFailure('Looking for changed jobs', error),
      );
    }
  }

  private async start(owner: Owner, shift: ShiftRecord, moment: Moment): Promise<Answer> {
    const reply = await postShiftStart(owner, {
      id: shift.id,
      startedAt: toIso(moment.onServerClock(shift.startedAt)),
      clockUnsure: moment.isGuessed(shift.startedAt),
    });
    await this.storage.updateShift(shift.id, (draft) => {
      draft.start = 'sent';
      draft.recordedStart = Date.parse(reply.startedAt);
    });
    return { shift: reply };
  }

  private async end(owner: Owner, shift: ShiftRecord, moment: Moment): Promise<Answer> {
    const at = shift.end?.at ?? moment.now;
    const endedAt = trueTime(shift, moment, at);
    if (endedAt > moment.serverTime + CLOCK_TOLERANCE_MS) throw serverClockError();
    const reply = await postShiftEnd(owner, shift.id, {
      endedAt: toIso(endedAt),
      clockUnsure:
        moment.isGuessed(shift.startedAt, at) ||
        Math.abs(serverChangeMs(shift, moment)) >= SERIOUS_MS,
      // For any other reason the server has ended the shift itself, and keeps its own.
      reason: endShiftSchema.shape.reason.catch('toggle').parse(shift.end?.reason),
    });
    await this.noteIfCutShort(shift, reply, endedAt);
    await this.endAnswered(shift);
    return { shift: reply };
  }

  /** For a technician who went off shift before hearing that someone had already ended it. */
  private async noteIfCutShort(
    { staffId, end }: ShiftRecord,
    { endedAt, endReason }: Shift,
    until: number,
  ): Promise<void> {
    const reason = toStopReason(endReason);
    const isNews = (reason === 'corrected' || reason === 'elsewhere') && reason !== end?.reason;
    if (!isNews || endedAt === null || until - Date.parse(endedAt) < SLACK_MS) return;
    await this.storage.update((state) => {
      state.cutShort = { staffId, from: endedAt, to: toIso(until) };
    });
  }

  private endAnswered(shift: ShiftRecord): Promise<void> {
    return this.storage.updateShift(shift.id, ({ end }) => {
      if (end) end.sent = true;
    });
  }

  private async pings(owner: Owner, shift: ShiftRecord, moment: Moment): Promise<Answer> {
    const batch = await newestBatch(shift);
    const { results, ...answer } = await postPings(owner, {
      shiftId: shift.id,
      pings: batch.pings.map((ping) => ({ ...ping, at: toIso(trueTime(shift, moment, ping.at)) })),
      health: shift.end ? undefined : await this.health(shift, batch.pings.length),
    });
    // The server's clock has been put back. Such pings are good, and wait until it is right or reaches them.
    const startsLater = Date.parse(answer.shift.startedAt) > moment.serverTime;
    const final = results.filter(
      ({ reason }) => reason !== 'in_the_future' && !(reason === 'before_shift' && startsLater),
    );
    const reasons = new Set(final.flatMap(({ reason }) => reason ?? []));
    if (reasons.size > 0) await log(`Pings were refused: ${[...reasons].join(', ')}`);

    const answered = new Set(final.map(({ id }) => id));
    await this.storage.updateShift(shift.id, async (draft) => {
      await dequeue(draft, batch, answered);
      draft.lastUploadAt = moment.now;
      if (shift.asksNow) draft.asksNow = false;
    });
    if (final.length < results.length) {
      await this.clock.doubt();
      const mustStop = answer.shift.endedAt !== null && !shift.end;
      if (mustStop || !moment.isJustVerified) return answer;
      throw serverClockError();
    }
    // Going straight on would send the same batch for ever.
    if (batch.pings.some(({ id }) => !answered.has(id))) throw foreignReplyError();
    return answer;
  }

  private async health(shift: ShiftRecord, sending: number): Promise<Health> {
    const access = await permissions.read().catch(() => null);
    const waiting = countWaiting(shiftsOf(await this.storage.read(), shift.staffId));
    return {
      ...(await readBattery()),
      ...(access && {
        preciseLocation: access.precise,
        locationEnabled: access.obstacle !== 'location_off',
      }),
      mocked: shift.mocked,
      queuedPings: Math.max(0, waiting - sending),
    };
  }

  /** The pings are still offered: an earlier try may have got through, and only its reply been lost. */
  private async startRefused(shift: ShiftRecord, code: string): Promise<void> {
    await this.lifecycle.stopEndedShift(
      shift.id,
      code === 'wrong_role' ? 'role_changed' : 'elsewhere',
    );
    await this.storage.updateShift(shift.id, (draft) => {
      draft.start = 'refused';
    });
  }

  /** The server has lost a shift that it once accepted, as it does when a backup is restored. */
  private queueStartAgain(shift: ShiftRecord): Promise<void> {
    return this.storage.updateShift(shift.id, (draft) => {
      draft.start = 'queued';
      if (draft.end) draft.end.sent = false;
    });
  }

  /** The session was ended meanwhile. What is unsent waits for a sign-in, if there can be one. */
  private async tokenRefused({ staffId }: Owner, { code, reason }: ApiError): Promise<void> {
    if (code === 'removed' || reason === 'shop_deleted') await this.lifecycle.forget(staffId);
    await this.destroyToken(staffId);
  }

  private async destroyToken(staffId: string): Promise<void> {
    await keptSignOutToken(staffId).remove();
    await this.storage.update((state) => {
      state.signedOut = state.signedOut.filter((other) => other !== staffId);
    });
  }
}

import { toIso } from '@service-tracking/domain/common/time';
import type { Health, PingReceipt } from '@service-tracking/domain/pings/schemas';
import { CLOCK_TOLERANCE_MS, SLACK_MS } from '@service-tracking/domain/shifts/limits';
import { endShiftSchema, type Shift } from '@service-tracking/domain/shifts/schemas';
import { ApiError, foreignReplyError, toApiError } from '../../api/apiError';
import { postSignOut } from '../../api/auth.api';
import { postPings, postShiftEnd, postShiftStart, type Owner } from '../../api/shifts.api';
import { log, logAs, logFailure } from '../../store/log';
import { currentStaffId } from '../../store/sessionStore';
import { keptSignOutToken } from '../../store/signOutToken';
import { readBattery } from '../device/battery';
import { permissions } from '../device/permissions';
import { lifecycle, wasChosen } from '../lifecycle';
import { noticeJobChanges } from '../notices/jobNotices';
import { discard, discardEndedShiftsOf } from '../queue/cleanUp';
import { countWaiting, dequeue, newestBatch } from '../queue/pingQueue';
import { shiftsOf, type ShiftRecord, type StopReason } from '../queue/records';
import { readShifts, updateShift, updateShifts } from '../queue/shiftStorage';
import { SERIOUS_MS } from '../time/clockJumps';
import type { Moment } from '../time/moment';
import { steadyClock } from '../time/steadyClock';
import type { PendingRequest, ShiftRequest } from './pendingRequests';

type Answer = Omit<PingReceipt, 'results'>;

const SEND = { start: sendStart, end: sendEnd, pings: sendPings };

/** Makes one request, and stores the answer. Every request is safe to repeat. */
export async function sendRequest(request: PendingRequest): Promise<void> {
  if (request.kind === 'signOut') return finishSignOut(request.staffId);
  const { kind, shift } = request;
  // An end deletes the pings after it, so it is never dated by an old look at the server's clock.
  if (kind === 'end') steadyClock.doubt();
  const moment = await steadyClock.readVerified();
  const owner = { staffId: shift.staffId, signedOut: shift.staffId !== currentStaffId() };
  try {
    await followAnswer(shift, await SEND[kind](owner, shift, moment), moment);
  } catch (cause) {
    const error = toApiError(cause);
    if (owner.signedOut && error.status === 401) return signOutTokenRefused(shift.staffId, error);
    if (error.temporary) throw error;
    if (error.code === 'shift_in_future' && !moment.isJustVerified) return steadyClock.doubt();
    await followRefusal(request, error);
  }
}

async function sendStart(owner: Owner, shift: ShiftRecord, moment: Moment): Promise<Answer> {
  const reply = await postShiftStart(owner, {
    id: shift.id,
    startedAt: toIso(moment.onServerClock(shift.startedAt)),
    clockUnsure: moment.isGuessed(shift.startedAt),
  });
  await updateShift(shift.id, (draft) => {
    draft.start = 'sent';
    draft.recordedStart = Date.parse(reply.startedAt);
  });
  return { shift: reply };
}

async function sendEnd(owner: Owner, shift: ShiftRecord, moment: Moment): Promise<Answer> {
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
  await noteIfCutShort(shift, reply, endedAt);
  await markEndSent(shift);
  return { shift: reply };
}

async function sendPings(owner: Owner, shift: ShiftRecord, moment: Moment): Promise<Answer> {
  const batch = await newestBatch(shift);
  const { results, ...answer } = await postPings(owner, {
    shiftId: shift.id,
    pings: batch.pings.map((ping) => ({ ...ping, at: toIso(trueTime(shift, moment, ping.at)) })),
    health: shift.end ? undefined : await readHealth(shift, batch.pings.length),
  });
  // The server's clock has been put back. Such pings are good, and wait until it is right or reaches them.
  const startsLater = Date.parse(answer.shift.startedAt) > moment.serverTime;
  const final = results.filter(
    ({ reason }) => reason !== 'in_the_future' && !(reason === 'before_shift' && startsLater),
  );
  const reasons = new Set(final.flatMap(({ reason }) => reason ?? []));
  if (reasons.size > 0) await log(`Pings were refused: ${[...reasons].join(', ')}`);

  const answered = new Set(final.map(({ id }) => id));
  await updateShift(shift.id, async (draft) => {
    await dequeue(draft, batch, answered);
    draft.lastUploadAt = moment.now;
    if (shift.asksNow) draft.asksNow = false;
  });
  if (final.length < results.length) {
    steadyClock.doubt();
    const mustStop = answer.shift.endedAt !== null && !shift.end;
    if (mustStop || !moment.isJustVerified) return answer;
    throw serverClockError();
  }
  // Going straight on would send the same batch for ever.
  if (batch.pings.some(({ id }) => !answered.has(id))) throw foreignReplyError();
  return answer;
}

async function readHealth(shift: ShiftRecord, sending: number): Promise<Health> {
  const access = await permissions.read().catch(() => null);
  const waiting = countWaiting(shiftsOf(await readShifts(), shift.staffId));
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

/** How far the server's clock has been put back since it recorded this shift's start. */
function serverChangeMs({ startedAt, recordedStart }: ShiftRecord, moment: Moment): number {
  return recordedStart === null ? 0 : recordedStart - moment.onServerClock(startedAt);
}

const serverClockError = (): ApiError =>
  new ApiError(503, { code: 'server_clock', message: "The server's clock is behind." });

/** Acts on what the server has said of the shift, and of its technician's jobs. */
async function followAnswer(shift: ShiftRecord, answer: Answer, moment: Moment): Promise<void> {
  const { endedAt, endReason } = answer.shift;
  if (endedAt !== null) {
    const at = moment.now - (moment.serverTime - Date.parse(endedAt));
    const told = { at, by: answer.endedBy ?? null };
    await lifecycle.stopEndedShift(shift.id, { reason: toStopReason(endReason), told });
  } else if (answer.jobsRevision !== undefined && !shift.end) {
    await noticeJobChanges(shift.staffId, answer.jobsRevision, moment.serverTime).catch(
      logAs('Looking for changed jobs'),
    );
  }
}

/** For a refusal that no later try would change. */
async function followRefusal({ kind, shift }: ShiftRequest, error: ApiError): Promise<void> {
  if (kind === 'pings' && error.status !== 404) throw error;
  await logFailure(`Sending a shift's ${kind}`, error);
  if (kind === 'start') {
    const reason = error.code === 'wrong_role' ? 'role_changed' : 'elsewhere';
    await lifecycle.stopEndedShift(shift.id, { reason });
    // The pings are still offered: an earlier try may have got through, and only its reply been lost.
    return updateShift(shift.id, (draft) => void (draft.start = 'refused'));
  }
  if (error.status !== 404) return markEndSent(shift);
  if (shift.start === 'refused') return discard(({ id }) => id === shift.id);

  // The server has lost a shift that it once accepted, as it does when a backup is restored.
  await updateShift(shift.id, (draft) => {
    draft.start = 'queued';
    if (draft.end) draft.end.sent = false;
  });
  throw error;
}

function markEndSent({ id }: ShiftRecord): Promise<void> {
  return updateShift(id, ({ end }) => {
    if (end) end.sent = true;
  });
}

/** An end by the user's own choice that this phone hears of from the server was made on another. */
function toStopReason(reason: Shift['endReason']): StopReason {
  return reason === null || wasChosen(reason) ? 'elsewhere' : reason;
}

/** For a technician who went off shift before hearing that someone had already ended it. */
async function noteIfCutShort(shift: ShiftRecord, reply: Shift, until: number): Promise<void> {
  const { endedAt } = reply;
  const reason = toStopReason(reply.endReason);
  const isNews = (reason === 'corrected' || reason === 'elsewhere') && reason !== shift.end?.reason;
  if (!isNews || endedAt === null || until - Date.parse(endedAt) < SLACK_MS) return;
  await updateShifts((state) => {
    state.cutShort = { staffId: shift.staffId, from: endedAt, to: toIso(until) };
  });
}

async function finishSignOut(staffId: string): Promise<void> {
  const token = await keptSignOutToken(staffId).read();
  if (token !== null) await postSignOut(token);
  await destroySignOutToken(staffId);
}

/** The session was ended meanwhile. What is unsent waits for a sign-in, if there can be one. */
async function signOutTokenRefused(staffId: string, { code, reason }: ApiError): Promise<void> {
  if (code === 'removed' || reason === 'shop_deleted') await discardEndedShiftsOf(staffId);
  await destroySignOutToken(staffId);
}

async function destroySignOutToken(staffId: string): Promise<void> {
  await keptSignOutToken(staffId).remove();
  await updateShifts((state) => {
    state.signedOut = state.signedOut.filter((other) => other !== staffId);
  });
}

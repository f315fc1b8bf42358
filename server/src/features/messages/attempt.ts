import { DAY, SECOND } from '@service-tracking/domain/common/time';
import { MAX_MESSAGE_WAIT_MS, retryTime } from '@service-tracking/domain/messages/retries';
import { realChannels, type Settings } from '../../settings';
import type { Services } from '../services';
import { refund, spend, type Limit } from '../throttling/throttle';
import { recordFailure, recordSent, type Message } from './leases';
import { asOfNow, REPLACED } from './queueMessages';
import { SendError, senderFor } from './senders';

/** Well inside the lease, so that no other process takes a message that is still on its way. */
const SEND_TIMEOUT_MS = 20 * SECOND;
const NO_ANSWER = 'The sender did not answer in time';
const TOO_OLD = 'It waited over an hour, so it was not sent. Resend it if it is still needed';

/** Only what the sender took counts. */
export function dailyLimit(settings: Settings, shopId: string): Limit & { refusal: string } {
  const max = settings.MESSAGES_PER_DAY;
  const refusal = `The shop has reached its daily message limit of ${max}`;
  return { name: `messages of shop ${shopId}`, max, windowMs: DAY, refusal };
}

/** Sends a claimed message once and records how it went. If cut off, it stays under its lease. */
export async function attempt(
  { db, settings, log }: Services,
  message: Message,
  claimedAt: number,
  cutOff: AbortSignal,
): Promise<void> {
  const { id, shopId, channel, to, attempts } = message;
  if (claimedAt - message.at > MAX_MESSAGE_WAIT_MS)
    return recordFailure(db, message, TOO_OLD, null);
  const current = await asOfNow(db, settings, message, claimedAt);
  if (!current) return recordFailure(db, message, REPLACED, null);
  const { subject, body } = current;

  const limit = dailyLimit(settings, shopId);
  async function fail(reason: string, retryAt: number | null): Promise<void> {
    await refund(db, limit);
    await recordFailure(db, message, reason, retryAt);
  }
  if ((await spend(db, limit, claimedAt)) > 0) return fail(limit.refusal, null);

  const timeout = AbortSignal.timeout(SEND_TIMEOUT_MS);
  const signal = AbortSignal.any([timeout, cutOff]);
  try {
    await senderFor(settings)(channel, to, body, { id, subject, signal });
  } catch (error) {
    if (cutOff.aborted) return;
    const { message: stated, cause } =
      error instanceof SendError ? error : new SendError('It could not be sent', { cause: error });
    const reason = timeout.aborted ? NO_ANSWER : stated;
    // The cause's own text may quote an address or a password.
    const code = (cause as NodeJS.ErrnoException | undefined)?.code;
    log.warn({ id, channel, attempts, reason, code }, 'A message was not sent');
    return fail(reason, retryTime(attempts, claimedAt));
  }
  await recordSent(db, message, !realChannels(settings)[channel]);
}

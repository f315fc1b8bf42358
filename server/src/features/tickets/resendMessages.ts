import { DAY, MINUTE } from '@service-tracking/domain/common/time';
import type { Channel, Resent } from '@service-tracking/domain/messages/schemas';
import { and, eq, gt, isNull } from 'drizzle-orm';
import { conflict, tooFast, type Outcome } from '../../common/failure';
import { notifications } from '../../persistence/schema';
import type { Caller } from '../access/caller';
import { dailyLimit } from '../messages/attempt';
import { draftMessages, messagesOf, queueDraft, type Draft } from '../messages/queueMessages';
import type { Services } from '../services';
import { timeToWait } from '../throttling/throttle';
import { readNotifications } from './history';
import { changeTicket } from './ticketRows';

const RESENDS_A_DAY = 5;
const TOO_MANY = `This ticket's messages have been resent ${RESENDS_A_DAY} times in a day. Try again tomorrow`;
const NO_ADDRESS = conflict('no_address', 'This customer has no e-mail address');

/** A second press, or a press after a lost reply. */
const repeats = (draft: Draft, earlier: Draft): boolean =>
  draft.to === earlier.to && draft.body === earlier.body && draft.at - earlier.at < MINUTE;

/** Writes the messages afresh, so a corrected number or a newer status is what goes out. */
export function resendMessages(
  { db, clock, settings }: Services,
  caller: Caller,
  ticketId: string,
  channel: Channel | undefined,
): Outcome<Resent> {
  const now = clock.now();
  return changeTicket(db, caller, ticketId, async (tx, ticket) => {
    const wanted = await draftMessages(tx, settings, ticket, now, channel && [channel]);
    if (wanted.length === 0) return NO_ADDRESS;

    // Those that failed do not count.
    const { isResend, at, error } = notifications;
    const counts = and(messagesOf(ticket), eq(isResend, true), gt(at, now - DAY), isNull(error));
    const resends = await tx.select().from(notifications).where(counts).orderBy(at);
    const fresh = wanted.filter((draft) => !resends.some((earlier) => repeats(draft, earlier)));
    for (const draft of fresh) {
      const oldest = resends.filter((each) => each.channel === draft.channel).at(-RESENDS_A_DAY);
      if (oldest) return tooFast(TOO_MANY, oldest.at + DAY - now);
      const limit = dailyLimit(settings, ticket.shopId);
      const waitMs = await timeToWait(tx, limit, now);
      if (waitMs) return tooFast(limit.refusal, waitMs);
      await queueDraft(tx, ticket, { ...draft, isResend: true });
    }
    return { queued: fresh.length, notifications: await readNotifications(tx, ticket) };
  });
}

import { DAY } from '@service-tracking/domain/common/time';
import type { Settings } from '../../settings';
import type { Limit } from '../throttling/throttle';

/** Only what the sender took counts. */
export function messagesOfShop({ MESSAGES_PER_DAY }: Settings): Limit {
  return {
    name: 'messages of a shop',
    max: MESSAGES_PER_DAY,
    windowMs: DAY,
    message: `The shop has reached its daily message limit of ${MESSAGES_PER_DAY}`,
  };
}

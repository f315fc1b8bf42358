import { MINUTE } from '@service-tracking/domain/common/time';
import { Mutex } from 'async-mutex';
import { i18n } from '../../i18n';
import { notices } from '../device/notices';
import type { ShiftRecord } from '../queue/records';
import type { Moment } from '../time/moment';

const ID = 'sharing-stopped';
const AFTER_MS = 20 * MINUTE;
const PUT_OFF_EVERY_MS = 5 * MINUTE;

const lock = new Mutex();
/** Which period of fixes it was set for. Null once it is withdrawn, and undefined in a new process. */
let setForPeriod: number | null | undefined;

/**
 * After a restart, or a swipe on an iPhone, none of our code runs. So on shift the system always
 * holds a notice that sharing has stopped, and fixes keep putting it off.
 */
export async function putOffStoppedNotice(
  shift: ShiftRecord | undefined,
  moment: Moment,
): Promise<void> {
  const lastFixAt = shift ? (shift.lastFixAt ?? shift.startedAt) : null;
  const period = lastFixAt && Math.floor(lastFixAt / PUT_OFF_EVERY_MS);
  const inMs = AFTER_MS - (lastFixAt ? moment.since(lastFixAt) : 0);
  if (period === setForPeriod || inMs <= 0) return;
  setForPeriod = period;
  const title = i18n.t('shift:notices.stopped');
  const body = i18n.t('shift:notices.stoppedText');
  await lock.runExclusive(async () => {
    await notices?.withdraw(ID);
    if (shift) await notices?.show({ id: ID, title, body, path: 'jobs', inMs });
  });
}

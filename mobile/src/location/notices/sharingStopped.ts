import { MINUTE } from '@service-tracking/domain/common/time';
import { Mutex } from 'async-mutex';
import { i18n } from '../../i18n';
import { notices } from '../device/notices';
import type { ShiftRecord } from '../queue/records';
import type { Moment } from '../time/steadyClock';

const ID = 'sharing-stopped';
const AFTER_MS = 20 * MINUTE;
const PUT_OFF_EVERY_MS = 5 * MINUTE;

/**
 * After a restart, or a swipe on an iPhone, none of our code runs. So the system always holds a
 * notice that sharing has stopped, and fixes keep putting it off.
 */
export class SharingStoppedNotice {
  /** Which period of fixes it was set for. Null once it is withdrawn, and undefined in a new process. */
  private period?: number | null;
  private readonly lock = new Mutex();

  async follow(shift: ShiftRecord | undefined, moment: Moment): Promise<void> {
    const lastFixAt = shift ? (shift.lastFixAt ?? shift.startedAt) : null;
    const period = lastFixAt && Math.floor(lastFixAt / PUT_OFF_EVERY_MS);
    const inMs = AFTER_MS - (lastFixAt ? moment.since(lastFixAt) : 0);
    if (!notices || period === this.period || inMs <= 0) return;
    this.period = period;
    await this.lock.runExclusive(async () => {
      await notices?.withdraw(ID);
      if (!shift) return;
      await notices?.show({
        id: ID,
        title: i18n.t('shift:notices.stopped'),
        body: i18n.t('shift:notices.stoppedText'),
        path: 'jobs',
        inMs,
      });
    });
  }
}

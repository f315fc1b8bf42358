import { calendarDay } from '@service-tracking/domain/common/calendar';
import { HOUR } from '@service-tracking/domain/common/time';
import { AppState } from 'react-native';
import { i18n } from '../../i18n';
import { useSessionStore } from '../../store/sessionStore';
import { notices } from '../device/notices';
import type { Reminder, ShiftRecord } from '../queue/records';
import { updateOpenShift } from '../queue/shiftStorage';
import type { Moment } from '../time/moment';
import { readKnownJobs } from './jobNotices';

const AFTER_HOURS: Record<Reminder, number> = { long_day: 10, parked: 2 };

/** False while the phone has not heard of the jobs yet. */
async function hasNoJobLeftToday(staffId: string, now: number): Promise<boolean> {
  const timeZone = useSessionStore.getState().identity?.shop.timeZone;
  const today = calendarDay(now, timeZone);
  const jobs = await readKnownJobs(staffId);
  return !!jobs?.every(
    ({ scheduledAt }) => calendarDay(Date.parse(scheduledAt), timeZone) !== today,
  );
}

async function dueReminder(shift: ShiftRecord, moment: Moment): Promise<Reminder | null> {
  const isDue = (reminder: Reminder, since: number): boolean =>
    !shift.reminded.includes(reminder) && moment.since(since) >= AFTER_HOURS[reminder] * HOUR;
  if (isDue('long_day', shift.dayStartedAt ?? shift.startedAt)) return 'long_day';
  const stillSince = shift.marker?.stillSince;
  if (!stillSince || !isDue('parked', stillSince)) return null;
  return (await hasNoJobLeftToday(shift.staffId, moment.serverTime)) ? 'parked' : null;
}

/** Asks "Still on shift?" once, if the open shift looks forgotten. */
export async function askIfStillOnShift(moment: Moment): Promise<void> {
  // Neither system shows a notice over its own app.
  if (!notices || AppState.currentState === 'active') return;
  await updateOpenShift(async (shift) => {
    const reminder = await dueReminder(shift, moment);
    if (!reminder) return;
    const title = i18n.t('shift:notices.stillOn');
    const body = i18n.t(`shift:notices.${reminder}`, { hours: AFTER_HOURS[reminder] });
    await notices?.show({ id: 'still-on-shift', title, body, path: 'jobs' });
    shift.reminded.push(reminder);
  });
}

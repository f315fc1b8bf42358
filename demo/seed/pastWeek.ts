import { randomUUID } from 'node:crypto';
import { calendarDay } from '@service-tracking/domain/common/calendar';
import { addDays, daysOf, timesOf } from '@service-tracking/domain/common/period';
import { toIsoSpan } from '@service-tracking/domain/common/span';
import { HOUR, MINUTE } from '@service-tracking/domain/common/time';
import { MAX_SHIFT_MS } from '@service-tracking/domain/shifts/limits';
import type { ApiClient } from '../apiClient';
import { OfflinePhone } from '../crew/phone';
import { Van, type World } from '../crew/van';
import { Workday } from '../crew/workday';
import type { Script } from '../timeline';
import type { Shop } from './shop';

export const PAST_DAYS = 7;

/**
 * Everyone works five of the last seven days. The shop's own technician forgot yesterday's end.
 * Another forgot Resume twice, and the owner has mended the first of those days.
 */
export function seedPastWeek(shop: Shop, crew: ApiClient[], world: World): void {
  const { office, timeline, random } = world;
  const { timeZone } = shop.staff.admin.session.shop;
  const today = calendarDay(Date.now(), timeZone);
  const yesterday = addDays(today, -1);
  const forgetful = crew[1];

  async function* dayOf(api: ApiClient, day: string): Script {
    const midnight = timesOf({ from: day, to: day }, timeZone).from;
    const about = (hour: number): number =>
      midnight + Math.round(hour * HOUR + random.between(-25, 25) * MINUTE);
    const phone = new OfflinePhone(api);
    const van = new Van(phone, world);
    const work = new Workday(van, world);

    const startedAt = about(8);
    yield startedAt;
    yield* van.parkUntil(about(9));
    yield* work.call(about(12));
    await work.finishJob();
    const pausedAt = timeline.now();
    await phone.goOffShift(pausedAt, 'break');
    const resumedAt = pausedAt + Math.round(random.between(25, 50)) * MINUTE;
    yield resumedAt;
    yield* work.call(about(15.5));
    if (api === forgetful && day === addDays(today, -3)) {
      await work.finishJob();
      const periods = [
        { from: startedAt, to: pausedAt },
        { from: resumedAt, to: timeline.now() },
      ].map(toIsoSpan);
      const entry = { id: randomUUID(), periods, reason: 'Forgot Resume after lunch' };
      return await shop.staff.admin.call('PUT', `/staff/${api.staffId}/hours/${day}`, entry);
    }
    if (api === forgetful && day === addDays(today, -2)) return await work.finishJob();
    if (api !== shop.staff.technician || day !== yesterday) return yield* work.knockOff();

    await work.finishJob();
    yield* van.driveTo(office.houseFarFrom(van.spot).centre);
    yield* van.parkUntil(resumedAt + MAX_SHIFT_MS);
    await phone.goOffShift(timeline.now(), 'time_limit');
  }

  daysOf({ from: addDays(today, -PAST_DAYS), to: yesterday }).forEach((day, dayIndex) => {
    for (const api of crew.filter((_, index) => (dayIndex + index) % PAST_DAYS > 1)) {
      timeline.add(dayOf(api, day));
    }
  });
}

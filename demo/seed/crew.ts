import { HOUR, MINUTE, SECOND } from '@service-tracking/domain/common/time';
import type { Health } from '@service-tracking/domain/pings/schemas';
import type { ApiClient } from '../apiClient';
import { Phone } from '../crew/phone';
import { Van, type World } from '../crew/van';
import { LOADING_MS, Workday } from '../crew/workday';
import type { Script } from '../timeline';
import { CENTRE } from '../town/plane';
import { seedPastWeek } from './pastWeek';
import type { Shop } from './shop';

/** How long before the demo starts the shop opened. */
const MORNING_MS = 3 * HOUR;

/** One technician's day. Times count from the start of the demo. */
interface DayScript {
  visits: number;
  /** When the morning's last visit ends, and the battery's charge at that time. */
  leavesIn: number;
  batteryPercent: number;
  nextJobsIn?: number[];
  /** The length that the last visit was booked with, if it overruns. */
  bookedMin?: number;
  /** With nothing to follow the morning, the phone falls silent. */
  afterwards?: 'rounds' | 'knockOff';
}

const DRIVERS: Record<string, DayScript> = {
  'Amara Okafor': { visits: 3, leavesIn: -30 * SECOND, batteryPercent: 78, afterwards: 'rounds' },
  'Ben Hartley': { visits: 2, leavesIn: -42 * SECOND, batteryPercent: 64, afterwards: 'rounds' },
  'Carla Mendes': { visits: 3, leavesIn: -25 * SECOND, batteryPercent: 81, afterwards: 'rounds' },
  'Dev Patel': { visits: 2, leavesIn: -51 * SECOND, batteryPercent: 47, afterwards: 'rounds' },
  // Her job is taking far longer than booked, so the next two will be late.
  'Elif Demir': {
    visits: 2,
    leavesIn: 30 * MINUTE,
    bookedMin: 45,
    nextJobsIn: [0, 10 * MINUTE],
    batteryPercent: 70,
    afterwards: 'rounds',
  },
  'Frank Doyle': {
    visits: 2,
    leavesIn: -42 * MINUTE,
    batteryPercent: 3,
    nextJobsIn: [-15 * MINUTE],
  },
};

/** The technician whom a visitor signs in as: her day is over, so no driver holds her phone. */
const VISITOR: DayScript = {
  visits: 2,
  leavesIn: -50 * MINUTE,
  batteryPercent: 58,
  nextJobsIn: [90 * MINUTE],
  afterwards: 'knockOff',
};

/** The battery loses 6% an hour, and gets 30% back in the van every five hours. */
function healthOf(percent: number, at: number): (time: number) => Health {
  return (time) => {
    const batteryPercent = Math.round(percent - ((((time - at) / HOUR) * 6) % 30));
    const powerSaving = batteryPercent < 10;
    return {
      batteryPercent,
      powerSaving,
      charging: false,
      locationEnabled: true,
      preciseLocation: true,
    };
  };
}

/** Lives through the past week, and puts every technician's day on the timeline. */
export async function seedCrew(shop: Shop, world: World): Promise<void> {
  const { office, timeline, random } = world;
  const { counter, technician } = shop.staff;
  const crew = new Map([[technician, VISITOR]]);
  for (const [name, plan] of Object.entries(DRIVERS)) crew.set(await shop.hireDriver(name), plan);
  for (const [index, api] of [...crew.keys()].entries())
    await api.call('PATCH', '/me', { phone: `0113 496 010${index}` });
  seedPastWeek(shop, [...crew.keys()], world);
  await timeline.catchUp(Date.now() - MORNING_MS);
  const start = Date.now();

  async function* dayOf(api: ApiClient, plan: DayScript): Script {
    const endAt = start + plan.leavesIn;
    const van = new Van(new Phone(api, healthOf(plan.batteryPercent, endAt)), world);
    const day = new Workday(van, world);
    yield timeline.now() + random.between(1, 20) * MINUTE;
    yield* van.parkUntil(timeline.now() + LOADING_MS);
    const visitMs = (endAt - timeline.now()) / plan.visits;
    for (let left = plan.visits - 1; left > 0; left--) {
      yield* day.call(endAt - (left + random.between(-0.1, 0.1)) * visitMs);
    }
    const nextJobsAt = (plan.nextJobsIn ?? [12 * MINUTE]).map((ms) => start + ms);
    yield* day.call(endAt, nextJobsAt, plan.bookedMin);
    if (plan.afterwards) yield* day[plan.afterwards]();
  }

  for (const [api, plan] of crew) timeline.add(dayOf(api, plan));
  const calledOff = await office.book(technician.staffId, start + HOUR, CENTRE);
  await counter.updateJob(calledOff.id, { status: 'cancelled' });
}

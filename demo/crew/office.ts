import type { Page } from '@service-tracking/domain/common/fields';
import { HOUR, MINUTE, toIso } from '@service-tracking/domain/common/time';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import type { ApiClient } from '../apiClient';
import type { Random } from '../random';
import { TOWN_NAME } from '../town/names';
import { TOWN_RADIUS_M } from '../town/layout';
import { CENTRE, gap, toPoint, toSpot, type Spot } from '../town/plane';
import type { House, Town } from '../town/town';

const JOB_TITLES = [
  'Washing machine will not drain',
  'Mount and set up a 65" TV',
  'Wi-Fi drops out upstairs',
  'Fridge is not cooling',
  'Replace the oven element',
  'Office printer keeps jamming',
  'Dishwasher shows error E24',
  'Collect a laptop for repair',
  'Till will not start',
  'Tumble dryer gives no heat',
  'Return a repaired amplifier',
  'Door camera is offline',
  'Coffee machine leaks',
  'Desktop PC will not boot',
  'Hob trips the fuse',
  'Realign the satellite dish',
  'Freezer is icing up',
  'Set up a new router',
  'Cooker hood fan is noisy',
];

const GIVEN = ['Alice', 'Tomasz', 'Mei', 'Owen', 'Farah', 'Callum', 'Rosa', 'Kwame', 'Edith'];
const FAMILY = ['Hartley', 'Novak', 'Chen', 'Pryce', 'Rahman', 'Doyle', 'Mensah', 'Whitlock'];

/** Far enough for a drive of a few minutes. */
const MIN_TRIP_M = 1500;
const SHORT_JOB_MIN = 10;
const SLOT_MS = 5 * MINUTE;

/** Books the jobs, as the counter would. */
export class Office {
  private booked = 0;

  constructor(
    private readonly api: ApiClient,
    private readonly town: Town,
    private readonly random: Random,
  ) {}

  houseFarFrom(spot: Spot): House {
    return this.random.pick(this.town.houses.filter((one) => gap(one.centre, spot) > MIN_TRIP_M));
  }

  book(
    assigneeId: string,
    at: number,
    comingFrom: Spot,
    durationMin = SHORT_JOB_MIN,
  ): Promise<Job> {
    const house = this.houseFarFrom(comingFrom);
    // Ofcom keeps these thousand numbers for fiction.
    const line = this.town.houses.indexOf(house) % 1000;
    return this.api.createJob({
      title: JOB_TITLES[this.booked++ % JOB_TITLES.length] ?? '',
      customer: {
        name: `${GIVEN[line % GIVEN.length]} ${FAMILY[line % FAMILY.length]}`,
        phone: `0114 496 0${String(line).padStart(3, '0')}`,
      },
      address: `${house.number} ${house.street}, ${TOWN_NAME}`,
      ...toPoint(house.centre),
      assigneeId,
      durationMin,
      scheduledAt: toIso(Math.ceil(at / SLOT_MS) * SLOT_MS),
    });
  }

  /** The technician's soonest job in town, whoever gave it to them. One more is kept in hand. */
  async nextJob(technician: ApiClient, now: number): Promise<Job | undefined> {
    const { items } = await technician.call<Page<Job>>('GET', '/jobs?view=open');
    const [next, ...later] = items.filter(
      (job) =>
        gap(CENTRE, toSpot(job)) < 2 * TOWN_RADIUS_M && Date.parse(job.scheduledAt) < now + HOUR,
    );
    if (later.length === 0) {
      const dueAt = now + this.random.between(35, 55) * MINUTE;
      await this.book(technician.staffId, dueAt, next ? toSpot(next) : CENTRE);
    }
    return next;
  }
}

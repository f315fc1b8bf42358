import { MINUTE, toIso } from '../common/time';
import type { Point } from '../geo/distance';
import {
  driveMs,
  isAfter,
  isLeftOver,
  planDay,
  secondsLate,
  type Conditions,
  type OpenJob,
  type PlannedJob,
  type Round,
} from './planDay';
import { UNKNOWNS, type Candidate } from './schemas';

/** Times that are offered or told to a customer are multiples of this. */
export const TIME_STEP_MS = 5 * MINUTE;
/** The notice that someone gets of whom nobody knows how far away they are. */
const NOTICE_MS = 30 * MINUTE;

export const roundedUp = (time: number): number => Math.ceil(time / TIME_STEP_MS) * TIME_STEP_MS;

type ProposedJob = Omit<OpenJob, 'status' | 'since'>;
type Person = Round & { displayName: string };

/** The first gap in the day that holds the booking and the drives to and from it. */
function firstFree(
  day: PlannedJob[],
  here: Point | undefined,
  booking: ProposedJob,
  { now, drive }: Conditions,
): number {
  let readyAt = now + (here ? driveMs(drive(here, booking)) : NOTICE_MS);
  const startsAt = (): number => roundedUp(Math.max(booking.dueAt, readyAt));
  let freeAt = now;
  for (const { job, arrived, endsAt, endsIn } of day) {
    const spareMs = job.dueAt - startsAt() - booking.durationMs;
    const canWait = job.status === 'assigned' && !arrived && spareMs >= 0;
    if (canWait && spareMs >= driveMs(drive(booking, job))) break;
    freeAt = Math.max(freeAt, endsAt);
    readyAt = freeAt + driveMs(drive(endsIn, booking));
  }
  return startsAt();
}

/** Plans their day with the booking and without it, and tells the difference. */
function tryBooking(
  person: Person,
  booking: ProposedJob,
  conditions: Conditions,
): { candidate: Candidate; rank: number[] } {
  const { staffId, displayName, start, jobs } = person;
  const { now } = conditions;
  const others = jobs.filter(({ id }) => id !== booking.id);
  const fresh = { ...booking, status: 'assigned', since: now } as const;
  // Its holder may be under way with it. One that was left over is weighed as if it were due now.
  const asHeld = { ...fresh, ...jobs.find(({ id }) => id === booking.id), ...booking };
  const job = isLeftOver(asHeld, now) ? { ...fresh, dueAt: Math.max(now, booking.dueAt) } : asHeld;

  const without = planDay(start, others, conditions);
  const day = planDay(start, [...others, job], conditions);
  const index = day.findIndex((planned) => planned.job === job);
  const [own, next] = [day[index] as PlannedJob, day[index + 1]];
  const { unknown, clashesWith, arrivesAt, atEarliest } = own;
  const before = new Map(without.map((planned) => [planned.job, planned.arrivesAt]));
  const delayed = day.filter((each) => isAfter(each.arrivesAt, before.get(each.job) ?? Infinity));
  const inTheWay = day.slice(0, index).filter((each) => clashesWith.includes(each.job.id));
  const drive = unknown ? null : own.drive;
  const lateS = next && delayed.includes(next) ? secondsLate(next.arrivesAt, next.job.dueAt) : 0;

  const candidate = {
    staffId,
    displayName,
    arrivesAt: unknown ? null : toIso(arrivesAt),
    atEarliest,
    driveS: unknown ? null : (drive?.durationS ?? 0),
    byRoad: drive?.byRoad ?? false,
    clashesWith: [...new Set([...clashesWith, ...delayed.map((each) => each.job.id)])],
    unknown,
    busyUntil:
      inTheWay.length > 0 ? toIso(Math.max(...inTheWay.map(({ endsAt }) => endsAt))) : null,
    delays: next && lateS > 0 ? { scheduledAt: toIso(next.job.dueAt), lateS } : null,
    freeAt: toIso(firstFree(without, start.point, booking, conditions)),
  };
  const doubt = unknown ? UNKNOWNS.indexOf(unknown) : -1;
  // Breaking a promise to another customer is worse than coming later to this one.
  const rank = [
    doubt,
    Math.sign(lateS),
    secondsLate(arrivesAt, job.dueAt) + lateS,
    Number(atEarliest),
    driveMs(drive),
    without.length,
  ];
  return { candidate, rank };
}

const firstDifference = (a: number[], b: number[]): number =>
  a.map((value, index) => value - (b[index] ?? 0)).find(Boolean) ?? 0;

/**
 * Everyone, best first: those who can promise a time, who make no other job late, who get there
 * soonest, whose job has not overrun, who drive least, and who have the fewest jobs.
 */
export function whoCanGo(
  people: readonly Person[],
  booking: ProposedJob,
  conditions: Conditions,
): Candidate[] {
  return people
    .map((person) => tryBooking(person, booking, conditions))
    .sort((a, b) => firstDifference(a.rank, b.rank))
    .map(({ candidate }) => candidate);
}

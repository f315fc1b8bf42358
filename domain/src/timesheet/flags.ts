import { lengthMs, minutesIn, readAlike, sumOf, union, without, type Span } from '../common/span';
import { DAY, HOUR, MINUTE, SECOND } from '../common/time';
import { MAX_BREAK_MS, SLACK_MS } from '../shifts/limits';
import type { Correction } from '../shifts/schemas';
import { latestEnd, timeLimitOf } from '../shifts/span';
import { breaksOf, isOpen, type PayDay, type TrackedShift } from './days';
import { FLAGS, type Flag } from './schemas';

const LONG_DAY_MS = 10 * HOUR;
/** Longer than a call in a cellar. */
const LONG_SILENCE_MS = 90 * MINUTE;
const LATE_MS = 2 * DAY;

const spanOfShift = ({ startedAt, endedAt }: TrackedShift): Span => ({
  from: startedAt,
  to: endedAt ?? startedAt,
});

/** Those of release 0.2.0 lack `byPhone`, and were what settled a day then. */
const endsSetByHand = ({ corrections }: TrackedShift): Correction[] =>
  corrections?.filter(({ byPhone }) => byPhone === false) ?? [];

/** When a phone that had worked on after its shift was ended elsewhere stopped, or null. */
export function workedOnUntil({ shifts }: PayDay): number | null {
  if (shifts.every(({ workedUntil }) => workedUntil === null)) return null;
  const onShift = shifts.map((shift) => ({ from: shift.startedAt, to: latestEnd(shift) }));
  const after = shifts.map((shift) => ({ from: latestEnd(shift), to: shift.workedUntil ?? 0 }));
  return without(union(after), onShift).findLast((span) => lengthMs(span) >= SLACK_MS)?.to ?? null;
}

const signsOfWork = (day: PayDay): string => `${day.movesOffShift.length},${workedOnUntil(day)};`;

/** What an admin judges a day by. It stays the same while a shift merely runs on. */
export function basisOf(day: PayDay): string {
  const times = day.tracked.flatMap(({ from, to }) => [from, to]);
  return signsOfWork(day) + (isOpen(day) ? times.slice(0, -1) : times).join();
}

/** Changes with every entry, and with all that an entry is judged by. */
export const revisionOf = (day: PayDay): string => `${day.entries.length},${basisOf(day)}`;

function hasChanged(day: PayDay): boolean {
  const entry = day.entries.at(-1);
  if (!entry || entry.basis === basisOf(day)) return false;
  // The records may only have caught up with the entry, as when the evening is cut afterwards.
  const agrees = !!entry.periods && readAlike(entry.periods, day.tracked);
  return !(agrees && entry.basis.startsWith(signsOfWork(day)));
}

const anyShift =
  (test: (shift: TrackedShift) => boolean) =>
  ({ shifts }: PayDay): boolean =>
    shifts.some(test);

const RULES: Record<Flag, (day: PayDay) => boolean> = {
  changed: hasChanged,
  time_limit: anyShift(
    (shift) =>
      shift.endReason === 'time_limit' ||
      endsSetByHand(shift).some(({ was }) => was === timeLimitOf(shift)),
  ),
  long: ({ tracked }) => sumOf(tracked, minutesIn) * MINUTE > LONG_DAY_MS,
  silence: anyShift(
    ({ sums, endedAt, hadPings }) =>
      hadPings && endedAt !== null && (sums?.longestSilenceS ?? 0) * SECOND >= LONG_SILENCE_MS,
  ),
  no_pings: ({ shifts }) =>
    sumOf(shifts, (shift) => (shift.hadPings ? 0 : lengthMs(spanOfShift(shift)))) >= SLACK_MS,
  break_not_resumed: (day) =>
    breaksOf(day).some((pause) => lengthMs(pause) > MAX_BREAK_MS) ||
    day.movesOffShift.some(
      (at) => day.shifts.findLast(({ startedAt }) => startedAt < at)?.endReason === 'break',
    ),
  job_off_shift: ({ movesOffShift }) => movesOffShift.length > 0,
  worked_on: (day) => workedOnUntil(day) !== null,
  two_phones({ shifts }) {
    if (shifts.length < 2) return false;
    const spans = shifts.map(spanOfShift);
    return sumOf(spans, lengthMs) - sumOf(union(spans), lengthMs) >= SLACK_MS;
  },
  shortened: anyShift((shift) =>
    endsSetByHand(shift).some(({ was, at, endedAt }) => was !== null || at - endedAt >= SLACK_MS),
  ),
  late: anyShift(({ receivedAt, startedAt }) => (receivedAt ?? 0) - startedAt >= LATE_MS),
  clock: anyShift(({ clockUnsure }) => clockUnsure),
};

/** What still needs an admin's look. An entry answers for all that was known when it was made. */
export function flagsOf(day: PayDay): Flag[] {
  if (day.entries.length > 0 && !hasChanged(day)) return [];
  return FLAGS.filter((flag) => RULES[flag](day));
}

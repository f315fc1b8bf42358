import { minutesIn, spanOf, sumOf, type Span } from '@service-tracking/domain/common/span';
import type { Shift } from '@service-tracking/domain/shifts/schemas';
import type { Measure, Totals } from '@service-tracking/domain/timesheet/rows';
import type { WorkDay } from '@service-tracking/domain/timesheet/schemas';
import { isUnconfirmedAt, type DayPart } from '@service-tracking/domain/timesheet/timeline';
import { seenMinutes } from '@service-tracking/domain/trails/episodes';
import type { Silence } from '@service-tracking/domain/trails/schemas';
import { NEXT_DOOR_M } from '@service-tracking/domain/trails/thresholds';
import { i18n } from '../../i18n';
import type { Formatter } from '../../utils/format';

const t = i18n.getFixedT(null, 'trail');

/** "09:10 – 09:55" */
export function hoursText({ from, to }: Span, format: Formatter): string {
  return t('hours', { from: format.time(from), to: format.time(to) });
}

/** "08:02 – 16:40". An open shift reads "On shift since 08:02", and an open day "08:02 – now". */
export function shiftHoursText(
  { startedAt, endedAt }: Pick<Shift, 'startedAt' | 'endedAt'>,
  format: Formatter,
  whileOpen: 'since' | 'untilNow' = 'since',
): string {
  if (!endedAt) return t(whileOpen, { from: format.time(startedAt) });
  return hoursText(spanOf({ from: startedAt, to: endedAt }), format);
}

/** "7 h 30 min · 08:00 – 12:00, 12:30 – 16:00" */
export function periodsText(periods: WorkDay['paid'], format: Formatter): string {
  if (periods.length === 0) return t('noHours');
  const spans = periods.map(spanOf);
  const hours = spans.map((span) => hoursText(span, format)).join(', ');
  return t('periods', { hours, length: format.minutes(sumOf(spans, minutesIn)) });
}

/** "7 h 30 min" or "12.4 km" */
export function amountText(totals: Totals, measure: Measure, format: Formatter): string {
  const value = totals[measure];
  if (value === null) return t('unknown');
  return measure === 'distanceM' ? format.distance(value) : format.minutes(value);
}

function silenceText({ reason, batteryPercent }: Silence): string {
  return t(`silence.${reason}`, { percent: batteryPercent });
}

/** "Drove 4.2 km", "Stop 2", "Break", or a stop's job */
export function partTitle(part: DayPart, format: Formatter): string {
  if (part.kind === 'stop') {
    const { number, stop, atShop } = part;
    return stop.job?.title ?? t(atShop ? 'parts.shop' : 'parts.stop', { number });
  }
  if (part.kind === 'silence') return silenceText(part.silence);
  if (!('segment' in part)) return t(`parts.${part.kind}`);
  const { distanceM } = part.segment;
  if (distanceM > 0) return t(`parts.${part.kind}`, { distance: format.distance(distanceM) });
  return t(part.kind === 'gap' && !part.silence ? 'parts.jump' : 'parts.blank');
}

/** Title and hours, for a screen reader. */
export function partSummary(part: DayPart, format: Formatter): string {
  return t('parts.summary', { title: partTitle(part, format), hours: hoursText(part, format) });
}

/** What a part leaves unknown, and why. */
export function partDoubts(part: DayPart, format: Formatter): string[] {
  if (part.kind === 'gap' && part.silence) return [silenceText(part.silence)];
  if (part.kind !== 'stop') return [];
  const fromPinM = part.stop.fromPinM ?? 0;
  const distance = format.distance(fromPinM);
  const away = fromPinM > NEXT_DOOR_M ? [t('fromPin', { ns: 'proof', distance })] : [];
  if (seenMinutes(part) === minutesIn(part)) return away;
  const seen = format.minutes(seenMinutes(part));
  const unconfirmed = format.minutes(minutesIn(part) - seenMinutes(part));
  const silences = part.silences.map((silence) =>
    t('parts.summary', { title: silenceText(silence), hours: hoursText(spanOf(silence), format) }),
  );
  return [...away, t('parts.unconfirmed', { seen, unconfirmed }), ...silences];
}

/** The answer to "where was she?" */
export function placeText(part: DayPart | undefined, time: number, format: Formatter): string {
  if (!part) return t('parts.blank');
  if (part.kind === 'drive' || part.kind === 'gap') return t(`slider.${part.kind}`);
  if (part.kind !== 'stop') return partTitle(part, format);
  const { number, stop, atShop } = part;
  const where = stop.job
    ? t('slider.job', { number, title: stop.job.title })
    : t(atShop ? 'slider.shop' : 'slider.stop', { number });
  return isUnconfirmedAt(part, time) ? t('slider.unconfirmed', { where }) : where;
}

/** "Driving 30 min · 5 stops" */
export function daySummary(parts: readonly DayPart[], format: Formatter): string {
  const drives = parts.filter(({ kind }) => kind === 'drive');
  const stops = parts.filter((part) => part.kind === 'stop');
  const visits = stops.filter(({ stop }) => stop.job);
  const driving = format.minutes(sumOf(drives, minutesIn));
  const seen = t('summary', { driving, count: stops.length });
  const unconfirmed = sumOf(visits, minutesIn) - sumOf(visits, seenMinutes);
  if (unconfirmed === 0) return seen;
  return t('summaryUnconfirmed', { seen, length: format.minutes(unconfirmed) });
}

import { minutesIn, spanOf, sumOf, type Span } from '@service-tracking/domain/common/span';
import type { Shift } from '@service-tracking/domain/shifts/schemas';
import type { Measure, Totals } from '@service-tracking/domain/timesheet/rows';
import type { WorkDay } from '@service-tracking/domain/timesheet/schemas';
import {
  isUnconfirmedAt,
  type DayEpisode,
  type DayPart,
} from '@service-tracking/domain/timesheet/timeline';
import { seenMinutes } from '@service-tracking/domain/trails/episodes';
import type { Silence } from '@service-tracking/domain/trails/schemas';
import { NEXT_DOOR_M } from '@service-tracking/domain/trails/thresholds';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../../hooks/useFormat';

interface TrailWords {
  /** "08:02 – 16:40", or "On shift since 08:02" */
  shiftHours(shift: Pick<Shift, 'startedAt' | 'endedAt'>): string;
  /** "08:02 – 16:40", or "08:02 – now": a day may hold several shifts, with time off between. */
  dayHours(day: Pick<Shift, 'startedAt' | 'endedAt'>): string;
  /** "09:10 – 09:55" */
  hours(span: Span): string;
  /** "Drove 4.2 km", "Stop 2", "Break", or a stop's job */
  title(part: DayPart): string;
  /** What a part leaves unknown, and why. */
  doubts(part: DayPart): string[];
  /** Title and hours, for a screen reader. */
  summary(part: DayPart): string;
  /** The answer to "where was she?" */
  place(part: DayPart | undefined, time: number): string;
  /** "Driving 30 min · 5 stops" */
  daySummary(episodes: readonly DayEpisode[]): string;
  /** "08:00 – 12:00, 12:30 – 16:00 (7 h 30 min)" */
  periods(all: WorkDay['paid']): string;
  /** "7 h 30 min" or "12.4 km" */
  amount(totals: Totals, measure: Measure): string;
}

export function useTrailWords(): TrailWords {
  const { t } = useTranslation('trail');
  const format = useFormat();

  const hours = ({ from, to }: Span): string =>
    t('hours', { from: format.time(from), to: format.time(to) });

  const shiftHours: TrailWords['shiftHours'] = ({ startedAt, endedAt }) =>
    endedAt
      ? hours(spanOf({ from: startedAt, to: endedAt }))
      : t('since', { from: format.time(startedAt) });

  const dayHours: TrailWords['dayHours'] = (day) =>
    day.endedAt ? shiftHours(day) : t('untilNow', { from: format.time(day.startedAt) });

  const reason = (silence: Silence): string =>
    t(`silence.${silence.reason}`, { percent: silence.batteryPercent });

  function title(part: DayPart): string {
    if (part.kind === 'stop') {
      const { number, stop, atShop } = part;
      return stop.job?.title ?? t(atShop ? 'parts.shop' : 'parts.stop', { number });
    }
    if (part.kind === 'silence') return reason(part.silence);
    if (!('segment' in part)) return t(`parts.${part.kind}`);
    const { distanceM } = part.segment;
    if (part.kind === 'gap' && !part.silence && distanceM === 0) return t('parts.jump');
    const distance = format.distance(distanceM);
    return distanceM > 0 ? t(`parts.${part.kind}`, { distance }) : t('parts.blank');
  }

  function doubts(part: DayPart): string[] {
    if (part.kind === 'gap' && part.silence) return [reason(part.silence)];
    if (part.kind !== 'stop') return [];
    const fromPinM = part.stop.fromPinM ?? 0;
    const distance = format.distance(fromPinM);
    const away = fromPinM > NEXT_DOOR_M ? [t('fromPin', { ns: 'proof', distance })] : [];
    if (seenMinutes(part) === minutesIn(part)) return away;
    const seen = format.minutes(seenMinutes(part));
    const unconfirmed = format.minutes(minutesIn(part) - seenMinutes(part));
    return [
      ...away,
      t('parts.unconfirmed', { seen, unconfirmed }),
      ...part.silences.map((silence) =>
        t('parts.summary', { title: reason(silence), hours: hours(spanOf(silence)) }),
      ),
    ];
  }

  const summary = (part: DayPart): string =>
    t('parts.summary', { title: title(part), hours: hours(part) });

  function place(part: DayPart | undefined, time: number): string {
    if (!part) return t('parts.blank');
    if (part.kind === 'drive' || part.kind === 'gap') return t(`slider.${part.kind}`);
    if (part.kind !== 'stop') return title(part);
    const { number, stop, atShop } = part;
    const where = stop.job
      ? t('slider.job', { number, title: stop.job.title })
      : t(atShop ? 'slider.shop' : 'slider.stop', { number });
    return isUnconfirmedAt(part, time) ? t('slider.unconfirmed', { where }) : where;
  }

  function daySummary(episodes: readonly DayEpisode[]): string {
    let [driving, unconfirmed, count] = [0, 0, 0];
    for (const episode of episodes) {
      if (episode.kind === 'drive') driving += minutesIn(episode);
      if (episode.kind !== 'stop') continue;
      count++;
      if (episode.stop.job) unconfirmed += minutesIn(episode) - seenMinutes(episode);
    }
    const seen = t('summary', { driving: format.minutes(driving), count });
    return unconfirmed
      ? t('summaryUnconfirmed', { seen, length: format.minutes(unconfirmed) })
      : seen;
  }

  function periods(all: WorkDay['paid']): string {
    const spans = all.map(spanOf);
    const length = format.minutes(sumOf(spans, minutesIn));
    return spans.length > 0
      ? t('periods', { hours: spans.map(hours).join(', '), length })
      : t('noHours');
  }

  function amount(totals: Totals, measure: Measure): string {
    const value = totals[measure];
    if (value === null) return t('unknown');
    return measure === 'distanceM' ? format.distance(value) : format.minutes(value);
  }

  return {
    shiftHours,
    dayHours,
    hours,
    title,
    doubts,
    summary,
    place,
    daySummary,
    periods,
    amount,
  };
}

import { calendarDay } from '@service-tracking/domain/common/calendar';
import { minutesIn, spanOf, toIsoSpan, type Span } from '@service-tracking/domain/common/span';
import { METRES_PER } from '@service-tracking/domain/shops/distanceUnit';
import {
  clockTimeOf,
  datePeriods,
  type ClockTimes,
} from '@service-tracking/domain/timesheet/clockTimes';
import { entryRequestSchema, type WorkDay } from '@service-tracking/domain/timesheet/schemas';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { useSchemaForm, type SchemaForm } from '../../../components/form';
import { changedFields } from '../../../components/form/changedFields';
import { useIdentity } from '../../../hooks/useIdentity';
import { unansweredEntry, useEnterHours, type NewEntry } from '../queries';

export interface HoursValues {
  periods: ClockTimes[];
  reason: string;
  /** As typed, in the shop's unit. */
  distanceM: string;
}

export const USUAL_DAY: ClockTimes = { from: '08:00', to: '16:00' };

export type PeriodDater = (typed: readonly ClockTimes[]) => (Span | null)[];

/** The form starts with what is paid now. */
export function useHoursForm(
  day: WorkDay,
  onSaved: () => void,
): { form: SchemaForm<HoursValues, NewEntry>; dated: PeriodDater } {
  const { t } = useTranslation('timesheet');
  const { timeZone, distanceUnit } = useIdentity().shop;
  const entering = useEnterHours(day);
  const [opened] = useState(day);
  const paid = opened.paid.map(spanOf).filter(minutesIn);
  const date = paid[0] ? calendarDay(paid[0].from, timeZone) : day.day;
  const dated: PeriodDater = (typed) => datePeriods(typed, date, timeZone, paid);
  const unitM = METRES_PER[distanceUnit];

  const schema = z.object({
    periods: z
      .custom<ClockTimes[]>()
      .refine((typed) => !dated(typed).includes(null), t('set.noSuchTime'))
      .transform((typed) => dated(typed).flatMap((span) => (span ? toIsoSpan(span) : []))),
    reason: entryRequestSchema.shape.reason,
    distanceM: z
      .string()
      .overwrite((typed) => typed.toLowerCase().replace(distanceUnit, '').replace(',', '.').trim())
      .regex(/^\d*(\.\d\d?)?$/, t('set.badDistance'))
      .transform((typed) => (typed ? Math.round(Number(typed) * unitM) : null)),
  });
  const distanceM = opened.entries.at(-1)?.distanceM ?? null;
  const values = {
    periods: paid.map(({ from, to }) => ({
      from: clockTimeOf(from, timeZone),
      to: clockTimeOf(to, timeZone),
    })),
    reason: '',
    distanceM: distanceM === null ? '' : String(Number((distanceM / unitM).toFixed(2))),
  };
  if (paid.length === 0 && opened.entries.length === 0) values.periods.push(USUAL_DAY);
  // Once a save has been refused, the admin has been shown the day as it now is.
  const { revision } = entering.isError ? day : opened;
  const unanswered = unansweredEntry(entering);

  function save(entry: NewEntry): Promise<void> {
    // Under the day's new revision, a repeat would become a second entry.
    const isRepeat = unanswered && Object.keys(changedFields(unanswered, entry)).length === 0;
    return entering.mutateAsync(isRepeat ? unanswered : { ...entry, revision });
  }

  return { form: useSchemaForm<HoursValues, NewEntry, void>(schema, values, save, onSaved), dated };
}

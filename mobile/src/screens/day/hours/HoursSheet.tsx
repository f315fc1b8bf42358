import { mdiClose, mdiLightbulbOnOutline, mdiPlus } from '@mdi/js';
import { calendarDay } from '@service-tracking/domain/common/calendar';
import { minutesIn, sumOf } from '@service-tracking/domain/common/span';
import { HOUR } from '@service-tracking/domain/common/time';
import { clockTimeOf, type ClockTimes } from '@service-tracking/domain/timesheet/clockTimes';
import type { WorkDay } from '@service-tracking/domain/timesheet/schemas';
import type { ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import {
  Caption,
  Chip,
  ChipRow,
  Column,
  ErrorBanner,
  IconButton,
  Row,
  showToast,
} from '../../../components/common';
import { FormField, SheetForm } from '../../../components/form';
import { useFormat } from '../../../hooks/useFormat';
import { useIdentity } from '../../../hooks/useIdentity';
import { TimeField } from '../TimeField';
import { periodsText } from '../dayTexts';
import { USUAL_DAY, useHoursForm, type HoursValues, type PeriodDater } from './useHoursForm';

const USUAL_REASONS = ['end', 'start', 'resume'] as const;

export function HoursSheet({ day, onClose }: { day: WorkDay; onClose: () => void }): ReactElement {
  const { t } = useTranslation('timesheet');
  const format = useFormat();
  const { distanceUnit } = useIdentity().shop;
  const { form, dated } = useHoursForm(day, () => {
    showToast(t('set.done'));
    onClose();
  });
  const minutes = sumOf(dated(form.watch('periods')), (span) => (span ? minutesIn(span) : 0));
  const subtitle = `${day.displayName} · ${format.calendar(day.day, 'date')}`;

  return (
    <SheetForm
      form={form}
      title={t('set.title')}
      subtitle={subtitle}
      onClose={onClose}
      button={{
        label: minutes ? t('set.save', { length: format.minutes(minutes) }) : t('set.saveNone'),
      }}
    >
      <View>
        <Caption>{t('entry.tracked', { what: periodsText(day.tracked, format) })}</Caption>
        {day.entries.length > 0 && (
          <Caption>{t('entry.paid', { what: periodsText(day.paid, format) })}</Caption>
        )}
        {day.totals?.endedAt === null && <Caption tone="amber">{t('set.stillOpen')}</Caption>}
      </View>
      <Periods day={day} dated={dated} />
      <View>
        <FormField {...form.lastField('reason')} label={t('set.reason')} />
        <ChipRow label={t('set.usualReasons')} wrap>
          {USUAL_REASONS.map((key) => t(`set.reasons.${key}`)).map((reason) => (
            <Chip
              key={reason}
              label={reason}
              onPress={() =>
                form.setValue('reason', reason, { shouldDirty: true, shouldValidate: true })
              }
            />
          ))}
        </ChipRow>
      </View>
      <FormField
        {...form.lastField('distanceM')}
        label={t('set.distance', { unit: distanceUnit })}
        placeholder={t('set.asTracked')}
        inputMode="decimal"
      />
      <Caption>{t('set.effect', { name: day.displayName })}</Caption>
    </SheetForm>
  );
}

function Periods({ day, dated }: { day: WorkDay; dated: PeriodDater }): ReactElement {
  const { t } = useTranslation('timesheet');
  const format = useFormat();
  const { timeZone } = useIdentity().shop;
  const { field, fieldState } = useController<HoursValues, 'periods'>({ name: 'periods' });
  const { value: periods, onChange } = field;
  const spans = dated(periods);
  const change = (changed: number, times: Partial<ClockTimes>): void =>
    onChange(
      periods.map((period, index) => (index === changed ? { ...period, ...times } : period)),
    );
  const last = spans.at(-1);
  const leftAt = Date.parse(day.shifts.at(-1)?.suggestedEnd ?? '');
  const next = last
    ? { from: clockTimeOf(last.to + HOUR / 2, timeZone), to: clockTimeOf(last.to + HOUR, timeZone) }
    : USUAL_DAY;

  function time(index: number, side: keyof ClockTimes, value: string): ReactElement {
    const moment = spans[index]?.[side];
    return (
      <Column fill>
        <TimeField
          label={t(`set.${side}`)}
          hint={
            moment && calendarDay(moment, timeZone) !== day.day ? format.date(moment) : undefined
          }
          value={value}
          onChange={(typed) => change(index, { [side]: typed })}
        />
      </Column>
    );
  }

  return (
    <Column gap="sm">
      {periods.map(({ from, to }, index) => (
        <Row
          key={index}
          gap="sm"
          align="flex-start"
          role="group"
          aria-label={t('set.period', { number: index + 1 })}
        >
          {time(index, 'from', from)}
          {time(index, 'to', to)}
          <View style={styles.remove}>
            <IconButton
              variant="bare"
              accent="grey"
              icon={mdiClose}
              label={t('set.remove')}
              onPress={() => onChange(periods.filter((_, other) => other !== index))}
            />
          </View>
        </Row>
      ))}
      <ErrorBanner error={fieldState.error?.message} />
      <ChipRow label={t('set.periods')} wrap>
        <Chip icon={mdiPlus} label={t('set.add')} onPress={() => onChange([...periods, next])} />
        {last && last.from < leftAt && leftAt < last.to && (
          <Chip
            icon={mdiLightbulbOnOutline}
            label={t('set.suggested', { time: format.time(leftAt) })}
            onPress={() => change(periods.length - 1, { to: clockTimeOf(leftAt, timeZone) })}
          />
        )}
      </ChipRow>
    </Column>
  );
}

const styles = StyleSheet.create({ remove: { marginTop: 27, marginHorizontal: -6 } });

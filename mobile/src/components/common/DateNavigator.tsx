import { mdiCalendarMonthOutline, mdiChevronLeft, mdiChevronRight } from '@mdi/js';
import {
  addDays,
  daysOf,
  periodAround,
  type PeriodUnit,
} from '@service-tracking/domain/common/period';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useFormat, useToday, useWeekStart } from '../../hooks/useFormat';
import { layout, radius, spacing, themedStyles } from '../../theme';
import { Button } from './Button';
import { Chip } from './Chip';
import { IconButton } from './IconButton';
import { Row } from './Layout';
import { Sheet } from './Sheet';
import { Text } from './Text';
import { Touchable } from './Touchable';
import { useOverlayAbout } from './useOverlay';

interface Props {
  /** Any day of the period that is shown, as `2027-03-28`. */
  day: string;
  unit?: PeriodUnit;
  /** The first and the last day that can be reached. */
  min?: string;
  max?: string;
  onChange: (day: string) => void;
}

const isWithin = (day: string, { min, max }: Pick<Props, 'min' | 'max'>): boolean =>
  day >= (min ?? day) && day <= (max ?? day);

/** Arrows around the period's name, which opens a calendar. */
export function DateNavigator(props: Props): ReactElement {
  const { day, unit = 'day', onChange } = props;
  const { t } = useTranslation();
  const today = useToday();
  const name = useFormat().period(day, unit, today);
  const sheet = useOverlayAbout(day);

  function pick(picked: string): void {
    sheet.onClose();
    onChange(picked);
  }

  return (
    <>
      <Arrows {...props}>
        <Chip icon={mdiCalendarMonthOutline} label={name} onPress={() => sheet.open(day)} />
      </Arrows>
      <Sheet {...sheet} title={t('period.choose')}>
        <Calendar {...props} month={sheet.subject} onMonth={sheet.open} onChange={pick} />
        <Button variant="link" compact label={t('period.toToday')} onPress={() => pick(today)} />
      </Sheet>
    </>
  );
}

function Arrows(props: Props & { children: ReactNode }): ReactElement {
  const { day, unit = 'day', onChange, children } = props;
  const { t } = useTranslation();
  const styles = useStyles();
  const { from, to } = periodAround(day, unit, useWeekStart());
  const arrow = (way: 'previous' | 'next', target: string): ReactElement => (
    <IconButton
      repeats
      icon={way === 'next' ? mdiChevronRight : mdiChevronLeft}
      label={t(`period.${way}.${unit}`)}
      disabled={!isWithin(target, way === 'next' ? { max: props.max } : { min: props.min })}
      onPress={() => onChange(target)}
    />
  );
  return (
    <Row gap="sm" justify="center">
      {arrow('previous', addDays(from, -1))}
      <View style={styles.name}>{children}</View>
      {arrow('next', addDays(to, 1))}
    </Row>
  );
}

function Calendar(props: Props & { month: string; onMonth: (day: string) => void }): ReactElement {
  const { day: chosen, unit = 'day', month, onMonth, onChange } = props;
  const styles = useStyles();
  const format = useFormat();
  const weekStart = useWeekStart();
  const shown = periodAround(month, 'month', weekStart);
  const days = daysOf({ from: periodAround(shown.from, 'week', weekStart).from, to: shown.to });
  const { from, to } = periodAround(chosen, unit, weekStart);
  return (
    <>
      <Arrows {...props} day={month} unit="month" onChange={onMonth}>
        <Text variant="heading">{format.calendar(month, 'month')}</Text>
      </Arrows>
      <View style={styles.grid}>
        {days.slice(0, 7).map((day) => (
          <Text key={day} aria-hidden variant="badge" tone="muted" centered style={styles.column}>
            {format.calendar(day, 'weekday')}
          </Text>
        ))}
        {days.map((day) => {
          if (day < shown.from) return <View key={`before ${day}`} style={styles.column} />;
          const isChosen = isWithin(day, { min: from, max: to });
          return (
            <Touchable
              key={`on ${day}`}
              aria-label={format.calendar(day, 'date')}
              disabled={!isWithin(day, props)}
              onPress={() => onChange(day)}
              style={[styles.column, styles.day, isChosen && styles.chosen]}
            >
              <Text variant={isChosen ? 'heading' : 'body'} tone={isChosen ? 'blue' : undefined}>
                {Number(day.slice(8))}
              </Text>
            </Touchable>
          );
        })}
      </View>
    </>
  );
}

const useStyles = themedStyles(({ accents }) => ({
  // Both have room for their largest content, so that the arrows stay under the finger.
  name: { minWidth: 156, alignItems: 'center' },
  grid: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignContent: 'flex-start',
    minHeight: 6 * layout.touchTarget + spacing.lg,
  },
  column: { width: '14.28%' },
  day: { minHeight: layout.touchTarget, alignItems: 'center', justifyContent: 'center' },
  chosen: { borderRadius: radius.tile, backgroundColor: accents.blue.tint },
}));

import { daysOf, periodAround, type Period } from '@service-tracking/domain/common/period';
import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions } from 'react-native';
import { useFormat, useToday, useWeekStart } from '../../../hooks/useFormat';
import { useIsWide } from '../../../theme';

/** From this width a month fits on one line. */
const MONTH_IN_LINE_FROM = 1240;

/** How a period's days are laid out. It is worked out once, for all of a timesheet's cards. */
export interface DayGrid {
  /** A `roomy` cell shows every measure, and the others only the chosen one. A `calendar` wraps. */
  shape: 'roomy' | 'line' | 'calendar';
  days: { day: string; label: string; isAhead: boolean }[];
  columns: number;
  /** The empty columns before the first day. */
  indent: number;
}

export function useDayGrid(period: Period): DayGrid {
  const { t } = useTranslation('timesheet');
  const format = useFormat();
  const today = useToday();
  const weekStart = useWeekStart();
  const weekShape = useIsWide() ? 'roomy' : 'calendar';
  const monthShape = useWindowDimensions().width >= MONTH_IN_LINE_FROM ? 'line' : 'calendar';

  return useMemo(() => {
    const dates = daysOf(period);
    const shape = dates.length === 7 ? weekShape : monthShape;
    const days = dates.map((day) => {
      const date = { weekday: format.calendar(day, 'weekday'), date: Number(day.slice(8)) };
      const label = t(shape === 'line' ? 'stackedDate' : 'date', date);
      return { day, label, isAhead: day > today };
    });
    if (shape === 'line') return { shape, days, columns: days.length, indent: 0 };

    const indent = daysOf(periodAround(period.from, 'week', weekStart)).indexOf(period.from);
    // The weeks ahead would be empty lines.
    const lastShown = periodAround(today, 'week', weekStart).to;
    return { shape, days: days.filter(({ day }) => day <= lastShown), columns: 7, indent };
  }, [t, format, period, today, weekStart, weekShape, monthShape]);
}

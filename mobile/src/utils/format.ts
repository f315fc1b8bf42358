import { calendarDay } from '@service-tracking/domain/common/calendar';
import {
  periodAround,
  type PeriodUnit,
  type Weekday,
} from '@service-tracking/domain/common/period';
import { DAY, MINUTE, SECOND } from '@service-tracking/domain/common/time';
import { METRES_PER } from '@service-tracking/domain/shops/distanceUnit';
import { getLocales } from 'expo-localization';
import { i18n } from '../i18n';

/** Milliseconds since 1970, or ISO 8601 as the API spells it. */
type Instant = number | string;

interface FormatSettings {
  timeZone: string | undefined;
  locale?: string;
  miles?: boolean;
  weekStart?: Weekday;
}

const CALENDAR_STYLES = {
  weekday: { weekday: 'short' },
  dayOfMonth: { day: 'numeric', month: 'short' },
  date: { weekday: 'short', day: 'numeric', month: 'short' },
  withYear: { day: 'numeric', month: 'short', year: 'numeric' },
  month: { month: 'long', year: 'numeric' },
} satisfies Record<string, Intl.DateTimeFormatOptions>;
type CalendarStyle = keyof typeof CALENDAR_STYLES;

export interface Formatter {
  /** "14:05" or "2:05 PM" */
  time(at: Instant): string;
  /** "Wed 6 Jan" */
  date(at: Instant): string;
  /** "Wed 6 Jan, 14:05", or "6 Jan 2026, 14:05" when it is far from now */
  moment(at: Instant, now: number): string;
  /** The time alone today, and otherwise "Yesterday, 14:05" */
  dayAndTime(at: Instant, now: number): string;
  /** Spells a date such as `2027-01-06`, which has no zone. */
  calendar(day: string, style: CalendarStyle): string;
  /** Names the period around a date: "Today", "4 Jan – 10 Jan", "January 2027" */
  period(day: string, unit: PeriodUnit, today: string): string;
  /** "45 s", "12 min", "2 h 5 min", "3 days" */
  duration(ms: number): string;
  /** "45 min", "38 h 5 min": working time, which is never counted in days */
  minutes(count: number): string;
  /** "just now", "40 s ago", "2 h 5 min ago" */
  age(ms: number): string;
  /** "350 m" and "12.4 km", or "300 ft" and "7.7 mi" */
  distance(metres: number): string;
  /** "12.4": kilometres or miles, where the unit stands elsewhere */
  mileage(metres: number): string;
}

const METRES_PER_FOOT = 0.3048;
const HALF_A_YEAR_DAYS = 183;
const JUST_NOW = 5 * SECOND;

function duration(ms: number): string {
  if (ms >= DAY) return i18n.t('units.days', { count: Math.floor(ms / DAY) });
  if (ms > 0 && ms < MINUTE) return i18n.t('units.seconds', { value: Math.floor(ms / SECOND) });
  return inHours(Math.max(0, Math.floor(ms / MINUTE)));
}

function inHours(count: number): string {
  const [hours, minutes] = [Math.floor(count / 60), count % 60];
  if (hours < 1) return i18n.t('units.minutes', { value: minutes });
  if (minutes === 0) return i18n.t('units.hours', { value: hours });
  return i18n.t('units.hoursMinutes', { hours, minutes });
}

function age(ms: number): string {
  return ms < JUST_NOW ? i18n.t('time.justNow') : i18n.t('time.ago', { span: duration(ms) });
}

/** Screens get theirs from `useFormat`, which knows the shop's zone and the device's locale. */
export function createFormatter(settings: FormatSettings): Formatter {
  const { timeZone, locale = getLocales()[0].languageTag, miles, weekStart = 'monday' } = settings;
  const times = new Intl.DateTimeFormat(locale, { timeZone, timeStyle: 'short' });
  const calendars: Partial<Record<CalendarStyle, Intl.DateTimeFormat>> = {};
  const tenths = new Intl.NumberFormat(locale, { maximumFractionDigits: 1 });

  const time = (at: Instant): string => times.format(new Date(at));
  const dayOf = (at: Instant): string => calendarDay(new Date(at).getTime(), timeZone);
  const date = (at: Instant): string => calendar(dayOf(at), 'date');

  function calendar(shown: string, style: CalendarStyle): string {
    const options = { timeZone: 'UTC', ...CALENDAR_STYLES[style] };
    return (calendars[style] ??= new Intl.DateTimeFormat(locale, options)).format(new Date(shown));
  }

  function period(shown: string, unit: PeriodUnit, today: string): string {
    if (unit === 'month') return calendar(shown, 'month');
    const { from, to } = periodAround(shown, unit, weekStart);
    const daysAhead = (Date.parse(to) - Date.parse(today)) / DAY;
    const needsYear = Math.abs(daysAhead) > HALF_A_YEAR_DAYS;
    if (unit === 'week') {
      const last = calendar(to, needsYear ? 'withYear' : 'dayOfMonth');
      return i18n.t('period.range', { from: calendar(from, 'dayOfMonth'), to: last });
    }
    const name = (['yesterday', 'today', 'tomorrow'] as const)[daysAhead + 1];
    return name ? i18n.t(`time.${name}`) : calendar(shown, needsYear ? 'withYear' : 'date');
  }

  function dayAndTime(at: Instant, now: number): string {
    if (dayOf(at) === dayOf(now)) return time(at);
    return i18n.t('time.dayAndTime', { day: period(dayOf(at), 'day', dayOf(now)), time: time(at) });
  }

  function moment(at: Instant, now: number): string {
    const needsYear = Math.abs(new Date(at).getTime() - now) > HALF_A_YEAR_DAYS * DAY;
    const day = calendar(dayOf(at), needsYear ? 'withYear' : 'date');
    return i18n.t('time.dayAndTime', { day, time: time(at) });
  }

  const mileage = (metres: number): string =>
    tenths.format(metres / METRES_PER[miles ? 'mi' : 'km']);

  function distance(metres: number): string {
    const [small, smallUnit, largeUnit] = miles
      ? ([metres / METRES_PER_FOOT, 'feet', 'miles'] as const)
      : ([metres, 'metres', 'kilometres'] as const);
    const rounded = small < 100 ? Math.round(small) : Math.round(small / 10) * 10;
    return rounded < 1000
      ? i18n.t(`units.${smallUnit}`, { value: rounded })
      : i18n.t(`units.${largeUnit}`, { value: mileage(metres) });
  }

  return {
    time,
    date,
    moment,
    dayAndTime,
    calendar,
    period,
    duration,
    minutes: inHours,
    age,
    distance,
    mileage,
  };
}

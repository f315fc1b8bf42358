import { mdiCheck, mdiFlagOutline, mdiPencilOutline, mdiProgressClock } from '@mdi/js';
import { daysOf, periodAround, type Period } from '@service-tracking/domain/common/period';
import { MEASURES, totalOf } from '@service-tracking/domain/timesheet/rows';
import type { Measure, Totals } from '@service-tracking/domain/timesheet/rows';
import type { TimesheetRow } from '@service-tracking/domain/timesheet/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';
import { Caption, Icon, Panel, Pill, Row, Text, Touchable } from '../../../components/common';
import { useFormat, useToday } from '../../../hooks/useFormat';
import { useIdentity } from '../../../hooks/useIdentity';
import { layout, radius, spacing, themedStyles, useIsWide, useTheme } from '../../../theme';
import { useTrailWords } from '../useTrailWords';

/** From this width a month fits on one line. Below it, it wraps as a calendar does. */
const MONTH_IN_LINE_FROM = 1240;

const MARKS = {
  flagged: { icon: mdiFlagOutline, accent: 'amber' },
  open: { icon: mdiProgressClock, accent: 'blue' },
  changed: { icon: mdiPencilOutline, accent: 'grey' },
  checked: { icon: mdiCheck, accent: 'green' },
} as const;
type Mark = keyof typeof MARKS;

function marksOf({ flags, endedAt, entered, workedMin, trackedMin }: TimesheetRow): Mark[] {
  const marks: Mark[] = endedAt === null ? ['open'] : [];
  if (flags.length > 0) marks.push('flagged');
  else if (entered) marks.push(workedMin === trackedMin ? 'checked' : 'changed');
  return marks;
}

/** Explains the marks that these rows have. */
export function Legend({ rows }: Pick<Props, 'rows'>): ReactElement {
  const { t } = useTranslation('timesheet');
  return (
    <Row wrap gap="xs" justify="center">
      {[...new Set(rows.flatMap(marksOf))].sort().map((mark) => (
        <Pill key={mark} {...MARKS[mark]} label={t(`marks.${mark}`)} />
      ))}
    </Row>
  );
}

interface Props {
  name: string;
  rows: readonly TimesheetRow[];
  period: Period;
  measure: Measure;
  /** Left out where the rows are those of several people. */
  onOpen?: (day: string) => void;
}

/** Someone's totals, and a cell for each day. */
export function DaysCard({ name, rows, period, measure, onOpen }: Props): ReactElement {
  const { t } = useTranslation('timesheet');
  const styles = useStyles();
  const { accents } = useTheme();
  const format = useFormat();
  const words = useTrailWords();
  const today = useToday();
  const { weekStart } = useIdentity().shop;
  const wide = useIsWide();
  const isInLine = useWindowDimensions().width >= MONTH_IN_LINE_FROM;
  const days = daysOf(period);
  /** A roomy cell shows every measure, and not only the chosen one. */
  const isRoomy = wide && days.length === 7;
  const stacksDate = isInLine && !isRoomy;
  const share = 100 / (isInLine ? days.length : 7) - 0.01;
  const daysBefore = daysOf(periodAround(period.from, 'week', weekStart)).indexOf(period.from);
  // The weeks ahead would be empty lines.
  const lastShown = periodAround(today, 'week', weekStart).to;
  const shown = isInLine ? days : days.filter((day) => day <= lastShown);
  const whole = totalOf(rows);

  const otherAmounts = (totals: Totals): string[] =>
    MEASURES.filter((other) => other !== measure && totals[other]).map((other) =>
      t(`amounts.${other}`, { amount: words.amount(totals, other) }),
    );

  function cellAmount(totals: Totals): string {
    const value = totals[measure];
    if (isRoomy) return words.amount(totals, measure);
    if (value === null) return '?';
    if (measure === 'distanceM') return format.mileage(value);
    return `${Math.floor(value / 60)}:${String(value % 60).padStart(2, '0')}`;
  }

  // A month has too many cells for each to be a component with hooks of its own.
  function cell(day: string): ReactElement {
    const worked = rows.filter((row) => row.day === day);
    const totals = worked.length > 0 && totalOf(worked);
    const isAhead = day > today;
    const marks = onOpen ? worked.flatMap(marksOf) : [];
    const date = { weekday: format.calendar(day, 'weekday'), date: Number(day.slice(8)) };
    const style = [
      styles.cell,
      totals && styles.worked,
      marks.includes('flagged') && styles.flagged,
      marks.includes('open') && styles.open,
    ];
    const content = (
      <>
        <Text variant="badge" tone="muted" centered maxFontSizeMultiplier={1.2} style={styles.date}>
          {t(stacksDate ? 'stackedDate' : 'date', date)}
        </Text>
        <Text
          variant={isRoomy ? 'strong' : 'badge'}
          tone={totals ? undefined : 'muted'}
          maxFontSizeMultiplier={1.2}
          style={!isRoomy && !stacksDate && styles.value}
        >
          {totals ? cellAmount(totals) : isAhead ? ' ' : '–'}
        </Text>
        {totals && isRoomy && (
          <Text variant="badge" tone="muted" centered style={styles.date}>
            {otherAmounts(totals).join('\n')}
          </Text>
        )}
        {marks.map((mark) => (
          <View key={mark} role="img" aria-label={t(`marks.${mark}`)}>
            <Icon icon={MARKS[mark].icon} size={14} color={accents[MARKS[mark].accent].text} />
          </View>
        ))}
      </>
    );
    return onOpen && !isAhead ? (
      <Touchable onPress={() => onOpen(day)} style={style}>
        {content}
      </Touchable>
    ) : (
      <View accessible style={style}>
        {content}
      </View>
    );
  }

  return (
    <Panel flush role="group" aria-label={name} style={[styles.card, wide && styles.sideBySide]}>
      <View style={[styles.heading, wide && styles.side]}>
        <View style={wide ? undefined : styles.nameAndTotal}>
          <Text variant="strong" numberOfLines={2} style={styles.name}>
            {name}
          </Text>
          <Text variant="heading">{words.amount(whole, measure)}</Text>
        </View>
        <Caption>{otherAmounts(whole).join(wide ? '\n' : ' · ')}</Caption>
      </View>
      <View style={[styles.days, wide && styles.grow]}>
        {!isInLine && daysBefore > 0 && <View style={{ width: `${share * daysBefore}%` }} />}
        {shown.map((day) => (
          <View key={day} style={[styles.slot, { width: `${share}%` }]}>
            {cell(day)}
          </View>
        ))}
      </View>
    </Panel>
  );
}

const useStyles = themedStyles(({ colors, accents }) => ({
  card: { padding: spacing.sm, gap: spacing.sm },
  sideBySide: { flexDirection: 'row' },
  heading: { paddingHorizontal: 6, paddingTop: spacing.xs },
  side: { width: 156 },
  nameAndTotal: { flexDirection: 'row', justifyContent: 'space-between', gap: spacing.md },
  name: { flexShrink: 1 },
  days: { flexDirection: 'row', flexWrap: 'wrap' },
  grow: { flex: 1, alignContent: 'stretch' },
  slot: { padding: 1 },
  cell: {
    flexGrow: 1,
    minHeight: layout.touchTarget,
    alignItems: 'center',
    gap: 2,
    paddingVertical: 6,
    borderRadius: radius.tile - spacing.xs,
  },
  worked: { backgroundColor: colors.field },
  flagged: { backgroundColor: accents.amber.tint },
  open: {
    borderWidth: 1,
    borderStyle: 'dashed',
    borderColor: accents.blue.text,
    paddingVertical: 5,
  },
  date: { fontWeight: '500' },
  value: { fontSize: 13, lineHeight: 17 },
}));

import { mdiCheck, mdiFlagOutline, mdiPencilOutline, mdiProgressClock } from '@mdi/js';
import { useNavigation } from '@react-navigation/native';
import { MEASURES, totalOf } from '@service-tracking/domain/timesheet/rows';
import type { Measure, Totals } from '@service-tracking/domain/timesheet/rows';
import type { TimesheetRow } from '@service-tracking/domain/timesheet/schemas';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Caption, Icon, Panel, Pill, Row, Text, Touchable } from '../../../components/common';
import { useFormat } from '../../../hooks/useFormat';
import { layout, radius, spacing, themedStyles, useIsWide, useTheme } from '../../../theme';
import { amountText } from '../dayTexts';
import type { DayGrid } from './useDayGrid';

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
  displayName: string;
  /** Left out where the rows are those of several people. */
  staffId?: string;
  rows: readonly TimesheetRow[];
  grid: DayGrid;
  measure: Measure;
}

/** Someone's totals, and a cell for each day. */
export const DaysCard = memo(function DaysCard(props: Props) {
  const { displayName, staffId, rows, grid, measure } = props;
  const { t } = useTranslation('timesheet');
  const { navigate } = useNavigation();
  const styles = useStyles();
  const { accents } = useTheme();
  const format = useFormat();
  const wide = useIsWide();
  const isRoomy = grid.shape === 'roomy';
  // A little less, so that rounding never wraps the last column.
  const share = 100 / grid.columns - 0.01;
  const whole = totalOf(rows);

  const otherAmounts = (totals: Totals): string[] =>
    MEASURES.filter((other) => other !== measure && totals[other]).map((other) =>
      t(`amounts.${other}`, { amount: amountText(totals, other, format) }),
    );

  function cellAmount(totals: Totals): string {
    const value = totals[measure];
    if (isRoomy) return amountText(totals, measure, format);
    if (value === null) return '?';
    if (measure === 'distanceM') return format.mileage(value);
    return `${Math.floor(value / 60)}:${String(value % 60).padStart(2, '0')}`;
  }

  // A month has too many cells for each to be a component with hooks of its own.
  function cell({ day, label, isAhead }: DayGrid['days'][number]): ReactElement {
    const worked = rows.filter((row) => row.day === day);
    const totals = worked.length > 0 && totalOf(worked);
    const marks = staffId ? worked.flatMap(marksOf) : [];
    const style = [
      styles.cell,
      totals && styles.worked,
      marks.includes('flagged') && styles.flagged,
      marks.includes('open') && styles.open,
    ];
    const content = (
      <>
        <Text variant="badge" tone="muted" centered maxFontSizeMultiplier={1.2} style={styles.date}>
          {label}
        </Text>
        <Text
          variant={isRoomy ? 'strong' : 'badge'}
          tone={totals ? undefined : 'muted'}
          maxFontSizeMultiplier={1.2}
          style={grid.shape === 'calendar' && styles.value}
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
    return staffId && !isAhead ? (
      <Touchable onPress={() => navigate('Trail', { staffId, displayName, day })} style={style}>
        {content}
      </Touchable>
    ) : (
      <View accessible style={style}>
        {content}
      </View>
    );
  }

  return (
    <Panel
      flush
      role="group"
      aria-label={displayName}
      style={[styles.card, wide && styles.sideBySide]}
    >
      <View style={[styles.heading, wide && styles.side]}>
        <View style={wide ? undefined : styles.nameAndTotal}>
          <Text variant="strong" numberOfLines={2} style={styles.name}>
            {displayName}
          </Text>
          <Text variant="heading">{amountText(whole, measure, format)}</Text>
        </View>
        <Caption>{otherAmounts(whole).join(wide ? '\n' : ' · ')}</Caption>
      </View>
      <View style={[styles.days, wide && styles.grow]}>
        {grid.indent > 0 && <View style={{ width: `${share * grid.indent}%` }} />}
        {grid.days.map((each) => (
          <View key={each.day} style={[styles.slot, { width: `${share}%` }]}>
            {cell(each)}
          </View>
        ))}
      </View>
    </Panel>
  );
});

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

import { mdiAccountHardHatOutline, mdiTrayArrowDown } from '@mdi/js';
import { useNavigation } from '@react-navigation/native';
import { calendarDate, periodAround, type Period } from '@service-tracking/domain/common/period';
import { totalOf, type Measure } from '@service-tracking/domain/timesheet/rows';
import type { Timesheet, TimesheetRow } from '@service-tracking/domain/timesheet/schemas';
import { useMutation } from '@tanstack/react-query';
import { getLocales } from 'expo-localization';
import { useMemo, type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { FlatList, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { getTimesheetCsv } from '../../../api/timesheet.api';
import {
  Banner,
  Button,
  Caption,
  Chip,
  ChipRow,
  EmptyState,
  ErrorBanner,
  QueryView,
  Screen,
} from '../../../components/common';
import { useToday } from '../../../hooks/useFormat';
import { useIdentity } from '../../../hooks/useIdentity';
import { spacing } from '../../../theme';
import type { ScreenProps } from '../../routes';
import { useTimesheet } from '../queries';
import { ShiftDateNavigator } from '../ShiftDateNavigator';
import { TotalTiles } from '../TotalTiles';
import { DaysCard, Legend } from './DaysCard';
import { PeriodStatus } from './DaysToCheck';
import { saveCsv } from './saveCsv';
import { useDayGrid } from './useDayGrid';

const MAX_WIDTH = 1600;
/** Cards are slow to draw, so only those in or near the view are. */
const A_SCREENFUL = 5;

/** Their spreadsheets part cells with semicolons, although numbers have a point. */
const SEMICOLON_COUNTRIES = ['CH', 'LI'];

/** A spreadsheet reads numbers as its device writes them. */
async function exportCsv({ from, to }: Period, country: string): Promise<void> {
  const { decimalSeparator, regionCode } = getLocales()[0];
  const decimal = decimalSeparator === ',' ? 'comma' : 'point';
  const isSwiss = SEMICOLON_COUNTRIES.some((code) => code === regionCode || code === country);
  const separator = isSwiss ? 'semicolon' : undefined;
  const csv = await getTimesheetCsv({ from, to, decimal, separator });
  await saveCsv(`timesheet-${from}-to-${to}.csv`, csv);
}

export function TimesheetScreen({ navigation, route }: ScreenProps<'Timesheet'>): ReactElement {
  const { t } = useTranslation('timesheet');
  const today = useToday();
  const day = calendarDate.safeParse(route.params?.day).data ?? today;
  const unit = route.params?.unit === 'month' ? 'month' : 'week';
  const { weekStart, country } = useIdentity().shop;
  const period = useMemo(() => periodAround(day, unit, weekStart), [day, unit, weekStart]);
  const [measure, setMeasure] = useState<Measure>('workedMin');
  const query = useTimesheet(period);
  const exporting = useMutation({ mutationFn: () => exportCsv(period, country) });

  return (
    <Screen
      title={t('title')}
      actions={
        <Button
          compact
          variant="secondary"
          icon={mdiTrayArrowDown}
          label={t('export')}
          busy={exporting.isPending}
          onPress={() => exporting.mutate()}
        />
      }
      scroll={false}
      maxWidth={MAX_WIDTH}
    >
      <View style={styles.controls}>
        <ChipRow label={t('unit.label')} wrap>
          {(['week', 'month'] as const).map((each) => (
            <Chip
              key={each}
              label={t(`unit.${each}`)}
              selected={each === unit}
              onPress={() => navigation.setParams({ unit: each })}
            />
          ))}
        </ChipRow>
        <ShiftDateNavigator
          day={day}
          unit={unit}
          onChange={(to) => navigation.setParams({ day: to })}
        />
      </View>
      <View style={styles.padded}>
        <ErrorBanner error={exporting.error} />
      </View>
      <QueryView query={query}>
        {(data) => (
          <CardList timesheet={data} period={period} measure={measure} onMeasure={setMeasure} />
        )}
      </QueryView>
    </Screen>
  );
}

interface ListProps {
  timesheet: Timesheet;
  period: Period;
  measure: Measure;
  onMeasure: (measure: Measure) => void;
}

function CardList({ timesheet, period, measure, onMeasure }: ListProps): ReactElement {
  const { items, technicians, summing } = timesheet;
  const { t } = useTranslation('timesheet');
  const { navigate } = useNavigation();
  const paddingBottom = useSafeAreaInsets().bottom + spacing.xl;
  const grid = useDayGrid(period);
  const cards = useMemo(() => {
    const rowsOf: Partial<Record<string, TimesheetRow[]>> = {};
    for (const row of items) (rowsOf[row.staffId] ??= []).push(row);
    return technicians.map((person) => ({ ...person, rows: rowsOf[person.staffId] ?? [] }));
  }, [items, technicians]);

  if (technicians.length === 0) {
    return (
      <EmptyState
        icon={mdiAccountHardHatOutline}
        title={t('nobody.title')}
        message={t('nobody.advice')}
        action={{ label: t('nobody.action'), onPress: () => navigate('Staff') }}
      />
    );
  }
  return (
    <FlatList
      data={cards}
      keyExtractor={({ staffId }) => staffId}
      initialNumToRender={A_SCREENFUL}
      maxToRenderPerBatch={A_SCREENFUL}
      windowSize={3}
      contentContainerStyle={[styles.padded, styles.stack, { paddingBottom }]}
      ListHeaderComponentStyle={styles.stack}
      ListHeaderComponent={
        <>
          <TotalTiles totals={totalOf(items)} choice={{ measure, onChange: onMeasure }} />
          {summing && <Banner accent="blue" message={t('summing')} />}
          {items.length > 0 && <PeriodStatus timesheet={timesheet} period={period} />}
        </>
      }
      renderItem={({ item }) => <DaysCard {...item} grid={grid} measure={measure} />}
      ListFooterComponentStyle={styles.stack}
      ListFooterComponent={
        <>
          {technicians.length > 1 && (
            <DaysCard displayName={t('everyone')} rows={items} grid={grid} measure={measure} />
          )}
          <Legend rows={items} />
          <Caption centered>{t('note')}</Caption>
        </>
      }
    />
  );
}

const styles = StyleSheet.create({
  controls: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'center',
    columnGap: spacing.xl,
    rowGap: spacing.xs,
    paddingBottom: spacing.sm,
  },
  padded: { paddingHorizontal: spacing.lg },
  stack: { gap: spacing.sm },
});

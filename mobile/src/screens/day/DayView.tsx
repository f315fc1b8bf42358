import type { TimesheetRow, WorkDay } from '@service-tracking/domain/timesheet/schemas';
import {
  isEpisode,
  isUnconfirmedAt,
  partAt,
  timelineOf,
  type DayPart,
} from '@service-tracking/domain/timesheet/timeline';
import { whereAt } from '@service-tracking/domain/trails/episodes';
import { useCallback, useMemo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Caption, Column, Panel } from '../../components/common';
import { useFormat } from '../../hooks/useFormat';
import { useIdentity } from '../../hooks/useIdentity';
import { layout, spacing, useIsWide } from '../../theme';
import { daySummary } from './dayTexts';
import { EndShiftSheet } from './EndShiftSheet';
import { HoursPanel } from './hours/HoursPanel';
import { PartList } from './PartList';
import { TimeScrubber } from './TimeScrubber';
import { TotalTiles } from './TotalTiles';
import { TrailMap } from './TrailMap';

interface Props {
  day: WorkDay;
  totals: TimesheetRow;
  /** The moment to open at. */
  at: string | undefined;
}

function whyNoTrail({ shifts, totals }: WorkDay): 'noShift' | 'deleted' | 'ended' | 'open' {
  if (shifts.length === 0) return 'noShift';
  if (shifts.every(({ trail }) => !trail)) return 'deleted';
  return totals?.endedAt ? 'ended' : 'open';
}

/** One day: map, slider, totals and list, all showing the same moment. */
export function DayView({ day, totals, at }: Props): ReactElement {
  const { t } = useTranslation('trail');
  const format = useFormat();
  const wide = useIsWide();
  const paddingBottom = useSafeAreaInsets().bottom + spacing.lg;
  const { shop } = useIdentity();
  const { sections, parts, episodes } = useMemo(() => {
    const timeline = timelineOf(day, shop);
    const all = timeline.flatMap((section) => section.parts.concat(section.pause ?? []));
    return { sections: timeline, parts: all, episodes: all.filter(isEpisode) };
  }, [day, shop]);

  const [chosen, setChosen] = useState<{ time: number; focus?: DayPart } | undefined>(() =>
    at ? { time: Date.parse(at), focus: partAt(parts, Date.parse(at)) } : undefined,
  );
  const select = useCallback((focus: DayPart) => setChosen({ time: focus.from, focus }), []);
  const [endingId, setEndingId] = useState<string>();
  const ending = sections.find(({ shift }) => shift.id === endingId);

  // Until the user picks a moment, the view keeps to the newest.
  const time = chosen?.time ?? episodes.at(-1)?.to ?? 0;
  const current = chosen ? partAt(parts, time) : episodes.at(-1);
  const isSeen = current && isEpisode(current) && !isUnconfirmedAt(current, time);
  const from = Math.min(...sections.map((section) => section.from));
  const to = Math.max(...sections.map((section) => section.to));
  const hasMap = episodes.some(({ kind }) => kind !== 'silence');

  return (
    <View style={[styles.view, wide && styles.sideBySide]}>
      {hasMap && (
        <Column fill gap={wide ? 'md' : 'sm'} style={[styles.stage, wide && { paddingBottom }]}>
          <TrailMap
            episodes={episodes}
            time={time}
            where={isSeen ? whereAt([current], time) : null}
            focus={chosen?.focus}
            onSelect={select}
          />
          <Panel style={styles.scrubber}>
            <TimeScrubber
              span={{ from, to }}
              parts={parts}
              time={time}
              current={current}
              onChange={(slidTo) => setChosen({ time: slidTo })}
            />
          </Panel>
        </Column>
      )}
      <View style={wide && hasMap ? styles.side : styles.below}>
        <ScrollView contentContainerStyle={[styles.details, { paddingBottom }]}>
          <TotalTiles totals={totals} />
          <HoursPanel day={day} />
          <Caption centered testID="day-summary">
            {hasMap ? daySummary(parts, format) : t(`noTrail.${whyNoTrail(day)}`)}
          </Caption>
          {hasMap && day.shifts.some((shift) => shift.byEarlierRules) && (
            <Caption centered>{t('earlierRules')}</Caption>
          )}
          <PartList
            sections={sections}
            current={hasMap ? current : undefined}
            onSelect={select}
            onEnd={setEndingId}
          />
        </ScrollView>
      </View>
      {ending && (
        <EndShiftSheet
          section={ending}
          entered={day.entries.at(-1)?.periods}
          onClose={() => setEndingId(undefined)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  view: { flex: 1, gap: spacing.sm, paddingHorizontal: spacing.lg },
  sideBySide: { flexDirection: 'row-reverse', gap: spacing.md },
  stage: { minHeight: 250 },
  scrubber: { paddingTop: spacing.sm, paddingBottom: 0 },
  side: { width: 400 },
  below: { flex: 1 },
  details: { gap: spacing.sm, width: '100%', maxWidth: layout.columnWidth, alignSelf: 'center' },
});

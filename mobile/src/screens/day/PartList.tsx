import { mdiContentCut, mdiStopCircleOutline } from '@mdi/js';
import { minutesIn } from '@service-tracking/domain/common/span';
import type { DayPart, ShiftSection } from '@service-tracking/domain/timesheet/timeline';
import { Fragment, memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Caption, Icon, IconButton, Panel, Row, Text, Touchable } from '../../components/common';
import { useAddressesNear } from '../../hooks/useAddress';
import { useFormat } from '../../hooks/useFormat';
import { layout, radius, spacing, themedStyles, useTheme } from '../../theme';
import { hoursText, partDoubts, partTitle, shiftHoursText } from './dayTexts';
import { accentOf, PART_LOOKS } from './partLook';
import { STOP_BADGE_SIZE, StopBadge } from './StopBadge';

interface Props {
  sections: readonly ShiftSection[];
  current: DayPart | undefined;
  onSelect: (part: DayPart) => void;
  onEnd: (shiftId: string) => void;
}

/** A panel for each shift, with the breaks between them. */
export function PartList({ sections, current, onSelect, onEnd }: Props): ReactElement {
  const { t } = useTranslation('trail');
  const styles = useStyles();
  const stops = sections.flatMap(({ parts }) => parts.filter((part) => part.kind === 'stop'));
  const addresses = useAddressesNear(stops.map(({ stop }) => stop));
  const credits = new Set(addresses.map((found) => found?.credit).filter(Boolean));
  const row = (part: DayPart, index: number, all: readonly DayPart[]): ReactElement => (
    <PartRow
      key={part.from}
      part={part}
      address={part.kind === 'stop' ? addresses[part.number - 1]?.address : undefined}
      isFirst={index === 0}
      isLast={index === all.length - 1}
      isCurrent={part === current}
      onSelect={onSelect}
    />
  );
  return (
    <View role="group" aria-label={t('parts.title')} style={styles.list}>
      {sections.map((section) => (
        <Fragment key={section.shift.id}>
          <Panel flush style={styles.panel}>
            <ShiftHeading section={section} onEnd={onEnd} />
            {section.parts.map(row)}
          </Panel>
          {section.pause && <View style={styles.pause}>{[section.pause].map(row)}</View>}
        </Fragment>
      ))}
      {credits.size > 0 && <Caption style={styles.note}>{[...credits].join(' · ')}</Caption>}
    </View>
  );
}

function ShiftHeading(props: Pick<Props, 'onEnd'> & { section: ShiftSection }): ReactElement {
  const { section, onEnd } = props;
  const { shift } = section;
  const { t } = useTranslation('trail');
  const styles = useStyles();
  const format = useFormat();
  return (
    <>
      <Row style={styles.heading} testID="day-row">
        <Text variant="heading">{shiftHoursText(shift, format)}</Text>
        <IconButton
          variant="bare"
          accent="blue"
          icon={shift.endedAt ? mdiContentCut : mdiStopCircleOutline}
          label={t(shift.endedAt ? 'end.shorten' : 'end.open')}
          onPress={() => onEnd(shift.id)}
        />
        <View style={styles.grow} />
        <Text variant="heading">{format.minutes(minutesIn(section))}</Text>
      </Row>
      {shift.corrections.map(({ by, at, was, endedAt, byPhone }) => (
        <Caption key={endedAt} tone="amber" style={styles.note}>
          {t(`corrections.${byPhone ? 'byPhone' : was ? 'moved' : 'ended'}`, {
            by,
            was: was && format.time(was),
            end: format.time(endedAt),
            date: format.date(at),
            time: format.time(at),
          })}
        </Caption>
      ))}
    </>
  );
}

interface RowProps extends Pick<Props, 'onSelect'> {
  part: DayPart;
  address: string | undefined;
  isFirst: boolean;
  isLast: boolean;
  isCurrent: boolean;
}

const PartRow = memo(function PartRow(props: RowProps) {
  const { part, address, isFirst, isLast, isCurrent, onSelect } = props;
  const styles = useStyles();
  const format = useFormat();
  const accent = accentOf(part);
  const { tint, text } = useTheme().accents[accent];
  const isMain = part.kind === 'stop' || part.kind === 'break';
  const hasHours = part.kind !== 'drive' && part.kind !== 'blank';

  return (
    <Touchable
      testID="day-row"
      onPress={() => onSelect(part)}
      style={[styles.row, isCurrent && { backgroundColor: tint }]}
    >
      <View style={styles.rail}>
        <View style={[styles.thread, isFirst && styles.hidden]} />
        {part.kind === 'stop' ? (
          <StopBadge label={String(part.number)} accent={accent} />
        ) : (
          <Icon icon={PART_LOOKS[part.kind].icon} size={18} color={text} />
        )}
        <View style={[styles.thread, isLast && styles.hidden]} />
      </View>
      <View style={styles.texts}>
        <Text variant={isMain ? 'strong' : 'label'} numberOfLines={2}>
          {partTitle(part, format)}
        </Text>
        {!!address && <Caption numberOfLines={2}>{address}</Caption>}
        {hasHours && <Caption>{hoursText(part, format)}</Caption>}
        {partDoubts(part, format).map((doubt) => (
          <Caption key={doubt} tone="amber">
            {doubt}
          </Caption>
        ))}
      </View>
      <Text variant={isMain ? 'strong' : 'caption'} tone={isMain ? accent : 'muted'}>
        {format.minutes(minutesIn(part))}
      </Text>
    </Touchable>
  );
});

const useStyles = themedStyles(({ colors }) => ({
  list: { gap: spacing.xs },
  panel: { padding: spacing.xs },
  heading: { paddingHorizontal: spacing.md },
  grow: { flex: 1 },
  pause: { paddingHorizontal: spacing.xs + 1 },
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.md,
    minHeight: layout.touchTarget,
    paddingHorizontal: spacing.md,
    borderRadius: radius.row,
  },
  rail: { width: STOP_BADGE_SIZE, alignSelf: 'stretch', alignItems: 'center', gap: 2 },
  thread: { flex: 1, width: 2, backgroundColor: colors.fieldBorder },
  note: { paddingHorizontal: spacing.md, paddingBottom: spacing.sm },
  hidden: { opacity: 0 },
  texts: { flex: 1, paddingVertical: spacing.sm },
}));

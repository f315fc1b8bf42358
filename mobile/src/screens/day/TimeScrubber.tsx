import { mdiMinus, mdiPlus } from '@mdi/js';
import { minutesIn, spanOf, wholeMinute, type Span } from '@service-tracking/domain/common/span';
import { MINUTE } from '@service-tracking/domain/common/time';
import { isUnconfirmedAt, type DayPart } from '@service-tracking/domain/timesheet/timeline';
import { Fragment, memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View, type ViewStyle } from 'react-native';
import { Column, IconButton, Row, Text } from '../../components/common';
import { useFormat } from '../../hooks/useFormat';
import { layout, radius, themedStyles, useTheme } from '../../theme';
import { placeText } from './dayTexts';
import { MinuteSlider } from './MinuteSlider';
import { accentOf, PART_LOOKS } from './partLook';

const THUMB_SIZE = 24;

interface Props {
  span: Span;
  parts: readonly DayPart[];
  time: number;
  current: DayPart | undefined;
  label?: string;
  onChange: (time: number) => void;
}

/** Answers "where was she at 14:10?" */
export function TimeScrubber({ span, parts, time, current, label, onChange }: Props): ReactElement {
  const { t } = useTranslation('trail');
  const styles = useStyles();
  const format = useFormat();
  const place = placeText(current, time, format);
  const from = wholeMinute(span.from);
  const lastMinute = Math.max(1, minutesIn(span));
  const minute = Math.max(0, Math.min(minutesIn({ from, to: time }), lastMinute));
  const goTo = (chosen: number): void => onChange(from + chosen * MINUTE);
  const tone = current && !isUnconfirmedAt(current, time) ? accentOf(current) : 'muted';
  const stepper = (icon: string, way: 'earlier' | 'later', to: number): ReactElement => (
    <IconButton
      repeats
      icon={icon}
      label={t(`slider.${way}`)}
      disabled={to < 0 || to > lastMinute}
      onPress={() => goTo(to)}
    />
  );

  return (
    <View>
      <Row gap="sm">
        <Column fill testID="trail-reading">
          <Text variant="title" style={styles.clock}>
            {format.time(time)}
          </Text>
          <Text variant="label" tone={tone} numberOfLines={1}>
            {place}
          </Text>
        </Column>
        {stepper(mdiMinus, 'earlier', minute - 1)}
        {stepper(mdiPlus, 'later', minute + 1)}
      </Row>
      <View>
        <Track parts={parts} from={from} to={from + lastMinute * MINUTE} />
        <MinuteSlider
          value={minute}
          max={lastMinute}
          thumbSize={THUMB_SIZE}
          label={label ?? t('slider.label')}
          valueText={t('slider.value', { time: format.time(time), place })}
          onChange={goTo}
        />
      </View>
    </View>
  );
}

const Track = memo(function Track({ parts, from, to }: Pick<Props, 'parts'> & Span) {
  const styles = useStyles();
  const { accents } = useTheme();
  const share = (ms: number): `${number}%` => `${(ms / (to - from)) * 100}%`;
  const placed = (span: Span): ViewStyle => ({
    left: share(span.from - from),
    width: share(span.to - span.from),
  });

  function bars(part: DayPart): ReactElement {
    const { solid } = accents[accentOf(part)];
    const bar = [styles.bar, { height: PART_LOOKS[part.kind].barHeight, borderColor: solid }];
    const silences = (part.kind === 'stop' ? part.silences : []).map(spanOf).map((span) => ({
      from: Math.max(part.from, span.from),
      to: Math.min(part.to, span.to),
    }));
    return (
      <Fragment key={`${part.kind} ${part.from}`}>
        <View style={[bar, placed(part), { backgroundColor: solid }]} />
        {silences.map((span) => (
          <View key={span.from} testID="unconfirmed" style={[bar, placed(span), styles.hollow]} />
        ))}
      </Fragment>
    );
  }

  return (
    <View style={styles.track}>
      <View style={styles.baseline} />
      {parts.map(bars)}
    </View>
  );
});

const useStyles = themedStyles(({ colors }) => ({
  hollow: { borderWidth: 1.5, backgroundColor: colors.raised },
  clock: { fontVariant: ['tabular-nums'] },
  track: {
    position: 'absolute',
    left: THUMB_SIZE / 2,
    right: THUMB_SIZE / 2,
    height: layout.touchTarget,
    justifyContent: 'center',
    overflow: 'hidden',
  },
  baseline: { height: 2, borderRadius: radius.pill, backgroundColor: colors.fieldBorder },
  bar: { position: 'absolute', borderRadius: 3 },
}));

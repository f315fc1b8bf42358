import type { Point } from '@service-tracking/domain/geo/distance';
import { groupOverlapping } from '@service-tracking/domain/geo/grouping';
import type { Episode } from '@service-tracking/domain/trails/episodes';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Text } from '../../components/common';
import { MapMarker } from '../../components/map';
import { useFormat } from '../../hooks/useFormat';
import { layout, radius, spacing, themedStyles } from '../../theme';
import { partSummary } from './dayTexts';
import { accentOf } from './partLook';
import { STOP_BADGE_SIZE, StopBadge } from './StopBadge';

const FOOTPRINT = { width: layout.touchTarget, height: STOP_BADGE_SIZE };
const FOOT = { x: 0.5, y: 1 };

interface StopsProps {
  episodes: readonly Episode[];
  zoom: number;
  current: Episode | undefined;
  onSelect: (episode: Episode) => void;
}

/** Stops that would overlap share a badge, and each press on it goes to the next of them. */
export const StopMarkers = memo(function StopMarkers(props: StopsProps): ReactElement[] {
  const { episodes, zoom, current, onSelect } = props;
  const { t } = useTranslation('trail');
  const styles = useStyles();
  const format = useFormat();
  const stops = episodes.filter((episode) => episode.kind === 'stop');
  const badges = stops.map((episode) => ({ ...FOOTPRINT, point: episode.stop, episode }));

  return groupOverlapping(badges, zoom).map((group) => {
    const [first] = group;
    const grouped = group.map(({ episode }) => episode);
    const details = grouped.map((stop) => partSummary(stop, format)).join('; ');
    const next = grouped[grouped.findIndex((episode) => episode === current) + 1];
    const label =
      group.length > 2
        ? t('map.more', { number: first.episode.number, count: group.length - 1 })
        : grouped.map(({ number }) => number).join(', ');
    const accent = accentOf(grouped.find(({ stop }) => stop.job) ?? first.episode);
    return (
      <MapMarker
        key={first.episode.number}
        point={first.point}
        label={t('map.stops', { label, details })}
        glide={false}
        zIndex={2}
        onPress={() => onSelect(next ?? first.episode)}
        testID="trail-stop"
      >
        <View style={styles.target}>
          <StopBadge label={label} accent={accent} />
        </View>
      </MapMarker>
    );
  });
});

/** Where the technician was at the slider's time. At a stop, it stands behind the number. */
export function TimeMarker(props: { point: Point; time: number; atStop: boolean }): ReactElement {
  const { point, time, atStop } = props;
  const { t } = useTranslation('trail');
  const styles = useStyles();
  const clock = useFormat().time(time);
  return (
    <MapMarker
      point={point}
      label={t('map.cursor', { time: clock })}
      anchor={FOOT}
      glide={false}
      zIndex={atStop ? 1 : 3}
      testID="trail-cursor"
    >
      <View style={styles.flagpole}>
        <View style={styles.flag}>
          <Text variant="label" allowFontScaling={false} numberOfLines={1} style={styles.clock}>
            {clock}
          </Text>
        </View>
        <View style={styles.pole} />
        <View style={styles.foot} />
      </View>
    </MapMarker>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  target: {
    minWidth: layout.touchTarget,
    height: layout.touchTarget,
    alignItems: 'center',
    justifyContent: 'center',
  },
  flagpole: { width: 96, alignItems: 'center' },
  flag: {
    paddingHorizontal: 10,
    paddingVertical: spacing.xs,
    borderRadius: radius.pill,
    backgroundColor: colors.text,
  },
  clock: { color: colors.page, fontWeight: '800' },
  pole: { width: 2, height: 14, backgroundColor: colors.text },
  foot: { width: 8, height: 8, borderRadius: radius.pill, backgroundColor: colors.text },
}));

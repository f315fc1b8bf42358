import { mdiFitToScreenOutline } from '@mdi/js';
import type { Point } from '@service-tracking/domain/geo/distance';
import type { DayPart } from '@service-tracking/domain/timesheet/timeline';
import type { Episode, TrailPosition } from '@service-tracking/domain/trails/episodes';
import { memo, useEffect, useEffectEvent, useRef, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { MapButton, MapCanvas, MapLine, type MapHandle } from '../../components/map';
import { radius, spacing, themedStyles, useTheme } from '../../theme';
import { accentOf } from './partLook';
import { StopMarkers, TimeMarker } from './TrailMarkers';

interface Props {
  episodes: readonly Episode[];
  time: number;
  where: TrailPosition | null;
  /** What the camera goes to whenever this changes. Without one that has a place, the whole day. */
  focus: DayPart | undefined;
  onSelect: (episode: Episode) => void;
}

function pointsOf(part: DayPart | undefined): Point[] {
  if (part?.kind === 'stop') return [part.stop];
  return part && 'segment' in part ? part.segment.points : [];
}

export function TrailMap({ episodes, time, where, focus, onSelect }: Props): ReactElement {
  const { t } = useTranslation('trail');
  const styles = useStyles();
  const map = useRef<MapHandle>(null);
  const [zoom, setZoom] = useState<number>();
  const current = where?.episode;

  const showAll = (): void => map.current?.fit(episodes.flatMap(pointsOf));
  const focused = pointsOf(focus);
  // A trail that grows leaves the camera where it is.
  const showFocus = useEffectEvent(() =>
    focused.length > 0 ? map.current?.fit(focused) : showAll(),
  );
  useEffect(() => showFocus(), [focus]);

  return (
    <View style={styles.frame}>
      <MapCanvas ref={map} label={t('map.label')} onCameraRest={(camera) => setZoom(camera.zoom)}>
        <Lines episodes={episodes} />
        {zoom !== undefined && (
          <StopMarkers episodes={episodes} zoom={zoom} current={current} onSelect={onSelect} />
        )}
        {where?.position && (
          <TimeMarker point={where.position} time={time} atStop={where.episode.kind === 'stop'} />
        )}
      </MapCanvas>
      <View style={styles.corner}>
        <MapButton icon={mdiFitToScreenOutline} label={t('map.showAll')} onPress={showAll} />
      </View>
    </View>
  );
}

const Lines = memo(function Lines({ episodes }: Pick<Props, 'episodes'>): ReactElement[] {
  const { accents } = useTheme();
  return episodes
    .filter((episode) => 'segment' in episode)
    .map((episode) => (
      <MapLine
        key={episode.from}
        points={episode.segment.points}
        color={accents[accentOf(episode)].solid}
        dashed={episode.kind === 'gap'}
      />
    ));
});

const useStyles = themedStyles(({ colors }) => ({
  frame: {
    flex: 1,
    overflow: 'hidden',
    borderRadius: radius.panel,
    borderWidth: 1,
    borderColor: colors.panelBorder,
  },
  corner: { position: 'absolute', top: spacing.sm, right: spacing.sm },
}));

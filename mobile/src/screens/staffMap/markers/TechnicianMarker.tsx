import { offsetPoint } from '@service-tracking/domain/geo/grouping';
import { isCoarse } from '@service-tracking/domain/pings/fix';
import type { Position } from '@service-tracking/domain/pings/schemas';
import { isGrey } from '@service-tracking/domain/positions/presence';
import type { Technician } from '@service-tracking/domain/positions/schemas';
import { memo, useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Icon, Text } from '../../../components/common';
import { MapCircle, MapLine, MapMarker } from '../../../components/map';
import { useClock } from '../../../hooks/useClock';
import { radius, useTheme } from '../../../theme';
import { useTechnician } from '../usePositions';
import { TAG_HEIGHT, tagWidth } from './markerGroups';
import { PRESENCE_LOOKS } from '../presenceLook';
import { usePresenceTexts } from '../usePresenceTexts';
import { MarkerFrame, TAIL_TIP, useGroupPress, type GroupProps } from './MarkerFrame';

interface Props extends GroupProps {
  name: string;
  /** What the group's offset was worked out for. */
  zoom: number;
}

/** Reads its own row, so that a move renders this marker alone. */
export const TechnicianMarker = memo(function TechnicianMarker(props: Props) {
  const technician = useTechnician(props.id);
  if (!technician?.position) return null;
  return <Tag {...props} technician={technician} position={technician.position} />;
});

function Tag(props: Props & { technician: Technician; position: Position }): ReactElement {
  const { technician, position, name, zoom, selected, group } = props;
  const { t } = useTranslation('map');
  const { colors, accents } = useTheme();
  const texts = usePresenceTexts(technician);
  const presence = useClock(texts.presence);
  const isOld = useClock((now) => isGrey(position, now));
  const state = useClock(texts.state);
  const age = useClock(texts.tag);
  const width = useClock((now) => tagWidth(technician, name, now));
  // The spoken name begins with the words on the tag, so that voice control can pick it by them.
  const { label: tag, onPress } = useGroupPress(props, t('marker.tag', { name, age }));
  const { icon, accent } = PRESENCE_LOOKS[presence];
  const { solid, tint, text } = accents[isOld && technician.shift ? 'grey' : accent];
  const [fill, ink] = technician.shift ? [solid, colors.onSolid] : [tint, text];
  const zIndex = selected ? 6 : isOld || !technician.shift ? 3 : 4;
  // A tag that gave way to another is tied to its place by a line and a dot.
  const tether = useMemo(
    () => group.offset && [offsetPoint(position, group.offset, zoom), position],
    [position, group.offset, zoom],
  );

  return (
    <>
      {position.accuracyM !== null && isCoarse(position) && (
        <MapCircle centre={position} radiusM={position.accuracyM} color={solid} />
      )}
      {tether && <MapLine points={tether} color={solid} width={2} />}
      {tether && (
        <MapMarker point={position} label={t('marker.dot', { name })} zIndex={3} glide={false}>
          <View style={[styles.dot, { backgroundColor: solid, borderColor: colors.raised }]} />
        </MapMarker>
      )}
      <MapMarker
        label={t('marker.technician', { tag, state, fullName: technician.displayName })}
        onPress={onPress}
        point={tether?.[0] ?? position}
        anchor={tether ? undefined : TAIL_TIP}
        glide={!tether}
        zIndex={zIndex}
        testID={`marker-${technician.staffId}`}
      >
        <MarkerFrame
          selected={selected}
          tail={!tether}
          more={group.others.length}
          size={{ width, height: TAG_HEIGHT }}
          color={fill}
          edge={technician.shift ? undefined : solid}
          style={styles.tag}
        >
          <View style={styles.line}>
            <Icon icon={icon} size={13} color={ink} />
            <Text numberOfLines={1} allowFontScaling={false} style={[styles.name, { color: ink }]}>
              {name}
            </Text>
          </View>
          <Text numberOfLines={1} allowFontScaling={false} style={[styles.age, { color: ink }]}>
            {age}
          </Text>
        </MarkerFrame>
      </MapMarker>
    </>
  );
}

const styles = StyleSheet.create({
  tag: { paddingHorizontal: 2, borderRadius: 11 },
  line: { flexDirection: 'row', alignItems: 'center', gap: 3, maxWidth: '92%' },
  name: { flexShrink: 1, fontSize: 12.5, fontWeight: '800', lineHeight: 14 },
  age: { fontSize: 10.5, fontWeight: '500', lineHeight: 12 },
  dot: { width: 11, height: 11, borderWidth: 2, borderRadius: radius.pill, pointerEvents: 'none' },
});

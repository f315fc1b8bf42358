import { mdiExclamationThick } from '@mdi/js';
import type { Size } from '@service-tracking/domain/geo/bounds';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View, type ViewStyle } from 'react-native';
import { Icon, Text } from '../../../components/common';
import { radius, themedStyles, useTheme, type AccentName } from '../../../theme';
import { TAIL, type MarkerGroup } from './markerGroups';

/** What the layer tells each marker. */
export interface GroupProps {
  id: string;
  group: MarkerGroup;
  selected: boolean;
  /** Gets everyone whom the marker stands for. */
  onPress: (ids: string[]) => void;
}

/** The tip of a frame's tail lies on the point. */
export const TAIL_TIP = { x: 0.5, y: 1 };

/** A marker's spoken name and its press. */
export function useGroupPress(
  { id, group: { others }, onPress }: GroupProps,
  name: string,
): { label: string; onPress: () => void } {
  const { t } = useTranslation('map');
  const count = others.length;
  return {
    label: count > 0 ? t('marker.group', { leader: name, count }) : name,
    onPress: () => onPress([id, ...others]),
  };
}

interface Props {
  size: Size;
  /** The room around the body, which takes presses too. */
  margin?: number;
  color: string;
  style: ViewStyle;
  selected?: boolean;
  tail?: boolean;
  /** How many more lie under it. */
  more?: number;
  approximate?: boolean;
  /** The colour of a mark that asks for attention. */
  warning?: AccentName;
  /** Edges a pale body, which would otherwise fade into the map. */
  edge?: string;
  children: ReactNode;
}

/** A marker's body, with room around it for its ring, its tail and its badge. */
export function MarkerFrame(props: Props): ReactElement {
  const { selected, size, margin = TAIL, color, style, tail, more, edge, warning } = props;
  const { t } = useTranslation('map');
  const styles = useStyles();
  const { colors, accents } = useTheme();
  const ring = selected
    ? `0 0 0 2px ${colors.raised}, 0 0 0 4px ${colors.text}`
    : `0 0 0 1.5px ${edge ?? colors.raised}`;
  // Hidden people matter more than hidden jobs.
  const [badge, ink] = tail ? [colors.text, colors.raised] : [colors.raised, colors.text];
  const boxShadow = `${ring}, 0 2px 5px ${colors.shadow}`;
  const body = { marginTop: margin, marginLeft: margin, backgroundColor: color, boxShadow };
  return (
    <View style={{ width: size.width + 2 * margin, height: size.height + 2 * margin }}>
      <View style={[styles.body, size, style, body]}>{props.children}</View>
      {tail && <View style={[styles.tail, { borderTopColor: edge ?? color }]} />}
      {props.approximate && (
        <View style={[styles.badge, styles.lowerBadge]}>
          <Text variant="badge" allowFontScaling={false} style={styles.count}>
            ≈
          </Text>
        </View>
      )}
      {!!warning && (
        <View style={[styles.warning, { backgroundColor: accents[warning].solid }]}>
          <Icon icon={mdiExclamationThick} size={11} color={colors.onSolid} />
        </View>
      )}
      {!!more && (
        <View style={[styles.badge, { backgroundColor: badge }]}>
          <Text variant="badge" allowFontScaling={false} style={[styles.count, { color: ink }]}>
            {t('marker.more', { count: more })}
          </Text>
        </View>
      )}
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  body: { alignItems: 'center', justifyContent: 'center' },
  tail: {
    alignSelf: 'center',
    marginTop: -1,
    borderWidth: TAIL,
    borderTopWidth: TAIL + 1,
    borderBottomWidth: 0,
    borderColor: 'transparent',
  },
  badge: {
    position: 'absolute',
    top: 0,
    right: 0,
    paddingHorizontal: 3,
    borderWidth: 1,
    borderRadius: radius.pill,
    borderColor: colors.fieldBorder,
  },
  warning: {
    position: 'absolute',
    padding: 1,
    borderWidth: 1.5,
    borderRadius: radius.pill,
    borderColor: colors.raised,
  },
  lowerBadge: { top: 'auto', bottom: 0, backgroundColor: colors.raised },
  count: { fontSize: 10, lineHeight: 13 },
}));

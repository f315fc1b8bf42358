import { mdiPlus } from '@mdi/js';
import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { GradientFill, Icon, Text, Touchable } from '../components/common';
import { useKeyboardOpen } from '../hooks/useKeyboardOpen';
import { radius, themedStyles, useTheme } from '../theme';

const HEIGHT = 64;
const CENTRE_SIZE = 56;
const CENTRE_RISE = 14;

interface Props extends BottomTabBarProps {
  /** The role's commonest action, raised in the middle of the bar. */
  centreAction?: { label: string; onPress: () => void; disabled?: boolean };
}

export function TabBar(props: Props): ReactElement | null {
  const { state, descriptors, navigation, insets, centreAction } = props;
  const styles = useStyles();
  const { colors, accents } = useTheme();
  // The app shrinks to make room for the keyboard, and the bar would ride on top of it.
  if (useKeyboardOpen()) return null;

  const tabs = state.routes.map(({ key, name, params }, index) => {
    const {
      title = name,
      tabBarIcon,
      tabBarBadge,
      tabBarAccessibilityLabel: label,
    } = descriptors[key]?.options ?? {};
    const focused = index === state.index;
    const color = focused ? accents.blue.text : colors.muted;
    function open(): void {
      const event = navigation.emit({ type: 'tabPress', target: key, canPreventDefault: true });
      if (!focused && !event.defaultPrevented) navigation.navigate(name, params);
    }
    return (
      <Touchable
        key={key}
        role="tab"
        aria-label={label}
        aria-selected={focused}
        onPress={open}
        style={styles.tab}
      >
        <View style={[styles.icon, focused && styles.focusedIcon]}>
          {tabBarIcon?.({ focused, color, size: 22 })}
        </View>
        <Text variant="badge" numberOfLines={1} maxFontSizeMultiplier={1.4} style={{ color }}>
          {title}
        </Text>
        {!!tabBarBadge && (
          <View style={styles.badge}>
            <Text variant="badge" allowFontScaling={false} style={{ color: colors.onSolid }}>
              {tabBarBadge}
            </Text>
          </View>
        )}
      </Touchable>
    );
  });
  const half = Math.floor(tabs.length / 2);

  return (
    <View role="navigation" style={[styles.bar, { paddingBottom: insets.bottom }]}>
      <View role="tablist" style={styles.tabs}>
        {centreAction ? (
          <>
            <View style={styles.half}>{tabs.slice(0, half)}</View>
            <View style={styles.centreGap} />
            <View style={styles.half}>{tabs.slice(half)}</View>
          </>
        ) : (
          tabs
        )}
      </View>
      {centreAction && (
        <View style={styles.centreGround}>
          <Touchable
            aria-label={centreAction.label}
            onPress={centreAction.onPress}
            disabled={centreAction.disabled}
            style={styles.centre}
          >
            <GradientFill radius={radius.row} />
            <Icon icon={mdiPlus} size={28} color={colors.onGradient} />
          </Touchable>
        </View>
      )}
    </View>
  );
}

const useStyles = themedStyles(({ colors, accents }) => ({
  bar: {
    alignItems: 'center',
    borderTopWidth: 1,
    borderTopColor: colors.divider,
    backgroundColor: colors.sheet,
  },
  tabs: { flexDirection: 'row', width: '100%', maxWidth: 520, height: HEIGHT },
  half: { flex: 1, flexDirection: 'row' },
  tab: { flex: 1, alignItems: 'center', justifyContent: 'center', gap: 3 },
  icon: { paddingHorizontal: 16, paddingVertical: 4, borderRadius: radius.pill },
  focusedIcon: { backgroundColor: accents.blue.tint },
  badge: {
    position: 'absolute',
    top: 4,
    left: '50%',
    marginLeft: 6,
    minWidth: 18,
    height: 18,
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: 5,
    borderRadius: radius.pill,
    backgroundColor: accents.red.solid,
  },
  centreGap: { width: CENTRE_SIZE + 12 },
  // Opaque, so that the list does not show through the button while it is dimmed.
  centreGround: {
    position: 'absolute',
    top: -CENTRE_RISE,
    borderRadius: radius.row,
    backgroundColor: colors.sheet,
  },
  centre: {
    width: CENTRE_SIZE,
    height: CENTRE_SIZE,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.row,
    boxShadow: `0 6px 16px ${colors.shadow}`,
  },
}));

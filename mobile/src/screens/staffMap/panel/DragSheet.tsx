import { createContext, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Animated, View, type GestureResponderHandlers } from 'react-native';
import { Touchable } from '../../../components/common';
import { useSheetDrag, useSheetStyles } from '../../../components/common/sheetDrag';
import { themedStyles } from '../../../theme';
import { useStaffMap } from '../staffMapContext';

/** Lets a header inside the sheet drag it too. */
export const DragContext = createContext<GestureResponderHandlers>({});

/** A sheet over the map, which is dragged or tapped between three heights and never closes. */
export function DragSheet({ children }: { children: ReactNode }): ReactElement {
  const { t } = useTranslation('map');
  const styles = useStyles();
  const sheet = useSheetStyles();
  const { snapPoint, setSnapPoint, sheetHeights: heights } = useStaffMap().layout;
  const { lowered, contentHeight, dragging, handlers } = useSheetDrag(
    heights,
    snapPoint,
    setSnapPoint,
  );
  const next = { low: 'half', half: 'full', full: 'low' } as const;
  const place = { height: heights.full, transform: [{ translateY: lowered }] };
  return (
    <Animated.View style={[sheet.surface, styles.sheet, place]}>
      {/* The content ends where the screen does, so that a list scrolls to its last row. */}
      <View style={{ height: contentHeight }}>
        <DragContext value={handlers}>{children}</DragContext>
      </View>
      <View {...handlers} style={styles.grip}>
        <Touchable
          aria-label={t(snapPoint === 'full' ? 'sheet.lower' : 'sheet.raise')}
          onPress={() => !dragging && setSnapPoint(next[snapPoint])}
          style={styles.target}
        >
          <View style={sheet.handle} />
        </Touchable>
      </View>
    </Animated.View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  sheet: {
    position: 'absolute',
    zIndex: 2,
    left: 0,
    right: 0,
    bottom: 0,
    boxShadow: `0 -4px 16px ${colors.shadow}`,
  },
  grip: { position: 'absolute', top: 0, alignSelf: 'center', touchAction: 'none' },
  target: { width: 72, height: 44, alignItems: 'center', paddingTop: 7 },
}));

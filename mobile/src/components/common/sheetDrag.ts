import { useEffect, useMemo, useState } from 'react';
import {
  Animated,
  Keyboard,
  PanResponder,
  Platform,
  type GestureResponderHandlers,
} from 'react-native';
import { radius, themedStyles } from '../../theme';

const DRAG_FROM_DP = 6;
/** A flick carries the sheet as far as it would travel in this time. */
const FLICK_MS = 160;

interface SheetDrag {
  /** How far the sheet stands below its highest snap point. */
  lowered: Animated.Value;
  /** The height to lay the content out for: it changes only between moves. */
  contentHeight: number;
  dragging: boolean;
  handlers: GestureResponderHandlers;
}

/** Drags a bottom sheet, and lets it settle at the nearest of its snap points. */
export function useSheetDrag<SnapPoint extends string>(
  heights: Record<SnapPoint, number>,
  snapPoint: SnapPoint,
  onSnap: (snapPoint: SnapPoint) => void,
): SheetDrag {
  const tallest = Math.max(...Object.values<number>(heights));
  const resting = heights[snapPoint];
  const [lowered] = useState(() => new Animated.Value(tallest - resting));
  const [dragging, setDragging] = useState(false);
  const [settled, setSettled] = useState(resting);

  useEffect(() => {
    if (dragging) return;
    const spring = Animated.spring(lowered, {
      toValue: tallest - resting,
      bounciness: 0,
      speed: 16,
      useNativeDriver: Platform.OS !== 'web',
    });
    spring.start(({ finished }) => finished && setSettled(resting));
    return () => spring.stop();
  }, [lowered, dragging, tallest, resting]);

  const handlers = useMemo(() => {
    const lowest = Math.min(...Object.values<number>(heights));
    function release(height: number): void {
      const off = (candidate: SnapPoint) => Math.abs(heights[candidate] - height);
      const snapPoints = Object.keys(heights) as SnapPoint[];
      onSnap(snapPoints.reduce((best, other) => (off(other) < off(best) ? other : best)));
      // A browser follows the release with a click, which must still find the sheet dragging.
      setTimeout(() => setDragging(false));
    }
    return PanResponder.create({
      onStartShouldSetPanResponder: () => true,
      onMoveShouldSetPanResponderCapture: (_, { dy }) => Math.abs(dy) > DRAG_FROM_DP,
      onPanResponderGrant() {
        Keyboard.dismiss();
        setDragging(true);
        setSettled(tallest);
      },
      onPanResponderMove: (_, { dy }) =>
        lowered.setValue(tallest - Math.min(tallest, Math.max(lowest, resting - dy))),
      onPanResponderRelease: (_, { dy, vy }) => release(resting - dy - vy * FLICK_MS),
      onPanResponderTerminationRequest: () => false,
      onPanResponderTerminate: () => release(resting),
    }).panHandlers;
  }, [heights, tallest, resting, lowered, onSnap]);

  return { lowered, contentHeight: Math.max(settled, resting), dragging, handlers };
}

export const useSheetStyles = themedStyles(({ colors }) => ({
  surface: {
    borderTopLeftRadius: radius.sheet,
    borderTopRightRadius: radius.sheet,
    borderTopWidth: 1,
    borderColor: colors.panelBorder,
    backgroundColor: colors.sheet,
  },
  handle: {
    alignSelf: 'center',
    width: 40,
    height: 5,
    borderRadius: radius.pill,
    backgroundColor: colors.fieldBorder,
  },
}));

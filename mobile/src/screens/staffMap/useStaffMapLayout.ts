import type { Size } from '@service-tracking/domain/geo/bounds';
import { useMemo, useState } from 'react';
import type { LayoutChangeEvent } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import type { MapPadding } from '../../components/map';
import { layout, spacing, useIsWide } from '../../theme';

export type SnapPoint = 'low' | 'half' | 'full';

export const SIDE_PANEL = { width: 384, margin: spacing.md };
export const TOP_BAR_HEIGHT = layout.touchTarget;

/** The lowest sheet shows its header alone. */
const LOW_SHEET = 78;
const HALF_SHEET_SHARE = 0.46;

export interface StaffMapLayout {
  wide: boolean;
  /** False until the screen has been measured. */
  measured: boolean;
  /** False until a desk's chips, which may run on to further rows, have been measured. */
  chipsMeasured: boolean;
  /** Where the top bar begins. */
  barTop: number;
  sheetHeights: Record<SnapPoint, number>;
  snapPoint: SnapPoint;
  setSnapPoint: (snapPoint: SnapPoint) => void;
  /** What the chips and the panel or sheet cover. */
  padding: MapPadding;
  /** What they leave. */
  view: Size;
  onLayout: (event: LayoutChangeEvent) => void;
  onChipsLayout: (event: LayoutChangeEvent) => void;
}

export function useStaffMapLayout(): StaffMapLayout {
  const wide = useIsWide();
  const insets = useSafeAreaInsets();
  const [{ width, height }, setSize] = useState({ width: 0, height: 0 });
  const [snapPoint, setSnapPoint] = useState<SnapPoint>('half');
  const [chipsHeight, setChipsHeight] = useState(0);
  const barTop = insets.top + spacing.sm;
  const top = barTop + Math.max(TOP_BAR_HEIGHT, wide ? chipsHeight : 0);

  const sheetHeights = useMemo(() => {
    const half = Math.max(LOW_SHEET, Math.round(height * HALF_SHEET_SHARE));
    return { low: LOW_SHEET, half, full: Math.max(LOW_SHEET, height - top - spacing.xs) };
  }, [height, top]);

  const bottom = wide ? 0 : sheetHeights[snapPoint === 'low' ? 'low' : 'half'];
  const left = insets.left + (wide ? SIDE_PANEL.margin + SIDE_PANEL.width : 0);
  const padding = { top, right: insets.right, bottom, left };
  const [across, down] = [width - left - insets.right, height - top - bottom];
  const view = useMemo(() => ({ width: across, height: down }), [across, down]);

  return {
    wide,
    measured: height > 0,
    chipsMeasured: !wide || chipsHeight > 0,
    barTop,
    sheetHeights,
    snapPoint,
    setSnapPoint,
    padding,
    view,
    // A hidden tab is laid out with no size.
    onLayout({ nativeEvent }) {
      if (nativeEvent.layout.height > 0) setSize(nativeEvent.layout);
    },
    onChipsLayout({ nativeEvent }) {
      if (nativeEvent.layout.height > 0) setChipsHeight(nativeEvent.layout.height);
    },
  };
}

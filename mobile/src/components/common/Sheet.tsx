import { mdiClose } from '@mdi/js';
import { useCallback, useMemo, useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Animated, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { radius, spacing, useIsWide } from '../../theme';
import { FormScroll } from './FormScroll';
import { IconButton } from './IconButton';
import { Overlay } from './Overlay';
import { ScreenHeader } from './ScreenHeader';
import { useSheetDrag, useSheetStyles } from './sheetDrag';
import type { Closable } from './useOverlay';

interface Props extends Closable {
  title: string;
  subtitle?: string;
  /** Keeps one height, for content that grows and shrinks while the user types. */
  tall?: boolean;
  /** False for content that is drawn on with a finger. */
  scroll?: boolean;
  children: ReactNode;
}

/** A modal sheet: at the bottom of a phone, and in the middle of a wide window. */
export function Sheet(props: Props): ReactElement {
  const { visible, title, subtitle, tall, scroll = true, onClose, children } = props;
  const { t } = useTranslation();
  const wide = useIsWide();
  const sheet = useSheetStyles();
  const [height, setHeight] = useState(0);
  const heights = useMemo(() => ({ open: height, closed: 0 }), [height]);
  const onStop = useCallback((stop: string) => stop === 'closed' && onClose(), [onClose]);
  const { lowered, handlers } = useSheetDrag(heights, 'open', onStop);
  const content = [styles.content, { paddingBottom: useSafeAreaInsets().bottom + spacing.xl }];
  return (
    <Overlay visible={visible} label={title} align={wide ? 'center' : 'flex-end'} onClose={onClose}>
      <Animated.View
        style={[
          sheet.surface,
          styles.sheet,
          tall && styles.tall,
          wide && styles.centred,
          { transform: [{ translateY: lowered }] },
        ]}
        onLayout={({ nativeEvent }) => setHeight(nativeEvent.layout.height)}
      >
        <View {...(!wide && handlers)} style={styles.grip}>
          {!wide && <View style={sheet.handle} />}
          <ScreenHeader
            title={title}
            subtitle={subtitle}
            actions={<IconButton icon={mdiClose} label={t('close')} onPress={onClose} />}
          />
        </View>
        {scroll ? (
          <FormScroll contentContainerStyle={content}>{children}</FormScroll>
        ) : (
          <View style={content}>{children}</View>
        )}
      </Animated.View>
    </Overlay>
  );
}

const styles = StyleSheet.create({
  sheet: {
    width: '100%',
    maxWidth: 520,
    flexShrink: 1,
    paddingTop: spacing.sm,
    paddingHorizontal: spacing.xs,
  },
  tall: { height: 640 },
  centred: { borderRadius: radius.sheet, borderWidth: 1, marginBottom: spacing.xl },
  grip: { userSelect: 'none' },
  content: { gap: spacing.md, paddingHorizontal: spacing.lg, paddingTop: spacing.xs },
});

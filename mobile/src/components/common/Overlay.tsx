import type { ReactElement, ReactNode } from 'react';
import {
  KeyboardAvoidingView,
  Modal,
  Platform,
  StyleSheet,
  View,
  type ViewStyle,
} from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { spacing, themedStyles } from '../../theme';
import { takeTap } from './doubleTap';
import { InSection } from './Section';
import { ToastHost } from './Toast';

interface Props {
  visible: boolean;
  label: string;
  align: 'center' | 'flex-end';
  /** Called for a press outside, Escape, and Android's back button. */
  onClose: () => void;
  children: ReactNode;
}

// The web's Modal has no role, focus or Escape key until its own fade is over, so its content fades.
const FADES_BY_CSS = Platform.OS === 'web';

/** The dimmed modal layer under `Dialog` and `Sheet`. */
export function Overlay({ visible, label, align, onClose, children }: Props): ReactElement {
  const styles = useStyles();
  const paddingTop = useSafeAreaInsets().top + spacing.xl;
  return (
    <Modal
      visible={visible}
      aria-label={label}
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      animationType={FADES_BY_CSS ? 'none' : 'fade'}
      onRequestClose={onClose}
    >
      <KeyboardAvoidingView
        behavior="padding"
        style={[styles.scrim, FADES_BY_CSS && styles.fadeIn, { justifyContent: align, paddingTop }]}
      >
        <View
          style={StyleSheet.absoluteFill}
          onStartShouldSetResponder={() => true}
          onResponderRelease={(event) => takeTap(event) && onClose()}
        />
        <InSection value={false}>{children}</InSection>
        <ToastHost />
      </KeyboardAvoidingView>
    </Modal>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  scrim: { flex: 1, alignItems: 'center', backgroundColor: colors.scrim },
  fadeIn: {
    animationDuration: '200ms',
    animationKeyframes: { from: { opacity: 0 }, to: { opacity: 1 } },
  } as ViewStyle,
}));

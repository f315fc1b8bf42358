import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { radius, spacing, themedStyles, type AccentName } from '../../theme';
import { ErrorBanner } from './Banner';
import { Button } from './Button';
import { FormScroll } from './FormScroll';
import type { IconPath } from './Icon';
import { IconTile } from './IconTile';
import { Column } from './Layout';
import { Overlay } from './Overlay';
import { Text } from './Text';
import { askToWait } from './Toast';
import type { Closable } from './useOverlay';

export interface DialogProps extends Closable {
  icon: IconPath;
  accent?: AccentName;
  title: string;
  message?: string;
  /** Without it the dialog only informs, and has one button. */
  confirm?: {
    label: string;
    onPress: () => void;
    danger?: boolean;
    quiet?: boolean;
    busy?: boolean;
  };
  /** Why confirming failed. */
  error?: unknown;
  closeLabel?: string;
  children?: ReactNode;
}

export function Dialog(props: DialogProps): ReactElement {
  const { visible, icon, accent, title, message, confirm, closeLabel, children } = props;
  // Closing would hide a failure that is still on its way.
  const onClose = confirm?.busy ? askToWait : props.onClose;
  const { t } = useTranslation();
  const styles = useStyles();
  return (
    <Overlay visible={visible} label={title} align="center" onClose={onClose}>
      <View style={styles.card}>
        <FormScroll contentContainerStyle={styles.content}>
          <Column gap={14} align="center">
            <IconTile icon={icon} accent={accent ?? (confirm?.danger ? 'red' : 'blue')} size={56} />
            <Text role="heading" variant="heading" centered>
              {title}
            </Text>
          </Column>
          {!!message && (
            <Text tone="muted" centered>
              {message}
            </Text>
          )}
          {children}
          <ErrorBanner error={props.error} />
          <View style={styles.buttons}>
            <Button
              variant="secondary"
              label={closeLabel ?? t(confirm ? 'cancel' : 'close')}
              onPress={onClose}
              style={styles.button}
            />
            {confirm && (
              <Button
                variant={confirm.danger ? 'danger' : confirm.quiet ? 'secondary' : 'main'}
                label={confirm.label}
                busy={confirm.busy}
                onPress={confirm.onPress}
                style={styles.button}
              />
            )}
          </View>
        </FormScroll>
      </View>
    </Overlay>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  card: {
    width: '90%',
    maxWidth: 400,
    flexShrink: 1,
    marginBottom: spacing.xxl,
    borderRadius: radius.dialog,
    borderWidth: 1,
    borderColor: colors.panelBorder,
    backgroundColor: colors.raised,
  },
  content: { padding: 20, paddingTop: spacing.xl, gap: spacing.sm },
  buttons: { flexDirection: 'row', gap: 10, marginTop: spacing.md },
  button: { flex: 1, paddingHorizontal: spacing.sm },
}));

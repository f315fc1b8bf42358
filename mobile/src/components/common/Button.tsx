import type { ReactElement } from 'react';
import { ActivityIndicator, type StyleProp, type ViewStyle } from 'react-native';
import { layout, radius, spacing, themedStyles, useTheme } from '../../theme';
import { GradientFill } from './GradientFill';
import { Icon, type IconPath } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

export interface ButtonProps {
  label: string;
  /** What a screen reader says, where the label needs its row to make sense. */
  spoken?: string;
  onPress: () => void;
  variant?: 'main' | 'secondary' | 'danger' | 'link';
  icon?: IconPath;
  /** 44 high, for rows and banners. */
  compact?: boolean;
  /** Shares its row with others: in equal parts, or each by its label's length. */
  fill?: 'equal' | 'byLabel';
  /** Shows a spinner and ignores presses. */
  busy?: boolean;
  disabled?: boolean;
  style?: StyleProp<ViewStyle>;
  testID?: string;
}

export function Button({ variant = 'main', ...props }: ButtonProps): ReactElement {
  const { label, spoken, onPress, icon, compact, fill, busy, style, ...rest } = props;
  const styles = useStyles();
  const { colors, accents } = useTheme();
  const color = {
    main: colors.onGradient,
    secondary: colors.text,
    danger: accents.red.text,
    link: accents.blue.text,
  }[variant];
  return (
    <Touchable
      {...rest}
      aria-label={spoken ?? label}
      aria-busy={busy}
      onPress={busy ? undefined : onPress}
      style={[
        styles.button,
        styles[variant],
        compact && styles.compact,
        fill && styles[fill],
        style,
      ]}
    >
      {variant === 'main' && <GradientFill radius={compact ? radius.tile : radius.button} />}
      {busy ? (
        <ActivityIndicator aria-hidden color={color} />
      ) : (
        !!icon && <Icon icon={icon} color={color} />
      )}
      <Text variant={compact ? 'strong' : 'button'} centered style={[styles.label, { color }]}>
        {label}
      </Text>
    </Touchable>
  );
}

const useStyles = themedStyles(({ colors, accents }) => ({
  button: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: spacing.sm,
    minHeight: 54,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.sm,
    borderRadius: radius.button,
  },
  compact: { minHeight: layout.touchTarget, paddingHorizontal: 14, borderRadius: radius.tile },
  main: { backgroundColor: colors.gradient[0], boxShadow: `0 6px 16px ${colors.shadow}` },
  secondary: { backgroundColor: colors.field, borderWidth: 1, borderColor: colors.fieldBorder },
  danger: { backgroundColor: accents.red.tint },
  link: {},
  equal: { flex: 1 },
  byLabel: { flexGrow: 1 },
  label: { flexShrink: 1 },
}));

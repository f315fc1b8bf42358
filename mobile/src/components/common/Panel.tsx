import type { ReactElement } from 'react';
import { View, type ViewProps } from 'react-native';
import { radius, spacing, themedStyles, useTheme } from '../../theme';
import { GradientFill } from './GradientFill';

interface Props extends ViewProps {
  /** No padding or gaps, for rows that run from edge to edge. */
  flush?: boolean;
}

export function Panel({ flush, style, children, ...rest }: Props): ReactElement {
  const styles = useStyles();
  const { sheen } = useTheme().colors;
  return (
    <View {...rest} style={[styles.panel, !flush && styles.padded, style]}>
      <GradientFill colors={sheen} radius={radius.panel - 1} />
      {children}
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  panel: {
    borderRadius: radius.panel,
    borderWidth: 1,
    borderColor: colors.panelBorder,
    backgroundColor: colors.panel,
  },
  padded: { padding: spacing.lg, gap: spacing.md },
}));

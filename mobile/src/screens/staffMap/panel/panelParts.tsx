// What the panel's lists and cards have in common.
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Caption, Text } from '../../../components/common';
import { radius, spacing, themedStyles } from '../../../theme';

export function Heading({ title, hint }: { title: string; hint?: string }): ReactElement {
  return (
    <View style={usePanelStyles().heading}>
      <Text role="heading" aria-level={2} variant="heading">
        {title}
      </Text>
      {!!hint && <Caption>{hint}</Caption>}
    </View>
  );
}

export const usePanelStyles = themedStyles(({ colors }) => {
  const card = {
    padding: spacing.md,
    borderRadius: radius.row,
    borderWidth: 1,
    borderColor: colors.panelBorder,
    backgroundColor: colors.panel,
  };
  return {
    list: { flexGrow: 1, gap: 4, paddingHorizontal: spacing.md, paddingBottom: spacing.xxl },
    card,
    row: { ...card, minHeight: 56, paddingVertical: 4 },
    heading: { marginTop: spacing.xs, paddingHorizontal: spacing.xs },
  };
});

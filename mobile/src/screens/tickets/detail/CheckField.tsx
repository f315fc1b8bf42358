import { mdiCheckboxBlankOutline, mdiCheckboxMarked } from '@mdi/js';
import type { ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { StyleSheet } from 'react-native';
import { Caption, Column, Icon, Text, Touchable } from '../../../components/common';
import { spacing, useTheme } from '../../../theme';

/** A yes or no of the surrounding `Form`. */
export function CheckField(props: { name: string; label: string; hint: string }): ReactElement {
  const { colors } = useTheme();
  const { field } = useController({ name: props.name });
  const checked = field.value === true;
  return (
    <Touchable
      role="checkbox"
      aria-checked={checked}
      onPress={() => field.onChange(!checked)}
      style={styles.row}
    >
      <Icon
        icon={checked ? mdiCheckboxMarked : mdiCheckboxBlankOutline}
        size={26}
        color={checked ? colors.primary : colors.muted}
      />
      <Column fill>
        <Text variant="strong">{props.label}</Text>
        <Caption>{props.hint}</Caption>
      </Column>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: spacing.md, padding: spacing.xs },
});

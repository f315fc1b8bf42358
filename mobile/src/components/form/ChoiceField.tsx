import { mdiChevronDown } from '@mdi/js';
import type { ReactElement, ReactNode } from 'react';
import { Keyboard, StyleSheet } from 'react-native';
import { Icon, Text, Touchable, type IconPath } from '../common';
import { FieldBox } from '../common/InputBox';
import { LabelledField, type Labels } from './LabelledField';

interface Props extends Labels {
  icon?: IconPath;
  children: ReactNode;
}

/** A field whose value is picked, where a `TextField`'s is typed. */
export function ChoiceField({ icon, children, ...labels }: Props): ReactElement {
  return (
    <LabelledField {...labels}>
      <FieldBox icon={icon} invalid={!!labels.error} style={styles.box}>
        {children}
      </FieldBox>
    </LabelledField>
  );
}

interface ChoiceProps {
  label: string;
  value: string | undefined;
  placeholder?: string;
  onPress: () => void;
}

/** Shows what is chosen in a `ChoiceField`, and opens the way to choose. */
export function Choice({ label, value, placeholder, onPress }: ChoiceProps): ReactElement {
  const text = value ?? placeholder;

  function open(): void {
    Keyboard.dismiss();
    onPress();
  }

  return (
    <Touchable aria-label={`${label}: ${text}`} onPress={open} style={styles.choice}>
      <Text tone={value ? undefined : 'muted'} numberOfLines={2} style={styles.value}>
        {text}
      </Text>
      <Icon icon={mdiChevronDown} />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  box: { minHeight: 52 },
  choice: { flex: 1, flexDirection: 'row', alignItems: 'center', minHeight: 50, paddingRight: 10 },
  value: { flex: 1, fontSize: 16 },
});

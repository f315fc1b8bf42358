import type { ReactElement, ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { translateSentence } from '../../i18n';
import { spacing } from '../../theme';
import { Caption, Column, Text } from '../common';

export interface Labels {
  label: string;
  hint?: string;
  /** As a schema or the server words it. */
  error?: string;
}

interface Props extends Labels {
  /** For the control's `aria-describedby`. */
  noteId?: string;
  children: ReactNode;
}

/** A label over a control, and its error or hint under it. The control names itself for screen readers. */
export function LabelledField({ label, hint, error, noteId, children }: Props): ReactElement {
  const note = error ? translateSentence(error) : hint;
  return (
    <Column gap={6}>
      <Text aria-hidden variant="label" tone="muted" style={styles.aligned}>
        {label}
      </Text>
      {children}
      {!!note && (
        <Caption id={noteId} {...(error && { role: 'alert', tone: 'red' })} style={styles.aligned}>
          {note}
        </Caption>
      )}
    </Column>
  );
}

const styles = StyleSheet.create({ aligned: { paddingHorizontal: spacing.xs } });

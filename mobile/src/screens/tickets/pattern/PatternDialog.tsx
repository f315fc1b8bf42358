import { mdiClose } from '@mdi/js';
import { patternProblem } from '@service-tracking/domain/tickets/pattern';
import { NotificationFeedbackType, notificationAsync, selectionAsync } from 'expo-haptics';
import { useEffect, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import {
  Button,
  IconButton,
  Row,
  ScreenHeader,
  Text,
  type Closable,
} from '../../../components/common';
import { useDialogStyles } from '../../../components/common/Dialog';
import { Overlay } from '../../../components/common/Overlay';
import { translateSentence } from '../../../i18n';
import { spacing } from '../../../theme';
import { PatternPad } from './PatternPad';

const PAD = { least: 150, most: 300 };
/** What the dialog and its margins take up around the pad. */
const AROUND = { width: 72, height: 300 };

type Props = Closable & { onSave: (pattern: string) => void };

function Editor({ onSave, onClose }: Omit<Props, 'visible'>): ReactElement {
  const { t } = useTranslation(['tickets', 'common']);
  const { card } = useDialogStyles();
  const { width, height } = useWindowDimensions();
  const room = Math.min(PAD.most, width - AROUND.width, height - AROUND.height);
  const size = Math.max(PAD.least, room);
  const [pattern, setPattern] = useState('');
  const [refused, setRefused] = useState<string | null>(null);
  const problem = patternProblem(pattern);
  const shownProblem = refused === pattern && problem;

  useEffect(() => {
    if (pattern) void selectionAsync();
  }, [pattern]);

  function clear(): void {
    setPattern('');
    setRefused(null);
  }

  function save(): void {
    if (!problem) return onSave(pattern);
    setRefused(pattern);
    void notificationAsync(NotificationFeedbackType.Error);
  }

  return (
    <View style={[card, styles.dialog]}>
      <ScreenHeader
        title={t('pattern.title')}
        actions={<IconButton icon={mdiClose} label={t('common:close')} onPress={onClose} />}
      />
      <View style={styles.content}>
        <PatternPad pattern={pattern} size={size} invalid={!!shownProblem} onChange={setPattern} />
        <Text
          role={shownProblem ? 'alert' : undefined}
          aria-live="polite"
          variant="label"
          tone={shownProblem ? 'red' : 'muted'}
          centered
        >
          {shownProblem ? translateSentence(shownProblem) : t('pattern.hint')}
        </Text>
        <Row gap={10} align="stretch">
          <Button variant="secondary" label={t('pattern.clear')} onPress={clear} fill="equal" />
          <Button label={t('common:save')} onPress={save} fill="equal" />
        </Row>
      </View>
    </View>
  );
}

/** Unlike `Dialog` and `Sheet` it has no scroll view, which would take over an upright stroke. */
export function PatternDialog({ visible, ...editor }: Props): ReactElement {
  const { t } = useTranslation('tickets');
  return (
    <Overlay visible={visible} label={t('pattern.title')} align="center" onClose={editor.onClose}>
      <Editor {...editor} />
    </Overlay>
  );
}

const styles = StyleSheet.create({
  dialog: { width: '94%', maxWidth: PAD.most + 2 * spacing.lg + 4, marginBottom: spacing.xl },
  content: { gap: spacing.md, padding: spacing.lg, paddingTop: 0 },
});

import { patternProblem } from '@service-tracking/domain/tickets/pattern';
import { notificationAsync, NotificationFeedbackType, selectionAsync } from 'expo-haptics';
import { useEffect, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions } from 'react-native';
import { Button, Row, Sheet, Text, type Closable } from '../../../components/common';
import { translateSentence } from '../../../i18n';
import { PatternPad } from './PatternPad';

const PAD = { least: 150, most: 300 };
/** What the sheet and its margins take up around the pad. */
const AROUND = { width: 72, height: 300 };

type Props = Closable & { onSave: (pattern: string) => void };

function Editor({ onSave }: Pick<Props, 'onSave'>): ReactElement {
  const { t } = useTranslation(['tickets', 'common']);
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
    <>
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
    </>
  );
}

/** It does not scroll, since scrolling would take over an upright stroke. */
export function PatternSheet({ onSave, ...sheet }: Props): ReactElement {
  const { t } = useTranslation('tickets');
  return (
    <Sheet {...sheet} title={t('pattern.title')} scroll={false}>
      <Editor onSave={onSave} />
    </Sheet>
  );
}

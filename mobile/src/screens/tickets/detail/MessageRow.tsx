import { mdiEmailOutline, mdiMessageTextOutline } from '@mdi/js';
import { formatPhone } from '@service-tracking/domain/customers/phone';
import { MAX_ATTEMPTS } from '@service-tracking/domain/messages/retries';
import type { Notification } from '@service-tracking/domain/messages/schemas';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Caption, Column, IconTile, Pill, Row, Text } from '../../../components/common';
import { useFormat } from '../../../hooks/useFormat';
import { useIdentity } from '../../../hooks/useIdentity';
import { useWhenAndWho } from '../../../hooks/useWhenAndWho';
import { translateSentence } from '../../../i18n';
import { spacing } from '../../../theme';

const ICONS = { sms: mdiMessageTextOutline, email: mdiEmailOutline };
const ACCENTS = {
  queued: 'blue',
  sent: 'green',
  standIn: 'amber',
  elsewhere: 'amber',
  failed: 'red',
} as const;

interface Props {
  message: Notification;
  /** The customer has had another number or address since. */
  isMisaddressed: boolean;
  action?: ReactNode;
}

export function MessageRow({ message, isMisaddressed, action }: Props): ReactElement {
  const { t } = useTranslation('messages');
  const { country } = useIdentity().shop;
  const moment = useWhenAndWho();
  const format = useFormat();
  const { channel, to, at, standIn, error, attempts, nextAttemptAt } = message;
  const taken = standIn ? 'standIn' : isMisaddressed ? 'elsewhere' : 'sent';
  const state = message.state === 'sent' ? taken : message.state;

  function explain(): string | null {
    if (standIn) return t(`standIn.${channel}`);
    if (!error) return isMisaddressed ? t(`former.${channel}`) : null;
    const reason = translateSentence(error);
    if (nextAttemptAt) return t('retrying', { reason, time: format.time(nextAttemptAt) });
    return t(attempts < MAX_ATTEMPTS ? 'stopped' : 'gaveUp', { reason, count: attempts });
  }

  const note = explain();
  return (
    <Row testID={`message-${channel}`} gap="md" align="stretch" style={styles.row}>
      <IconTile icon={ICONS[channel]} accent={ACCENTS[state]} size={34} />
      <Column fill gap={2}>
        <Row wrap justify="space-between">
          <Text variant="strong">{t(`channel.${channel}`)}</Text>
          <Pill label={t(`state.${state}`)} accent={ACCENTS[state]} />
        </Row>
        <Caption>
          {channel === 'sms' ? formatPhone(to, country) : to} · {moment(at)}
        </Caption>
        {!!note && <Caption tone={state === 'failed' ? 'red' : 'amber'}>{note}</Caption>}
        {!!action && <View style={styles.action}>{action}</View>}
      </Column>
    </Row>
  );
}

const styles = StyleSheet.create({
  row: { paddingHorizontal: 14, paddingVertical: spacing.md },
  action: { alignSelf: 'flex-start', marginTop: spacing.xs },
});

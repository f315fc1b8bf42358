import { useNavigation } from '@react-navigation/native';
import { deviceName } from '@service-tracking/domain/tickets/describe';
import type { TicketSummary } from '@service-tracking/domain/tickets/schemas';
import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { Caption, ListRow, Text } from '../../components/common';
import { TICKET_STATUS_LOOKS, TicketStatusPill } from '../../components/tickets/TicketStatusPill';
import { spacing } from '../../theme';
import { categoryIcon } from './categories';
import { useTicketAge } from './useTicketAge';

/** On a narrower phone, or with larger text, the words need the icon's room. */
const ICON_FROM_WIDTH = 350;

export const TicketRow = memo(function TicketRow({ ticket }: { ticket: TicketSummary }) {
  const { t } = useTranslation('tickets');
  const { navigate } = useNavigation();
  const age = useTicketAge(ticket);
  const { width, fontScale } = useWindowDimensions();
  return (
    <ListRow
      testID="ticket-row"
      icon={width / fontScale >= ICON_FROM_WIDTH ? categoryIcon(ticket.category) : undefined}
      accent={TICKET_STATUS_LOOKS[ticket.status].accent}
      title={ticket.customer.name}
      subtitle={deviceName(ticket)}
      onPress={() => navigate('Ticket', { id: ticket.id })}
      trailing={
        <View style={styles.state}>
          <TicketStatusPill status={ticket.status} />
          <Caption style={styles.age}>{age}</Caption>
        </View>
      }
    >
      <Text variant="badge" tone="blue" style={styles.number}>
        {ticket.trackingNo}
      </Text>
      {ticket.hasLateWork && (
        <Text variant="badge" tone="amber">
          {t('work.hasLate')}
        </Text>
      )}
    </ListRow>
  );
});

const styles = StyleSheet.create({
  state: { alignItems: 'flex-end', gap: spacing.xs, maxWidth: '55%' },
  age: { paddingRight: spacing.xs },
  number: { letterSpacing: 0.8, marginTop: 2 },
});

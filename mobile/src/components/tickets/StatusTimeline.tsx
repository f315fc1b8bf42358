import type { TicketStatus } from '@service-tracking/domain/tickets/status';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useWhenAndWho } from '../../hooks/useWhenAndWho';
import { spacing, themedStyles } from '../../theme';
import { Caption, Column, IconTile, Row, Text } from '../common';
import { TICKET_STATUS_LOOKS } from './TicketStatusPill';

export interface TimelineStep {
  status: TicketStatus;
  at: string;
  /** Who moved the ticket and why. Customers see neither. */
  byName?: string;
  reason?: string | null;
}

/** A ticket's statuses, earliest first. It brings its own padding, for use in a `Section`. */
export function StatusTimeline({ steps }: { steps: readonly TimelineStep[] }): ReactElement {
  const { t } = useTranslation('tickets');
  const styles = useStyles();
  const moment = useWhenAndWho();
  return (
    <Column role="list" aria-label={t('timeline')} padding={14}>
      {steps.map(({ status, at, byName, reason }, index) => {
        const isLast = index === steps.length - 1;
        return (
          <Row key={index} role="listitem" gap="md" align="stretch">
            <Column align="center">
              <IconTile {...TICKET_STATUS_LOOKS[status]} size={34} />
              {!isLast && <View style={styles.thread} />}
            </Column>
            <Column fill style={!isLast && styles.spaced}>
              <Text variant="strong">{t(`status.${status}`)}</Text>
              <Caption>{moment(at, byName)}</Caption>
              {!!reason && <Text>{reason}</Text>}
            </Column>
          </Row>
        );
      })}
    </Column>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  thread: { flex: 1, width: 2, marginVertical: 3, backgroundColor: colors.fieldBorder },
  spaced: { paddingBottom: spacing.lg },
}));

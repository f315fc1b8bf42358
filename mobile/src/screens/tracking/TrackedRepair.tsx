import { mdiStorefrontOutline } from '@mdi/js';
import { formatMoney } from '@service-tracking/domain/money/format';
import { deviceName } from '@service-tracking/domain/tickets/describe';
import type { TrackedTicket } from '@service-tracking/domain/tickets/schemas';
import { getLocales } from 'expo-localization';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Caption,
  Column,
  IconTile,
  ListRow,
  Panel,
  Row,
  Section,
  Text,
} from '../../components/common';
import { CallButton } from '../../components/common/CallButton';
import { StatusTimeline } from '../../components/tickets/StatusTimeline';
import { TICKET_STATUS_LOOKS } from '../../components/tickets/TicketStatusPill';
import { useWhenAndWho } from '../../hooks/useWhenAndWho';

export function TrackedRepair({ ticket }: { ticket: TrackedTicket }): ReactElement {
  const { t } = useTranslation(['tracking', 'tickets']);
  const moment = useWhenAndWho();
  const { shop, device, status, timeline, workEntries } = ticket;
  const look = TICKET_STATUS_LOOKS[status];
  return (
    <>
      <Panel role="status">
        <Row gap="lg">
          <IconTile {...look} size={56} />
          <Column fill gap={2}>
            <Text variant="label" tone="muted">
              {deviceName(device)} · {device.category}
            </Text>
            <Text variant="title" tone={look.accent}>
              {t(`tickets:status.${status}`)}
            </Text>
            <Text>{t(`meaning.${status}`)}</Text>
          </Column>
        </Row>
      </Panel>
      <Section title={t('tickets:timeline')}>
        <StatusTimeline steps={timeline} />
      </Section>
      {workEntries.length > 0 && (
        <Section title={t('work')}>
          {workEntries.map(({ text, cost, at }, index) => (
            <Row key={index} gap="md" padding={14} align="stretch">
              <Column fill gap={2}>
                <Text>{text}</Text>
                <Caption>{moment(at)}</Caption>
              </Column>
              {cost !== null && (
                <Text variant="strong">
                  {formatMoney(cost, shop.currency, getLocales()[0].languageTag)}
                </Text>
              )}
            </Row>
          ))}
        </Section>
      )}
      <Section title={t('shop')}>
        <ListRow
          icon={mdiStorefrontOutline}
          title={shop.name}
          subtitle={shop.phone}
          trailing={!!shop.phone && <CallButton name={shop.name} phone={shop.phone} />}
        />
      </Section>
    </>
  );
}

import { mdiCheckCircleOutline, mdiEyeOutline, mdiPencilOutline, mdiPrinterOutline } from '@mdi/js';
import { deviceName } from '@service-tracking/domain/tickets/describe';
import type { Reveal, Ticket } from '@service-tracking/domain/tickets/schemas';
import { isTicketOpen } from '@service-tracking/domain/tickets/status';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Caption,
  Column,
  Dialog,
  IconButton,
  IconTile,
  ListRow,
  Panel,
  Row,
  Screen,
  Section,
  Text,
} from '../../../components/common';
import { StatusTimeline, type TimelineStep } from '../../../components/tickets/StatusTimeline';
import {
  TICKET_STATUS_LOOKS,
  TicketStatusPill,
} from '../../../components/tickets/TicketStatusPill';
import { useIsOffice } from '../../../hooks/useIdentity';
import { useIsOnline } from '../../../hooks/useIsOnline';
import { useWhenAndWho } from '../../../hooks/useWhenAndWho';
import type { ScreenProps } from '../../routes';
import { categoryIcon } from '../categories';
import { screenOfTicket } from '../screenOfTicket';
import { useTicketAge } from '../useTicketAge';
import { CustomerRow } from './CustomerRow';
import { DeviceFacts } from './DeviceFacts';
import { LinkedJobs } from './LinkedJobs';
import { StatusControls } from './StatusControls';
import { TicketMessages } from './TicketMessages';
import { WorkLog } from './WorkLog';

/** The device and where its repair stands, above what can be done about that. */
function TicketHeading({ ticket }: { ticket: Ticket }): ReactElement {
  const mayMove = useIsOffice();
  const { accent } = TICKET_STATUS_LOOKS[ticket.status];
  const age = useTicketAge(ticket);
  return (
    <Panel testID="ticket-heading">
      <Row gap={14}>
        <IconTile icon={categoryIcon(ticket.category)} accent={accent} size={56} />
        <Column fill gap="xs">
          <Text variant="title" selectable>
            {deviceName(ticket)}
          </Text>
          <Row aria-live="polite" wrap gap="sm">
            <TicketStatusPill status={ticket.status} />
            <Caption>{`${ticket.category} · ${age}`}</Caption>
          </Row>
        </Column>
      </Row>
      {mayMove && <StatusControls ticket={ticket} />}
    </Panel>
  );
}

function stepsOf({ createdAt, createdByName, statusChanges }: Ticket): TimelineStep[] {
  return [
    { status: 'received', at: createdAt, byName: createdByName },
    ...statusChanges.map(({ to, at, byName, reason }) => ({ status: to, at, byName, reason })),
  ];
}

function RevealLog({ reveals }: { reveals: Reveal[] }): ReactElement {
  const { t } = useTranslation('tickets');
  const moment = useWhenAndWho();
  return (
    <Section title={t('sections.reveals')}>
      {reveals.map(({ id, staffName, at }) => (
        <ListRow
          key={id}
          testID="reveal"
          icon={mdiEyeOutline}
          accent="amber"
          title={staffName}
          subtitle={moment(at)}
        />
      ))}
    </Section>
  );
}

function Detail(props: ScreenProps<'Ticket'> & { ticket: Ticket }): ReactElement {
  const { ticket, route, navigation } = props;
  const { t } = useTranslation('tickets');
  const online = useIsOnline();
  const atCounter = useIsOffice();
  const { id } = ticket;
  const closePrompt = (): void => navigation.setParams({ registered: undefined });

  function printSlip(): void {
    closePrompt();
    navigation.navigate('Slip', { id });
  }

  const actions = atCounter && (
    <>
      {isTicketOpen(ticket.status) && (
        <IconButton
          icon={mdiPencilOutline}
          label={t('edit.ticket')}
          disabled={!online}
          onPress={() => navigation.navigate('EditTicket', { id })}
        />
      )}
      <IconButton icon={mdiPrinterOutline} label={t('detail.printSlip')} onPress={printSlip} />
    </>
  );

  return (
    <Screen title={ticket.trackingNo} subtitle={ticket.customer.name} actions={actions}>
      <TicketHeading ticket={ticket} />
      <CustomerRow ticket={ticket} />
      <DeviceFacts ticket={ticket} />
      <WorkLog ticket={ticket} />
      <Section title={t('timeline')}>
        <StatusTimeline steps={stepsOf(ticket)} />
      </Section>
      <LinkedJobs ticket={ticket} />
      <TicketMessages ticket={ticket} />
      {ticket.reveals.length > 0 && <RevealLog reveals={ticket.reveals} />}
      <Dialog
        visible={atCounter && !!route.params.registered}
        icon={mdiCheckCircleOutline}
        accent="green"
        title={t('register.done')}
        closeLabel={t('move.notNow')}
        confirm={{ label: t('detail.printSlip'), onPress: printSlip }}
        onClose={closePrompt}
      >
        <Text variant="display" tone="blue" centered selectable style={{ letterSpacing: 2 }}>
          {ticket.trackingNo}
        </Text>
        <Text tone="muted" centered>
          {t('register.doneHint')}
        </Text>
      </Dialog>
    </Screen>
  );
}

export const TicketScreen = screenOfTicket<ScreenProps<'Ticket'>>('detail.title', Detail);

import { mdiEyeOffOutline, mdiEyeOutline, mdiPencilOutline, mdiPlus } from '@mdi/js';
import type { Ticket, WorkEntry } from '@service-tracking/domain/tickets/schemas';
import { canCorrectWork, isTicketOpen } from '@service-tracking/domain/tickets/status';
import { useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Button,
  Caption,
  Column,
  IconButton,
  Pill,
  Row,
  Section,
  Text,
  useOverlay,
} from '../../../components/common';
import { PendingPill } from '../../../components/common/PendingPill';
import { useIsOffice } from '../../../hooks/useIdentity';
import { useIsOnline } from '../../../hooks/useIsOnline';
import { useMoney } from '../../../hooks/useMoney';
import { usePendingWork } from '../../../hooks/useOutbox';
import { useWhenAndWho } from '../../../hooks/useWhenAndWho';
import type { QueuedWork } from '../../../outbox/changes';
import { AddWorkSheet, CorrectWorkSheet } from './WorkSheets';

type AnyEntry = WorkEntry | QueuedWork;

function Entry({ entry, action }: { entry: AnyEntry; action: ReactNode }): ReactElement {
  const { t } = useTranslation('tickets');
  const money = useMoney();
  const moment = useWhenAndWho();
  return (
    <Column testID="work-entry" gap="sm" padding={14}>
      <Row gap="md">
        <Text selectable fill>
          {entry.text}
        </Text>
        {!!entry.cost && <Text variant="strong">{money.format(entry.cost)}</Text>}
        {action}
      </Row>
      <Row wrap gap="sm" justify="space-between">
        {'at' in entry ? <Caption>{moment(entry.at, entry.byName)}</Caption> : <PendingPill />}
        {entry.visibleToCustomer ? (
          <Pill label={t('work.visible')} accent="green" icon={mdiEyeOutline} />
        ) : (
          <Pill label={t('work.internal')} accent="grey" icon={mdiEyeOffOutline} />
        )}
      </Row>
      {'at' in entry && !!entry.lateAt && (
        <Caption tone="amber">{t('work.late', { when: moment(entry.lateAt) })}</Caption>
      )}
      {'at' in entry && !!entry.correctedAt && (
        <Caption>
          {t('work.corrected', { when: moment(entry.correctedAt, entry.correctedByName) })}
        </Caption>
      )}
    </Column>
  );
}

export function WorkLog({ ticket }: { ticket: Ticket }): ReactElement {
  const { t } = useTranslation('tickets');
  const entries = [...ticket.workEntries, ...usePendingWork(ticket)];
  const atCounter = useIsOffice();
  const adding = useOverlay();
  const [correctedId, setCorrectedId] = useState<string | null>(null);
  const corrected = ticket.workEntries.find(({ id }) => id === correctedId);
  const online = useIsOnline();
  const hasRight = atCounter || ticket.jobs.some(({ status }) => status !== 'cancelled');

  const actionFor = (entry: AnyEntry): ReactNode =>
    atCounter &&
    'at' in entry &&
    canCorrectWork(ticket.status, entry) && (
      <IconButton
        variant="bare"
        icon={mdiPencilOutline}
        label={t('work.correct')}
        disabled={!online}
        onPress={() => setCorrectedId(entry.id)}
      />
    );

  return (
    <>
      <Section title={t('sections.work')}>
        {entries.map((entry) => (
          <Entry key={entry.id} entry={entry} action={actionFor(entry)} />
        ))}
        {entries.length === 0 && (
          <Text tone="muted" style={{ padding: 14 }}>
            {t('work.empty')}
          </Text>
        )}
        {hasRight && isTicketOpen(ticket.status) && (
          <Button variant="link" icon={mdiPlus} label={t('work.add')} onPress={adding.open} />
        )}
      </Section>
      {adding.visible && <AddWorkSheet {...adding} ticket={ticket} />}
      {corrected && <CorrectWorkSheet entry={corrected} onClose={() => setCorrectedId(null)} />}
    </>
  );
}

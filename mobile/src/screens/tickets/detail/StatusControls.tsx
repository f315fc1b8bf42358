import {
  mdiCloseCircleOutline,
  mdiHandshakeOutline,
  mdiLockOutline,
  mdiUndoVariant,
} from '@mdi/js';
import { isJobOpen } from '@service-tracking/domain/jobs/status';
import { moveTicketSchema } from '@service-tracking/domain/tickets/requests';
import type { Ticket } from '@service-tracking/domain/tickets/schemas';
import { movesFrom, type TicketMove } from '@service-tracking/domain/tickets/status';
import type { ReactElement } from 'react';
import { FormProvider } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import {
  Button,
  Caption,
  Column,
  Dialog,
  ErrorBanner,
  Row,
  useOverlayAbout,
  type ButtonProps,
} from '../../../components/common';
import { FormField, useSchemaForm } from '../../../components/form';
import { TICKET_STATUS_LOOKS } from '../../../components/tickets/TicketStatusPill';
import { useIsOnline } from '../../../hooks/useIsOnline';
import { useWhenAndWho } from '../../../hooks/useWhenAndWho';
import { spacing } from '../../../theme';
import { useMoveTicket } from '../useTicketChanges';
import { CheckField } from './CheckField';

/** The moves that are asked about first: a step back for its reason, the others for being final. */
const QUESTIONS = {
  back: mdiUndoVariant,
  cancel: mdiCloseCircleOutline,
  deliver: mdiHandshakeOutline,
};
type Question = keyof typeof QUESTIONS;

function questionFor({ kind, to }: TicketMove): Question | null {
  if (kind !== 'forward') return kind;
  return to === 'delivered' ? 'deliver' : null;
}

export function StatusControls({ ticket }: { ticket: Ticket }): ReactElement {
  const { t } = useTranslation('tickets');
  const online = useIsOnline();
  const move = useMoveTicket(ticket.id);
  const dialog = useOverlayAbout({ question: 'back' as Question, to: ticket.status });
  const form = useSchemaForm(moveTicketSchema, { reason: '' }, move, dialog.onClose);
  const moment = useWhenAndWho();
  const openJobs = ticket.jobs.filter(({ status }) => isJobOpen(status));

  function start(chosen: TicketMove): void {
    const question = questionFor(chosen);
    const request = { from: ticket.status, to: chosen.to, cancelJobs: openJobs.length > 0 };
    // A reason that was typed for this same move is still there.
    const { from, to, reason } = form.getValues();
    form.reset({ ...request, reason: from === request.from && to === request.to ? reason : '' });
    if (question) dialog.open({ question, to: chosen.to });
    else form.submit();
  }

  function buttonFor(chosen: TicketMove): ButtonProps {
    const question = questionFor(chosen);
    const status = t(`status.${chosen.to}`);
    return {
      icon: question ? QUESTIONS[question] : TICKET_STATUS_LOOKS[chosen.to].icon,
      label: question ? t(`move.${question}.button`) : t('move.forward', { status }),
      onPress: () => start(chosen),
    };
  }

  const [forward, ...others] = movesFrom(ticket.status);
  const { question, to } = dialog.subject;
  const words = { status: t(`status.${to}`), name: ticket.customer.name };

  return (
    <Column role="group" aria-label={t('move.title')} gap="sm" style={{ marginTop: spacing.xs }}>
      {!dialog.visible && <ErrorBanner error={form.failure} />}
      <Dialog
        {...dialog}
        icon={QUESTIONS[question]}
        title={t(`move.${question}.title`, words)}
        message={t(`move.${question}.message`, words)}
        closeLabel={t('move.notNow')}
        confirm={{
          label: t(`move.${question}.button`),
          danger: question === 'cancel',
          busy: form.busy,
          onPress: form.submit,
        }}
        error={form.failure}
      >
        <FormProvider {...form}>
          {question !== 'deliver' && (
            <FormField name="reason" label={t(`move.${question}.reason`)} multiline />
          )}
          {question === 'cancel' && openJobs.length > 0 && (
            <CheckField
              name="cancelJobs"
              label={t('move.cancel.jobs', { count: openJobs.length })}
              hint={openJobs
                .map((job) => `${job.title}: ${moment(job.scheduledAt, job.assigneeName)}`)
                .join('\n')}
            />
          )}
        </FormProvider>
      </Dialog>
      {forward ? (
        <Button {...buttonFor(forward)} busy={form.busy && !dialog.visible} disabled={!online} />
      ) : (
        <>
          <Button
            disabled
            variant="secondary"
            icon={mdiLockOutline}
            label={t('move.title')}
            onPress={dialog.onClose}
          />
          <Caption centered>{t('move.closed')}</Caption>
        </>
      )}
      {others.length > 0 && (
        <Row wrap gap="sm" align="stretch">
          {others.map((other) => (
            <Button
              key={other.kind}
              compact
              variant="secondary"
              {...buttonFor(other)}
              disabled={!online || form.busy}
              style={{ flexGrow: 1, paddingHorizontal: spacing.sm }}
            />
          ))}
        </Row>
      )}
    </Column>
  );
}

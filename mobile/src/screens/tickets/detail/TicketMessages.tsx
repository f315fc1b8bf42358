import { mdiSendOutline } from '@mdi/js';
import type { Channel, Notification } from '@service-tracking/domain/messages/schemas';
import type { Ticket } from '@service-tracking/domain/tickets/schemas';
import { useMutation, useQueryClient } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { resendMessages } from '../../../api/tickets.api';
import { Button, Section, showFailure, showToast } from '../../../components/common';
import { useIsOffice } from '../../../hooks/useIdentity';
import { ticketKeys } from '../../../hooks/useTickets';
import { MessageRow } from './MessageRow';

/** Sends on one channel again, or without one on all. */
function ResendButton({ ticket, channel }: { ticket: Ticket; channel?: Channel }): ReactElement {
  const { t } = useTranslation('messages');
  const queryClient = useQueryClient();
  const queryKey = ticketKeys.one(ticket.id);
  const { mutate, isPending } = useMutation({
    mutationFn: () => resendMessages(ticket.id, { channel }),
    async onSuccess({ notifications, queued }) {
      await queryClient.cancelQueries({ queryKey });
      queryClient.setQueryData<Ticket>(queryKey, (shown) => shown && { ...shown, notifications });
      showToast(t(queued > 0 ? 'resent' : 'justResent'));
    },
    onError: showFailure,
  });
  const resend = { icon: mdiSendOutline, busy: isPending, onPress: () => mutate() };
  if (!channel) return <Button {...resend} variant="link" label={t('resendAll')} />;
  return <Button {...resend} compact variant="secondary" label={t('resend')} />;
}

/** Give it the ticket from `useTicket`, which refreshes quickly while a message is queued. */
export function TicketMessages({ ticket }: { ticket: Ticket }): ReactElement {
  const { t } = useTranslation('messages');
  const mayResend = useIsOffice();
  const { notifications, customer } = ticket;
  const addresses = { sms: customer.phone, email: customer.email };
  const isMisaddressed = ({ channel, to }: Notification): boolean => to !== addresses[channel];

  // A later message on the same channel has taken a failed one's place.
  const needsResend = (message: Notification): boolean =>
    mayResend &&
    (message.state === 'failed' || isMisaddressed(message)) &&
    !!addresses[message.channel] &&
    message === notifications.findLast(({ channel }) => channel === message.channel);

  return (
    <Section title={t('title')}>
      {notifications.map((message) => (
        <MessageRow
          key={message.id}
          message={message}
          isMisaddressed={isMisaddressed(message)}
          action={
            needsResend(message) && <ResendButton ticket={ticket} channel={message.channel} />
          }
        />
      ))}
      {mayResend && <ResendButton ticket={ticket} />}
    </Section>
  );
}

import { mdiSendOutline } from '@mdi/js';
import type {
  Channel,
  Notification,
  ResendRequest,
  Resent,
} from '@service-tracking/domain/messages/schemas';
import type { Ticket } from '@service-tracking/domain/tickets/schemas';
import { useMutation, useQueryClient } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { resendMessages } from '../../../api/tickets.api';
import { Button, Section, showFailure, showToast } from '../../../components/common';
import type { Mutation } from '../../../hooks/queries';
import { useIsOffice } from '../../../hooks/useIdentity';
import { ticketKeys } from '../../../hooks/useTickets';
import { MessageRow } from './MessageRow';

function useResend(ticketId: string): Mutation<ResendRequest, Resent> {
  const queryClient = useQueryClient();
  const queryKey = ticketKeys.one(ticketId);
  return useMutation({
    mutationFn: (request) => resendMessages(ticketId, request),
    async onSuccess({ notifications }) {
      await queryClient.cancelQueries({ queryKey });
      queryClient.setQueryData<Ticket>(
        queryKey,
        (ticket) => ticket && { ...ticket, notifications },
      );
    },
  });
}

/** Give it the ticket from `useTicket`, which refreshes quickly while a message is queued. */
export function TicketMessages({ ticket }: { ticket: Ticket }): ReactElement {
  const { t } = useTranslation('messages');
  const mayResend = useIsOffice();
  const { mutate, isPending, variables } = useResend(ticket.id);
  const { notifications, customer } = ticket;
  const addresses = { sms: customer.phone, email: customer.email };
  const isMisaddressed = ({ channel, to }: Notification): boolean => to !== addresses[channel];

  const resendProps = (channel?: Channel) => ({
    icon: mdiSendOutline,
    busy: isPending && variables.channel === channel,
    onPress: () =>
      mutate(
        { channel },
        {
          onSuccess: ({ queued }) => showToast(t(queued > 0 ? 'resent' : 'justResent')),
          onError: showFailure,
        },
      ),
  });

  // A later message on the same channel has taken a failed one's place.
  const needsResend = (message: Notification): boolean =>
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
            mayResend &&
            needsResend(message) && (
              <Button
                compact
                variant="secondary"
                label={t('resend')}
                {...resendProps(message.channel)}
              />
            )
          }
        />
      ))}
      {mayResend && <Button variant="link" label={t('resendAll')} {...resendProps()} />}
    </Section>
  );
}

import type {
  CorrectTicketRequest,
  CorrectWorkRequest,
  CreateTicketRequest,
  MoveTicketRequest,
} from '@service-tracking/domain/tickets/requests';
import type { Ticket, WorkEntry } from '@service-tracking/domain/tickets/schemas';
import { isTicketOpen } from '@service-tracking/domain/tickets/status';
import { onlineManager, useQueryClient } from '@tanstack/react-query';
import { unreachableError } from '../../api/apiError';
import { correctCustomer, lookUpCustomer } from '../../api/customers.api';
import {
  correctTicket,
  correctWork,
  createTicket,
  getTicket,
  moveTicket,
} from '../../api/tickets.api';
import { showToast } from '../../components/common';
import { detailsNotKept } from '../../components/customers/customerInputs';
import type { Save } from '../../components/form';
import { createOnce } from '../../components/form/createOnce';
import { useSendWork } from '../../hooks/useOutbox';
import { ticketKeys } from '../../hooks/useTickets';
import { i18n } from '../../i18n';

type Send<Request> = (request: Request) => Promise<Ticket>;

/**
 * Sends a change and shows its result everywhere. These are plain calls, since a mutation would
 * keep its input, which may hold an unlock code, in the cache.
 */
function useSave<Request>(send: Send<Request>): Send<Request> {
  const queryClient = useQueryClient();
  return async (request) => {
    if (!onlineManager.isOnline()) throw unreachableError();
    try {
      const ticket = await send(request);
      queryClient.setQueryData(ticketKeys.one(ticket.id), ticket);
      return ticket;
    } finally {
      // After a refusal too: a colleague may have changed the ticket.
      void queryClient.invalidateQueries({ queryKey: ticketKeys.all });
    }
  };
}

export function useMoveTicket(id: string): Send<MoveTicketRequest> {
  const sendWork = useSendWork(id);
  return useSave(async (move) => {
    if (!isTicketOpen(move.to)) await sendWork();
    return moveTicket(id, move);
  });
}

export function useCorrectTicket(id: string): Send<CorrectTicketRequest> {
  return useSave((change) => correctTicket(id, change));
}

export function useCorrectWork(entry: WorkEntry): Send<CorrectWorkRequest> {
  return useSave((change) => correctWork(entry.ticketId, entry.id, change));
}

/** A customer who came with this ticket was stored as first typed. An older one is left alone. */
async function correctIntake({ id, ...request }: CreateTicketRequest): Promise<Ticket> {
  const ticket = await correctTicket(id, request);
  const stored = await lookUpCustomer(ticket.customer.phone);
  const { name, email } = request.customer;
  if (!stored || !name || stored.createdAt < ticket.createdAt) return ticket;

  await correctCustomer(stored.id, { name, email });
  return getTicket(id);
}

export function useRegisterDevice(): Save<CreateTicketRequest, Ticket> {
  const create = createOnce(useSave(createTicket), useSave(correctIntake));
  return async (request, unanswered) => {
    const ticket = await create(request, unanswered);
    // The number's lookup may have failed, or a colleague may have registered it meanwhile.
    const typed = detailsNotKept(request.customer, ticket.customer);
    const { name } = ticket.customer;
    if (typed) showToast(i18n.t('customers:savedUnder', { typed, name }), 'error');
    return ticket;
  };
}

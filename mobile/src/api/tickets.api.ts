import type { Page } from '@service-tracking/domain/common/fields';
import type { ResendRequest, Resent } from '@service-tracking/domain/messages/schemas';
import type {
  CorrectTicketRequest,
  CorrectWorkRequest,
  CreateTicketRequest,
  MoveTicketRequest,
} from '@service-tracking/domain/tickets/requests';
import type { Ticket, TicketSummary } from '@service-tracking/domain/tickets/schemas';
import type { TicketStatus } from '@service-tracking/domain/tickets/status';
import type { UnlockCode } from '@service-tracking/domain/tickets/unlock';
import { api } from './client';

export interface TicketFilter {
  status?: TicketStatus;
  q?: string;
}

export const getTicketPage = (
  params: TicketFilter & { cursor?: string },
): Promise<Page<TicketSummary>> => api.get('/tickets', { params });

export const getTicket = (id: string): Promise<Ticket> =>
  api.get(`/tickets/${encodeURIComponent(id)}`);

export const createTicket = (ticket: CreateTicketRequest): Promise<Ticket> =>
  api.post('/tickets', ticket);

export const correctTicket = (id: string, change: CorrectTicketRequest): Promise<Ticket> =>
  api.patch(`/tickets/${id}`, change);

export const correctWork = (
  id: string,
  entryId: string,
  change: CorrectWorkRequest,
): Promise<Ticket> => api.patch(`/tickets/${id}/work/${entryId}`, change);

export const moveTicket = (id: string, move: MoveTicketRequest): Promise<Ticket> =>
  api.post(`/tickets/${id}/status`, move);

export const revealUnlockCode = (id: string): Promise<UnlockCode> =>
  api.post(`/tickets/${id}/reveal`);

export const resendMessages = (id: string, request: ResendRequest): Promise<Resent> =>
  api.post(`/tickets/${id}/notify`, request);

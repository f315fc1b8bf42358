import { fold, foldCode } from '../common/fold';
import { customerSearchText } from '../customers/searchText';
import { isFound, type Search } from '../search/search';
import type { TicketSummary } from './schemas';

export type Device = Record<'category' | 'brand' | 'model', string> & { serial?: string | null };

/** What a search is compared with, such as `ab2cd3ef 356938035643809 phone apple iphone 13 iphone13`. */
export function ticketSearchText(ticket: Device & { trackingNo: string }): string {
  const codes = [ticket.trackingNo, ticket.serial ?? ''].map(foldCode);
  const names = [ticket.brand, ticket.model].flatMap((name) => [fold(name), foldCode(name)]);
  return fold([...new Set([...codes, ticket.category, ...names])].join(' '));
}

export function isTicketFound(search: Search, ticket: TicketSummary): boolean {
  return isFound(search, ticketSearchText(ticket), customerSearchText(ticket.customer));
}

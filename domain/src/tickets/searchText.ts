import { fold, foldCode } from '../common/fold';
import { customerSearchText } from '../customers/searchText';
import { isFound, type Search } from '../search/search';
import type { TicketSummary } from './schemas';

type Searched = Pick<TicketSummary, 'trackingNo' | 'category' | 'brand' | 'model'> & {
  serial?: string | null;
};

/** What a search is compared with, such as `ab2cd3ef 356938035643809 phone apple iphone 13 iphone13`. */
export function ticketSearchText({ trackingNo, serial, category, brand, model }: Searched): string {
  const parts = [
    foldCode(trackingNo),
    foldCode(serial ?? ''),
    category,
    brand,
    fold(model),
    foldCode(model),
  ];
  return fold([...new Set(parts)].join(' '));
}

export function isTicketFound(search: Search, ticket: TicketSummary): boolean {
  return isFound(search, ticketSearchText(ticket), customerSearchText(ticket.customer));
}

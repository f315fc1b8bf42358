import { fold } from '../common/fold';
import { customerSearchText } from '../customers/searchText';
import { isFound, type Search } from '../search/search';
import type { Job } from './schemas';

/** What a search is compared with. */
export function jobSearchText({ title, address }: { title: string; address: string }): string {
  return fold(`${title} ${address}`);
}

export function isJobFound(search: Search, job: Job): boolean {
  const { customerName: name, customerPhone: phone, trackingNo } = job;
  const customer = name && phone ? customerSearchText({ name, phone }) : '';
  return isFound(search, jobSearchText(job), customer, fold(trackingNo ?? ''));
}

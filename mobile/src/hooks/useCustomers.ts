import type {
  CorrectCustomerRequest,
  CorrectedCustomer,
  Customer,
  CustomerRecords,
} from '@service-tracking/domain/customers/schemas';
import { skipToken, useQuery, type UseQueryResult } from '@tanstack/react-query';
import { correctCustomer, getCustomerRecords, lookUpCustomer } from '../api/customers.api';
import { useRefreshingSave, type Mutation } from './queries';

/** The customer with an E.164 number, or null. It fails at once, so that a form can go on. */
export function useCustomerWithPhone(phone: string | null): UseQueryResult<Customer | null> {
  return useQuery({
    queryKey: ['customers', phone],
    queryFn: phone ? () => lookUpCustomer(phone) : skipToken,
    networkMode: 'always',
    retry: false,
    // "Nobody" stops being true with the next save.
    gcTime: 0,
  });
}

export function useCustomerRecords(id: string): UseQueryResult<CustomerRecords> {
  return useQuery({
    queryKey: ['customers', id, 'records'],
    queryFn: () => getCustomerRecords(id),
  });
}

/** Tickets and jobs carry their customer's name too, so everything is asked for again. */
export function useCorrectCustomer(
  id: string,
): Mutation<CorrectCustomerRequest, CorrectedCustomer> {
  return useRefreshingSave((correction) => correctCustomer(id, correction));
}

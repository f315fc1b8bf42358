import type {
  CorrectCustomerRequest,
  CorrectedCustomer,
  Customer,
  CustomerRecords,
} from '@service-tracking/domain/customers/schemas';
import { api } from './client';

export async function lookUpCustomer(phone: string): Promise<Customer | null> {
  const params = { phone };
  return (await api.get<{ customer: Customer | null }>('/customers/lookup', { params })).customer;
}

export const getCustomerRecords = (id: string): Promise<CustomerRecords> =>
  api.get(`/customers/${id}/records`);

export const correctCustomer = (
  id: string,
  correction: CorrectCustomerRequest,
): Promise<CorrectedCustomer> => api.patch(`/customers/${id}`, correction);

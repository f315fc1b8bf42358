import {
  correctCustomerSchema,
  correctedCustomerSchema,
  customerDetailsSchema,
  customerLookupSchema,
  customerMatchSchema,
  customerRecordsSchema,
  customerSchema,
} from '@service-tracking/domain/customers/schemas';
import {
  countRecords,
  findOrCreateCustomer,
  lookUpCustomer,
} from '../../features/customers/customers';
import { correctCustomer } from '../../features/tickets/correctCustomer';
import { route } from '../route';

export const customerRoutes = [
  route('GET /customers/lookup', {
    summary: "The customer with a phone number, which is read in the shop's country",
    access: ['admin', 'counter'],
    query: customerLookupSchema,
    reply: customerMatchSchema,
    handle: ({ services, caller, query }) =>
      lookUpCustomer(services.db, caller.shopId, query.phone),
  }),
  route('POST /customers', {
    summary: 'Add a customer. A known phone number gives its customer, unchanged',
    access: ['admin', 'counter'],
    body: customerDetailsSchema,
    reply: customerSchema,
    handle: ({ services: { db, clock }, caller, body }) =>
      findOrCreateCustomer(db, caller.shopId, body, clock.now(), ''),
  }),
  route('GET /customers/:id/records', {
    summary: 'How many tickets and jobs a correction of the customer touches',
    access: ['admin', 'counter'],
    reply: customerRecordsSchema,
    handle: ({ services, caller, params }) => countRecords(services.db, caller.shopId, params.id),
  }),
  route('PATCH /customers/:id', {
    summary: "Correct a customer's name, phone or e-mail",
    access: ['admin', 'counter'],
    body: correctCustomerSchema,
    reply: correctedCustomerSchema,
    handle: ({ services, caller, params, body }) =>
      correctCustomer(services, caller, params.id, body),
  }),
];

import { z } from 'zod';
import {
  emailOrEmpty,
  freeText,
  instant,
  latitude,
  longitude,
  requiredText,
  uuid,
} from '../common/fields';

export const INVALID_PHONE = 'Enter a whole phone number, with + and the country code if foreign';

/** As it was typed. Whether it is a number depends on the shop's country: see `parsePhone`. */
const typedPhone = requiredText(60);

const MAX_NAME_LENGTH = 120;

/** Names a customer by phone. The rest counts only if the shop does not know the number yet. */
export const customerDetailsSchema = z.object({
  phone: typedPhone,
  name: freeText(MAX_NAME_LENGTH).optional(),
  email: emailOrEmpty.nullish(),
});
export type CustomerDetails = z.infer<typeof customerDetailsSchema>;

/** As a form holds them. Once its lookup finds nobody with the number, the name is needed. */
export const customerFormSchema = customerDetailsSchema
  .extend({ isNew: z.boolean().optional() })
  .refine(({ isNew, name }) => !isNew || Boolean(name), { path: ['name'], error: 'Required' })
  .overwrite(({ phone, name, email }) => ({ phone, name, email }));
export type CustomerFormValues = z.input<typeof customerFormSchema>;

/** An empty or null `email` removes the stored one. */
export const correctCustomerSchema = customerDetailsSchema
  .extend({ name: requiredText(MAX_NAME_LENGTH) })
  .partial();
export type CorrectCustomerRequest = z.infer<typeof correctCustomerSchema>;

export const customerSchema = z.object({
  id: uuid,
  name: z.string(),
  /** In E.164. */
  phone: z.string(),
  email: z.string().nullable(),
  /** The place of their first job. */
  address: z.string().nullable(),
  lat: latitude.nullable(),
  lng: longitude.nullable(),
  approximate: z.boolean(),
  createdAt: instant,
});
export type Customer = z.infer<typeof customerSchema>;

/** How many records name a customer, and so show a correction. */
export const customerRecordsSchema = z.object({ tickets: z.number(), jobs: z.number() });
export type CustomerRecords = z.infer<typeof customerRecordsSchema>;

export const customerLookupSchema = z.object({ phone: typedPhone });
export const customerMatchSchema = z.object({ customer: customerSchema.nullable() });

export const correctedCustomerSchema = customerSchema.extend({
  renumbered: z.int().describe('How many open tickets got a new tracking number'),
});
export type CorrectedCustomer = z.infer<typeof correctedCustomerSchema>;

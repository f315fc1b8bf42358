import { z } from 'zod';
import { freeText, pageQuery, requiredText, uuid } from '../common/fields';
import { customerDetailsSchema, customerFormSchema } from '../customers/schemas';
import { optionalPrice, type Money } from '../money/price';
import { findMove, ticketStatusSchema } from './status';
import { unlockFields, unlockProblem, type TypedUnlockCode } from './unlock';

const MAX_ACCESSORIES = 20;

function optionalText(maxLength: number): z.ZodOptional<z.ZodType<string | null, string | null>> {
  return freeText(maxLength)
    .nullable()
    .transform((text) => text || null)
    .optional();
}

/** What the counter notes about a device, at intake or later. */
const deviceFields = z.object({
  category: requiredText(60),
  brand: requiredText(60),
  model: requiredText(100),
  serial: optionalText(100),
  fault: requiredText(4000),
  accessories: z
    .array(requiredText(100), 'Must be a list')
    .max(MAX_ACCESSORIES, `List at most ${MAX_ACCESSORIES} accessories`)
    .optional(),
  condition: optionalText(2000),
  estimate: optionalPrice(),
  ...unlockFields,
});

function checkUnlockCode(code: TypedUnlockCode, context: z.RefinementCtx): void {
  const message = unlockProblem(code);
  if (message) context.addIssue({ code: 'custom', path: ['unlockValue'], message });
}

export const createTicketSchema = deviceFields
  .extend({ id: uuid, customer: customerDetailsSchema })
  .superRefine(checkUnlockCode);
export type CreateTicketRequest = z.infer<typeof createTicketSchema>;

/**
 * A field that is left out stays as it is. `unlockType: 'none'` removes the code, and `customer`
 * hands the ticket to the person with that number.
 */
export const correctTicketSchema = deviceFields
  .extend({ customer: customerDetailsSchema })
  .partial()
  .superRefine(checkUnlockCode);
export type CorrectTicketRequest = z.infer<typeof correctTicketSchema>;

export const moveTicketSchema = z
  .object({
    /** The status that the sender saw. */
    from: ticketStatusSchema,
    to: ticketStatusSchema,
    reason: optionalText(500),
    cancelJobs: z.boolean().optional().describe('When cancelling: also cancel its open jobs'),
  })
  .refine(({ from, to, reason }) => Boolean(reason) || findMove(from, to)?.kind !== 'back', {
    path: ['reason'],
    error: 'Say why the ticket goes back',
  });
export type MoveTicketRequest = z.infer<typeof moveTicketSchema>;

export const addWorkSchema = z.object({
  id: uuid,
  text: requiredText(2000),
  cost: optionalPrice(),
  visibleToCustomer: z.boolean().default(false),
  waitedMs: z.number().min(0).optional().describe('How long ago it was written, if it had to wait'),
});
export type AddWorkRequest = z.infer<typeof addWorkSchema>;

export const correctWorkSchema = z.object({
  cost: optionalPrice(),
  visibleToCustomer: z.boolean().optional(),
});
export type CorrectWorkRequest = z.infer<typeof correctWorkSchema>;

export const ticketQuerySchema = pageQuery.extend({
  status: ticketStatusSchema.or(z.literal('').transform(() => undefined)).optional(),
  /** A customer's name or phone, a tracking number or a serial, or a part of one. */
  q: freeText(100).optional(),
});
export type TicketQuery = z.infer<typeof ticketQuerySchema>;

/** The same rules for the app's forms, which read `1,234` as their user's locale does. */
export function ticketFormSchemas(money: Money): {
  create: typeof createTicketSchema;
  correct: typeof correctTicketSchema;
  addWork: typeof addWorkSchema;
  correctWork: typeof correctWorkSchema;
} {
  const price = optionalPrice(money);
  return {
    create: createTicketSchema.safeExtend({ estimate: price, customer: customerFormSchema }),
    correct: correctTicketSchema.safeExtend({ estimate: price.optional() }),
    addWork: addWorkSchema.extend({ cost: price }),
    correctWork: correctWorkSchema.extend({ cost: price }),
  };
}

import { z } from 'zod';
import { instant, uuid } from '../common/fields';

export const CHANNELS = ['sms', 'email'] as const;
export const channelSchema = z.enum(CHANNELS);
export type Channel = z.infer<typeof channelSchema>;

export const NOTIFICATION_STATES = ['queued', 'sent', 'failed'] as const;

export const notificationSchema = z.object({
  id: uuid,
  ticketId: uuid,
  channel: channelSchema,
  to: z.string(),
  body: z.string(),
  state: z.enum(NOTIFICATION_STATES),
  /** The stand-in took it, so it reached nobody. */
  standIn: z.boolean(),
  /** Why the last attempt failed. */
  error: z.string().nullable(),
  attempts: z.number().int(),
  /** When it was queued. */
  at: instant,
  /** Null once it is sent or has failed. */
  nextAttemptAt: instant.nullable(),
});
export type Notification = z.infer<typeof notificationSchema>;

/** Without a channel, the customer gets both. */
export const resendSchema = z.object({ channel: channelSchema.optional() });
export type ResendRequest = z.infer<typeof resendSchema>;

export const resentSchema = z.object({
  queued: z.int().describe('0 if the same was resent within the last minute'),
  notifications: z.array(notificationSchema),
});
export type Resent = z.infer<typeof resentSchema>;

import { z } from 'zod';
import { freeText, instant, latitude, longitude, requiredText, uuid } from '../common/fields';
import { WEEKDAYS } from '../common/period';
import { emailTemplateSchema, smsTemplateSchema } from '../messages/templates';
import { DISTANCE_UNITS } from './distanceUnit';
import { shopLocaleSchema } from './locale';
import { PLANS } from './plan';

export const shopName = requiredText(120);

const distanceUnit = z.enum(DISTANCE_UNITS, 'Use km or mi');
const weekStart = z.enum(WEEKDAYS, 'Use a day of the week, such as monday');

/** What every screen needs to know of the shop. A phone's stored copy may lack the last four. */
export const shopSummarySchema = z.object({
  id: uuid,
  name: z.string(),
  country: z.string(),
  timeZone: z.string(),
  currency: z.string(),
  distanceUnit: distanceUnit.default('km'),
  weekStart: weekStart.default('monday'),
  lat: latitude.nullable().default(null),
  lng: longitude.nullable().default(null),
});
export type ShopSummary = z.infer<typeof shopSummarySchema>;

export const shopSchema = shopSummarySchema.extend({
  phone: z.string(),
  address: z.string(),
  smsTemplate: z.string(),
  emailTemplate: z.string(),
  slipTerms: z.string(),
  publicUrl: z.string().nullable().describe('Where customers reach this server, if they can'),
  delivers: z
    .object({ sms: z.boolean(), email: z.boolean() })
    .describe('False where only the stand-in takes the messages'),
  plan: z.enum(PLANS).describe("As of now, by the server's clock"),
  trialEndsAt: instant,
  trialDaysLeft: z.int().describe('0 unless the plan is trial'),
  localPurchase: z.boolean().describe('Whether an admin can activate the plan from the app'),
});
export type Shop = z.infer<typeof shopSchema>;

export const shopDetailsSchema = z.object({
  name: shopName,
  // Only ever shown, so an extension or a second number may stand in it.
  phone: freeText(60),
  address: freeText(300),
  ...shopLocaleSchema.shape,
  distanceUnit,
  weekStart,
});

export const shopTemplatesSchema = z.object({
  smsTemplate: smsTemplateSchema,
  emailTemplate: emailTemplateSchema,
});
export type ShopTemplates = z.infer<typeof shopTemplatesSchema>;

export const slipTermsSchema = z.object({ slipTerms: freeText(4000) });

export const shopChangesSchema = z
  .object({ ...shopDetailsSchema.shape, ...shopTemplatesSchema.shape, ...slipTermsSchema.shape })
  .extend({ lat: latitude.nullable(), lng: longitude.nullable() })
  .partial()
  .refine(({ lat, lng }) => typeof lat === typeof lng, {
    path: ['lat'],
    error: 'Give lat and lng together',
  })
  .refine(({ lat, lng }) => lat !== 0 || lng !== 0, { path: ['lat'], error: '0, 0 is no place' });
export type ShopChanges = z.infer<typeof shopChangesSchema>;

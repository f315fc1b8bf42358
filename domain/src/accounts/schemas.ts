import { z } from 'zod';
import { email, freeText, instant, requiredText, uuid } from '../common/fields';
import { shopLocaleSchema } from '../shops/locale';
import { shopName, shopSummarySchema } from '../shops/schemas';

export const ROLES = ['admin', 'counter', 'technician'] as const;
const roleSchema = z.enum(ROLES, 'Choose a role');
export type Role = z.infer<typeof roleSchema>;

/** Technicians always work in the field, counter staff never, and an admin by choice. */
export function worksInField(role: Role, byChoice = false): boolean {
  return role === 'admin' ? byChoice : role === 'technician';
}

const MAX_PASSWORD_LENGTH = 200;

const currentPassword = z
  .string('Required')
  .min(1, 'Required')
  .max(MAX_PASSWORD_LENGTH, `Use at most ${MAX_PASSWORD_LENGTH} characters`);
const newPassword = currentPassword.min(8, 'Use at least 8 characters');

/** A code that is read out or pasted: case, spaces and punctuation make no difference. */
export const typedCode = freeText(40)
  .overwrite((code) => code.replace(/[\s\p{P}\p{Cf}]/gu, '').toUpperCase())
  .min(1, 'Required');

const displayName = requiredText(80);

export const MAX_EARLIER_PASSWORDS = 5;
const earlierPasswords = z
  .array(currentPassword)
  .max(MAX_EARLIER_PASSWORDS)
  .optional()
  .describe('Those of tries that got no reply. If one was stored, this request corrects it');
const newAccount = { email, password: newPassword, displayName, earlierPasswords };

export const createShopSchema = z.object({
  id: uuid.optional().describe('Names this request, so that a repeat signs in to the same shop'),
  ...newAccount,
  shopName,
  ...shopLocaleSchema.shape,
});
export type CreateShopRequest = z.infer<typeof createShopSchema>;

export const newShopsSchema = z.object({ open: z.boolean() });

export const signInSchema = z.object({ email, password: currentPassword });
export type SignInRequest = z.infer<typeof signInSchema>;

export const joinSchema = z.object({ inviteCode: typedCode, ...newAccount });
export type JoinRequest = z.infer<typeof joinSchema>;

export const changeEmailSchema = z.object({ email, password: currentPassword });
export type ChangeEmailRequest = z.infer<typeof changeEmailSchema>;

export const changePasswordSchema = z.object({ password: currentPassword, newPassword });
export type ChangePasswordRequest = z.infer<typeof changePasswordSchema>;

export const resetPasswordSchema = z.object({
  email,
  code: typedCode,
  newPassword,
  earlierPasswords,
});
export type ResetPasswordRequest = z.infer<typeof resetPasswordSchema>;

export const resetCodeSchema = z.object({ code: z.string(), expiresAt: instant });
export type ResetCode = z.infer<typeof resetCodeSchema>;

export const deleteAccountSchema = z.object({
  password: currentPassword,
  deleteShop: z.boolean().optional().describe('The last admin must agree that the shop goes too'),
});
export type DeleteAccountRequest = z.infer<typeof deleteAccountSchema>;

export const accountDeletedSchema = z.object({ shopDeleted: z.boolean() });
export type AccountDeleted = z.infer<typeof accountDeletedSchema>;

export const refreshSchema = z.object({ refreshToken: requiredText(400) });

export const staffSchema = z.object({
  id: uuid,
  shopId: uuid,
  role: roleSchema,
  displayName: z.string(),
  // A phone's stored copy may lack these.
  phone: z.string().nullable().default(null).describe('In E.164'),
  inField: z.boolean().default(false).describe('They can have jobs and shifts, and are on the map'),
});
export type Staff = z.infer<typeof staffSchema>;

export const identitySchema = z.object({
  staff: staffSchema.overwrite((own) => ({ ...own, inField: worksInField(own.role, own.inField) })),
  shop: shopSummarySchema,
  email: z.string(),
});
export type Identity = z.infer<typeof identitySchema>;

export const sessionSchema = identitySchema.extend({
  accessToken: z.string(),
  refreshToken: z.string(),
  signOutToken: z
    .string()
    .optional()
    .describe(
      "Not for counter staff. It can only deliver one's own shifts and pings, and end this session",
    ),
});
export type Session = z.infer<typeof sessionSchema>;

export const profileSchema = z.object({
  displayName,
  phone: freeText(60).nullable().describe("Read in the shop's country. Empty or null removes it"),
});
export const profileChangesSchema = profileSchema.partial();
export type ProfileChanges = z.infer<typeof profileChangesSchema>;

export const memberChangesSchema = profileChangesSchema
  .extend({
    role: roleSchema.optional(),
    inField: z.boolean().optional().describe('A choice for an admin. A new role resets it'),
  })
  .refine((changes) => Object.keys(changes).length > 0, { path: ['role'], error: 'Choose a role' });
export type MemberChanges = z.infer<typeof memberChangesSchema>;

export const inviteRequestSchema = z.object({ id: uuid.optional(), role: roleSchema });
export type InviteRequest = z.infer<typeof inviteRequestSchema>;

export const inviteSchema = z.object({
  id: uuid,
  code: z.string(),
  role: roleSchema,
  expiresAt: instant,
});
export type Invite = z.infer<typeof inviteSchema>;

export const staffListingSchema = staffSchema.extend({
  email: z.string(),
  resetCodeExpiresAt: instant.nullable().describe('While a reset code is unused. Only for admins'),
});
export type StaffListing = z.infer<typeof staffListingSchema>;

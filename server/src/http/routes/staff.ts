import {
  identitySchema,
  inviteRequestSchema,
  inviteSchema,
  memberChangesSchema,
  profileChangesSchema,
  resetCodeSchema,
  ROLES,
  staffListingSchema,
  staffSchema,
} from '@service-tracking/domain/accounts/schemas';
import { pageOf } from '@service-tracking/domain/common/fields';
import { inviteStaff, listInvites, revokeInvite } from '../../features/staff/invites';
import {
  changeMember,
  changeOwnProfile,
  giveResetCode,
  listStaff,
  removeStaff,
} from '../../features/staff/members';
import { route } from '../route';

export const staffRoutes = [
  route('GET /staff', {
    summary: "The shop's staff",
    access: ['admin', 'counter'],
    reply: pageOf(staffListingSchema),
    handle: ({ services, caller }) => listStaff(services, caller),
  }),
  route('PATCH /staff/:id', {
    summary: "Change someone's name, phone, role or `inField`. Leaving the field ends their shift",
    access: ['admin'],
    body: memberChangesSchema,
    reply: staffSchema,
    handle: ({ services, caller, params, body }) => changeMember(services, caller, params.id, body),
  }),
  route('PATCH /me', {
    summary: "Change the caller's own name or phone",
    access: ROLES,
    body: profileChangesSchema,
    reply: identitySchema,
    handle: ({ services, caller, body }) => changeOwnProfile(services, caller, body),
  }),
  route('DELETE /staff/:id', {
    summary: 'Remove someone, which ends their sessions, shift and streams',
    access: ['admin'],
    reply: staffSchema,
    handle: ({ services, caller, params }) => removeStaff(services, caller, params.id),
  }),
  route('POST /staff/:id/reset-code', {
    summary: 'Make a code with which someone else can choose a new password, within an hour',
    access: ['admin'],
    reply: resetCodeSchema,
    handle: ({ services, caller, params }) => giveResetCode(services, caller, params.id),
  }),
  route('POST /invites', {
    summary: 'Make a code with which one person can join, within 7 days',
    access: ['admin'],
    body: inviteRequestSchema,
    reply: inviteSchema,
    handle: ({ services, caller, body }) => inviteStaff(services, caller, body),
  }),
  route('GET /invites', {
    summary: 'The invites that can still be used',
    access: ['admin'],
    reply: pageOf(inviteSchema),
    handle: ({ services, caller }) => listInvites(services, caller),
  }),
  route('DELETE /invites/:id', {
    summary: 'Revoke an invite',
    access: ['admin'],
    reply: inviteSchema,
    handle: ({ services, caller, params }) => revokeInvite(services, caller, params.id),
  }),
];

import {
  accountDeletedSchema,
  changeEmailSchema,
  changePasswordSchema,
  createShopSchema,
  deleteAccountSchema,
  identitySchema,
  joinSchema,
  newShopsSchema,
  refreshSchema,
  resetPasswordSchema,
  ROLES,
  sessionSchema,
  signInSchema,
} from '@service-tracking/domain/accounts/schemas';
import type { FastifyRequest } from 'fastify';
import { z } from 'zod';
import { readIdentity } from '../../features/accounts/account';
import { changeEmail, changePassword } from '../../features/accounts/ownPassword';
import { resetPassword } from '../../features/accounts/resetCodes';
import { closeSession, refreshSession } from '../../features/accounts/sessions';
import { signIn } from '../../features/accounts/signIn';
import { takesNewShops, type RequestOrigin } from '../../features/membership/newShops';
import { deleteAccount } from '../../features/membership/deleteAccount';
import { createShop, joinShop } from '../../features/membership/signUp';
import { isLoopback } from '../../settings';
import { addressOf, route } from '../route';

const PROXY_HEADER = /^(forwarded|via|x-real-ip|x-forwarded-.*)$/;

/** A proxy that adds no header still passes on the name that was asked for, or speaks HTTP/1.0. */
function originOf(request: FastifyRequest): RequestOrigin {
  const isForwarded =
    Object.keys(request.headers).some((name) => PROXY_HEADER.test(name)) ||
    !isLoopback(request.hostname) ||
    request.raw.httpVersion === '1.0';
  return { address: addressOf(request), isForwarded };
}

export const authRoutes = [
  route('GET /auth/new-shops', {
    summary: 'Whether this server would take a new shop from the caller',
    access: 'public',
    reply: newShopsSchema,
    handle: async ({ services: { db, settings }, request }) => ({
      open: await takesNewShops(db, settings, originOf(request)),
    }),
  }),
  route('POST /auth/create-shop', {
    summary: 'Create a shop and become its admin',
    access: 'public',
    body: createShopSchema,
    reply: sessionSchema,
    handle: ({ services, body, request }) => createShop(services, body, originOf(request)),
  }),
  route('POST /auth/sign-in', {
    summary: 'Sign in',
    access: 'public',
    body: signInSchema,
    reply: sessionSchema,
    handle: ({ services, body, request }) => signIn(services, body, addressOf(request)),
  }),
  route('POST /auth/join', {
    summary: 'Join a shop with an invite code',
    access: 'public',
    body: joinSchema,
    reply: sessionSchema,
    handle: ({ services, body, request }) => joinShop(services, body, addressOf(request)),
  }),
  route('POST /auth/reset-password', {
    summary: 'Choose a new password with a one-time code, which ends every other session',
    access: 'public',
    body: resetPasswordSchema,
    reply: sessionSchema,
    handle: ({ services, body, request }) => resetPassword(services, body, addressOf(request)),
  }),
  route('POST /auth/refresh', {
    summary: 'Trade a refresh token for a new pair of tokens',
    access: 'public',
    body: refreshSchema,
    reply: sessionSchema,
    handle: ({ services, body }) => refreshSession(services, body.refreshToken),
  }),
  route('POST /auth/sign-out', {
    summary: 'End the session that a refresh token or a sign-out token belongs to',
    access: 'public',
    body: refreshSchema,
    handle: ({ services, body }) => closeSession(services, body.refreshToken),
  }),
  route('GET /me', {
    summary: "The caller's staff record and shop",
    access: ROLES,
    reply: identitySchema,
    handle: ({ services, caller }) => readIdentity(services.db, caller.staffId),
  }),
  route('POST /me/email', {
    summary: 'Change the e-mail with which the caller signs in',
    access: ROLES,
    body: changeEmailSchema,
    handle: ({ services, caller, body, request }) =>
      changeEmail(services, caller, body, addressOf(request)),
  }),
  route('POST /me/password', {
    summary: "Change the caller's password, which ends their other sessions",
    access: ROLES,
    body: changePasswordSchema,
    reply: z.object({ endedSessions: z.int() }),
    handle: ({ services, caller, body, request }) =>
      changePassword(services, caller, body, addressOf(request)),
  }),
  route('POST /me/delete', {
    summary: "Delete the caller's sign-in and positions, and with the last admin the whole shop",
    access: ROLES,
    body: deleteAccountSchema,
    reply: accountDeletedSchema,
    handle: ({ services, caller, body, request }) =>
      deleteAccount(services, caller, body, addressOf(request)),
  }),
];

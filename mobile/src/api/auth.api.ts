import {
  identitySchema,
  newShopsSchema,
  sessionSchema,
  type AccountDeleted,
  type ChangeEmailRequest,
  type ChangePasswordRequest,
  type CreateShopRequest,
  type DeleteAccountRequest,
  type Identity,
  type JoinRequest,
  type ResetPasswordRequest,
  type Session,
  type SignInRequest,
} from '@service-tracking/domain/accounts/schemas';
import { api } from './client';

const requestSession = (path: string, body: object): Promise<Session> =>
  api.post(path, body, { asStaffId: null }).then(sessionSchema.parse);

export const signIn = (request: SignInRequest): Promise<Session> =>
  requestSession('/auth/sign-in', request);

export const createShop = (request: CreateShopRequest): Promise<Session> =>
  requestSession('/auth/create-shop', request);

export const takesNewShops = async (): Promise<boolean> =>
  newShopsSchema.parse(await api.get('/auth/new-shops', { asStaffId: null })).open;

export const joinShop = (request: JoinRequest): Promise<Session> =>
  requestSession('/auth/join', request);

export const resetPassword = (request: ResetPasswordRequest): Promise<Session> =>
  requestSession('/auth/reset-password', request);

/** Ends the session on the server, which voids all its tokens. It takes a sign-out token too. */
export const postSignOut = (refreshToken: string): Promise<void> =>
  api.post('/auth/sign-out', { refreshToken }, { asStaffId: null });

export const fetchIdentity = (): Promise<Identity> => api.get('/me').then(identitySchema.parse);

export const changeEmail = (request: ChangeEmailRequest): Promise<void> =>
  api.post('/me/email', request);

export const changePassword = (request: ChangePasswordRequest): Promise<void> =>
  api.post('/me/password', request);

export const deleteAccount = (request: DeleteAccountRequest): Promise<AccountDeleted> =>
  api.post('/me/delete', request);

import { PASSWORD } from '../support/testClient';
import { newShopRequest } from '../support/testServer';
import { EVERY_ROLE, type RouteCases, type Team } from './routeCase';

async function spareSession({ admin }: Team) {
  const credentials = { email: admin.session.email, password: PASSWORD };
  const { refreshToken } = await admin.ok('POST', '/auth/sign-in', credentials);
  return { body: { refreshToken } };
}

const cases: RouteCases = {
  'GET /health': { allowed: 'public' },
  'GET /openapi.json': { allowed: 'public' },
  'GET /auth/new-shops': { allowed: 'public' },
  'POST /auth/create-shop': {
    allowed: 'public',
    request: async () => ({ body: newShopRequest() }),
  },
  'POST /auth/sign-in': {
    allowed: 'public',
    request: async ({ admin }) => ({ body: { email: admin.session.email, password: PASSWORD } }),
  },
  'POST /auth/join': {
    allowed: 'public',
    async request({ admin }) {
      const { code } = await admin.ok('POST', '/invites', { role: 'counter' });
      const { email, password, displayName } = newShopRequest();
      return { body: { inviteCode: code, email, password, displayName } };
    },
  },
  'POST /auth/refresh': { allowed: 'public', request: spareSession },
  'POST /auth/sign-out': { allowed: 'public', request: spareSession },
  'GET /me': { allowed: EVERY_ROLE },
  'PATCH /me': { allowed: EVERY_ROLE, request: async () => ({ body: { displayName: 'Sam' } }) },
  'POST /me/email': {
    allowed: EVERY_ROLE,
    usesUpAccount: true,
    request: async () => ({ body: { password: PASSWORD, email: newShopRequest().email } }),
  },
  'POST /me/password': {
    allowed: EVERY_ROLE,
    usesUpAccount: true,
    request: async () => ({ body: { password: PASSWORD, newPassword: PASSWORD } }),
  },
  'POST /me/delete': {
    allowed: EVERY_ROLE,
    usesUpAccount: true,
    request: async () => ({ body: { password: PASSWORD, deleteShop: true } }),
  },
  'POST /auth/reset-password': {
    allowed: 'public',
    async request({ admin }) {
      const { id, session } = await admin.addStaff('counter');
      const { code } = await admin.ok('POST', `/staff/${id}/reset-code`);
      return { body: { email: session.email, code, newPassword: PASSWORD } };
    },
  },
  'POST /staff/:id/reset-code': {
    allowed: ['admin'],
    namesRecord: true,
    request: async ({ counter }) => ({ path: `/staff/${counter.id}/reset-code` }),
  },
  'GET /staff': { allowed: ['admin', 'counter'] },
  'PATCH /staff/:id': {
    allowed: ['admin'],
    namesRecord: true,
    request: async ({ counter }) => ({ path: `/staff/${counter.id}`, body: { role: 'counter' } }),
  },
  'DELETE /staff/:id': {
    allowed: ['admin'],
    namesRecord: true,
    request: async ({ admin }) => ({ path: `/staff/${(await admin.addStaff('counter')).id}` }),
  },
  'POST /invites': { allowed: ['admin'], request: async () => ({ body: { role: 'technician' } }) },
  'GET /invites': {
    allowed: ['admin'],
    request: ({ admin }) => admin.ok('POST', '/invites', { role: 'counter' }).then(() => ({})),
  },
  'DELETE /invites/:id': {
    allowed: ['admin'],
    namesRecord: true,
    async request({ admin }) {
      const { id } = await admin.ok('POST', '/invites', { role: 'counter' });
      return { path: `/invites/${id}` };
    },
  },
};
export default cases;

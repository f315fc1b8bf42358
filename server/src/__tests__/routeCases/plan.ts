import type { RouteCases } from './routeCase';

const cases: RouteCases = {
  'GET /plan': {
    allowed: ['admin', 'counter'],
    request: ({ admin, technician }) =>
      admin.createJob(technician).then(() => ({ path: '/plan?day=2027-01-06' })),
  },
  'GET /plan/candidates': {
    allowed: ['admin', 'counter'],
    request: async ({ admin }) => ({
      path: `/plan/candidates?lat=41&lng=29&at=${admin.clock.iso()}&durationMin=30`,
    }),
  },
  'GET /me/alerts': { allowed: ['admin'] },
  'PATCH /me/alerts': { allowed: ['admin'], request: async () => ({ body: { channel: 'email' } }) },
};
export default cases;

import { setTimeout } from 'node:timers/promises';
import { EVERY_ROLE, type RouteCases, type Team } from './routeCase';

async function pathOfNewJob({ admin, technician }: Team) {
  return `/jobs/${(await admin.createJob(technician)).id}`;
}

const cases: RouteCases = {
  'POST /jobs': {
    allowed: ['admin', 'counter'],
    namesRecord: true,
    request: async ({ admin, technician }) => ({ body: admin.jobFor(technician) }),
  },
  'GET /jobs': { allowed: EVERY_ROLE, request: (team) => pathOfNewJob(team).then(() => ({})) },
  'GET /jobs/stream': { allowed: EVERY_ROLE },
  'GET /jobs/:id': {
    allowed: EVERY_ROLE,
    namesRecord: true,
    request: async (team) => ({ path: await pathOfNewJob(team) }),
  },
  'GET /jobs/:id/history': {
    allowed: EVERY_ROLE,
    namesRecord: true,
    request: async (team) => ({ path: `${await pathOfNewJob(team)}/history` }),
  },
  'PATCH /jobs/:id': {
    allowed: EVERY_ROLE,
    namesRecord: true,
    request: async (team) => ({ path: await pathOfNewJob(team), body: { status: 'en_route' } }),
  },
  'POST /jobs/:id/settle': {
    allowed: ['admin', 'counter'],
    namesRecord: true,
    async request(team) {
      const path = await pathOfNewJob(team);
      await setTimeout(2);
      await team.admin.ok('PATCH', path, { status: 'cancelled' });
      const move = { status: 'done', waitedMs: 60_000 };
      const { lateMove } = await team.technician.ok('PATCH', path, move);
      return { path: `${path}/settle`, body: { moveId: lateMove.id, accept: true } };
    },
  },
};
export default cases;

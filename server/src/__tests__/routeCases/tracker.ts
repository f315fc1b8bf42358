import { EVERY_ROLE, type RouteCases, type Team } from './routeCase';

async function report({ technician }: Team) {
  await technician.startShift();
  const { key } = await technician.ok('POST', '/me/tracker');
  return { id: key, lat: '41.01', lon: '28.98', timestamp: technician.clock.iso() };
}

const cases: RouteCases = {
  'POST /me/tracker': { allowed: ['technician'], repeatable: true },
  'GET /me/tracker': { allowed: EVERY_ROLE },
  'DELETE /me/tracker': { allowed: EVERY_ROLE, repeatable: true },
  'GET /tracker': {
    allowed: 'public',
    request: async (team) => ({ path: `/tracker?${new URLSearchParams(await report(team))}` }),
  },
  'POST /tracker': {
    allowed: 'public',
    repeatable: true,
    request: async (team) => ({ body: await report(team) }),
  },
};
export default cases;

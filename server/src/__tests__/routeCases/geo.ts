import { EVERY_ROLE, type RouteCases } from './routeCase';

const cases: RouteCases = {
  'GET /geo/reverse': {
    allowed: EVERY_ROLE,
    request: async () => ({ path: '/geo/reverse?lat=41.01&lng=28.98' }),
  },
  'GET /geo/search': {
    allowed: EVERY_ROLE,
    request: async () => ({ path: '/geo/search?q=Vaduz' }),
  },
  'GET /geo/check': {
    allowed: EVERY_ROLE,
    request: async () => ({ path: '/geo/check?q=Vaduz&lat=41.01&lng=28.98' }),
  },
  'GET /geo/drive': {
    allowed: EVERY_ROLE,
    request: async () => ({ path: '/geo/drive?fromLat=41&fromLng=29&toLat=41.01&toLng=28.98' }),
  },
  'GET /map/coverage': { allowed: EVERY_ROLE },
  'GET /map/tiles/:z/:x/:y': {
    allowed: 'public',
    request: async () => ({ path: '/map/tiles/14/8625/5753' }),
  },
};
export default cases;

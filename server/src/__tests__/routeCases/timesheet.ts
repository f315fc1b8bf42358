import { randomUUID } from 'node:crypto';
import { addDays } from '@service-tracking/domain/common/period';
import type { RouteCase, RouteCases } from './routeCase';

const ofToday = (url: string): RouteCase => ({
  allowed: ['admin', 'technician'],
  async request({ technician }) {
    const day = (await technician.startShift()).startedAt.slice(0, 10);
    return { path: `${url}?from=${day}&to=${addDays(day, 1)}` };
  },
});

const cases: RouteCases = {
  'GET /timesheet': ofToday('/timesheet'),
  'GET /timesheet.csv': ofToday('/timesheet.csv'),
  'GET /staff/:id/day': {
    allowed: ['admin', 'technician'],
    namesRecord: true,
    async request({ technician }) {
      await technician.startShift();
      return { path: `/staff/${technician.id}/day` };
    },
  },
  'PUT /staff/:id/hours/:day': {
    allowed: ['admin'],
    namesRecord: true,
    request: ({ technician }) => ({
      path: `/staff/${technician.id}/hours/${addDays(technician.clock.iso().slice(0, 10), -1)}`,
      body: { id: randomUUID(), periods: [], reason: 'A day off' },
    }),
  },
  'GET /me/new-hours': { allowed: ['admin', 'technician'] },
  'POST /me/new-hours/seen': {
    allowed: ['admin', 'technician'],
    request: () => ({ body: { day: '2027-03-01', count: 1 } }),
  },
};
export default cases;

import { randomUUID } from 'node:crypto';
import { PLACE } from '../support/testClient';
import type { RouteCases } from './routeCase';

const shiftIds = new WeakMap<object, string>();

const cases: RouteCases = {
  'POST /shifts': {
    allowed: ['technician'],
    request: async ({ technician: { clock } }) => ({
      body: { id: randomUUID(), startedAt: clock.iso(), sentAt: clock.iso() },
    }),
  },
  'POST /shifts/:id/end': {
    allowed: ['admin', 'technician'],
    notTheirs: ['counter'],
    namesRecord: true,
    async request({ technician }) {
      const { id, startedAt } = await technician.startShift();
      return { path: `/shifts/${id}/end`, body: { endedAt: startedAt, sentAt: startedAt } };
    },
  },
  'GET /shifts': {
    allowed: ['admin', 'technician'],
    async request({ technician }) {
      await technician.startShift();
      return { path: `/shifts?staffId=${technician.id}` };
    },
  },
  'POST /pings': {
    allowed: ['technician'],
    notTheirs: ['admin', 'counter'],
    namesRecord: true,
    async request({ technician }) {
      if (!shiftIds.has(technician)) shiftIds.set(technician, (await technician.startShift()).id);
      const [shiftId, at] = [shiftIds.get(technician), technician.clock.iso()];
      const pings = [{ id: randomUUID(), ...PLACE, accuracyM: 10, at }];
      return { body: { shiftId, sentAt: at, pings, health: { batteryPercent: 80 } } };
    },
  },
  'GET /staff/positions': { allowed: ['admin'] },
  'GET /staff/positions/stream': { allowed: ['admin'] },
};
export default cases;

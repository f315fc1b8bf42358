import { MINUTE } from '@service-tracking/domain/common/time';
import { restOf } from '@service-tracking/domain/positions/presence';
import { expect, onTestFinished, test, vi } from 'vitest';
import { serverForFile } from '../../../__tests__/support/testServer';
import { noteAlive } from '../../positions/outages';
import { readPositions } from '../../positions/positions';

const server = await serverForFile({ chores: false });
const { clock } = server;
clock.stop();
const { admin, technician } = await server.createTeam();
const shift = await technician.startShift(clock.iso(-120 * MINUTE));
const positions = () => admin.ok('GET', '/staff/positions');
const health = { batteryPercent: 80 };

test('a rest counts only as far as fixes bear it out', async () => {
  async function restAfter(...minutesAgo) {
    const pings = minutesAgo.map((minutes) => ({ at: clock.iso(-minutes * MINUTE) }));
    await technician.sendPings(shift.id, pings, { health });
    return restOf((await positions()).technicians[0]);
  }
  expect(await restAfter(76, 72, 68)).toEqual({ ms: 8 * MINUTE, orMore: false });
  expect(await restAfter(4, 2, 0)).toEqual({ ms: 4 * MINUTE, orMore: true });
});

/** The outage that a process reports which starts that long after the last one stopped. */
async function outageAfterRestart(minutes) {
  await noteAlive(server.services);
  clock.advance(minutes * MINUTE);
  return (await readPositions({ ...server.services }, admin.session.shop.id)).outage;
}

test('a quick restart is no outage, however long the phones have been silent', async () => {
  clock.advance(40 * MINUTE);
  expect(await outageAfterRestart(0.1)).toBeUndefined();
});

test('every process tells of an outage, until phones have caught up', async () => {
  const outage = { from: clock.iso(), to: clock.iso(12 * MINUTE) };
  expect(await outageAfterRestart(12)).toEqual(outage);
  expect(await outageAfterRestart(2)).toEqual(outage);
  expect((await positions()).outage).toEqual(outage);
  clock.advance(3 * MINUTE);
  expect((await positions()).outage).toBeUndefined();
});

test('a process that slept, or could not reach its database, finds that out by itself', async () => {
  await noteAlive(server.services);
  clock.advance(12 * MINUTE);
  const machineClock = vi.spyOn(Date, 'now').mockReturnValue(Date.now() + 12 * MINUTE);
  onTestFinished(() => machineClock.mockRestore());
  const { outage } = await readPositions(server.services, admin.session.shop.id);
  expect(outage).toEqual({ from: clock.iso(-12 * MINUTE), to: clock.iso() });
});

import { HOUR, MINUTE, SECOND } from '@service-tracking/domain/common/time';
import { describe, expect, test } from 'vitest';
import { serverForFile } from '../../server/src/__tests__/support/testServer';
import { World } from './support/world';

const server = await serverForFile();

describe.each([-3 * HOUR, 47 * MINUTE])("the phone's clock is changed by %i ms", (changeMs) => {
  test.each(['running', 'dead'])('waiting moves keep their times: the app is %s', async (app) => {
    const world = new World(server);
    const { admin, technician, phone } = await world.hire();
    const { id: jobId, title: jobTitle } = await admin.createJob(technician);
    async function markLater(status) {
      await world.pass(HOUR);
      const move = { kind: 'jobMove', jobId, jobTitle, status } as const;
      await phone.use(({ enqueue }) => enqueue(technician.id, move));
      return world.now;
    }

    phone.network.fate = 'offline';
    const arrivedAt = await markLater('on_site');
    if (app === 'dead') phone.kill();
    phone.clockAheadMs = changeMs;
    const doneAt = await markLater('done');
    await world.pass(10 * MINUTE);
    await phone.reconnect();
    await phone.use(({ replay }) => replay(technician.id, () => {}));

    const { movedAt } = await admin.ok('GET', `/jobs/${jobId}`);
    expect(Math.abs(Date.parse(movedAt.on_site) - arrivedAt)).toBeLessThan(2 * SECOND);
    expect(Math.abs(Date.parse(movedAt.done) - doneAt)).toBeLessThan(2 * SECOND);
  });
});

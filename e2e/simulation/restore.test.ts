import { join } from 'node:path';
import { HOUR, MINUTE } from '@service-tracking/domain/common/time';
import { expect, test } from 'vitest';
import { KEY, OTHER_KEY, serverWithKey } from '../../server/src/features/backup/__tests__/support';
import { restoreBackup } from '../../server/src/features/backup/restoreBackup';
import { writeBackup } from '../../server/src/features/backup/writeBackup';
import { World } from './support/world';

test.each(['before', 'after'])(
  'a restored backup stops no phone in a pocket, whose session and shift began %s it',
  async (when) => {
    const lost = await serverWithKey();
    const world = new World(lost);
    const { phone, stored, newSession } = await world.hire();
    const file = join(lost.env.DATA_DIR, 'night.backup');

    if (when === 'before') await phone.goOnShift();
    await writeBackup(lost.services, file);
    if (when === 'after') {
      await phone.use((app) => app.signOut());
      await phone.signIn(await newSession());
      await phone.goOnShift();
    }
    // The token is renewed several times on the way.
    await world.drive(phone, 4, 0, HOUR / 3);

    world.server = await serverWithKey(KEY, lost.clock);
    await restoreBackup(world.server.services, file);
    const times = await world.drive(phone, 3, 600, 10 * MINUTE);

    expect(phone.session.status).toBe('signedIn');
    const { shifts, pings } = await stored();
    expect(shifts).toMatchObject([{ id: phone.status.shift.id, endedAt: null }]);
    expect(pings.map(({ at }) => at)).toEqual(times);
  },
);

test.each([
  ['its key', KEY],
  ['a new key', OTHER_KEY],
])('phones wait while a server that has lost its data runs empty, with %s', async (_name, key) => {
  const lost = await serverWithKey();
  const world = new World(lost);
  const [working, leaving] = [await world.hire(), await world.hire()];
  const file = join(lost.env.DATA_DIR, 'night.backup');
  await writeBackup(lost.services, file);
  for (const { phone } of [working, leaving]) await phone.goOnShift();

  world.server = await serverWithKey(key, lost.clock);
  const lastTimes = await world.drive(leaving.phone, 2);
  await leaving.phone.use((app) => app.signOut());
  const times = await world.drive(working.phone, 3, 0, 10 * MINUTE);
  working.phone.kill();
  await working.phone.open();
  expect(working.phone.problems).toContain('server_failing');

  world.server = await serverWithKey(KEY, lost.clock);
  await restoreBackup(world.server.services, file);
  times.push(...(await world.drive(working.phone, 3, 600, 3 * MINUTE)));

  expect(await working.stored()).toMatchObject({
    shifts: [{ endedAt: null }],
    pings: times.map((at) => ({ at })),
  });
  expect(await leaving.stored()).toMatchObject({
    shifts: [{ endReason: 'sign_out' }],
    pings: lastTimes.map((at) => ({ at })),
  });
});

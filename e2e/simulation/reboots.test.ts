import { DAY, HOUR, MINUTE, SECOND } from '@service-tracking/domain/common/time';
import { afterAll, describe, expect, test } from 'vitest';
import { serverForFile } from '../../server/src/__tests__/support/testServer';
import { Random, seedsToRun } from './support/random';
import { World } from './support/world';

const server = await serverForFile();
const RESET = -9999 * DAY - 7 * MINUTE;

/** A technician whose phone had its last signal the evening before. */
async function offlineSinceEvening() {
  const world = new World(server);
  world.jump(17 * HOUR + 12 * MINUTE);
  const { phone, admin, stored } = await world.hire();
  phone.network.fate = 'offline';
  const toggledAt: number[] = [];
  let fixes = 0;

  return {
    world,
    phone,
    async reboot(offMs: number, clockAheadMs = 0) {
      phone.reboot();
      world.jump(offMs);
      phone.clockAheadMs = clockAheadMs;
      await phone.open();
    },
    async toggle(reason?: 'break') {
      toggledAt.push(world.now);
      await (toggledAt.length % 2 ? phone.goOnShift() : phone.goOffShift(reason));
    },
    async work(hours: number) {
      fixes += (await world.drive(phone, hours * 2, fixes * 150, HOUR / 2)).length;
    },
    async sync() {
      await phone.reconnect();
      await phone.open();
      const { shifts, pings } = await stored();
      const times = shifts.flatMap(({ startedAt, endedAt }) => [startedAt, endedAt!]);
      const [from, to] = [-3 * DAY, DAY].map((ms) => server.clock.iso(ms).slice(0, 10));
      const { items } = await admin.ok('GET', `/timesheet?from=${from}&to=${to}`);
      return {
        minutes: Math.round(
          shifts.reduce((sum, shift) => sum + shift.endedAt! - shift.startedAt, 0) / MINUTE,
        ),
        right: toggledAt.every((at, index) => Math.abs(times[index] - at) < MINUTE),
        lostPings: fixes - pings.length,
        flagged: items.some(({ flags }) => flags.includes('clock') || flags.includes('time_limit')),
      };
    },
  };
}

const NIGHT = 14 * HOUR + 48 * MINUTE;
const WHOLE_DAY = { minutes: 480, right: true, lostPings: 0 };

describe.each([
  ['1 hour slow', -HOUR],
  ['3 hours slow', -3 * HOUR],
  ['3 hours fast', 3 * HOUR],
  ['reset', RESET],
  ['years ahead', -RESET],
])('offline, the phone boots with its clock %s', (_name, aheadMs) => {
  test.each(['in the shift', 'never'])('and it is put right %s', async (when) => {
    const day = await offlineSinceEvening();
    await day.reboot(NIGHT, aheadMs);
    await day.toggle();
    await day.work(1);
    if (when === 'in the shift') day.phone.clockAheadMs = 0;
    await day.work(7);
    expect(day.phone.switchedOn).toBe(true);
    await day.toggle();
    expect(await day.sync()).toEqual({ ...WHOLE_DAY, flagged: when === 'in the shift' });
  });
});

test.each([2 * MINUTE, NIGHT])(
  'the clock is put 3 hours forward for the clock-out, and boots right after %i ms',
  async (offMs) => {
    const day = await offlineSinceEvening();
    await day.toggle();
    await day.work(8);
    day.phone.clockAheadMs = 3 * HOUR;
    await day.toggle();
    await day.reboot(offMs);
    expect(await day.sync()).toEqual({ ...WHOLE_DAY, flagged: true });
  },
);

test.each([
  ['offline', 'a reset clock is put right', RESET, 0],
  ['ok', 'the clock is put a year forward', 0, 365 * DAY],
] as const)('with the network %s, %s, and sharing goes on', async (fate, _name, from, to) => {
  const day = await offlineSinceEvening();
  await day.phone.reconnect();
  await day.reboot(NIGHT, from);
  await day.toggle();
  day.phone.network.fate = fate;
  await day.work(1);
  day.phone.clockAheadMs = to;
  await day.work(7);
  await day.toggle();
  expect(await day.sync()).toEqual({ ...WHOLE_DAY, flagged: false });
});

test('a clock that is a year ahead for a while expires nothing that waits', async () => {
  const day = await offlineSinceEvening();
  await day.toggle();
  await day.work(8);
  await day.toggle();
  await day.reboot(HOUR, 365 * DAY);
  await day.reboot(HOUR);
  expect(await day.sync()).toEqual({ ...WHOLE_DAY, flagged: false });
});

test('with a right clock, a long sleep and a reboot in a dead zone raise no doubt', async () => {
  const day = await offlineSinceEvening();
  await day.toggle();
  await day.work(2);
  day.phone.suspend(3 * HOUR);
  await day.work(1);
  await day.reboot(HOUR);
  await day.work(1);
  await day.toggle();
  expect(await day.sync()).toEqual({ ...WHOLE_DAY, flagged: false });
});

test('with a right clock, a day with a break and a reboot raises no doubt, though wholly offline', async () => {
  const day = await offlineSinceEvening();
  day.phone.suspend(NIGHT);
  await day.toggle();
  await day.work(4);
  await day.toggle('break');
  day.phone.suspend(40 * MINUTE);
  await day.toggle();
  await day.work(2);
  await day.reboot(2 * MINUTE);
  await day.work(2);
  await day.toggle();
  await day.reboot(NIGHT);
  expect(await day.sync()).toEqual({ ...WHOLE_DAY, minutes: 482, flagged: false });
});

test('nor does one of 10 hours that begins with a signal, and has naps and a reboot in a dead zone', async () => {
  const day = await offlineSinceEvening();
  await day.reboot(NIGHT);
  await day.phone.reconnect();
  await day.toggle();
  await day.work(4);
  await day.toggle('break');
  day.phone.suspend(HOUR);
  await day.toggle();
  day.phone.network.fate = 'offline';
  day.phone.suspend(HOUR / 2);
  await day.work(2);
  await day.reboot(HOUR / 2);
  await day.work(3);
  await day.toggle();
  expect(await day.sync()).toEqual({ ...WHOLE_DAY, minutes: 600, flagged: false });
});

const tally = { days: 0, right: 0, flagged: 0 };
afterAll(() => console.log(`Days of reboots and clock changes: ${JSON.stringify(tally)}`));

test.each(seedsToRun(12))('a day of reboots and clock changes, seed %i', async (seed) => {
  const random = new Random(seed);
  const day = await offlineSinceEvening();
  const { phone } = day;
  const longMs = () => random.between(5 * MINUTE, 40 * MINUTE);
  const keepsItsClock = random.chance(0.25);
  const anyClock = () =>
    keepsItsClock
      ? 0
      : random.pick([0, 0, 0, RESET, -HOUR, -3 * HOUR, 3 * HOUR, -longMs(), longMs()]);

  async function drawLuck() {
    if (random.chance(0.15)) phone.network.fate = random.pick(['ok', 'offline', 'offline']);
    await random.pick([
      () => day.reboot(random.pick([40 * SECOND, longMs()]), anyClock()),
      () => (phone.clockAheadMs = anyClock()),
      () => phone.suspend(longMs()),
      ...Array(5).fill(() => {}),
    ])();
  }

  await day.reboot(NIGHT, anyClock());
  for (const reason of ['break', undefined] as const) {
    await day.toggle();
    for (let hour = 0; hour < 4; hour++) {
      await day.work(1);
      await drawLuck();
    }
    await day.toggle(reason);
    await day.world.pass(longMs());
    await drawLuck();
  }

  const { right, flagged, lostPings } = await day.sync();
  expect(right || flagged, 'the day is right or flagged').toBe(true);
  if (keepsItsClock) expect(right, 'a right clock gives right times').toBe(true);
  expect(lostPings, 'no ping is lost').toBe(0);
  tally.days++;
  tally.right += Number(right);
  tally.flagged += Number(flagged);
});

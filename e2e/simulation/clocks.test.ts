import { DAY, HOUR, MINUTE, SECOND } from '@service-tracking/domain/common/time';
import { describe, expect, test } from 'vitest';
import { serverForFile } from '../../server/src/__tests__/support/testServer';
import { Phone } from './support/phone';
import { along, World } from './support/world';

const server = await serverForFile();

async function hireWith(settings: Partial<Phone>) {
  const world = new World(server);
  const hired = await world.hire(Object.assign(new Phone(world), settings));
  async function expectStoredAt(trueTimes: number[], toleranceMs = 2 * SECOND) {
    const { pings } = await hired.stored();
    expect(pings).toHaveLength(trueTimes.length);
    const errors = pings.map(({ at }, index) => Math.abs(at - trueTimes[index]));
    expect(Math.max(...errors)).toBeLessThanOrEqual(toleranceMs);
  }
  return { ...hired, world, expectStoredAt };
}

describe.each([
  ['slow', -3 * HOUR],
  ['fast', 3 * HOUR],
])("the phone's clock is 3 hours %s", (_name, clockAheadMs) => {
  test('its pings read as fresh', async () => {
    const { world, phone, expectStoredAt } = await hireWith({ clockAheadMs });
    await phone.goOnShift();
    await expectStoredAt(await world.drive(phone, 4));
  });

  test.each(['running', 'dead'])(
    'and is corrected while pings wait and the app is %s',
    async (app) => {
      const { world, phone, expectStoredAt, stored } = await hireWith({ clockAheadMs });
      phone.network.fate = 'offline';
      const startedAt = world.now;
      await phone.goOnShift();
      const before = await world.drive(phone, 10);
      if (app === 'dead') phone.kill();
      phone.clockAheadMs = 0;
      const after = await world.drive(phone, 10, 2000);
      await phone.reconnect();

      // Nothing measures the 15 s for which a dead app's clock was also being put back.
      const toleranceMs = app === 'dead' ? 16 * SECOND : 2 * SECOND;
      await expectStoredAt([...before, ...after], toleranceMs);
      expect(Math.abs((await stored()).shifts[0].startedAt - startedAt)).toBeLessThan(toleranceMs);
      expect(Math.abs(phone.status.shift!.startedAt - startedAt)).toBeLessThan(toleranceMs);
    },
  );

  test('and fixes carry satellite time', async () => {
    const { world, phone, expectStoredAt } = await hireWith({
      clockAheadMs,
      satelliteStamps: true,
    });
    await phone.goOnShift();
    const times = await world.drive(phone, 5);
    phone.kill();
    times.push(...(await world.drive(phone, 3, 2000)));
    phone.clockAheadMs = 0;
    times.push(...(await world.drive(phone, 3, 4000)));
    // As above: the app is dead between deliveries.
    await expectStoredAt(times, 16 * SECOND);
  });

  test.each([false, true])(
    'a cached fix from home is not sent (satellite time: %s)',
    async (satelliteStamps) => {
      const { world, phone } = await hireWith({ clockAheadMs, satelliteStamps });
      const leftHomeAt = world.now - HOUR;
      await phone.goOnShift();
      for (let repeat = 0; repeat < 3; repeat++) {
        await phone.sight({ ...along(-9000), ageMs: world.now - leftHomeAt });
        await world.pass(15 * SECOND);
      }
      expect(phone.network.requestsTo('/pings')).toEqual([]);
      expect(phone.status).toMatchObject({ waitingPings: 0, newestFix: null });
    },
  );
});

test('a cached fix from home, taken just before the shift began', async () => {
  const { world, phone, expectStoredAt } = await hireWith({});
  await phone.goOnShift();
  await phone.sight({ ...along(-9000), ageMs: 3 * SECOND });
  expect(phone.network.requestsTo('/pings')).toEqual([]);
  await expectStoredAt(await world.drive(phone, 1));
});

test.each([
  ['1,024 weeks early', 1024 * 7 * DAY, [0, 5]],
  ['1,024 weeks early', 1024 * 7 * DAY, [5, 0]],
  ['3 hours late', -3 * HOUR, [0, 12, 3, 14]],
  ['rightly', 0, [0, 12, 3, 14]],
])('fixes dated %s (%i ms) come %j seconds late in turn', async (_name, earlyMs, lagsS) => {
  const { world, phone, expectStoredAt } = await hireWith({});
  await phone.goOnShift();
  const times = Array.from({ length: 20 }, (_, fix) => world.now + (fix + 1) * 15 * SECOND);
  for (const [fix, at] of times.entries()) {
    const lagMs = lagsS[fix % lagsS.length] * SECOND;
    await world.pass(at + lagMs - world.now);
    await phone.sight({ ...along(fix * 150), ageMs: earlyMs + lagMs });
  }
  await expectStoredAt(times);
});

test('two shifts that each begin with an equally old cached fix send neither', async () => {
  const { world, phone, stored } = await hireWith({});
  for (let shift = 0; shift < 2; shift++) {
    await phone.goOnShift();
    await phone.sight({ ...along(-9000), ageMs: HOUR });
    await phone.goOffShift();
    await world.pass(MINUTE);
  }
  expect((await stored()).pings).toEqual([]);
});

test('hours of deep sleep are told from a change of the clock in the same dead zone', async () => {
  const { world, phone, expectStoredAt } = await hireWith({ clockAheadMs: -HOUR });
  phone.network.fate = 'offline';
  await phone.goOnShift();
  const times = await world.drive(phone, 3);
  world.jump(3 * HOUR);
  phone.sleptMs += 3 * HOUR;
  times.push(...(await world.drive(phone, 3, 1000)));
  phone.clockAheadMs = 0;
  times.push(...(await world.drive(phone, 3, 2000)));
  await phone.reconnect();
  await expectStoredAt(times);
});

test('a nap in which the clock was put back does not delay the next ping', async () => {
  const { world, phone, expectStoredAt } = await hireWith({ clockAheadMs: HOUR });
  await phone.goOnShift();
  const [before] = await world.drive(phone, 1);
  phone.clockAheadMs = 0;
  phone.suspend(5 * MINUTE);
  const [after] = await world.drive(phone, 1);
  await world.drive(phone, 1);
  await expectStoredAt([before, after]);
});

test('fixes that the system held back keep the time when they were taken', async () => {
  const { world, phone, expectStoredAt } = await hireWith({});
  await phone.goOnShift();
  world.jump(20 * MINUTE);
  const ages = [15 * MINUTE, 9 * MINUTE, 5 * MINUTE];
  await phone.sight(...ages.map((ageMs) => ({ ...along(0), ageMs })).reverse());
  await expectStoredAt(ages.map((ageMs) => world.now - ageMs));
});

test('putting the clock back does not lengthen a shift past 14 hours', async () => {
  const { world, phone } = await hireWith({});
  phone.network.fate = 'offline';
  await phone.goOnShift();
  await world.drive(phone, 13, 0, HOUR);
  phone.clockAheadMs = -5 * HOUR;
  await world.drive(phone, 1, 0, HOUR + SECOND);
  expect(phone.service).toBe('none');
});

test.each([0, 3 * HOUR])(
  'a suspension at any step of a start moves no time (clock %i ms ahead)',
  { timeout: 5 * MINUTE },
  async (clockAheadMs) => {
    const { world, phone, stored } = await hireWith({ clockAheadMs });
    const times: number[] = [];
    // Until a whole start and its first upload pass without meeting the suspension.
    for (let step = 0; phone.stepsAwake === Infinity; step++) {
      phone.stepsAwake = step;
      await phone.goOnShift();
      times.push(...(await world.drive(phone, 1)));
      const left = phone.stepsAwake;
      phone.stepsAwake = Infinity;
      await world.pass(MINUTE);
      await phone.goOffShift();
      phone.stepsAwake = left;
    }
    expect(times.length).toBeGreaterThan(50);
    expect((await stored()).pings.map(({ at }) => at)).toEqual(
      times.map((at) => expect.closeTo(at, -3)),
    );
  },
);

test.each(['/shifts', '/pings', '/health'])('%s waits minutes for the server', async (slowPath) => {
  const { world, phone, expectStoredAt } = await hireWith({ clockAheadMs: HOUR });
  world.jump(HOUR);
  const delays = [5 * MINUTE];
  phone.network.delayMs = (path) => (path === slowPath && delays.pop()) || 0;
  await phone.goOnShift();
  const times = await world.drive(phone, 30);
  await expectStoredAt(times);
});

describe("the server's clock is put back", () => {
  async function driveAcrossChange(earlierFixes: number, aheadMs: number) {
    const hired = await hireWith({});
    const { world, phone } = hired;
    const startedAt = world.now;
    await phone.goOnShift();
    const times = await world.drive(phone, earlierFixes, 0, 5 * MINUTE);
    phone.suspend(MINUTE);
    world.setServerAhead(aheadMs);
    times.push(...(await world.drive(phone, 4, 9000, MINUTE)));

    async function expectTrueShift() {
      await hired.expectStoredAt(times);
      expect((await hired.stored()).shifts).toMatchObject([
        { startedAt: expect.closeTo(startedAt, -3), endedAt: expect.closeTo(times.at(-1)!, -3) },
      ]);
    }
    return { ...hired, expectTrueShift };
  }

  describe.each([
    ['into the shift', 20],
    ['to before its start', 2],
  ])('%s', (_name, earlierFixes) => {
    test.each([HOUR, DAY])('by %i ms, and put right again: all times are true', async (ms) => {
      const { world, phone, expectTrueShift } = await driveAcrossChange(earlierFixes, -ms);
      expect(phone.problems).toContain('server_failing');
      world.setServerAhead(0);
      await phone.goOffShift();
      await expectTrueShift();
    });

    test('and left wrong: the end and the pings wait until it reaches them', async () => {
      const { world, phone, expectTrueShift } = await driveAcrossChange(earlierFixes, -HOUR);
      await phone.goOffShift();
      await world.pass(HOUR + 3 * MINUTE);
      await expectTrueShift();
    });
  });

  test('because it ran ahead: the start stays, the marker is live, and the end is in doubt', async () => {
    const { world, phone, stored } = await hireWith({});
    world.setServerAhead(HOUR);
    world.jump(HOUR);
    const startedAt = world.now + HOUR;
    await phone.goOnShift();
    world.jump(2 * HOUR);
    world.setServerAhead(0);
    const times = await world.drive(phone, 2);
    await phone.goOffShift();

    const { shifts, pings } = await stored();
    expect(shifts[0].startedAt).toBeCloseTo(startedAt, -3);
    expect(pings.map(({ at }) => at)).toEqual(times.map((at) => expect.closeTo(at, -3)));
    expect(phone.network.requestsTo(`/shifts/${shifts[0].id}/end`)).toMatchObject([
      { body: { clockUnsure: true } },
    ]);
  });

  test('just before a shift starts', async () => {
    const { world, phone, stored } = await hireWith({});
    world.setServerAhead(-HOUR);
    await phone.goOnShift();
    await world.drive(phone, 2);
    expect([phone.switchedOn, (await stored()).pings.length]).toEqual([true, 2]);
  });
});

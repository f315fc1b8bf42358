import { HOUR, MINUTE, SECOND } from '@service-tracking/domain/common/time';
import { beforeEach, describe, expect, test } from 'vitest';
import { serverForFile } from '../../server/src/__tests__/support/testServer';
import { Random } from './support/random';
import { along, World } from './support/world';

const server = await serverForFile();
let world: World;
let { phone, admin, technician, stored } = {} as Awaited<ReturnType<World['hire']>>;

beforeEach(async () => {
  world = new World(server);
  ({ phone, admin, technician, stored } = await world.hire());
});

/** A generous guess at what one call to the disk or the system takes on a phone. */
const NATIVE_CALL_MS = 10;

beforeEach(async () => {
  await phone.goOnShift();
  phone.inFront = false;
});

describe("Android's ration of time for tasks", () => {
  /** Driving, with requests that take up to 8 s, and one in five that times out. */
  async function workWithWeakSignal(hours: number) {
    const random = new Random('weak signal');
    phone.network.fate = () => (random.chance(0.2) ? 'times_out' : 'ok');
    phone.network.delayMs = () => random.between(1, 8) * SECOND;
    const times = await world.drive(phone, (hours * HOUR) / phone.fixIntervalMs);
    const { count, waitedMs, nativeCalls } = phone.tasks;
    const heldMs = waitedMs + nativeCalls * NATIVE_CALL_MS;
    const sentShare = (await stored()).pings.length / times.length;
    console.log(
      `${hours} h: ${count} tasks held for ${heldMs / SECOND} s, ${waitedMs / SECOND} s of it for uploads`,
    );
    return { count, heldInLongestShiftMs: (heldMs * 14) / hours, sentShare };
  }

  test('a shift in a pocket takes a delivery in 30 s', { timeout: 5 * MINUTE }, async () => {
    const { count, heldInLongestShiftMs, sentShare } = await workWithWeakSignal(2);
    expect(count).toBeLessThan(250);
    expect(heldInLongestShiftMs).toBeLessThan(22 * MINUTE);
    expect(sentShare).toBeGreaterThan(0.98);
  });

  test('a process with no screen keeps up as well', { timeout: 5 * MINUTE }, async () => {
    phone.kill();
    const { heldInLongestShiftMs, sentShare } = await workWithWeakSignal(2);
    expect(heldInLongestShiftMs).toBeLessThan(10 * MINUTE);
    expect(sentShare).toBeGreaterThan(0.98);
  });
});

test.each([
  ['in a pocket', 300],
  ['with no screen', 8000],
])('%s, with requests that take %i ms, the marker is at most 30 s late', async (mode, delayMs) => {
  if (mode === 'with no screen') phone.kill();
  phone.network.delayMs = () => delayMs;
  await world.drive(phone, 4);
  for (let fix = 4; fix < 60; fix++) {
    await world.drive(phone, 1, fix * 150);
    const { position } = await admin.rowOf(technician);
    expect(world.now - Date.parse(position.at)).toBeLessThanOrEqual(30 * SECOND);
  }
});

test('a process with no screen sends the end of its shift, and is then let go', async () => {
  phone.kill();
  phone.network.delayMs = () => 3 * SECOND;
  await world.drive(phone, 4);
  const { process } = phone;
  phone.permission = 'denied';
  await world.drive(phone, 1, 600);
  expect([phone.service, process?.alive]).toEqual(['none', true]);
  await world.pass(10 * SECOND);
  expect([(await stored()).shifts[0].endReason, phone.process]).toEqual(['permission_lost', null]);
});

test.each(['running', 'dead'])('with no fix, a %s app still reports its health', async (app) => {
  if (app === 'dead') phone.kill();
  phone.locationOn = false;
  await world.pass(16 * MINUTE);
  expect((await admin.rowOf(technician)).health).toMatchObject({ locationEnabled: false });
});

test('a delivery keeps the phone awake for its upload, but for under a second', async () => {
  const heldMs = async (delayMs: number, fromM: number) => {
    phone.network.delayMs = () => delayMs;
    phone.tasks.waitedMs = 0;
    await world.drive(phone, 1, fromM, MINUTE);
    await world.pass(10 * SECOND);
    return phone.tasks.waitedMs;
  };
  await heldMs(0, 0);
  expect([await heldMs(300, 500), await heldMs(8000, 1000)]).toEqual([300, 500]);
});

test("the error that ends an iPhone's deliveries sends word that location is off", async () => {
  await world.drive(phone, 2);
  phone.locationOn = false;
  await phone.deliver([]);
  expect((await admin.rowOf(technician)).health).toMatchObject({ locationEnabled: false });
});

test('the system tells the technician when fixes have stopped, and only then', async () => {
  for (let minute = 0; minute < 30; minute++) {
    await world.drive(phone, 1, 0, MINUTE);
    expect(phone.laterNoticeAt! - world.now).toBeGreaterThanOrEqual(15 * MINUTE);
  }
  const stoppedAt = world.now;
  phone.reboot();
  await world.pass(HOUR);
  expect(phone.laterNoticeAt! - stoppedAt).toBeCloseTo(20 * MINUTE, -4);
  await phone.goOffShift('break');
  expect(phone.laterNoticeAt).toBeNull();
});

test('an end that was made offline goes out with the app closed, and then nothing wakes it', async () => {
  phone.network.fate = 'offline';
  await phone.goOffShift();
  phone.kill();
  await world.pass(HOUR);
  phone.network.fate = 'ok';
  await world.pass(15 * MINUTE);
  expect((await stored()).shifts[0].endReason).toBe('toggle');
  expect(phone.wakeUpTimer).toBeNull();
});

describe('parked, then one fix 8 km away', () => {
  beforeEach(async () => {
    for (let ping = 0; ping < 2; ping++) await world.drive(phone, 1, 0, 2 * MINUTE);
  });
  const markerLat = async () => (await admin.rowOf(technician)).position.lat;

  test.each([
    ['true', 8000],
    ['wild', 0],
  ])('a second fix is taken and sent at once, and shows that it was %s', async (_name, metres) => {
    phone.here = along(metres);
    await world.drive(phone, 1, 8000, 2 * MINUTE);
    await world.pass(SECOND);
    expect((await stored()).pings).toHaveLength(4);
    expect(await markerLat()).toBeCloseTo(along(metres).lat, 5);
  });

  test('if the system gives none, the next delivery is kept in its place', async () => {
    await world.drive(phone, 1, 8000, 2 * MINUTE);
    await world.drive(phone, 1, 8000, 30 * SECOND);
    await world.drive(phone, 1, 8000, 30 * SECOND);
    expect((await stored()).pings).toHaveLength(4);
  });
});

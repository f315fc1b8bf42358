import { HOUR, MINUTE, SECOND } from '@service-tracking/domain/common/time';
import { beforeEach, describe, expect, test } from 'vitest';
import { serverForFile } from '../../server/src/__tests__/support/testServer';
import { NEVER } from './support/network';
import { Phone } from './support/phone';
import { along, World } from './support/world';

const server = await serverForFile();
let world: World;
let { phone, admin, technician, stored, newSession } = {} as Awaited<ReturnType<World['hire']>>;

beforeEach(async () => {
  world = new World(server);
  ({ phone, admin, technician, stored, newSession } = await world.hire());
});

const about = (time: number) => expect.closeTo(time, -2);

function expectStopped(...problems: string[]) {
  expect([phone.service, phone.switchedOn]).toEqual(['none', false]);
  expect(phone.problems).toEqual(problems);
}

describe('starting', () => {
  test.each([
    ['location_denied', { permission: 'denied' }],
    ['location_off', { locationOn: false }],
    ['notice_denied', { noticeAllowed: false }],
  ] as const)(
    '%s leaves the shift off and sends nothing, until it is cured',
    async (problem, fault) => {
      Object.assign(phone, fault);
      await phone.goOnShift();
      expectStopped(problem);
      await phone.deliver([along(0)]);
      expect(phone.network.requests.filter(({ path }) => path !== '/health')).toEqual([]);

      Object.assign(phone, { permission: 'granted', locationOn: true, noticeAllowed: true });
      await phone.open();
      expectStopped();
      await phone.goOnShift();
      expect(phone.service).toBe('running');
    },
  );

  test('the prompt is never answered', async () => {
    phone.prompt = NEVER;
    await phone.goOnShift();
    expect(phone.status).toMatchObject({ switchingTo: 'on', shift: null });
    await phone.goOffShift();
    expectStopped();

    phone.prompt = async () => {};
    await phone.goOnShift();
    expect((await stored()).shifts).toHaveLength(1);
  });

  test('a prompt that is answered after "Off shift" starts nothing', async () => {
    let answer = () => {};
    phone.prompt = () => new Promise((resolve) => (answer = resolve));
    await phone.goOnShift();
    await phone.goOffShift();
    await phone.use(answer);
    expectStopped();
  });

  test('a service that the system refuses leaves the shift off', async () => {
    phone.prompt = async () => void (phone.inFront = false);
    await phone.goOnShift();
    expectStopped('capture_failed');
    expect((await stored()).shifts).toEqual([]);
  });

  describe.each([0, 200])('the toggle is flipped five times, %i ms apart', (pauseMs) => {
    test.each([false, true])('starting from on shift: %s', async (wasOn) => {
      if (wasOn) await phone.goOnShift();
      for (let flip = 0; flip < 5; flip++) {
        void (phone.switchedOn ? phone.app.sharing.goOffShift() : phone.app.sharing.goOnShift());
        if (pauseMs) await world.settle().then(() => world.pass(pauseMs));
      }
      await world.settle();
      const open = (await stored()).shifts.filter(({ endedAt }) => endedAt === null);
      expect([phone.switchedOn, phone.service, open.length]).toEqual(
        wasOn ? [false, 'none', 0] : [true, 'running', 1],
      );
    });
  });
});

describe('on shift', () => {
  beforeEach(async () => {
    await phone.goOnShift();
    await world.drive(phone, 2);
  });

  test('the status holds what was observed', async () => {
    await world.pass(20 * SECOND);
    await phone.sight(along(160));
    expect(phone.status).toMatchObject({
      shift: { lastFixAt: about(world.now), lastUploadAt: about(world.now - 20 * SECOND) },
      newestFix: { lat: expect.closeTo(along(160).lat, 6), at: world.now },
      waitingPings: 0,
    });
  });

  test('off shift at 17:00 while offline; the end arrives at 17:30', async () => {
    phone.network.fate = 'offline';
    await world.drive(phone, 2, 1000);
    await world.pass(SECOND);
    const endedAt = world.now;
    await phone.goOffShift();
    await world.pass(SECOND);
    await phone.deliver([along(5000)]);
    await world.pass(30 * MINUTE);
    await phone.reconnect();
    expect(await stored()).toMatchObject({ shifts: [{ endedAt }], pings: { length: 4 } });
    expectStopped();
  });

  test.each([
    ['permission granted "once" has lapsed', { permission: 'denied' }, 'location_denied'],
    ["the system's notice can no longer be shown", { noticeAllowed: false }, 'notice_denied'],
  ])('%s', async (_name, fault, obstacle) => {
    phone.kill();
    Object.assign(phone, fault);
    await phone.open();
    expectStopped('stopped_permission_lost', obstacle);
    expect((await stored()).shifts[0].endReason).toBe('permission_lost');
  });

  test('location is switched off, and on again', async () => {
    phone.locationOn = false;
    await phone.open();
    expect([phone.switchedOn, phone.problems]).toEqual([true, ['location_off']]);
    phone.locationOn = true;
    await world.drive(phone, 1, 1000);
    expect([(await stored()).pings.length, phone.problems]).toEqual([3, []]);
  });

  test('location that comes on while the app stays open revives a rebooted phone', async () => {
    phone.reboot();
    phone.locationOn = false;
    await phone.open();
    phone.locationOn = true;
    await world.pass(3 * MINUTE);
    expect(phone.service).toBe('running');
  });

  test('a battery saver or a reboot stopped the fixes', async () => {
    const from = world.now;
    phone.reboot();
    await world.pass(HOUR);
    await phone.open();
    expect([phone.service, phone.problems]).toEqual(['running', ['no_fix']]);
    const [to] = await world.drive(phone, 1, 9000);
    expect([phone.problems, phone.status.shift?.gap]).toEqual([
      ['gap'],
      { from: about(from), to: about(to) },
    ]);
    expect((await stored()).shifts).toHaveLength(1);
  });

  test('the shift ends elsewhere: a second phone starts one', async () => {
    const second = new Phone(world);
    await second.signIn(await newSession());
    await world.pass(SECOND);
    await second.goOnShift();
    phone.kill();
    await world.drive(phone, 1, 1000);
    expect(phone.service).toBe('none');

    phone.kill();
    await phone.open();
    expectStopped('stopped_superseded');
    const { shifts, pings } = await stored();
    expect([shifts.map(({ endReason }) => endReason), pings.length]).toEqual([
      ['superseded', null],
      2,
    ]);
  });

  test('a second phone starts one, and the first delivers all that it recorded offline', async () => {
    const second = new Phone(world);
    await second.signIn(await newSession());
    phone.network.fate = 'offline';
    await world.pass(SECOND);
    await second.goOnShift();
    const before = (await stored()).pings.length;
    const driven = await world.drive(phone, 30, 1000, 60 * SECOND);
    await phone.reconnect();
    expectStopped('stopped_superseded');
    expect((await stored()).pings).toHaveLength(before + driven.length);
  });

  test.each(['still on', 'off'])(
    'an admin ends the shift of a technician who works on offline, and is %s shift at the next signal',
    async (state) => {
      phone.network.fate = 'offline';
      const from = server.clock.iso();
      await admin.ok('POST', `/shifts/${phone.status.shift!.id}/end`, { endedAt: from });
      await world.drive(phone, 4, 1000, HOUR);
      if (state === 'off') await phone.goOffShift();
      await phone.reconnect();

      if (state === 'off') expect(phone.status.cutShort).toMatchObject({ from });
      else expectStopped('stopped_corrected');
      expect((await stored()).shifts[0].workedUntil).toEqual(about(world.now));
      const day = from.slice(0, 10);
      const { items } = await admin.ok('GET', `/timesheet?from=${day}&to=${day}`);
      expect(items[0].flags).toContain('worked_on');
    },
  );

  test('the technician is removed', async () => {
    await admin.ok('DELETE', `/staff/${technician.id}`);
    phone.kill();
    await world.drive(phone, 1, 1000);
    expect([phone.service, phone.session.endReason]).toEqual(['none', 'removed']);
    expect(phone.positionsOnDisk).toEqual([]);

    phone.kill();
    await phone.open();
    expect(phone.session).toMatchObject({ status: 'signedOut', endReason: 'removed' });
  });

  test('the technician is removed while pings of an ended shift wait', async () => {
    phone.network.fate = 'offline';
    await world.drive(phone, 3, 1000);
    await phone.goOffShift();
    expect(phone.positionsOnDisk).not.toEqual([]);

    await admin.ok('DELETE', `/staff/${technician.id}`);
    await phone.reconnect();
    await expect.poll(() => phone.positionsOnDisk).toEqual([]);
  });

  test('the system cannot say for a while whether location is permitted', async () => {
    const before = (await stored()).pings.length;
    phone.permissionUnreadable = true;
    await world.drive(phone, 3, 1000);
    phone.permissionUnreadable = false;
    await phone.reconnect();
    await world.drive(phone, 1, 2000);
    expect([phone.service, (await stored()).pings.length]).toEqual(['running', before + 4]);
  });

  test('the role changes while pings wait', async () => {
    phone.network.fate = 'offline';
    await world.drive(phone, 3, 1000);
    await world.pass(SECOND);
    await admin.ok('PATCH', `/staff/${technician.id}`, { role: 'counter' });
    await world.drive(phone, 3, 2000);
    await phone.reconnect();
    expectStopped('stopped_role_changed');
    expect([(await stored()).pings.length, phone.status.waitingPings]).toEqual([5, 0]);
  });

  test.each(['ok', 'offline'] as const)('nobody goes off shift (network: %s)', async (fate) => {
    phone.network.fate = fate;
    await world.drive(phone, 27, 0, 30 * MINUTE);
    expect(phone.service).toBe('running');
    await world.drive(phone, 1, 0, 30 * MINUTE);
    expect(phone.service).toBe('none');

    await phone.reconnect();
    expectStopped('stopped_time_limit');
    const {
      shifts: [shift],
      pings,
    } = await stored();
    expect([shift.endedAt! - shift.startedAt, pings.length]).toEqual([14 * HOUR, 29]);
  });
});

test('a shift that began offline after a role change is dropped, with the reason', async () => {
  await admin.ok('PATCH', `/staff/${technician.id}`, { role: 'counter' });
  phone.network.fate = 'offline';
  await phone.goOnShift();
  await world.drive(phone, 3);
  await phone.reconnect();
  expectStopped('stopped_role_changed');
  expect([(await stored()).shifts, phone.status.waitingPings]).toEqual([[], 0]);
});

test('a break stops capture offline too, and resuming starts the next shift', async () => {
  phone.network.fate = 'offline';
  await phone.goOnShift();
  await world.drive(phone, 2);
  await world.pass(SECOND);
  const breakAt = world.now;
  await phone.goOffShift('break');
  phone.kill();
  await world.pass(25 * MINUTE);
  await phone.open();
  expectStopped('not_sending');
  expect(phone.status).toMatchObject({ stopReason: 'break', stoppedAt: about(breakAt) });

  await phone.goOnShift();
  await phone.reconnect();
  expect((await stored()).shifts).toMatchObject([
    { endReason: 'break', endedAt: about(breakAt) },
    { endedAt: null, startedAt: about(breakAt + 25 * MINUTE) },
  ]);
});

test.each(['the next ping', 'being asked to check'])(
  'an end that an admin set stops the phone at %s, and names them',
  async (contact) => {
    await phone.goOnShift();
    const [endedAt] = await world.drive(phone, 3);
    const end = { endedAt: new Date(endedAt).toISOString(), reason: 'corrected' };
    await admin.ok('POST', `/shifts/${phone.status.shift!.id}/end`, end);
    if (contact === 'the next ping') await world.drive(phone, 1, 1000);
    else await phone.use((app) => app.sharing.checkWithServer());

    expectStopped('stopped_corrected');
    expect(phone.status).toMatchObject({
      stoppedBy: admin.session.staff.displayName,
      stoppedAt: about(endedAt),
      waitingPings: 0,
    });
    expect(await stored()).toMatchObject({
      shifts: [{ endedAt, corrections: { length: 1 } }],
      pings: { length: 1 },
    });
  },
);

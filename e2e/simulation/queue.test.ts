import { DAY, HOUR, MINUTE, SECOND } from '@service-tracking/domain/common/time';
import { MAX_PINGS_PER_SHIFT } from '@service-tracking/domain/shifts/limits';
import { beforeEach, expect, test } from 'vitest';
import { serverForFile } from '../../server/src/__tests__/support/testServer';
import { REPLIES } from './support/network';
import { along, World } from './support/world';

const server = await serverForFile();
let world: World;
let { phone, admin, technician, stored } = {} as Awaited<ReturnType<World['hire']>>;

beforeEach(async () => {
  world = new World(server);
  ({ phone, admin, technician, stored } = await world.hire());
});

const storedCount = async () => (await stored()).pings.length;

test('standing still for 40 minutes, with a fix every second', async () => {
  await phone.goOnShift();
  for (let second = 0; second < 40 * 60; second++) {
    await world.pass(SECOND);
    await phone.sight(along(0));
  }
  const { pings } = await stored();
  expect(pings).toHaveLength(20);
  expect(world.now - pings.at(-1)!.at).toBeLessThanOrEqual(2 * MINUTE);
  const repeatedAfterExpiry = phone.network.requestsTo('/auth/refresh').length;
  expect(phone.network.requestsTo('/pings')).toHaveLength(20 + repeatedAfterExpiry);
});

test('moving 150 m in 20 s sends one ping, at once', async () => {
  await phone.goOnShift();
  await world.drive(phone, 2, 0, 20 * SECOND);
  expect(await storedCount()).toBe(2);
  expect((await admin.rowOf(technician)).position.lat).toBeCloseTo(along(150).lat, 6);
});

test('drift and tower hops while parked', async () => {
  await phone.goOnShift();
  for (const [metres, accuracyM] of [
    [0, 10],
    [40, 30],
    [-110, 120],
    [900, 1500],
    [5, 10],
  ]) {
    await world.pass(15 * SECOND);
    await phone.sight({ ...along(metres), accuracyM });
  }
  expect(await storedCount()).toBe(1);
});

test('a fresh ping waits only until 10 s after the last upload', async () => {
  await phone.goOnShift();
  await world.drive(phone, 3, 0, 3 * SECOND);
  expect([await storedCount(), phone.status.waitingPings]).toEqual([1, 2]);
  await world.pass(5 * SECOND);
  expect([await storedCount(), phone.status.waitingPings]).toEqual([3, 0]);
});

test('a ping is never only in a chunk, which dying before it is listed would lose', async () => {
  await phone.goOnShift();
  phone.network.fate = 'offline';
  const known = new Set<string>();
  const firstSeenInChunk: string[] = [];
  phone.onWrite = (text) => {
    for (const [, id] of text.matchAll(/"id":"([^"]+)"/g)) {
      if (!known.has(id) && text.startsWith('{"version":1,"pings"')) firstSeenInChunk.push(id);
      known.add(id);
    }
  };
  await world.drive(phone, 120);
  expect([...phone.disk.keys()].filter((key) => key.startsWith('location.pings.'))).toHaveLength(1);
  expect(firstSeenInChunk).toEqual([]);
});

test('500 pings queued in a dead zone', async () => {
  await phone.goOnShift();
  phone.network.fate = 'offline';
  const times = await world.drive(phone, 500);
  expect(phone.status.waitingPings).toBe(500);
  expect(phone.problems).toEqual(['not_sending']);

  phone.network.requests.length = 0;
  await phone.reconnect();
  const [newest] = phone.network.requestsTo('/pings')[0].body.pings;
  expect(newest).toMatchObject({ at: new Date(times.at(-1)!).toISOString() });
  expect((await stored()).pings.map(({ at }) => at)).toEqual(times);
  expect(phone.problems).toEqual([]);
});

test("the longest possible shift fits offline in Android's 6 MB, and arrives whole", async () => {
  phone.network.fate = 'offline';
  await phone.goOnShift();
  const [perDelivery, everyMs] = [200, 1600];
  for (let sent = 0; sent < MAX_PINGS_PER_SHIFT; sent += perDelivery) {
    world.jump(perDelivery * everyMs);
    const fixes = Array.from({ length: perDelivery }, (_, index) => ({
      lat: along((sent + index) * 101).lat,
      lng: -122.123456789,
      ageMs: (perDelivery - 1 - index) * everyMs,
    }));
    await phone.sight(...fixes);
  }
  expect(phone.status.waitingPings).toBe(MAX_PINGS_PER_SHIFT);
  expect([...phone.disk.values()].join('').length).toBeLessThan(4_000_000);

  await phone.goOffShift();
  await phone.reconnect();
  expect(await storedCount()).toBe(MAX_PINGS_PER_SHIFT);
  expect(phone.positionsOnDisk).toEqual([]);
}, 180_000);

test('a whole shift is started, worked and ended offline, and the next begins before it syncs', async () => {
  phone.network.fate = 'offline';
  await phone.goOnShift();
  const first = await world.drive(phone, 30);
  await phone.goOffShift();
  expect(phone.service).toBe('none');
  await world.pass(HOUR);
  await phone.goOnShift();
  const second = await world.drive(phone, 10);

  await phone.reconnect();
  const { shifts, pings } = await stored();
  expect(shifts.map(({ endReason }) => endReason)).toEqual(['toggle', null]);
  expect(pings.map(({ at }) => at)).toEqual([...first, ...second]);
});

test('a batch is stored, its reply is lost, and it is sent again', async () => {
  await phone.goOnShift();
  phone.network.fate = 'lost_reply';
  await world.drive(phone, 5);
  expect(phone.status.waitingPings).toBe(5);
  await phone.reconnect();
  expect([await storedCount(), phone.status.waitingPings]).toEqual([5, 0]);
});

test('a ping that the server refuses does not hold up the rest', async () => {
  await phone.goOnShift();
  await world.pass(SECOND);
  await phone.sight({ lat: NaN, lng: 0 }, { lat: 0, lng: 0 });
  await world.drive(phone, 2);
  expect([await storedCount(), phone.status.waitingPings]).toEqual([2, 0]);
});

test.each(Object.entries(REPLIES))(
  'the reply is %s: everything stays queued',
  async (_name, fate) => {
    phone.network.fate = fate;
    await phone.goOnShift();
    await world.drive(phone, 3);
    await phone.reconnect();

    phone.network.fate = fate;
    phone.kill();
    await world.drive(phone, 4, 1000);
    phone.network.fate = (path) => (path === '/pings' ? fate : 'ok');
    await world.drive(phone, 8, 2000);
    expect([phone.status.waitingPings, phone.session.status]).toEqual([12, 'signedIn']);

    await phone.reconnect();
    expect(await storedCount()).toBe(15);
  },
);

test('a reply that names only some pings removes only those', async () => {
  await phone.goOnShift();
  const [shift] = (await technician.ok('GET', '/shifts')).items;
  phone.network.fate = 'offline';
  await world.drive(phone, 3);
  const [{ id }] = phone.network.requestsTo('/pings')[0].body.pings as { id: string }[];
  const body = JSON.stringify({ results: [{ id, outcome: 'stored' }], shift });
  phone.network.fate = { ...REPLIES["a stranger's JSON"], body };
  await phone.use((app) => app.sharing.sendNow());
  expect(phone.status.waitingPings).toBe(2);
});

test('retries slow down to about two minutes, and obey Retry-After', async () => {
  const waitsUnder = async (fate: typeof phone.network.fate) => {
    phone.network.fate = fate;
    phone.network.requests.length = 0;
    await world.drive(phone, 120);
    const times = phone.network.requests.map(({ at }) => at);
    await phone.reconnect();
    return times.slice(1).map((at, index) => at - times[index]);
  };
  await phone.goOnShift();
  const waits = await waitsUnder('offline');
  expect(waits[0]).toBeLessThanOrEqual(5 * SECOND);
  expect(Math.min(...waits.slice(6))).toBeGreaterThanOrEqual(MINUTE);
  expect(Math.max(...waits)).toBeLessThanOrEqual(2 * MINUTE);
  expect(new Set(waits.slice(6)).size).toBeGreaterThan(5);
  expect(Math.min(...(await waitsUnder(REPLIES[429])))).toBeGreaterThanOrEqual(MINUTE);
});

test('an upload never settles, and two more deliveries overlap it', async () => {
  await phone.goOnShift();
  phone.network.fate = 'never_settles';
  await world.drive(phone, 1);
  phone.network.fate = 'ok';
  world.jump(5 * SECOND);
  const overlapping = [
    phone.startDelivery([{ ...along(200), ageMs: 2000 }]),
    phone.startDelivery([along(400)]),
  ];
  await world.settle();
  expect([await storedCount(), phone.status.waitingPings]).toEqual([0, 3]);

  await world.pass(SECOND);
  await Promise.all(overlapping);
  await world.pass(13 * SECOND);

  await world.drive(phone, 5, 600);
  expect([await storedCount(), phone.status.waitingPings]).toEqual([8, 0]);
});

test("a shift's end that never settles is sent again, with no delivery to prompt it", async () => {
  await phone.goOnShift();
  phone.network.fate = 'never_settles';
  await phone.goOffShift();
  phone.network.fate = 'ok';
  await world.pass(2 * MINUTE);
  expect((await stored()).shifts[0].endReason).toBe('toggle');
});

test('a full disk is shown, and going off shift still stops capture and is saved later', async () => {
  await phone.goOnShift();
  phone.diskFull = true;
  await world.drive(phone, 1);
  expect(phone.problems).toContain('storage_failed');
  const endedAt = world.now;
  await phone.goOffShift();
  expect(phone.service).toBe('none');

  world.jump(HOUR);
  phone.diskFull = false;
  await phone.open();
  expect([phone.service, phone.switchedOn]).toEqual(['none', false]);
  expect((await stored()).shifts).toMatchObject([{ endReason: 'toggle', endedAt }]);
});

test('what waits on a full disk is still sent, which makes room', async () => {
  const { id: jobId, title: jobTitle } = await admin.createJob(technician);
  await phone.goOnShift();
  phone.network.fate = 'offline';
  const times = await world.drive(phone, 105);
  const move = { kind: 'jobMove', jobId, jobTitle, status: 'done' } as const;
  await phone.use(({ enqueue }) => enqueue(technician.id, move));

  phone.kill();
  phone.diskFull = true;
  phone.network.fate = 'ok';
  await phone.use(({ replay }) => replay(technician.id, () => {}));
  expect((await stored()).pings.map(({ at }) => at)).toEqual(
    times.map((at) => expect.closeTo(at, -3)),
  );
  expect((await admin.ok('GET', `/jobs/${jobId}`)).status).toBe('done');
  expect([...phone.disk.keys()].filter((key) => /^(outbox|location\.pings)/.test(key))).toEqual([]);
});

test("the phone's health rides with the uploads, also when no fix comes", async () => {
  phone.power = { batteryLevel: 0.07, batteryState: 2, lowPowerMode: true };
  phone.precise = false;
  await phone.goOnShift();
  await world.pass(SECOND);
  await phone.sight({ ...along(0), mocked: true });
  phone.locationOn = false;
  await world.pass(4 * MINUTE);
  expect((await admin.rowOf(technician)).health).toMatchObject({
    batteryPercent: 7,
    charging: true,
    powerSaving: true,
    preciseLocation: false,
    locationEnabled: false,
    mocked: true,
    queuedPings: 0,
  });
});

test('another user signs in on the phone', async () => {
  await phone.goOnShift();
  phone.network.fate = 'offline';
  await world.drive(phone, 5);
  await phone.use((app) => app.signOut());

  const colleague = await admin.addStaff('technician');
  await phone.signIn(colleague.session);
  expect(phone.status).toMatchObject({ shift: null, waitingPings: 0, newestFix: null });
  await phone.goOnShift();
  await world.drive(phone, 2, 5000);
  await phone.reconnect();
  expect((await world.storedOf(colleague.id)).pings).toHaveLength(2);
  expect(await storedCount()).toBe(5);
});

test('positions that were never sent leave the phone after 30 days, whoever is signed in', async () => {
  phone.network.fate = 'offline';
  await phone.goOnShift();
  await world.drive(phone, 120);
  await phone.use((app) => app.signOut());
  await phone.signIn(admin.session);
  world.jump(29 * DAY);
  await phone.open();
  expect(phone.positionsOnDisk).toHaveLength(2);
  world.jump(DAY);
  await phone.open();
  expect(phone.positionsOnDisk).toEqual([]);
});

test('a queue in format 1 is opened and sent', async () => {
  phone.kill();
  const [shiftId, older, newer] = [1, 2, 3].map(() => crypto.randomUUID());
  const ping = (id: string, at: number) =>
    `{"id":"${id}","lat":41,"lng":29,"accuracyM":9,"at":${at}}`;
  const startedAt = world.now;
  phone.disk.set(
    `location.pings.${shiftId}.0`,
    `{"version":1,"pings":[${ping(older, startedAt + 1)}]}`,
  );
  phone.disk.set(
    'location.ledger',
    `{"version":1,"lastStop":null,"backOff":null,"shifts":[
      {"id":"${shiftId}","staffId":"${technician.id}","startedAt":${startedAt},"start":"queued",
       "end":{"at":${startedAt + 3},"reason":"toggle","sent":false},"recent":[${ping(newer, startedAt + 2)}],
       "chunks":[0],"nextChunk":1,"lastKept":null,"lastFixAt":null,"lastUploadAt":null,"gap":null,"mocked":false,
       "fixClock":{"skewMs":0,"suspected":null}}]}`,
  );
  phone.disk.set(
    'location.timeline',
    `{"version":1,"correctionMs":0,"lastSeen":${startedAt + 3},"leaps":[],"offsetMs":0,"earlierOffsets":[]}`,
  );
  world.jump(HOUR);
  await phone.open();
  expect((await stored()).pings.map(({ id }) => id)).toEqual([older, newer]);
});

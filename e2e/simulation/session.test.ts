import { HOUR, MINUTE } from '@service-tracking/domain/common/time';
import { beforeEach, describe, expect, test } from 'vitest';
import { serverForFile } from '../../server/src/__tests__/support/testServer';
import { REPLIES } from './support/network';
import { World } from './support/world';

const server = await serverForFile();
let world: World;
let { phone, admin, technician, stored, newSession } = {} as Awaited<ReturnType<World['hire']>>;

beforeEach(async () => {
  world = new World(server);
  ({ phone, admin, technician, stored, newSession } = await world.hire());
});

/** Makes requests at one time, and gives each one's data or error. */
async function get(...paths: string[]) {
  const replies = paths.map((path) => phone.app.api.get(path).catch((error) => error));
  await world.settle();
  return Promise.all(replies);
}

test('the access token expires with no screen open, for 8 hours', async () => {
  await phone.goOnShift();
  phone.kill();
  const times = await world.drive(phone, 240, 0, 2 * MINUTE);
  expect((await stored()).pings.map(({ at }) => at)).toEqual(times);
  expect(phone.session.status).toBe('signedIn');
  expect(phone.network.requestsTo('/auth/refresh').length).toBeGreaterThan(25);
});

test('requests that meet an expired token together share one refresh', async () => {
  world.jump(HOUR);
  const replies = await get('/me', '/me', '/me');
  expect(replies.map(({ staff }) => staff.id)).toEqual(Array(3).fill(technician.id));
  expect(phone.network.requestsTo('/auth/refresh')).toHaveLength(1);
});

test('the keychain cannot be read', async () => {
  await phone.goOnShift();
  phone.kill();
  phone.keychainLocked = true;
  await world.drive(phone, 4);
  expect([phone.status.waitingPings, phone.session.status]).toEqual([4, 'signedIn']);
  phone.keychainLocked = false;
  await world.drive(phone, 1, 1000, 2 * MINUTE);
  expect((await stored()).pings).toHaveLength(5);
});

test('a keychain that keeps refusing the new refresh token costs no session', async () => {
  for (let round = 0; round < 3; round++) {
    world.jump(HOUR);
    phone.keychainLocked = false;
    phone.network.fate = (path) => {
      if (path === '/auth/refresh') phone.keychainLocked = true;
      return 'ok';
    };
    await get('/me');
  }
  phone.kill();
  phone.keychainLocked = false;
  phone.network.fate = 'ok';
  await phone.open();
  expect(await get('/me')).toMatchObject([{ staff: { id: technician.id } }]);
});

test.each(
  Object.entries({ ...REPLIES, 'no network': 'offline', 'a lost reply': 'lost_reply' } as const),
)('a refresh that meets %s signs nobody out', async (_name, fate) => {
  world.jump(HOUR);
  phone.network.fate = (path) => (path === '/auth/refresh' ? fate : 'ok');
  expect(await get('/me')).toMatchObject([{ name: 'ApiError', temporary: true }]);
  phone.network.fate = 'ok';
  expect(await get('/me')).toMatchObject([{ staff: { id: technician.id } }]);
});

test('a refresh that never settles is taken over', async () => {
  await phone.goOnShift();
  world.jump(HOUR);
  phone.network.fate = (path) => (path === '/auth/refresh' ? 'never_settles' : 'ok');
  await world.drive(phone, 1);
  phone.network.fate = 'ok';
  await world.drive(phone, 5, 1000);
  expect((await stored()).pings).toHaveLength(6);
});

test('a refused refresh signs out and stops sharing, and the queue waits for the next sign-in', async () => {
  await phone.goOnShift();
  await server.anyone.ok('POST', '/auth/sign-out', {
    refreshToken: technician.session.refreshToken,
  });
  await world.drive(phone, 1);
  expect(phone.session).toMatchObject({ status: 'signedOut', endReason: 'expired' });
  expect([phone.service, phone.keychain.size]).toEqual(['none', 0]);

  await phone.signIn(await newSession());
  expect(await stored()).toMatchObject({ shifts: [{ endReason: 'sign_out' }], pings: [{}] });
});

test('a request begun as one user is never sent as another', async () => {
  world.jump(HOUR);
  const colleague = await admin.addStaff('technician');
  phone.network.fate = () => {
    void phone.app.beginSession(colleague.session);
    return 'ok';
  };
  expect(await get('/me')).toMatchObject([{ status: 401 }]);
  expect(phone.network.requestsTo('/me')).toHaveLength(1);
  expect(phone.session.identity?.staff.id).toBe(colleague.id);
});

test("a refusal carries the server's status, code and fields", async () => {
  expect(await get('/shifts?limit=0')).toMatchObject([
    { status: 400, temporary: false, unreachable: false, fields: { limit: expect.any(String) } },
  ]);
});

test('signing out ends the shift, sends what waits and revokes the session', async () => {
  await phone.goOnShift();
  await world.drive(phone, 3, 0, 2000);
  await phone.use((app) => app.signOut());
  expect(await stored()).toMatchObject({
    shifts: [{ endReason: 'sign_out' }],
    pings: [{}, {}, {}],
  });
  expect([phone.service, phone.session.endReason]).toEqual(['none', 'signed_out']);
  expect((await technician.call('GET', '/me')).status).toBe(401);
});

test('signing out does not wait for ever on a request that never settles', async () => {
  await phone.goOnShift();
  phone.network.fate = 'never_settles';
  await phone.use((app) => app.signOut());
  expect(phone.service).toBe('none');
  await world.pass(MINUTE);
  expect(phone.session.status).toBe('signedOut');
});

describe('signing out offline', () => {
  const sessionIsOver = async () => (await technician.call('GET', '/me')).status === 401;

  beforeEach(async () => {
    phone.network.fate = 'offline';
    await phone.goOnShift();
    await world.drive(phone, 3);
    await phone.use((app) => app.signOut());
  });

  test('keeps nothing of the session but its sign-out token', () => {
    expect([...phone.keychain.values()]).toEqual([JSON.stringify(technician.session.signOutToken)]);
  });

  test.each([
    ['the network returns', () => phone.reconnect()],
    ['the app is next opened', () => (phone.kill(), phone.open())],
    ['the system wakes the closed app', () => (phone.kill(), world.pass(15 * MINUTE))],
  ])('the shift and its pings go out when %s, and the token is destroyed', async (_name, event) => {
    phone.network.fate = 'ok';
    await event();
    expect(await stored()).toMatchObject({
      shifts: [{ endReason: 'sign_out' }],
      pings: { length: 3 },
    });
    expect([phone.keychain.size, await sessionIsOver()]).toEqual([0, true]);
  });

  test('signing in again first costs the new session nothing', async () => {
    await phone.signIn(await newSession());
    await phone.reconnect();
    expect((await stored()).pings).toHaveLength(3);
    expect([phone.keychain.size, await sessionIsOver()]).toEqual([1, true]);
    expect(await get('/me')).toMatchObject([{ staff: { id: technician.id } }]);
  });

  test('if the session was ended meanwhile, the shift waits for the next sign-in', async () => {
    const { refreshToken } = technician.session;
    await server.anyone.ok('POST', '/auth/sign-out', { refreshToken });
    await phone.reconnect();
    expect([phone.keychain.size, (await stored()).pings.length]).toEqual([0, 0]);
    await phone.signIn(await newSession());
    expect((await stored()).pings).toHaveLength(3);
  });

  test('if the technician was removed meanwhile, nothing stays on the phone', async () => {
    await admin.ok('DELETE', `/staff/${technician.id}`);
    await phone.reconnect();
    expect(phone.keychain.size).toBe(0);
    expect(phone.positionsOnDisk).toEqual([]);
  });
});

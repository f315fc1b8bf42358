const never = () => new Promise(() => {});
const accept: (name: string) => number | null = () => 200;
const move = (jobId, status) => ({ kind: 'jobMove', jobId, jobTitle: 'Boiler repair', status });
const work = (id) => ({
  kind: 'work',
  ticketId: 'ticket',
  trackingNo: 'ABCD2345',
  entry: { id, text: 'Replaced the pump', visibleToCustomer: false },
});
const nameOf = (change) => change.entry?.id ?? `${change.jobId} ${change.status}`;

let disk: Map<string, string>;
/** Every change that reached the server, repeats included. */
let heard: string[];

beforeEach(() => {
  disk = new Map();
  heard = [];
});

/** One life of the app. It dies at the given step: each disk or network call has two. */
function launch({ diesAt = Infinity, answer = accept, user = 'ada' } = {}) {
  let steps = 0;
  let die;
  const death = new Promise((resolve) => (die = () => resolve('died')));
  const survives = () => ++steps < diesAt || void die();
  const mortal =
    (effect) =>
    async (...args) => {
      if (!survives()) return never();
      const result = effect(...args);
      return survives() ? result : never();
    };

  jest.resetModules();
  jest.doMock('expo-crypto', () => ({
    getRandomBytes: jest.requireActual('node:crypto').randomBytes,
  }));
  jest.doMock('@react-native-async-storage/async-storage', () => ({
    getAllKeys: mortal(() => [...disk.keys()].reverse()),
    getItem: mortal((key) => disk.get(key) ?? null),
    setItem: mortal((key, text) => void disk.set(key, text)),
    removeItem: mortal((key) => void disk.delete(key)),
  }));
  const read = async () => ({ wallTime: 1, now: 1, since: () => 0 });
  jest.doMock('../../location/time/steadyClock', () => ({
    steadyClock: { read, readVerified: read },
  }));
  const { ApiError } = jest.requireActual('../../api/apiError');
  jest.doMock('../changes', () => ({
    ...jest.requireActual('../changes'),
    sendChange: mortal((change) => {
      heard.push(nameOf(change));
      const status = answer(nameOf(change));
      if (status !== 200) throw new ApiError(status, { code: 'no', message: 'It was delivered' });
    }),
  }));
  const { useSessionStore } = jest.requireActual('../../store/sessionStore');
  useSessionStore.setState({ identity: { staff: { id: user } } });
  const outbox = jest.requireActual('../outbox');
  return {
    add: async (...changes) => Promise.all(changes.map((change) => outbox.enqueue(user, change))),
    replay: () => Promise.race([outbox.replay(user, () => {}), death]),
    items: () => outbox.useOutboxStore.getState().items,
    endSession: (endReason) => useSessionStore.setState({ identity: null, endReason }),
  };
}

test('a queued work entry meets a delivered ticket; two job updates wait behind it', async () => {
  const app = launch({ answer: (name) => (name === 'entry' ? 409 : 200) });
  await app.add(work('entry'), move('job', 'en_route'), move('job', 'done'));
  await app.replay();

  const later = launch();
  await later.replay();
  expect(heard).toEqual(['entry', 'job en_route', 'job done']);
  expect(later.items()).toMatchObject([{ change: work('entry'), refusal: 'It was delivered' }]);
});

test('the app dies during replay, at every step in turn: nothing is lost or out of order', async () => {
  const changes = [move('job', 'en_route'), work('entry'), move('job', 'done')];
  let deaths = 0;
  for (let diesAt = 1; deaths === diesAt - 1; diesAt++) {
    heard = [];
    await launch().add(...changes);
    if ((await launch({ diesAt }).replay()) === 'died') deaths++;
    await launch().replay();

    // Only the change in flight may come again, and at once, which the server takes as done.
    expect(heard.filter((name, index) => name !== heard[index - 1])).toEqual(changes.map(nameOf));
    expect(heard.length).toBeLessThanOrEqual(changes.length + 1);
    expect(disk.size).toBe(0);
  }
  expect(deaths).toBeGreaterThan(4 * changes.length);
});

test.each([null, 401, 429, 503])('the answer %s keeps everything, in order', async (status) => {
  const changes = Array.from({ length: 12 }, (_, index) => work(`entry ${index}`));
  const app = launch({ answer: () => status });
  await app.add(...changes);
  await app.replay();
  expect(heard.splice(0)).toEqual(['entry 0']);

  const later = launch();
  await Promise.all([later.replay(), later.replay()]);
  expect(heard).toEqual(changes.map(nameOf));
});

test("another user signs in: the first user's changes are neither sent nor shown", async () => {
  const first = launch();
  await first.add(work('entry'));
  first.endSession('signed_out');
  expect(first.items()).toEqual([]);

  const second = launch({ user: 'ben' });
  await second.replay();
  expect([heard, second.items()]).toEqual([[], []]);
  await launch().replay();
  expect(heard).toEqual(['entry']);
});

test('removal from the shop clears the changes from the disk', async () => {
  const app = launch();
  await app.add(work('entry'));
  app.endSession('removed');
  await app.replay();
  expect([heard, disk.size]).toEqual([[], 0]);
});

test('a change that cannot be saved is refused, and not shown as pending', async () => {
  const app = launch();
  jest.spyOn(disk, 'set').mockImplementation(() => {
    throw new Error('Disk full');
  });
  await expect(app.add(work('entry'))).rejects.toThrow('Disk full');
  expect(app.items()).toEqual([]);
});

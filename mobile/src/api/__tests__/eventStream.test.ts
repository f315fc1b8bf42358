import { fetch } from 'expo/fetch';
import { openEventStream } from '../eventStream';
import { acceptStreams, connections } from './fakeStream';

jest.mock('expo/fetch', () => ({ fetch: jest.fn() }));
jest.mock('../accessToken', () => ({
  withAccessToken: (_staffId, request) =>
    request('held').catch((error) =>
      error.status === 401 ? request('fresh') : Promise.reject(error),
    ),
}));

const pass = (ms = 0) => jest.advanceTimersByTimeAsync(ms);
let handlers, close;

async function open() {
  handlers = { job: jest.fn(), onOpen: jest.fn(), onDown: jest.fn() };
  close = openEventStream('/jobs/stream', handlers);
  await pass();
}

beforeEach(() => {
  jest.useFakeTimers();
  acceptStreams();
});
afterEach(() => {
  close();
  jest.useRealTimers();
});

it('reads an event that arrives a byte at a time, splitting its letters', async () => {
  await open();
  for (const byte of new TextEncoder().encode('event: job\ndata: {"id":"Işık"}\n\n')) {
    connections[0].write(Uint8Array.of(byte));
  }
  await pass();
  expect(connections[0].headers.Authorization).toBe('Bearer held');
  expect(handlers.job.mock.calls).toEqual([[{ id: 'Işık' }]]);
  expect(handlers.onOpen).toHaveBeenCalledTimes(1);
});

it('renews a refused token', async () => {
  fetch.mockResolvedValueOnce({ status: 401 });
  await open();
  expect(connections[0].headers.Authorization).toBe('Bearer fresh');
});

it('stays connected for as long as heartbeats come', async () => {
  await open();
  for (let beat = 0; beat < 20; beat++) {
    connections[0].send('heartbeat', {});
    await pass(10_000);
  }
  expect(connections).toHaveLength(1);
  expect(handlers.onDown).not.toHaveBeenCalled();
});

it('reconnects at once, with no alarm, when the server ends a healthy stream', async () => {
  await open();
  connections[0].send('heartbeat', {});
  await pass(5000);
  connections[0].end();
  await pass();
  expect(connections).toHaveLength(2);
  expect(handlers.onDown).not.toHaveBeenCalled();
});

it.each([
  ['no network', () => Promise.reject(new Error('Network request failed'))],
  ["a Wi-Fi portal's page", async () => ({ status: 200, headers: new Map(), body: {} })],
])('backs off, and keeps trying, on %s', async (_, answer) => {
  fetch.mockImplementation(answer);
  await open();
  expect(handlers.onDown).toHaveBeenCalledTimes(1);
  await pass(60_000);
  expect(fetch.mock.calls.length).toBeGreaterThanOrEqual(8);
  expect(fetch.mock.calls.length).toBeLessThanOrEqual(12);
});

it('does not hammer a server that greets and hangs up', async () => {
  await open();
  for (let second = 0; second < 60; second++) {
    connections.at(-1).send('heartbeat', {});
    connections.at(-1).end();
    await pass(1000);
  }
  expect(connections.length).toBeLessThanOrEqual(12);
});

it('is silent once closed', async () => {
  await open();
  close();
  connections[0].send('job', { id: 'late' });
  await pass(120_000);
  expect(connections.map(({ signal }) => signal.aborted)).toEqual([true]);
  expect(handlers.job).not.toHaveBeenCalled();
  expect(handlers.onDown).not.toHaveBeenCalled();
});

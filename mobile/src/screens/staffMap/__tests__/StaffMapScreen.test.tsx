import { NavigationContainer } from '@react-navigation/native';
import { toIso } from '@service-tracking/domain/common/time';
import { NOW, job, minutesAgo, row } from '@service-tracking/domain/positions/__tests__/rows';
import { QueryClientProvider } from '@tanstack/react-query';
import { act, fireEvent, render, screen, within } from '@testing-library/react-native';
import Constants from 'expo-constants';
import { fetch } from 'expo/fetch';
import { AppState } from 'react-native';
import MapView, { Circle, Marker } from 'react-native-maps';
import { acceptStreams, connections } from '../../../api/__tests__/fakeStream';
import { getJobs, updateJob } from '../../../api/jobs.api';
import { getCandidates, getPlan } from '../../../api/plan.api';
import { getPositions } from '../../../api/positions.api';
import { createQueryClient } from '../../../api/queryClient';
import {
  fakeGoogleMap,
  googleMap,
  startGoogleMap,
} from '../../../components/map/__tests__/googleMap';
import { LiveContext } from '../../../hooks/live/liveStore';
import { useLiveConnection } from '../../../hooks/live/useLiveConnection';
import { IdentityContext } from '../../../hooks/useIdentity';
import { WatchJobs } from '../attention/useAttention';
import * as summary from '../panel/TechnicianSummary';
import { StaffMapScreen } from '../StaffMapScreen';

jest.mock('expo/fetch', () => ({ fetch: jest.fn() }));
jest.mock('../../../api/accessToken', () => ({ withAccessToken: (_, send) => send('token') }));
jest.mock('../../../api/geo.api', () => ({
  getAddressAt: async () => ({ address: '2 Mill Lane', credit: 'Town survey' }),
}));
jest.mock('../../../api/jobs.api');
jest.mock('../../../api/plan.api');
jest.mock('../../../hooks/useBillingGuard', () => ({
  useBillingGuard: () => (action) => action(),
}));
jest.mock('../../../hooks/useStaff', () => ({
  ...jest.requireActual('../../../hooks/useStaff'),
  useStaff: () => ({}),
}));
jest.mock('../../../api/positions.api');

const NOT_UPDATING = /^This map is not updating/;
const pass = (ms = 0) => act(() => jest.advanceTimersByTimeAsync(ms));
const marker = (id) => screen.getByTestId(`marker-${id}`);
const rowOf = (id) => within(screen.getByTestId(`row-${id}`));
const press = (name) => fireEvent.press(screen.getByRole('button', { name }));
const snapshot = (technicians, at = NOW) => ({ serverTime: toIso(at), technicians });

async function send(event, data) {
  connections.at(-1).send(event, data);
  await pass(10);
}

function App() {
  return (
    <LiveContext value={useLiveConnection()}>
      <WatchJobs />
      <StaffMapScreen />
    </LiveContext>
  );
}

async function mount(queryClient = createQueryClient()) {
  render(
    <QueryClientProvider client={queryClient}>
      <NavigationContainer>
        <IdentityContext
          value={{ staff: { id: 'owner', role: 'admin' }, shop: { lat: null, lng: null } }}
        >
          <App />
        </IdentityContext>
      </NavigationContainer>
    </QueryClientProvider>,
  );
  const layout = { width: 390, height: 780 };
  fireEvent(screen.UNSAFE_getByProps({ role: 'main' }), 'layout', { nativeEvent: { layout } });
  await pass();
  return queryClient;
}

async function openMap(technicians, jobs = []) {
  getJobs.mockResolvedValue(jobs);
  const queryClient = await mount();
  await send('snapshot', snapshot(technicians));
  await startGoogleMap();
  googleMap.getCamera.mockResolvedValue({ center: { latitude: 41, longitude: 29 }, zoom: 15 });
  await googleMap.emit('onRegionChangeComplete');
  await pass(1);
  return queryClient;
}

fakeGoogleMap();
beforeEach(() => {
  // The admin's own clock is three hours fast throughout.
  jest.useFakeTimers({ now: NOW + 3 * 3_600_000 });
  acceptStreams();
  getPlan.mockResolvedValue({ items: [] });
  getPositions.mockReset().mockRejectedValue(new Error('No network'));
});
afterEach(() => jest.useRealTimers());

it("A wrong clock on the admin's device changes no age", async () => {
  await openMap([row('Ana', { age: 4 })]);
  expect(marker('Ana').props.accessibilityLabel).toBe('Ana, Seen 4 min ago. Moving. Ana');
  rowOf('Ana').getByText('4 min ago');
});

it('The stream dies without an error', async () => {
  await openMap([row('Ana', { age: 9 })]);
  await pass(24_000);
  expect(screen.queryByText(NOT_UPDATING)).toBeNull();
  await pass(2000);
  screen.getByText(NOT_UPDATING);
  expect(connections.map(({ signal }) => signal.aborted)).toEqual([true, false]);

  await pass(40_000);
  rowOf('Ana').getByText('10 min ago');
  rowOf('Ana').getByText('Unknown · This map is not updating');
  expect(screen.queryByText(/No signal/)).toBeNull();

  await send('snapshot', snapshot([row('Ana', { age: -1, revision: 2 })], NOW + 66_000));
  expect(screen.queryByText(NOT_UPDATING)).toBeNull();
  rowOf('Ana').getByText('Moving');
});

it('polls only while the stream is down, and an old reply never replaces a newer one', async () => {
  await openMap([row('Ana', { age: 5 })]);
  await send('technician', row('Ana', { age: 2, revision: 3 }));
  expect(getPositions).not.toHaveBeenCalled();

  getPositions.mockResolvedValue(snapshot([row('Ana', { age: 4, revision: 2 })], NOW + 25_000));
  await pass(26_000);
  screen.getByText('Delayed');
  rowOf('Ana').getByText('2 min ago');

  await send('heartbeat', { serverTime: toIso(NOW + 26_000) });
  await pass(20_000);
  expect(getPositions).toHaveBeenCalledTimes(1);
});

it('One technician moves among 200', async () => {
  const place = (index) => ({
    lat: 41 + (index % 20) / 100,
    lng: 29 + Math.floor(index / 20) / 100,
  });
  const names = Array.from({ length: 200 }, (_, index) => `T${String(index).padStart(3, '0')}`);
  const rows = jest.spyOn(summary, 'TechnicianSummary');
  await openMap(names.map((name, index) => row(name, { age: 2, ...place(index) })));
  await pass(2000);
  expect(screen.UNSAFE_getAllByType(Marker)).toHaveLength(200);

  const markers = jest.spyOn(Marker.prototype, 'render');
  const canvas = jest.spyOn(MapView.prototype, 'render');
  rows.mockClear();
  await pass(3000);
  expect([markers, rows, canvas].map((spy) => spy.mock.calls.length)).toEqual([0, 0, 0]);

  await send('technician', row('T003', { lat: 41.031, lng: 29, revision: 2 }));
  expect(markers.mock.contexts.map(({ props }) => props.testID)).toEqual(['marker-T003']);
  expect(rows.mock.calls.map(([{ technician }]) => technician.staffId)).toEqual(['T003']);

  // Those close behind are drawn together, and none is lost.
  rows.mockClear();
  await send('technician', row('T004', { lat: 41.041, lng: 29, revision: 2 }));
  await send('technician', row('T005', { lat: 41.051, lng: 29, revision: 2 }));
  expect(rows).not.toHaveBeenCalled();
  await pass(300);
  expect(rows.mock.calls.map(([{ technician }]) => technician.staffId)).toEqual(['T004', 'T005']);
  expect(canvas).not.toHaveBeenCalled();
});

it('The admin pans while updates arrive', async () => {
  await openMap([row('Ana'), row('Ben', { lat: 41.05 })]);
  expect(googleMap.setCamera).toHaveBeenCalledTimes(1);
  fireEvent.press(screen.getByTestId('row-Ana'));
  press('Follow');
  await send('technician', row('Ana', { lat: 41.02, revision: 2 }));
  expect(googleMap.animateCamera.mock.lastCall[0].center.latitude).toBe(41.02);

  googleMap.animateCamera.mockClear();
  await googleMap.emit('onRegionChangeStart', { isGesture: true });
  await send('technician', row('Ana', { lat: 41.03, revision: 3 }));
  await send('snapshot', snapshot([row('Ana', { revision: 4 }), row('Cem', { lat: 42 })]));
  expect(googleMap.animateCamera).not.toHaveBeenCalled();
  expect(googleMap.setCamera).toHaveBeenCalledTimes(1);
});

it('blames nobody for an outage, until their phones have had time to catch up', async () => {
  const team = [row('Ana'), row('Ben', { lat: 41.05, age: 20 })];
  await openMap(team);
  await pass(11 * 60_000);
  screen.getByRole('button', { name: 'Needs attention 1' });

  const outage = { from: toIso(NOW), to: minutesAgo(-11) };
  getPositions.mockImplementation(async () => ({
    ...snapshot(team, Date.now() - 3 * 3_600_000),
    outage,
  }));
  await pass(40_000);
  rowOf('Ana').getByText('Unknown · Not heard since the outage');
  await pass(5 * 60_000);
  screen.getByRole('button', { name: 'Needs attention 2' });
});

it('draws the circle of a coarse position only', async () => {
  const position = { lat: 41.1, lng: 29, accuracyM: 1500, at: minutesAgo(1) };
  await openMap([row('Ana'), row('Ben', { position })]);
  expect(screen.UNSAFE_getAllByType(Circle).map(({ props }) => props.radius)).toEqual([1500]);
});

it('settles a late job from the lists alone, in a build with no map', async () => {
  Constants.expoConfig.extra = {};
  getJobs.mockResolvedValue([job('Boiler', 'Ana')]);
  updateJob.mockImplementation(async (id, { assigneeId }) => {
    getJobs.mockResolvedValue([job(id, assigneeId)]);
    return job(id, assigneeId);
  });
  await mount();
  await send('snapshot', snapshot([row('Ana'), row('Ben', { lat: 41.02 })]));
  await pass(1);
  const late = { jobId: 'Boiler', staffId: 'Ana', expectedAt: minutesAgo(-20), lateS: 1200 };
  await send('plan', { items: [late] });
  getCandidates.mockResolvedValue([
    { staffId: 'Ben', displayName: 'Ben', clashesWith: [], unknown: null },
  ]);
  press('Needs attention 1');
  screen.getByText(/20 min late/);
  press('Reassign Boiler');
  await pass(1000);
  press('Send Ben');
  await pass(1);
  within(screen.getByTestId('candidate-Ben')).getByText('Has this job');
});

it('names the day when a job is moved to another', async () => {
  const freeAt = minutesAgo(-24 * 60);
  updateJob.mockImplementation(async (id, { scheduledAt }) => {
    getJobs.mockResolvedValue([{ ...job(id, 'Ana'), scheduledAt }]);
    return { ...job(id, 'Ana'), scheduledAt };
  });
  getCandidates.mockResolvedValue([{ staffId: 'Ana', freeAt }]);
  await openMap([row('Ana')], [job('Boiler', 'Ana')]);
  const late = { jobId: 'Boiler', staffId: 'Ana', expectedAt: minutesAgo(-20), lateS: 1200 };
  await send('plan', { items: [late] });
  for (const name of ['Needs attention 1', 'Move Boiler', /Move to Tomorrow/]) {
    press(name);
    await pass(1000);
  }
  screen.getByText(/is moved to Tomorrow/);
});

it('keeps a tag still for the first minute of a fix, while its row counts seconds', async () => {
  await openMap([row('Ana', { age: 0.75 })]);
  within(marker('Ana')).getByText('Seen just now');
  rowOf('Ana').getByText('45 s ago');
  await pass(16_000);
  within(marker('Ana')).getByText('Seen 1 min ago');
});

it('shows the last snapshot offline, with ages that went on rising', async () => {
  const queryClient = await openMap([row('Ana', { age: 2 })]);
  screen.unmount();
  await pass(5 * 60_000);
  fetch.mockRejectedValue(new Error('No network'));
  await mount(queryClient);
  rowOf('Ana').getByText('7 min ago');
  screen.getByText(NOT_UPDATING);
});

it('frames today’s positions when it is opened with yesterday’s', async () => {
  const queryClient = await openMap([row('Ana')]);
  screen.unmount();
  jest.setSystemTime(Date.now() + 86_400_000);
  await mount(queryClient);
  await startGoogleMap();
  const framed = () => googleMap.setCamera.mock.lastCall[0].center.latitude;
  expect(framed()).toBeCloseTo(41.01, 1);
  await send('snapshot', snapshot([row('Ana', { lat: 42, age: -1440 })], NOW + 86_400_000));
  await pass(1000);
  expect(framed()).toBeCloseTo(42, 1);

  // And once more, when it has only slept.
  jest.setSystemTime(Date.now() + 86_400_000);
  await pass(27_000);
  await send('snapshot', snapshot([row('Ana', { lat: 43, age: -2880 })], NOW + 2 * 86_400_000));
  await pass(1000);
  expect(framed()).toBeCloseTo(43, 1);
});

it('says nothing of a restart of a few seconds, and blames the server for a longer one', async () => {
  await openMap([row('Ana')]);
  async function stopServerFor(ms) {
    await pass(2000);
    fetch.mockRejectedValue(new Error('Refused'));
    connections.at(-1).end();
    await pass(ms);
  }
  await stopServerFor(6000);
  expect(screen.queryByText(NOT_UPDATING)).toBeNull();
  acceptStreams();
  getPositions.mockResolvedValueOnce(snapshot([row('Ana')], NOW + 12_000));
  await pass(9500);
  expect(screen.queryByText(NOT_UPDATING)).toBeNull();

  await send('snapshot', snapshot([row('Ana')], NOW + 18_000));
  await stopServerFor(13_000);
  screen.getByText(/The server is not answering/);
});

it('closes the stream while the app is in the background', async () => {
  AppState.addEventListener.mockClear();
  await openMap([row('Ana')]);
  async function become(state) {
    AppState.currentState = state;
    act(() => AppState.addEventListener.mock.calls.forEach(([, listener]) => listener(state)));
    await pass();
  }
  await become('background');
  await pass(120_000);
  expect(connections.map(({ signal }) => signal.aborted)).toEqual([true]);
  await become('active');
  expect(connections).toHaveLength(2);
  expect(getPositions).not.toHaveBeenCalled();
});

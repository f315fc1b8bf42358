import AsyncStorage from '@react-native-async-storage/async-storage';
import { QueryClient, QueryClientProvider } from '@tanstack/react-query';
import { act, fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { AxiosError } from 'axios';
import * as Location from 'expo-location';
import { Linking } from 'react-native';
import { transport } from '../../../api/transport';
import { IdentityContext } from '../../../hooks/useIdentity';
import { useHasBegunJob } from '../../../hooks/useOutbox';
import { useShiftStatus } from '../../../location/shiftStatus';
import { useSessionStore } from '../../../store/sessionStore';
import { textStore } from '../../../store/textStore';
import { ShiftNotices } from '../ShiftNotices';
import { ShiftPanel } from '../ShiftPanel';

jest.mock('expo-location', () => ({
  Accuracy: {},
  hasServicesEnabledAsync: async () => true,
  getForegroundPermissionsAsync: jest.fn(),
  requestForegroundPermissionsAsync: jest.fn(),
  hasStartedLocationUpdatesAsync: async () => true,
  startLocationUpdatesAsync: jest.fn(async () => {}),
  stopLocationUpdatesAsync: jest.fn(),
}));
jest.mock('../tracker/useTracker', () => ({
  useTracker: () => ({ isUsed: false, answersFor: [] }),
}));
jest.mock('../../../hooks/useShiftElsewhere', () => ({
  useShiftElsewhere: () => null,
  useEndShiftElsewhere: () => ({}),
}));
jest.mock('expo-task-manager', () => ({}));
jest.mock('expo-crypto', () => ({ getRandomBytes: jest.requireActual('node:crypto').randomBytes }));

const identity = {
  staff: { id: 'technician', role: 'technician' },
  shop: { name: 'Corner Repairs', timeZone: 'Europe/London' },
};

const sent = jest.fn(() => Promise.reject(new AxiosError('Network Error')));
const press = (element) => act(async () => fireEvent.press(element));
const toggle = () => screen.getByRole('switch', { name: 'On shift' });

function systemAnswers(granted: boolean) {
  Location.requestForegroundPermissionsAsync.mockResolvedValue({ granted });
  Location.getForegroundPermissionsAsync.mockResolvedValue({ granted });
}

async function show() {
  render(
    <QueryClientProvider client={new QueryClient()}>
      <IdentityContext value={identity}>
        <ShiftNotices />
        <ShiftPanel />
      </IdentityContext>
    </QueryClientProvider>,
  );
  await act(() => jest.advanceTimersByTimeAsync(1));
}

async function goOnShift() {
  await press(toggle());
  await press(screen.getByRole('button', { name: 'Continue' }));
}

beforeEach(async () => {
  jest.useFakeTimers();
  jest.clearAllMocks();
  await AsyncStorage.clear();
  transport.defaults.adapter = sent;
  useSessionStore.setState({ status: 'signedIn', identity });
  useShiftStatus.setState(useShiftStatus.getInitialState());
  systemAnswers(true);
  await show();
});

test('first "On shift": our explanation comes first, and declining it asks the system for nothing', async () => {
  await press(toggle());
  for (const point of [
    /every 2 minutes or 100 m/,
    /admins of Corner Repairs/,
    /app is closed/,
    /14 hours/,
    /30 days.*13 months/,
  ]) {
    expect(screen.getByText(point)).toBeOnTheScreen();
  }
  await press(screen.getByRole('button', { name: 'Not now' }));
  expect(Location.requestForegroundPermissionsAsync).not.toHaveBeenCalled();
  expect(toggle()).not.toBeChecked();
});

test('an accepted explanation starts the shift, offline too, and is not shown again', async () => {
  await goOnShift();
  expect(await screen.findByText('On shift. Sharing your location.')).toBeOnTheScreen();
  expect(await screen.findByText('Not reaching the server')).toBeOnTheScreen();

  await press(toggle());
  await waitFor(() => expect(screen.queryByTestId('sharing-banner')).toBeNull());
  screen.unmount();
  await show();
  await press(toggle());
  expect(toggle()).toBeChecked();
});

test('an explanation that was accepted at "Start your shift?" counts for the panel too', async () => {
  act(() => useHasBegunJob.setState(true));
  await press(screen.getByRole('button', { name: 'Start shift' }));
  await press(screen.getByRole('button', { name: 'Continue' }));
  await screen.findByText('On shift. Sharing your location.');
  await press(toggle());
  await press(toggle());
  expect(toggle()).toBeChecked();
});

test('denied location leaves the shift off, with the explanation and the way to Settings', async () => {
  systemAnswers(false);
  await goOnShift();
  expect(await screen.findByText('Location is not allowed')).toBeOnTheScreen();
  expect(toggle()).not.toBeChecked();
  expect(Location.startLocationUpdatesAsync).not.toHaveBeenCalled();
  expect(sent).not.toHaveBeenCalled();

  await press(screen.getByRole('button', { name: 'Settings' }));
  expect(Linking.openSettings).toHaveBeenCalled();
});

test('an unanswered prompt claims no sharing, offers Settings and can be withdrawn', async () => {
  Location.requestForegroundPermissionsAsync.mockReturnValue(new Promise(() => {}));
  await goOnShift();
  expect(screen.getByText('Starting your shift')).toBeOnTheScreen();
  expect(screen.queryByTestId('sharing-banner')).toBeNull();
  expect(screen.getByRole('button', { name: 'Settings' })).toBeOnTheScreen();
  await press(toggle());
  expect(screen.getByText('Off shift')).toBeOnTheScreen();
});

test('a gap is shown with its times and advice', async () => {
  jest.setSystemTime(Date.parse('2027-01-06T11:05:00Z'));
  const [from, to] = ['09:30', '11:00'].map((time) => Date.parse(`2027-01-06T${time}:00Z`));
  const shift = {
    id: 'shift',
    startedAt: from,
    lastFixAt: Date.now(),
    lastUploadAt: null,
    gap: { from, to },
  };
  act(() => useShiftStatus.setState({ shift }));
  expect(screen.getByText(/No positions from 0?9:30.* to 11:00/)).toBeOnTheScreen();
  expect(screen.getByText(/battery without restriction/)).toBeOnTheScreen();
});

test('a break that is never resumed becomes the end of the day', () => {
  act(() => useShiftStatus.setState({ stopReason: 'break', stoppedAt: Date.now() }));
  expect(screen.getByRole('button', { name: 'Resume' })).toBeOnTheScreen();
  act(() => useShiftStatus.setState({ stoppedAt: Date.now() - 5 * 3_600_000 }));
  expect(screen.getByText('Off shift')).toBeOnTheScreen();
});

test('whoever accepted the first explanation reads the new one', async () => {
  await AsyncStorage.clear();
  await textStore.setItem('location.consent.technician', 'true');
  screen.unmount();
  await show();
  await press(toggle());
  expect(screen.getByText(/13 months/)).toBeOnTheScreen();
});

import 'react-native-gesture-handler/jestSetup';
import { act, render, screen, userEvent, within } from '@testing-library/react-native';
import { notificationAsync, selectionAsync } from 'expo-haptics';
import { Modal, ScrollView } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils';
import { PatternSheet } from '../PatternSheet';

jest.mock('expo-haptics', () => ({
  selectionAsync: jest.fn(),
  notificationAsync: jest.fn(),
  NotificationFeedbackType: { Error: 'error' },
}));

const onSave = jest.fn();
const press = (name) => userEvent.press(screen.getByRole('button', { name }));

/** The pad is 300 wide, so its dots lie at 50, 150 and 250. */
const drag = (...points) =>
  act(() =>
    fireGestureHandler(
      getByGestureTestId('pattern-drag'),
      [points[0], ...points, points.at(-1)].map(([x, y]) => ({ x, y })),
    ),
  );

beforeEach(() => {
  jest.clearAllMocks();
  render(<PatternSheet visible onSave={onSave} onClose={() => {}} />);
});

test('the modal has a gesture root of its own, as Android needs, and nothing that scrolls', () => {
  const modal = within(screen.UNSAFE_getByType(Modal));
  expect(modal.UNSAFE_queryAllByType(GestureHandlerRootView)).toHaveLength(1);
  expect(modal.UNSAFE_queryAllByType(ScrollView)).toHaveLength(0);
});

test('a quick stroke takes the dots that it passes between two events', async () => {
  drag([50, 5], [50, 295], [50, 250], [295, 250]);
  await press('Save');
  expect(onSave).toHaveBeenCalledWith('14789');
});

test("a knight's move touches neither dot beside its line", async () => {
  drag([50, 50], [250, 150], [50, 250], [150, 50]);
  await press('Save');
  expect(onSave).toHaveBeenCalledWith('1672');
});

test('a second stroke is a new pattern, even from the last dot', async () => {
  drag([50, 50], [250, 50], [150, 150]);
  drag([150, 150], [50, 250], [250, 250]);
  await press('Save');
  expect(onSave).toHaveBeenCalledWith('5789');
});

test('each new dot and a refusal can be felt', async () => {
  await press('Top left');
  await press('Centre');
  await press('Top left, number 1');
  expect(selectionAsync).toHaveBeenCalledTimes(2);

  await press('Save');
  expect(screen.getByRole('alert')).toHaveTextContent('Use at least 4 dots');
  expect(notificationAsync).toHaveBeenCalledWith('error');
  expect(onSave).not.toHaveBeenCalled();
});

import { hasOwnPoint, NO_PLACE, placeAt } from '@service-tracking/domain/geo/place';
import { QueryClientProvider } from '@tanstack/react-query';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import MapView from 'react-native-maps';
import { getAddressAt, searchPlaces } from '../../../api/geo.api';
import { createQueryClient } from '../../../api/queryClient';
import { fakeGoogleMap, googleMap, startGoogleMap } from '../../map/__tests__/googleMap';
import { AddressPicker } from '../AddressPicker';

jest.mock('../../../api/geo.api');
// Where the shop's last job was.
jest.mock('../useShopArea', () => ({
  useShopArea: () => ({ known: [], camera: { centre: { lat: 41.5, lng: 28.5 }, zoom: 14 } }),
}));

const PLACE = { lat: 41.01, lng: 28.98 };
const onConfirm = jest.fn();
let lookups;

const pass = () => act(() => jest.advanceTimersByTimeAsync(10));
const field = () => screen.getByLabelText('Address');
const confirm = () => fireEvent.press(screen.getByRole('button', { name: 'Confirm' }));

async function open(start = NO_PLACE) {
  render(
    <QueryClientProvider client={createQueryClient()}>
      <AddressPicker start={start} onConfirm={onConfirm} onClose={jest.fn()} />
    </QueryClientProvider>,
  );
  await startGoogleMap();
}

async function restAt({ lat, lng }, zoom = 16) {
  googleMap.getCamera.mockResolvedValue({ center: { latitude: lat, longitude: lng }, zoom });
  await googleMap.emit('onRegionChangeComplete');
  await pass();
}

async function dragTo(point, zoom?: number) {
  await googleMap.emit('onRegionChangeStart', { isGesture: true });
  await restAt(point, zoom);
}

async function answer(address, lookup = lookups.at(-1)) {
  lookup.resolve({ ...lookup.point, address, credit: 'Town survey' });
  await pass();
}

fakeGoogleMap();
beforeEach(() => {
  jest.useFakeTimers();
  onConfirm.mockClear();
  lookups = [];
  searchPlaces.mockResolvedValue([]);
  getAddressAt.mockImplementation(
    (point) => new Promise((resolve, reject) => lookups.push({ point, resolve, reject })),
  );
});
afterEach(() => jest.useRealTimers());

test('41.01, 28.98 is the same place on the map, in the lookup and in the result', async () => {
  await open(placeAt(PLACE, ''));
  const { center } = screen.UNSAFE_getByType(MapView).props.initialCamera;
  expect(center).toEqual({ latitude: 41.01, longitude: 28.98 });
  await restAt({ lat: 41.0100001, lng: 28.98 });
  await answer('1 Mill Lane');
  expect(lookups.map(({ point }) => point)).toEqual([PLACE]);
  expect(screen.getByText('41.01, 28.98 · Town survey')).toBeOnTheScreen();
  confirm();
  expect(onConfirm).toHaveBeenCalledWith(placeAt(PLACE, '1 Mill Lane'));
});

test('the geocoder answers late, after the user has typed: the typing stays', async () => {
  await open();
  await dragTo(PLACE);
  fireEvent.changeText(field(), 'Flat 3, the Old Mill');
  await answer('1 Mill Lane');
  expect(field().props.value).toBe('Flat 3, the Old Mill');
  fireEvent.press(screen.getByRole('button', { name: 'Use 1 Mill Lane' }));
  expect(field().props.value).toBe('1 Mill Lane');
});

test('a looked-up address follows the pin, and an answer for an earlier spot is ignored', async () => {
  await open(placeAt(PLACE, '1 Mill Lane'));
  await answer('1 Mill Lane');
  await dragTo({ lat: 41.0101, lng: 28.98 });
  expect(field().props.value).toBe('1 Mill Lane');
  await dragTo({ lat: 41.02, lng: 28.98 });
  await answer('9 Hill Road');
  await answer('3 Mill Lane', lookups[1]);
  expect(field().props.value).toBe('9 Hill Road');
});

test('a typed address stays when its pin is moved', async () => {
  await open({ ...placeAt(PLACE, '12 Rue Basse'), address: 'Flat 4B, 12 Rue Basse' });
  await answer('12 Rue Basse');
  const door = { lat: 41.0101, lng: 28.98 };
  await dragTo(door);
  await answer('14 Rue Basse');
  confirm();
  expect(onConfirm).toHaveBeenCalledWith(placeAt(door, 'Flat 4B, 12 Rue Basse'));
});

test('another address typed in the picker leaves the pin a leftover, until it is moved', async () => {
  await open(placeAt(PLACE, '1 Mill Lane'));
  const isOwnAfter = (...texts) => {
    for (const text of texts) fireEvent.changeText(field(), text);
    confirm();
    return hasOwnPoint(onConfirm.mock.lastCall[0]);
  };
  expect(isOwnAfter('Flat 2, 1 Mill Lane')).toBe(true);
  expect(isOwnAfter('', '9', '9 Hill Road')).toBe(false);
  await dragTo({ lat: 41.02, lng: 28.99 });
  expect(isOwnAfter('11 Hill Road')).toBe(true);
});

test("it opens on a typed address, and not on the last address's point", async () => {
  const house = { lat: 41.02, lng: 28.99 };
  searchPlaces.mockResolvedValue([
    { ...house, address: '9 Hill Road, Easton', approximate: false },
  ]);
  await open({ ...placeAt(PLACE, '1 Mill Lane'), address: '9 Hill Road' });
  await pass();
  confirm();
  expect(onConfirm).toHaveBeenCalledWith(placeAt(house, '9 Hill Road'));
});

test('searching for another address moves the text along with the pin', async () => {
  const house = { lat: 41.02, lng: 28.99 };
  searchPlaces.mockResolvedValue([
    { ...house, address: '9 Hill Road', addressWithDetails: '9 Hill Road', approximate: false },
  ]);
  await open(placeAt(PLACE, 'Flat 2, 1 Mill Lane'));
  fireEvent.changeText(screen.getByLabelText('Find a place'), '9 hill');
  fireEvent.press(await screen.findByText('9 Hill Road'));
  confirm();
  expect(onConfirm).toHaveBeenCalledWith(placeAt(house, '9 Hill Road'));
});

test('where it opens for an unknown address cannot be confirmed', async () => {
  await open({ ...placeAt(PLACE, '1 Mill Lane'), address: '9 Hill Road' });
  await restAt({ lat: 41.5, lng: 28.5 });
  confirm();
  expect(onConfirm).not.toHaveBeenCalled();
});

test.each(['slow', 'failed'])('a %s lookup still returns the point', async (kind) => {
  await open();
  await dragTo(PLACE);
  if (kind === 'failed') lookups[0].reject(new Error('No network'));
  await pass();
  confirm();
  expect(onConfirm).toHaveBeenCalledWith(placeAt(PLACE, ''));
});

test('a view of the whole world is no point to confirm', async () => {
  await open();
  await dragTo({ lat: 25, lng: 10 }, 2);
  confirm();
  expect(onConfirm).not.toHaveBeenCalled();
});
